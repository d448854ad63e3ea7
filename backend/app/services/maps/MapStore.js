import { randomUUID } from "node:crypto";
import fs from "node:fs";
import path from "node:path";
import { setTimeout as sleep } from "node:timers/promises";

import { z } from "zod";

import { tryLock } from "./fileLock.js";
import { MapBuild } from "./MapBuild.js";
import { SAMPLE_REGION, plainName, regionAt, regionRecordsSchema } from "./regions.js";

const LOCK_POLL_MS = 200;
const REMOVAL = { recursive: true, force: true, maxRetries: 3 };

const pointerSchema = z.object({ build: plainName, regions: regionRecordsSchema });

function entriesOf(folder) {
  if (!fs.existsSync(folder)) return [];
  const changed = (entry) => fs.statSync(entry, { throwIfNoEntry: false })?.mtimeMs;
  return fs
    .readdirSync(folder)
    .map((name) => path.join(folder, name))
    .sort((first, second) => changed(first) - changed(second));
}

export const describeDamage = (file, state = "missing or incomplete") =>
  `The map is damaged: ${file} is ${state}. To mend it: npm run map:repair`;

/**
 * The maps in a data folder. Each build has a folder of its own, and `current.json` names the one
 * to serve, so the switch to a new map is a single rename.
 */
export class MapStore {
  #pointer;
  #builds;
  #buildLock;

  constructor(dataDir) {
    this.folder = path.join(dataDir, "maps");
    this.regionsFolder = path.join(this.folder, "regions");
    this.downloadsFolder = path.join(this.folder, "downloads");
    this.#pointer = path.join(this.folder, "current.json");
    this.#builds = path.join(this.folder, "builds");
    this.#buildLock = path.join(this.folder, "build.lock");
  }

  get isWritable() {
    try {
      fs.accessSync(this.#builds, fs.constants.W_OK);
      return true;
    } catch {
      return false;
    }
  }

  /** `{ directory, regions }`, or undefined before the first build. Throws if it is lost. */
  current() {
    if (!fs.existsSync(this.#pointer) && !this.#lastSealed()) return undefined;
    try {
      const { build, regions } = pointerSchema.parse(
        JSON.parse(fs.readFileSync(this.#pointer, "utf8")),
      );
      return { directory: path.join(this.#builds, build), regions: this.#read(regions) };
    } catch {
      throw new Error(describeDamage(this.#pointer));
    }
  }

  /** Like `current`, but a lost map is pieced together from the other files, and `lost` says so. */
  salvage() {
    try {
      return this.current();
    } catch ({ message: lost }) {
      const { directory, sealedRegions } = this.#lastSealed() ?? {};
      if (directory) return { directory, regions: this.#read(sealedRegions), lost };
      const kept = entriesOf(this.regionsFolder).filter((file) => file.endsWith(".osm.pbf"));
      return { regions: [SAMPLE_REGION, ...kept.map((file) => regionAt(file))], lost };
    }
  }

  /** Runs `work` while no other build runs, and clears what any build left behind. */
  async exclusively(work, onWait) {
    let release;
    try {
      for (const folder of [this.#builds, this.regionsFolder]) {
        fs.mkdirSync(folder, { recursive: true });
        fs.accessSync(folder, fs.constants.W_OK);
      }
      release = tryLock(this.#buildLock);
    } catch ({ code }) {
      throw new Error(`No map can be built, because ${this.folder} cannot be written (${code}).`);
    }
    if (!release) onWait();
    while (!release) {
      await sleep(LOCK_POLL_MS);
      release = tryLock(this.#buildLock);
    }
    const sweep = () => this.#leftovers().forEach((entry) => fs.rmSync(entry, REMOVAL));
    process.on("exit", sweep);
    try {
      sweep();
      return await work().finally(sweep);
    } finally {
      process.off("exit", sweep);
      release();
    }
  }

  /** Clears what builds left behind, unless one is running or the folder is read-only. */
  async tidy() {
    let release;
    try {
      release = tryLock(this.#buildLock);
      for (const entry of release ? this.#leftovers() : []) await fs.promises.rm(entry, REMOVAL);
    } catch {
      // The next build clears them.
    } finally {
      release?.();
    }
  }

  stage() {
    const directory = path.join(this.#builds, `map-${randomUUID().slice(0, 8)}`);
    fs.mkdirSync(directory);
    return directory;
  }

  switchTo({ directory, regions }) {
    const records = regions.map(({ name, sample, file }) =>
      sample ? { name, sample } : { name, file: path.basename(file) },
    );
    const build = new MapBuild(directory);
    if (!build.sealedRegions) build.seal(records);
    const draft = `${this.#pointer}.new`;
    const pointer = { build: path.basename(directory), regions: records };
    fs.writeFileSync(draft, JSON.stringify(pointer, null, 2), { flush: true });
    fs.renameSync(draft, this.#pointer);
  }

  #read(records) {
    return records.map(({ sample, file, ...details }) =>
      sample ? SAMPLE_REGION : regionAt(path.join(this.regionsFolder, file), details),
    );
  }

  #allBuilds() {
    return entriesOf(this.#builds)
      .filter((entry) => fs.statSync(entry, { throwIfNoEntry: false })?.isDirectory())
      .map((directory) => new MapBuild(directory));
  }

  #lastSealed() {
    return this.#allBuilds().findLast((build) => build.sealedRegions);
  }

  /** What neither the current map nor a running backend needs. */
  #leftovers() {
    const map = this.salvage();
    // Any of the files may be needed for the repair.
    if (map?.lost) return [];
    return [
      ...entriesOf(this.regionsFolder).filter(
        (file) => !map?.regions.some((region) => region.file === file),
      ),
      ...this.#allBuilds()
        .filter((build) => build.directory !== map?.directory && !build.isLeased())
        .map(({ directory }) => directory),
    ];
  }
}
