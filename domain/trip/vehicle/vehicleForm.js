// The form of a saved vehicle. Like a trip's own figure, it keeps one for fuel and one for electricity.
import { attempt } from "../../InputError.js";
import { readOdometer } from "../../money/fields.js";
import { readConsumptionEntry } from "../fields/doubts.js";
import { isBlankEntry, readQuantityEntry, toEntry } from "../fields/entries.js";
import { isBlank, readText } from "../fields/text.js";
import {
  emptyVehicleChoice,
  energyFamily,
  startingFigure,
  vehicleNameOf,
} from "./vehicleChoice.js";

export function vehicleFormOf(vehicle, settings) {
  const empty = {
    ...emptyVehicleChoice(settings).custom,
    name: "",
    odometer: { text: "", unit: settings.distanceUnit },
    catalogueRef: null,
  };
  if (!vehicle) return empty;
  const { name, energyType, catalogueRef, consumption, odometer } = vehicle;
  return {
    ...{ ...empty, name, energyType, catalogueRef },
    [energyFamily(energyType)]: toEntry(consumption),
    odometer: odometer ? toEntry(odometer) : empty.odometer,
  };
}

/** The form filled in from a catalogue entry. A name stays unless it `isCatalogueName`. */
export const withCatalogueEntry = (form, entry, { settings, isCatalogueName }) => ({
  ...form,
  name: isBlank(form.name) || isCatalogueName(form.name) ? vehicleNameOf(entry) : form.name,
  energyType: entry.energyType,
  catalogueRef: entry.ref,
  [energyFamily(entry.energyType)]: startingFigure(entry, settings),
});

/** Each field as `{ value }` or `{ error }`, and the vehicle's `fields` once all are valid. */
export function readVehicleForm(form, device) {
  const { energyType, catalogueRef } = form;
  const name = attempt(() => readText(form.name, "vehicleName"));
  const consumption = attempt(() => readConsumptionEntry(form[energyFamily(energyType)], device));
  const odometer = attempt(() =>
    isBlankEntry(form.odometer)
      ? null
      : readQuantityEntry(form.odometer, (text, unit) => readOdometer(text, unit, device)),
  );
  const isValid = !name.error && !consumption.error && !odometer.error;
  const values = { name: name.value, consumption: consumption.value, odometer: odometer.value };
  const fields = isValid ? { ...values, energyType, catalogueRef } : null;
  return { name, consumption, odometer, fields };
}
