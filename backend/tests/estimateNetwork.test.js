import assert from "node:assert/strict";
import { mkdtempSync, rmSync } from "node:fs";
import { tmpdir } from "node:os";
import path from "node:path";
import { describe, it } from "node:test";

import { haversineKm } from "#domain";

import { buildNetwork } from "../../scripts/world/roads/buildNetwork.js";
import { roadName } from "../../scripts/world/roads/sources.js";
import { toColumns } from "../../scripts/world/roads/toColumns.js";
import { estimateLeg } from "../app/services/estimate/estimateLeg.js";
import { readPack, writePack } from "../app/services/estimate/packFile.js";
import { KIND } from "../app/services/estimate/roadKinds.js";
import { RoadNetwork } from "../app/services/estimate/RoadNetwork.js";
import { assertNear, at } from "./support/routing.js";

// These worlds lie on the equator, where a degree is 111 km either way.
const line = (text) => text.split(" ").map((pair) => at(...pair.split(",").map(Number)));
const box = (south, west, north, east) =>
  line(`${south},${west} ${south},${east} ${north},${east} ${north},${west} ${south},${west}`);
const road = (name, text, more) => ({ name, kind: KIND.motorway, points: line(text), ...more });
const ferry = (text) => ({ kind: KIND.ferry, points: line(text) });

const MAINLAND = box(-1, -1, 2, 3);

/** Builds and packs a world. Returns a function that gives the options between two places. */
function worldOf(sources) {
  const faraway = {
    crossings: [ferry("8,9 8,10")],
    shores: [MAINLAND],
    barriers: [line("9,9 9,10")],
  };
  const network = buildNetwork({ ...faraway, towns: [sources.roads[0].points[0]], ...sources });
  const folder = mkdtempSync(path.join(tmpdir(), "trip-roads-"));
  writePack(path.join(folder, "pack"), toColumns(network));
  const packed = new RoadNetwork(readPack(path.join(folder, "pack")));
  rmSync(folder, { recursive: true });
  return (ends, choices) => estimateLeg(packed, ...line(ends), choices);
}

const namesOf = ({ roads }) => roads.map(({ name }) => name).join(" ");

describe("an estimate's roads", () => {
  it("turn where lines cross, and where one stops just short of another", () => {
    const leg = worldOf({
      roads: [road("A1", "0,0 0,2"), road("A2", "-0.5,1 1,1"), road("A3", "1.02,0 1.02,2")],
    });
    const [option] = leg("0,0 1.02,2");
    assert.equal(namesOf(option), "A1 A2 A3");
    assertNear(option.distanceKm, 339, 2);
    assertNear(option.seconds / 60, 204, 3);
  });

  it("are joined and left between junctions, by links that are marked as guessed", () => {
    const leg = worldOf({ roads: [road("A1", "0,0 0,1 0,2")] });
    const [option] = leg("0.05,0.5 -0.05,1.5");
    assert.deepEqual(option.points, [
      [0.05, 0.5],
      [0, 0.5],
      [0, 1],
      [0, 1.5],
      [-0.05, 1.5],
    ]);
    assert.deepEqual(option.guessed, [
      [0, 1],
      [3, 4],
    ]);
    assertNear(option.guessedKm, 12.3, 0.2);
    assertNear(option.roads[0].km, 112.3, 0.2);
    assertNear(leg("-0.05,1.5 0.05,0.5")[0].distanceKm, option.distanceKm, 0.001);
  });

  it("give way to a chain of towns where the main road is a long way round", () => {
    const roads = [road("A1", "0,0 1.5,0 1.5,1 0,1")];
    const towns = line("0,0 0.01,0.25 0,0.5 0.01,0.75 0,1");
    const [flat] = worldOf({ roads, towns })("0,0 0,1");
    assertNear(flat.distanceKm, 124, 3);
    assertNear(flat.guessedKm, 124, 1);

    const hillTowns = towns.map((town, index) => ({ ...town, heightM: (index % 2) * 1000 }));
    const [hilly] = worldOf({ roads, towns: hillTowns })("0,0 0,1");
    assert.ok(hilly.distanceKm > flat.distanceKm * 1.2);
  });

  it("count for less on a short trip, which leans towards the straight line's usual detour", () => {
    const leg = worldOf({ roads: [road("A1", "0,0 0,2")] });
    const detourOf = (ends) => leg(ends)[0].distanceKm / haversineKm(...line(ends));
    assertNear(detourOf("0,0.5 0,0.6"), 1.24, 0.01);
    assertNear(detourOf("0,0.5 0,1"), 1.09, 0.01);
    assertNear(detourOf("0,0.5 0,1.5"), 1.01, 0.01);
  });

  it("have an alternative only on another road that is nearly as quick", () => {
    const leg = worldOf({
      roads: [
        road("A1", "0,0 0,2", { toll: true }),
        road("", "0,-0.3 0,0"),
        road("", "0,2 0,2.3"),
        road("A2", "0,0 0.5,1 0,2"),
        road("Far", "0,0 -0.95,0.2 -0.95,1.8 0,2"),
        road("Bypass", "0,0.9 -0.05,1 0,1.1", { toll: true }),
      ],
      towns: line("0.5,1 -0.05,1 -0.95,1"),
    });
    const described = (choices) =>
      leg("0,-0.3 0,2.3", choices).map((way) => [namesOf(way), way.hasToll]);
    assert.deepEqual(described({ alternatives: true }), [
      ["A1", true],
      ["A2", false],
    ]);
    assert.deepEqual(described({}), [["A1", true]]);
    assert.deepEqual(described({ avoid: { tolls: true } }), [["A2", false]]);
  });

  it("include the motorway round mountains, though it is much slower than the pass", () => {
    const roads = [road("Pass", "0,0 0,2", { kind: KIND.minor }), road("A1", "0,0 1.6,1 0,2")];
    const namesWith = (riseM) => {
      const towns = Array.from({ length: 11 }, (_, index) => ({
        ...at(0, index / 5),
        heightM: (index % 2) * riseM,
      }));
      return worldOf({ roads, towns })("0,0 0,2", { alternatives: true }).map(namesOf);
    };
    assert.deepEqual(namesWith(1000), ["Pass", "A1"]);
    assert.deepEqual(namesWith(0), ["Pass"]);
  });

  it("are named as their signs are", () => {
    const names = [
      [{ name: "15", level: "E", label: "E15", local: "A6" }, "A6"],
      [{ name: "87", level: "E", local: "500" }, "E87"],
      [{ name: "70", level: "Interstate", sov_a3: "USA" }, "I-70"],
      [{ name: "401", level: "State", sov_a3: "CAN" }, "Route 401"],
      [{ name: "QEW", level: "State", sov_a3: "CAN" }, "QEW"],
      [{ name: "15", level: "E", local: "n" }, "E15"],
      [{ label: "E40????", local: "Pe" }, ""],
      [{ name: null, label: null, local: null }, ""],
    ];
    for (const [properties, name] of names) assert.equal(roadName(properties), name);
  });
});

