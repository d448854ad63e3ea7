import { sortedBy } from "../../../core/ordering.js";
import { TAG_DEGREES, cellTag, isInBox } from "../geography.js";
import { wholeNameTag } from "../words.js";

const PER_LOOKUP = 24;
const NARROW_ENOUGH = 40;

// Every large city has some foreign name for each first letter.
const SHORTEST_ALIAS_START = 3;

function formsOf({ word, equivalents, corrections, correctionsAreStarts, isCountry }, _, terms) {
  if (isCountry) return { prefixes: [], words: [word] };
  // A lone word has been looked up as typed before its corrections are.
  const asTyped = terms.length === 1 && corrections.length > 0 ? [] : [word];
  return correctionsAreStarts
    ? { prefixes: [...asTyped, ...corrections], words: equivalents }
    : { prefixes: asTyped, words: [...equivalents, ...corrections] };
}

/** The tags of the four squares closest to each point. */
export function tagsAround(points, degrees) {
  const offsets = [-degrees / 2, degrees / 2];
  const corners = points.flatMap(({ lat, lng }) =>
    offsets.flatMap((north) => offsets.map((east) => ({ lat: lat + north, lng: lng + east }))),
  );
  return [...new Set(corners.map((corner) => cellTag(corner, degrees)))];
}

/** The whole names that the terms may spell, alone or with a town before or after. */
function wholeNames(terms) {
  const words = terms.map(({ word }) => word);
  const runs = words.flatMap((_, at) => [words.slice(0, at + 1), words.slice(at)]);
  const corrections = terms.length === 1 ? terms[0].corrections : [];
  return [...new Set([...runs.map((run) => run.join("")), ...corrections])].map(wholeNameTag);
}

/** The most important matches of several indexes together, as `{ index, id }`. */
function matchesIn(indexes, conditions, limit) {
  const matches = indexes.flatMap((index) =>
    index.matching(conditions, limit).map((match) => Object.assign(match, { index })),
  );
  return indexes.length > 1
    ? sortedBy(matches, ({ importance }) => -importance).slice(0, limit)
    : matches;
}

function placesOf(matches) {
  return [...new Set(matches.map(({ index }) => index))].flatMap((index) => {
    const ids = matches.filter((match) => match.index === index).map(({ id }) => id);
    return index.places(ids);
  });
}

/**
 * The places worth scoring for a reading, each with its `index`. When many match, these are the most important, those
 * named exactly so, and the most important around the `near` points.
 */
export function candidatesFor(allIndexes, reading, near) {
  const terms = reading.terms.filter(({ isOptional }) => !isOptional);
  const forms = terms.map(formsOf);
  // Long queries mostly fail on a word that the index lacks, which is cheaper to see on its own.
  const hasAny = (index, [first, ...others]) =>
    index.knownPrefixes([first]).length > 0 ||
    (others.length > 0 && index.knownPrefixes(others).length > 0);
  const spellings = forms.map(({ prefixes, words }) => [...prefixes, ...words]);
  const rarestFirst = sortedBy(spellings, ([first]) => -first.length);
  const indexes = allIndexes.filter((index) => rarestFirst.every((each) => hasAny(index, each)));

  const isShort = terms.length === 1 && terms[0].word.length < SHORTEST_ALIAS_START;
  const nameColumns = isShort ? ["name"] : ["name", "alias"];
  const each = (columns) => forms.map((form) => ({ columns, ...form }));
  const inNames = each(nameColumns);
  const named = forms.filter((_, at) => !terms[at].isCountry);
  const someInNames = {
    columns: nameColumns,
    prefixes: named.flatMap(({ prefixes }) => prefixes),
    words: named.flatMap(({ words }) => words),
  };
  const anywhere = terms.length === 1 ? inNames : [...each([...nameColumns, "area"]), someInNames];

  const first = matchesIn(indexes, anywhere, NARROW_ENOUGH);
  if (first.length < NARROW_ENOUGH && !isShort) return placesOf(first);

  const tagged = (words) => ({ columns: ["tag"], words });
  const exact = [...(isShort ? [] : anywhere), tagged(wholeNames(terms))];
  const nearby =
    near.length > 0 ? TAG_DEGREES.map((degrees) => tagged(tagsAround(near, degrees))) : [];
  const isAround = ({ box }) =>
    !box || near.some((point) => isInBox(point, box, TAG_DEGREES.at(-1)));
  const lookUp = (among, lookups) =>
    lookups.flatMap((conditions) => matchesIn(among, conditions, PER_LOOKUP));
  return placesOf([
    ...first.slice(0, PER_LOOKUP),
    ...lookUp(indexes, terms.length > 1 ? [exact, inNames] : [exact]),
    ...lookUp(indexes.filter(isAround), [
      ...nearby.map((squares) => [...anywhere, squares]),
      ...nearby.slice(0, 1).map((squares) => [...exact, squares]),
    ]),
  ]);
}
