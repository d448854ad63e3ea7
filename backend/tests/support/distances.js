import { readFileSync } from "node:fs";
import path from "node:path";

import { parse } from "csv-parse/sync";

// Estimates' speeds and detours were fitted to the first tables, and only lightly to the second.
export const FITTED_TABLES = ["usa", "turkey", "mexico", "france-prefectures", "france-alsace"];
export const HELD_OUT_TABLES = ["sweden", "uk"];

/** A table of real driving distances in `REAL_DATA_DIR`, as `{ ends, km }`. */
export function realTrips(table) {
  const file = path.join(process.env.REAL_DATA_DIR, "distances", `${table}.csv`);
  return parse(readFileSync(file), { columns: true, cast: true }).map((row) => ({
    ends: ["from", "to"].map((end) => ({ lat: row[`${end}Lat`], lng: row[`${end}Lng`] })),
    km: row.km,
  }));
}

/** In percent. The tables count a ferry's kilometres, and a refusal is the worst error. */
export const errorOf = (route, km) =>
  route ? Math.abs((route.distanceKm + route.ferryKm) / km - 1) * 100 : Infinity;
