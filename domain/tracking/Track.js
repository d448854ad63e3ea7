import { haversineKm } from "../geo/distance.js";
import { FixClock, TOP_SPEED_KMH, speedKmh } from "./FixClock.js";
import { Progress } from "./Progress.js";

const WORST_ACCURACY_M = 50;
const SPARSE_MS = 3000;
const GAP_MS = 20_000;
const NEARBY_KM = 0.1;
const STRAY_LIMIT_MS = 30_000;
const STRAYS_MOVED_KM = 0.15;

/** Receivers with no position report (0, 0), or on iOS a negative accuracy. */
export function isUsableFix({ t, lat, lng, accuracyM }) {
  const accuracy = accuracyM ?? 0;
  return (
    [t, lat, lng].every(Number.isFinite) &&
    Math.abs(lat) <= 90 &&
    Math.abs(lng) <= 180 &&
    (lat !== 0 || lng !== 0) &&
    accuracy >= 0 &&
    accuracy <= WORST_ACCURACY_M
  );
}

/**
 * Measures a drive one fix at a time, at a cost that does not grow with it.
 *
 * A fix that the car cannot have reached is a stray. Strays are dropped, unless they agree with
 * each other for so long that it must be the earlier fixes that were wrong.
 */
export class Track {
  /** The last believable fix, which may be standing still. */
  #seen = null;
  #fixCount = 0;
  #strays = [];
  #straysMs = 0;
  #clock;
  #progress = null;

  constructor({ distanceKm = 0, bridgedKm = 0 } = {}) {
    this.distanceKm = distanceKm;
    this.bridgedKm = bridgedKm;
  }

  /** Where the car is, or null before the first usable fix. */
  get position() {
    return this.#progress?.kept ?? null;
  }

  /**
   * Takes `{ t, lat, lng, accuracyM, segment }`, and returns the points that it adds to the line.
   * A fix may also have `steadyMs`: when it arrived, by a clock that is never set.
   */
  add(fix) {
    if (!isUsableFix(fix)) return [];
    if (!this.#seen || fix.segment !== this.#seen.segment) {
      return [...this.settle(), ...this.#anchorAt(fix)];
    }
    if (this.#clock.isReplayed(fix)) return [];

    const stray = this.#strays.at(-1);
    const speed = this.#speed(this.#seen, fix);
    const straySpeed = stray ? this.#speed(stray, fix) : Infinity;
    if (speed <= TOP_SPEED_KMH && (speed <= straySpeed || this.#wasOnlyMistimed(stray, fix))) {
      this.#strays = [];
      return this.#advanceTo(fix);
    }

    if (straySpeed > TOP_SPEED_KMH) [this.#strays, this.#straysMs] = [[], 0];
    else this.#straysMs += this.#clock.msBetween(stray, fix);
    this.#strays.push(fix);
    return this.#areStraysRight() ? this.#followStrays() : [];
  }

  /** Counts a slow last stretch that is still in doubt, and returns its points. */
  settle() {
    return this.#progress ? this.#count(this.#progress.kept, this.#progress.settle()) : [];
  }

  #count(kept, points) {
    points.forEach((point, index) => {
      this.distanceKm += haversineKm(points[index - 1] ?? kept, point);
    });
    return points;
  }

  #speed(from, to) {
    return speedKmh(from, to, this.#clock.msBetween(from, to));
  }

  /** True fixes follow at leisure from a stray that is close by, or that has an old time. */
  #wasOnlyMistimed(stray, fix) {
    const seen = this.#seen;
    const isClose = this.#progress.hasMoved && haversineKm(seen, stray) < NEARBY_KM;
    return isClose || (stray.t < seen.t && seen.t < fix.t);
  }

  #anchorAt(fix) {
    this.#progress = new Progress(fix);
    this.#clock = new FixClock();
    this.#fixCount = 0;
    this.#strays = [];
    this.#believe(fix);
    return [];
  }

  #believe(fix) {
    this.#seen = fix;
    this.#fixCount += 1;
    this.#clock.note(fix);
  }

  #advanceTo(fix, ms = this.#clock.msBetween(this.#seen, fix)) {
    const { kept, hasMoved } = this.#progress;
    const gapKm = ms > GAP_MS ? haversineKm(this.#seen, fix) : 0;
    this.#believe(fix);
    const points = this.#count(kept, this.#progress.add(fix, ms > SPARSE_MS));
    if (points.length === 0) return points;

    // A short way after a long time is a clock that jumped, or a receiver that rested.
    if (gapKm > NEARBY_KM) this.bridgedKm += gapKm;
    // An anchor joins the line only once the car has driven away from it.
    return hasMoved ? points : [kept, ...points];
  }

  #areStraysRight() {
    const strays = this.#strays;
    if (this.#straysMs < STRAY_LIMIT_MS && strays.length <= this.#fixCount) return false;
    // A parked phone can be placed at a far Wi-Fi router for as long as it stands.
    return !this.#progress.hasMoved || haversineKm(strays[0], strays.at(-1)) > STRAYS_MOVED_KM;
  }

  #followStrays() {
    const [first, ...rest] = this.#strays;
    const { kept, hasMoved } = this.#progress;
    this.#strays = [];
    // In a tunnel some receivers repeat their last position, then jump. That jump was driven, and
    // so was one across a gap in which the clock was set back.
    const ms = Math.max(Math.abs(first.t - kept.t), this.#clock.msBetween(kept, first));
    const wasDriven = hasMoved && speedKmh(kept, first, ms) <= TOP_SPEED_KMH;
    const added = wasDriven ? this.#advanceTo(first, Infinity) : this.#anchorAt(first);
    return [...added, ...rest.flatMap((fix) => this.#advanceTo(fix))];
  }
}

/** The distance of raw fixes, and how much of it was bridged across gaps in a straight line. */
export function measureTrack(fixes) {
  const track = new Track();
  for (const fix of fixes) track.add(fix);
  track.settle();
  return { distanceKm: track.distanceKm, bridgedKm: track.bridgedKm };
}
