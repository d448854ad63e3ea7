import Database from "better-sqlite3";

const SCHEMA = `
  CREATE TABLE postal_places (
    code TEXT, country TEXT, position INTEGER, -- A code's middle comes first.
    written TEXT, name TEXT, lat INTEGER, lng INTEGER, town_id INTEGER, is_coarse INTEGER,
    PRIMARY KEY (code, country, position)
  ) WITHOUT ROWID;
  CREATE TABLE localities (
    key TEXT, town_id INTEGER, name TEXT, lat INTEGER, lng INTEGER, PRIMARY KEY (key, town_id)
  ) WITHOUT ROWID;`;

const CACHE_KIB = 500;

// As whole numbers, degrees take less than half the room.
const UNITS = 1e4;
const POINT = `lat / ${UNITS}.0 AS lat, lng / ${UNITS}.0 AS lng`;
const inUnits = (degrees) => Math.round(degrees * UNITS);

/** Writes `readPostcodes`' places, each with its `code`, and the `key` of its name if it is to be found by that. */
export function writePostcodeIndex(file, places) {
  const db = new Database(file);
  // As for the other index files: this one is thrown away on failure.
  db.unsafeMode();
  db.exec(`PRAGMA journal_mode = OFF; ${SCHEMA} BEGIN`);
  const addPlace = db.prepare("INSERT INTO postal_places VALUES (?, ?, ?, ?, ?, ?, ?, ?, ?)");
  const addLocality = db.prepare("INSERT OR IGNORE INTO localities VALUES (?, ?, ?, ?, ?)");
  let position = 0;
  for (const { code, key, country, written, name, lat, lng, townId, isCoarse } of places) {
    const point = [inUnits(lat), inUnits(lng)];
    addPlace.run(code, country, position++, written, name, point, townId, isCoarse);
    if (key) addLocality.run(key, townId, name, point);
  }
  db.exec("COMMIT");
  db.close();
}

/** Reads the postcodes of the countries that publish theirs. */
export class PostcodeIndex {
  #db;
  #withCode;
  #named;

  constructor(file) {
    this.#db = new Database(file, { readonly: true });
    this.#db.pragma(`cache_size = -${CACHE_KIB}`);
    this.#db.pragma("locking_mode = EXCLUSIVE");
    this.#withCode = this.#db.prepare(`
      SELECT country, written, name, ${POINT}, town_id AS townId, is_coarse AS isCoarse
      FROM postal_places WHERE code = ? ORDER BY country, position`);
    this.#named = this.#db.prepare(
      `SELECT name, ${POINT}, town_id AS townId FROM localities WHERE key = ?`,
    );
  }

  placesWithCode(code) {
    return this.#withCode.all(code);
  }

  /** The districts and hamlets that the post knows by a name. */
  localitiesNamed(key) {
    return this.#named.all(key);
  }

  close() {
    this.#db.close();
  }
}
