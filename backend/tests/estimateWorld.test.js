import assert from "node:assert/strict";
import { statSync } from "node:fs";
import { after, describe, it } from "node:test";

import fc from "fast-check";

import { haversineKm, typicalEstimateError } from "#domain";

import { EstimateEngine } from "../app/services/estimate/EstimateEngine.js";
import { estimateLeg } from "../app/services/estimate/estimateLeg.js";
import { WORLD_ROADS_FILE, readPack } from "../app/services/estimate/packFile.js";
import { KIND } from "../app/services/estimate/roadKinds.js";
import { RoadNetwork } from "../app/services/estimate/RoadNetwork.js";
import { FITTED_TABLES, HELD_OUT_TABLES, errorOf, realTrips } from "./support/distances.js";
import { withoutRealData } from "./support/maps.js";
import { assertNear, at } from "./support/routing.js";

const TOWNS = {
  Ajaccio: at(41.919, 8.738),
  Bogotá: at(4.61, -74.082),
  Breckenridge: at(39.482, -106.038),
  Cagliari: at(39.231, 9.119),
  Castro: at(-42.472, -73.773),
  Copenhagen: at(55.676, 12.566),
  Denver: at(39.739, -104.985),
  Gothenburg: at(57.707, 11.967),
  Helsinki: at(60.17, 24.935),
  Iquitos: at(-3.749, -73.254),
  "Key West": at(24.555, -81.782),
  "Las Palmas": at(28.1, -15.413),
  Lima: at(-12.043, -77.028),
  London: at(51.509, -0.126),
  Lyon: at(45.748, 4.847),
  Malmö: at(55.606, 13.001),
  Miami: at(25.774, -80.194),
  Milwaukee: at(43.039, -87.906),
  Muskegon: at(43.234, -86.248),
  "New York": at(40.714, -74.006),
  Nice: at(43.703, 7.266),
  Padua: at(45.408, 11.886),
  Panama: at(8.994, -79.52),
  Paris: at(48.853, 2.349),
  Portoferraio: at(42.812, 10.315),
  Preko: at(44.081, 15.187),
  "Puerto Montt": at(-41.469, -72.942),
  Pyongyang: at(39.034, 125.754),
  Seoul: at(37.566, 126.978),
  Styrsö: at(57.614, 11.785),
  Tallinn: at(59.437, 24.754),
  Tenerife: at(28.468, -16.255),
  Venice: at(45.437, 12.333),
  Zadar: at(44.12, 15.242),
};

