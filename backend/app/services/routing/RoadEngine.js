import { existsSync } from "node:fs";

import PQueue from "p-queue";

import { ApiError } from "../../core/ApiError.js";
import { ActorProcess } from "./ActorProcess.js";
import { tilesFolder, valhallaConfig } from "./valhalla.js";

// On a machine with four cores, one stays free for the backend itself.
export const ENGINE_THREADS = 3;

/** A place farther than this from a road is off the map. */
export const FARTHEST_ROAD_M = 500;

// Too few points, no road near, points too far apart, no path, and the two kinds of matching that failed.
const NO_MATCH_CODES = [123, 171, 172, 442, 443, 444];

// The engine fails on the North Pole, which lies in no tile.
const toEnginePoint = ({ lat, lng }) => ({ lat: Math.min(lat, 89.9), lon: lng });

const toLocation = (point) => ({
  ...toEnginePoint(point),
  search_cutoff: FARTHEST_ROAD_M,
  // No one is picked up on a ferry's line or in the tunnel under a town square.
  search_filter: { exclude_ferry: true, exclude_tunnel: true },
});

// The heading picks the carriageway, and the radius lets that be the one beside the point.
const toPassedLocation = ({ heading, ...point }) => ({
  ...toEnginePoint(point),
  ...{ type: "through", heading, radius: 100, search_cutoff: FARTHEST_ROAD_M },
});

/** The engine's request for the ways to drive from one point to another. */
export const legRequest = (from, to, { costs, avoidedPoints, through = [] } = {}) => ({
  costing: "auto",
  costing_options: costs && { auto: costs },
  exclude_locations: avoidedPoints?.map(toEnginePoint),
  locations: [toLocation(from), ...through.map(toPassedLocation), toLocation(to)],
  alternates: 2,
  directions_type: "maneuvers",
});

export const traceRequest = (line, attributes) => ({
  costing: "auto",
  encoded_polyline: line,
  shape_match: "walk_or_snap",
  filters: { action: "include", attributes },
});

/** Valhalla on one map. A call that is still waiting when its `signal` aborts never runs. */
export class RoadEngine {
  #actor;
  #asking;
  #calls = new PQueue({ concurrency: ENGINE_THREADS });

  constructor(actor) {
    this.#actor = actor;
  }

  /** Throws a 503 that says why, where there can be no routes. */
  static async open(mapDirectory) {
    if (!mapDirectory) {
      throw new ApiError(503, "no_map", "This server has no road map yet.");
    }
    const actor = new ActorProcess(valhallaConfig(mapDirectory), ENGINE_THREADS);
    // Only that process loads the native code. If it fails to start, the next call tries again.
    let problem = await actor.call("loadProblem").catch(() => undefined);
    if (!existsSync(tilesFolder(mapDirectory)))
      problem ??= "This server's map was built without roads.";
    if (!problem) return new RoadEngine(actor);
    await actor.close();
    throw new ApiError(503, "routing_unavailable", problem);
  }

  // The queue's own `signal` option would free a thread's place while the engine still runs on it.
  #call(method, request, signal) {
    return this.#calls.add(() => {
      signal.throwIfAborted();
      return this.#actor.call(method, request);
    });
  }

  /** The engine's best trip between two points, then its alternatives. */
  async trips(from, to, { signal, ...wishes }) {
    const request = legRequest(from, to, wishes);
    const { trip, alternates = [] } = await this.#call("route", request, signal);
    return [trip, ...alternates.map((alternate) => alternate.trip)];
  }

  /** For each waypoint, the pieces of road that a trip could use there. None means off the map. */
  roadsNear(waypoints, signal) {
    return this.#locate(waypoints.map(toLocation), signal);
  }

  /** For each point of a route's line, the pieces of road that it lies on. */
  roadsUnder(points, signal) {
    return this.#locate(points.map(toEnginePoint), signal);
  }

  async #locate(locations, signal) {
    const found = await this.#call("locate", { costing: "auto", locations, verbose: true }, signal);
    return found.map(({ edges }) => edges ?? []);
  }

  /** The given attributes of a route's encoded line: its `shape`, and its pieces in `edges`. */
  async trace(line, attributes, signal) {
    try {
      return await this.#call("traceAttributes", traceRequest(line, attributes), signal);
    } catch (error) {
      // A line that is too short to follow is still a route.
      if (NO_MATCH_CODES.includes(error.code)) return { shape: line, edges: [] };
      throw error;
    }
  }

  tile(request, signal) {
    return this.#call("tile", request, signal);
  }

  /** Asks ahead of the waiting calls, and never twice at once. */
  isAnswering() {
    this.#asking ??= this.#actor
      .call("status", {})
      .then(Boolean, () => false)
      .finally(() => (this.#asking = undefined));
    return this.#asking;
  }

  async close() {
    await this.#calls.onIdle();
    await this.#actor.close();
  }
}
