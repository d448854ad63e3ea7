import { statSync } from "node:fs";

import PQueue from "p-queue";

import { within } from "../../core/within.js";
import { MapBuild, nextCheckTime } from "./MapBuild.js";
import { isTileWhole } from "./tileFile.js";

// So few take under 10 ms to look at, which needs no rest.
const FEW_TILES = 500;

/**
 * Finds tiles of the right size with the wrong content, which the engine takes for places without
 * roads. Each tile is read once, and again whenever it has been written to.
 */
export class TileCheck {
  #tiles = new Map();
  #reads = new PQueue({ concurrency: 1 });
  #restUntil = 0;
  /** How often a tile was found garbled. An engine that read it keeps it, even once it is mended. */
  findings = 0;

  constructor(directory) {
    this.directory = directory;
  }

  /** The first `garbled` file, if any. `isDone` is false where `patienceMs` was not enough. */
  async run(patienceMs) {
    if (this.directory && performance.now() >= this.#restUntil) this.#queueChanged();
    const finished = this.#reads.onIdle().then(() => true);
    const isDone = await (patienceMs ? within(patienceMs, finished, false) : finished);
    for (const [garbled, { isGarbled }] of this.#tiles) if (isGarbled) return { garbled, isDone };
    return { isDone };
  }

  stop() {
    this.#reads.clear();
  }

  #queueChanged() {
    const start = performance.now();
    const build = new MapBuild(this.directory);
    const known = this.#tiles;
    this.#tiles = new Map(build.tiles().map((file) => [file, known.get(file) ?? {}]));
    for (const [file, tile] of this.#tiles) {
      const changedAt = statSync(file, { throwIfNoEntry: false })?.ctimeMs;
      if (changedAt === tile.changedAt) continue;
      tile.changedAt = changedAt;
      this.#reads.add(async () => {
        tile.isGarbled = !(await isTileWhole(file, build.headerSumOf(file)));
        if (tile.isGarbled) this.findings += 1;
      });
    }
    if (this.#tiles.size > FEW_TILES) this.#restUntil = nextCheckTime(start);
  }
}

/** A build's first garbled tile, however long it takes to read them all. */
export const garbledTileIn = async (directory) => (await new TileCheck(directory).run()).garbled;
