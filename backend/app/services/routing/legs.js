import { haversineKm } from "#domain";

import { ApiError } from "../../core/ApiError.js";
import { clearest } from "./avoiding.js";
import { FARTHEST_ROAD_M } from "./RoadEngine.js";
import { LONGEST_LEG_KM } from "./valhalla.js";

const SAME_PLACE_KM = 0.001;

const STANDING_STILL = { distanceKm: 0, ferryKm: 0, seconds: 0, points: [], roads: [] };

/** The waypoint indexes `[from, to]` of each leg, when they are visited in `order`. */
export function legsOf(order, wayHome) {
  const home = { straight: [order[0]], throughStops: order.toReversed().slice(1) }[wayHome] ?? [];
  const visits = [...order, ...home];
  return visits.slice(1).map((to, index) => [visits[index], to]);
}

/** Routes legs between one trip's waypoints, each leg only once and in the caller's turn. */
export class LegFinder {
  #source;
  #waypoints;
  #wishes;
  #queueCall;
  #found = new Map();

  constructor(source, { waypoints, avoid, alternatives = true }, { signal, queueCall }) {
    this.#source = source;
    this.#waypoints = waypoints;
    this.#wishes = { avoid, alternatives, signal };
    this.#queueCall = queueCall;
  }

  /** Each leg's options, fastest first. Throws a 422 that names the waypoint at fault. */
  async find(legs) {
    const legOptions = await Promise.all(legs.map((leg) => this.optionsOf(leg)));
    const failed = legs.find((_, index) => legOptions[index].length === 0);
    if (!failed) return legOptions;
    const reached = legs.filter((_, index) => legOptions[index].length > 0).flat();
    throw await this.#refusal(failed, reached);
  }

  /** One leg's options, fastest first; none where there is no way. */
  optionsOf(leg) {
    const [from, to] = leg.map((index) => this.#waypoints[index]);
    const key = [from.lat, from.lng, to.lat, to.lng].join();
    if (!this.#found.has(key)) this.#found.set(key, this.#route(from, to));
    return this.#found.get(key);
  }

  /** The detailed map's way for a leg that passes these corners of a line, in its direction. */
  optionsThrough(leg, through) {
    const [from, to] = leg.map((index) => this.#waypoints[index]);
    return this.#queueCall(() => this.#source.legThrough(from, to, through, this.#wishes));
  }

  /** Gives the options `roads` and `charges`, at an engine call each: ask only for those shown. */
  async nameRoads(options) {
    const name = async (option) => {
      if (option.roads) return;
      const found = await this.#queueCall(() => this.#source.roadsOf(option, this.#wishes.signal));
      Object.assign(option, found);
    };
    await Promise.all([...new Set(options)].map(name));
  }

  async #route(from, to) {
    if (haversineKm(from, to) < SAME_PLACE_KM) return [STANDING_STILL];
    const options = await this.#queueCall(() => this.#source.leg(from, to, this.#wishes));
    return clearest(options, this.#wishes.avoid).sort(
      (first, second) => first.seconds - second.seconds,
    );
  }

  /** `reached` holds the waypoints that the trip's other legs do join. */
  async #refusal(leg, reached) {
    const { offMap, isTooFar, isolated } = await this.#queueCall(() =>
      this.#source.whyNoLeg(this.#waypoints, leg, this.#wishes.signal),
    );
    if (offMap !== undefined) {
      const message = `The map has no road within ${FARTHEST_ROAD_M} m of waypoint ${offMap + 1}.`;
      return new ApiError(422, "off_map", message, { waypoint: offMap });
    }
    const [from, to] = leg;
    const ends = `waypoint ${from + 1} to waypoint ${to + 1}`;
    if (isTooFar) {
      const message = `It is over ${LONGEST_LEG_KM} km from ${ends}. Add a stop between them.`;
      return new ApiError(422, "too_far", message, { waypoint: to, leg });
    }
    const [stranded, ...alsoStranded] = leg.filter((end) => !reached.includes(end));
    const waypoint = alsoStranded.length > 0 ? isolated : (stranded ?? to);
    const message = `This server knows of no way from ${ends}.`;
    return new ApiError(422, "no_route", message, { waypoint, leg });
  }
}
