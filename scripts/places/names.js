import { readFileSync } from "node:fs";

import { leastBy } from "../../backend/app/core/ordering.js";
import { OTHER_LANGUAGES } from "../../backend/app/services/places/languages.js";
import { keyOf, plainWords } from "../../backend/app/services/places/words.js";

const SAME_TOWN_KM = 25;
// Where an address names its county or province, and not its region.
const COUNTY_COUNTRIES = new Set(["GB", "IE", "IT", "ES", "FR"]);
// In everyday use, beside the ISO codes.
const OTHER_CODES = { "DE.07": ["NRW"], "DE.08": ["RLP"], "CA.10": ["PQ"], "CA.09": ["PEI"] };

/** `nameIn(language)` for each language where it differs from the English `name`. */
export function translationsOf(name, nameIn) {
  const named = OTHER_LANGUAGES.map((language) => [language, nameIn(language)]);
  return Object.fromEntries(named.filter(([, other]) => other && other !== name));
}

const mostCommon = (items) =>
  leastBy(new Set(items), (item) => -items.filter((other) => other === item).length);

/** What the post calls each town, where that is never its listed name: Firenze for Florence. */
function localNames(postalPlaces) {
  const names = new Map();
  for (const { name, namesake } of postalPlaces) {
    if (namesake) names.get(namesake)?.push(name) ?? names.set(namesake, [name]);
  }
  const holds = (name, part) => ` ${plainWords(name)} `.includes(` ${plainWords(part)} `);
  // The post's names have lost what stood in brackets: Frankfurt (Oder).
  const isListed = (town) =>
    names.get(town).some((name) => holds(name, town.name.replace(/ \(.*/, "")));
  // A village's other names are mostly its neighbours'.
  const renamed = [...names.keys()].filter((town) => town.population > 20_000 && !isListed(town));
  return new Map(renamed.map((town) => [town, mostCommon(names.get(town))]));
}

function readMoreNames() {
  const lines = readFileSync(new URL("moreNames.txt", import.meta.url), "utf8").match(
    /^[^#\n].*/gm,
  );
  return new Map(
    lines.map((line) => {
      const [country, town, ...names] = line.split("|");
      const byLanguage = names.map((name) => [name.slice(0, 2), name.slice(3)]);
      return [`${country}|${town}`, Object.fromEntries(byLanguage)];
    }),
  );
}

/** Natural Earth's names of the towns. Where it has none, a town goes by its local name. */
export function townNames(gazetteer, rows, postalPlaces) {
  const rowOf = new Map();
  for (const row of rows) {
    const point = { lat: Number(row.LATITUDE), lng: Number(row.LONGITUDE) };
    const found = [row.NAME, row.NAME_EN].map((name) => gazetteer.named(name, point, SAME_TOWN_KM));
    const town = leastBy(found.filter(Boolean), ({ population }) => -population);
    if (town && !rowOf.has(town)) rowOf.set(town, row);
  }
  const local = localNames(postalPlaces);
  const withPostcodes = new Set(postalPlaces.map(({ row }) => row.country_code));
  const moreNames = readMoreNames();
  const entries = gazetteer.towns.flatMap((town) => {
    // Some rows carry the names of a district or a namesake, so GeoNames must know the name too.
    const ifKnown = (name) =>
      name && [...town.ownNames, ...town.otherNames].includes(plainWords(name)) ? name : undefined;
    const listed = (language) => ifKnown(rowOf.get(town)?.[`NAME_${language.toUpperCase()}`]);
    const english = listed("en") ?? town.name;
    // Elsewhere, and for small towns, the two lists differ by their age: Nur-Sultan is Astana again.
    const takesEnglish = town.population > 100_000 && withPostcodes.has(town.countryCode);
    const name = takesEnglish && keyOf(english) !== keyOf(town.name) ? english : town.name;
    const localName = local.get(town) ?? town.name;
    const more = moreNames.get(`${town.countryCode}|${name}`);
    const translations = translationsOf(name, (language) => {
      const translated = ifKnown(more?.[language]) ?? listed(language) ?? localName;
      return translated === english && !takesEnglish ? name : translated;
    });
    const isPlain = name === town.name && Object.keys(translations).length === 0;
    return isPlain ? [] : [[town.id, { name, translations }]];
  });
  return Object.fromEntries(entries);
}

/** The codes and translations of the regions, from the data of `iso3166-2-db`. */
export function regionNames({ towns }, countries) {
  const regions = {};
  for (const { countryCode, regionCode, region } of towns) {
    const key = `${countryCode}.${regionCode}`;
    if (!region || key in regions) continue;
    // Codes are reused when regions are redrawn, so a name must agree too.
    const listed = countries[countryCode]?.regions ?? [];
    const agree = (first, second) => first.includes(second) || second.includes(first);
    const namesOf = ({ names }) => Object.values(names).filter(Boolean).map(keyOf).filter(Boolean);
    const match =
      listed.find((each) => namesOf(each).includes(keyOf(region))) ??
      listed.find(
        (each) =>
          each.admin === regionCode && namesOf(each).some((name) => agree(name, keyOf(region))),
      );
    regions[key] = match && {
      codes: [match.iso, ...(OTHER_CODES[key] ?? [])].filter((code) => /^[A-Z]{2,}$/.test(code)),
      translations: translationsOf(region, (language) =>
        match.names[language]?.replace(/ \(.*/, ""),
      ),
    };
  }
  return regions;
}

/** The post's name for each county, with the code that Italian addresses give for it. */
export function countyNames(postalPlaces) {
  const counties = new Map();
  for (const { namesake, row } of postalPlaces) {
    if (!namesake?.county || !COUNTY_COUNTRIES.has(namesake.countryCode)) continue;
    const key = `${namesake.countryCode}.${namesake.regionCode}.${namesake.county}`;
    const words = plainWords(
      `${row.province} ${row.country_code === "IT" ? row.province_code : ""}`,
    );
    counties.get(key)?.push(words) ?? counties.set(key, [words]);
  }
  return Object.fromEntries([...counties].map(([key, words]) => [key, mostCommon(words)]));
}
