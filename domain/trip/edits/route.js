import { encodeLine } from "../../geo/line.js";
import { LIMITS } from "../../limits.js";
import { distanceInKm, fixDistance } from "../../money/units.js";
import { isTyped } from "../fields/entries.js";
import { isBlank } from "../fields/text.js";
import { placesToTypeFor } from "../route/followPlaces.js";
import { isShortestChoice, routeLine } from "../route/routeOptions.js";
import { routeKey } from "../route/waypoints.js";

/** An option with its line made small enough to store. */
function storedRoute(option) {
  const { distanceKm, durationMin, ferryKm, hasToll, legs, via, closures, isEstimate } = option;
  const { tolls, tollsAsOf, unpricedTolls, vignettes } = option;
  const { points, guessed } = routeLine(option, LIMITS.storedLinePoints);
  return {
    ...{ polyline: encodeLine(points), distanceKm, durationMin, ferryKm, hasToll, legs },
    ...(tolls?.length > 0 && { tolls, tollsAsOf }),
    ...(unpricedTolls?.length > 0 && { unpricedTolls }),
    ...(vignettes?.length > 0 && { vignettes }),
    ...(via?.length > 0 && { via }),
    ...(closures?.length > 0 && { closures }),
    ...(isEstimate && { isEstimate, guessed }),
    ...(option.isRounded && { isRounded: true }),
  };
}

/**
 * Gives a draft that has no route the option that was found for `key`. A late answer for other
 * places is discarded. A typed distance stays in charge, and the route then only places the stops.
 */
export function offerRoute(draft, option, key) {
  if (!draft.route && key === routeKey(draft)) draft.route = storedRoute(option);
}

/** Puts one of the `options` in place of any typed distance. */
export function chooseRoute(draft, option, options = []) {
  draft.prefersShortest = isShortestChoice(option, options);
  draft.route = storedRoute(option);
  if (draft.isManual) typeDistance(draft, "");
}

/** `kind` is "tolls" or "ferries". */
export function setAvoid(draft, kind, isAvoided) {
  draft.avoid = { tolls: false, ferries: false, ...draft.avoid, [kind]: isAvoided };
  if (!draft.avoid.tolls && !draft.avoid.ferries) delete draft.avoid;
}

/** On a planned trip, a typed distance takes over from the route as soon as there is text in it. */
export function typeDistance(draft, text) {
  draft.manualDistance = { text, unit: draft.manualDistance.unit };
  if (draft.drive) return;
  draft.isManual = !isBlank(text);
  if (draft.isManual) draft.typedFor = { places: placesToTypeFor(draft) };
  else delete draft.typedFor;
}

/** Says that the distance which was typed for other places holds for these too. */
export function keepTypedDistance(draft) {
  if (!draft.typedFor?.distance) return;
  draft.manualDistance = draft.typedFor.distance;
  draft.isManual = true;
  draft.typedFor = { places: placesToTypeFor(draft) };
}

/**
 * Only a distance that was just typed keeps its digits, and so do the rides typed along it. A known
 * one is converted. Any other ride keeps its own unit, and stays where it was.
 */
export function setDistanceUnit(draft, unit) {
  const { manualDistance } = draft;
  if (unit === manualDistance.unit) return;
  if (!isTyped(manualDistance)) {
    draft.manualDistance = fixDistance(distanceInKm(manualDistance), unit);
    return;
  }
  const ends = draft.participants.flatMap(({ rides = [] }) => rides.flatMap(Object.values));
  for (const end of draft.isManual ? ends : []) {
    if (end?.distance?.unit === manualDistance.unit) end.distance.unit = unit;
  }
  manualDistance.unit = unit;
}
