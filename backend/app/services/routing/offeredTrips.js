// Which whole trips a plan offers, where roads are to be kept or are driven both ways.
import { leastBy } from "../../core/ordering.js";
import { MOST_OPTIONS, composeTrips, fastestTrip, leastApartKm, openTrip } from "./alternatives.js";
import { kmApart, outlineOf } from "./corridor.js";
import { followLine } from "./following.js";
import { totalOf } from "./legTotals.js";

// Twins take up places among the composed trips.
const MOST_COMPOSED = 5;

const isClosed = (trip) => trip.some(({ closures }) => closures?.length > 0);

/** For each leg, the index of an earlier one that it drives back, or -1. */
function findWaysOut(waypoints, legs) {
  const ends = legs.map((leg) => leg.map((end) => `${waypoints[end].lat},${waypoints[end].lng}`));
  return ends.map(([from, to], index) =>
    ends.slice(0, index).findLastIndex((earlier) => earlier[0] === to && earlier[1] === from),
  );
}

/** Out by A and back by B is no other trip than out by B and back by A. */
function isAlike(trip, other, waysOut) {
  const apart = (leg, otherLeg) => kmApart(trip[leg], other[otherLeg]);
  const apartKm = waysOut.reduce((sum, out, leg) => {
    const gainBySwap =
      out < 0 ? 0 : apart(leg, leg) + apart(out, out) - apart(leg, out) - apart(out, leg);
    return sum + apart(leg, leg) - Math.max(0, gainBySwap);
  }, 0);
  // Half of what makes an alternative, since corridors miss where two lines part and meet.
  return apartKm <= leastApartKm(totalOf(trip, "distanceKm")) / 2;
}

/** Each leg along its line. One with no line goes back along its way out, or else as in `usual`. */
async function tripAlong({ finder, legs, waysOut }, lines, usual) {
  const followed = [];
  async function follow(leg, index) {
    const out = await followed[waysOut[index]];
    const line = lines[index] ?? (out && outlineOf(out.option).toReversed());
    return line?.length > 1
      ? followLine(finder, leg, line)
      : { option: usual[index], isKept: true };
  }
  legs.forEach((leg, index) => followed.push(follow(leg, index)));
  const found = await Promise.all(followed);
  return { trip: found.map(({ option }) => option), isKept: found.every(({ isKept }) => isKept) };
}

/** The trips to offer, the most wanted first. Some take routing, so they are made on demand. */
async function* candidates(plan, kept) {
  const { legOptions, waysOut } = plan;
  const composed = composeTrips(legOptions, MOST_COMPOSED);
  yield fastestTrip(legOptions);
  yield openTrip(legOptions);
  const waysBack = (trip) => legOptions.map((all, leg) => (waysOut[leg] < 0 ? [trip[leg]] : all));
  const isDrivenBack = waysOut.some((out) => out >= 0);
  if (kept && isDrivenBack) yield* composeTrips(waysBack(kept)).slice(0, 2);
  yield leastBy(composed, (trip) => totalOf(trip, "distanceKm"));
  if (isDrivenBack) {
    const outward = legOptions.map((all, leg) => (waysOut[leg] < 0 ? all : [all[0]]));
    for (const usual of composeTrips(outward)) yield (await tripAlong(plan, [], usual)).trip;
  }
  yield* composed;
}

/**
 * Up to three `trips`, fastest first. Given lines to go `along`, one of them is `kept.trip`, and
 * `kept.isKept` says whether it could follow them all.
 */
export async function offeredTrips(finder, { waypoints, along }, legs, legOptions) {
  const waysOut = findWaysOut(waypoints, legs);
  if (!along && waysOut.every((out) => out < 0)) return { trips: composeTrips(legOptions) };

  const plan = { finder, legs, legOptions, waysOut };
  const kept = along && (await tripAlong(plan, along, openTrip(legOptions)));
  const trips = kept ? [kept.trip] : [];
  for await (const trip of candidates(plan, kept?.trip)) {
    const repeats = (other) => isAlike(trip, other, waysOut) && isClosed(trip) >= isClosed(other);
    if (!trips.some(repeats)) trips.push(trip);
    if (trips.length === MOST_OPTIONS) break;
  }
  trips.sort((first, second) => totalOf(first, "seconds") - totalOf(second, "seconds"));
  return { trips, kept };
}
