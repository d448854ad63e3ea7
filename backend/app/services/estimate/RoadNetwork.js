import { haversineKm } from "#domain/geo/distance.js";

import { BASIS } from "../tolls/charges.js";
import { Land } from "./Land.js";
import { Lines, STEPS_PER_DEGREE, emptyBoxIndex, searchAround } from "./Lines.js";

// Lengths and times are stored more coarsely than they are used, to keep the pack small.
export const STEPS_PER_KM = 20;
export const SECONDS_PER_STEP = 4;
export const SECONDS_PER_LANDMARK_STEP = 60;

const SOURCE_TARIFFS = [null, { basis: BASIS.ownFare, isAvoidable: true }];

/** The world's main roads, ferries and local links, as read from the pack. */
export class RoadNetwork {
  #names;
  #nodes;
  #edges;
  #tollRoads;
  #nodeIndex;
  // Edge e has the ends 2e and 2e + 1. Each node's ends form a linked list.
  #firstEnd;
  #nextEnd;

  /** Without `tollRoads`, only the few tolls that the roads' source marks are known. */
  constructor({ names, nodes, edges, shapes, landmarks, shores, barriers }, tollRoads) {
    this.#names = names;
    this.#nodes = nodes;
    this.#edges = edges;
    this.#tollRoads = tollRoads ?? { names: SOURCE_TARIFFS, edges: { tariff: edges.toll } };
    this.size = nodes.lat.length;
    this.land = new Land({ shores, barriers });
    /** Line n is the shape of edge n. The edges after those are straight local links. */
    this.shapes = new Lines(shapes);
    this.shapedEdges = shapes.sizes.length;
    /** For a few far-flung nodes of each network, the time from there to every other. */
    this.landmarks = Object.values(landmarks);

    this.#nodeIndex = emptyBoxIndex(this.size);
    nodes.lat.forEach((lat, node) => this.#nodeIndex.add(nodes.lng[node], lat));
    this.#nodeIndex.finish();

    this.#firstEnd = new Int32Array(this.size).fill(-1);
    this.#nextEnd = new Int32Array(edges.from.length * 2);
    for (let end = 0; end < this.#nextEnd.length; end++) {
      const node = this.#nodeAt(end);
      this.#nextEnd[end] = this.#firstEnd[node];
      this.#firstEnd[node] = end;
    }
  }

  pointOf(node) {
    const { lat, lng } = this.#nodes;
    return { lat: lat[node] / STEPS_PER_DEGREE, lng: lng[node] / STEPS_PER_DEGREE };
  }

  hillinessAt(node) {
    return this.#nodes.hilliness[node];
  }

  hillinessOf(edge) {
    return (this.hillinessAt(this.#edges.from[edge]) + this.hillinessAt(this.#edges.to[edge])) / 2;
  }

  /** Nodes that roads join have the same number; so have those that ferries join, `withFerries`. */
  partOf(node, withFerries) {
    return (withFerries ? this.#nodes.network : this.#nodes.landNetwork)[node];
  }

  /** `{ node, point, km }` for each node within `km`, nearest first. */
  nodesNear(point, km) {
    return searchAround(this.#nodeIndex, point, km)
      .map((node) => ({ node, point: this.pointOf(node) }))
      .map((spot) => ({ ...spot, km: haversineKm(point, spot.point) }))
      .filter((spot) => spot.km <= km)
      .sort((first, second) => first.km - second.km);
  }

  eachNeighbour(node, visit) {
    for (let end = this.#firstEnd[node]; end >= 0; end = this.#nextEnd[end]) {
      visit(this.#nodeAt(end ^ 1), end >> 1);
    }
  }

  endsOf(edge) {
    return [this.#edges.from[edge], this.#edges.to[edge]];
  }

  kindOf(edge) {
    return this.#edges.kind[edge];
  }

  nameOf(edge) {
    return this.#names[this.#edges.name[edge]];
  }

  /** `{ country, basis, percent, isAvoidable }`, or null on a free road. */
  tariffOf(edge) {
    const { names, edges } = this.#tollRoads;
    return edge < this.shapedEdges ? names[edges.tariff[edge]] : null;
  }

  kmOf(edge) {
    return this.#edges.length[edge] / STEPS_PER_KM;
  }

  kmOfAll(edges) {
    return edges.reduce((km, edge) => km + this.kmOf(edge), 0);
  }

  secondsOf(edge) {
    return this.#edges.time[edge] * SECONDS_PER_STEP;
  }

  /** An edge as it is driven from the node `from`. */
  stretchOf(edge, from) {
    const ends = this.endsOf(edge);
    const points =
      edge < this.shapedEdges ? this.shapes.pointsOf(edge) : ends.map((end) => this.pointOf(end));
    return {
      kind: this.kindOf(edge),
      name: this.nameOf(edge),
      tariff: this.tariffOf(edge),
      km: this.kmOf(edge),
      seconds: this.secondsOf(edge),
      points: from === ends[0] ? points : points.reverse(),
    };
  }

  #nodeAt(end) {
    return (end & 1 ? this.#edges.to : this.#edges.from)[end >> 1];
  }
}
