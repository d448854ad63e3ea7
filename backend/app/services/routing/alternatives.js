import { totalOf } from "./legTotals.js";
import { tableApart } from "./overlap.js";

export const MOST_OPTIONS = 3;
// An alternative takes at most this many times as long as the fastest option…
const SLOWEST_RATIO = 1.5;
// …and leaves each other option's roads for this share of the trip, or for `ENOUGH_APART_KM`.
const SHARE_APART = 0.15;
const ENOUGH_APART_KM = 20;
// A trip home through eight stops has 3^18 picks. Past this many steps, the best so far will do.
const MOST_STEPS = 100_000;

export const leastApartKm = (tripKm) => Math.min(tripKm * SHARE_APART, ENOUGH_APART_KM);

/**
 * Of all ways to pick one option a leg, the one with the least `field` that takes at most
 * `mostSeconds` and differs from each chosen trip by `leastKm`.
 */
function bestDifferent(legOptions, chosen, field, { mostSeconds, leastKm, apart }) {
  const chosenIndexes = legOptions.map((options, leg) =>
    chosen.map((trip) => options.indexOf(trip[leg])),
  );
  // The least that the legs from each one on must add, to give up on a choice early.
  const leastFrom = (name) => {
    const least = legOptions.map((options) => Math.min(...options.map((option) => option[name])));
    return least.map((_, leg) => least.slice(leg).reduce((sum, value) => sum + value));
  };
  const [leastCost, leastSeconds] = [leastFrom(field), leastFrom("seconds")];

  let best = { cost: Infinity };
  let steps = 0;
  const picks = [];
  const extend = (leg, cost, seconds, apartKm) => {
    if (++steps > MOST_STEPS) return;
    if (cost + (leastCost[leg] ?? 0) >= best.cost) return;
    if (seconds + (leastSeconds[leg] ?? 0) > mostSeconds) return;
    if (leg === legOptions.length) {
      if (apartKm.every((km) => km > leastKm)) best = { cost, trip: [...picks] };
      return;
    }
    legOptions[leg].forEach((option, index) => {
      picks[leg] = option;
      const further = apartKm.map((km, trip) => km + apart[leg][index][chosenIndexes[leg][trip]]);
      extend(leg + 1, cost + option[field], seconds + option.seconds, further);
    });
  };
  extend(0, 0, 0, new Array(chosen.length).fill(0));
  return best.trip;
}

export const fastestTrip = (legOptions) => legOptions.map(([fastest]) => fastest);

export const openTrip = (legOptions) =>
  legOptions.map((options) => options.find(({ closures }) => !closures?.length) ?? options[0]);

/**
 * Up to `most` whole trips, fastest first, from each leg's options (also fastest first). After the
 * fastest comes one that is open all year, however long it takes; then the shortest, since it costs
 * least; and then the quickest that really differ.
 */
export function composeTrips(legOptions, most = MOST_OPTIONS) {
  const fastest = fastestTrip(legOptions);
  const fastestKm = totalOf(fastest, "distanceKm");
  const limits = {
    mostSeconds: totalOf(fastest, "seconds") * SLOWEST_RATIO,
    leastKm: leastApartKm(fastestKm),
    apart: legOptions.map(tableApart),
  };

  const trips = [fastest];
  const open = openTrip(legOptions);
  if (open.some((option, leg) => option !== fastest[leg])) trips.push(open);
  const shortest = bestDifferent(legOptions, trips, "distanceKm", limits);
  if (shortest && totalOf(shortest, "distanceKm") < fastestKm) trips.push(shortest);
  while (trips.length < most) {
    const next = bestDifferent(legOptions, trips, "seconds", limits);
    if (!next) break;
    trips.push(next);
  }
  return trips.sort((first, second) => totalOf(first, "seconds") - totalOf(second, "seconds"));
}
