import assert from "node:assert/strict";
import { execFile } from "node:child_process";
import { once } from "node:events";
import { writeFile } from "node:fs/promises";
import { createServer } from "node:http";
import path from "node:path";
import { describe, it } from "node:test";
import { fileURLToPath } from "node:url";
import { promisify } from "node:util";

import { zipSync } from "fflate";

import { replaceStations } from "../app/db/prices.js";
import { downloadFile } from "../app/services/prices/files.js";
import { importPrices, loadPriceFiles } from "../app/services/prices/import.js";
import {
  frenchPriceFile,
  italianPriceFiles,
  publisherTime,
  spanishPriceFile,
} from "./support/priceFiles.js";
import { describeOnEachDatabase } from "./support/server.js";

const SCRIPT = fileURLToPath(new URL("../scripts/importPrices.js", import.meta.url));
const DAY_MS = 24 * 60 * 60 * 1000;
const TIME = publisherTime(Date.now() - DAY_MS);
const IDS = Array.from({ length: 12 }, (_, index) => index + 10);

const spain = (changes, options) =>
  spanishPriceFile(
    IDS.map((id) => ({ name: "Old", lat: `40.${id}`, lng: -3.7, petrol: "1.6", ...changes })),
    options,
  );
const FRANCE = frenchPriceFile(
  `<pdv id="1" latitude="4866000" longitude="617000"><prix nom="E10" maj="${TIME}" valeur="1.8"/></pdv>`,
);
const STATION_LINES = IDS.map((id) => `${id}|A|Q8|Stradale|A|VIA|ROMA|RM|41.${id}|12.51234`);
const PRICE_LINES = IDS.map((id) => `${id}|Benzina|2.1|1|${TIME}`);
const [STATIONS, PRICES] = italianPriceFiles(STATION_LINES, PRICE_LINES);

// 2,000 stations by province, as they are published. Only the last lies in Vibo Valentia.
const NATION = Array.from({ length: 2000 }, (_, at) => ({
  station: `${at + 1}|A|Q8|Stradale|A|VIA|X|${at < 1999 ? `P${at >> 4}` : "VV"}|${40 + at / 1000}|12.51234`,
  price: `${at + 1}|Benzina|2.1|1|${TIME}`,
}));
const nationLess = ({ stations = 0, prices = 0 }) =>
  italianPriceFiles(
    NATION.slice(0, NATION.length - stations).map(({ station }) => station),
    NATION.slice(0, NATION.length - prices).map(({ price }) => price),
  );

function zipClaimingSize(size) {
  const zip = Buffer.from(zipSync({ "a.xml": FRANCE }, { level: 0 }));
  zip.writeUInt32LE(size, zip.indexOf("PK\x01\x02") + 24);
  return zip;
}

const BAD_FILES = {
  "cut JSON": ["es", [spain().slice(0, -40)], /cut short/],
  "other JSON": ["es", ['{"error":true}'], /ListaEESSPrecio/],
  "no stations": ["es", [spanishPriceFile([])], /no stations/],
  "no prices": ["es", [spain({ petrol: "" })], /no petrol, diesel or LPG prices/],
  "a renamed field": ["es", [spain().replaceAll("Gasoleo A", "Diesel")], /"Precio Gasoleo A"/],
  "prices in cents": ["es", [spain({ petrol: "167.9" })], /12 of 12 prices are plainly wrong/],
  "stations abroad": ["es", [spain({ lng: 12.5 })], /outside the country/],
  "a future date": ["es", [spain({}, { publishedAt: Date.now() + DAY_MS })], /future/],
  "an old file": ["es", [spain({}, { publishedAt: Date.now() - 15 * DAY_MS })], /14 days/],
  "France's file for Spain": ["es", [zipSync({ "a.xml": FRANCE })], /for Spain/],
  "Spain's file for France": ["fr", [spain()], /not XML/],
  "an error page": ["fr", ["<html><body>Maintenance</body></html>"], /no stations/],
  "cut XML": ["fr", [FRANCE.subarray(0, -14)], /cut short/],
  "a cut zip": ["fr", [zipSync({ "a.xml": FRANCE }).subarray(0, -30)], /zip is cut short/],
  "a zip without XML": ["fr", [zipSync({ "a.txt": FRANCE })], /one XML file/],
  "a zip of too much": ["fr", [zipClaimingSize(3e8)], /larger than 200 MB/],
  "Spain's file for Italy": ["it", [spain(), PRICES], /idImpianto/],
  "diesel under a new name": [
    "it",
    [STATIONS, PRICES + `10|Diesel|2.1|1|${TIME}\n`.repeat(100)],
    /no diesel under a known name. It has prices for "Diesel"/,
  ],
  "Windows text": ["es", [Buffer.from(spain(), "latin1")], /not UTF-8 text/],
  "UTF-16 text": ["it", [Buffer.from(`\ufeff${STATIONS}`, "utf16le"), PRICES], /not UTF-8 text/],
  "one file twice": ["it", [PRICES, PRICES], /Neither file is the station list/],
  "a cut longitude": ["it", [STATIONS.slice(0, -5), PRICES], /cut short/],
  "the last province missing": ["it", nationLess({ stations: 1 }), /1 .* station list.*cut short/],
  "the highest ids unpriced": ["it", nationLess({ prices: 31 }), /31 .* price list.*cut short/],
  "a cut time": ["it", [STATIONS, PRICES.slice(0, -4)], /cut short/],
  "half the prices": ["it", italianPriceFiles(STATION_LINES, PRICE_LINES.slice(6)), /price list/],
  "half the stations": [
    "it",
    italianPriceFiles(STATION_LINES.slice(6), PRICE_LINES),
    /station list/,
  ],
};

