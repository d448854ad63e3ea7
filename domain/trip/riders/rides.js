// Turns the ends of rides into positions along the trip. A stop or a GPS position lies along the
// measured length and keeps its proportion; a typed one lies along the trip's own distance. Both are
// exact on a scale that is the product of the two lengths. A recording that was cut short has no
// proportions to keep, so its positions are offered as they were measured.
import { InputError, attempt } from "../../InputError.js";
import { t } from "../../language/index.js";
import { ZERO, exact, roundShort } from "../../money/decimal.js";
import { readTypedNumber } from "../../money/typedNumber.js";
import { distanceInKm, fixDistance, kmPer } from "../../money/units.js";
import { isBlankEntry, readAmountEntry } from "../fields/entries.js";
import { distanceOf } from "../route/routeOptions.js";
import { trackPosition } from "../route/tripDistance.js";
import { visitsOf } from "../route/waypoints.js";

const ONE = exact(1);

export const isVisitOf = (end) => (visit) =>
  visit.waypoint.id === end.stopId && visit.isOnWayHome === end.isOnWayHome;

/** The measured length, and how far along it each visit lies, where that is known. */
function measure(draft, visits, unit) {
  const { drive, route } = draft;
  if (drive) return { length: exact(trackPosition(drive.distanceKm)), along: [] };
  if (!route) {
    const turn = draft.wayHome && visits.findIndex(({ isOnWayHome }) => isOnWayHome) - 1;
    return { length: ONE, along: visits.map((_, index) => (index === turn ? ONE.div(2) : null)) };
  }
  const fixed = (kilometres) => exact(fixDistance(kilometres, unit).value);
  let drivenKm = 0;
  const along = route.legs.map(({ distanceKm }) => fixed((drivenKm += distanceKm)));
  const length = exact(distanceOf(route, unit).value);
  return { length, along: [ZERO, ...along.slice(0, -1), length] };
}

/**
 * `read(person)` gives `rides`, each with both ends as `{ value }` or `{ error }`, and the first
 * `error`. A value is `{ at }` in the trip's unit, and `isDoubtful` when the user has to confirm it.
 * `positions` and `scale` are what the quote takes.
 */
export function rideReader(draft, { distance, source, differsFromMeasured }, device) {
  const visits = visitsOf(draft);
  const { length, along } = measure(draft, visits, distance.unit);
  const whole = exact(distance.value);
  const scale = length.n === 0n ? whole : whole.mul(length);
  const known = (part, isDoubtful = false) => ({
    part,
    at: part.equals(ONE) ? distance.value : roundShort(part.mul(whole), 1),
    isDoubtful,
  });
  const isPartlyMeasured =
    Boolean(draft.drive?.wasCutShort) &&
    source !== "gps" &&
    distanceInKm(distance) > draft.drive.distanceKm;
  const measuredWhole = isPartlyMeasured ? whole.mul(kmPer(distance.unit)) : length;
  const measuredAt = (position) =>
    known(
      position.lt(measuredWhole) ? position.div(measuredWhole) : ONE,
      differsFromMeasured || isPartlyMeasured,
    );

  function readStop(end) {
    const index = visits.findIndex(isVisitOf(end));
    if (index < 0) throw new InputError(t("That stop is no longer on the way. Choose another."));
    if (index === 0) return known(ZERO);
    if (index === visits.length - 1) return known(ONE);
    if (along[index] && length.n > 0n) return measuredAt(along[index]);
    throw new InputError(t("With no route, type how far into the trip that stop is."));
  }

  function readTyped(entry) {
    if (isBlankEntry(entry)) throw new InputError(t("Type how far into the trip they got in."));
    const partAt = (value) =>
      exact(value).mul(kmPer(entry.unit)).div(kmPer(distance.unit)).div(whole);
    function check(value) {
      if (partAt(value).lte(ONE)) return;
      throw new InputError(
        t("The trip is only {value} {unit} long.", { value: distance.value, unit: distance.unit }),
      );
    }
    const typed = readAmountEntry(entry, (text) => readTypedNumber(text, { check, ...device }));
    check(typed);
    return { ...known(partAt(typed)), typed };
  }

  /** `edge` is where an end that is left open lies. */
  function readEnd(end, edge, isOtherEndOpen) {
    if (!end) return known(edge);
    if (end.stopId) return readStop(end);
    if (end.distance) return readTyped(end.distance);
    if (length.n > 0n) return measuredAt(exact(end.measuredKm));
    // With no distance measured, all that is known is who got both in and out at the start.
    return known(isOtherEndOpen ? edge : ZERO, true);
  }

  function readRide(ride, earlier) {
    const from = attempt(() => {
      const end = readEnd(ride.from, ZERO, !ride.to);
      if (earlier?.to.value?.part.gt(end.part)) {
        throw new InputError(t("This pickup comes before the drop-off above it."));
      }
      return end;
    });
    const to = attempt(() => {
      const end = readEnd(ride.to, ONE, !ride.from);
      if (from.value?.part.gt(end.part)) {
        throw new InputError(t("Drop-off cannot come before the pickup."));
      }
      return end;
    });
    return { from, to };
  }

  function read({ rides: entered }) {
    if (!entered) return {};
    const rides = entered.reduce((done, ride) => [...done, readRide(ride, done.at(-1))], []);
    const ends = rides.flatMap(({ from, to }) => [from, to]);
    const error = ends.find((end) => end.error)?.error;
    const position = ({ value }) => roundShort(value.part.mul(scale), 20);
    return {
      rides,
      error,
      isDoubtful: ends.some(({ value }) => value?.isDoubtful),
      positions: error
        ? undefined
        : rides.map(({ from, to }) => ({ fromKm: position(from), toKm: position(to) })),
    };
  }

  /** The visits whose positions are known, each with its `at`. The trip's end is named as its start. */
  const landmarks = () =>
    visits.flatMap(({ waypoint, isOnWayHome }, index) => {
      const { value } = attempt(() => readStop({ stopId: waypoint.id, isOnWayHome }));
      if (!value || !waypoint.text) return [];
      return { at: value.at, waypoint, isOnWayHome: isOnWayHome && index < visits.length - 1 };
    });

  return { read, landmarks, scale: roundShort(scale, 20) };
}
