import { KM_PER_DEGREE, haversineKm, kmPerDegreeEast } from "../geo/distance.js";

const SHORTEST_STEP_M = 15;
// Receivers claim too much at the good end, and some state no accuracy at all.
const BEST_BELIEVED_ACCURACY_M = 8;
const DRIFT_IN_ACCURACIES = 5;
// An error lengthens a step by about (error / step)², so poor fixes are taken in longer steps.
const STEP_IN_ACCURACIES = 2;
const STEP_IN_SCATTERS = 9;
const SCATTER_MEMORY_FIXES = 8;
const ONWARD_COSINE = Math.cos(Math.PI / 4);
// A car whose next step takes this many times as long as its last one has stopped.
const STOPPED_AFTER_PACES = 4;

const metres = (from, to) => haversineKm(from, to) * 1000;
const msApart = (from, to) => Math.abs(to.t - from.t);
const believedAccuracy = (fix) => Math.max(fix.accuracyM ?? 0, BEST_BELIEVED_ACCURACY_M);

/** Metres east and north, for points close to each other. */
const offset = (from, to) => ({
  x: (((to.lng - from.lng + 540) % 360) - 180) * kmPerDegreeEast(from.lat) * 1000,
  y: (to.lat - from.lat) * KM_PER_DEGREE * 1000,
});

const dot = (first, second) => first.x * second.x + first.y * second.y;
const length = (vector) => Math.sqrt(dot(vector, vector));

/** How far `middle` lies off the way between its neighbours. Speed and clocks play no part. */
function sidestep(before, middle, after) {
  const way = offset(before, after);
  const point = offset(before, middle);
  const along = Math.min(1, Math.max(0, dot(point, way) / (dot(way, way) || 1)));
  return length({ x: point.x - along * way.x, y: point.y - along * way.y });
}

/**
 * Tells a car's movement from the wandering of its position, along one unbroken run of fixes.
 *
 * A step onward counts at once. Any other step is held until the car has left the area in which
 * a parked one drifts, and is forgotten if the position comes back first. A crawl or a turn is
 * therefore counted late, but in full. When there is no later, `settle` decides.
 */
export class Progress {
  /** The last point that counted. */
  kept;
  #heading = null;
  #paceMs = 0;
  #held = [];
  /** The sum of the fixes since `kept`, as offsets from it. Their mean is where a parked car is. */
  #rest = { x: 0, y: 0, count: 1 };
  /** How far the position has been from `kept`, and how far it had been when it last came back. */
  #reach = { farthestM: 0, wanderM: 0 };
  #scatterM = 0;
  #lastTwo;

  constructor(anchor) {
    this.kept = anchor;
    this.#lastTwo = [anchor, anchor];
  }

  get hasMoved() {
    return this.#heading !== null;
  }

  /** Returns the points that count now. `isSparse` says that a car could have left unseen. */
  add(fix, isSparse) {
    this.#noteScatter(fix);
    const stepM = Math.max(
      SHORTEST_STEP_M,
      STEP_IN_ACCURACIES * (fix.accuracyM ?? 0),
      STEP_IN_SCATTERS * this.#scatterM,
    );
    const away = offset(this.kept, fix);
    const awayM = metres(this.kept, fix);

    // A held step was drift if the position has come back, or if a far better fix has followed.
    this.#held = this.#held.filter(
      (held) => held.awayM <= awayM && believedAccuracy(held.fix) < 2 * believedAccuracy(fix),
    );
    const isStep = awayM > (this.#held.at(-1)?.awayM ?? 0) + stepM;
    if (isStep) this.#held.push({ fix, awayM });

    // A reflected signal jumps away, where a car leaves step by step.
    const isGradual = isSparse || this.#held.length > 1;
    if (isStep && (this.#isOnward(fix, away) || (isGradual && this.#hasLeft(fix, away)))) {
      return this.#countHeld();
    }
    this.#rest.x += away.x;
    this.#rest.y += away.y;
    this.#rest.count += 1;
    this.#reach.farthestM = Math.max(this.#reach.farthestM, awayM);
    if (awayM < this.#reach.farthestM / 2) this.#reach.wanderM = this.#reach.farthestM;
    return [];
  }

  /** Counts the way to the last fix, unless the position has wandered that far and come back. */
  settle() {
    const fix = this.#lastTwo[1];
    const driftM = Math.max(SHORTEST_STEP_M, fix.accuracyM ?? 0, this.#reach.wanderM);
    if (!this.hasMoved || metres(this.kept, fix) <= driftM) return [];
    // The last held step may be a metre from this fix, which would give no heading.
    this.#held = [...this.#held.slice(0, -1), { fix }];
    return this.#countHeld();
  }

  #noteScatter(fix) {
    const [before, middle] = this.#lastTwo;
    // Between fixes that are far apart, a real corner would pass for scatter.
    const sideM = Math.min(sidestep(before, middle, fix), 2 * believedAccuracy(middle));
    this.#scatterM += (sideM - this.#scatterM) / SCATTER_MEMORY_FIXES;
    this.#lastTwo = [middle, fix];
  }

  #isOnward(fix, away) {
    const hasStopped = msApart(this.kept, fix) > STOPPED_AFTER_PACES * this.#paceMs;
    if (!this.#heading || hasStopped) return false;
    return dot(away, this.#heading) > ONWARD_COSINE * length(away) * length(this.#heading);
  }

  #hasLeft(fix, away) {
    const accuracyM = believedAccuracy(fix);
    const driftM =
      DRIFT_IN_ACCURACIES * Math.max(accuracyM, (accuracyM + believedAccuracy(this.kept)) / 2);
    const { x, y, count } = this.#rest;
    const fromRestM = length({ x: away.x - x / count, y: away.y - y / count });
    return Math.min(length(away), fromRestM) > driftM;
  }

  #countHeld() {
    const points = this.#held.map(({ fix }) => fix);
    const [from, to] = [this.kept, ...points].slice(-2);
    this.#heading = offset(from, to);
    this.#paceMs = msApart(from, to);
    this.kept = to;
    this.#held = [];
    this.#rest = { x: 0, y: 0, count: 1 };
    this.#reach = { farthestM: 0, wanderM: 0 };
    return points;
  }
}