describe("an estimate and water", () => {
  const LAKE = box(0.02, 0.1, 0.3, 1.9);
  const ISLAND = box(-0.2, 3.05, 0.2, 3.4);
  const lakeside = {
    shores: [MAINLAND, LAKE, ISLAND],
    roads: [road("A1", "0,2.98 0,0 0.32,0 0.32,1.5")],
    towns: line("0,1 0.32,1 0,3.08 0,3.3"),
  };

  it("goes round a lake, and to no island without a ferry", () => {
    const leg = worldOf(lakeside);
    assertNear(leg("0,1 0.32,1")[0].distanceKm, 260, 6);
    assert.deepEqual(leg("0,2.98 0,3.08"), []);
    assertNear(leg("0,3.08 0,3.3")[0].distanceKm, 29, 1);
  });

  it("takes a harbour just off the drawn shore for land, but not the open sea", () => {
    const leg = worldOf(lakeside);
    assert.equal(leg("0,1 0.5,3.01").length, 1);
    assert.deepEqual(leg("0,1 0.5,3.1"), []);
  });

  it("counts a ferry apart, and avoids it on request wherever there is a road", () => {
    const leg = worldOf({
      ...lakeside,
      crossings: [ferry("0.03,1 0.29,1"), ferry("0,3.01 0,3.04")],
    });
    const [across] = leg("0,1 0.32,1");
    assertNear(across.ferryKm, 31.5, 0.5);
    assertNear(across.distanceKm, 4.7, 0.5);

    const avoid = { ferries: true };
    assert.equal(leg("0,1 0.32,1", { avoid })[0].ferryKm, 0);
    assertNear(leg("0,1 0,3.3", { avoid })[0].ferryKm, 6, 0.5);
  });

  it("finds the way round a bay to a town that no straight link reaches", () => {
    const bay = box(0.05, -0.5, 0.1, 0.3);
    const leg = worldOf({
      shores: [MAINLAND, bay],
      roads: [road("A1", "0,0 -0.5,0")],
      towns: line("0,0 0.15,0"),
    });
    const [{ points, distanceKm }] = leg("0,0 0.15,0");
    assert.ok(points.some(([, lng]) => lng > 0.3));
    assert.ok(distanceKm > 4 * haversineKm(...line("0,0 0.15,0")));
  });

  it("refuses to reach the island offshore by way of a distant port", () => {
    const leg = worldOf({
      ...lakeside,
      shores: [MAINLAND, ISLAND, box(-3.1, 3, -2.9, 3.4)],
      crossings: [ferry("0,2.99 -0.3,3.03 -3,3.2"), ferry("-3,3.2 -0.1,3.3")],
    });
    assert.ok(leg("0,2.98 -3,3.2")[0].ferryKm > 300);
    assert.ok(leg("-3,3.2 0,3.3")[0].ferryKm > 300);
    assert.deepEqual(leg("0,2.98 0,3.3"), []);
  });

  it("passes no closed border, by road or by guess", () => {
    const leg = worldOf({
      barriers: [line("-1,1 2,1")],
      roads: [road("A1", "0,0 0,2")],
      towns: line("0,0.95 0,1.05"),
    });
    assert.deepEqual(leg("0,0.95 0,1.05"), []);
    assert.equal(leg("0,0 0,0.95").length, 1);
  });
});
