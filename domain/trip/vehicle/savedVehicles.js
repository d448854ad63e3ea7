// How a trip's vehicle follows the saved ones. A saved trip keeps its own copy, and a draft follows.
import { attempt } from "../../InputError.js";
import { LIMITS } from "../../limits.js";
import { isSameConsumption } from "../../money/units.js";
import { consumptionInUnit } from "../fields/entryUnits.js";
import {
  emptyVehicleChoice,
  energyFamily,
  preferredConsumptionUnit,
  readVehicleChoice,
  restoreVehicleChoice,
  snapshotOf,
  startingFigure,
  vehicleNameOf,
} from "./vehicleChoice.js";

/** The free tier's limit. Vehicles over it, from a lapsed Pro, stay usable. */
export const mayAddVehicle = (vehicleCount, isPro) => isPro || vehicleCount < LIMITS.freeVehicles;

export const isSameVehicle = (first, second) =>
  Boolean(first && second) &&
  ["id", "name", "energyType"].every((field) => first[field] === second[field]) &&
  isSameConsumption(first.consumption, second.consumption);

/**
 * The draft with its saved vehicle as it is now, or with none once that is deleted. Only an edit of
 * a trip may keep the vehicle `asItWas`.
 */
export function followSavedVehicle(draft, vehicles) {
  const { saved, asItWas } = draft.vehicle;
  if (!saved || (draft.editsTripId && isSameVehicle(saved, asItWas))) return draft;
  const current = vehicles.find(({ id }) => id === saved.id);
  if (isSameVehicle(saved, current)) return draft;
  return { ...draft, vehicle: { ...draft.vehicle, saved: current ? snapshotOf(current) : null } };
}

/** The vehicle that was saved from a catalogue entry. Several cars can be of one class. */
export const savedFrom = (entry, vehicles) =>
  vehicles.find(
    ({ catalogueRef, name }) =>
      catalogueRef === entry.ref && (entry.make !== "" || name === vehicleNameOf(entry)),
  );

/** The saved vehicle that was used last, or else added last. */
export function usualSavedVehicle({ vehicles, pastTrips }) {
  const stillSaved = ({ input }) => vehicles.find(({ id }) => id === input.vehicle.saved?.id);
  const trip = pastTrips.find(stillSaved);
  const vehicle = trip ? stillSaved(trip) : vehicles.at(-1);
  return vehicle ? snapshotOf(vehicle) : null;
}

/** The last trip's vehicle as it is now, in the units of Settings. */
export function startingVehicle(context) {
  const { settings, pastTrips } = context;
  const saved = usualSavedVehicle(context);
  // A trip that was priced by its receipts alone may have no vehicle.
  const read = ({ input }) => attempt(() => readVehicleChoice(input.vehicle)).value;
  const trip = pastTrips.find(read);
  const { source = "saved", entry, energyType, consumption } = trip ? read(trip) : {};
  if (source === "saved") {
    return { ...emptyVehicleChoice(settings), source: saved ? "saved" : "custom", saved };
  }

  const figure =
    entry && trip.input.vehicle.catalogue.isTestFigure
      ? startingFigure(entry, settings)
      : consumptionInUnit(consumption, preferredConsumptionUnit(energyType, settings));
  const choice = entry
    ? { catalogue: { entry, figure } }
    : { custom: { energyType, [energyFamily(energyType)]: figure } };
  return restoreVehicleChoice({ source, saved, ...choice }, settings);
}
