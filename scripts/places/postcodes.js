import { leastBy } from "../../backend/app/core/ordering.js";
import { flatKm } from "../../backend/app/services/places/geography.js";

const SAME_TOWN_KM = 20;
// A town's centre stands in for the codes that GeoNames cannot place.
const CODES_AT_A_CENTRE = 4;

function groupedBy(items, keyOf) {
  const groups = new Map();
  for (const item of items) groups.get(keyOf(item))?.push(item) ?? groups.set(keyOf(item), [item]);
  return [...groups.values()];
}

// "Burnaby (Cascade-Schou)" is Burnaby, and "Wien, Mariahilf" is Mariahilf.
const nameOf = ({ place, country_code: country }) =>
  place.replace(country === "AT" ? /^[^,]+, / : /(?<=\S) *\(.*/, "");

/** One country's rows, each with the town of that name if there is one, as its `namesake`. */
export function postalPlacesOf(gazetteer, rows) {
  const places = rows
    .filter(({ latitude }) => latitude)
    .map((row) => ({
      row,
      // "75348 CEDEX 07" is 75348.
      written: row.country_code === "FR" ? row.zipcode.slice(0, 5) : row.zipcode,
      name: nameOf(row),
      lat: Number(row.latitude),
      lng: Number(row.longitude),
    }));
  for (const here of groupedBy(places, ({ lat, lng }) => `${lat} ${lng}`)) {
    const around = gazetteer.around(here[0], here[0].row.country_code);
    const isCoarse = new Set(here.map(({ written }) => written)).size >= CODES_AT_A_CENTRE;
    for (const namesakes of groupedBy(here, ({ name }) => name)) {
      const namesake = gazetteer.named(namesakes[0].name, here[0], SAME_TOWN_KM);
      for (const place of namesakes) Object.assign(place, { namesake, around, isCoarse });
    }
  }
  return places.filter(({ around }) => around);
}

/** The places of one code, with first the one that the fewest people would be far from. */
function inOrder(places) {
  // 75001 is listed at the centre of "Paris" as well as in "Paris 01".
  const isWhole = ({ name, isCoarse }) =>
    isCoarse &&
    places.some((other) => other.name.replace(/ \d+$/, "") === name && other.name !== name);
  const distinct = groupedBy(places, ({ name }) => name).map(([first]) => first);
  const kept = distinct.filter((place) => !isWhole(place));
  const peopleOf = ({ namesake }) => Math.min(20_000, namesake?.population ?? 0) + 200;
  const burden = (place) =>
    kept.reduce((sum, other) => sum + peopleOf(other) * (flatKm(place, other) + 0.1), 0) -
    peopleOf(place);
  const middle = leastBy(kept, burden);
  return [middle, ...kept.filter((place) => place !== middle)];
}

/** One country's places as the rows that `readPostcodes` reads. */
export const postcodeRows = (places) =>
  groupedBy(places, ({ written }) => written)
    .sort(([first], [second]) => (first.written < second.written ? -1 : 1))
    .flatMap(inOrder)
    .map(({ row, written, name, lat, lng, namesake, around, isCoarse }) =>
      [row.country_code, written, name, lat, lng, (namesake ?? around).id, Number(isCoarse)].join(
        "\t",
      ),
    );
