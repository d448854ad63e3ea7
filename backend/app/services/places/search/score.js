import { leastBy } from "../../../core/ordering.js";
import { kmToNearest } from "../geography.js";
import { FILLERS } from "../words.js";

// All on the scale of importance, where one point is a town ten times as large.
const WHOLE_NAME = 1.7;
const NAME_TYPED = 1.5;
const FROM_THE_START = 0.8;
const WHOLE_TOWN_NAME = 3.2;
const ALIAS = { whole: -1.5, partial: -1.8, typo: -1 };
const TYPO = -3.2;
const IN_AREA = { areaWords: -0.1, boundaryWords: -0.9, neighbourWords: -1.3 };
const UNFINISHED_AREA = -0.4;
const ROUTABLE = 2.5;
const NEAR = 4.5;
const NEAR_FADES_KM = 500;
const HOME_COUNTRY = 0.8;

/** Three capitals alone are an airport's code before they are the start of a town. */
export const TYPED_AS_CODE = 3.5;

/** A fit from here up means that a whole name was typed. */
export const WHOLLY_NAMED = 3.5;

/** How a term fits a word: as all of it or its start, and whether only by a typo. */
function fitOf({ word, equivalents, corrections, correctionsAreStarts, isCountry }, other) {
  if (isCountry) return other === word ? { whole: true, typo: false } : undefined;
  if (other === word || equivalents.includes(other)) return { whole: true, typo: false };
  if (other.startsWith(word)) return { whole: false, typo: false };
  if (corrections.includes(other)) return { whole: true, typo: true };
  if (correctionsAreStarts && corrections.some((start) => other.startsWith(start)))
    return { whole: false, typo: true };
  return undefined;
}

const worthOf = ({ whole, typo }) => (whole ? 1 : 0) - (typo ? 2 : 0);

function bestFit(term, words, taken) {
  let best;
  for (const [at, word] of words.entries()) {
    const fit = !taken?.has(at) && fitOf(term, word);
    if (fit && (!best || worthOf(fit) > worthOf(best))) best = { ...fit, at };
  }
  return best;
}

/** What it costs to read a term as naming the place's town, region or country, or the next town. */
function areaFit(term, place) {
  if (term.isOptional) return { cost: 0 };
  const fits = Object.entries(IN_AREA).map(([list, cost]) => {
    const fit = place[list] && bestFit(term, place[list].split(" "));
    if (!fit) return { cost: -Infinity };
    return {
      cost: cost + (fit.whole ? 0 : UNFINISHED_AREA) + (fit.typo ? TYPO : 0),
      list,
      isUnfinished: !fit.whole,
    };
  });
  return leastBy(fits, ({ cost }) => -cost) ?? fits[0];
}

/** How well the terms spell `name`, with those left over naming the area. */
function nameMatch({ terms, order, areaFitOf, wholeName }, name, isAlias) {
  const words = name.split(" ");
  const taken = new Set();
  let [score, lettersTyped, wholeWords, namesArea, namesNeighbour] = [0, 0, 0, false, false];
  let isAreaUnfinished = false;
  for (const position of order) {
    const fit = !terms[position].isCountry && bestFit(terms[position], words, taken);
    if (!fit || (fit.typo && areaFitOf(position).cost > TYPO)) {
      const { cost, list, isUnfinished = false } = areaFitOf(position);
      isAreaUnfinished ||= isUnfinished;
      score += cost;
      namesNeighbour ||= list === "neighbourWords";
      namesArea ||= !terms[position].isOptional && !terms[position].isCountry;
      continue;
    }
    taken.add(fit.at);
    lettersTyped += fit.whole ? words[fit.at].length : terms[position].word.length;
    wholeWords += fit.whole ? 1 : 0;
    score += fit.typo ? TYPO + (isAlias ? ALIAS.typo : 0) : 0;
  }
  if (taken.size === 0 || score === -Infinity) return undefined;
  // Whoever types another word for the street does not keep its "de la" either.
  const isLoose = terms.some(({ isOptional }) => isOptional);
  const skipped = isLoose ? words.filter((word, at) => !taken.has(at) && FILLERS.has(word)) : [];
  const isWhole = wholeWords + skipped.length === words.length;
  // One or two letters are more likely a start than all of a tiny place's name.
  if (isWhole) score += wholeName * Math.min(1, name.length / 4);
  if (taken.has(0)) score += FROM_THE_START;
  if (isAlias) score += isWhole ? ALIAS.whole : ALIAS.partial;
  const fit = score + (NAME_TYPED * lettersTyped) / (name.length - words.length + 1);
  return { fit, isWhole, namesArea, namesNeighbour, isAreaUnfinished, matchedName: name };
}

/**
 * How well a place answers the terms, if it does: the `fit` of its best name, whether that
 * `matchedName` was typed whole, and whether another term `namesArea` or `namesNeighbour`.
 */
export function textMatch(place, terms) {
  const areaFits = [];
  const areaFitOf = (position) => (areaFits[position] ??= areaFit(terms[position], place));
  // Longer terms choose first, so that the "s" of "Schaaner s" does not take "Schaaner".
  const order = [...terms.keys()].sort(
    (first, second) => terms[second].word.length - terms[first].word.length,
  );
  const forms = terms.flatMap(({ word, equivalents, corrections }) => [
    word,
    ...equivalents,
    ...corrections,
  ]);
  const wholeName = place.kind === "town" ? WHOLE_TOWN_NAME : WHOLE_NAME;
  const match = { terms, order, areaFitOf, wholeName };
  const matchesOf = (names, isAlias) =>
    names
      .split("|")
      .filter((name) => forms.some((form) => name.includes(form)))
      .flatMap((name) => nameMatch(match, name, isAlias) ?? []);
  const matches = [...matchesOf(place.names, false), ...matchesOf(place.aliases, true)];
  return leastBy(matches, ({ fit }) => -fit);
}

/** How likely a place is to be meant, whatever was typed, by someone `near` some points or in a `homeCountry`. */
export function placeScore(place, { near, homeCountry }) {
  const fade = Math.log1p(kmToNearest(place, near) / 2) / Math.log1p(NEAR_FADES_KM / 2);
  return (
    place.importance +
    (place.routable ? ROUTABLE : 0) +
    (homeCountry && place.countryCode === homeCountry ? HOME_COUNTRY : 0) +
    NEAR * Math.max(0, 1 - fade)
  );
}
