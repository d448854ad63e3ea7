import assert from "node:assert/strict";
import { setMaxListeners } from "node:events";
import { after, before, describe, test } from "node:test";
import { gunzipSync } from "node:zlib";

import { VectorTile } from "@mapbox/vector-tile";
import Pbf from "pbf";

import { loadConfig } from "../app/core/config.js";
import { buildServer } from "../app/server.js";
import { BaseMap, MOST_TILES_EACH } from "../app/services/basemap/BaseMap.js";
import { joinLines } from "../app/services/basemap/joinLines.js";
import { sampleDataDir } from "./support/maps.js";
import { backendForSuite } from "./support/server.js";
import { tileAt, windingAround } from "./support/tiles.js";

const GOTHENBURG = { lat: 57.7, lng: 11.97 };

/** The tile round a point: its features by kind, and whether it has water at that point. */
async function look(server, point, zoom) {
  const { path, spot } = tileAt(point, zoom);
  const answer = await server.inject(path);
  assert.equal(answer.statusCode, 200, answer.body);
  const { layers } = new VectorTile(new Pbf(gunzipSync(answer.rawPayload)));
  const features = Object.values(layers).flatMap((layer) =>
    Array.from({ length: layer.length }, (_, index) => layer.feature(index)),
  );
  const ofKind = (kind) => features.filter(({ properties }) => properties.kind === kind);
  const linesOf = (kind) => ofKind(kind).flatMap((feature) => feature.loadGeometry());
  const namesOf = (kind) => ofKind(kind).map(({ properties }) => properties.name);
  return { linesOf, namesOf, isWater: windingAround(spot, linesOf("water")) !== 0 };
}

describe("a backend with no detailed map", () => {
  const backend = backendForSuite();

  for (const [name, lat, lng, isWater] of [
    ["Paris", 48.85, 2.35, false],
    ["the Bay of Biscay", 45, -5, true],
    ["Lake Michigan", 43.5, -87, true],
    ["the Caspian Sea", 42, 51, true],
    ["Sicily", 37.5, 14, false],
    ["Chukotka, beyond 180°", 67, -178, false],
    ["the Pacific at 180°", 0, 179.99, true],
    ["Antarctica", -84, 30, false],
  ]) {
    test(`has ${isWater ? "water" : "land"} in ${name}, near and far`, async () => {
      for (const zoom of [0, 3, 6, 10, 14]) {
        const tile = await look(backend.server, { lat, lng }, zoom);
        assert.equal(tile.isWater, isWater, `at zoom ${zoom}`);
      }
    });
  }

  test("has the same coast in close tiles, which it crosses in one straight line", async () => {
    const seen = new Set();
    for (let step = 0; step < 16; step++) {
      const point = { lat: 44.2 + step / 50, lng: -1.34 + step / 200 + (step % 4) / 100 };
      const [far, near] = await Promise.all([10, 14].map((z) => look(backend.server, point, z)));
      assert.equal(near.isWater, far.isWater, JSON.stringify(point));
      seen.add(near.isWater);
    }
    assert.equal(seen.size, 2, "the points lie on both sides of the coast");
  });

  test("has borders, main roads and the larger towns of a country", async () => {
    const { linesOf, namesOf } = await look(backend.server, { lat: 46.5, lng: 8 }, 5);
    for (const kind of ["border", "motorway", "main"]) assert.ok(linesOf(kind).length > 5, kind);
    for (const town of ["Lyon", "Milan", "Bern"]) assert.ok(namesOf("town").includes(town), town);
    assert.deepEqual(namesOf("district"), []);
  });

  test("names a small town only from close by", async () => {
    const isNamed = async (zoom) =>
      (await look(backend.server, { lat: 39.48, lng: -106.04 }, zoom))
        .namesOf("town")
        .includes("Breckenridge");
    assert.deepEqual([await isNamed(4), await isNamed(8)], [false, true]);
  });

  test("refuses a tile that does not exist", async () => {
    for (const tile of ["15/0/0", "2/4/0", "2/0/4", "2/-1/0", "2/0.5/0", "a/b/c"]) {
      const answer = await backend.server.inject(`/map/${tile}`);
      assert.deepEqual([answer.statusCode, answer.json().error.code], [400, "invalid_request"]);
    }
  });
});

