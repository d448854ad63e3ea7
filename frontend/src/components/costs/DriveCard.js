import {
  ENERGY_UNITS,
  energyFamily,
  isBlankEntry,
  keepEnergyUsed,
  readOdometerPair,
  setDistanceIsTyped,
  startOdometerAt,
  t,
  typeEnergyUsed,
  typeOdometer,
} from "@tripcost/domain";
import { useSelector } from "react-redux";

import { showDistance, showDuration, showEntry, showKm } from "../../services/display";
import { deviceNotation } from "../../services/locale";
import { selectVehicle } from "../../store/vehiclesSlice";
import ManualDistanceField from "../plan/ManualDistanceField";
import ResumeFinished from "../tracking/ResumeFinished";
import AppText from "../ui/AppText";
import Button from "../ui/Button";
import Card from "../ui/Card";
import Notice from "../ui/Notice";
import NumberField from "../ui/NumberField";

const BRIDGED_WORTH_TELLING_KM = 1;

/** Offered and not filled in, because the car may have been driven since. */
function SavedReading({ form: { draft, edit } }) {
  const { source, saved } = draft.vehicle;
  const odometer = useSelector((state) => selectVehicle(state, saved?.id)?.odometer);
  const isWanted = source === "saved" && !draft.editsTripId && isBlankEntry(draft.odometer.start);
  if (!odometer || !isWanted) return null;
  return (
    <Button
      variant="link"
      label={t("Start from the last reading, {distance}", { distance: showDistance(odometer) })}
      onPress={() => edit(startOdometerAt, odometer)}
    />
  );
}

function OdometerFields({ form }) {
  const { draft, reading, edit } = form;
  const readings = readOdometerPair(draft, deviceNotation());
  const { distance, differsFromMeasured } = reading.distance.value ?? {};
  const field = (end, label) => (
    <NumberField
      label={label}
      placeholder={t("Optional")}
      suffix={draft.odometer[end].unit}
      value={showEntry(draft.odometer[end])}
      error={readings?.[end].error}
      onChangeText={(text) => edit(typeOdometer, end, text)}
    />
  );
  return (
    <>
      {field("start", t("Odometer at start"))}
      <SavedReading form={form} />
      {field("end", t("Odometer at end"))}
      {differsFromMeasured && (
        <Notice
          tone="warning"
          message={t(
            "The odometer gives {distance}, more than 20% from the GPS distance. It is used as typed, so check the readings.",
            { distance: showDistance(distance) },
          )}
        />
      )}
    </>
  );
}

/** What a tracked drive measured, and the figures from the car that can take its place. */
export default function DriveCard({ form }) {
  const { draft, reading, edit } = form;
  const { distanceKm, elapsedMs, bridgedKm } = draft.drive;
  const { unit } = draft.manualDistance;
  const family = energyFamily(reading.energyType);
  return (
    <Card title={t("The drive")}>
      <AppText>
        {t("GPS measured {distance} in {duration}.", {
          distance: showKm(distanceKm, unit),
          duration: showDuration(elapsedMs / 60_000),
        })}
      </AppText>
      {bridgedKm > BRIDGED_WORTH_TELLING_KM && (
        <Notice
          tone="warning"
          message={t(
            "{distance} of that had no signal and was bridged in straight lines. The odometer is more exact.",
            { distance: showKm(bridgedKm, unit) },
          )}
        />
      )}
      <ResumeFinished draft={draft} />
      {draft.isManual ? <ManualDistanceField form={form} /> : <OdometerFields form={form} />}
      <Button
        variant="link"
        label={draft.isManual ? t("Use GPS or the odometer") : t("Type the distance instead")}
        onPress={() => edit(setDistanceIsTyped, !draft.isManual)}
      />
      <NumberField
        label={t("Energy used")}
        placeholder={t("Optional")}
        suffix={ENERGY_UNITS[draft.energyUsed[family].unit].label}
        hint={t("If you know it, it takes the place of the estimate.")}
        value={showEntry(draft.energyUsed[family])}
        error={reading.energyUsed.error}
        onChangeText={(text) => edit(typeEnergyUsed, text)}
        onKeep={(value) => edit(keepEnergyUsed, value)}
      />
    </Card>
  );
}
