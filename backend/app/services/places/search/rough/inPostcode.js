import { haversineKm } from "#domain";

import { leastBy } from "../../../../core/ordering.js";
import { kmToNearest } from "../../geography.js";
import { keyOf, plainWords } from "../../words.js";

const AT_THE_CENTRE_KM = 1;
const IN_THE_CODE_KM = 2;
// A town of about 25,000.
const SMALL_TOWN_REACH_KM = 1.5;

/** The place of a code that the sections name, or begin to. The first section is the most exact. */
export function placeNamed(places, { sections, hasStreet }) {
  for (const words of sections) {
    const text = ` ${words.join(" ")} `;
    const named = places.filter(({ name }) => text.includes(` ${plainWords(name)} `));
    if (named.length > 0) return leastBy(named, ({ name }) => -name.length);
  }
  if (hasStreet || sections.length !== 1) return undefined;
  return places.find(({ name }) => keyOf(name).startsWith(sections[0].join("")));
}

/** What a point at a town's centre stands for. */
export const levelOf = (town) => (town.reachKm === 0 ? "district" : "town");

/**
 * The most exact point that is known in a code with these `places`, as `{ point, placedAt }`. The
 * address may have `named` one of them, and a `locality`.
 */
export function pointInPostcode(places, town, { named, locality }) {
  const place = named ?? places[0];
  const district = locality?.district;
  // A typed district says more than a point that many codes share, or than the middle of several places.
  const isVague = !named && places.length > 1;
  if (district && (place.isCoarse || (isVague && kmToNearest(district, places) < IN_THE_CODE_KM))) {
    return { point: district, placedAt: "district" };
  }
  if (locality && isVague && town.reachKm < SMALL_TOWN_REACH_KM) {
    return { point: town, placedAt: levelOf(town) };
  }
  const isTownWide = place.isCoarse && haversineKm(place, town) < AT_THE_CENTRE_KM;
  return { point: place, placedAt: isTownWide ? levelOf(town) : "postcode" };
}