describeOnEachDatabase("importing prices", (backend) => {
  const load = (country, files) =>
    importPrices(
      backend.db,
      country,
      files.map((file) => Buffer.from(file)),
    );
  const loadAll = () =>
    Promise.all([load("es", [spain()]), load("fr", [FRANCE]), load("it", [STATIONS, PRICES])]);
  const stored = () => backend.db("fuel_stations").orderBy(["country", "lat"]);
  const runScript = (...args) =>
    promisify(execFile)(process.execPath, [SCRIPT, ...args], {
      env: { ...backend.settings, INIT_CWD: backend.config.dataDir },
    });

  it("accepts an old file when it displaces nothing fresh, and says so", async () => {
    const file = path.join(backend.config.dataDir, "old.json");
    await writeFile(file, spain({}, { publishedAt: Date.now() - 15 * DAY_MS }));
    const { stdout } = await runScript("es", file);
    assert.match(stdout, /12 stations and 0 prices.*over 14 days old: 12.*No price is fresh/s);
  });

  it("replaces one country and leaves the others", async () => {
    await loadAll();
    const others = (await stored()).filter(({ country }) => country !== "es");
    await load("es", [spanishPriceFile([{ name: "New", lat: 41, lng: -3, petrol: "1.7" }])]);
    const [first, ...rest] = await stored();
    assert.equal(first.name, "New");
    assert.deepEqual(rest, others);
  });

  for (const [name, [country, files, message]] of Object.entries(BAD_FILES)) {
    it(`refuses ${name} and changes nothing`, async () => {
      await loadAll();
      const before = await stored();
      await assert.rejects(load(country, files), { name: "InputError", message });
      assert.deepEqual(await stored(), before);
    });
  }

  it("keeps the old prices when the write fails", async () => {
    const before = await stored();
    await assert.rejects(replaceStations(backend.db, "es", [{ lat: 40, lng: -3, prices: {} }], 0));
    assert.deepEqual(await stored(), before);
  });

  it("keeps one copy when imports overlap, and never shows an empty list", async () => {
    let isImporting = true;
    const imports = Promise.all(IDS.map(() => load("es", [spain()])));
    imports.finally(() => (isImporting = false));
    do {
      const response = await backend.server.inject("/prices/nearby?lat=40.15&lng=-3.7&fuel=petrol");
      assert.equal(response.json().length, IDS.length);
    } while (isImporting);
    await imports;
  });

  it("runs as a command beside the backend, with paths relative to where it was typed", async () => {
    await writeFile(path.join(backend.config.dataDir, "spain.json"), spain({ name: "Typed" }));
    const { stdout } = await runScript("ES", "spain.json");
    assert.equal(stdout, "Spain: imported 12 stations and 12 prices.\n");
    const response = await backend.server.inject("/prices/nearby?lat=40.15&lng=-3.7&fuel=petrol");
    assert.equal(response.json()[0].name, "Typed");
  });

  it("says what is wrong with a command", async () => {
    await writeFile(path.join(backend.config.dataDir, "empty.json"), "");
    const cases = [
      [[], 2, /^Usage/],
      [["de", "empty.json"], 1, /one of es, fr, it/],
      [["it", "empty.json"], 1, /Italy needs two files/],
      [["es", "empty.json"], 1, /empty.json is empty.\nNothing was changed/],
      [["es", "missing.json"], 1, /missing.json could not be read/],
    ];
    await Promise.all(
      cases.map(([args, code, stderr]) => assert.rejects(runScript(...args), { code, stderr })),
    );
  });
});

describe("downloading prices", () => {
  it("asks the publisher only when no file is given", async (t) => {
    const { mock } = t.mock.method(globalThis, "fetch", async (url) => new Response(url));
    await loadPriceFiles("es", [SCRIPT]);
    assert.equal(mock.callCount(), 0);
    const files = await loadPriceFiles("it", []);
    assert.deepEqual(
      files.map((file) => path.basename(String(file))),
      ["anagrafica_impianti_attivi.csv", "prezzo_alle_8.csv"],
    );
  });

  it("takes a whole answer and refuses any other", async (t) => {
    const server = createServer(({ url }, response) => {
      if (url === "/busy") response.writeHead(503).end("Later");
      else if (url === "/empty") response.end();
      else if (url === "/whole") response.end(FRANCE);
      else response.writeHead(200, { "content-length": 99 }).write("a", () => response.destroy());
    }).listen(0, "127.0.0.1");
    await once(server, "listening");
    t.after(() => server.close().closeAllConnections());
    const download = (name) => downloadFile(`http://127.0.0.1:${server.address().port}/${name}`);

    assert.deepEqual(await download("whole"), FRANCE);
    await assert.rejects(download("busy"), /status 503/);
    await assert.rejects(download("empty"), /is empty/);
    await assert.rejects(download("cut"), /could not be read/);
  });
});
