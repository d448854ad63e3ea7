import { LRUCache } from "lru-cache";
import PQueue from "p-queue";
import { Piscina } from "piscina";

import { Turns } from "../routing/Turns.js";
import { FIRST_STREET_ZOOM, streetRequest } from "./streets.js";

/** The engine has no closer tiles, and the app enlarges these. */
export const LAST_ZOOM = 14;
export const MOST_TILES_EACH = 128;
const CACHE_BYTES = 16 * 2 ** 20;

let thread;

/** Runs an export of worker.js. The thread starts on first need, and keeps no process alive. */
export function inMapThread(name, task) {
  thread ??= new Piscina({
    filename: new URL("worker.js", import.meta.url).href,
    minThreads: 1,
    maxThreads: 1,
    // Under a limit the heap is swept sooner, which halves the thread's memory.
    resourceLimits: { maxYoungGenerationSizeMb: 12, maxOldGenerationSizeMb: 256 },
  });
  return thread.run(task, { name });
}

/** The web map's tiles. They are made one at a time, so routes always find the engine free. */
export class BaseMap {
  #maps;
  #turns = new Turns({ mostEach: MOST_TILES_EACH, work: "maps" });
  #making = new PQueue({ concurrency: 1 });
  #cache = new LRUCache({ maxSize: CACHE_BYTES, sizeCalculation: (bytes) => bytes.length + 500 });

  constructor(maps) {
    this.#maps = maps;
  }

  /** The gzipped tile `{ z, x, y }`. One that is still waiting when `signal` aborts is not made. */
  tile(tile, signal, client) {
    return this.#maps.use(async ({ id, router }) => {
      const key = [id, tile.z, tile.x, tile.y].join("/");
      if (this.#cache.has(key)) return this.#cache.get(key);
      const make = async () => {
        signal.throwIfAborted();
        const bytes = this.#cache.get(key) ?? (await makeTile(tile, router, signal));
        this.#cache.set(key, bytes);
        return bytes;
      };
      return this.#turns.take({ lane: client, width: 1, signal }, ({ queueCall }) =>
        queueCall(() => this.#making.add(make)),
      );
    });
  }
}

async function makeTile(tile, router, signal) {
  const hasStreets = tile.z >= FIRST_STREET_ZOOM;
  const streets = hasStreets ? await router.streetTile(streetRequest(tile), { signal }) : null;
  return Buffer.from(await inMapThread("gzippedTile", { tile, streets }));
}
