// What `scripts/packPlaces.js` adds to the towns. Each file starts with its credit.
import { readFileSync } from "node:fs";
import { brotliDecompressSync } from "node:zlib";

export const NAMES_FILE = new URL("names.json.br", import.meta.url);
export const AIRPORTS_FILE = new URL("airports.json.br", import.meta.url);
export const POSTCODES_FILE = new URL("postcodes.tsv.br", import.meta.url);

const unpack = (file) => brotliDecompressSync(readFileSync(file));

/** The tab-separated rows of a packed file, after its credit. */
export function* readPackedRows(file) {
  const bytes = unpack(file);
  let start = bytes.indexOf(10) + 1;
  // Line by line, so that a name that a caller keeps does not keep the whole text in memory.
  while (start < bytes.length) {
    const end = bytes.indexOf(10, start);
    yield bytes.toString("utf8", start, end).split("\t");
    start = end + 1;
  }
}

/**
 * `towns` by id, each as `{ name, translations }`: its English name, and those that differ from it
 * by language. `regions` by "AU.07", each as `{ codes, translations }`. `counties` by
 * "IT.09.Provincia di Como", each as the words that an address gives for it.
 */
export const readNames = () => JSON.parse(unpack(NAMES_FILE));

/**
 * Each as `{ code, name, translations, keywords, lat, lng, size, towns }`. `size` is "large",
 * "medium" or "unscheduled". The `towns` that it serves, its own first, are as `readTowns` gives
 * them but for their other names.
 */
export const readAirports = () => JSON.parse(unpack(AIRPORTS_FILE)).airports;

/**
 * The places of each postcode, its middle first. A point that `isCoarse` is only its town's
 * centre, which many codes share. `townId` is the town that the place is, or is nearest to.
 */
export function* readPostcodes() {
  for (const [country, written, name, lat, lng, townId, coarse] of readPackedRows(POSTCODES_FILE)) {
    yield {
      country,
      written,
      name,
      lat: Number(lat),
      lng: Number(lng),
      townId: Number(townId),
      isCoarse: Number(coarse),
    };
  }
}
