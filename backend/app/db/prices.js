import { inTransaction } from "./writes.js";

const TABLE = "fuel_stations";

export const FUELS = ["petrol", "diesel", "lpg"];

const COLUMNS = [
  { name: "name", type: "text", of: (station) => station.name },
  { name: "lat", type: "double precision", of: (station) => station.lat },
  { name: "lng", type: "double precision", of: (station) => station.lng },
  ...FUELS.flatMap((fuel) => [
    { name: `${fuel}_price`, type: "text", of: (station) => station.prices[fuel]?.price },
    { name: `${fuel}_at`, type: "bigint", of: (station) => station.prices[fuel]?.updatedAt },
  ]),
];

/**
 * Swaps a country's stations in one transaction. They travel as one JSON value that is built
 * beforehand, because SQLite makes every other writer wait for as long as this one takes.
 */
export async function replaceStations(db, country, stations, importedAt) {
  const isPostgres = db.client.dialect === "postgresql";
  const rows = stations
    .toSorted((first, second) => first.lat - second.lat)
    .map((station) => COLUMNS.map((column) => column.of(station)));
  const json = JSON.stringify(rows);
  const names = COLUMNS.map(({ name }) => name);
  const values = COLUMNS.map(({ type }, index) => `cast(value ->> ${index} as ${type})`);
  const source = isPostgres ? "jsonb_array_elements(?)" : "jsonb_each(?)";

  async function replaceRows(transaction) {
    // Two imports at once would each keep the other's rows. Readers are not held up.
    if (isPostgres) await transaction.raw(`lock table ${TABLE} in exclusive mode`);
    await transaction(TABLE).where({ country }).delete();
    await transaction.raw(
      `insert into ${TABLE} (country, imported_at, ${names})
       select ?, cast(? as bigint), ${values} from ${source}`,
      [country, importedAt, json],
    );
  }
  await inTransaction(db, replaceRows);
}

export async function hasPricesSince(db, country, since) {
  const anyFuel = (query) => FUELS.forEach((fuel) => query.orWhere(`${fuel}_at`, ">=", since));
  return Boolean(await db(TABLE).first("country").where({ country }).where(anyFuel));
}

const inBox = (db, { south, north, west, east }) =>
  db(TABLE).whereBetween("lat", [south, north]).whereBetween("lng", [west, east]);

export function positionsInBox(db, box) {
  return inBox(db, box).select("lat", "lng");
}

/** The stations in a box with a price for a fuel by `until`, imported or published since `copiedSince`. */
export function pricesInBox(db, box, { fuel, copiedSince, until }) {
  return inBox(db, box)
    .where(`${fuel}_at`, "<=", until)
    .where((query) =>
      query.where("imported_at", ">=", copiedSince).orWhere(`${fuel}_at`, ">=", copiedSince),
    )
    .select("country", "name", "lat", "lng", { price: `${fuel}_price`, updatedAt: `${fuel}_at` });
}
