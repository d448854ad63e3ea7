// What is wrong with a map, as `MapStore.salvage` gives it. Each message names the remedy.
import { hasCurrentIndex } from "../places/buildPlaceIndex.js";
import { MapBuild } from "./MapBuild.js";
import { describeDamage } from "./MapStore.js";

/**
 * `{ roads, search }`: why each cannot be served, if so. An old index also sets `isOutdated`.
 * It reads no tile, so a `garbled` one is for a `TileCheck` to find.
 */
export function faultsOf({ directory, regions, lost }, garbled) {
  if (!directory) return { roads: lost, search: lost };
  const build = new MapBuild(directory);
  const damage = build.damage();
  const [cut, search] = [damage.roads, damage.search].map((file) => file && describeDamage(file));
  const roads = cut ?? (garbled && describeDamage(garbled, "zeroed or garbled"));
  if (search || (build.sealedRegions && hasCurrentIndex(directory, regions))) {
    return { roads, search };
  }
  return {
    roads,
    search: `The search index in ${directory} is out of date. To renew it: npm run map:repair`,
    isOutdated: true,
  };
}

export function firstFault(map, garbled) {
  const { roads, search } = faultsOf(map, garbled);
  return map.lost ?? roads ?? search;
}
