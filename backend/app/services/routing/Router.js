import polyline from "@mapbox/polyline";

import { KM_PER_DEGREE, haversineKm, kmPerDegreeEast } from "#domain";

import { ApiError } from "../../core/ApiError.js";
import { keepsClear } from "./avoiding.js";
import { findClosures } from "./closures.js";
import { findDetails } from "./legDetails.js";
import { RoadEngine } from "./RoadEngine.js";
import { LONGEST_LEG_KM, MOST_AVOIDED_POINTS, SHAPE_PRECISION } from "./valhalla.js";

// Too far apart, in unconnected regions, no road near, no path.
const NO_WAY_CODES = [154, 170, 171, 442];

// The way round one closed pass may lead over the next.
const MOST_DETOURS = 4;

const costsOf = ({ tolls, ferries }) =>
  tolls || ferries
    ? { ...(tolls && { use_tolls: 0 }), ...(ferries && { use_ferry: 0 }) }
    : undefined;

/** A corner of a line, with the compass `heading` in which the line passes it. */
function withHeading({ point, before, after }) {
  const east = (after.lng - before.lng) * kmPerDegreeEast(point.lat);
  const degrees = (Math.atan2(east, (after.lat - before.lat) * KM_PER_DEGREE) * 180) / Math.PI;
  return { ...point, heading: Math.round(degrees + 360) % 360 };
}

function toLegOption({ summary, legs: [{ shape, maneuvers }] }) {
  const ferryKm = maneuvers
    .filter(({ ferry }) => ferry)
    .reduce((sum, { length }) => sum + length, 0);
  let points;
  return {
    distanceKm: Math.max(0, summary.length - ferryKm),
    ferryKm,
    seconds: summary.time,
    hasToll: summary.has_toll,
    // A motorway that needs a vignette is not always mapped as tolled.
    mayCharge: summary.has_toll || summary.has_highway,
    closures: [],
    shape,
    // Decoded on first use, since a suggested order needs only the figures.
    get points() {
      return (points ??= polyline.decode(shape, SHAPE_PRECISION));
    },
  };
}

/** Legs on one detailed map. Where it has no roads to route on, `problem` is the 503 that says why. */
export class Router {
  #engine;
  problem;

  /** Always opens. */
  static async open(mapDirectory) {
    const router = new Router();
    try {
      router.#engine = await RoadEngine.open(mapDirectory);
    } catch (error) {
      if (!(error instanceof ApiError)) throw error;
      router.problem = error;
    }
    return router;
  }

  /** The ways to drive from one point to another; none where the map has no way. */
  async leg(from, to, { avoid, signal }) {
    const { tolls, ferries } = avoid;
    let costs = costsOf(avoid);
    let options = await this.#options(from, to, { costs, signal });

    // Those costs are only a preference, which a long enough detour outweighs. A ban comes second,
    // because the engine searches a whole landmass before it gives one up.
    if (options.length > 0 && !options.some((option) => keepsClear(option, avoid))) {
      const banning = { ...costs, exclude_tolls: tolls, exclude_ferries: ferries };
      const clear = await this.#options(from, to, { costs: banning, signal });
      if (clear.length > 0) [options, costs] = [clear, banning];
    }
    return [...options, ...(await this.#openDetour(from, to, options, { costs, signal }))];
  }

  /** The way that passes `corners` of a line in its direction, if one keeps clear of `avoid`. */
  async legThrough(from, to, corners, { avoid, signal }) {
    const wishes = { costs: costsOf(avoid), through: corners.map(withHeading), signal };
    return (await this.#options(from, to, wishes)).filter((option) => keepsClear(option, avoid));
  }

  roadsOf(option, signal) {
    return findDetails(this.#engine, option, signal);
  }

  /** Why there is no leg: `offMap` (an index), `isTooFar`, or the end that `isolated` lies at. */
  async whyNoLeg(waypoints, [from, to], signal) {
    const roads = await this.#engine.roadsNear(waypoints, signal);
    const offMap = roads.findIndex((pieces) => pieces.length === 0);
    if (offMap >= 0) return { offMap };
    if (haversineKm(waypoints[from], waypoints[to]) > LONGEST_LEG_KM) return { isTooFar: true };

    // A reach counts junctions up to a cap, which only a scrap of road stays under.
    const leaving = Math.max(...roads[from].map((piece) => piece.outbound_reach));
    const arriving = Math.max(...roads[to].map((piece) => piece.inbound_reach));
    return { isolated: leaving < arriving ? from : to };
  }

  /** A vector tile of the map's streets, or null where there is no map. */
  async streetTile(request, { signal }) {
    return this.problem ? null : this.#engine.tile(request, signal);
  }

  isAnswering() {
    return this.#engine.isAnswering();
  }

  async close() {
    await this.#engine?.close();
  }

  async #options(from, to, wishes) {
    let trips;
    try {
      trips = await this.#engine.trips(from, to, wishes);
    } catch (error) {
      if (NO_WAY_CODES.includes(error.code)) return [];
      throw error;
    }
    const options = trips.map(toLegOption);
    for (const [index, { summary, legs }] of trips.entries()) {
      if (!summary.has_time_restrictions) continue;
      const { points } = options[index];
      options[index].closures = await findClosures(this.#engine, legs[0], points, wishes.signal);
    }
    return options;
  }

  /** Where each option is closed for part of the year, the best way that is not. */
  async #openDetour(from, to, options, wishes) {
    const isOpen = ({ closures }) => closures.length === 0;
    if (options.some(isOpen)) return [];
    let avoidedPoints = [];
    for (let tried = options, detours = 0; tried.length > 0 && detours < MOST_DETOURS; detours++) {
      const closed = tried.flatMap(({ closures }) => closures.map(({ point }) => point));
      avoidedPoints = [...avoidedPoints, ...closed].slice(-MOST_AVOIDED_POINTS);
      tried = await this.#options(from, to, { ...wishes, avoidedPoints });
      if (tried.some(isOpen)) return [tried.find(isOpen)];
    }
    return [];
  }
}
