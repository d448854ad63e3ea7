import { KM_PER_DEGREE, haversineKm, kmPerDegreeEast } from "#domain/geo/distance.js";

import { Lines } from "./Lines.js";

// The shores are drawn at 1:10 million, so a harbour town may lie this far out in the water.
const SHORE_ERROR_KM = 3;
const STEP_INLAND_KM = 0.25;
const HEADINGS = Array.from({ length: 8 }, (_, eighth) => (eighth * Math.PI) / 4);
const BEYOND_THE_POLE = 91;

const stepsFrom = ({ lat, lng }) =>
  HEADINGS.map((heading) => ({
    lat: lat + (Math.cos(heading) * STEP_INLAND_KM) / KM_PER_DEGREE,
    lng: lng + (Math.sin(heading) * STEP_INLAND_KM) / kmPerDegreeEast(lat),
  }));

/** Where a road may be guessed: not across a sea, a lake or a barrier such as a closed border. */
export class Land {
  #shores;
  #barriers;

  /** Takes the columns of both sets of lines. Every shore is a closed ring. */
  constructor({ shores, barriers }) {
    this.#shores = new Lines(shores);
    this.#barriers = new Lines(barriers);
  }

  isDry(point) {
    return this.#shores.crossings(point, { ...point, lat: BEYOND_THE_POLE }).length % 2 === 1;
  }

  /** The point itself if it is dry, else the nearest land within `km`, else undefined. */
  ashore(point, km = SHORE_ERROR_KM) {
    if (this.isDry(point)) return point;
    const inlandFirst = (first, second) => haversineKm(point, second) - haversineKm(point, first);
    return this.#shores
      .near(point, km)
      .flatMap((shore) => stepsFrom(shore.point).sort(inlandFirst))
      .find((step) => this.isDry(step));
  }

  /** Whether the straight way between two points stays on land, once both are ashore. */
  joins(from, to) {
    return this.leadsFrom(this.ashore(from), to);
  }

  /** The same, from what `ashore` gave. */
  leadsFrom(start, to) {
    const end = start && this.ashore(to);
    return Boolean(end) && !this.isCut(start, end);
  }

  /** Whether a shore or a barrier lies between two points. */
  isCut(from, to) {
    return this.isBarred(from, to) || this.#shores.crossings(from, to).length > 0;
  }

  /** Whether two dry points lie on the same island or continent, whatever bays are between them. */
  isOneLandmass(from, to) {
    const unmatched = new Set();
    for (const { line } of this.#shores.crossings(from, to)) {
      if (!unmatched.delete(line)) unmatched.add(line);
    }
    return unmatched.size === 0;
  }

  isBarred(from, to) {
    return this.#barriers.crossings(from, to).length > 0;
  }
}
