import { haversineKm } from "#domain";

import { leastBy } from "../../../backend/app/core/ordering.js";
import { between } from "../../../backend/app/services/estimate/Lines.js";
import { quickestPath } from "../../../backend/app/services/estimate/quickestPath.js";
import { KIND } from "../../../backend/app/services/estimate/roadKinds.js";
import { BASIS } from "../../../backend/app/services/tolls/charges.js";
import { countryAt } from "../../../backend/app/services/tolls/countryAt.js";
import { OWN_FARES } from "../../../backend/app/services/tolls/ownFares.js";
import { CHARGING_MAIN_ROADS, SOME_TOLLED_MOTORWAYS, TOLLED_MOTORWAYS } from "./countries.js";
import { FREE_AREAS, FREE_STRETCHES, TOLLED_STRETCHES } from "./stretches.js";

const FARTHEST_ROAD_KM = 15;
const OFF_MOTORWAY_PENALTY = 2;
// The D is for "de cuota".
const MEXICAN_TOLL_ROAD = /^MEX \d+D$/;

const penaltyOf = (network, edge) =>
  network.kindOf(edge) === KIND.motorway ? 1 : OFF_MOTORWAY_PENALTY;

/** The main road that a point means: a motorway, unless another is much nearer. */
function edgeNear(network, point) {
  const spots = network.shapes
    .near(point, FARTHEST_ROAD_KM)
    .filter(({ line }) => network.kindOf(line) !== KIND.ferry);
  if (spots.length === 0) throw new Error(`No main road passes ${point.lat}, ${point.lng}.`);
  return leastBy(spots, ({ line, km }) => (km + 1) * penaltyOf(network, line)).line;
}

function edgesAlong(network, numbers) {
  const stops = [];
  for (let at = 0; at < numbers.length; at += 2) {
    const point = { lat: numbers[at], lng: numbers[at + 1] };
    const ends = network.endsOf(edgeNear(network, point));
    const node = leastBy(ends, (end) => haversineKm(point, network.pointOf(end)));
    stops.push([{ node, cost: 0 }]);
  }
  const costOf = (edge) => network.secondsOf(edge) * penaltyOf(network, edge);
  return stops
    .slice(1)
    .flatMap((to, index) => quickestPath(network, stops[index], to, costOf).edges);
}

const edgesOfAll = (network, stretches) =>
  new Set(
    Object.values(stretches)
      .flatMap(Object.values)
      .flatMap((numbers) => edgesAlong(network, numbers)),
  );

const isInFreeArea = (country, point) =>
  Object.values(FREE_AREAS[country] ?? {}).some(
    ([lat, lng, km]) => haversineKm(point, { lat, lng }) <= km,
  );

/** For each main road's edge, `{ country, point, basis, isAvoidable }`; undefined if it is free. */
export function markRoads(network, { rates, vignettes }) {
  const free = edgesOfAll(network, FREE_STRETCHES);
  const tolled = edgesOfAll(network, TOLLED_STRETCHES);
  const ownFares = new Map(OWN_FARES.map((fare) => [edgeNear(network, fare), fare]));

  function knownBasis(edge, country, point) {
    if (ownFares.has(edge)) return BASIS.ownFare;
    if (tolled.has(edge) || MEXICAN_TOLL_ROAD.test(network.nameOf(edge))) {
      return rates[country] ? BASIS.distance : BASIS.unknown;
    }
    if (network.tariffOf(edge)) return network.tariffOf(edge).basis;
    if (network.kindOf(edge) !== KIND.motorway) return undefined;
    if (free.has(edge) || isInFreeArea(country, point)) return undefined;
    if (vignettes.includes(country)) return BASIS.vignette;
    if (TOLLED_MOTORWAYS.includes(country)) return BASIS.distance;
    return SOME_TOLLED_MOTORWAYS.includes(country) ? BASIS.unknown : undefined;
  }

  return Array.from({ length: network.shapedEdges }, (_, edge) => {
    const point = between(...network.endsOf(edge).map((end) => network.pointOf(end)), 0.5);
    const country = ownFares.get(edge)?.country ?? countryAt(point);
    if (!country || network.kindOf(edge) === KIND.ferry) return undefined;
    const basis = knownBasis(edge, country, point);
    if (basis) return { country, point, basis, isAvoidable: true };
    if (!CHARGING_MAIN_ROADS.includes(country)) return undefined;
    return { country, point, basis: vignettes.includes(country) ? BASIS.vignette : BASIS.unknown };
  });
}
