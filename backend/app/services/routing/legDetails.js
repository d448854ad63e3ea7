import { TOLL_ATTRIBUTES, mapCharges } from "../tolls/mapCharges.js";
import { ROAD_ATTRIBUTES, namedRoads } from "./roadNames.js";

/** The `{ roads, charges }` of an option on the detailed map, from one engine call. */
export async function findDetails(engine, option, signal) {
  const attributes = option.mayCharge ? [...ROAD_ATTRIBUTES, ...TOLL_ATTRIBUTES] : ROAD_ATTRIBUTES;
  const { edges } = await engine.trace(option.shape, attributes, signal);
  return {
    roads: namedRoads(edges),
    charges: option.mayCharge ? mapCharges(edges, option.points) : [],
  };
}
