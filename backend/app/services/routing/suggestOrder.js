import { haversineKm } from "#domain";

import { leastBy } from "../../core/ordering.js";
import { composeTrips, fastestTrip } from "./alternatives.js";
import { lengthOf } from "./corridor.js";
import { figuresOf, roundKm, roundMinutes } from "./legTotals.js";
import { LegFinder, legsOf } from "./legs.js";
import { shortestOrder } from "./shortestOrder.js";

// The app shows distances to a tenth.
const LEAST_SAVING_KM = 0.1;

// For each kind of route that a driver may prefer: its option for one leg, and for a whole trip.
const PREFERENCES = {
  fastest: { ofLeg: ([fastest]) => fastest, ofTrip: (legs) => figuresOf(fastestTrip(legs)) },
  shortest: {
    ofLeg: (options) => leastBy(options, lengthOf),
    ofTrip: (legs) => leastBy(composeTrips(legs).map(figuresOf), ({ distanceKm }) => distanceKm),
  },
};

/**
 * No road is shorter than the straight line. So this starts from straight lines, routes only the
 * legs of the order that looks best, and repeats until that order's legs are all real. The engine's
 * own distance table would take other roads than a plan does, and far more memory.
 */
async function findShortestOrder({ waypoints, wayHome, keepOrder, prefer }, finder) {
  // A straight way home is the same for every order. One through the stops drives each leg back.
  const isDrivenBack = wayHome === "throughStops";
  const table = waypoints.map((from) => waypoints.map((to) => haversineKm(from, to)));
  const bothWays = () => table.map((row, from) => row.map((km, to) => km + table[to][from]));
  const routed = new Set();
  for (;;) {
    const order = shortestOrder(isDrivenBack ? bothWays() : table, keepOrder);
    if (!order) return null;
    const guessed = legsOf(order, isDrivenBack && wayHome).filter((leg) => !routed.has(leg.join()));
    if (guessed.length === 0) return order;
    await Promise.all(
      guessed.map(async ([from, to]) => {
        const options = await finder.optionsOf([from, to]);
        table[from][to] =
          options.length > 0 ? lengthOf(PREFERENCES[prefer].ofLeg(options)) : Infinity;
        routed.add([from, to].join());
      }),
    );
  }
}

/** A shorter order for the stops, and what it saves on the preferred route; else the given order. */
export async function suggestOrder(source, request, caller) {
  const { waypoints, wayHome, prefer } = request;
  const finder = new LegFinder(source, { ...request, alternatives: prefer !== "fastest" }, caller);
  const measure = async (order) =>
    PREFERENCES[prefer].ofTrip(await finder.find(legsOf(order, wayHome)));

  const given = [...waypoints.keys()];
  const before = await measure(given);
  const order = (await findShortestOrder(request, finder)) ?? given;
  const after = await measure(order);

  const savedKm = roundKm(before.distanceKm - after.distanceKm);
  if (savedKm < LEAST_SAVING_KM) return { order: given, savedKm: 0, savedMin: 0 };
  return { order, savedKm, savedMin: roundMinutes(before.durationMin - after.durationMin) };
}
