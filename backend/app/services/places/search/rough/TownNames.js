import { sortedBy } from "../../../../core/ordering.js";
import { placesFor } from "../placesFor.js";
import { termOf } from "../readings.js";
import { placeScore, textMatch } from "../score.js";
import { TypoCorrector } from "../TypoCorrector.js";

const MOST_HAMLETS = 12;
// On the scale of score.js: the whole name of a place of a few hundred people.
const HAMLET = { fit: 5.5, importance: 2.5 };

/** Looks up, for one search, what the folded words of an address may name. */
export class TownNames {
  #indexes;
  #searcher;
  #known = new Map();

  constructor(indexes, searcher) {
    this.#indexes = indexes;
    this.#searcher = searcher;
  }

  withId(townId) {
    for (const index of this.#indexes.world) {
      const town = index.worldTown(townId);
      if (town) return town;
    }
  }

  /**
   * The towns whose whole name the words begin with, the rest being their region or country, and
   * the capitals that stand for a region of that name. The likeliest come first.
   */
  towns(words, hints) {
    const key = JSON.stringify([words, hints.map(({ lat }) => lat)]);
    if (!this.#known.has(key)) {
      const typed = { terms: words.map(termOf) };
      const [{ word, equivalents }] = typed.terms;
      const leads = ({ matchedName }) => [word, ...equivalents].includes(matchedName.split(" ")[0]);
      const towns = this.#matching([typed, ...this.#indexes.countries.applyTo(typed)], hints);
      const isNamed = (town) => town.isWhole && leads(town) && !(town.standsFor && town.namesArea);
      this.#known.set(key, towns.filter(isNamed));
    }
    return this.#known.get(key);
  }

  /** The towns that the words are the start of, or a slip for. */
  townsLike(words) {
    const typed = { terms: words.map(termOf) };
    const begun = this.#matching([typed], []);
    const typos = new TypoCorrector(this.#indexes.world, begun.length === 0);
    const towns = [...begun, ...this.#matching(typos.applyTo(typed), [])];
    return sortedBy(towns, ({ score }) => -score).map((town) => ({ ...town, isLoose: true }));
  }

  /** The points of the post's places of that name. */
  postal(words) {
    return this.#indexes.postcodes.localitiesNamed(words.join(""));
  }

  /** Like `towns`, for places that only the post lists: each is the `locality` of its nearest town. */
  hamlets(words) {
    const found = words.flatMap((_, at) =>
      this.postal(words.slice(0, at + 1))
        .slice(0, MOST_HAMLETS)
        .flatMap((locality) => {
          const town = this.withId(locality.townId);
          const area = words.slice(at + 1);
          if (area.length > 0 && !this.isAreaOf(town, area)) return [];
          const likelihood = placeScore({ ...locality, ...HAMLET }, this.#searcher);
          const score = HAMLET.fit + likelihood + town.importance / 10;
          return {
            ...town,
            locality,
            matchedName: words.slice(0, at + 1).join(" "),
            likelihood,
            score,
          };
        }),
    );
    return sortedBy(found, ({ score }) => -score);
  }

  /** Whether the words are all of a town's county, region or country, as the "CA" of "CA 90210" is. */
  isAreaOf(town, words) {
    const [inCountry] = this.#indexes.countries.applyTo({ terms: ["", ...words].map(termOf) });
    const typed = inCountry ? inCountry.terms.slice(1).map(({ word }) => word) : words;
    const known = `${town.areaWords} ${town.boundaryWords}`.split(" ");
    return typed.every((word) => known.includes(word));
  }

  #matching(readings, hints) {
    const near = [...this.#searcher.near, ...hints];
    const towns = readings.flatMap((reading) =>
      placesFor(this.#indexes, reading, near).flatMap((place) => {
        const match = place.kind === "town" && textMatch(place, reading.terms);
        if (!match) return [];
        // Being on the map makes a town no likelier, when its streets do not have the address.
        const likelihood = placeScore({ ...place, routable: false }, { ...this.#searcher, near });
        return { ...place, ...match, likelihood, score: match.fit + likelihood };
      }),
    );
    const rising = sortedBy(towns, ({ score }) => score);
    const best = new Map(rising.map((town) => [`${town.lat} ${town.lng} ${town.standsFor}`, town]));
    return sortedBy([...best.values()], ({ score }) => -score);
  }
}
