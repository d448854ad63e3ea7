import { LRUCache } from "lru-cache";

// The last is a folded ß.
const LETTERS = [..."abcdefghijklmnopqrstuvwxyz", "ss"];
const SHORTEST_WORD = 3;
const SHORTEST_PREFIX = 6;
const LONGEST_WORD = 24;
const MOST_SUSPECTS = 4;

/** Every word that one dropped, added, changed or swapped letter makes of `word`. */
function neighboursOf(word) {
  const letters = new Set([...LETTERS, ...word]);
  const neighbours = new Set();
  for (let at = 0; at <= word.length; at++) {
    const [before, after] = [word.slice(0, at), word.slice(at + 1)];
    neighbours.add(before + after);
    if (after) neighbours.add(before + after[0] + word[at] + after.slice(1));
    for (const letter of letters) {
      neighbours.add(before + letter + after).add(before + letter + word.slice(at));
    }
  }
  return [...neighbours].filter((other) => !other.startsWith(word) && other.length > 2);
}

// Each keystroke of an address asks about its earlier words again.
const recentCorrections = new WeakMap();

function correctionsIn(index, key, lookUp) {
  if (!recentCorrections.has(index)) recentCorrections.set(index, new LRUCache({ max: 200 }));
  const recent = recentCorrections.get(index);
  if (!recent.has(key)) recent.set(key, lookUp());
  return recent.get(key);
}

/** Finds, for one search, the words of `indexes` that a typed word may be a typo of. */
export class TypoCorrector {
  #indexes;
  #foundNothing;

  /** Whether some typed word is in no index, and so is surely a typo. */
  metUnknownWord = false;

  /** When the search as typed `foundNothing`, more words are suspected, and shorter ones. */
  constructor(indexes, foundNothing) {
    this.#indexes = indexes;
    this.#foundNothing = foundNothing;
  }

  /** The reading with `corrections` on its suspect terms, as a list that is empty when there are none. */
  applyTo(reading) {
    const suspects = this.#suspectsAmong(reading.terms);
    const terms = reading.terms.map((term) => {
      if (!suspects.includes(term)) return term;
      // The last word may be unfinished, as Landstr. is. If long enough, its corrections are starts.
      const correctionsAreStarts =
        (term === reading.terms.at(-1) || term.word.endsWith("str")) &&
        term.word.length >= SHORTEST_PREFIX;
      return {
        ...term,
        corrections: this.#correctionsOf(term.word, correctionsAreStarts),
        correctionsAreStarts,
      };
    });
    return terms.some(({ corrections }) => corrections.length > 0) ? [{ ...reading, terms }] : [];
  }

  #suspectsAmong(terms) {
    const shortest = this.#foundNothing ? SHORTEST_WORD : SHORTEST_WORD + 1;
    const words = terms.filter(
      ({ word, equivalents }) =>
        word.length >= shortest &&
        word.length <= LONGEST_WORD &&
        !/\d/.test(word) &&
        (equivalents.length === 0 || word.endsWith("str")),
    );
    const unknown = words.filter(({ word }) =>
      this.#indexes.every((index) => index.knownPrefixes([word]).length === 0),
    );
    this.metUnknownWord ||= unknown.length > 0;
    // A typo can also make a real word, such as "vela" for "vella".
    return (unknown.length > 0 ? unknown : words).slice(this.#foundNothing ? -MOST_SUSPECTS : -2);
  }

  #correctionsOf(word, asStarts) {
    let neighbours;
    const found = this.#indexes.flatMap((index) =>
      correctionsIn(index, `${word} ${asStarts}`, () => {
        neighbours ??= neighboursOf(word);
        return asStarts ? index.knownPrefixes(neighbours) : index.knownWords(neighbours);
      }),
    );
    return [...new Set(found)];
  }
}
