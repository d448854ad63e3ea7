import { readNames } from "../towns/packedFiles.js";
import { readTowns } from "../towns/readTowns.js";

const CAPITAL_WEIGHT = 5;

/** The world's towns for naming on a map. In columns, they take less memory. */
export class Towns {
  #names = [];
  #lats = [];
  #lngs = [];
  #weights = [];
  #districts = new Set();
  #translations = new Map();
  #heaviestFirst;

  constructor() {
    const { towns: named } = readNames();
    for (const { id, name, lat, lng, population, role } of readTowns()) {
      if (role === "district") this.#districts.add(this.#names.length);
      if (named[id]) this.#translations.set(this.#names.length, named[id].translations);
      this.#names.push(named[id]?.name ?? name);
      this.#lats.push(lat);
      this.#lngs.push(lng);
      this.#weights.push(population * (role === "capital" ? CAPITAL_WEIGHT : 1));
    }
    const weights = this.#weights;
    this.#heaviestFirst = [...weights.keys()].sort((one, other) => weights[other] - weights[one]);
  }

  /**
   * Yields the towns inside bounds, heaviest first. A `weight` is a town's people, and more for a
   * capital. Where the bounds reach over 180°, so does `lng`. A `name` is English, and any
   * `translations` of it are by language.
   */
  *inside({ west, south, east, north }, leastWeight) {
    for (const at of this.#heaviestFirst) {
      const [lat, weight] = [this.#lats[at], this.#weights[at]];
      if (weight < leastWeight) return;
      if (lat < south || lat > north) continue;
      const lng = this.#lngs[at] + 360 * Math.ceil((west - this.#lngs[at]) / 360);
      if (lng > east) continue;
      const [name, translations] = [this.#names[at], this.#translations.get(at)];
      yield { name, translations, lat, lng, weight, isDistrict: this.#districts.has(at) };
    }
  }
}
