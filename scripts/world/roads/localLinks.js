import Delaunator from "delaunator";

import { haversineKm } from "#domain";

import { LONGEST_GUESS_KM } from "../../../backend/app/services/estimate/approaches.js";
import { KIND } from "../../../backend/app/services/estimate/roadKinds.js";

// Main roads alone are not enough: where the source lacks one, a trip comes out half as long again.
// So neighbouring towns are taken to have a road between them.
const NEIGHBOURS_KM = 35;
// A link is added only if the way without it takes this many times as long.
const LEAST_GAIN = 1.05;
const LEAST_GAIN_FARTHER = 3;

const mercatorY = ({ lat }) => (Math.asinh(Math.tan((lat * Math.PI) / 180)) * 180) / Math.PI;

function neighbourPairs(nodes) {
  const { triangles, halfedges } = Delaunator.from(nodes, ({ lng }) => lng, mercatorY);
  const pairs = [];
  triangles.forEach((node, side) => {
    if (side < halfedges[side]) return;
    pairs.push([nodes[node], nodes[triangles[side % 3 === 2 ? side - 2 : side + 1]]]);
  });
  return pairs;
}

/**
 * Adds the guessed links that save time, shortest first. `sites` are the nodes that are towns.
 * Returns the pairs of neighbours that lack a link because water lies between them.
 */
export function addLocalLinks(graph, sites, offered, land) {
  const isTownOrDeadEnd = (node) => sites.has(node) || node.edges.length === 1;
  const candidates = [
    ...offered.map(({ points }) => points),
    ...neighbourPairs(graph.nodes).filter((pair) => pair.some(isTownOrDeadEnd)),
    ...neighbourPairs([...sites]),
  ]
    .map((points) => ({ points, km: haversineKm(...points) }))
    .filter(({ km }) => km <= LONGEST_GUESS_KM)
    .sort((first, second) => first.km - second.km);

  const parted = [];
  for (const { points, km } of candidates) {
    const link = graph.edgeFor({ kind: KIND.local, points });
    const gain = km <= NEIGHBOURS_KM ? LEAST_GAIN : LEAST_GAIN_FARTHER;
    const overLand = ({ kind, seconds }) => (kind === KIND.ferry ? Infinity : seconds);
    const bounds = { most: link.seconds * gain, goal: link.to };
    if (graph.costsFrom(link.from, overLand, bounds).has(link.to)) continue;
    if (land.joins(...points)) graph.add(link);
    else if (km <= NEIGHBOURS_KM) parted.push([link.from, link.to]);
  }
  return parted;
}
