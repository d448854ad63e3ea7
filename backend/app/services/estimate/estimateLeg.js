import { haversineKm } from "#domain/geo/distance.js";

import { totalOf } from "../routing/legTotals.js";
import { isAbsurdDetour } from "./absurdDetour.js";
import { approachesTo, guessBetween, partOfRoad, reversed } from "./approaches.js";
import { offTollRoad, tollPenalty } from "./avoidingTolls.js";
import { toLegOption } from "./legOption.js";
import { likelyKm } from "./likelyKm.js";
import { otherPaths } from "./otherPaths.js";
import { quickestPath } from "./quickestPath.js";
import { KIND } from "./roadKinds.js";
import { isOnlyByWilderness } from "./wilderness.js";

// Places this near are neighbours, with a local road of their own.
const NEIGHBOURS_KM = 15;
// What cannot be avoided altogether is kept short.
const FERRY_PENALTY = 4;

const tolled = (seconds, tariff, avoid) => seconds * (avoid.tolls ? tollPenalty(tariff) : 1);

/** The ways between two places on the same stretch of main road, which pass no junction. */
const waysAlongOneRoad = (starts, ends) =>
  starts.flatMap(({ onRoad, stretches: [onto] }) => {
    const end = onRoad && ends.find((end) => end.onRoad?.spot.line === onRoad.spot.line);
    if (!end) return [];
    const along = partOfRoad(onRoad.road, onRoad.spot, end.onRoad.spot);
    return [[onto, along, ...reversed([end.stretches[0]])]];
  });

/** Those of `starts` and `ends` that the network joins to one of the others. */
function joined(network, starts, ends, withFerries) {
  const partOf = ({ node }) => network.partOf(node, withFerries);
  const meeting = (spots, others) =>
    spots.filter((spot) => others.some((other) => partOf(other) === partOf(spot)));
  return [meeting(starts, ends), meeting(ends, starts)];
}

function waysOverNetwork(network, allStarts, allEnds, { avoid, alternatives }) {
  const ferryFree = avoid.ferries && joined(network, allStarts, allEnds, false)[0].length > 0;
  const [starts, ends] = joined(network, allStarts, allEnds, !ferryFree);
  if (starts.length === 0) return [];

  const ferryPenalty = ferryFree ? Infinity : FERRY_PENALTY;
  const costOf = (edge) => {
    const seconds = network.secondsOf(edge);
    if (avoid.ferries && network.kindOf(edge) === KIND.ferry) return seconds * ferryPenalty;
    return tolled(seconds, network.tariffOf(edge), avoid);
  };
  const best = quickestPath(network, starts, ends, costOf);
  if (isOnlyByWilderness(network, best, starts, ends)) return [];
  // With a ferry that is unwanted but needed, each search covers the whole landmass before it.
  const isSlow = avoid.ferries && !ferryFree;
  const others = alternatives && !isSlow ? otherPaths(network, best, starts, ends, costOf) : [];
  return [best, ...others].map(({ start, end, nodes, edges }) => [
    ...start.stretches,
    ...edges.map((edge, index) => network.stretchOf(edge, nodes[index])),
    ...reversed(end.stretches),
  ]);
}

/** The ways, all stretched or shrunk so that the first has its likely length. */
function atLikelyLength(ways, trip) {
  if (ways[0].some(({ kind }) => kind === KIND.ferry)) return ways;
  const routedKm = totalOf(ways[0], "km");
  const scale = likelyKm(routedKm, trip) / routedKm || 1;
  if (scale === 1) return ways;
  const scaled = (stretch) => ({
    ...stretch,
    km: stretch.km * scale,
    seconds: stretch.seconds * scale,
  });
  return ways.map((way) => way.map(scaled));
}

/** The ways from one place to another, quickest first, each as its stretches. */
function waysBetween(network, from, to, { avoid = {}, alternatives } = {}) {
  const costOf = (stretches) =>
    stretches.reduce((sum, { seconds, tariff }) => sum + tolled(seconds, tariff, avoid), 0);
  const [starts, ends] = [from, to].map((place) =>
    approachesTo(network, place).map((way) => ({ ...way, cost: costOf(way.stretches) })),
  );
  const hillinessOf = ([nearest]) => (nearest ? network.hillinessAt(nearest.node) : 0);
  const hilliness = (hillinessOf(starts) + hillinessOf(ends)) / 2;
  const straightKm = haversineKm(from, to);
  const isOverLand = network.land.joins(from, to);

  const overNetwork = waysOverNetwork(network, starts, ends, { avoid, alternatives });
  const [quickest] = [
    ...(isOverLand && straightKm <= NEIGHBOURS_KM ? [[guessBetween(from, to, hilliness)]] : []),
    ...waysAlongOneRoad(starts, ends),
    ...overNetwork.slice(0, 1),
  ].sort((first, second) => costOf(first) - costOf(second));
  if (!quickest) return [];
  const ways = quickest === overNetwork[0] ? overNetwork : [quickest];
  const driven = avoid.tolls ? ways.map((way) => way.map(offTollRoad)) : ways;
  return atLikelyLength(driven, { straightKm, hilliness, isOverLand });
}

/** Up to three ways to drive from one place to another; none where no sensible one is known. */
export function estimateLeg(network, from, to, choices) {
  // Always searching from the same end makes the way back the same as the way out.
  const isTurned = (from.lat - to.lat || from.lng - to.lng) > 0;
  const ends = isTurned ? [to, from] : [from, to];
  const ways = waysBetween(network, ...ends, choices);
  const isAbsurd = ([quickest]) => !quickest || isAbsurdDetour(quickest, haversineKm(from, to));
  // A long way round is what was asked for, if it avoids the ferry or toll of a sensible one.
  if (ways.length > 0 && isAbsurd(ways) && isAbsurd(waysBetween(network, ...ends))) return [];
  return ways.map((way) => toLegOption(isTurned ? reversed(way) : way));
}
