import { fitToFrame } from "#domain";

import { MapWindow } from "./MapWindow.js";

// A link is stored with its picture and sent whole, so each part has a budget.
const MOST_POINTS = { water: 240, borders: 80 };
const MOST_TOWNS = 6;
const TOWNS_LOOKED_AT = 300;
const LONGEST_NAME = 24;

// Clipping leaves edges, which must lie outside the picture.
const MARGIN = 12;
const LETTER = { width: 5.6, height: 10 };
const END_REACH = 9;
const CREDIT = { width: 90, height: 10 };

function windowOfFrame({ width, height }, place, origin, tolerance) {
  const at = place(origin);
  const perDegree = {
    x: (place({ ...origin, lng: origin.lng + 0.01 }).x - at.x) * 100,
    y: (place({ ...origin, lat: origin.lat + 0.01 }).y - at.y) * 100,
  };
  const lngAt = (x) => origin.lng + (x - at.x) / perDegree.x;
  const latAt = (y) => origin.lat + (y - at.y) / perDegree.y;
  const box = [-MARGIN, -MARGIN, width + MARGIN, height + MARGIN];
  return new MapWindow({
    bounds: {
      west: lngAt(box[0]),
      north: latAt(box[1]),
      east: lngAt(box[2]),
      south: latAt(box[3]),
    },
    box,
    toX: (lng) => at.x + (lng - origin.lng) * perDegree.x,
    toY: (lat) => at.y + (lat - origin.lat) * perDegree.y,
    tolerance,
  });
}

/** SVG path data in whole units and relative steps, which is the shortest to store. */
const compactPath = (lines) =>
  lines
    .map((line) => {
      const steps = line
        .slice(1)
        .flatMap(([x, y], index) => [x - line[index][0], y - line[index][1]]);
      return `M${line[0].join(" ")}l${steps.join(" ").replaceAll(" -", "-")}`;
    })
    .join("");

/** What `cut(tolerance)` gives, at the finest tolerance that keeps it within `mostPoints`. */
function withinBudget(mostPoints, cut) {
  for (let tolerance = 0.6; tolerance < MARGIN; tolerance *= 1.6) {
    const lines = cut(tolerance);
    if (lines.flat().length <= mostPoints) return compactPath(lines);
  }
  return "";
}

const meet = (first, second) =>
  first[0] < second[2] && second[0] < first[2] && first[1] < second[3] && second[1] < first[3];
const boxAround = ({ x, y }, reach) => [x - reach, y - reach, x + reach, y + reach];

/** Small boxes all along the line, so that a name keeps off it between its corners too. */
const boxesAlong = (piece) =>
  piece.slice(1).flatMap((to, index) => {
    const from = piece[index];
    const count = Math.ceil(Math.hypot(to.x - from.x, to.y - from.y) / LETTER.height);
    return Array.from({ length: count }, (_, step) => {
      const along = (axis) => from[axis] + ((to[axis] - from[axis]) * step) / count;
      return boxAround({ x: along("x"), y: along("y") }, 2);
    });
  });

/** The picture is drawn once, and read in any language, so the longest name must fit. */
const lettersOf = ({ name, translations = {} }) =>
  Math.max(name.length, ...Object.values(translations).map(({ length }) => length));

/** Where a town's name may stand, best first: its `box`, and its text's `x`, `y` and `anchor`. */
function spotsFor(town, isAtEnd) {
  const { x, y } = town;
  const length = lettersOf(town) * LETTER.width;
  const gaps = isAtEnd ? [5, END_REACH + 2, 2 * END_REACH] : [5];
  const middles = isAtEnd ? [y, y + END_REACH, y - END_REACH, y - 2 * END_REACH] : [y];
  return middles.flatMap((middle) =>
    gaps.flatMap((gap) =>
      [
        { x: x + gap, anchor: "start", left: x + gap },
        { x: x - gap, anchor: "end", left: x - gap - length },
      ].map(({ left, ...text }) => ({
        ...text,
        y: middle + 3,
        box: [left, middle - LETTER.height / 2, left + length, middle + LETTER.height / 2],
      })),
    ),
  );
}

/** The largest towns that there is room to name, starting with one at each end of the line. */
function nameTowns(world, mapWindow, { width, height }, pieces) {
  const towns = [];
  for (const town of mapWindow.towns(world, 1)) {
    if (!town.isDistrict && lettersOf(town) <= LONGEST_NAME) towns.push(town);
    if (towns.length === TOWNS_LOOKED_AT) break;
  }
  const ends = [pieces[0][0], pieces.at(-1).at(-1)].map((end) => boxAround(end, END_REACH - 1));
  const atEnds = ends.flatMap((end) => towns.find((town) => meet(boxAround(town, 6), end)) ?? []);
  const credit = [width - CREDIT.width, height - CREDIT.height, width, height];
  const taken = [...ends, credit, ...pieces.flatMap(boxesAlong)];
  const isFree = (box) =>
    Math.min(box[0], box[1], width - box[2], height - box[3]) >= 4 &&
    !taken.some((other) => meet(box, other));

  const named = [];
  for (const town of new Set([...atEnds, ...towns])) {
    const isAtEnd = atEnds.includes(town);
    // A neighbour's name beside an end would be taken for the end's own.
    if (!isAtEnd && ends.some((end) => meet(boxAround(town, END_REACH), end))) continue;
    const spot = spotsFor(town, isAtEnd).find(({ box }) => isFree(box));
    if (!spot) continue;
    const { box, ...label } = spot;
    taken.push([box[0] - 14, box[1] - 10, box[2] + 14, box[3] + 10]);
    named.push({ name: town.name, translations: town.translations, x: town.x, y: town.y, label });
    if (named.length === MOST_TOWNS) break;
  }
  return named;
}

/**
 * What lies round a line whose `pieces` are drawn with `fitToFrame(framed, frame)`: the paths of
 * `water` and `borders`, and the `towns` to name. It knows the line only, and so tells no more.
 */
export function drawScenery(world, { pieces, framed, frame }) {
  const place = fitToFrame(framed, frame);
  const mapWindow = (tolerance) => windowOfFrame(frame, place, framed[0], tolerance);
  const placed = pieces.map((piece) => piece.map(place));
  return {
    water: withinBudget(MOST_POINTS.water, (tolerance) => mapWindow(tolerance).water(world).flat()),
    borders: withinBudget(MOST_POINTS.borders, (tolerance) =>
      mapWindow(tolerance).lines(world.shapes("border")),
    ),
    towns: nameTowns(world, mapWindow(1), frame, placed),
  };
}
