import { readDriveSoFar, rideStage, t } from "@tripcost/domain";
import { useMemo, useState } from "react";
import { useDispatch, useSelector } from "react-redux";

import { useAction } from "../../hooks/useAction";
import { useStartRecording } from "../../hooks/useStartRecording";
import { showMoney } from "../../services/display";
import { deviceNotation } from "../../services/locale";
import { selectDraftWriteProblem } from "../../store/draftsSlice";
import { finishDrive, pauseDrive } from "../../store/driveActions";
import PriceCard from "../costs/PriceCard";
import Screen from "../layout/Screen";
import MapFrame from "../map/MapFrame";
import Button from "../ui/Button";
import Notice from "../ui/Notice";
import DiscardDrive from "./DiscardDrive";
import DriveFigures from "./DriveFigures";
import DriveNotices from "./DriveNotices";
import FinishWithoutPickup from "./FinishWithoutPickup";
import RidersCard from "./RidersCard";
import TrackingGate from "./TrackingGate";

export default function LiveDrive({ form, drive, header }) {
  const { draft, reading, edit } = form;
  const dispatch = useDispatch();
  const draftProblem = useSelector(selectDraftWriteProblem);
  const { isOpen, open, scrollRef, gate } = useStartRecording(draft.id);
  const finish = useAction(finishDrive);
  const [heldFinish, setHeldFinish] = useState(null);
  const [isPriceOpen, setIsPriceOpen] = useState(false);
  const soFar = useMemo(
    () => readDriveSoFar(draft, drive.distanceKm, deviceNotation()),
    [draft, drive.distanceKm],
  );

  const isRecording = drive.recordingSince !== null;
  const awaited = reading.counted.filter((person) => rideStage(person) === "awaited");
  const askToFinish = awaited.length > 0 ? setHeldFinish : finish.mutate;
  const finishByHand = () => askToFinish({ isManual: true });

  // Finish stays out of the footer, where a second tap on Start would land on it.
  const footer = isRecording ? (
    <Button icon="pause" label={t("Pause")} onPress={() => dispatch(pauseDrive())} />
  ) : (
    <Button icon="play" label={t("Resume")} onPress={open} />
  );
  return (
    <Screen header={header} scrollRef={scrollRef} footer={!isOpen && footer}>
      {isOpen && <TrackingGate {...gate} onManual={finishByHand} />}
      <DriveFigures
        drive={drive}
        unit={draft.manualDistance.unit}
        cost={soFar.cost && showMoney(soFar.cost.total, draft.currency)}
      />
      {!isOpen && <DriveNotices drive={drive} onManual={finishByHand} />}
      <MapFrame isDrive label={t("Map of the drive so far")} line={drive.line} />
      <Button
        variant="accent"
        icon="flag-checkered"
        label={t("Finish")}
        busy={finish.isPending}
        onPress={() => askToFinish({ isManual: false })}
      />
      {finish.error ? (
        <Notice
          tone="danger"
          title={t("The drive is paused, not finished")}
          message={finish.error.message}
        />
      ) : (
        <Notice
          tone="danger"
          title={t("Pickups and drop-offs are not saved")}
          message={draftProblem}
        >
          <Button variant="link" label={t("Save again")} onPress={() => edit(() => {})} />
        </Notice>
      )}
      {isRecording && drive.isForegroundOnly && (
        <Notice
          message={t(
            "Keep the app on screen. Any stretch driven while it is hidden counts as a straight line.",
          )}
        />
      )}
      <RidersCard form={form} soFar={soFar} />
      {isPriceOpen ? (
        <PriceCard form={form} />
      ) : (
        <Button
          variant="link"
          icon="gas-pump"
          label={reading.price.value ? t("Change the price") : t("Add the price to see each share")}
          onPress={() => setIsPriceOpen(true)}
        />
      )}
      <DiscardDrive />
      {heldFinish && (
        <FinishWithoutPickup
          {...{ form, awaited }}
          onFinish={() => {
            finish.mutate(heldFinish);
            setHeldFinish(null);
          }}
          onCancel={() => setHeldFinish(null)}
        />
      )}
    </Screen>
  );
}
