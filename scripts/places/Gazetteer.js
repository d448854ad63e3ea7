import { boxAround, haversineKm } from "#domain";

import { leastBy } from "../../backend/app/core/ordering.js";
import { Grid } from "../../backend/app/services/places/build/Grid.js";
import { reachKmOf, townOf } from "../../backend/app/services/places/geography.js";
import { plainWords } from "../../backend/app/services/places/words.js";
import { readTowns } from "../../backend/app/services/towns/readTowns.js";

const SEARCH_KM = [15, 60, 400, 2000];

/** The packed towns, for joining other lists of places to them by name and position. */
export class Gazetteer {
  towns = Array.from(readTowns(), (town) => ({
    ...town,
    reachKm: town.role === "district" ? 0 : reachKmOf(town.population),
    ownNames: [town.name, town.earlierName].filter(Boolean).map(plainWords),
  }));

  #byName = new Map();
  #grids = new Map();

  constructor() {
    const byCountry = new Map();
    const add = (map, key, town) => map.get(key)?.push(town) ?? map.set(key, [town]);
    for (const town of this.towns) {
      for (const name of [...town.ownNames, ...town.otherNames]) add(this.#byName, name, town);
      add(byCountry, town.countryCode, town);
    }
    for (const [code, towns] of byCountry) this.#grids.set(code, new Grid(0.25, towns));
  }

  /** The largest town within `km` that goes by this name. Its own name counts for more than another. */
  named(name, point, km) {
    const folded = plainWords(name);
    const around = (this.#byName.get(folded) ?? []).filter((town) => haversineKm(point, town) < km);
    return leastBy(
      around,
      (town) => -(town.population + 1) * (town.ownNames.includes(folded) ? 5 : 1),
    );
  }

  /** The town of a country that a point most likely belongs to. */
  around(point, countryCode) {
    for (const km of SEARCH_KM) {
      const town = townOf(point, this.#grids.get(countryCode)?.within(boxAround(point, km)) ?? []);
      if (town) return town;
    }
  }
}
