import { Track } from "@tripcost/domain";
import { AppState } from "react-native";

import { watchDrive } from "../location";
import { logError } from "../log";
import { DriveLog } from "./DriveLog";
import { Stopwatch } from "./Stopwatch";
import { Trace } from "./Trace";
import { keepScreenAwake } from "./keepAwake";

const SAVE_EVERY_MS = 5000;
const STOPPED_AFTER_MS = 60_000;

const NEW_DRIVE = { segment: 0, distanceKm: 0, bridgedKm: 0, elapsedMs: 0 };

/** One drive: it measures the fixes, stores them, and tells `onChange` of each new `view`. */
export class Recorder {
  onChange = () => {};

  #track;
  #log;
  #trace;
  #stopwatch;
  #earlier;
  #wasCutShort;
  #segment;
  #savedAt = 0;
  #lastFixAt = 0;
  #hasScreens = true;
  #recording = null;

  /** `stored` is the drive's record, of which a new drive has only the `draftId`. */
  constructor(stored, { log = new DriveLog(), points = [] } = {}) {
    const { draftId, segment, distanceKm, bridgedKm, elapsedMs } = { ...NEW_DRIVE, ...stored };
    this.#track = new Track({ distanceKm, bridgedKm });
    this.#log = log;
    this.#stopwatch = new Stopwatch(elapsedMs);
    this.#earlier = stored.earlier;
    this.#wasCutShort = stored.isRecording || stored.wasCutShort || stored.earlier?.wasCutShort;
    this.#trace = new Trace(stored.earlier);
    for (const point of points) this.#trace.add(point);
    this.#segment = segment;
    this.view = {
      draftId,
      distanceKm,
      line: this.#trace.line,
      // The time up to `recordingSince`, which is by the steady clock, and null during a pause.
      elapsedMs,
      recordingSince: null,
      // What paused the drive, if the user did not: "closed", or the access that was left.
      interruption: stored.isRecording ? "closed" : null,
      isLocating: false,
      hasNoFix: false,
      isForegroundOnly: false,
      writeProblem: null,
    };
  }

  get isRecording() {
    return this.#recording !== null;
  }

  /** What a trip keeps of the drive. */
  get summary() {
    return { ...this.#earlier, ...this.#trace.summary, ...this.#totals };
  }

  get #totals() {
    const { distanceKm, bridgedKm } = this.#track;
    const elapsedMs = this.#stopwatch.read();
    return { distanceKm, bridgedKm, elapsedMs, ...(this.#wasCutShort && { wasCutShort: true }) };
  }

  resume() {
    if (this.isRecording) return;
    this.#segment += 1;
    this.#stopwatch.start();
    this.#lastFixAt = Date.now();
    this.#recording = {
      fixes: watchDrive({
        onFix: (fix) => this.#add(fix),
        onSignal: (signal) => this.#show(signal),
        onAccessLost: (access) => this.pause(access),
      }),
      letScreenSleep: keepScreenAwake(),
      timer: setInterval(() => this.#saveIfDue(), SAVE_EVERY_MS / 5),
    };
    this.#show({ interruption: null, isLocating: true });
    this.save();
  }

  /** Switches location off, and resolves once the drive is stored or has failed to be. */
  pause(interruption = null) {
    if (interruption || this.view.hasNoFix) this.#wasCutShort = true;
    this.halt();
    this.#stopwatch.stop(interruption === "closed");
    this.#show({ recordingSince: null, interruption, hasNoFix: false });
    return this.settle();
  }

  /** Switches location off, and stores nothing. */
  halt() {
    if (!this.#recording) return;
    const { fixes, letScreenSleep, timer } = this.#recording;
    this.#recording = null;
    clearInterval(timer);
    fixes.stop();
    letScreenSleep();
  }

  /** Counts the way up to where the car stands now, and stores the drive. */
  settle() {
    this.#keep(this.#track.settle());
    return this.save();
  }

  /**
   * Android can take the screens away and leave the process. If it only wanted the memory, or to
   * rebuild them, the fixes go on. If the app was swiped away they stop, and nothing says so.
   */
  screensClosed() {
    this.#hasScreens = false;
    if (this.isRecording) this.save();
  }

  async screensOpened() {
    this.#hasScreens = true;
    await this.#pauseIfStopped();
    this.#recording?.fixes.renew();
  }

  async save() {
    this.#savedAt = Date.now();
    const { position } = this.#track;
    const record = {
      draftId: this.view.draftId,
      isRecording: this.isRecording,
      segment: this.#segment,
      ...this.#totals,
      earlier: this.#earlier,
    };
    // The map is redrawn with each save, not with each fix.
    const { line } = this.#trace;
    this.#show({
      line: line.length > 0 || !position ? line : [position],
      distanceKm: record.distanceKm,
      elapsedMs: record.elapsedMs,
      recordingSince: this.isRecording ? performance.now() : null,
    });
    const failure = await this.#log.write(record).catch((error) => error);
    const writeProblem = failure?.message ?? null;
    if (writeProblem === this.view.writeProblem) return;
    if (failure) logError("The drive could not be stored", failure);
    this.#show({ writeProblem });
  }

  #pauseIfStopped() {
    const hasStopped = this.isRecording && Date.now() - this.#lastFixAt > STOPPED_AFTER_MS;
    return hasStopped && this.pause("closed");
  }

  #add(fix) {
    // Opening the app again restarts the fixes, and the first may come before the screens do.
    const isReopening = !this.#hasScreens && AppState.currentState !== "background";
    if (isReopening && this.#pauseIfStopped()) return;

    const points = this.#track.add({ ...fix, segment: this.#segment, steadyMs: performance.now() });
    this.#keep(points);
    this.#stopwatch.note(fix);
    if (points.length > 0 || this.view.isLocating) {
      this.#show({ distanceKm: this.#track.distanceKm, isLocating: false });
    }
    // Android stops timers in the background, so the fixes drive the saving too.
    this.#saveIfDue();
    this.#lastFixAt = Date.now();
  }

  #keep(points) {
    for (const point of points) {
      this.#log.append(point);
      this.#trace.add(point);
    }
  }

  #saveIfDue() {
    if (Math.abs(Date.now() - this.#savedAt) >= SAVE_EVERY_MS) this.save();
  }

  #show(changes) {
    this.view = { ...this.view, ...changes };
    this.onChange(this.view);
  }
}
