import { isBlankEntry, planInstead, t } from "@tripcost/domain";
import { useState } from "react";

import { useStartRecording } from "../../hooks/useStartRecording";
import Screen from "../layout/Screen";
import PeopleCard from "../people/PeopleCard";
import AppText from "../ui/AppText";
import Button from "../ui/Button";
import Card from "../ui/Card";
import ErrorText from "../ui/ErrorText";
import Notice from "../ui/Notice";
import VehiclePicker from "../vehicles/VehiclePicker";
import BoardingCard from "./BoardingCard";
import { StartOdometer, odometerError } from "./Odometer";
import TrackingGate from "./TrackingGate";

function OdometerCard({ form }) {
  const [hadReading] = useState(!isBlankEntry(form.draft.odometer.start));
  const [isOpened, setIsOpened] = useState(false);
  return hadReading || isOpened ? (
    <Card>
      <StartOdometer form={form} autoFocus={isOpened} />
    </Card>
  ) : (
    <Button
      variant="link"
      icon="plus"
      label={t("Add the odometer reading")}
      onPress={() => setIsOpened(true)}
    />
  );
}

export default function DriveSetup({ form, header }) {
  const { draft, reading, edit, check } = form;
  const { isOpen, open, error, scrollRef, gate } = useStartRecording(draft.id);

  if (isOpen) {
    return (
      <Screen header={header} scrollRef={scrollRef}>
        <TrackingGate {...gate} onManual={() => edit(planInstead)} />
      </Screen>
    );
  }

  const odometerProblem = !isBlankEntry(draft.odometer.start) && odometerError(draft, "start");
  const isValid = !reading.vehicle.error && !reading.problems.people && !odometerProblem;
  const footer = (
    <>
      <Notice tone="danger" message={error?.message} />
      <ErrorText message={check.isRevealed && !isValid && t("Check the vehicle and the people.")} />
      <Button icon="play" label={t("Start drive")} onPress={isValid ? open : check.reveal} />
    </>
  );
  return (
    <Screen {...{ header, footer, scrollRef }}>
      <VehiclePicker form={form} />
      <OdometerCard form={form} />
      <PeopleCard form={form} />
      <BoardingCard form={form} />
      <AppText variant="small" tone="secondary">
        {t("The price can be added on the way, and any extras afterwards.")}
      </AppText>
    </Screen>
  );
}
