import { boxAround } from "#domain";

import { leastBy, sortedBy } from "../../../core/ordering.js";
import { cellOf, centreOfCell, flatKm, remoteness, townOf } from "../geography.js";
import { distinctWords, plainWords } from "../words.js";
import { onSameSide } from "./gatherTowns.js";
import { Grid } from "./Grid.js";

// Points in one patch, about 2 km wide, share a shortlist of towns.
const PATCH_DEGREES = 0.02;
const SEARCH_KM = 25;
const SHORTLIST = 20;
const DISTRICT_KM = 1.5;
const NEIGHBOURS = 3;
const NEIGHBOUR_KM = 2;
const CACHE_ENTRIES = 5000;

/** Keeps recent results only, so that memory stays flat. */
function remembering() {
  const results = new Map();
  return (key, compute) => {
    if (results.size > CACHE_ENTRIES) results.clear();
    if (!results.has(key)) results.set(key, compute());
    return results.get(key);
  };
}

// A city has names in dozens of scripts, too many to repeat for each of its streets.
const wordsOf = (town) => [
  ...town.names,
  ...(town.foreignNames ?? []),
  ...town.aliases.filter((alias) => /^[ -~]+$/.test(alias)),
];

/** Tells which town and district a point lies in, by boundaries where the map has them, and by the towns' centres and sizes. */
export class TownFinder {
  #index;
  #boundaries;
  #worldTownNear;
  #towns = [];
  #grid;
  #shortlists = remembering();
  #areas = remembering();

  constructor(index, boundaries, { towns, worldTownNear }) {
    this.#index = index;
    this.#boundaries = boundaries;
    this.#worldTownNear = worldTownNear;
    this.#grid = new Grid(0.1, towns);
  }

  town(id) {
    return this.#towns[id];
  }

  #idOf(town) {
    return (town.townId ??= this.#towns.push(town) - 1);
  }

  #around(point) {
    const patch = cellOf(point, PATCH_DEGREES);
    return this.#shortlists(patch, () => {
      const centre = centreOfCell(patch, PATCH_DEGREES);
      const all = sortedBy(this.#grid.within(boxAround(centre, SEARCH_KM)), (town) =>
        remoteness(centre, town),
      );
      const towns = all.filter((town) => town.reachKm > 0).slice(0, SHORTLIST);
      return {
        towns: towns.length > 0 ? towns : [this.#worldTownNear(centre)],
        districts: all.filter((town) => town.reachKm === 0).slice(0, SHORTLIST),
      };
    });
  }

  /** `statedName` is the town that an address gives, which wins when such a town is near. */
  townIdAt(point, statedName) {
    const { towns } = this.#around(point);
    const stated = statedName && plainWords(statedName);
    const named = (list) => towns.find((town) => town[list].includes(stated));
    const town = stated && (named("names") ?? named("aliases"));
    return this.#idOf(town || townOf(point, onSameSide(this.#boundaries.containing(point), towns)));
  }

  /** The stored area of a point in a town: its id, the words that narrow a search to it, and any postcode. */
  areaAt(point, townId) {
    const { towns, districts } = this.#around(point);
    const town = this.town(townId);
    const district = leastBy(districts, (each) => {
      const km = flatKm(point, each);
      return km < DISTRICT_KM ? km : Infinity;
    });
    // A street can run on into the next town, so a search may name a neighbour instead.
    const near = towns.filter((each) => each !== town && remoteness(point, each) < NEIGHBOUR_KM);
    const neighbours = sortedBy(near, (each) => remoteness(point, each)).slice(0, NEIGHBOURS);
    const boundaries = this.#boundaries.containing(point);
    const key = [
      townId,
      district && this.#idOf(district),
      neighbours.map((each) => this.#idOf(each)).sort(),
      boundaries.map(({ id }) => id).sort(),
    ];
    return this.#areas(key.join(" "), () =>
      this.#storeArea(town, district, neighbours, boundaries),
    );
  }

  /** The area of a town itself, which is only its region and country. */
  areaOfTown(town) {
    const boundaries = this.#boundaries.containing(town);
    const words = distinctWords([town.area.words, ...boundaries.map(({ words }) => words)]);
    const areaId = this.#index.addArea({
      ...town.area,
      district: null,
      words,
      boundaryWords: null,
    });
    return { areaId, areaWords: words };
  }

  #storeArea(town, district, neighbours, boundaries) {
    const words = distinctWords([...wordsOf(town), ...(district?.names ?? []), town.area.words]);
    const boundaryWords = distinctWords(boundaries.map((boundary) => boundary.words));
    const neighbourWords = distinctWords(neighbours.flatMap(wordsOf));
    const areaId = this.#index.addArea({
      ...town.area,
      district: district?.name ?? null,
      town: town.name,
      townTranslations: town.translations,
      townLat: town.lat,
      townLng: town.lng,
      words,
      boundaryWords,
      neighbourWords,
    });
    return {
      areaId,
      areaWords: `${words} ${boundaryWords} ${neighbourWords}`,
      postcode: boundaries.find(({ postcode }) => postcode)?.postcode,
    };
  }
}
