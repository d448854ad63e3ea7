import { groupIntoCars } from "./cars.js";
import { matchEveryWord, matchNamedCars } from "./matching.js";
import { withoutNamesakes } from "./namesakes.js";
import { isYear, readQuery } from "./query.js";
import { rankEntries } from "./ranking.js";
import { findUnlisted } from "./unlisted.js";
import { createWordIndex } from "./wordIndex.js";

const rank = (matches, words, wanted) =>
  rankEntries(withoutNamesakes(matches, words, wanted), wanted);

/**
 * Indexes the catalogue's entries and returns `search(text, { limit, region })`, which gives the
 * best entries first, or none when the text names no car in the catalogue.
 */
export function createCatalogueSearch(entries) {
  const cars = groupIntoCars(entries);
  const lookUp = createWordIndex(cars);
  const modelWords = new Set(cars.flatMap((car) => car.modelWords));

  // A number or a lone letter is taken as finished once another word follows it.
  const hitsOf = (words, lastTyped) =>
    words.map((word) =>
      lookUp(word, { mayBeUnfinished: word === lastTyped || /^[a-z]{2}/.test(word) }),
    );

  /** Tries the readings of the words from the strictest on, and keeps the first that finds cars. */
  function find(words, options) {
    // 2008 is a Peugeot wherever it can be, and otherwise a year.
    const numberedModel = words.find((word) => isYear(word) && modelWords.has(word));
    for (const kept of new Set([numberedModel, undefined])) {
      const year = Number(words.find((word) => isYear(word) && word !== kept));
      const name = words.filter((word) => !isYear(word) || word === kept);
      const hits = hitsOf(name, words.at(-1));
      const matches = matchEveryWord(cars, hits);
      if (matches.length > 0) return rank(matches, words, { ...options, year });
      const named = matchNamedCars(cars, hits, name);
      const isSure = !kept || named.every(({ car }) => car.modelWords.includes(kept));
      if (named.length > 0 && isSure) return rank(named, words, { ...options, year });
    }
    return [];
  }

  return (text, { limit = 20, region } = {}) => {
    if (findUnlisted(text)) return [];
    const words = readQuery(text, (word) => modelWords.has(word));
    return find(words, { limit, region });
  };
}
