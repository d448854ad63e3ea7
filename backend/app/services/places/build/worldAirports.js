import { sortedBy } from "../../../core/ordering.js";
import { readAirports } from "../../towns/packedFiles.js";
import { FILLERS, distinctWords, plainWords, spellingsOf } from "../words.js";

// On the scale of towns. A large airport beats the village that it is named after, but no city.
const IMPORTANCE = { large: 5.5, medium: 4.5, unscheduled: 3 };
const CITY = 4.7;
// Natural Earth translates the best known, which decides among a city's airports.
const FAME_A_LANGUAGE = 0.04;

const AIRPORT_WORDS = ["Flughafen", "Aeropuerto", "Aéroport", "Aeroporto"];
const PLAIN_WORDS = new Set(
  `airport international intl national regional municipal county city central airfield field air base
  flughafen internationaler aeroport aeropuerto aeroporto internacional internazionale nacional nazionale`.split(
    /\s+/,
  ),
);

/** What tells an airport from its town's others: "heathrow", "charles de gaulle". */
function ownPartOf(name, townWords) {
  const words = plainWords(name)
    .split(" ")
    .filter((word) => !PLAIN_WORDS.has(word) && !townWords.includes(word));
  const isOwn = (word) => !FILLERS.has(word);
  return words.slice(words.findIndex(isOwn), words.findLastIndex(isOwn) + 1).join(" ");
}

const namesOf = ({ names, foreignNames }) => [...names, ...foreignNames];

/** For the languages that Natural Earth has no name in. */
function plainTranslations(name, town) {
  const place = /^(.+?)(?: International)? Airport$/.exec(name)?.[1];
  if (!place) return {};
  if (!namesOf(town).includes(plainWords(place))) {
    const [de, es, fr, it] = AIRPORT_WORDS.map((word) => `${word} ${place}`);
    return { de, es, fr, it };
  }
  const nameIn = (language) => town.translations?.[language] ?? town.name;
  return {
    de: `Flughafen ${nameIn("de")}`,
    es: `Aeropuerto de ${nameIn("es")}`,
    fr: `Aéroport ${/^[aeiou]/.test(plainWords(nameIn("fr"))) ? "d’" : "de "}${nameIn("fr")}`,
    it: `Aeroporto di ${nameIn("it")}`,
  };
}

function draftOf({ code, name, translations, keywords, lat, lng, size }, towns) {
  const [town] = towns;
  const townNames = towns.flatMap(namesOf);
  const cities = towns.filter(({ importance }) => importance > CITY);
  const townWords = distinctWords(cities.flatMap(namesOf)).split(" ");
  const otherNames = [...Object.values(translations), ...keywords];
  const ownParts = [name, ...otherNames]
    .map((each) => ownPartOf(each, townWords))
    .filter((part) => part.length > 3);
  const codes = code ? [code.toLowerCase()] : [];
  return {
    kind: "poi",
    category: "aerodrome",
    name,
    code,
    translations: { ...plainTranslations(name, town), ...translations },
    names: spellingsOf(name),
    foreignNames: [
      ...otherNames.filter((each) => /\s/.test(each)).flatMap(spellingsOf),
      ...ownParts.flatMap(spellingsOf),
      ...[...ownParts, ...townNames, ...codes].map((part) => `${part} airport`),
    ],
    aliases: codes,
    lat,
    lng,
    importance:
      IMPORTANCE[size] + FAME_A_LANGUAGE * Object.keys(translations).length + town.importance / 100,
    areaWords: distinctWords([...townNames, town.areaWords]),
    town,
  };
}

/** Drafts of the airports whose town `isWanted`, the least important first, each with that `town`'s draft. */
export function draftAirports(drafter, isWanted) {
  const drafts = readAirports()
    .filter(({ towns }) => isWanted(towns[0]))
    .map((airport) =>
      draftOf(
        airport,
        airport.towns.map((town) => drafter.draftOf({ ...town, otherNames: [] })),
      ),
    );
  return sortedBy(drafts, ({ importance }) => importance);
}
