import { kmToNearest, remoteness } from "../../geography.js";
import { isRoutable } from "../../roadCells.js";
import { plainWords } from "../../words.js";
import { bareAddress } from "../addressParts.js";
import { withCaveat } from "../caveats.js";
import { placeScore } from "../score.js";
import { levelOf, placeNamed, pointInPostcode } from "./inPostcode.js";
import { localitiesIn } from "./localities.js";
import { splitAddress } from "./splitAddress.js";
import { TownNames } from "./TownNames.js";
import { typedPostcodes } from "./typedPostcodes.js";

// On the scale of score.js, where a town's whole name has 5.5.
const FIT = { inTown: -1.5, codeAlone: 4, codeAndTown: 8, unspaced: -1, homeCountry: 1, guess: -2 };

const CODE_REACH_KM = 25;
const OUTSKIRTS_KM = 2;

const isCalled = ({ names, aliases }, name) =>
  `|${names}|${aliases}|`.includes(`|${plainWords(name)}|`);

/**
 * Finds, for one search, what the detailed map lacks: a postcode, or an address that keeps its text
 * and is `placedAt` its postcode, district or town.
 */
export class RoughPlaces {
  #regional;
  #searcher;
  #names;
  #typed;
  #bare;
  #codes;

  constructor(indexes, searcher, query) {
    this.#regional = indexes.regional;
    this.#searcher = searcher;
    this.#names = new TownNames(indexes, searcher);
    const sections = query.split(/[,\n]/).map((section) => section.trim().replace(/\s+/g, " "));
    this.#typed = sections.filter(Boolean).join(", ");
    this.#bare = bareAddress(this.#typed);
    this.#codes = typedPostcodes(this.#bare, indexes.postcodes);
  }

  /** Whether the query has a postcode and no street, as "75001 Paris" has. */
  get isPostcode() {
    return this.#codes.some(({ rest }) => !splitAddress(rest).hasStreet);
  }

  find() {
    const guesses = [];
    for (const code of this.#codes) {
      const hits = this.#byPostcode(code);
      if (hits.some(({ isGuess }) => !isGuess)) return hits;
      guesses.push(...hits);
    }
    return [...this.#byTown(), ...guesses];
  }

  #byTown() {
    // Here, a code that can be nothing else is one that disagrees with the town.
    const code = this.#codes.find(({ isSure }) => isSure);
    const address = splitAddress(code?.rest ?? this.#bare);
    if (!address.hasStreet && address.sections.length < 2) return [];
    return localitiesIn(address, this.#names).flatMap((locality) => {
      const { town, district, score, isDoubtful, leavesText } = locality;
      const isAddress = address.hasStreet || leavesText;
      if (!isAddress && !district) return [];
      const hit = this.#hit(town, district ?? town, {
        ...(isAddress
          ? { kind: "address", name: this.#typed, placedAt: district ? "district" : levelOf(town) }
          : { kind: "town", name: district.name }),
        score: score + FIT.inTown,
        isGuess: Boolean(isDoubtful || code),
        isTownTyped: !town.locality,
      });
      return code ? withCaveat(hit, "other_postcode", code.typed) : hit;
    });
  }

  #byPostcode(code) {
    const address = splitAddress(code.rest);
    const { hasStreet, sections } = address;
    const countries = [...new Set(code.places.map(({ country }) => country))];
    const areas = countries.map((each) => code.places.filter(({ country }) => country === each));
    const middles = areas.map(([middle]) => middle);
    const localities = localitiesIn(address, this.#names, middles);
    const namesTown = localities.some(({ isDoubtful }) => !isDoubtful);
    const readings = areas.map((places) => {
      const isAround = ({ town }) => kmToNearest(town, places) < CODE_REACH_KM + town.reachKm;
      const [locality, named] = [localities.find(isAround), placeNamed(places, address)];
      const town = locality?.town ?? this.#names.withId((named ?? places[0]).townId);
      const isInArea =
        (namesTown ? sections.length === 1 : sections.length > 0) &&
        this.#names.isAreaOf(town, sections.at(-1));
      return { places, town, locality, named, isConfirmed: Boolean(locality || named || isInArea) };
    });
    const hitsOf = (some, fit, isGuess) =>
      some.map((reading) => this.#postcodeHit(code, address, reading, { fit, isGuess }));

    const confirmed = readings.filter(({ isConfirmed }) => isConfirmed);
    if (confirmed.length > 0) return hitsOf(confirmed, FIT.codeAndTown, false);
    if (code.isSure) return hitsOf(readings, FIT.codeAndTown, namesTown);
    if (!hasStreet && sections.length === 0) return hitsOf(readings, FIT.codeAlone, false);
    // At the start of an address a number is the house's, and beside a far town another country's code.
    if (namesTown || code.index === 0 || !hasStreet) return [];
    return hitsOf(readings, FIT.codeAlone, true);
  }

  #postcodeHit(code, { hasStreet, sections }, reading, { fit, isGuess }) {
    const { places, town, locality, named } = reading;
    const { point, placedAt } = pointInPostcode(places, town, reading);
    const [{ written, country }] = places;
    const namesMore = locality ? locality.leavesText : sections.length > 1;
    const what =
      hasStreet || (namesMore && !named)
        ? { kind: "address", name: this.#typed, placedAt }
        : { kind: "postcode", name: written };
    if (code.isPartlyKnown && !what.placedAt)
      Object.assign(what, { name: code.typed.toUpperCase(), placedAt });
    const score =
      fit +
      (/[ -]/.test(written) && !/[ -]/.test(code.typed) ? FIT.unspaced : 0) +
      (country === this.#searcher.homeCountry ? FIT.homeCountry : 0) +
      placeScore({ lat: point.lat, lng: point.lng, importance: town.importance }, this.#searcher);
    return this.#hit(town, point, {
      ...what,
      score,
      isGuess,
      isTownTyped: locality && !town.locality,
    });
  }

  /** `point` is the town itself, or a named place in it or near it. */
  #hit(town, point, { score, isGuess, isTownTyped, ...what }) {
    const { lat, lng } = point;
    const { region, country, countryCode, matchedName, importance } = town;
    const isPart = point !== town && !isCalled(town, point.name);
    // A hamlet is not the town that it happens to be nearest to.
    const isApart = isPart && !isTownTyped && remoteness(point, town) > OUTSKIRTS_KM;
    return {
      ...what,
      lat,
      lng,
      district: isPart ? point.name : null,
      town: isApart ? point.name : town.name,
      townRow: town,
      townLat: town.lat,
      townLng: town.lng,
      region,
      country,
      countryCode,
      matchedName,
      routable: isRoutable(this.#regional, point),
      isWhole: !isGuess,
      isGuess,
      likelihood: importance,
      score: score + (isGuess ? FIT.guess : 0),
    };
  }
}
