import { leastBy } from "../../core/ordering.js";
import { leastApartKm } from "./alternatives.js";
import { cornersOf, kmOf, lengthOf, missedKm, missedRuns } from "./corridor.js";

// Slip roads and one-way streets set the two directions of one route apart, by up to this share
// of what makes an alternative.
const USUAL_MISS = 2 / 3;
const LEAST_MISS_KM = 0.5;
const MOST_POINTS = 5;
// A way that grows by more has looped round to reach a one-way street.
const LONGEST_RATIO = 1.15;

/** An estimated option, driven the other way. Main roads are the same in both directions. */
function turnedRound(option) {
  const last = option.points.length - 1;
  return {
    ...option,
    points: option.points.toReversed(),
    guessed: option.guessed.map(([from, to]) => [last - to, last - from]).reverse(),
    roads: option.roads.toReversed(),
  };
}

/** The corner that lies a `share` of the way along a run. */
function cornerAt(run, share) {
  let restKm = kmOf(run) * share;
  return run.find(({ km }) => (restKm -= km) <= 0) ?? run.at(-1);
}

/** Steers a leg on the detailed map onto the line, with a point in each stretch that it misses. */
async function steer(finder, leg, corners, { start, isClose }) {
  const longestKm = Math.max(kmOf(corners), lengthOf(start)) * LONGEST_RATIO + LEAST_MISS_KM;
  const ways = [start];
  const shares = [0.5, 0.25, 0.75];
  let through = [];
  while (ways.length <= MOST_POINTS && shares.length > 0 && !isClose(ways.at(-1))) {
    const longestRun = leastBy(missedRuns(corners, ways.at(-1)), (run) => -kmOf(run));
    const added = cornerAt(longestRun, shares[0]);
    const wanted = corners.filter((corner) => corner === added || through.includes(corner));
    const [found] = await finder.optionsThrough(leg, wanted);
    if (found && lengthOf(found) <= longestKm) {
      ways.push(found);
      through = wanted;
    } else shares.shift();
  }
  return leastBy(ways, (way) => missedKm(corners, way));
}

/**
 * The `option` for a leg that keeps nearest to a `line` of points. It `isKept` unless it differs
 * from the line as much as an alternative would.
 */
export async function followLine(finder, leg, line) {
  const corners = cornersOf(line);
  const apartKm = leastApartKm(kmOf(corners));
  const missOf = (option) => missedKm(corners, option);
  const isClose = (option) => missOf(option) <= Math.max(LEAST_MISS_KM, apartKm * USUAL_MISS);

  let option = leastBy(await finder.optionsOf(leg), missOf);
  if (option.isEstimate && missOf(option) > 0) {
    const waysBack = await finder.optionsOf(leg.toReversed());
    const turned = waysBack.filter(({ isEstimate }) => isEstimate).map(turnedRound);
    option = leastBy([option, ...turned], missOf);
  } else if (!isClose(option)) {
    option = await steer(finder, leg, corners, { start: option, isClose });
  }
  return { option, isKept: isClose(option) || missOf(option) <= apartKm };
}
