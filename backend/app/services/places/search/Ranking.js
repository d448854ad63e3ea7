import { leastBy } from "../../../core/ordering.js";
import { houseKeyOf } from "../words.js";
import { equivalentsOf } from "./abbreviations.js";
import { heldToPostcode, housesOn, townsWithPostcode } from "./addressMatch.js";
import { withCaveat } from "./caveats.js";
import { isGuess } from "./guesses.js";
import { placesFor } from "./placesFor.js";
import {
  barestOf,
  compoundsOf,
  partsOf,
  readingsOf,
  withAnyStreetType,
  withoutFillers,
  withoutOneSection,
} from "./readings.js";
import { answersAll, besideRough } from "./rough/besideRough.js";
import { RoughPlaces } from "./rough/RoughPlaces.js";
import { TYPED_AS_CODE, WHOLLY_NAMED, placeScore, textMatch } from "./score.js";
import { shortlist } from "./shortlist.js";
import { TypoCorrector } from "./TypoCorrector.js";

const MOST_POSTCODE_TOWNS = 6;
const MOST_CHARACTERS = 200;

const hasWord = (name, word) =>
  [word, ...equivalentsOf(word)].some((form) => name.split(" ").includes(form));

/** One search: reads the query in ever looser ways, and keeps each place's best score. */
export class Ranking {
  #indexes;
  #searcher;
  #hits = new Map();
  #rough = [];
  #code;

  /** The `searcher` is `near` some points, or else may have a `homeCountry`. */
  constructor(indexes, searcher) {
    this.#indexes = indexes;
    this.#searcher = searcher;
  }