describe("the packed world", () => {
  const network = new RoadNetwork(readPack(WORLD_ROADS_FILE));
  const leg = (from, to, choices) => estimateLeg(network, TOWNS[from], TOWNS[to], choices);
  const mainRoadOf = ({ roads }) => roads.toSorted((first, second) => second.km - first.km)[0].name;

  it("is at most 10 MB", () => assert.ok(statSync(WORLD_ROADS_FILE).size <= 10e6));

  it("gives well-known trips their length and road", () => {
    for (const [from, to, km, road] of [
      ["Paris", "Lyon", 465, "A6"],
      ["Denver", "Breckenridge", 130, "I-70"],
      ["Miami", "Key West", 260, "US 1"],
    ]) {
      const [option] = leg(from, to);
      assertNear(option.distanceKm, km, (km * typicalEstimateError(km).mostPercent) / 100);
      assert.deepEqual([mainRoadOf(option), option.ferryKm], [road, 0]);
    }
  });

  it("is as near to real distances as the app says", { skip: withoutRealData }, () => {
    const sample = [...FITTED_TABLES, ...HELD_OUT_TABLES]
      .flatMap(realTrips)
      .filter((_, row) => row % 13 === 0)
      .map(({ ends, km }) => ({
        error: errorOf(estimateLeg(network, ...ends)[0], km),
        ...typicalEstimateError(km),
      }));
    const shareWithin = (bound) =>
      sample.filter((trip) => trip.error <= trip[bound]).length / sample.length;
    assert.ok(shareWithin("percent") >= 0.5);
    assert.ok(shareWithin("mostPercent") >= 0.9);
  });

  it("knows a bridge from a ferry, and both from open water", () => {
    const crossing = (trip) => {
      const [option] = leg(...trip.split(" to "));
      return option && (option.ferryKm > 0 ? "ferry" : "road");
    };
    for (const [trip, expected] of Object.entries({
      "Copenhagen to Malmö": "road",
      "Padua to Venice": "road",
      "London to Paris": "ferry",
      "Helsinki to Tallinn": "ferry",
      "Ajaccio to Cagliari": "ferry",
      "Padua to Portoferraio": "ferry",
      "Puerto Montt to Castro": "ferry",
      "Las Palmas to Tenerife": undefined,
      "Paris to New York": undefined,
      "Lima to Iquitos": undefined,
      "Panama to Bogotá": undefined,
      "Seoul to Pyongyang": undefined,
    })) {
      assert.equal(crossing(trip), expected, trip);
    }
    assert.equal(leg("Helsinki", "Tallinn", { avoid: { ferries: true } })[0].ferryKm, 0);
  });

  it("knows of no way to a nearby island, rather than one by another country", () => {
    for (const ends of [
      ["Gothenburg", "Styrsö"],
      ["Preko", "Zadar"],
    ]) {
      assert.deepEqual(leg(...ends), []);
      assert.deepEqual(leg(...ends, { alternatives: true, avoid: { ferries: true } }), []);
    }
    assertNear(leg("Milwaukee", "Muskegon")[0].distanceKm, 450, 30);
  });

  it("offers the motorway round the Alps first, and the shorter way through them", () => {
    const [motorway, pass] = leg("Paris", "Nice", { alternatives: true });
    const mainRoads = motorway.roads.filter(({ km }) => km > 50).map(({ name }) => name);
    assert.deepEqual([...new Set(mainRoads)], ["A6", "A7", "A8"]);
    assertNear(motorway.distanceKm, 930, 20);
    assertNear(pass.distanceKm, 860, 40);
  });

  it("has no road name that is a slip of the source", () => {
    const odd = readPack(WORLD_ROADS_FILE).names.filter(
      (name) => !/^[A-Z][\w -]*\d\w*$/.test(name),
    );
    assert.deepEqual(odd.sort(), ["", "DVP", "Fi-Pi-Li", "QEW"]);
  });

  it("beats the straight line × 1.27 under 50 km", { skip: withoutRealData }, () => {
    const trips = [...FITTED_TABLES, ...HELD_OUT_TABLES]
      .flatMap(realTrips)
      .filter(({ km }) => km < 50);
    const [estimated, straight] = [
      (ends) => estimateLeg(network, ...ends)[0],
      (ends) => ({ distanceKm: haversineKm(...ends) * 1.27, ferryKm: 0 }),
    ].map((routeOf) =>
      trips.map(({ ends, km }) => errorOf(routeOf(ends), km)).sort((a, b) => a - b),
    );
    for (const share of [0.5, 0.9]) {
      const rank = Math.floor(trips.length * share);
      assert.ok(estimated[rank] < straight[rank]);
    }
  });

  it("has no guessed link over water", () => {
    const wet = [];
    for (let node = 0; node < network.size; node++) {
      network.eachNeighbour(node, (other, edge) => {
        if (other < node || network.kindOf(edge) !== KIND.local) return;
        const ends = [node, other].map((end) => network.pointOf(end));
        // A link that only touches a corner of the shore is clear when seen from one of its ends.
        const isClear = () => [ends, ends.toReversed()].some((way) => network.land.joins(...way));
        if (network.land.isCut(...ends) && !isClear()) wet.push(ends);
      });
    }
    assert.deepEqual(wet, []);
  });

  it("answers any two points with whole lines that are no shorter than the straight one", () => {
    const degrees = (min, max) =>
      fc.integer({ min: min * 100, max: max * 100 }).map((n) => n / 100);
    const point = fc.oneof(
      { weight: 6, arbitrary: fc.record({ lat: degrees(43, 53), lng: degrees(-2, 18) }) },
      { weight: 1, arbitrary: fc.record({ lat: degrees(-90, 90), lng: degrees(-180, 180) }) },
    );
    const property = fc.property(point, point, (from, to) => {
      const options = estimateLeg(network, from, to, { alternatives: true });
      for (const { points, distanceKm, ferryKm, seconds } of options) {
        assert.deepEqual(
          [points[0], points.at(-1)],
          [from, to].map(({ lat, lng }) => [lat, lng]),
        );
        assert.ok(distanceKm + ferryKm >= haversineKm(from, to) - 0.1);
        assert.ok(seconds >= options[0].seconds - 60);
      }
      const [back] = estimateLeg(network, to, from);
      assertNear(back?.seconds ?? 0, options[0]?.seconds ?? 0, 180);
    });
    fc.assert(property, { seed: 1, numRuns: 80 });
  });
});

describe("the estimates' thread", () => {
  const engine = new EstimateEngine();
  after(() => engine.close());

  it("finds legs, and tells land from sea", async () => {
    const [option] = await engine.leg(TOWNS.Paris, TOWNS.Lyon);
    assertNear(option.distanceKm, 465, 20);
    const places = [TOWNS.Venice, at(40, -40), at(90, 0), at(-90, 180)];
    const near = await Promise.all(places.map((place) => engine.nearRoad(place)));
    assert.deepEqual(near, [true, false, false, false]);
  });

  it("drops a call that was given up, and answers the next", async () => {
    const gone = new AbortController();
    const calls = Array.from({ length: 5 }, () => engine.leg(TOWNS.Paris, TOWNS.Lyon, gone));
    gone.abort();
    assert.equal((await Promise.allSettled(calls)).at(-1).reason.name, "AbortError");
    assert.equal((await engine.leg(TOWNS.Paris, TOWNS.Lyon)).length, 1);
  });
});
