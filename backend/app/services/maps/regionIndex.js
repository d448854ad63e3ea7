import MiniSearch from "minisearch";
import { z } from "zod";

import { plainLetters } from "#domain/text.js";

import { reasonOf, request } from "./download.js";
import { slugOf } from "./regions.js";

const MOST_SUGGESTIONS = 5;

// https://download.geofabrik.de/technical.html
const indexSchema = z.object({
  features: z.array(
    z.object({
      properties: z.object({
        id: z.string(),
        name: z.string(),
        "iso3166-1:alpha2": z.array(z.string()).default([]),
        urls: z.object({ pbf: z.string().optional() }).optional(),
      }),
    }),
  ),
});

const keyOf = (text) => slugOf(plainLetters(text));
const listOf = (entries) => entries.map(({ id }) => id).join(", ");

/** The publisher's extracts, each as `{ id, name, countries, url }`. */
export async function readRegionIndex(indexUrl) {
  let body;
  try {
    body = await (await request(indexUrl)).json();
  } catch (error) {
    if (!(error instanceof SyntaxError)) {
      throw new Error(`The list of regions at ${indexUrl} could not be read: ${reasonOf(error)}.`);
    }
  }
  const { data } = indexSchema.safeParse(body);
  if (!data) throw new Error(`${indexUrl} is not a list of regions in Geofabrik's format.`);
  return data.features
    .map(({ properties }) => properties)
    .filter(({ urls }) => urls?.pbf)
    .map(({ id, name, urls, "iso3166-1:alpha2": countries }) => ({
      id,
      name: name.replace(/<[^>]*>/g, " "),
      countries,
      url: new URL(urls.pbf, indexUrl).href,
    }));
}

function suggestionsFor(entries, typed) {
  const search = new MiniSearch({ fields: ["id", "name"], processTerm: keyOf });
  search.addAll(entries);
  return search.search(typed, { fuzzy: 0.34, prefix: true }).slice(0, MOST_SUGGESTIONS);
}

/** The one extract that has this id, or else this name, country code or path ("europe/france"). */
export function findRegion(entries, typed) {
  const key = keyOf(typed);
  const matches = [
    ({ id }) => keyOf(id) === key,
    ({ id, name }) => [name, id.split("/").at(-1)].map(keyOf).includes(key),
    ({ countries }) => countries.map(keyOf).includes(key),
    ({ url }) => url.endsWith(`/${typed.toLowerCase()}-latest.osm.pbf`),
  ]
    .map((isMatch) => entries.filter(isMatch))
    .find((found) => found.length > 0);
  if (matches?.length === 1) return matches[0];
  if (matches) throw new Error(`"${typed}" fits several regions. Give one of: ${listOf(matches)}.`);

  const suggestions = suggestionsFor(entries, typed);
  const hint = suggestions.length > 0 ? ` The nearest names are: ${listOf(suggestions)}.` : "";
  throw new Error(`There is no file or region called "${typed}".${hint}`);
}
