import FlatQueue from "flatqueue";

import { SECONDS_PER_LANDMARK_STEP } from "./RoadNetwork.js";

const NO_EDGE = -1;
const [UNSEEN, SEEN, SETTLED] = [0, 1, 2];

// Every search of a network works in the same columns. An object for each node that a search
// meets, as graph libraries make, grows the thread's heap by more than the network's own size.
const columnsByNetwork = new WeakMap();

function freshColumns(network) {
  if (!columnsByNetwork.has(network)) {
    columnsByNetwork.set(network, {
      states: new Uint8Array(network.size),
      costs: new Float32Array(network.size),
      arrivals: new Int32Array(network.size),
    });
  }
  const columns = columnsByNetwork.get(network);
  columns.states.fill(UNSEEN);
  return columns;
}

/**
 * A function that gives the least time left from a node to the ends. By the triangle inequality,
 * that is at least the difference between their times from any landmark.
 */
function leastTimeTo(network, ends) {
  const bounds = network.landmarks.map((times) => {
    const offsets = (sign) =>
      ends.map(({ node, cost }) => times[node] + (sign * cost) / SECONDS_PER_LANDMARK_STEP);
    return { times, beyond: Math.min(...offsets(1)), before: Math.max(...offsets(-1)) };
  });
  return (node) => {
    let steps = 0;
    for (const { times, beyond, before } of bounds) {
      steps = Math.max(steps, beyond - times[node], times[node] - before);
    }
    return steps * SECONDS_PER_LANDMARK_STEP;
  };
}

const cheapestByNode = (spots) =>
  new Map(spots.toSorted((a, b) => b.cost - a.cost).map((spot) => [spot.node, spot]));

/** The `{ nodes, edges }` that lead to `last`, given the edge by which each node was reached. */
function trailTo(network, last, arrivals) {
  const [nodes, edges] = [[last], []];
  for (let node = last; arrivals[node] !== NO_EDGE; nodes.push(node)) {
    edges.push(arrivals[node]);
    const [from, to] = network.endsOf(arrivals[node]);
    node = from === node ? to : from;
  }
  return { nodes: nodes.reverse(), edges: edges.reverse() };
}

/**
 * The cheapest way from one of `starts` to one of `ends`, each `{ node, cost }`, which the network
 * must join. `costOf(edge)` is never under the edge's seconds. A `haste` over 1 searches less, and
 * may miss the best way by that factor. Returns `{ start, end, nodes, edges }`.
 */
export function quickestPath(network, starts, ends, costOf, haste = 1) {
  const [startAt, endAt] = [cheapestByNode(starts), cheapestByNode(ends)];
  const leastTimeFrom = leastTimeTo(network, ends);
  const { states, costs, arrivals } = freshColumns(network);
  const queue = new FlatQueue();

  function reach(node, cost, edge) {
    if (cost === Infinity || states[node] === SETTLED) return;
    if (states[node] === SEEN && cost >= costs[node]) return;
    states[node] = SEEN;
    costs[node] = cost;
    arrivals[node] = edge;
    queue.push(node, cost + leastTimeFrom(node) * haste);
  }
  startAt.forEach(({ node, cost }) => reach(node, cost, NO_EDGE));

  let node;
  let best = { cost: Infinity };
  const goOn = (next, edge) => reach(next, costs[node] + costOf(edge), edge);
  while (queue.length > 0 && queue.peekValue() < best.cost) {
    node = queue.pop();
    if (states[node] === SETTLED) continue;
    states[node] = SETTLED;
    const cost = costs[node] + (endAt.get(node)?.cost ?? Infinity);
    if (cost < best.cost) best = { cost, node };
    network.eachNeighbour(node, goOn);
  }

  const trail = trailTo(network, best.node, arrivals);
  return { start: startAt.get(trail.nodes[0]), end: endAt.get(best.node), ...trail };
}