  bestFor(text) {
    const query = text.slice(0, MOST_CHARACTERS);
    const hits = shortlist(this.#hitsFor(query), this.#searcher.near);
    return hits.map((hit) => Object.assign(hit, { isGuess: isGuess(hit, query) }));
  }

  #hitsFor(query) {
    const { regional, world } = this.#indexes;
    const readings = this.#withCountries(readingsOf(query));
    this.#code = /^\s*([A-Z]{3})\s*$/.exec(query)?.[1].toLowerCase();
    this.#collect(readings);

    const roughPlaces = new RoughPlaces(this.#indexes, this.#searcher, query);
    const isSettled = this.#isSettled();
    // "Storgatan 5, Ulm" may be on its way to a town on the map, or be all of a far one.
    const mayBeElsewhere = isSettled && this.#best.isAreaUnfinished;
    const { isPostcode } = roughPlaces;
    if (isPostcode || mayBeElsewhere) this.#rough = roughPlaces.find();
    // Numbers alone are a position on its way, and any guess at them would be wrong.
    if (!/\p{L}/u.test(query) || isSettled || this.#hasSureRough()) {
      return this.#withRough();
    }

    const typos = new TypoCorrector([...regional, ...world], this.#hits.size === 0);
    const loose = { isLoose: true };
    this.#collect(readings.flatMap(withoutFillers), loose);
    if (!this.#hasWholeName()) this.#collect(readings.flatMap(withAnyStreetType), loose);
    const corrected = readings.flatMap((reading) => typos.applyTo(reading));
    // Short words have dozens of neighbours among the world's towns, and a street means none of them.
    const isStreet = /\d/.test(query) || this.#found.some(({ routable }) => routable);
    for (const reading of corrected) {
      reading.onMapOnly = isStreet && reading.terms.length > 1 && !typos.metUnknownWord;
    }
    this.#collect(corrected, { ...loose, isCorrected: true });
    if (this.#hits.size === 0) this.#collect(compoundsOf(query).flatMap(readingsOf), loose);

    // Changing a real word to reach part of a name, or a far town, is too far a guess to stand alone.
    const changesRealWord = (hit) => hit.isCorrected && !typos.metUnknownWord;
    const isFarFetched = (hit) =>
      changesRealWord(hit) && (!hit.isWhole || (hit.namesArea && !hit.routable));
    const isFound = (hit) => answersAll(hit) && !changesRealWord(hit);
    if (!isPostcode && !this.#found.some(isFound)) this.#rough = roughPlaces.find();
    const isBeyondTheMap = this.#hasSureRough() && !this.#rough.some(({ routable }) => routable);
    if (!isBeyondTheMap && this.#found.every(isFarFetched)) this.#collectParts(query, readings);
    return this.#withRough();
  }

  get #found() {
    return [...this.#hits.values()];
  }

  get #best() {
    return leastBy(this.#hits.values(), ({ score }) => -score);
  }

  #hasSureRough() {
    return this.#rough.some((hit) => !hit.isGuess);
  }

  /** Adds the hits that match only some of the query. */
  #collectParts(query, readings) {
    if (this.#rough.length === 0 || !query.includes(",")) {
      this.#collect(barestOf(readings).flatMap(partsOf));
    }
    this.#collect(this.#withCountries(withoutOneSection(query)));
  }

  #withRough() {
    return this.#rough.length > 0 ? besideRough(this.#found, this.#rough) : this.#found;
  }

  #withCountries(readings) {
    return readings.flatMap((reading) => [reading, ...this.#indexes.countries.applyTo(reading)]);
  }

  #hasWholeName() {
    return this.#found.some(({ isWhole, caveats }) => isWhole && !caveats);
  }

  /** Whether the best place is on the map and named in full, so that no guess could beat it. */
  #isSettled() {
    const best = this.#best;
    return best?.routable && best.fit >= WHOLLY_NAMED && best.kind !== "poi" && !best.caveats;
  }

  #collect(readings, traits) {
    for (const reading of readings) {
      const { terms, postcode } = reading;
      const towns = postcode
        ? townsWithPostcode(this.#indexes, postcode, terms.length > 0).slice(0, MOST_POSTCODE_TOWNS)
        : [];
      // A postcode alone means its town.
      const asTown = ({ town }) =>
        readingsOf(town)
          .slice(0, 1)
          .map((named) => ({ ...named, postcode, onlyKind: "town", isPostcodeAlone: true }));
      for (const each of terms.length > 0 ? [reading] : towns.flatMap(asTown)) {
        this.#collectOne(each, towns, traits);
      }
    }
  }

  #collectOne(reading, postcodeTowns, traits) {
    const { terms, house, postcode, penalty, ignores, streetType, onlyKind } = reading;
    const near = [...this.#searcher.near, ...postcodeTowns];
    for (let candidate of placesFor(this.#indexes, reading, near)) {
      const match = textMatch(candidate, terms);
      if (!match || ((ignores || streetType || onlyKind) && !match.isWhole)) continue;
      if (candidate.kind !== (streetType ? "street" : (onlyKind ?? candidate.kind))) continue;
      if (candidate.standsFor) {
        if (ignores || match.namesArea || (traits?.isCorrected && !match.isWhole)) continue;
        candidate = withCaveat(candidate, "capital", candidate.standsFor);
      }
      if (match.namesNeighbour) candidate = withCaveat(candidate, "next_town");
      if (ignores) candidate = withCaveat(candidate, "ignored", ignores);
      if (streetType && !hasWord(match.matchedName, streetType)) {
        candidate = withCaveat(candidate, "other_street_type", streetType);
      }
      const namesTown = !reading.isPostcodeAlone && (match.namesArea || candidate.kind === "town");
      for (const found of house ? housesOn(candidate, house) : [candidate]) {
        const place = postcode ? heldToPostcode(found, postcode, postcodeTowns, namesTown) : found;
        const likelihood = placeScore(place, this.#searcher);
        const isCode = place.category === "aerodrome" && match.matchedName === this.#code;
        const score =
          match.fit - penalty + (isCode ? TYPED_AS_CODE : 0) + (place.bonus ?? 0) + likelihood;
        const key = `${place.name} ${place.lat} ${place.lng}`;
        if (this.#hits.get(key)?.score >= score) continue;
        const wanted = { ownName: candidate.name, wantedKey: house && houseKeyOf(house.number) };
        this.#hits.set(
          key,
          Object.assign(place, match, traits, wanted, { score, likelihood, ignores, isCode }),
        );
      }
    }
  }
}
