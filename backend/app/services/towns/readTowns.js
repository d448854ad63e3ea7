import { readPackedRows } from "./packedFiles.js";

/** Made by `scripts/packTowns.js`. Its first line gives the credit. */
export const TOWNS_FILE = new URL("towns.tsv.br", import.meta.url);

const listOf = (joined) => (joined ? joined.split("|") : []);

/**
 * GeoNames' places of 500 people or more, largest first. `role` is "capital", "seat" (of its
 * `region`), "district" (a part of a city) or "town". `otherNames` are folded for search.
 */
export function* readTowns() {
  for (const row of readPackedRows(TOWNS_FILE)) {
    const [id, name, lat, lng, people, role, countryCode, regionCode, region, county, old, others] =
      row;
    yield {
      id: Number(id),
      name,
      lat: Number(lat),
      lng: Number(lng),
      population: Number(people),
      role,
      countryCode,
      regionCode,
      region: region || null,
      county: county || null,
      earlierName: old || null,
      otherNames: listOf(others),
    };
  }
}
