import { FILLERS, STREET_ENDING, plainWords } from "../../words.js";
import { streetTypesLike } from "../abbreviations.js";

const MOST_TOWN_WORDS = 5;
const MOST_SECTIONS = 4;

// These end a street's name, as in English. The other words for a street begin it.
const LAST_WORDS = new Set(
  `street st road rd avenue ave lane ln drive dr way boulevard blvd close alley terrace crescent square sq
  place pl court ct highway hwy parkway pkwy parade circle trail strasse str gasse weg allee platz`.split(
    /\s+/,
  ),
);
const DISTRICT_NUMBER = /[a-z] (\d{1,2})(?:e|er|eme)?\b/;
const DIRECTIONS = /^(?:[nsew]|[ns][ew])$/;

const hasDigit = (word) => /\d/.test(word);
const isCompound = (word) => word.replace(STREET_ENDING, "") !== word || /\w{3}str$/.test(word);
const isStreetWord = (word) => LAST_WORDS.has(word) || Boolean(streetTypesLike(word));
const isName = (word) => !hasDigit(word) && !FILLERS.has(word) && !isStreetWord(word);

// At the start, "St" is a saint.
const isStreet = (words) =>
  words.some(
    (word, at) =>
      hasDigit(word) || isCompound(word) || (isStreetWord(word) && (at > 0 || word !== "st")),
  );

/** How many of a section's words are surely its street and number. 0 where its end cannot be told. */
function streetLength(words) {
  const isNamed = (at) =>
    words.slice(0, at).some((word, before) => isName(word) || (before > 0 && hasDigit(word)));
  let length =
    1 +
    words.findIndex(
      (word, at) =>
        (isNamed(at) &&
          (LAST_WORDS.has(word) || (hasDigit(word) && !LAST_WORDS.has(words[at + 1])))) ||
        (at === 0 && isCompound(word)),
    );
  const belongs = (word) => hasDigit(word) || DIRECTIONS.test(word) || /^[a-d]$/.test(word);
  while (length > 0 && length < words.length && belongs(words[length])) length++;
  return length;
}

/**
 * Tells an address's street from the `sections` that say where it is, each a list of folded words.
 * Where nothing marks the street's end ("12 rue de la Paix Paris"), the one section `isOpen`: it
 * may begin with the last of the street's name. A `number` after the town may be its district's.
 */
export function splitAddress(text) {
  const all = text
    .split(/[,;\n]| [-–] /)
    .map((section) => plainWords(section).split(" ").filter(Boolean))
    .filter((words) => words.length > 0);
  const withoutNumbers = (sections) =>
    sections
      .map((words) => words.filter((word) => !hasDigit(word) && word !== "cedex"))
      .filter((words) => words.length > 0)
      .slice(-MOST_SECTIONS);
  const at = all.findIndex(isStreet);
  if (at < 0) return { hasStreet: false, sections: withoutNumbers(all) };

  const words = all[at];
  const length = streetLength(words);
  const after = withoutNumbers([length > 0 ? words.slice(length) : [], ...all.slice(at + 1)]);
  const number = DISTRICT_NUMBER.exec(
    all
      .slice(at + 1)
      .flat()
      .join(" "),
  )?.[1];
  if (after.length > 0) return { hasStreet: true, sections: after, number };
  // "Wien, Hauptstraße 5"
  if (at > 0) return { hasStreet: true, sections: withoutNumbers(all.slice(0, at)) };
  const named = words.findIndex(isName);
  const end = length > 0 || named < 0 ? [] : words.slice(named + 1).slice(-MOST_TOWN_WORDS);
  return { hasStreet: true, sections: withoutNumbers([end]), isOpen: true };
}
