import { PrimitiveBlock } from "osm-pbf-parser-node/proto/osmformat.js";

import { decode, readBlocks } from "./pbfBlocks.js";
import { WayBlock, nodesOf } from "./WayBlock.js";

// The ways that a cut takes are the newest, and so are many of their nodes.
const NODE_BLOCKS_SAMPLED = 4;
// A whole map holds a few strays too.
const MOST_STRAYS = 20;

function* untaggedNodesIn(data) {
  for (const { nodes, dense } of decode(PrimitiveBlock, data).primitivegroup) {
    for (const { id, keys } of nodes) if (keys.length === 0) yield id;
    // Each dense node has its keys and values, then a zero. With no tags at all, there is no list.
    let [id, at] = [0, 0];
    for (const step of dense?.id ?? []) {
      id += step;
      if (!dense.keys_vals[at]) yield id;
      while (dense.keys_vals[at]) at += 2;
      at++;
    }
  }
}

/**
 * For a sorted extract that has no relations. The format has no end mark, but nodes come first,
 * then ways, then relations, and an untagged node or way exists only for a later element to use.
 * So a file that was cut between two blocks is left with many that nothing uses.
 */
export async function looksCutShort(file) {
  let nodeBlocks = [];
  let strayNodes;
  let strayWays = 0;
  for await (const { type, data } of readBlocks(file)) {
    if (type !== "OSMData") continue;
    const { hasNodes, ways } = new WayBlock(data);
    if (hasNodes) nodeBlocks = [...nodeBlocks, data].slice(-NODE_BLOCKS_SAMPLED);
    for (const way of ways) {
      strayNodes ??= new Set(nodeBlocks.flatMap((block) => [...untaggedNodesIn(block)]));
      for (const id of nodesOf(way)) strayNodes.delete(id);
      if (!way.isTagged && ++strayWays > MOST_STRAYS) return true;
    }
  }
  return strayNodes.size > MOST_STRAYS;
}
