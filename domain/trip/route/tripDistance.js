import { InputError, attempt } from "../../InputError.js";
import { t } from "../../language/index.js";
import { exact, roundShort } from "../../money/decimal.js";
import { readDistance, readOdometer } from "../../money/fields.js";
import { checkedKm } from "../../money/quantities.js";
import { distanceInKm, doubleDistance } from "../../money/units.js";
import { isBlankEntry, readQuantityEntry } from "../fields/entries.js";
import { distanceOf } from "./routeOptions.js";
import { approximateWaypoints, whatRouteNeeds } from "./waypoints.js";

const MEASURED_TOLERANCE = 0.2;

/** A position along a tracked drive, as the decimal text that pickups and drop-offs use. */
export const trackPosition = (kilometres) => kilometres.toFixed(3);

/** Whether the distance that a trip charges is over main roads, or between approximate places. */
export const isEstimated = ({ route, isManual, waypoints }) =>
  Boolean(route) && !isManual && (route.isEstimate || approximateWaypoints(waypoints).length > 0);

function measured(road, unit, source) {
  const distance = distanceOf(road, unit);
  if (distance.value === "0") {
    throw new InputError(
      t("The distance is under 0.1 {unit}. Type the distance instead.", { unit }),
    );
  }
  checkedKm(distance);
  return { distance, source };
}

function typed({ manualDistance, wayHome }, device) {
  const oneWay = readQuantityEntry(manualDistance, (text, unit) =>
    readDistance(text, unit, device),
  );
  const distance = wayHome ? doubleDistance(oneWay) : oneWay;
  checkedKm(distance);
  return { distance, oneWay, source: "manual" };
}

/** Both odometer readings as `{ value }` or `{ error }`, or null when neither was entered. */
export function readOdometerPair({ odometer }, device) {
  if (isBlankEntry(odometer?.start) && isBlankEntry(odometer?.end)) return null;
  const read = (entry) =>
    readQuantityEntry(entry, (text, unit) => readOdometer(text, unit, device));
  const start = attempt(() => read(odometer.start));
  const end = attempt(() => {
    const reading = read(odometer.end);
    if (start.error) return reading;
    const driven = exact(reading.value).sub(exact(start.value.value));
    if (driven.lte(0))
      throw new InputError(t("The end reading must be more than the start reading."));
    const distance = { value: roundShort(driven, 20), unit: reading.unit };
    checkedKm(distance);
    return { ...reading, distance };
  });
  return { start, end };
}

function tracked(draft, device) {
  const readings = readOdometerPair(draft, device);
  if (!readings)
    return measured(draft.drive ?? { distanceKm: 0 }, draft.manualDistance.unit, "gps");

  const error = readings.start.error ?? readings.end.error;
  if (error) throw error;
  return { distance: readings.end.value.distance, source: "odometer" };
}

function chosenDistance(draft, device) {
  if (draft.isManual) return typed(draft, device);
  if (draft.kind === "tracked") return tracked(draft, device);
  if (!draft.route) throw new InputError(whatRouteNeeds(draft));
  return measured(draft.route, draft.manualDistance.unit, "route");
}

const needsDistance = ({ pricing, otherCars = [], participants }) =>
  !["amount", "seat"].includes(pricing) ||
  otherCars.length > 0 ||
  participants.some(({ rides }) => rides);

/**
 * The distance to charge and where it came from: `{ distance, source }`. `differsFromMeasured` says
 * that it overrides the route's or GPS's by more than a fifth. Null where none is given or needed.
 */
export function readTripDistance(draft, device) {
  const isGiven = draft.isManual || draft.route || draft.kind === "tracked";
  if (!isGiven && !needsDistance(draft)) return null;
  const chosen = chosenDistance(draft, device);
  const measuredKm = (draft.drive ?? draft.route)?.distanceKm;
  const isOverride = chosen.source === "manual" || chosen.source === "odometer";
  const gapKm = Math.abs(distanceInKm(chosen.distance) - measuredKm);
  return { ...chosen, differsFromMeasured: isOverride && gapKm > measuredKm * MEASURED_TOLERANCE };
}