describe("a backend with the sample map", () => {
  let server;
  before(async () => {
    server = await buildServer(loadConfig({ DATA_DIR: await sampleDataDir(), RATE_LIMIT: "20" }));
  });
  after(() => server.close());

  test("has streets inside it, and main roads beyond it", async () => {
    const streets = (await look(server, GOTHENBURG, 13)).linesOf("street");
    assert.ok(streets.length > 100);
    const oslo = await look(server, { lat: 59.92, lng: 10.75 }, 10);
    assert.deepEqual(oslo.linesOf("street"), []);
    assert.ok([...oslo.linesOf("motorway"), ...oslo.linesOf("main")].length > 0);
  });

  test("leaves the API's allowance alone when tiles use up their own", async () => {
    const remoteAddress = "192.0.2.7";
    const statusOf = async (url) => (await server.inject({ url, remoteAddress })).statusCode;
    for (let count = 0; count < 20; count++) assert.equal(await statusOf("/map/0/0/0"), 200);
    assert.equal(await statusOf("/map/0/0/0"), 429);
    assert.equal(await statusOf("/places?q=Majorna"), 200);
  });
});

describe("the queue of tiles", () => {
  // Here many requests share one signal.
  setMaxListeners(0);
  const { signal } = new AbortController();
  const tile = (x) => ({ z: 12, x, y: 1000 });

  /** A base map whose engine notes each tile it is asked for, and waits for `release`. */
  function heldBaseMap() {
    const held = { id: "first", asked: [] };
    const released = new Promise((resolve) => (held.release = resolve));
    const router = { streetTile: (request) => held.asked.push(request.tile.x) && released };
    held.baseMap = new BaseMap({ use: (work) => work({ id: held.id, router }) });
    return held;
  }

  test("asks the engine for one at a time, refuses when full, and skips the abandoned", async () => {
    const { baseMap, asked, release } = heldBaseMap();
    const leaving = new AbortController();
    const first = baseMap.tile(tile(0), signal);
    const waiting = Array.from({ length: MOST_TILES_EACH - 1 }, (_, index) =>
      baseMap.tile(tile(index + 1), leaving.signal),
    );
    await assert.rejects(baseMap.tile(tile(999), signal), { statusCode: 503, code: "busy" });
    leaving.abort();
    release(null);
    await Promise.allSettled([first, ...waiting]);
    assert.deepEqual(asked, [0]);
  });

  test("lets another client's tile pass a hundred of the first's", async () => {
    const { baseMap, asked, release } = heldBaseMap();
    const flood = Array.from({ length: 100 }, (_, x) => baseMap.tile(tile(x), signal, "first"));
    const other = baseMap.tile(tile(500), signal, "second");
    release(null);
    await Promise.all([...flood, other]);
    assert.deepEqual(asked.slice(0, 3), [0, 500, 1]);
  });

  test("makes a tile once, and again for a new map", async () => {
    const held = heldBaseMap();
    held.release(null);
    await Promise.all([1, 1].map((x) => held.baseMap.tile(tile(x), signal)));
    assert.deepEqual(held.asked, [1]);
    held.id = "second";
    await held.baseMap.tile(tile(1), signal);
    assert.deepEqual(held.asked, [1, 1]);
  });
});

test("lines that meet are joined, whichever way they run", () => {
  const along = (...xs) => xs.map((x) => [x, 0]);
  const joined = joinLines([along(1, 2), along(3, 2), along(7, 8), along(0, 1)]);
  assert.deepEqual(joined, [along(3, 2, 1, 0), along(8, 7)]);
});
