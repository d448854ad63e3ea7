import { haversineKm } from "@tripcost/domain";

const NAP_MS = 5000;
const TOP_KM_PER_MS = 250 / 3_600_000;

/**
 * The time driven. The wall clock can be set, and the steady one stops while the device sleeps. So
 * the wall clock counts where the two nearly agree, or where the car has come too far for the other.
 */
export class Stopwatch {
  #ms;
  #readAt = null;
  /** How far the wall clock has leapt ahead since the last fix. */
  #leapMs = 0;
  #last;

  constructor(ms) {
    this.#ms = ms;
  }

  start() {
    this.#readAt = { wall: Date.now(), steady: performance.now() };
    this.#last = { ms: this.#ms };
  }

  /** With `isAtLastFix`, the time since then is left out. */
  stop(isAtLastFix) {
    this.#ms = isAtLastFix ? this.#last.ms : this.read();
    this.#readAt = null;
  }

  read() {
    if (!this.#readAt) return this.#ms;
    const now = { wall: Date.now(), steady: performance.now() };
    const steadyMs = now.steady - this.#readAt.steady;
    const leadMs = now.wall - this.#readAt.wall - steadyMs;
    this.#readAt = now;
    if (leadMs > NAP_MS) this.#leapMs += leadMs;
    this.#ms += Math.max(0, Math.round(Math.abs(leadMs) > NAP_MS ? steadyMs : steadyMs + leadMs));
    return this.#ms;
  }

  note(fix) {
    const { ms, place = fix } = this.#last;
    const reachKm = Math.max(this.read() - ms, NAP_MS) * TOP_KM_PER_MS;
    if (haversineKm(place, fix) > reachKm) this.#ms += Math.round(this.#leapMs);
    this.#leapMs = 0;
    this.#last = { ms: this.#ms, place: fix };
  }
}

/** A view's time, run on to `now` by the steady clock. */
export function elapsedAt({ elapsedMs, recordingSince }, now) {
  return elapsedMs + (recordingSince === null ? 0 : Math.max(0, now - recordingSince));
}
