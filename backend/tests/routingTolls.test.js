import assert from "node:assert/strict";
import { describe, it } from "node:test";

import { sumAmounts } from "#domain";

import { readFrenchFares, staysOnTollRoad } from "../../scripts/world/tolls/frenchFares.js";
import { estimateLeg } from "../app/services/estimate/estimateLeg.js";
import { readPack } from "../app/services/estimate/packFile.js";
import { readWorldNetwork } from "../app/services/estimate/worldNetwork.js";
import { tollsOf } from "../app/services/routing/tripTolls.js";
import { TOLL_ROADS_FILE } from "../app/services/tolls/tollFiles.js";
import { road, writeExtract } from "./support/extracts.js";
import { dataDirWith, temporaryFolder, withoutRealData } from "./support/maps.js";
import { assertNear, at, backendOn } from "./support/routing.js";

const TOWNS = {
  Berlin: at(52.524, 13.411),
  Bilbao: at(43.263, -2.925),
  Boston: at(42.358, -71.06),
  Brest: at(48.39, -4.486),
  Caen: at(49.186, -0.359),
  Catania: at(37.492, 15.07),
  Clermont: at(45.78, 3.087),
  Copenhagen: at(55.676, 12.566),
  Faro: at(37.019, -7.927),
  Lagos: at(37.102, -8.674),
  Lisbon: at(38.725, -9.15),
  Ljubljana: at(46.051, 14.505),
  Lyon: at(45.748, 4.847),
  Madrid: at(40.417, -3.703),
  Malmö: at(55.606, 13.001),
  Milan: at(45.464, 9.19),
  Montpellier: at(43.611, 3.876),
  Mulhouse: at(47.752, 7.329),
  Munich: at(48.137, 11.575),
  "New York": at(40.714, -74.006),
  Nice: at(43.703, 7.266),
  Osaka: at(34.694, 135.501),
  Oslo: at(59.913, 10.746),
  Palermo: at(38.116, 13.361),
  Paris: at(48.853, 2.349),
  Porto: at(41.149, -8.611),
  Rennes: at(48.112, -1.674),
  Rome: at(41.892, 12.511),
  Split: at(43.509, 16.439),
  Strasbourg: at(48.584, 7.746),
  Tokyo: at(35.69, 139.692),
  Trondheim: at(63.43, 10.395),
  Valencia: at(39.474, -0.38),
  Zagreb: at(45.814, 15.978),
  Zaragoza: at(41.656, -0.877),
};

const NO_TOLL = { hasToll: false, tolls: [], vignettes: [], unpricedTolls: [] };
const tolled = (fields) => ({ ...NO_TOLL, hasToll: true, ...fields });
const tollFieldsOf = ({ hasToll, tolls, vignettes, unpricedTolls }) => ({
  hasToll,
  tolls,
  vignettes,
  unpricedTolls,
});

describe("tolls on an estimate", () => {
  const backend = backendOn(temporaryFolder);
  const options = (trip, ...wishes) =>
    backend.estimate(
      trip.split(" to ").map((town) => TOWNS[town]),
      ...wishes,
    );
  const fastest = async (...request) => tollFieldsOf((await options(...request))[0]);

  // These fares are model-labelled, and rough.
  it("are near the fares of well-known trips, in each country's currency", async () => {
    for (const [trip, country, currency, fare] of [
      ["Paris to Nice", "FR", "EUR", 90],
      ["Milan to Rome", "IT", "EUR", 45],
      ["Lisbon to Porto", "PT", "EUR", 25],
      ["Zagreb to Split", "HR", "EUR", 26],
      ["Bilbao to Zaragoza", "ES", "EUR", 39],
      ["Tokyo to Osaka", "JP", "JPY", 12000],
    ]) {
      const fields = await fastest(trip);
      const [{ amount }] = fields.tolls;
      assert.deepEqual(fields, tolled({ tolls: [{ country, currency, amount }] }), trip);
      assertNear(Number(amount), fare, fare / 5);
    }
  });

  it("are each option's own, dated, and by country in driving order", async () => {
    const all = await options("Paris to Nice");
    assert.equal(new Set(all.map(({ tolls }) => tolls[0].amount)).size, all.length);
    assert.deepEqual([...new Set(all.map(({ tollsAsOf }) => tollsAsOf))], ["2026-09"]);
    const countries = async (trip) => (await fastest(trip)).tolls.map(({ country }) => country);
    assert.deepEqual(await countries("Lyon to Rome"), ["FR", "IT"]);
    assert.deepEqual(await countries("Rome to Lyon"), ["IT", "FR"]);
  });

  it("add up over stops and the way home", async () => {
    const amount = async (...request) => (await fastest(...request)).tolls[0].amount;
    const legs = [await amount("Paris to Lyon"), await amount("Lyon to Nice")];
    assert.equal(await amount("Paris to Lyon to Nice"), sumAmounts(legs, "EUR"));
    assert.equal(await amount("Paris to Lyon", true), sumAmounts([legs[0], legs[0]], "EUR"));
  });

  it("are nothing on free motorways", async () => {
    for (const trip of [
      "Rennes to Brest",
      "Caen to Rennes",
      "Strasbourg to Mulhouse",
      "Palermo to Catania",
      "Faro to Lagos",
      "Madrid to Valencia",
      "Munich to Berlin",
    ]) {
      assert.deepEqual(await fastest(trip), NO_TOLL, trip);
    }
  });

  it("name each vignette once, and ask about the Alpine tunnels", async () => {
    const expected = tolled({ vignettes: ["AT", "SI"], unpricedTolls: ["AT"] });
    assert.deepEqual(await fastest("Munich to Ljubljana"), expected);
    assert.deepEqual(await fastest("Munich to Ljubljana", true), expected);
  });

  it("have no figure where the data cannot tell", async () => {
    for (const [trip, country] of [
      ["New York to Boston", "US"],
      ["Copenhagen to Malmö", "DK"],
      ["Clermont to Montpellier", "FR"],
      ["Oslo to Trondheim", "NO"],
    ]) {
      assert.deepEqual(await fastest(trip), tolled({ unpricedTolls: [country] }), trip);
    }
  });

  it("are avoided on request by a slower way of a likely length, where one is known", async () => {
    const avoiding = [false, { avoid: { tolls: true } }];
    for (const trip of [
      "Paris to Nice",
      "Lisbon to Porto",
      "Munich to Ljubljana",
      "New York to Boston",
    ]) {
      const [[usual], free] = [await options(trip), await options(trip, ...avoiding)];
      for (const option of free) assert.deepEqual(tollFieldsOf(option), NO_TOLL, trip);
      assert.ok(free[0].durationMin > usual.durationMin);
      assertNear(free[0].distanceKm, usual.distanceKm, usual.distanceKm / 5);
    }
    assert.equal((await fastest("Oslo to Trondheim", ...avoiding)).hasToll, true);
  });
});

