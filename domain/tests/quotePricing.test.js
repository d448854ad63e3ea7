import assert from "node:assert/strict";
import { readFileSync } from "node:fs";
import { describe, test } from "node:test";

import fc from "fast-check";

import {
  InputError,
  attempt,
  energyWorking,
  explainTrip,
  otherCarWorking,
  quoteTrip,
  readPricePerDistance,
  readPricePerSeat,
  sumAmounts,
} from "../index.js";
import { priceTrip } from "../money/quote.js";

const cases = JSON.parse(readFileSync(new URL("pricingCases.json", import.meta.url)));
const [byKm, byMile, bySeat, club] = cases.map(({ trip }) => trip);
const cents = (amount) => BigInt(amount.replace(".", ""));
const transfersOf = (trip) =>
  quoteTrip(trip).transfers.map(({ from, to, amount }) => `${from}>${to} ${amount}`);
const written = (terms) =>
  terms.flatMap(({ operator, value, label }) => [operator, value, label].filter(Boolean)).join(" ");

describe("worked cases", () => {
  for (const { name, trip, expected } of cases) {
    test(name, () => {
      const { total, shares, paid } = quoteTrip(trip);
      assert.deepEqual({ total, shares, paid }, expected);
    });
  }

  test("a price per km is shared by the distance ridden", () => {
    const participants = [{ isDriver: true }, {}, { pickupKm: "100" }];
    const { shares } = quoteTrip({ ...byKm, extras: [], splitMode: "passengers", participants });
    assert.deepEqual(shares, ["0.00", "45.00", "15.00"]);
  });

  test("a passenger's receipt is no cost, and counts as paid to the driver", () => {
    const receipts = [{ amount: "20", paidBy: 1 }, { amount: "55" }];
    assert.equal(quoteTrip({ ...byKm, receipts }).total, "70.00");
    assert.deepEqual(transfersOf({ ...byKm, receipts }), ["1>0 3.33", "2>0 23.33"]);
    assert.deepEqual(transfersOf({ ...bySeat, receipts }), ["1>0 5.00", "2>0 12.50"]);
  });

  test("other cars take the price per km, which pays for their drivers' receipts", () => {
    const trip = { ...byKm, otherCars: [{ driver: 1 }], receipts: [{ amount: "20", paidBy: 1 }] };
    const { energy, otherCars, total } = explainTrip(trip);
    assert.deepEqual([energy, otherCars, total], ["60.00", ["60.00"], "130.00"]);
    assert.deepEqual(transfersOf(trip), ["2>0 26.66", "2>1 16.67"]);
  });

  test("a seat is not owed by a driver's line, or by someone who is not selected", () => {
    const participants = [{ isDriver: true, seats: 2, pays: true }, { pays: true }, {}];
    const { shares } = quoteTrip({ ...bySeat, extras: [], splitMode: "selected", participants });
    assert.deepEqual(shares, ["0.00", "10.00", "0.00"]);
  });

  test("before anyone rides, a price per seat comes to the extras", () => {
    assert.equal(
      priceTrip({ ...bySeat, splitMode: "passengers", participants: [] }).total,
      "10.00",
    );
  });

  test("each has a working", () => {
    assert.equal(written(energyWorking(byKm)), "200 km × 0.30 EUR/km");
    assert.equal(written(energyWorking(byMile)), "150 km ÷ 1.609344 km/mi × 0.725 USD/mi");
    assert.equal(written(energyWorking(bySeat)), "3 × 10 EUR");
    assert.equal(
      written(otherCarWorking(club, club.otherCars[0])),
      "395 km × 7.5 L/100km ÷ 100 × 1.65 EUR/L",
    );
  });
});

