// A trip's vehicle is one of three choices. Each keeps its own input while another is in use.
import { showClass } from "../../catalogue/classNames.js";
import { likelyConsumption } from "../../catalogue/figures.js";
import { InputError } from "../../InputError.js";
import { t } from "../../language/index.js";
import { LIMITS } from "../../limits.js";
import { readConsumptionEntry } from "../fields/doubts.js";
import { toEntry } from "../fields/entries.js";

/** Fuels share their units with each other, and never with electricity. */
export const energyFamily = (energyType) => (energyType === "electric" ? "electric" : "fuel");

export const preferredConsumptionUnit = (energyType, settings) =>
  energyType === "electric" ? settings.electricUnit : settings.fuelUnit;

/** "DS 7" and "MG4" already name their makes, and a class has none. */
export function catalogueName({ make, model }) {
  if (make === "") return showClass(model);
  const name = model.startsWith(make) ? model : `${make} ${model}`;
  return name.replace(/\(fuel only\)$/, () => t("(fuel only)"));
}

/** The entry's name, shortened by whole words to fit a saved vehicle. */
export function vehicleNameOf(entry) {
  const words = catalogueName(entry)
    .replace(/ \(.*\)$/, "")
    .split(" ");
  while (words.join(" ").length > LIMITS.vehicleName) words.pop();
  return words.join(" ");
}

/** A catalogue car starts at its likely use on the road, in the user's unit. */
export const startingFigure = (entry, settings) =>
  likelyConsumption(entry, preferredConsumptionUnit(entry.energyType, settings));

export const snapshotOf = ({ id, name, energyType, consumption }) => ({
  id,
  name,
  energyType,
  consumption: toEntry(consumption),
});

export function emptyVehicleChoice(settings) {
  return {
    source: "custom",
    saved: null,
    catalogue: null,
    custom: {
      energyType: "petrol",
      fuel: { text: "", unit: settings.fuelUnit },
      electric: { text: "", unit: settings.electricUnit },
    },
  };
}

/** A saved trip's choice, with the parts that it did not keep left empty. */
export function restoreVehicleChoice(kept, settings) {
  const empty = emptyVehicleChoice(settings);
  return { ...empty, ...kept, custom: { ...empty.custom, ...kept.custom } };
}

export function chosenEnergyType({ source, saved, catalogue, custom }) {
  return ({ saved, catalogue: catalogue?.entry }[source] ?? custom)?.energyType ?? "petrol";
}

/** The chosen vehicle: `{ source, name, energyType, consumption }`, and its `id` or `entry`. */
export function readVehicleChoice({ source, saved, catalogue, custom }, device) {
  const read = (figure) => readConsumptionEntry(figure, device);
  if (source === "saved") {
    if (!saved) throw new InputError(t("Choose a saved vehicle, or add one."));
    return { source, ...saved };
  }
  if (source === "catalogue") {
    if (!catalogue) throw new InputError(t("Search for your car and choose it from the list."));
    const { entry, figure } = catalogue;
    const consumption = read(figure);
    return { source, name: catalogueName(entry), energyType: entry.energyType, consumption, entry };
  }
  const consumption = read(custom[energyFamily(custom.energyType)]);
  return { source, name: "", energyType: custom.energyType, consumption };
}

/** What a saved trip keeps of a vehicle that has been read. */
export function keptVehicleChoice({ source, entry, ...vehicle }) {
  const { energyType, consumption } = vehicle;
  if (source === "saved") return { source, saved: snapshotOf(vehicle) };
  if (source === "catalogue") return { source, catalogue: { entry, figure: consumption } };
  return { source, custom: { energyType, [energyFamily(energyType)]: consumption } };
}
