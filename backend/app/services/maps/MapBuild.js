import fs from "node:fs";
import path from "node:path";

import { z } from "zod";

import { tilesFolder } from "../routing/valhalla.js";
import { shareLock, tryLock } from "./fileLock.js";
import { filesIn, sizeOf, withOpen } from "./files.js";
import { regionRecordsSchema } from "./regions.js";
import { headerSumOf, statedTileSize } from "./tileFile.js";

const CONTENTS = "contents.json";
const LEASE = "in-use.lock";

const contentsSchema = z.object({
  regions: regionRecordsSchema,
  sizes: z.record(
    z.string().refine((name) => !name.split("/").includes("..")),
    z.number(),
  ),
  headerSums: z.record(z.string(), z.number()).optional(),
});

// A continent has tens of thousands of tiles. Checking them takes at most a twentieth of the time.
export const nextCheckTime = (start) => start + (performance.now() - start) * 20;

/** One build's folder: the road tiles, the search index, and a list of their files. */
export class MapBuild {
  #contents;
  #checked;

  constructor(directory) {
    this.directory = directory;
    try {
      const text = fs.readFileSync(path.join(directory, CONTENTS), "utf8");
      this.#contents = contentsSchema.parse(JSON.parse(text));
    } catch {
      // The build is unfinished or damaged, or release 1.0 made it.
    }
  }

  /** The regions as `seal` was given them, or undefined where the build was not sealed. */
  get sealedRegions() {
    return this.#contents?.regions;
  }

  get hasTiles() {
    return this.tiles().length > 0;
  }

  tiles() {
    return filesIn(tilesFolder(this.directory)).filter((file) => file.endsWith(".gph"));
  }

  /** The checksum that `seal` took of a tile's header. Builds from before release 3.0 have none. */
  headerSumOf(file) {
    return this.#contents?.headerSums?.[this.#nameOf(file)];
  }

  /** Puts every file on the disk, so that a power cut truncates none, and lists them. */
  seal(regions) {
    const sizes = {};
    for (const file of filesIn(this.directory)) {
      withOpen(file, "r+", fs.fsyncSync);
      sizes[this.#nameOf(file)] = sizeOf(file);
    }
    const sums = this.tiles().map((tile) => [this.#nameOf(tile), headerSumOf(tile)]);
    // Made now, since a backend may get the folder read-only.
    fs.writeFileSync(path.join(this.directory, LEASE), "");
    this.#contents = { regions, sizes, headerSums: Object.fromEntries(sums) };
    const file = path.join(this.directory, CONTENTS);
    fs.writeFileSync(file, JSON.stringify(this.#contents), { flush: true });
  }

  /** `{ roads, search }`: for each, the first of its files that is missing or cut short, if any. */
  damage() {
    const start = performance.now();
    if (!this.#checked || start >= this.#checked.until) {
      const damage = this.#contents ? this.#damageByList() : this.#damageWithoutList();
      this.#checked = { damage, until: nextCheckTime(start) };
    }
    return this.#checked.damage;
  }

  /** Leaves a sealed build with only files that are whole, for the next build to take. */
  removeDamagedFiles() {
    for (const { file } of this.#damagedFiles()) fs.rmSync(file, { force: true });
  }

  /** Keeps builds from removing the folder, until the function that it returns is called. */
  lease() {
    try {
      return shareLock(path.join(this.directory, LEASE)) ?? (() => {});
    } catch {
      // The folder is gone, which `damage` tells, or it takes no new file.
      return () => {};
    }
  }

  isLeased() {
    const release = tryLock(path.join(this.directory, LEASE));
    release?.();
    return !release;
  }

  #nameOf(file) {
    return path.relative(this.directory, file).replaceAll(path.sep, "/");
  }

  *#damagedFiles() {
    const tiles = tilesFolder(this.directory) + path.sep;
    for (const [name, size] of Object.entries(this.#contents.sizes)) {
      const file = path.join(this.directory, name);
      if (sizeOf(file) !== size) yield { file, part: file.startsWith(tiles) ? "roads" : "search" };
    }
  }

  #damageByList() {
    const damage = {};
    for (const { file, part } of this.#damagedFiles()) damage[part] ??= file;
    return damage;
  }

  #damageWithoutList() {
    if (!fs.existsSync(this.directory)) return { roads: this.directory, search: this.directory };
    return { roads: this.tiles().find((file) => sizeOf(file) !== statedTileSize(file)) };
  }
}
