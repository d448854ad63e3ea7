import assert from "node:assert/strict";
import { describe, it } from "node:test";

import { realDataDir, withoutRealData } from "./support/maps.js";
import { assertNear, at, backendOn } from "./support/routing.js";

const VALLETTA = at(35.8997, 14.5147);
const VICTORIA = at(36.0444, 14.2397);
const ANDORRA_LA_VELLA = at(42.5078, 1.5211);
const PAS_DE_LA_CASA = at(42.5428, 1.7336);
const VADUZ = at(47.141, 9.5215);
const BALZERS = at(47.0667, 9.5025);
const MANNHEIM = at(49.4875, 8.466);
const HEIDELBERG = at(49.4077, 8.6908);

describe("routes on real maps", { skip: withoutRealData }, () => {
  const backend = backendOn(realDataDir);

  it("keeps the Gozo ferry out of the driven distance", async () => {
    const [there] = await backend.routes([VALLETTA, VICTORIA]);
    assertNear(there.ferryKm, 5.4, 0.2);
    assertNear(there.distanceKm, 35, 1.5);
    const [both] = await backend.routes([VALLETTA, VICTORIA], true);
    assertNear(both.ferryKm, 10.8, 0.4);
  });

  it("does not take a point on the ferry's line for a place", async () => {
    assert.deepEqual(await backend.refusal([VALLETTA, at(36.005, 14.31)]), [422, "off_map", 1]);
  });

  it("finds the toll tunnel to Pas de la Casa", async () => {
    const [fastest] = await backend.routes([ANDORRA_LA_VELLA, PAS_DE_LA_CASA]);
    assert.deepEqual([fastest.hasToll, fastest.tolls, fastest.unpricedTolls], [true, [], ["AD"]]);
  });

  it("takes the free pass to Pas de la Casa when tolls are avoided", async () => {
    const avoid = { tolls: true };
    const options = await backend.routes([ANDORRA_LA_VELLA, PAS_DE_LA_CASA], false, { avoid });
    assert.ok(options.every(({ hasToll }) => !hasToll));
    assertNear(options[0].distanceKm, 33.3, 1);
  });

  it("keeps the only ferry to Gozo when ferries are avoided", async () => {
    const [only] = await backend.routes([VALLETTA, VICTORIA], false, { avoid: { ferries: true } });
    assertNear(only.ferryKm, 5.4, 0.2);
  });

  it("blames a start that lies apart from the other places", async () => {
    const waypoints = [VADUZ, ANDORRA_LA_VELLA, PAS_DE_LA_CASA];
    assert.deepEqual(await backend.refusal(waypoints), [422, "no_route", 0]);
  });

  it("routes within Liechtenstein, with no toll", async () => {
    const [fastest] = await backend.routes([VADUZ, BALZERS]);
    assertNear(fastest.distanceKm, 9.5, 1.5);
    assert.equal(fastest.hasToll, false);
  });

  it("refuses Andorra to Liechtenstein, and names the end of that leg", async () => {
    const waypoints = [PAS_DE_LA_CASA, ANDORRA_LA_VELLA, VADUZ, BALZERS];
    assert.deepEqual(await backend.refusal(waypoints), [422, "no_route", 2]);
  });

  it("offers alternatives from Mannheim to Heidelberg", async () => {
    const options = await backend.routes([MANNHEIM, HEIDELBERG]);
    assert.ok(options.length >= 2);
    assertNear(options[0].distanceKm, 20, 3);
    assert.ok(options[0].via.includes("A656"));
    assert.equal(new Set(options.map(({ via }) => via.join())).size, options.length);
  });

  it("keeps the sample beside the added regions", async () => {
    const [fastest] = await backend.routes([at(57.67, 11.9), at(57.73, 12.05)]);
    assertNear(fastest.distanceKm, 14.5, 0.3);
  });
});
