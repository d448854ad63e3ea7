import { InputError } from "#domain";

// Whole files have about 10% of stations without prices, up to 10 in a row, and no prices without
// a station. Files of different days differ a little.
const MOST_UNPRICED_SHARE = 0.25;
const MOST_UNPRICED_AT_END = 30;
const MOST_UNLISTED_SHARE = 0.01;

// The station list runs through 107 provinces by their codes, and ends in Vibo Valentia.
const LAST_PROVINCE = "VV";
const MANY_PROVINCES = 90;

const cutShort = (count, list) =>
  new InputError(`${count} stations are not in the ${list}. It may be cut short.`);

/** A file cut at the end of a line looks whole, but no longer matches the other. */
export function refuseIfCutShort({ stations, offers }) {
  const listed = new Set(stations.map(({ id }) => id));
  const priced = new Set(offers.map(({ stationId }) => stationId));

  const unpriced = [...listed].filter((id) => !priced.has(id)).length;
  if (unpriced > Math.ceil(listed.size * MOST_UNPRICED_SHARE))
    throw cutShort(unpriced, "price list");
  // The price list runs by id, so a cut takes the highest.
  const unpricedAtEnd = [...listed]
    .filter(Number)
    .sort((first, second) => second - first)
    .findIndex((id) => priced.has(id));
  if (unpricedAtEnd > MOST_UNPRICED_AT_END) throw cutShort(unpricedAtEnd, "price list");

  const unlisted = [...priced].filter((id) => !listed.has(id)).length;
  const provinces = new Set(stations.map(({ province }) => province));
  const endsEarly = provinces.size > MANY_PROVINCES && !provinces.has(LAST_PROVINCE);
  if (unlisted > (endsEarly ? 0 : Math.ceil(priced.size * MOST_UNLISTED_SHARE))) {
    throw cutShort(unlisted, "station list");
  }
}
