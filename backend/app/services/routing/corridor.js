// Whether two lines take the same roads. Their points need not match: the way back runs on the
// other carriageway, and a stored line has lost most of its points.
import { KM_PER_DEGREE, LIMITS, haversineKm, kmPerDegreeEast, simplifyLine } from "#domain";

// A line's corridor is the cells that it crosses, and their neighbours.
const SMALLEST_CELL_KM = 0.1;
const MOST_CELLS_ALONG = 2000;
const ROW = 2 ** 20;
const NEIGHBOURS = [-ROW, 0, ROW].flatMap((row) => [row - 1, row, row + 1]);

const toPoint = ([lat, lng]) => ({ lat, lng });

export const lengthOf = ({ distanceKm, ferryKm }) => distanceKm + ferryKm;

function onceForEach(make) {
  const made = new WeakMap();
  return (option) => made.get(option) ?? made.set(option, make(option)).get(option);
}

/** A function that says whether a point lies beside an option's line. */
const corridorOf = onceForEach((option) => {
  const { points } = option;
  if (points.length === 0) return () => false;
  const cellKm = Math.max(SMALLEST_CELL_KM, lengthOf(option) / MOST_CELLS_ALONG);
  const [[startLat, startLng]] = points;
  const [north, east] = [KM_PER_DEGREE, kmPerDegreeEast(startLat)].map((km) => km / cellKm);
  const inCells = (lat, lng) => [lat * north, (((lng - startLng + 540) % 360) - 180) * east];
  const cellAt = (y, x) => Math.floor(y) * ROW + Math.floor(x);

  const cells = new Set();
  let [y, x] = inCells(startLat, startLng);
  for (const [lat, lng] of points) {
    const [nextY, nextX] = inCells(lat, lng);
    const steps = Math.ceil(Math.hypot(nextY - y, nextX - x)) || 1;
    for (let step = 1; step <= steps; step++) {
      cells.add(cellAt(y + ((nextY - y) * step) / steps, x + ((nextX - x) * step) / steps));
    }
    [y, x] = [nextY, nextX];
  }
  return ({ lat, lng }) => {
    const cell = cellAt(...inCells(lat, lng));
    return NEIGHBOURS.some((offset) => cells.has(cell + offset));
  };
});

/** A line's corners, each with the `km` that it stands for and the points on either side of it. */
export function cornersOf(line) {
  return line.map((point, index) => {
    const [before, after] = [line[index - 1] ?? point, line[index + 1] ?? point];
    const km = (haversineKm(before, point) + haversineKm(point, after)) / 2;
    return { point, before, after, km };
  });
}

/** An option's line in few points, as the app stores it. */
export const outlineOf = onceForEach(({ points }) =>
  simplifyLine(points.map(toPoint), LIMITS.storedLinePoints),
);

export const kmOf = (corners) => corners.reduce((sum, { km }) => sum + km, 0);

/** The runs of `corners` that an option does not pass. */
export function missedRuns(corners, option) {
  const isBeside = corridorOf(option);
  const runs = [[]];
  for (const corner of corners) {
    if (isBeside(corner.point)) runs.push([]);
    else runs.at(-1).push(corner);
  }
  return runs.filter((run) => run.length > 0);
}

export const missedKm = (corners, option) => kmOf(missedRuns(corners, option).flat());

const cornersOfOption = onceForEach((option) => cornersOf(outlineOf(option)));

/** By how many kilometres two options differ, in their roads or their length, whichever way they run. */
export function kmApart(one, other) {
  if (one === other) return 0;
  const offRoads = [missedKm(cornersOfOption(one), other), missedKm(cornersOfOption(other), one)];
  return Math.max(...offRoads, Math.abs(lengthOf(one) - lengthOf(other)));
}
