import { BASIS } from "../tolls/charges.js";
import { KIND } from "./roadKinds.js";

// Nearly every toll motorway has the old road beside it, which the network leaves out as the slower
// of the two. A bridge or a tunnel has none, and is taken only where there is no way round.
const OLD_ROAD = { longer: 1.06, slower: 1.7 };
const OWN_FARE_PENALTY = 30;

const hasOldRoad = (tariff) => tariff?.isAvoidable && tariff.basis !== BASIS.ownFare;

/** How many times its own time a road counts for, to someone who avoids tolls. */
export function tollPenalty(tariff) {
  if (hasOldRoad(tariff)) return OLD_ROAD.slower;
  return tariff?.isAvoidable ? OWN_FARE_PENALTY : 1;
}

/** A stretch as it is driven by someone who avoids tolls. */
export function offTollRoad(stretch) {
  const { tariff, points, km, seconds } = stretch;
  if (!hasOldRoad(tariff)) return stretch;
  return { kind: KIND.local, points, km: km * OLD_ROAD.longer, seconds: seconds * OLD_ROAD.slower };
}
