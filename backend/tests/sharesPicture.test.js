import assert from "node:assert/strict";
import { before, describe, test } from "node:test";

import { encodeLine } from "#domain";

import { inMapThread } from "../app/services/basemap/BaseMap.js";
import { drawRoute } from "../app/services/shares/drawing.js";
import { backendForSuite } from "./support/server.js";
import { TRIP, crowdedTrip, pageClient, shareClient } from "./support/shares.js";
import { windingAround } from "./support/tiles.js";

const PARIS = { lat: 48.85, lng: 2.35 };
const LYON = { lat: 45.76, lng: 4.83 };

/** A winding line between two places. */
function lineBetween(from, to) {
  const points = Array.from({ length: 700 }, (_, step) => {
    const along = (axis) => from[axis] + ((to[axis] - from[axis]) * step) / 699;
    const sway = Math.sin((step * Math.PI * 9) / 699) * (to.lat - from.lat) * 0.03;
    return { lat: along("lat"), lng: along("lng") + sway };
  });
  return encodeLine(points);
}

const numbersIn = (path) => path.match(/-?[\d.]+/g).map(Number);

function ringsOf(path) {
  return (path.match(/M[^M]+/g) ?? []).map(numbersIn).map((steps) => {
    const at = { x: 0, y: 0 };
    return steps.flatMap((step, index) =>
      index % 2 ? { x: (at.x += steps[index - 1]), y: (at.y += step) } : [],
    );
  });
}

describe("the link's picture", () => {
  const backend = backendForSuite();
  const api = shareClient(backend);
  const { open } = pageClient(backend);
  // A slow start on a busy machine would leave the first picture bare.
  before(() => inMapThread("gzippedTile", { tile: { z: 14, x: 0, y: 0 } }));

  test("has the coast, and names the towns at its ends", async () => {
    const link = await api.newLink({ ...TRIP, polyline: lineBetween(PARIS, LYON) });
    const { body } = await open(`/s/${link.id}`);
    assert.match(body, />Paris<\/text>.*>Lyon<\/text>.*GeoNames/s);
    const water = ringsOf(/class="water" d="([^"]*)"/.exec(body)[1]);
    const [x, y] = numbersIn(/class="start" d="([^"]*)"/.exec(body)[1]);
    assert.equal(windingAround({ x, y }, water), 0, "Paris");
    assert.notEqual(windingAround({ x: 5, y: 120 }, water), 0, "the Bay of Biscay");
    assert.doesNotMatch(body, /class="guessed"/);
  });

  test("names towns in its reader's language", async () => {
    const polyline = lineBetween({ lat: 48.14, lng: 11.58 }, { lat: 50.94, lng: 6.96 });
    const url = `/s/${(await api.newLink({ ...TRIP, polyline })).id}`;
    for (const [language, name] of Object.entries({ de: "München", en: "Munich" })) {
      const { body } = await backend.server.inject({
        url,
        headers: { "accept-language": language },
      });
      assert.ok(body.includes(`>${name}</text>`), language);
    }
  });

  test("dots the line of an estimate", async () => {
    const trip = { ...TRIP, polyline: lineBetween(PARIS, LYON), isEstimate: true };
    assert.match((await open(`/s/${(await api.newLink(trip)).id}`)).body, /class="guessed"/);
  });

  test("shows a short trip from afar, and names no district", async () => {
    const polyline = lineBetween({ lat: 45.755, lng: 4.85 }, { lat: 45.76, lng: 4.851 });
    const { start, end, scenery } = await drawRoute({ polyline });
    assert.ok(Math.abs(numbersIn(start)[1] - numbersIn(end)[1]) < 10);
    assert.ok(scenery.towns.some(({ name }) => name === "Lyon"));
    assert.ok(!scenery.towns.some(({ name }) => /^Lyon \d/.test(name)));
  });

  test("stays small among fjords and across the world, with 60 people", async () => {
    for (const [from, to] of [
      [
        { lat: 58, lng: 6 },
        { lat: 70, lng: 24 },
      ],
      [
        { lat: -89, lng: -170 },
        { lat: 89, lng: 5 },
      ],
    ]) {
      const { id } = await api.newLink({ ...crowdedTrip(60), polyline: lineBetween(from, to) });
      const { drawing } = await backend.db("shares").where({ id }).first();
      assert.ok(JSON.parse(drawing).scenery.water.length > 200);
      assert.ok(drawing.length < 4000, `${drawing.length}`);
      const { rawPayload } = await open(`/s/${id}`, { "accept-encoding": "gzip" });
      assert.ok(rawPayload.length < 15_000);
    }
  });

  test("of a flood of uploads, only the first wait for scenery", async () => {
    const polyline = lineBetween(PARIS, LYON);
    const drawings = await Promise.all(Array.from({ length: 30 }, () => drawRoute({ polyline })));
    assert.ok(drawings.every(({ line }) => line.startsWith("M")));
    assert.ok(drawings[0].scenery);
    assert.ok(drawings.slice(8).every(({ scenery }) => !scenery));
  });
});
