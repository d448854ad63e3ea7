import { haversineKm } from "#domain";

import { BASIS, kmLike } from "./charges.js";
import { countryAt } from "./countryAt.js";
import { OWN_FARES } from "./ownFares.js";
import { percentAt, tollFigures } from "./tollFiles.js";

export const TOLL_ATTRIBUTES = ["edge.toll", "edge.road_class", "edge.begin_shape_index"];

// The country is looked up once for each piece.
const PIECE_KM = 1;
const OWN_FARE_REACH_KM = 3;
// Less than this is mostly a bridge or a tunnel, whose fare has nothing to do with its length.
const LEAST_PRICED_KM = 8;
const VIGNETTE_CLASSES = ["motorway", "trunk"];

/** The tolled roads and the motorways, in short pieces of one kind each. */
function piecesOf(edges, points) {
  const pieces = [];
  let piece;
  for (const { toll, road_class: roadClass, use, length, begin_shape_index: first } of edges) {
    // A slip road may lead past a motorway without joining it.
    if (use.includes("ferry") || !(toll || (roadClass === "motorway" && use !== "ramp"))) {
      piece = undefined;
    } else if (piece?.km < PIECE_KM && piece.toll === toll && piece.roadClass === roadClass) {
      piece.km += length;
    } else {
      const [lat, lng] = points[first] ?? points.at(-1);
      pieces.push((piece = { toll, roadClass, lat, lng, km: length }));
    }
  }
  return pieces;
}

function chargesOf({ toll, roadClass, km, ...point }) {
  const { rates, vignettes } = tollFigures();
  const country = countryAt(point);
  const charge = (basis, percent) => [{ country, basis, percent, km }];
  const isHere = (fare) =>
    fare.country === country && haversineKm(point, fare) <= OWN_FARE_REACH_KM + km;

  if (toll && OWN_FARES.some(isHere)) return charge(BASIS.ownFare);
  if (vignettes.includes(country) && VIGNETTE_CLASSES.includes(roadClass)) {
    return charge(BASIS.vignette);
  }
  if (!toll || !country) return [];
  const rate = rates[country];
  return rate ? charge(BASIS.distance, percentAt(rate, point)) : charge(BASIS.unknown);
}

/** One charge for all those that differ only in length. */
function mergeCharges(charges) {
  const merged = new Map();
  for (const { country, basis, percent, km } of charges) {
    const key = country + basis + percent;
    if (!merged.has(key)) merged.set(key, { country, basis, percent, km: 0 });
    merged.get(key).km += km;
  }
  return [...merged.values()];
}

/** A leg's charges on the detailed map, from the engine's `edges` along its `points`. */
export function mapCharges(edges, points) {
  const charges = mergeCharges(piecesOf(edges, points).flatMap(chargesOf));
  return charges.map((charge) =>
    charge.basis === BASIS.distance && kmLike(charges, charge) < LEAST_PRICED_KM
      ? { ...charge, basis: BASIS.ownFare }
      : charge,
  );
}
