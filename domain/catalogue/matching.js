import { ENERGY_WORDS, FILLER_WORDS, PLUG_IN_WORDS, RECHARGE } from "./vocabulary.js";
import { SURENESS } from "./wordIndex.js";

const KINDS = new Set([...Object.values(ENERGY_WORDS).flat(), ...PLUG_IN_WORDS, RECHARGE]);

// Both are small beside a word's worth, so they only order cars that match equally well.
const UNTYPED_WORD_COST = 0.04;
const RIGHT_START_BONUS = 0.04;

/** The words of the car's model that the hits spell, with "crv" standing for "cr" and "v". */
function spelledWords(car, hits) {
  const words = [];
  for (const { term, field } of hits) {
    if (field === "model") words.push(...(car.runTogether.get(term) ?? [term]));
  }
  return words;
}

/** How well the hits describe the car: "golf" fits a Golf better than a Golf GTI. */
function fitOf(car, hits) {
  const sureness = hits.reduce((sum, hit) => sum + hit.sureness, 0);
  const spelled = spelledWords(car, hits);
  if (spelled.length === 0) return sureness;
  const closeness = car.names.map((name) => {
    const untyped = name.filter((word) => !spelled.includes(word)).length;
    return (spelled.includes(name[0]) ? RIGHT_START_BONUS : 0) - untyped * UNTYPED_WORD_COST;
  });
  return sureness + Math.max(...closeness);
}

/** A lone letter or digit, as in Mazda 3, is a name only beside its make. */
function isNamedInFull(car, hits) {
  const whole = hits.filter((hit) => hit.sureness !== SURENESS.begun);
  const spelled = spelledWords(car, whole);
  const hasMake = whole.some((hit) => hit.field === "make");
  return car.names.some(
    (name) => name.every((word) => spelled.includes(word)) && (hasMake || name.join("").length > 1),
  );
}

const isShort = (name) => name.join("").length <= 2 || /^\d+$/.test(name.join(""));

/**
 * Whether a word that was passed over makes it another model. It does before a name with no make (a
 * Geely Atlas is no Volkswagen), before a number or a very short name (a Mazda MX-3 is no Mazda 3), and
 * as a digit where siblings have one (iX1 is no iX).
 */
function isAnotherModel(car, hitAt, words) {
  const isModel = hitAt.map((hit) => hit?.field === "model");
  const hasUnknownStart = hitAt
    .slice(0, isModel.indexOf(true))
    .some((hit, place) => !hit && !FILLER_WORDS.includes(words[place]));
  const hasMake = hitAt.some((hit) => hit?.field === "make" || hit?.field === "alias");
  if (hasUnknownStart && (!hasMake || car.names.every(isShort))) return true;
  const next = isModel.lastIndexOf(true) + 1;
  return car.hasNumberedSibling && !hitAt[next] && /^\d$/.test(words[next]);
}

/** A make or a fuel is never passed over: a petrol Golf is no answer to "golf lpg". */
const isBinding = (hitsByCar) =>
  [...hitsByCar.values()].some(
    ({ term, field, sureness }) =>
      sureness === SURENESS.exact && (field === "make" || field === "alias" || KINDS.has(term)),
  );

function matchesAmong(cars, hitsByWord, accepts) {
  const matches = [];
  for (const car of cars) {
    const hitAt = hitsByWord.map((hitsByCar) => hitsByCar.get(car.id));
    const hits = hitAt.filter(Boolean);
    if (hits.length === 0 || !accepts(car, hits, hitAt)) continue;
    // Rounded, so that float error cannot part equal fits.
    const fit = Math.round(fitOf(car, hits) * 1000);
    matches.push({ car, fit, isByAlias: hits.some(({ field }) => field === "alias") });
  }
  return matches;
}

function carsHitByAll(cars, [first, ...others]) {
  if (!first) return cars;
  const ids = [...first.keys()].filter((id) => others.every((hitsByCar) => hitsByCar.has(id)));
  return ids.map((id) => cars[id]);
}

/** The cars that every word describes, as `{ car, fit, isByAlias }`. */
export const matchEveryWord = (cars, hitsByWord) =>
  matchesAmong(carsHitByAll(cars, hitsByWord), hitsByWord, () => true);

/** The cars that are named in full among other words, such as the trim in "focus zetec estate". */
export const matchNamedCars = (cars, hitsByWord, words) =>
  matchesAmong(
    carsHitByAll(cars, hitsByWord.filter(isBinding)),
    hitsByWord,
    (car, hits, hitAt) => isNamedInFull(car, hits) && !isAnotherModel(car, hitAt, words),
  );
