import assert from "node:assert/strict";
import { describe, test } from "node:test";

import fc from "fast-check";

import { Track, haversineKm, measureTrack, packPoints, unpackPoints } from "../index.js";
import { at, during, metres } from "./support/fixes.js";

const cruising = (second) => second * 20;

describe("measuring a track", () => {
  test("sums the distances between fixes", () => {
    assert.equal(metres(during(0, 100, cruising)), 2000);
    assert.equal(metres(at(0, 0), at(60, 1000)), 1000);
    assert.equal(metres(at(0, 0)), 0);
    assert.equal(metres(), 0);
  });

  test("leaves out what lies between segments", () => {
    const resumed = during(200, 250, cruising, { segment: 1 });
    assert.equal(metres(during(0, 50, cruising), resumed), 2000);
  });

  test("keeps an accuracy of 50 m, and drops a worse or an invalid one", () => {
    const detour = (accuracyM) => metres(at(0, 0), at(10, 300, { accuracyM }), at(20, 100));
    assert.deepEqual([50, null, 50.1, -1, NaN].map(detour), [500, 500, 100, 100, 100]);
  });

  test("keeps 249 km/h and drops 251 km/h", () => {
    const speeding = (kmh) => metres(during(0, 36, (second) => (second * kmh) / 3.6));
    assert.deepEqual([249, 251].map(speeding), [2490, 0]);
  });

  test("drops fixes that are no place or time", () => {
    const broken = [{ lat: NaN }, { lat: 91 }, { lng: null }, { t: NaN }, { lat: 0, lng: 0 }];
    for (const fault of broken) assert.equal(metres(at(0, 0), at(1e6, 50, fault)), 0);
  });

  test("counts a crawl, though each step is under 15 m", () => {
    assert.equal(metres(during(0, 800, (second) => second * 2)), 1600);
  });

  test("counts a slow last stretch at a pause and at the end, however poor the fixes", () => {
    const intoCarPark = (second) => 2000 + Math.min(150, Math.max(0, second - 160));
    for (const accuracyM of [5, 25, 40, 50]) {
      for (const last of [310, 900]) {
        const drive = [
          ...during(0, 100, cruising),
          ...during(101, last, intoCarPark, { accuracyM }),
        ];
        const resumed = during(1000, 1050, cruising, { segment: 1 });
        for (const missed of [2150 - metres(drive), 3150 - metres(drive, resumed)]) {
          assert.ok(missed >= 0 && missed <= 15, `${missed} m at an accuracy of ${accuracyM}`);
        }
      }
    }
  });

  test("does not take a position that wanders to and fro at the end for such a stretch", () => {
    const wandering = (second) => 2000 + 35 * Math.sin(second / 20);
    for (let last = 400; last < 530; last += 10) {
      const parked = during(126, last, wandering, { accuracyM: 20 });
      assert.equal(metres(during(0, 100, cruising), parked), 2000);
    }
  });

  test("adds nothing for an hour parked", () => {
    assert.equal(metres(during(0, 3600, (second) => 14 * Math.sin(second))), 0);
    assert.equal(metres(during(0, 3600, (second) => 35 * Math.sin(second), { accuracyM: 40 })), 0);
  });

  test("adds nothing for a wild fix after an hour parked", () => {
    const parked = during(101, 3700, () => 2000);
    assert.equal(metres(during(0, 100, cruising), parked, at(3701, 32_000), at(3702, 2000)), 2000);
  });

  test("adds nothing while a parked phone is placed in another town", () => {
    const parked = during(101, 4000, (second) => (second > 3000 && second < 3600 ? 32_000 : 2000));
    assert.equal(metres(during(0, 100, cruising), parked), 2000);
  });

  test("is never anchored by a bad first fix", () => {
    const drive = during(0, 1000, cruising);
    assert.equal(metres(at(-1, 0, { lat: 0, lng: 0 }), drive), 20_000);
    for (const off of [-100, 30_000]) assert.equal(metres(at(-1, off), drive), 20_000);
    for (const repeats of [3, 600]) {
      const stuck = during(-repeats, -1, () => 30_000);
      assert.equal(metres(stuck, drive), 20_000);
    }
  });

  test("keeps a bad first fix off the line too", () => {
    const track = new Track();
    const drive = during(0, 5, cruising);
    assert.deepEqual(
      [at(-1, 30_000), ...drive].flatMap((fix) => track.add(fix)),
      drive,
    );
  });

  test("does not count the jump to a wrong place and back, however long it lasts", () => {
    for (const seconds of [1, 10, 600]) {
      const isOff = (second) => second > 100 && second <= 100 + seconds;
      const measured = metres(during(0, 1000, (s) => cruising(s) + (isOff(s) ? 30_000 : 0)));
      assert.ok(measured <= 20_000 && measured >= 19_960, `${seconds} s: ${measured} m`);
    }
  });

  test("bridges a gap, and says by how much", () => {
    const fixes = [...during(0, 50, cruising), ...during(150, 200, cruising)];
    assert.equal(metres(fixes), 4000);
    assert.equal(measureTrack(fixes).bridgedKm.toFixed(3), "2.000");
  });

  test("bridges a tunnel in which the position froze", () => {
    const fixes = during(0, 500, (s) => (s > 100 && s < 400 ? 2000 : cruising(s)));
    assert.equal(metres(fixes), 10_000);
    assert.equal(measureTrack(fixes).bridgedKm.toFixed(3), "6.000");
  });

  test("crosses the 180th meridian", () => {
    const east = (second, lng) => at(second, 0, { lat: 0.001, lng });
    assert.equal(metres(east(0, 179.999), east(10, -179.999)), 222);
  });

  test("never shrinks, and never exceeds 250 km/h, whatever the fixes", () => {
    const places = fc.array(fc.oneof(fc.nat(100), fc.nat(40_000)), { maxLength: 200, size: "max" });
    const holds = (list) => {
      const track = new Track();
      return list.every((place, second) => {
        const before = track.distanceKm;
        track.add(at(second, place));
        return track.distanceKm >= before && track.distanceKm <= 0.015 + (second * 250) / 3600;
      });
    };
    fc.assert(fc.property(places, holds), { seed: 5 });
  });
});

test("a chunk gives its points back to a metre and a second", () => {
  const points = during(0, 59, cruising, { segment: 3, accuracyM: 7.4 });
  const unpacked = unpackPoints(JSON.parse(JSON.stringify(packPoints(points))));
  assert.equal(unpacked.length, 60);
  unpacked.forEach((point, index) => {
    assert.ok(haversineKm(point, points[index]) < 0.001);
    assert.deepEqual([point.t, point.accuracyM, point.segment], [points[index].t, 7, 3]);
  });
});
