import { constants, crc32, deflateRawSync, gzipSync } from "node:zlib";

// A stretch that is flushed ends on a whole byte, so another can follow it in the same stream.
const UNFINISHED = { finishFlush: constants.Z_SYNC_FLUSH };
// Sized for a few kilobytes: the default buffers take longer to clear than to use.
const QUICK = { ...UNFINISHED, level: 1, windowBits: 12, memLevel: 6, chunkSize: 4000 };

/**
 * The start and the end that many pages share. They are most of a page, and are compressed once:
 * doing so for each request would take as long as all the rest of it.
 */
export class PageFrame {
  #start;
  #end;
  #gzippedStart;
  #deflatedEnd;

  constructor(start, end) {
    this.#start = Buffer.from(start);
    this.#end = Buffer.from(end);
    this.#gzippedStart = gzipSync(start, UNFINISHED);
    this.#deflatedEnd = deflateRawSync(end);
  }

  plain(content) {
    return Buffer.concat([this.#start, Buffer.from(content), this.#end]);
  }

  gzipped(content) {
    const parts = [this.#start, Buffer.from(content), this.#end];
    const checksum = parts.reduce((sum, part) => crc32(part, sum), 0);
    const length = parts.reduce((sum, part) => sum + part.length, 0);
    const trailer = Buffer.alloc(8);
    trailer.writeUInt32LE(checksum, 0);
    trailer.writeUInt32LE(length, 4);
    const middle = deflateRawSync(parts[1], QUICK);
    return Buffer.concat([this.#gzippedStart, middle, this.#deflatedEnd, trailer]);
  }
}
