import { readNames } from "../../towns/packedFiles.js";
import { readTowns } from "../../towns/readTowns.js";
import { countryNamer } from "../countries.js";
import { reachKmOf } from "../geography.js";
import { distinctWords, plainWords, spellingsOf } from "../words.js";
import { publish } from "./publish.js";
import { draftAirports } from "./worldAirports.js";

const LEAST_POPULATION = 200;
const KNOWN_BY_SHORT_NAME = 75_000;
// Countries from this code on have about half of the towns.
const SECOND_HALF = "IR";
const ABOUT_HALF_THE_TOWNS = 100_000;
const BONUS = { capital: 0.7, district: -0.7 };

// On the scale of towns: above a small town of the same name, and below a city. Granada in Spain
// is also the Spanish for Grenada.
const COUNTRY_IMPORTANCE = 4.7;
const REGION_IMPORTANCE = 4.5;

/** Makes drafts of the packed towns. It keeps the names of countries and regions that it has met. */
export class TownDrafter {
  #nameCountry = countryNamer();
  #countries = new Map();
  #names = readNames();
  #areas = new Map();

  countryOf(code) {
    if (!this.#countries.has(code)) this.#countries.set(code, this.#nameCountry(code));
    return this.#countries.get(code);
  }

  /** What the towns of one county have in common, as the index stores it. */
  areaOf({ countryCode, regionCode, region, county }) {
    const key = `${countryCode}.${regionCode}.${county}`;
    if (!this.#areas.has(key)) {
      const country = this.countryOf(countryCode).name;
      const { codes = [], translations } =
        this.#names.regions[`${countryCode}.${regionCode}`] ?? {};
      const regionNames = [region, ...Object.values(translations ?? {}), ...codes];
      const postalCode = /^[A-Z]+$/.test(regionCode) && regionCode;
      const words = [...regionNames, postalCode, country, countryCode]
        .filter(Boolean)
        .map(plainWords);
      this.#areas.set(key, {
        district: county,
        region,
        regionTranslations: translations,
        country,
        countryCode,
        words: distinctWords(words),
        boundaryWords: this.#names.counties[key],
      });
    }
    return this.#areas.get(key);
  }

  draftOf(town) {
    const { id, earlierName, otherNames, lat, lng, population, role } = town;
    const { name = town.name, translations } = this.#names.towns[id] ?? {};
    const area = this.areaOf(town);
    const names = [...new Set([name, town.name, earlierName ?? name])].flatMap(spellingsOf);
    // "Newcastle" is as good a name as "Newcastle upon Tyne".
    const isShortName = (other) => names[0].startsWith(`${other} `);
    const shortNames = population > KNOWN_BY_SHORT_NAME ? otherNames.filter(isShortName) : [];
    return {
      kind: "town",
      name,
      translations,
      names: [...names, ...shortNames],
      foreignNames: Object.values(translations ?? {}).flatMap(spellingsOf),
      aliases: otherNames,
      lat,
      lng,
      importance: Math.log10(Math.max(LEAST_POPULATION, population)) + (BONUS[role] ?? 0),
      worldId: id,
      reachKm: role === "district" ? 0 : reachKmOf(population),
      area,
      areaWords: area.boundaryWords ? `${area.words} ${area.boundaryWords}` : area.words,
    };
  }
}

/** Someone who types a country or a region is offered its capital. */
function standInsOf({ role, region, countryCode }, draft, country, seatedRegions) {
  const standIn = (standsFor, names, importance) => ({
    ...draft,
    standsFor,
    names,
    foreignNames: [],
    aliases: [],
    importance,
    reachKm: null,
  });
  const standIns =
    role === "capital" ? [standIn(country.name, country.names, COUNTRY_IMPORTANCE)] : [];
  // GeoNames marks a few villages as seats by mistake, so only a region's largest counts.
  const key = `${countryCode} ${region}`;
  if ((role !== "seat" && role !== "capital") || !region || seatedRegions.has(key)) return standIns;
  seatedRegions.add(key);
  if (plainWords(region).includes(draft.names[0])) return standIns;
  const names = [region, ...Object.values(draft.area.regionTranslations ?? {})];
  return [...standIns, standIn(region, names.flatMap(spellingsOf), REGION_IMPORTANCE)];
}

function publishAirport(index, draft) {
  const { area, name, translations, lat, lng } = draft.town;
  const town = { town: name, townTranslations: translations, townLat: lat, townLng: lng };
  const areaId = index.addArea({ ...area, ...town, district: null, words: draft.areaWords });
  publish(index, { ...draft, areaId });
}

/** Fills an index with one `half` (0 or 1) of the world's towns, and their airports. */
export function indexWorld(index, { half }, onProgress) {
  const drafter = new TownDrafter();
  const isInHalf = ({ countryCode }) => Number(countryCode >= SECOND_HALF) === half;
  const airports = draftAirports(drafter, isInHalf);
  // GeoNames lists an airport's code among its town's names.
  const codes = new Set(airports.map(({ code }) => code.toLowerCase()));
  const areaIds = new Map();
  const countries = new Map();
  const seatedRegions = new Set();
  let count = 0;
  for (const town of readTowns()) {
    if (!isInHalf(town)) continue;
    while (airports.at(-1)?.importance > Math.log10(town.population)) {
      publishAirport(index, airports.pop());
    }
    const draft = drafter.draftOf(town);
    draft.aliases = draft.aliases.filter((alias) => !codes.has(alias));
    if (!areaIds.has(draft.area)) areaIds.set(draft.area, index.addArea(draft.area));
    draft.areaId = areaIds.get(draft.area);
    const named = drafter.countryOf(town.countryCode);
    countries.set(town.countryCode, named.names);
    for (const place of [draft, ...standInsOf(town, draft, named, seatedRegions)])
      publish(index, place);
    if (++count % 10_000 === 0) onProgress(Math.min(0.9, count / ABOUT_HALF_THE_TOWNS));
  }
  index.addFact("countries", [...countries]);
}
