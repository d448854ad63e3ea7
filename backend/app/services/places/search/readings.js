import { leastBy } from "../../../core/ordering.js";
import { FILLERS, STREET_ENDING, plainWords } from "../words.js";
import { equivalentsOf, streetTypesLike } from "./abbreviations.js";
import { bareAddress, houseNumbersIn, postcodesIn } from "./addressParts.js";

const MAX_WORDS = 12;
const MOST_SPLITS = 3;
const MOST_COMPOUND_WORDS = 4;
const MOST_SECTIONS = 6;

export const termOf = (word) => ({ word, equivalents: equivalentsOf(word), corrections: [] });

function readingOf(text, rest) {
  const words = plainWords(text).split(" ").filter(Boolean).slice(0, MAX_WORDS);
  return { terms: words.map(termOf), penalty: 0, ...rest };
}

const addressReadings = (text, known) =>
  houseNumbersIn(text)
    .filter(({ rest }) => /\p{L}/u.test(rest))
    .map(({ rest, ...house }) => readingOf(rest, { ...known, house }));

/**
 * The ways to understand a query, each `{ terms, house?, postcode?, penalty }`: a number may be
 * part of a name, a house number, a flat or a postcode.
 */
export function readingsOf(query) {
  const text = query.normalize("NFC").replace(/\s+/g, " ");
  const bare = bareAddress(text);
  const readings = [
    readingOf(text),
    ...(plainWords(bare) === plainWords(text) ? [] : [readingOf(bare, { penalty: 1 })]),
    ...addressReadings(bare),
    ...postcodesIn(bare).flatMap(({ rest, postcode }) => [
      readingOf(rest, { postcode, penalty: 1 }),
      ...addressReadings(rest, { postcode }),
    ]),
  ];
  return readings.filter(({ terms, house, postcode }) => terms.length > 0 || (postcode && !house));
}

/** The reading without words such as "de" and "in", which people add and the map may not have. */
export function withoutFillers(reading) {
  const terms = reading.terms.filter(({ word, isCountry }) => isCountry || !FILLERS.has(word));
  return terms.length > 0 && terms.length < reading.terms.length
    ? [{ ...reading, terms, penalty: reading.penalty + 0.5 }]
    : [];
}

/** The reading with its "Road" or "-weg" free to be any such word on the map, or none. */
export function withAnyStreetType(reading) {
  const partsOfWord = ({ word }) =>
    word
      .replace(STREET_ENDING, " $1")
      .replace(/(?<=\w{3})str$/, " str")
      .split(" ");
  const typed = reading.terms.find((term) => streetTypesLike(partsOfWord(term).at(-1)));
  if (!typed) return [];
  const [type, ...stem] = partsOfWord(typed).reverse();
  const terms = [
    ...stem.map(termOf),
    ...reading.terms.filter((term) => term !== typed && !FILLERS.has(term.word)),
  ];
  if (terms.length === 0) return [];
  terms.push({ ...termOf(type), equivalents: streetTypesLike(type), isOptional: true });
  return [{ ...reading, terms, streetType: type, penalty: reading.penalty + 1 }];
}

/** As a list, the reading that leaves the fewest words to match. Trying all would be slow. */
export function barestOf(readings) {
  const barest = leastBy(readings, ({ terms }) => terms.length || Infinity);
  return barest ? [barest] : [];
}

function sectionsOf(query) {
  const sections = query.split(/[,;\n]/).filter((section) => plainWords(section));
  return sections.length > MOST_SECTIONS ? [] : sections;
}

/** The query without one of the sections between its commas, such as a name or a district. */
export function withoutOneSection(query) {
  const sections = sectionsOf(query);
  if (sections.length < 3) return [];
  return sections.flatMap((section, at) =>
    barestOf(readingsOf(sections.toSpliced(at, 1).join(","))).map((reading) => ({
      ...reading,
      ignores: section.trim(),
      // The last section is the town or country, without which the place could be anywhere.
      penalty: reading.penalty + (at === sections.length - 1 ? 2 : 1),
    })),
  );
}

/** The reading's first words alone, its last words alone, and its first with its last, with what each `ignores`. */
export function partsOf(reading) {
  const { terms } = reading;
  const without = (dropped) => ({
    ...reading,
    terms: terms.filter((term) => !dropped.includes(term)),
    ignores: dropped.map(({ word }) => word).join(" "),
    penalty: dropped.length,
  });
  const ends = terms
    .slice(1, MOST_SPLITS + 1)
    .flatMap((_, at) => [terms.slice(at + 1), terms.slice(0, -at - 1)]);
  const inner = terms.slice(1, -1);
  const middles = inner.slice(0, MOST_SPLITS).map((_, at) => inner.slice(-at - 1));
  return [...ends, ...middles].map(without);
}

/** A short query with each pair of neighbouring words written as one: "Rheinpark Stadion". */
export function compoundsOf(query) {
  const words = query.trim().split(/\s+/);
  if (words.length > MOST_COMPOUND_WORDS) return [];
  return words.slice(1).map((word, at) => words.toSpliced(at, 2, words[at] + word).join(" "));
}
