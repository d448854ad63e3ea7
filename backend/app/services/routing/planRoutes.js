import polyline from "@mapbox/polyline";

import { haversineKm } from "#domain";

import { ApiError } from "../../core/ApiError.js";
import { fastestTrip } from "./alternatives.js";
import { figuresOf } from "./legTotals.js";
import { LegFinder, legsOf } from "./legs.js";
import { offeredTrips } from "./offeredTrips.js";
import { nameTrips } from "./roadNames.js";
import { tollsOf } from "./tripTolls.js";

// A house behind its garden is nearer than this.
const OFF_ROAD_M = 150;

/** The waypoints that lie well away from where the trip's legs start or end. */
function offRoadWaypoints(waypoints, legs, trip) {
  const gapsM = waypoints.map(() => 0);
  trip.forEach(({ points }, leg) => {
    if (points.length === 0) return;
    [points[0], points.at(-1)].forEach(([lat, lng], end) => {
      const waypoint = legs[leg][end];
      const gapM = Math.round(haversineKm(waypoints[waypoint], { lat, lng }) * 1000);
      gapsM[waypoint] = Math.max(gapsM[waypoint], gapM);
    });
  });
  return gapsM
    .map((distanceM, waypoint) => ({ waypoint, distanceM }))
    .filter(({ distanceM }) => distanceM > OFF_ROAD_M);
}

/** The legs' guessed links, as ranges of the whole trip's line. */
function guessedRanges(trip) {
  let start = 0;
  return trip.flatMap(({ points, guessed = [] }) => {
    const ranges = guessed.map((range) => range.map((index) => start + index));
    start += points.length;
    return ranges;
  });
}

/** Each closure once, though a road is many ways and a trip may take it twice. */
function closuresOf(trip) {
  const all = trip.flatMap(({ closures = [] }) => closures);
  const byRoad = all.map(({ point, ...closure }) => [Object.values(closure).join(), closure]);
  return [...new Map(byRoad).values()];
}

const toRouteOption = (trip) => ({
  polyline: polyline.encode([].concat(...trip.map(({ points }) => points))),
  ...figuresOf(trip),
  ...tollsOf(trip),
  legs: trip.map((leg) => ({ ...figuresOf([leg]), ...(leg.isEstimate && { isEstimate: true }) })),
  closures: closuresOf(trip),
  isEstimate: trip.some(({ isEstimate }) => isEstimate),
  guessed: guessedRanges(trip),
});

/** Up to three ways to drive through the waypoints in their order, fastest first. */
export async function planRoutes(source, request, caller) {
  const { waypoints, wayHome } = request;
  const legs = legsOf([...waypoints.keys()], wayHome);
  const finder = new LegFinder(source, request, caller);
  const legOptions = await finder.find(legs);

  const { distanceKm, ferryKm } = figuresOf(fastestTrip(legOptions));
  if (distanceKm + ferryKm === 0) {
    const message = "The waypoints are all the same place, so there is nothing to drive.";
    throw new ApiError(422, "same_place", message);
  }
  const { trips, kept } = await offeredTrips(finder, request, legs, legOptions);
  await finder.nameRoads(trips.flat());
  const names = nameTrips(trips);
  return trips.map((trip, index) => ({
    ...toRouteOption(trip),
    via: names[index],
    offRoad: offRoadWaypoints(waypoints, legs, trip),
    ...(trip === kept?.trip && { keepsRoads: kept.isKept }),
  }));
}