describe("refusals", () => {
  const [car] = club.otherCars;
  for (const [trip, change, message] of [
    [byKm, { pricePerSeat: "10" }, /not both/],
    [byKm, { pricePerDistance: { value: "0", unit: "km" } }, /more than 0/],
    [byKm, { pricePerDistance: { value: "0.3", unit: "L" } }, /not a known unit/],
    [byKm, { pricePerDistance: { value: "11", unit: "km" } }, /at most 10 EUR per km/],
    [bySeat, { pricePerSeat: "0" }, /more than 0/],
    [bySeat, { pricePerSeat: "1.005" }, /at most 2 decimals/],
    [bySeat, { otherCars: [{ driver: 1 }] }, /must be a number/],
    [club, { price: { value: "0.3", unit: "km" } }, /not a known unit/],
    [club, { otherCars: [{ ...car, driver: 0 }] }, /driver of its own/],
    [club, { otherCars: [{ ...car, driver: 11 }] }, /driver of its own/],
    [club, { otherCars: [car, car] }, /driver of its own/],
    [
      club,
      { otherCars: [car], splitMode: "passengers", participants: [{ isDriver: true }, {}] },
      /at least 1 passenger/,
    ],
  ]) {
    test(JSON.stringify(change).slice(0, 70), () => {
      assert.throws(
        () => quoteTrip({ ...trip, ...change }),
        (error) => error instanceof InputError && message.test(error.message),
      );
    });
  }
});

test("the prices are read as people type them", () => {
  assert.equal(readPricePerDistance("0,30 €", "km", "EUR").value, "0.30");
  assert.equal(readPricePerDistance("$0.725", "mi", "USD").value, "0.725");
  const offered = (...typed) =>
    attempt(() => readPricePerDistance(...typed)).error.choices[0].value;
  assert.deepEqual([offered("30", "km", "EUR"), offered("45p", "mi", "GBP")], ["0.3", "0.45"]);
  assert.equal(readPricePerSeat("12,-", "EUR"), "12");
  assert.equal(readPricePerSeat("1,000", "JPY"), "1000");
  assert.throws(() => readPricePerSeat("", "EUR"), /Price is missing/);
});

describe("properties", () => {
  const amount = fc.integer({ min: 1, max: 999 }).map((units) => (units / 100).toFixed(2));
  const person = fc.record({
    seats: fc.integer({ min: 1, max: 9 }),
    pickupKm: fc.option(fc.nat(395).map(String)),
  });
  const byFuel = fc.record({ price: amount.map((value) => ({ value, unit: "L" })) });
  const byDistance = fc.record({
    pricePerDistance: fc.record({ value: amount, unit: fc.constantFrom("km", "mi") }),
  });
  const perSeat = fc.record({ pricePerSeat: amount });
  const tripsWith = (pricing) =>
    fc
      .tuple(
        pricing,
        fc.array(person, { minLength: 3, maxLength: 12 }),
        fc.record({
          splitMode: fc.constantFrom("equal", "passengers"),
          otherCars: fc.subarray(club.otherCars),
          extras: fc.array(fc.record({ amount, paidBy: fc.nat(3) }), { maxLength: 3 }),
          receipts: fc.array(fc.record({ amount, paidBy: fc.nat(3) }), { maxLength: 1 }),
        }),
      )
      .map(([price, people, rest]) => ({
        ...{ ...club, ...price, ...rest },
        participants: [{ isDriver: true }, ...people],
      }));
  const SEEDED = { seed: 24, numRuns: 300 };

  test("shares and what was paid each sum to the total", () => {
    const sums = (trip) => {
      const { total, shares, paid } = quoteTrip(trip);
      assert.deepEqual([sumAmounts(shares, "EUR"), sumAmounts(paid, "EUR")], [total, total]);
    };
    fc.assert(fc.property(tripsWith(fc.oneof(byFuel, byDistance, perSeat)), sums), SEEDED);
  });

  test("a seat costs exactly its price, whoever else rides and wherever they get in", () => {
    const holds = (trip, rider) => {
      const participants = [...trip.participants, rider];
      const drivers = [0, ...trip.otherCars.map(({ driver }) => driver)];
      const fares = participants.map(({ seats }, index) =>
        drivers.includes(index) ? 0n : cents(trip.pricePerSeat) * BigInt(seats),
      );
      const faresOf = (one) => explainTrip(one).energyShares.map(cents);
      assert.deepEqual(faresOf(trip), fares.slice(0, -1));
      assert.deepEqual(faresOf({ ...trip, participants }), fares);
    };
    fc.assert(fc.property(tripsWith(perSeat), person, holds), SEEDED);
  });
});
