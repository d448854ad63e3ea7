import { totalOf } from "../routing/legTotals.js";
import { KIND } from "./roadKinds.js";

// Any two places may be this much farther apart by road, plus so many times the straight line.
const ALLOWANCE_KM = 100;
const MOST_TIMES_ROUND = 10;
const MOST_TIMES_BY_LONG_FERRY = 3;

/**
 * Whether a way is so long that the network must lack the real one. Bays and fjords make long ways
 * round that are true. A ferry that alone sails farther than the places are apart seldom does.
 */
export function isAbsurdDetour(way, straightKm) {
  const ferries = way.filter(({ kind }) => kind === KIND.ferry);
  const times = totalOf(ferries, "km") > straightKm ? MOST_TIMES_BY_LONG_FERRY : MOST_TIMES_ROUND;
  return totalOf(way, "km") > ALLOWANCE_KM + straightKm * times;
}
