import Database from "better-sqlite3";

const schema = (prefixLengths) => `
  CREATE TABLE places (
    id INTEGER PRIMARY KEY, -- The best known first, so that a search can stop early.
    draft_id INTEGER, kind TEXT, name TEXT, lat REAL, lng REAL, importance REAL, routable INTEGER,
    names TEXT, aliases TEXT, area_id INTEGER, postcodes TEXT,
    category TEXT, street TEXT, -- Of a point of interest.
    world_id INTEGER, reach_km REAL, -- Of a town.
    stands_for TEXT, -- The country or region that this row offers a capital for.
    translations TEXT -- The name by language, as JSON.
  );
  CREATE TABLE areas (
    id INTEGER PRIMARY KEY, district TEXT, town TEXT, region TEXT, country TEXT,
    town_lat REAL, town_lng REAL, words TEXT, boundary_words TEXT, neighbour_words TEXT,
    country_code TEXT, town_translations TEXT, region_translations TEXT
  );
  CREATE TABLE addresses (
    draft_id INTEGER, key TEXT, number TEXT, lat REAL, lng REAL, routable INTEGER, postcode TEXT,
    PRIMARY KEY (draft_id, key)
  ) WITHOUT ROWID;
  CREATE TABLE postcodes (
    code TEXT, town TEXT, lat REAL, lng REAL, uses INTEGER, PRIMARY KEY (code, town, lat, lng)
  ) WITHOUT ROWID;
  CREATE TABLE road_cells (cell INTEGER PRIMARY KEY);
  CREATE TABLE facts (name TEXT PRIMARY KEY, value TEXT);
  CREATE TABLE vocabulary (word TEXT PRIMARY KEY) WITHOUT ROWID;
  CREATE VIRTUAL TABLE search USING fts5(
    name, alias, area, tag,
    content = '', columnsize = 0, detail = column, tokenize = ascii, prefix = '${prefixLengths}'
  );
  -- The terms are merged once at the end, so gather them in large runs until then.
  INSERT INTO search (search, rank) VALUES ('hashsize', 2000000), ('automerge', 0);`;

const FINISH = `
  CREATE INDEX towns_by_position ON places (lat, lng) WHERE reach_km IS NOT NULL;
  CREATE INDEX towns_by_world_id ON places (world_id) WHERE world_id IS NOT NULL;
  INSERT INTO search (search) VALUES ('optimize');
  CREATE VIRTUAL TABLE temp.terms USING fts5vocab(main, search, col);
  INSERT OR IGNORE INTO vocabulary SELECT term FROM terms WHERE col <> 'tag';
  COMMIT;`;

const PLACE_FIELDS =
  "draftId kind name lat lng importance routable names aliases areaId postcodes category street worldId reachKm standsFor translations".split(
    " ",
  );
const AREA_FIELDS =
  "district town region country townLat townLng words boundaryWords neighbourWords countryCode townTranslations regionTranslations".split(
    " ",
  );
const ADDRESS_FIELDS = "draftId key number lat lng routable postcode".split(" ");
const POSTCODE_FIELDS = "code town lat lng uses".split(" ");
const CELLS_A_STATEMENT = 50_000;

const storable = (value = null) =>
  value && typeof value === "object" ? JSON.stringify(value) : value;

/** Writes one index file. */
export class IndexWriter {
  #db;
  #insertPlace;
  #insertTerms;

  /** Starts of words up to `longestPrefix` letters get an index, which costs disk and build time. */
  constructor(file, { longestPrefix }) {
    const db = new Database(file);
    // The file is staged and thrown away on failure, so it needs no journal. Unsafe mode allows that.
    db.unsafeMode();
    db.pragma("journal_mode = OFF");
    db.pragma("auto_vacuum = FULL");
    db.exec(schema(Array.from({ length: longestPrefix }, (_, at) => at + 1).join(" ")));
    db.exec("BEGIN");
    this.#db = db;
    this.#insertPlace = this.#inserter("places", ["id", ...PLACE_FIELDS]);
    this.#insertTerms = db.prepare(
      "INSERT INTO search (rowid, name, alias, area, tag) VALUES (?, ?, ?, ?, ?)",
    );
    this.addArea = this.#inserter("areas", ["id", ...AREA_FIELDS]);
    this.addAddress = this.#inserter("addresses", ADDRESS_FIELDS);
    this.addPostcode = this.#inserter("postcodes", POSTCODE_FIELDS);
  }

  /** A function that stores a record's `fields`, in the table's order, and returns the row's id. */
  #inserter(table, fields) {
    const insert = this.#db.prepare(
      `INSERT OR IGNORE INTO ${table} VALUES (${fields.map(() => "?")})`,
    );
    return (record) => insert.run(fields.map((field) => storable(record[field]))).lastInsertRowid;
  }

  /** Add the best-known places first. */
  addPlace(place, { name, alias, area, tag }) {
    const id = this.#insertPlace(place);
    this.#insertTerms.run(BigInt(id), name, alias, area, tag);
    return id;
  }

  addRoadCells(cells) {
    const insert = this.#db.prepare("INSERT INTO road_cells SELECT value FROM json_each(?)");
    for (let start = 0; start < cells.length; start += CELLS_A_STATEMENT) {
      insert.run(`[${cells.subarray(start, start + CELLS_A_STATEMENT)}]`);
    }
  }

  addFact(name, value) {
    this.#db.prepare("INSERT INTO facts VALUES (?, ?)").run(name, JSON.stringify(value));
  }

  finish() {
    this.#db.exec(FINISH);
    this.#db.close();
  }
}
