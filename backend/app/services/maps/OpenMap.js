import path from "node:path";

import { ApiError } from "../../core/ApiError.js";
import { within } from "../../core/within.js";
import { PlaceSearch } from "../places/PlaceSearch.js";
import { EngineFailure } from "../routing/ActorProcess.js";
import { Router } from "../routing/Router.js";
import { MapBuild } from "./MapBuild.js";

const NO_MAP = "Search is off, because the server has no map yet.";
const ROADS_DOWN = "Routes are off, because the server's road map is missing or damaged.";
const SEARCH_DOWN = "Search is off, because the server's index is missing, damaged or out of date.";
const ENGINE_DOWN = "The routing engine does not answer.";
const STILL_CHECKING = "The server is still checking its road map. Try again in a moment.";
const TILE_PATIENCE_MS = 1500;

const roadsDown = () => new ApiError(503, "no_map", ROADS_DOWN);
const blamesPlace = (error) => error.statusCode === 422;

/** A build, open for requests. A part of it that cannot be served refuses them with a 503. */
export class OpenMap {
  #build;
  #release;
  #faults;
  #search;
  #tiles;
  #findingsAtOpen;
  #borrowed = new Set();

  /** Takes the store's map (no `directory` where there is none), its `faultsOf` and `TileCheck`. */
  static async open({ directory, regions = [] }, faults, tiles) {
    const map = new OpenMap();
    Object.assign(map, { id: directory && path.basename(directory), directory, regions });
    map.#build = directory && new MapBuild(directory);
    map.#release = map.#build?.lease();
    map.#faults = { ...faults };
    map.#tiles = tiles;
    map.#findingsAtOpen = tiles.findings;
    map.router = await Router.open(faults.roads ? undefined : directory);
    if (faults.roads) map.router.problem = roadsDown();
    if (directory && !faults.search) map.#openSearch();
    return map;
  }

  get search() {
    if (this.#search) return this.#search;
    throw new ApiError(503, "no_map", this.problems().search);
  }

  /** What the operator must mend, if anything. */
  get fault() {
    return this.#faults.roads ?? this.#faults.search;
  }

  get isWhole() {
    const { roads, search } = this.#build?.damage() ?? {};
    return Boolean(this.#search) && !this.fault && !roads && !search;
  }

  /** `{ roads, search }`: null for a part that works, or else a sentence that is fit to publish. */
  problems() {
    const damage = this.#build?.damage();
    const isDown = (part) => this.#faults[part] || damage?.[part];
    const problems = { roads: this.router.problem?.message ?? null, search: null };
    if (!this.#search) problems.search = NO_MAP;
    if (isDown("roads")) problems.roads = ROADS_DOWN;
    if (isDown("search")) problems.search = SEARCH_DOWN;
    return problems;
  }

  /** Like `problems`, after a look at the tiles and a question to the engine. */
  async probe(patienceMs) {
    if (this.router.problem) return this.problems();
    const [{ garbled }, isAnswering] = await Promise.all([
      this.#tiles.run(TILE_PATIENCE_MS),
      within(patienceMs, this.router.isAnswering(), false),
    ]);
    const { roads, search } = this.problems();
    if (garbled) return { roads: ROADS_DOWN, search };
    return { roads: roads ?? (isAnswering ? null : ENGINE_DOWN), search };
  }

  lend(work) {
    const result = (async () => work(this))().catch(async (error) => {
      throw await this.#realCauseOf(error);
    });
    this.#borrowed.add(result);
    return result.finally(() => this.#borrowed.delete(result));
  }

  /** Waits for those who have borrowed the map. */
  async close() {
    await Promise.allSettled(this.#borrowed);
    await this.router.close();
    this.#search?.close();
    this.#release?.();
  }

  /** On a damaged tile the engine finds no road, throws, crashes or hangs. */
  async #realCauseOf(error) {
    const isSuspect = blamesPlace(error) || error instanceof EngineFailure || !error.statusCode;
    if (!isSuspect || this.router.problem) return error;
    const { isDone } = await this.#tiles.run(TILE_PATIENCE_MS);
    if (this.#tiles.findings > this.#findingsAtOpen || this.#build.damage().roads)
      return roadsDown();
    if (isDone || !blamesPlace(error)) return error;
    return new ApiError(503, "routing_unavailable", STILL_CHECKING);
  }

  #openSearch() {
    try {
      this.#search = new PlaceSearch(this.directory, this.regions);
    } catch ({ message }) {
      this.#faults.search =
        `The search index in ${this.directory} cannot be opened: ${message}. ` +
        "To build it again: npm run map:repair -- --all";
    }
  }
}
