import { marketOfEntry } from "./markets.js";
import { ENERGY_WORDS, HYBRID_WORDS, MAKE_ALIASES, PLUG_IN_WORDS, RECHARGE } from "./vocabulary.js";
import { HYBRID, PLUG_IN_HYBRID, wordsOf } from "./words.js";

/** The words that only say a model is electric: an e-208 is a 208, and a Niro EV is a Niro. */
const ELECTRIC_MARKS = /^[eë]-(?!tron)|-e\b| (?:EV|Electric|E-Tech|Recharge|e-tron)$|^(\d+)e$/;
const SERIES_AND_BADGE = /^(\S+[ -](?:Series|Class)) (\w*\d\d.*)$/;
const LETTERS_AND_BADGE = /^([A-Z]{2,3}|X\d) (\d\d0[td]?|\d\d[ide])$/;
const BADGED_MAKES = ["BMW", "Lexus", "Mercedes-Benz"];

/** Neighbouring words by how people run them together: "crv", "xtrail", "landrover". */
function runTogether(words) {
  const pairs = new Map();
  for (let place = 1; place < words.length; place += 1) {
    const joined = words[place - 1] + words[place];
    if (!/\d/.test(joined)) pairs.set(joined, words.slice(place - 1, place + 1));
  }
  return pairs;
}

/** Makes and models repeat from car to car, so each name is taken apart once. */
function createNameReader() {
  const known = new Map();
  return (name) => {
    if (!known.has(name)) {
      const words = wordsOf(name);
      const pairs = runTogether(words);
      known.set(name, { words, pairs, terms: words.concat([...pairs.keys()]) });
    }
    return known.get(name);
  };
}

function kindWordsOf(energyType, isHybrid, isPlugIn) {
  const words = ENERGY_WORDS[energyType];
  if (energyType === "electric") return [...words, RECHARGE];
  return isHybrid
    ? words.concat(HYBRID_WORDS, isPlugIn ? [...PLUG_IN_WORDS, RECHARGE] : [])
    : words;
}

/** Each set of words that names the car in full. A "3 Series 320d" is a "3 Series" and a "320". */
function namesOf(make, model) {
  const [, series, badge] = SERIES_AND_BADGE.exec(model) ?? [];
  if (series) {
    const sporting = badge.endsWith(" AMG") ? " AMG" : "";
    return [series + sporting, badge.replace(/[ide]$| AMG$/, "")];
  }
  const [, letters] = (BADGED_MAKES.includes(make) && LETTERS_AND_BADGE.exec(model)) || [];
  return [letters ?? model];
}

function toCar({ make, model, energyType }, id, readName) {
  const isPlugIn = model.endsWith(PLUG_IN_HYBRID);
  const plainModel = model.replace(PLUG_IN_HYBRID, "").replace(HYBRID, "");
  const family = energyType === "electric" ? plainModel.replace(ELECTRIC_MARKS, "$1") : plainModel;
  const { words, pairs, terms } = readName(plainModel);
  return {
    id,
    make,
    isPlugIn,
    isHybrid: plainModel !== model,
    isElectric: energyType === "electric",
    family: `${make} ${family}`,
    names: namesOf(make, family).map((name) => readName(name).words),
    modelWords: words,
    runTogether: pairs,
    terms: {
      make: readName(make).terms,
      alias: MAKE_ALIASES[make] ?? [],
      model: terms,
      kind: kindWordsOf(energyType, plainModel !== model, isPlugIn),
    },
    periods: [],
    yearsTested: { any: 0, america: 0, europe: 0 },
  };
}

function toPeriod(entry) {
  const years = entry.years.split("–").map(Number);
  return { entry, first: years[0], last: years.at(-1), market: marketOfEntry(entry) };
}

/** "iX" is the start of "iX3", so a digit after it names another model. */
const stemOf = ({ make, modelWords: [first, second] }) => /^\d$/.test(second) && `${make} ${first}`;

/**
 * Groups the entries into cars (one make, model and energy), which is what gets indexed. The
 * catalogue has no sales figures, so `fame` is how many years of tests a model has in each market.
 */
export function groupIntoCars(entries) {
  const cars = new Map();
  const families = new Map();
  const readName = createNameReader();
  for (const entry of entries) {
    const key = `${entry.make}|${entry.model}|${entry.energyType}`;
    if (!cars.has(key)) cars.set(key, toCar(entry, cars.size, readName));
    const car = cars.get(key);
    if (!families.has(car.family)) families.set(car.family, { any: 0, america: 0, europe: 0 });
    car.fame = families.get(car.family);
    const period = toPeriod(entry);
    car.periods.push(period);
    for (const market of ["any", period.market]) {
      car.yearsTested[market] += period.last - period.first + 1;
      car.fame[market] += period.last - period.first + 1;
    }
  }

  const all = [...cars.values()];
  const burningFuel = new Set(all.filter((car) => !car.isElectric).map((car) => car.family));
  const stems = new Set(all.map(stemOf));
  for (const car of all) {
    car.periods.sort((a, b) => b.last - a.last);
    car.isElectricVersion = car.isElectric && burningFuel.has(car.family);
    car.hasNumberedSibling = stems.has(`${car.make} ${car.names[0].join(" ")}`);
  }
  return all;
}
