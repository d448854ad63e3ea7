import { haversineKm } from "#domain";

import { leastBy, sortedBy } from "../../../core/ordering.js";
import { kmToNearest } from "../geography.js";
import { keyOf } from "../words.js";

const MAX_RESULTS = 8;

// On the scale of score.js.
const TRAILING = { asTyped: 6.5, loose: 2 };
const ABOUT_AS_LIKELY = 0.5;
const TEN_TIMES_AS_FAR = 2;

const DAYS_DRIVE_KM = 800;

// A region's edge cuts a street short, which moves its middle.
const SAME_PLACE_KM = { town: 4, street: 1.5, address: 0.15, poi: 0.3 };
const SAME_STREET_IN_TOWN_KM = 8;
const CITY_KM = 25;

/** Whether two regions that overlap both have this place. */
function isSamePlace(hit, other) {
  if (hit.index === other.index || hit.townRow || other.townRow) return false;
  if (hit.worldId && hit.worldId === other.worldId) return true;
  // The street only stands in for a house that one region lacks and the other has.
  const standsIn = hit.kind === "street" && other.kind === "address" && other.key === hit.wantedKey;
  if (!standsIn && (hit.kind !== other.kind || hit.key !== other.key)) return false;
  const isOneStreet = hit.kind === "street" && hit.town === other.town;
  const limit = isOneStreet ? SAME_STREET_IN_TOWN_KM : SAME_PLACE_KM[hit.kind];
  return haversineKm(hit, other) < limit && keyOf(hit.ownName) === keyOf(other.ownName);
}

/** Whether a district was found only because its name holds its city's: Lyon 03 for "Lyon". */
function repeatsCity(hit, city) {
  if (
    hit.kind !== "town" ||
    city.townRow ||
    hit.reachKm !== 0 ||
    city.kind !== "town" ||
    city.reachKm === 0
  ) {
    return false;
  }
  // The city also answers "Paris 15", as if that were a house number.
  if (city.wantedKey || city.importance < hit.importance || haversineKm(hit, city) > CITY_KM)
    return false;
  const cityNames = `${city.names}|${city.aliases}`.split("|");
  const name = ` ${hit.matchedName} `;
  return cityNames.some(
    (other) => other && other !== hit.matchedName && name.includes(` ${other} `),
  );
}

const isAirportOf = (hit, town) =>
  hit.category === "aerodrome" && town.kind === "town" && town.name === hit.town;

/** The hits that go before this one, whatever their scores. */
function rivalsOf(hit, hits, near) {
  // A correction goes below what fits as typed, unless its place is far likelier.
  if (hit.isCorrected) {
    return hits.filter(
      (other) =>
        !other.isLoose &&
        !isAirportOf(other, hit) &&
        other.likelihood > hit.likelihood - ABOUT_AS_LIKELY,
    );
  }
  // "USA" is a country before it is a code, and "Shannon" a town before it is an airport.
  if (hit.isCode) {
    const next = leastBy(
      hits.filter((other) => other !== hit),
      ({ score }) => -score,
    );
    return next?.standsFor && next.isWhole ? [next] : [];
  }
  if (hit.category === "aerodrome")
    return hits.filter((town) => isAirportOf(hit, town) && !town.ignores);
  // A place beyond a day's drive goes below a nearer namesake, unless that is tiny beside it.
  if (near.length === 0 || !hit.isWhole || kmToNearest(hit, near) < DAYS_DRIVE_KM) return [];
  const farness = (place) => Math.log10(Math.max(DAYS_DRIVE_KM, kmToNearest(place, near)));
  const worth = (place) => place.score - TEN_TIMES_AS_FAR * farness(place);
  const own = worth(hit);
  const isNamesake = (other) => other.isWhole && !other.isLoose && other.kind === hit.kind;
  return hits.filter((other) => other.score < hit.score && isNamesake(other) && worth(other) > own);
}

function rankOf(hit, hits, near) {
  const rivals = rivalsOf(hit, hits, near);
  return rivals.length > 0
    ? Math.min(hit.score, Math.max(...rivals.map(({ score }) => score)) - 0.01)
    : hit.score;
}

/** The hits worth showing, best first. */
export function shortlist(hits, near) {
  const ranked = sortedBy(hits, (hit) => -rankOf(hit, hits, near));
  const shown = [];
  for (const hit of ranked) {
    if (shown.length === MAX_RESULTS) break;
    const keepsUp = hit.score > ranked[0].score - (hit.isLoose ? TRAILING.loose : TRAILING.asTyped);
    if (keepsUp && !shown.some((other) => isSamePlace(hit, other) || repeatsCity(hit, other))) {
      shown.push(hit);
    }
  }
  return shown;
}
