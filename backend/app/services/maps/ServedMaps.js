import { EngineFailure } from "../routing/ActorProcess.js";
import { faultsOf } from "./faults.js";
import { nextCheckTime } from "./MapBuild.js";
import { MapStore } from "./MapStore.js";
import { OpenMap } from "./OpenMap.js";
import { TileCheck } from "./TileCheck.js";

// Polled, since network and container mounts report no changes.
const POLL_MS = 1000;

/** The data folder's current map, followed as builds replace it. It needs only to read there. */
export class ServedMaps {
  #store;
  #log;
  #map;
  #state;
  #tiles = new TileCheck();
  #lastWarning;
  #timer;
  #restUntil = 0;
  #refreshing;
  #closingMaps = new Set();

  static async open({ dataDir }, log) {
    const maps = new ServedMaps();
    maps.#store = new MapStore(dataDir);
    maps.#log = log;
    await maps.refresh();
    maps.#timer = setInterval(() => {
      if (performance.now() < maps.#restUntil) return;
      maps.refresh().catch((error) => log.error({ err: error }, "The map could not be opened."));
    }, POLL_MS).unref();
    return maps;
  }

  /**
   * Runs `work({ id, regions, directory, router, search })` on the current map, which stays open
   * until that settles. The `id` changes with each build.
   */
  use(work) {
    return this.#map.lend(work).catch((error) => {
      if (error instanceof EngineFailure) this.#log.warn(error.message);
      throw error;
    });
  }

  /** `{ roads, search }`: null for a part that works, or else a sentence that says what is down. */
  check() {
    return this.#map.problems();
  }

  /** Like `check`, after asking the routing engine for an answer within `patienceMs`. */
  probe(patienceMs) {
    return this.#map.lend((map) => map.probe(patienceMs));
  }

  /** Takes up any change in the data folder now, without waiting for the next poll. */
  refresh() {
    this.#refreshing ??= this.#follow().finally(() => (this.#refreshing = undefined));
    return this.#refreshing;
  }

  async close() {
    clearInterval(this.#timer);
    await Promise.allSettled([this.#refreshing]);
    this.#tiles.stop();
    await Promise.all([this.#map.close(), ...this.#closingMaps]);
  }

  async #follow() {
    const wanted = this.#store.salvage() ?? {};
    if (this.#tiles.directory !== wanted.directory) this.#tiles = new TileCheck(wanted.directory);
    const { garbled, isDone } = await this.#tiles.run(POLL_MS);
    const start = performance.now();
    const faults = faultsOf(wanted, garbled);
    this.#restUntil = nextCheckTime(start);

    const served = this.#map;
    const fault = wanted.lost ?? faults.roads ?? faults.search;
    const state = [wanted.directory, !faults.roads, !faults.search, this.#tiles.findings].join();
    // A map that works is given up only for another that does. A new one may be half copied.
    const isWorse =
      (fault || !isDone || !wanted.directory) && wanted.directory !== served?.directory;
    if (state !== this.#state && !(isWorse && served?.isWhole)) {
      this.#map = await OpenMap.open(wanted, faults, this.#tiles);
      this.#state = state;
      if (served) this.#closeReplaced(served);
    }
    this.#warn(fault ?? this.#map.fault);
  }

  #closeReplaced(map) {
    const closed = map
      .close()
      .then(() => this.#map.isWhole && this.#store.tidy())
      .catch((error) => this.#log.error({ err: error }, "An old map could not be closed."))
      .finally(() => this.#closingMaps.delete(closed));
    this.#closingMaps.add(closed);
  }

  #warn(fault) {
    if (fault && fault !== this.#lastWarning) this.#log.warn(fault);
    this.#lastWarning = fault;
  }
}
