import { motorwayPath } from "./motorwayPath.js";
import { quickestPath } from "./quickestPath.js";
import { KIND } from "./roadKinds.js";

const MOST_PATHS = 3;
const TRIES = 2;
const USED_ROAD_PENALTY = 1.5;
const HASTE = 1.3;

// Under this, two estimates differ by less than either is off.
const SHORTEST_KM = 60;
const SLOWEST_RATIO = 1.25;
const LEAST_SHARE_APART = 0.35;
// An alternative is another main road, not another guess.
const MOST_EXTRA_SHARE_GUESSED = 0.08;
// The way round by motorway is the usual one, so it is offered on easier terms.
const SLOWEST_MOTORWAY_RATIO = 1.5;
const LEAST_MOTORWAY_SHARE_APART = 0.15;

/** The node halfway along the longest run of a path that leaves the `used` edges. */
function middleOfDetour(network, { nodes, edges }, used) {
  let longest = { km: 0 };
  let run = { first: 0, km: 0 };
  edges.forEach((edge, index) => {
    if (used.has(edge)) run = { first: index + 1, km: 0 };
    else run = { first: run.first, last: index, km: run.km + network.kmOf(edge) };
    if (run.km > longest.km) longest = run;
  });
  return nodes[Math.ceil((longest.first + longest.last) / 2)];
}

/**
 * Up to two more paths that really differ from `best`, the motorway round any mountains first.
 * Making their roads dearer shows where another way runs; the quickest way through that spot has
 * none of the pointless hops of the first find.
 */
export function otherPaths(network, best, starts, ends, costOf) {
  const isGuess = (edge) => network.kindOf(edge) === KIND.local;
  const guessedKm = ({ edges }) => network.kmOfAll(edges.filter(isGuess));
  const costOfPath = ({ start, end, edges }) =>
    edges.reduce((cost, edge) => cost + costOf(edge), start.cost + end.cost);
  const bestKm = network.kmOfAll(best.edges);
  if (bestKm < SHORTEST_KM) return [];

  const paths = [best];
  const kmApart = (path, other) => {
    const shared = new Set(other.edges);
    return network.kmOfAll(path.edges.filter((edge) => !shared.has(edge)));
  };
  const isWorthOffering = (path, slowestRatio, leastShareApart) =>
    new Set(path.nodes).size === path.nodes.length &&
    costOfPath(path) <= costOfPath(best) * slowestRatio &&
    guessedKm(path) <= guessedKm(best) + bestKm * MOST_EXTRA_SHARE_GUESSED &&
    paths.every((other) => kmApart(path, other) >= bestKm * leastShareApart);

  const motorway = motorwayPath(network, best, starts, ends, costOf);
  if (motorway && isWorthOffering(motorway, SLOWEST_MOTORWAY_RATIO, LEAST_MOTORWAY_SHARE_APART)) {
    paths.push(motorway);
  }

  const used = new Set(paths.flatMap(({ edges }) => edges));
  const dearer = (edge) => costOf(edge) * (used.has(edge) || isGuess(edge) ? USED_ROAD_PENALTY : 1);
  for (let tried = 0; tried < TRIES && paths.length < MOST_PATHS; tried++) {
    const scout = quickestPath(network, starts, ends, dearer, HASTE);
    const node = middleOfDetour(network, scout, used);
    if (node === undefined) break;
    const there = quickestPath(network, starts, [{ node, cost: 0 }], costOf);
    const onward = quickestPath(network, [{ node, cost: 0 }], ends, costOf);
    const path = {
      start: there.start,
      end: onward.end,
      nodes: [...there.nodes, ...onward.nodes.slice(1)],
      edges: [...there.edges, ...onward.edges],
    };
    if (isWorthOffering(path, SLOWEST_RATIO, LEAST_SHARE_APART)) paths.push(path);
    for (const edge of [...scout.edges, ...path.edges]) used.add(edge);
  }
  return paths.slice(1);
}
