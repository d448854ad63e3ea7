import {
  ENERGY_UNITS,
  energyFamily,
  isBlankEntry,
  keepEnergyUsed,
  setDistanceIsTyped,
  t,
  typeEnergyUsed,
} from "@tripcost/domain";

import { showDistance, showDuration, showEntry, showKm } from "../../services/display";
import ManualDistanceField from "../plan/ManualDistanceField";
import { OdometerField, StartOdometer } from "../tracking/Odometer";
import ResumeFinished from "../tracking/ResumeFinished";
import AppText from "../ui/AppText";
import Button from "../ui/Button";
import Card from "../ui/Card";
import Notice from "../ui/Notice";
import NumberField from "../ui/NumberField";

const BRIDGED_WORTH_TELLING_KM = 1;

function OdometerFields({ form }) {
  const { start, end } = form.draft.odometer;
  const { distance, differsFromMeasured } = form.reading.distance.value ?? {};
  const awaitsEnd = !isBlankEntry(start) &&
    isBlankEntry(end) && {
      placeholder: "",
      hint: t("Type this reading too, or clear the first to use GPS."),
    };
  return (
    <>
      <StartOdometer form={form} />
      <OdometerField form={form} end="end" label={t("Odometer at end")} {...awaitsEnd} />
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
  const { distanceKm, elapsedMs, bridgedKm, wasCutShort } = draft.drive;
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
      {wasCutShort && (
        <Notice
          tone="warning"
          message={t(
            "The recording was interrupted, so part of the drive may be missing. The odometer is more exact.",
          )}
        />
      )}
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
