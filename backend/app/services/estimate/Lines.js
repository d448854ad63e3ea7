import Flatbush from "flatbush";

import { boxAround, haversineKm } from "#domain/geo/distance.js";
import { nearestOnSegment } from "#domain/geo/segments.js";

/** Coordinates are whole steps of about 100 m, which is finer than the source is true. */
export const STEPS_PER_DEGREE = 1000;

const SEGMENTS_PER_BOX = 8;

export const toSteps = (degrees) => Math.round(degrees * STEPS_PER_DEGREE);

export const lengthKm = (points) =>
  points.reduce((km, point, index) => (index ? km + haversineKm(points[index - 1], point) : 0), 0);

export const between = (from, to, share) => ({
  lat: from.lat + (to.lat - from.lat) * share,
  lng: from.lng + (to.lng - from.lng) * share,
});

/** An empty spatial index, for boxes in steps. */
export const emptyBoxIndex = (count) => new Flatbush(count, undefined, Int32Array);

// A step wider, or rounding could lose a line that ends exactly on the box's edge.
const search = (index, west, south, east, north) =>
  index.search(toSteps(west) - 1, toSteps(south) - 1, toSteps(east) + 1, toSteps(north) + 1);

/** The items of an index whose boxes come within about `km` of a point. */
export function searchAround(index, point, km) {
  const { west, south, east, north } = boxAround(point, km);
  return search(index, west, south, east, north);
}

const sideOf = (from, to, { lat, lng }) =>
  (to.lng - from.lng) * (lat - from.lat) - (to.lat - from.lat) * (lng - from.lng);

/** Many lines in flat columns, with a spatial index. A segment is named by its first point. */
export class Lines {
  #lats;
  #lngs;
  #starts;
  #boxLines;
  #boxSegments;
  #index;

  static columnsOf(lines) {
    const points = lines.flat();
    return {
      sizes: lines.map((line) => line.length),
      lats: points.map(({ lat }) => toSteps(lat)),
      lngs: points.map(({ lng }) => toSteps(lng)),
    };
  }

  constructor({ sizes, lats, lngs }) {
    this.#lats = lats;
    this.#lngs = lngs;
    const boxes = sizes.reduce((sum, size) => sum + Math.ceil((size - 1) / SEGMENTS_PER_BOX), 0);
    this.#starts = new Int32Array(sizes.length + 1);
    this.#boxLines = new Int32Array(boxes);
    this.#boxSegments = new Int32Array(boxes);
    let filled = 0;
    sizes.forEach((size, line) => {
      const start = this.#starts[line];
      this.#starts[line + 1] = start + size;
      for (let segment = start; segment < start + size - 1; segment += SEGMENTS_PER_BOX) {
        this.#boxLines[filled] = line;
        this.#boxSegments[filled++] = segment;
      }
    });
    this.#index = emptyBoxIndex(boxes);
    this.#boxSegments.forEach((first, box) => {
      let [west, south, east, north] = [Infinity, Infinity, -Infinity, -Infinity];
      for (let point = this.#lastPointOf(box); point >= first; point--) {
        west = Math.min(west, lngs[point]);
        east = Math.max(east, lngs[point]);
        south = Math.min(south, lats[point]);
        north = Math.max(north, lats[point]);
      }
      this.#index.add(west, south, east, north);
    });
    this.#index.finish();
  }

  pointsOf(line) {
    const start = this.#starts[line];
    return Array.from({ length: this.#starts[line + 1] - start }, (_, at) =>
      this.#point(start + at),
    );
  }

  /**
   * The nearest spot on each line within `km`, nearest first, as `{ line, along, point, km }`.
   * `along` counts the line's points: 2.5 is halfway from its third to its fourth.
   */
  near(point, km) {
    const spots = new Map();
    this.#eachSegment(searchAround(this.#index, point, km), (line, first, from, to) => {
      const { fraction: share, gapKm } = nearestOnSegment(from, to, point.lat)(point);
      if (gapKm >= (spots.get(line)?.km ?? km)) return;
      spots.set(line, { line, along: first + share, point: between(from, to, share), km: gapKm });
    });
    return [...spots.values()].sort((first, second) => first.km - second.km);
  }

  /** Where the straight way from `start` to `end` crosses the lines, as `{ line, along, point }`. */
  crossings(start, end) {
    const boxes = search(
      this.#index,
      Math.min(start.lng, end.lng),
      Math.min(start.lat, end.lat),
      Math.max(start.lng, end.lng),
      Math.max(start.lat, end.lat),
    );
    const spots = [];
    this.#eachSegment(boxes, (line, first, from, to) => {
      const [before, after] = [sideOf(start, end, from), sideOf(start, end, to)];
      if (before > 0 === after > 0) return;
      if (sideOf(from, to, start) > 0 === sideOf(from, to, end) > 0) return;
      const share = before / (before - after);
      spots.push({ line, along: first + share, point: between(from, to, share) });
    });
    return spots;
  }

  #point(at) {
    return { lat: this.#lats[at] / STEPS_PER_DEGREE, lng: this.#lngs[at] / STEPS_PER_DEGREE };
  }

  #lastPointOf(box) {
    const endOfLine = this.#starts[this.#boxLines[box] + 1] - 1;
    return Math.min(this.#boxSegments[box] + SEGMENTS_PER_BOX, endOfLine);
  }

  #eachSegment(boxes, visit) {
    for (const box of boxes) {
      const line = this.#boxLines[box];
      const last = this.#lastPointOf(box);
      for (let at = this.#boxSegments[box]; at < last; at++) {
        visit(line, at - this.#starts[line], this.#point(at), this.#point(at + 1));
      }
    }
  }
}
