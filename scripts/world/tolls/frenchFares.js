import { readFileSync } from "node:fs";
import path from "node:path";

import { parse } from "csv-parse/sync";

const HELD_OUT_EVERY = 5;
const MOST_UNTOLLED_KM = 15;

/**
 * OpenTollData's fares for a car, as `{ ends, euros, isHeldOut }`. Every fifth gate is held out of
 * the fit, with all the fares to and from it.
 */
export function readFrenchFares(folder) {
  const rowsOf = (name) =>
    parse(readFileSync(path.join(folder, `french-toll-${name}.csv`)), {
      columns: true,
      delimiter: ";",
    });
  const gates = new Map(
    rowsOf("gates").map(({ name, lat, lon }, row) => [
      name,
      { point: { lat: Number(lat), lng: Number(lon) }, isHeldOut: row % HELD_OUT_EVERY === 0 },
    ]),
  );
  return rowsOf("prices").flatMap(({ name_from: from, name_to: to, price1 }) => {
    const ends = [gates.get(from), gates.get(to)];
    if (ends.includes(undefined) || from === to || !(Number(price1) > 0)) return [];
    return {
      ends: ends.map(({ point }) => point),
      euros: Number(price1),
      isHeldOut: ends.some(({ isHeldOut }) => isHeldOut),
    };
  });
}

/**
 * A fare is for staying on the toll road from gate to gate, however far round that is. It says
 * nothing of a route that takes a free road between them.
 */
export const staysOnTollRoad = ({ distanceKm, charges }) =>
  charges.length > 0 &&
  charges.reduce((left, { km }) => left - km, distanceKm) <=
    Math.min(MOST_UNTOLLED_KM, distanceKm / 3);
