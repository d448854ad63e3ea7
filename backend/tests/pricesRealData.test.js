import assert from "node:assert/strict";
import path from "node:path";
import { it } from "node:test";

import { importPrices, loadPriceFiles } from "../app/services/prices/import.js";
import { findNearbyPrices } from "../app/services/prices/nearby.js";
import { PUBLISHERS } from "../app/services/prices/publishers/index.js";
import { describeOnEachDatabase } from "./support/server.js";

const { REAL_DATA_DIR } = process.env;
const skip = !REAL_DATA_DIR && "REAL_DATA_DIR is not set";

// `diesel` is the cheapest believable fresh price in the file, and a bound on the dearest.
const SAMPLES = {
  es: {
    names: ["es-miteco-cantabria-2024-08-19.json"],
    takenAt: "2024-08-19T13:00:00Z",
    city: { lat: 43.46, lng: -3.81 },
    listed: 164,
  },
  fr: {
    names: ["fr-PrixCarburants_instantane-2022-05-03.zip"],
    takenAt: "2022-05-03T08:00:00Z",
    city: { lat: 48.86, lng: 2.35 },
    listed: 9949,
    diesel: [1.719, 2.69],
  },
  it: {
    names: ["it-prezzo_alle_8.csv", "it-anagrafica_impianti_attivi.csv"],
    takenAt: "2026-08-21T06:05:00Z",
    city: { lat: 41.89, lng: 12.51 },
    listed: 23973,
    diesel: [1.544, 3.139],
  },
};

describeOnEachDatabase("the publishers' own files", (backend) => {
  for (const [country, { names, takenAt, city, listed, diesel }] of Object.entries(SAMPLES)) {
    it(`${country}: accounts for every station and fills a city's list`, { skip }, async (t) => {
      t.mock.method(Date, "now", () => Date.parse(takenAt));
      const paths = names.map((name) => path.join(REAL_DATA_DIR, "fuel-prices", name));
      const files = await loadPriceFiles(country, paths);
      const { stations, skipped } = await importPrices(backend.db, country, files);

      const skippedCount = Object.values(skipped.stations).reduce((sum, count) => sum + count);
      assert.equal(stations + skippedCount, listed);
      assert.ok(stations > 0.94 * listed);
      assert.equal(skipped.prices.unreadable, undefined);
      assert.equal(skipped.prices["dated in the future"], undefined);
      const { prices } = await findNearbyPrices(backend.db, { ...city, fuel: "diesel" });
      assert.equal(new Set(prices.map(({ name }) => name)).size, 20);

      if (diesel) {
        const kept = await backend
          .db("fuel_stations")
          .where({ country })
          .whereNotNull("diesel_price")
          .pluck("diesel_price");
        assert.equal(Math.min(...kept), diesel[0]);
        assert.ok(Math.max(...kept) <= diesel[1]);
      }
      const cut = files.with(0, files[0].subarray(0, files[0].length >> 1));
      await assert.rejects(importPrices(backend.db, country, cut), /cut short/);
    });
  }
});

it("it: refuses either file without the last 0.3% of its lines", { skip }, async () => {
  const paths = SAMPLES.it.names.map((name) => path.join(REAL_DATA_DIR, "fuel-prices", name));
  const files = await loadPriceFiles("it", paths);
  for (const [index, file] of files.entries()) {
    const cut = file.subarray(0, file.lastIndexOf("\n", Math.round(file.length * 0.997)) + 1);
    assert.throws(() => PUBLISHERS.it.read(files.with(index, cut)), /cut short/);
  }
});
