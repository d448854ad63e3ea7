import { elementsIn, readBlocks } from "./pbfBlocks.js";

// The ways that a cut takes are the newest, and so are many of their nodes.
const NODE_BLOCKS_SAMPLED = 4;
// A whole map holds a few strays too.
const MOST_STRAYS = 20;

/**
 * For a sorted extract that has no relations. The format has no end mark, but nodes come first,
 * then ways, then relations, and an untagged node or way exists only for a later element to use.
 * So a file that was cut between two blocks is left with many that nothing uses.
 */
export async function looksCutShort(file) {
  let sampled = [];
  let strayNodes;
  let strayWays = 0;
  for await (const { type, data } of readBlocks(file)) {
    if (type !== "OSMData") continue;
    const elements = elementsIn(data);
    const nodes = elements.filter((element) => element.type === "node");
    const untaggedIds = nodes.filter(({ tags }) => !tags).map(({ id }) => id);
    if (nodes.length > 0) sampled = [...sampled, untaggedIds].slice(-NODE_BLOCKS_SAMPLED);
    for (const way of elements.filter((element) => element.type === "way")) {
      strayNodes ??= new Set(sampled.flat());
      for (const id of way.refs) strayNodes.delete(id);
      if (!way.tags && ++strayWays > MOST_STRAYS) return true;
    }
  }
  return strayNodes.size > MOST_STRAYS;
}