describe("the packed tolls", () => {
  const network = readWorldNetwork();

  it("were built for the packed roads", () => {
    assert.equal(readPack(TOLL_ROADS_FILE).edges.tariff.length, network.shapedEdges);
  });

  it("are near the French fares that they were not fitted to", { skip: withoutRealData }, () => {
    const errors = readFrenchFares(`${process.env.REAL_DATA_DIR}/typical`)
      .filter(({ isHeldOut }, row) => isHeldOut && row % 7 === 0)
      .map(({ ends, euros }) => ({ euros, route: estimateLeg(network, ...ends)[0] }))
      .filter(({ route }) => staysOnTollRoad(route))
      .map(({ euros, route }) => Math.abs((tollsOf([route]).tolls[0]?.amount ?? 0) / euros - 1));
    const shareWithin = (most) => errors.filter((error) => error <= most).length / errors.length;
    assert.ok(shareWithin(0.12) >= 0.5 && shareWithin(0.35) >= 0.9);
  });
});

describe("tolls on a detailed map", () => {
  const [nodes, ways] = [{}, []];
  /** A road due north, in pieces of 1.11 km. Gives its two ends. */
  function roadFrom(lat, lng, pieces, tags) {
    const id = ways.length * 2 + 1;
    for (let step = 0; step <= pieces; step++) nodes[id + step] = at(lat + step / 100, lng);
    for (let step = id; step < id + pieces; step++) {
      ways.push(road(step, [step, step + 1], { oneway: "no", ...tags }));
    }
    return [nodes[id], nodes[id + pieces]];
  }
  const [motorway, toll] = [{ highway: "motorway" }, { toll: "yes" }];
  const ROADS = {
    italian: roadFrom(45, 10, 40, { ...motorway, ...toll }),
    freeInFrance: roadFrom(48, -3, 20, motorway),
    italyToAustria: roadFrom(46.4, 13, 40, { ...motorway, ...toll }),
    slovenian: roadFrom(46, 15, 10, motorway),
    austrianPass: roadFrom(47.05, 12.8, 10, toll),
    polish: roadFrom(52, 19, 20, { ...motorway, ...toll }),
    americanBridge: roadFrom(40, -100, 2, toll),
    millau: roadFrom(44.07, 3.02, 4, { ...motorway, ...toll }),
  };
  const backend = backendOn(() =>
    dataDirWith([writeExtract("tolls.osm.pbf", nodes, ways)], { sample: false }),
  );
  const fastest = async (...request) => tollFieldsOf((await backend.routes(...request))[0]);
  const inItaly = (amount) => [{ country: "IT", currency: "EUR", amount }];

  it("are the tolled kilometres at the country's rate, each way", async () => {
    assert.deepEqual(await fastest(ROADS.italian), tolled({ tolls: inItaly("4.00") }));
    assert.deepEqual(await fastest(ROADS.italian, true), tolled({ tolls: inItaly("8.00") }));
    assert.deepEqual(await fastest(ROADS.freeInFrance), NO_TOLL);
  });

  it("become a vignette past the border, whether or not the map marks a toll", async () => {
    const { tolls, vignettes, unpricedTolls } = await fastest(ROADS.italyToAustria);
    assert.deepEqual([tolls.length, vignettes, unpricedTolls], [1, ["AT"], []]);
    assertNear(Number(tolls[0].amount), 2, 0.3);
    assert.deepEqual(await fastest(ROADS.slovenian), tolled({ vignettes: ["SI"] }));
  });

  it("have no figure for a bridge, a pass or a country with no rate", async () => {
    const countries = { austrianPass: "AT", polish: "PL", americanBridge: "US", millau: "FR" };
    for (const [name, country] of Object.entries(countries)) {
      assert.deepEqual(await fastest(ROADS[name]), tolled({ unpricedTolls: [country] }), name);
    }
  });

  it("add up with those of an estimated leg", async () => {
    const [onward] = await backend.estimate([ROADS.italian[1], TOWNS.Rome]);
    const [whole] = await backend.estimate([...ROADS.italian, TOWNS.Rome]);
    assert.deepEqual(whole.tolls, inItaly(sumAmounts(["4.00", onward.tolls[0].amount], "EUR")));
  });
});
