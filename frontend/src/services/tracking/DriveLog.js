// What the device holds of the drive in progress. domain/stored/kinds.js has the format.
import { packPoints, unpackPoints } from "@tripcost/domain";

import { logError } from "../log";
import { newSerialQueue } from "../serialQueue";
import { listKeys, readRecord, readRecords, removeRecord, writeRecord } from "../storage/records";

const DRIVE_KEY = "drive";
const CHUNK_PREFIX = "track:";
const CHUNK_POINTS = 60;

// Padded, so that the keys sort in the order they were written.
const chunkKey = (index) => CHUNK_PREFIX + String(index).padStart(6, "0");

export const readStoredDrive = () => readRecord(DRIVE_KEY);

export async function eraseStoredDrive() {
  await removeRecord(DRIVE_KEY);
  await Promise.all((await listKeys(CHUNK_PREFIX)).map(removeRecord));
}

/** The drive is safe in its draft by now. What cannot be erased is erased at the next launch. */
export const eraseFinishedDrive = () =>
  eraseStoredDrive().catch((error) => logError("A finished drive could not be erased", error));

/** Appends points. Only the newest chunk is ever rewritten, so a write stays small. */
export class DriveLog {
  #nextIndex;
  #open = null;
  #unwritten = new Set();
  #oneAtATime = newSerialQueue();

  constructor(nextIndex = 0) {
    this.#nextIndex = nextIndex;
  }

  /** The stored points, and a log that goes on after them. */
  static async reopen() {
    const keys = await listKeys(CHUNK_PREFIX);
    const points = (await readRecords(keys)).flatMap(unpackPoints);
    const lastIndex = Number(keys[keys.length - 1]?.slice(CHUNK_PREFIX.length) ?? -1);
    return { points, log: new DriveLog(lastIndex + 1) };
  }

  append(point) {
    const points = this.#open?.points;
    if (!points || points.length === CHUNK_POINTS || points[0].segment !== point.segment) {
      this.#open = { key: chunkKey(this.#nextIndex++), points: [] };
    }
    this.#open.points.push(point);
    this.#unwritten.add(this.#open);
  }

  async #writeChunk(chunk) {
    const { length } = chunk.points;
    await writeRecord(chunk.key, packPoints(chunk.points));
    if (chunk.points.length === length) this.#unwritten.delete(chunk);
  }

  /**
   * Stores the new points and `drive`, all at once, since a page may be about to close. What fails
   * is written again by the next call.
   */
  write(drive) {
    return this.#oneAtATime(async () => {
      const chunks = [...this.#unwritten].map((chunk) => this.#writeChunk(chunk));
      await Promise.all([...chunks, writeRecord(DRIVE_KEY, drive)]);
    });
  }
}
