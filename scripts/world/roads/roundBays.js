import { KM_PER_DEGREE, haversineKm, kmPerDegreeEast } from "#domain";

import { LONGEST_GUESS_KM } from "../../../backend/app/services/estimate/approaches.js";
import { lengthKm } from "../../../backend/app/services/estimate/Lines.js";
import { KIND } from "../../../backend/app/services/estimate/roadKinds.js";
import { onGrid } from "./Draft.js";
import { indexOf } from "./towns.js";

// The finer step finds the way along a spit or over an isthmus.
const STEP_SIZES_KM = [1.5, 0.4];
const MOST_STEPS = 66;
const STEPS = [-1, 0, 1].flatMap((north) => [-1, 0, 1].map((east) => [north, east]));
const ARRIVED_KM = 4;
const MOST_STRANDED_NODES = 100;
const MOST_OUTPOSTS = 3;
const ROUNDS = 2;
const MOST_SHORE_DETOUR = 1.5;
// A way along the shore is guessed only if the way without it is this many times as long.
const LEAST_SHORE_GAIN = 3;

/** The corners of a dry walk from `start` to the nearest of `goals`, or undefined. */
function walk(start, goals, land, stepKm, isWithinBounds = () => true) {
  const goalsNear = indexOf(goals);
  const pointAt = (row, column) =>
    onGrid({
      lat: start.lat + (row * stepKm) / KM_PER_DEGREE,
      lng: start.lng + (column * stepKm) / kmPerDegreeEast(start.lat),
    });
  const seen = new Set();
  const queue = [{ row: 0, column: 0, trail: [start] }];
  for (const { row, column, trail } of queue) {
    const here = trail.at(-1);
    const goal = goalsNear(here, ARRIVED_KM).find((node) => land.joins(here, node));
    if (goal) return [...trail, goal];
    if (trail.length > MOST_STEPS) return undefined;
    for (const [north, east] of STEPS) {
      const next = { row: row + north, column: column + east };
      const key = `${next.row},${next.column}`;
      if (seen.has(key)) continue;
      const point = pointAt(next.row, next.column);
      // A step onto the very line of a shore crosses nothing, and nor does the next one out to sea.
      if (!isWithinBounds(point) || land.isCut(here, point) || !land.isDry(point)) continue;
      seen.add(key);
      queue.push({ ...next, trail: [...trail, point] });
    }
  }
}

function straightened(trail, land) {
  const corners = [trail[0]];
  for (let at = 0; at < trail.length - 1; corners.push(trail[at])) {
    const farthest = trail.findLastIndex((point) => land.joins(trail[at], point));
    at = Math.max(at + 1, farthest);
  }
  return corners;
}

function addLinks(graph, corners) {
  corners.slice(1).forEach((to, index) => {
    graph.add(graph.edgeFor({ kind: KIND.local, points: [corners[index], to] }));
  });
}

/** Joins neighbours with a bay or lake between them along its shore, where no road comes close. */
export function linkAlongShores(graph, pairs, land) {
  for (const [from, to] of pairs) {
    const isReachedWithin = (km) =>
      graph.costsFrom(from, (edge) => edge.km, { most: km * LEAST_SHORE_GAIN, goal: to }).has(to);
    const straightKm = haversineKm(from, to);
    if (!land.isOneLandmass(from, to) || isReachedWithin(straightKm + ARRIVED_KM)) continue;
    const isWithinBounds = (point) =>
      lengthKm([from, point, to]) <= straightKm * MOST_SHORE_DETOUR + ARRIVED_KM;
    const trail = land.isDry(from) && walk(from, [to], land, STEP_SIZES_KM[0], isWithinBounds);
    const corners = trail && straightened(trail, land);
    if (corners && !isReachedWithin(lengthKm(corners))) addLinks(graph, corners);
  }
}

/** A dry trail from a stranded part of the network to a node of another, or undefined. */
function trailFrom(part, nodesNear, land) {
  const own = new Set(part);
  const goalsOf = (node) =>
    nodesNear(node, LONGEST_GUESS_KM).filter(
      (other) => !own.has(other) && land.isOneLandmass(node, other),
    );
  const outposts = part
    .filter((node) => land.isDry(node))
    .map((node) => ({ node, goals: goalsOf(node) }))
    .filter(({ goals }) => goals.length > 0)
    .sort((first, second) => second.goals.length - first.goals.length)
    .slice(0, MOST_OUTPOSTS);
  for (const stepKm of STEP_SIZES_KM) {
    for (const { node, goals } of outposts) {
      const trail = walk(node, goals, land, stepKm);
      if (trail) return trail;
    }
  }
}

/** Joins the towns of a peninsula to the rest, where every straight link would cross a bay. */
export function linkRoundBays(graph, land) {
  // The nearest other part may be stranded too, and then the two need a way out together.
  for (let round = 0; round < ROUNDS; round++) {
    const nodesNear = indexOf(graph.nodes.slice());
    for (const part of graph.parts(({ kind }) => kind !== KIND.ferry)) {
      const trail = part.length <= MOST_STRANDED_NODES && trailFrom(part, nodesNear, land);
      if (trail) addLinks(graph, straightened(trail, land));
    }
  }
}
