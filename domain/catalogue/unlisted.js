import { fold } from "../text.js";
import { namesakesMeant } from "./namesakes.js";
import { isYear, readQuery } from "./query.js";
import { UNLISTED_MODELS } from "./unlistedModels.js";
import { FILLER_WORDS, MAKE_ALIASES } from "./vocabulary.js";
import { wordsOf } from "./words.js";

// With no make beside it, a number or a very short name could be anything, and "city" is a class.
const NEEDS_MAKE = /^(\d+|[a-z]{1,2}|city)$/;

function toModel({ fullName, drive, vehicleClass }) {
  const [make, ...name] = fullName.split(" ");
  const makes = [fold(make), ...(MAKE_ALIASES[make] ?? [])];
  return { makes, name: wordsOf(name.join(" ")).join(""), drive, vehicleClass };
}

const MODELS = Object.entries(UNLISTED_MODELS).flatMap(([drive, classes]) =>
  Object.entries(classes).flatMap(([vehicleClass, names]) =>
    names.split(/,\s+/).map((fullName) => toModel({ fullName, drive, vehicleClass })),
  ),
);

/** The words from `start` on, run together one more at a time: "wagon", "wagonr". */
const runsFrom = (words, start) =>
  words
    .slice(start, start + 4)
    .map((word, count) => words.slice(start, start + count + 1).join(""));

/** The longest name wins, so that a Seal U is not taken for a Seal, and then the one with its make. */
function findAmong(models, typed) {
  const words = typed.filter((word) => !isYear(word) && !FILLER_WORDS.includes(word));
  const leading = new Set(runsFrom(words, 0));
  const anywhere = new Set(words.flatMap((word, start) => runsFrom(words, start)));
  const hasMake = ({ makes }) => makes.some((make) => words.includes(make));
  const isAlone = ({ name }) => leading.has(name) && !NEEDS_MAKE.test(name);
  return models
    .filter((model) => anywhere.has(model.name) && (hasMake(model) || isAlone(model)))
    .sort((a, b) => b.name.length - a.name.length || hasMake(b) - hasMake(a))[0];
}

/** The car that the text names and the tables are known to lack, as `{ drive, vehicleClass }`. */
export const findUnlisted = (text) => findAmong(MODELS, readQuery(text));

/** The same, or else the car that shares its name with one in the tables. */
export function findKnown(text, region) {
  const words = readQuery(text);
  const namesakes = namesakesMeant(words, { region, year: Number(words.find(isYear)) });
  return findAmong(MODELS, words) ?? findAmong(namesakes.map(toModel), words);
}
