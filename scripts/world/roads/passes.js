import { KIND } from "../../../backend/app/services/estimate/roadKinds.js";
import { isInBox } from "../../../backend/app/services/places/geography.js";

// From Portugal to the Balkans, a mountain road that is no motorway is a slow pass. In Turkey and
// the Americas it is often the main highway, and slowing it makes the distances worse.
const LAND_OF_PASSES = { south: 36, west: -10, north: 50, east: 20 };
const SLOWER_WHERE_STEEPEST = 0.27;

/** Makes the lesser roads through mountains take longer, so that trips keep to the motorway. */
export function slowPasses(graph) {
  for (const edge of graph.edges) {
    if (![KIND.major, KIND.minor].includes(edge.kind)) continue;
    if (!isInBox(edge.from, LAND_OF_PASSES)) continue;
    edge.seconds *= 1 + (SLOWER_WHERE_STEEPEST * (edge.from.hilliness + edge.to.hilliness)) / 200;
  }
}
