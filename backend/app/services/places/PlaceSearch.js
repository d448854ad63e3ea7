import { boxAround } from "#domain";

import { postcodeFile, regionFile, worldFiles } from "../../db/places/indexFiles.js";
import { IndexReader } from "../../db/places/IndexReader.js";
import { PostcodeIndex } from "../../db/places/PostcodeIndex.js";
import { kmToNearest, townOf } from "./geography.js";
import { homeCountryOf, translated } from "./languages.js";
import { placesPasted } from "./pasted/placesPasted.js";
import { isRoutable } from "./roadCells.js";
import { CountryNames } from "./search/CountryNames.js";
import { formatPoint, labelled } from "./search/labels.js";
import { Ranking } from "./search/Ranking.js";
import { chooseSuggestions } from "./suggestions.js";

const TOWN_SEARCH_KM = 30;
const DAY_TRIP_KM = 300;

/** Searches the index that `buildPlaceIndex` wrote into a directory for these regions. */
export class PlaceSearch {
  #regions;
  #indexes;

  constructor(directory, regions) {
    this.#regions = regions;
    const world = worldFiles(directory).map((file) => new IndexReader(file));
    // Newest first, so that where regions overlap the newer record wins a tie.
    const regional = regions.toReversed().map((region) => {
      const index = new IndexReader(regionFile(directory, region));
      return Object.assign(index, { box: index.fact("box") });
    });
    const countries = new CountryNames(world.flatMap((index) => index.fact("countries")));
    const postcodes = new PostcodeIndex(postcodeFile(directory));
    this.#indexes = { world, regional, countries, postcodes };
  }

  /**
   * The best places for what has been typed so far, named in the language of the tag `lang`. It
   * favours those around the `near` points, or with none those in the tag's country.
   */
  find(query, near = [], lang = "en") {
    const homeCountry = near.length === 0 ? homeCountryOf(lang) : undefined;
    const search = (text, around = near) =>
      new Ranking(this.#indexes, { near: around, homeCountry }).bestFor(text);
    const placeAt = (point) => this.#placeAt(point);
    const places = placesPasted(query, { search, placeAt }) ?? search(query);
    return labelled(places.map((place) => translated(place, lang)));
  }

  /** The regions, and places in them to try. Given `near` points, only those a short drive away. */
  coverage(near = [], lang = "en") {
    const offered = this.#indexes.regional
      .flatMap((index) => index.places(index.fact("suggestions")))
      .filter((place) => near.length === 0 || kmToNearest(place, near) < DAY_TRIP_KM);
    return {
      sampleOnly: this.#regions.every(({ sample }) => sample),
      regions: this.#regions.map(({ name }) => name),
      suggestions: labelled(chooseSuggestions(offered).map((place) => translated(place, lang))),
    };
  }

  close() {
    const { world, regional, postcodes } = this.#indexes;
    for (const index of [...world, ...regional, postcodes]) index.close();
  }

  #placeAt(point) {
    const { world, regional } = this.#indexes;
    const box = boxAround(point, TOWN_SEARCH_KM);
    const reaching = regional.filter((index) => isRoutable([index], point));
    const townIn = (indexes) =>
      townOf(
        point,
        indexes.flatMap((index) => index.townsIn(box)),
      );
    const town = townIn(reaching) ?? townIn(world);
    return {
      ...point,
      kind: "coordinates",
      name: formatPoint(point),
      town: town?.name ?? null,
      townRow: town,
      country: town?.country,
      countryCode: town?.countryCode,
      routable: reaching.length > 0,
    };
  }
}
