import { isBlankEntry, readOdometerPair, startOdometerAt, t, typeOdometer } from "@tripcost/domain";
import { useSelector } from "react-redux";

import { showDistance, showEntry } from "../../services/display";
import { deviceNotation } from "../../services/locale";
import { selectVehicle } from "../../store/vehiclesSlice";
import Button from "../ui/Button";
import NumberField from "../ui/NumberField";

/** What is wrong with the reading at that `end`, which is "start" or "end". */
export const odometerError = (draft, end) => readOdometerPair(draft, deviceNotation())?.[end].error;

export function OdometerField({ form: { draft, edit }, end, ...props }) {
  return (
    <NumberField
      placeholder={t("Optional")}
      suffix={draft.odometer[end].unit}
      value={showEntry(draft.odometer[end])}
      error={odometerError(draft, end)}
      onChangeText={(text) => edit(typeOdometer, end, text)}
      {...props}
    />
  );
}

/** A saved car's reading is offered and not filled in, because the car may have been driven since. */
export function StartOdometer({ form, ...props }) {
  const { draft, edit } = form;
  const { source, saved } = draft.vehicle;
  const odometer = useSelector((state) => selectVehicle(state, saved?.id)?.odometer);
  const isWanted = source === "saved" && !draft.editsTripId && isBlankEntry(draft.odometer.start);
  return (
    <>
      <OdometerField form={form} end="start" label={t("Odometer at start")} {...props} />
      {odometer && isWanted && (
        <Button
          variant="link"
          label={t("Start from the last reading, {distance}", { distance: showDistance(odometer) })}
          onPress={() => edit(startOdometerAt, odometer)}
        />
      )}
    </>
  );
}
