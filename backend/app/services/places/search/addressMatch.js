import { isInBox, kmToNearest } from "../geography.js";
import { houseKeyOf } from "../words.js";
import { withCaveat } from "./caveats.js";

// On the scale of score.js.
const HOUSE = { exact: 2, similar: 1, missing: -0.5, notAStreet: -4.5 };
const POSTCODE = { own: 3, inItsTown: 2, elsewhere: -3 };

// A town with few of a postcode's houses has them by mistake, or only at its edge.
const LEAST_SHARE = 0.15;
const SAME_TOWN_KM = 25;

const withBonus = (place, bonus) => ({ ...place, bonus: (place.bonus ?? 0) + bonus });

/** The house in "19/3", "3/19 High Street" or "19b", where the map lacks the whole number. */
function plainNumberOf({ number, isBeforeStreet }) {
  const parts = number.match(/\d+/g);
  return isBeforeStreet ? parts.at(-1) : parts[0];
}

/** The houses of a street that a number may mean, and the street itself when none is exact. */
export function housesOn(place, house) {
  if (place.kind !== "street") return [withBonus(place, HOUSE.notAStreet)];
  const key = houseKeyOf(house.number);
  const lookUp = (wanted) =>
    place.index.addresses(place.draftId, wanted).map((found) => ({
      ...place,
      ...found,
      kind: "address",
      name: `${place.name} ${found.number}`,
      postcodes: found.postcode ?? place.postcodes,
    }));
  const houses = lookUp(key);
  if (houses.some((found) => found.key === key)) {
    return houses.map((found) => withBonus(found, found.key === key ? HOUSE.exact : HOUSE.similar));
  }
  if (house.mayBePostcode) return [];
  const plain = plainNumberOf(house);
  const similar = plain === key ? houses : lookUp(plain).filter((found) => found.key === plain);
  return [
    ...similar.map((found) =>
      withBonus(withCaveat(found, "other_number", house.number), HOUSE.similar),
    ),
    withBonus(withCaveat(place, "no_number", house.number), HOUSE.missing),
  ];
}

/**
 * The towns on the map that a postcode belongs to, each as `{ town, lat, lng }`. For a query that
 * `hasWords`, the published codes stand in where the map has none.
 */
export function townsWithPostcode({ regional, postcodes }, { code }, hasWords) {
  const mapped = regional.flatMap((index) => {
    const towns = index.townsWithPostcode(code);
    // Countries reuse one another's codes, so only neighbours compete.
    const isRival = (town, other) =>
      town.uses < LEAST_SHARE * other.uses && kmToNearest(town, [other]) < SAME_TOWN_KM;
    return towns.filter((town) => !towns.some((other) => isRival(town, other)));
  });
  if (mapped.length > 0 || !hasWords) return mapped;
  return postcodes
    .placesWithCode(code)
    .filter((place) => regional.some(({ box }) => isInBox(place, box)))
    .map(({ name, lat, lng }) => ({ town: name, lat, lng }));
}

/**
 * Favours a place in the typed postcode, and marks one that is not. A postcode that the map lacks
 * is no loss when the query `namesTown`.
 */
export function heldToPostcode(place, { code, typed }, towns, namesTown) {
  const isOwn = place.postcodes?.split(" ").includes(code);
  const around = towns.filter((town) => kmToNearest(place, [town]) < SAME_TOWN_KM);
  const isInTown = around.some(({ town }) => town === place.town || town === place.name);
  if (isOwn || isInTown) {
    return withBonus(place, (isOwn ? POSTCODE.own : 0) + (isInTown ? POSTCODE.inItsTown : 0));
  }
  if (namesTown && around.length === 0) return place;
  if (towns.length === 0) return withCaveat(place, "unknown_postcode", typed);
  return withBonus(withCaveat(place, "other_postcode", typed), namesTown ? 0 : POSTCODE.elsewhere);
}
