import { quickestPath } from "./quickestPath.js";
import { KIND } from "./roadKinds.js";

// The source draws a pass without its bends, so it looks quicker than it is.
const MOUNTAIN_HILLINESS = 30;
const LEAST_MOUNTAIN_KM = 25;
const OFF_MOTORWAY_PENALTY = 1.5;
const MOUNTAIN_PENALTY = 2.5;
const MOST_MOUNTAIN_SHARE_LEFT = 0.6;

/** Where `best` takes lesser roads through mountains, the path that keeps to the motorway, if any. */
export function motorwayPath(network, best, starts, ends, costOf) {
  const isMotorway = (edge) => network.kindOf(edge) === KIND.motorway;
  const isMountainRoad = (edge) =>
    !isMotorway(edge) &&
    network.kindOf(edge) !== KIND.ferry &&
    network.hillinessOf(edge) >= MOUNTAIN_HILLINESS;
  const mountainKm = ({ edges }) => network.kmOfAll(edges.filter(isMountainRoad));
  if (mountainKm(best) < LEAST_MOUNTAIN_KM) return undefined;

  const penaltyOf = (edge) => {
    if (isMotorway(edge)) return 1;
    return isMountainRoad(edge) ? MOUNTAIN_PENALTY : OFF_MOTORWAY_PENALTY;
  };
  // Or the path would leave and arrive by the longest guess that it is allowed.
  const [from, to] = [starts, ends].map((spots) =>
    spots.map((spot) => ({ node: spot.node, cost: spot.cost * OFF_MOTORWAY_PENALTY, spot })),
  );
  const path = quickestPath(network, from, to, (edge) => costOf(edge) * penaltyOf(edge));
  if (mountainKm(path) > mountainKm(best) * MOST_MOUNTAIN_SHARE_LEFT) return undefined;
  return { ...path, start: path.start.spot, end: path.end.spot };
}
