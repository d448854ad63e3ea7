import Database from "better-sqlite3";

const PLACE = `
  SELECT places.id, draft_id AS draftId, kind, name, lat, lng, importance, routable, names, aliases,
    postcodes, category, street, stands_for AS standsFor, world_id AS worldId,
    reach_km AS reachKm, district, town, region, country, country_code AS countryCode,
    town_lat AS townLat, town_lng AS townLng, words AS areaWords, boundary_words AS boundaryWords,
    neighbour_words AS neighbourWords
  FROM places JOIN areas ON areas.id = area_id`;

const CACHE_KIB = 8000;

const quote = (word) => `"${word.replaceAll('"', '""')}"`;

function anyOf({ prefixes = [], words = [] }) {
  return `(${[...prefixes.map((prefix) => `${quote(prefix)}*`), ...words.map(quote)].join(" OR ")})`;
}

/** Reads one index file. Each place that it gives has this reader as its `index`. */
export class IndexReader {
  #db;
  #sql;
  #own = (place) => Object.assign(place, { index: this });

  constructor(file) {
    const db = new Database(file, { readonly: true });
    db.pragma(`cache_size = -${CACHE_KIB}`);
    // Nobody writes to a finished index, so its read lock is taken once, not for each statement.
    db.pragma("locking_mode = EXCLUSIVE");
    this.#db = db;
    this.#sql = {
      matches: db.prepare(`
        SELECT id, importance FROM (SELECT rowid AS id FROM search(?) ORDER BY rowid LIMIT ?)
        CROSS JOIN places USING (id)`),
      places: db.prepare(`${PLACE} WHERE places.id IN (SELECT value FROM json_each(?))`),
      towns: db.prepare(`${PLACE} WHERE reach_km IS NOT NULL
        AND lat BETWEEN @south AND @north AND lng BETWEEN @west AND @east`),
      worldTown: db.prepare(`${PLACE} WHERE world_id = ?`),
      translations: db.prepare(`
        SELECT translations ->> @language AS name, town_translations ->> @language AS town,
          region_translations ->> @language AS region
        FROM places JOIN areas ON areas.id = area_id WHERE places.id = @id`),
      postcodes: db.prepare("SELECT town, lat, lng, uses FROM postcodes WHERE code = ?"),
      words: db.prepare("SELECT value FROM json_each(?) WHERE value IN vocabulary").pluck(),
      prefixes: db
        .prepare(
          `SELECT value FROM json_each(?) WHERE EXISTS
             (SELECT 1 FROM vocabulary WHERE word >= value AND word < value || char(1114111))`,
        )
        .pluck(),
      addresses: db.prepare(`
        SELECT key, number, lat, lng, routable, postcode FROM addresses
        WHERE draft_id = @draftId AND (key = @key OR key BETWEEN @key || 'a' AND @key || 'z')`),
      roadCells: db.prepare("SELECT cell FROM road_cells WHERE cell BETWEEN ? AND ?").pluck(),
      fact: db.prepare("SELECT value FROM facts WHERE name = ?").pluck(),
    };
  }

  /**
   * `{ id, importance }` of the most important places that meet every condition. A condition is
   * `{ columns, prefixes, words }`, and is met by any one of its prefixes or words.
   */
  matching(conditions, limit) {
    const expression = conditions
      .map((condition) => `{${condition.columns.join(" ")}}: ${anyOf(condition)}`)
      .join(" AND ");
    return this.#sql.matches.all(expression, limit);
  }

  places(ids) {
    return this.#sql.places.all(JSON.stringify(ids)).map(this.#own);
  }

  townsIn(box) {
    return this.#sql.towns.all(box).map(this.#own);
  }

  worldTown(worldId) {
    const town = this.#sql.worldTown.get(worldId);
    return town && this.#own(town);
  }

  /** A place's `name`, `town` and `region` in a language, each null where it has no other there. */
  translations(id, language) {
    return this.#sql.translations.get({ id, language });
  }

  /** The towns that use a postcode, each with the middle of its houses that do. */
  townsWithPostcode(code) {
    return this.#sql.postcodes.all(code);
  }

  knownWords(words) {
    return this.#sql.words.all(JSON.stringify(words));
  }

  knownPrefixes(prefixes) {
    return this.#sql.prefixes.all(JSON.stringify(prefixes));
  }

  /** The house with this number, and those that add a letter to it. */
  addresses(draftId, key) {
    return this.#sql.addresses.all({ draftId, key });
  }

  roadCellsBetween(first, last) {
    return this.#sql.roadCells.all(first, last);
  }

  fact(name) {
    return JSON.parse(this.#sql.fact.get(name));
  }

  close() {
    this.#db.close();
  }
}
