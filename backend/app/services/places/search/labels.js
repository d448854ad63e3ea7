import { KM_PER_DEGREE, haversineKm, kmPerDegreeEast, showCaveats } from "#domain";

import { plainWords } from "../words.js";

const COMPASS = "north north-east east south-east south south-west west north-west".split(" ");

const rounded = (degrees) => Number(degrees.toFixed(6));

export const formatPoint = ({ lat, lng }) => `${lat.toFixed(5)}, ${lng.toFixed(5)}`;

function bearingFromTown({ lat, lng, townLat, townLng }) {
  if (townLat === null) return undefined;
  const angle = Math.atan2((lng - townLng) * kmPerDegreeEast(lat), (lat - townLat) * KM_PER_DEGREE);
  const km = haversineKm({ lat, lng }, { lat: townLat, lng: townLng });
  return `${km.toFixed(1)} km ${COMPASS.at(Math.round(angle / (Math.PI / 4)))} of the centre`;
}

// What is added to labels that would be the same, until they differ.
const TELLING_APART = [
  ["region", (place) => (place.kind === "town" || place.placedAt ? place.region : null)],
  ["town", (place) => (place.placedAt ? place.town : null)],
  ["category", ({ category }) => category?.replaceAll("_", " ")],
  ["street", (place) => place.street],
  ["district", (place) => place.district],
  ["region", (place) => place.region],
  ["position", bearingFromTown],
  ["position", formatPoint],
];

function detailPartsOf({ place, shown }) {
  const parts = [
    shown.category,
    shown.position,
    shown.street,
    shown.district,
    place.town,
    shown.region,
    place.country,
  ];
  return [...new Set(parts)].filter(Boolean);
}

const isTypedAddress = ({ kind, placedAt }) => kind === "address" && Boolean(placedAt);

// "Berlin, State of Berlin" says no more than "Berlin".
const regionBeside = (name, region) =>
  plainWords(region ?? "").includes(plainWords(name)) ? null : region;

/** Under a typed address it says where that was placed, in full. */
function detailOf({ place, shown }) {
  const whereabouts = isTypedAddress(place) && {
    district: place.district,
    region: regionBeside(place.town, place.region),
  };
  return detailPartsOf({ place, shown: { ...shown, ...whereabouts } }).join(", ");
}

function labelOf(entry) {
  const { name, town } = entry.place;
  const isTyped = (part) =>
    part === town ? !entry.shown.town : ` ${plainWords(name)} `.includes(` ${plainWords(part)} `);
  const parts = detailPartsOf(entry).filter(
    (part) => !isTypedAddress(entry.place) || !isTyped(part),
  );
  return [name, ...parts].join(", ");
}

function usualParts({ kind, name, street, district, town, region }) {
  if (kind === "postcode") return { district, region: regionBeside(town, region) };
  if (kind !== "town") return { street };
  return town ? {} : { region: regionBeside(name, region) };
}

/** Places as the API gives them, with labels that differ from one another. */
export function labelled(places) {
  const entries = places.map((place) => ({ place, shown: usualParts(place) }));
  for (const [part, read] of TELLING_APART) {
    const labels = entries.map(labelOf);
    for (const [position, { place, shown }] of entries.entries()) {
      const namesakes = places.filter((_, other) => labels[other] === labels[position]);
      if (namesakes.some((other) => read(other) !== read(place))) shown[part] = read(place);
    }
  }
  return entries.map((entry) => {
    const { name, town, kind, lat, lng, routable, caveats, waypoint } = entry.place;
    const { countryCode, placedAt, isGuess } = entry.place;
    return {
      label: labelOf(entry),
      name,
      detail: detailOf(entry),
      town: kind === "town" ? name : town,
      kind,
      ...(countryCode && { country: countryCode }),
      lat: rounded(lat),
      lng: rounded(lng),
      routable: Boolean(routable),
      ...(placedAt && { placedAt }),
      ...(isGuess && { isGuess }),
      ...(caveats && { note: showCaveats(caveats), caveats }),
      ...(waypoint !== undefined && { waypoint }),
    };
  });
}
