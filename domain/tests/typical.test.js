import assert from "node:assert/strict";
import { test } from "node:test";

import { ENERGY_TYPES, currencyOfRegion, readPricePerDistance } from "../index.js";
import { priceDoubt } from "../money/priceDoubt.js";
import { checkedUnitPrice } from "../money/quantities.js";
import { officialRate, typicalPrice } from "../typical/index.js";
import { FUEL, MILEAGE } from "../typical/packed.js";

const today = "2027-01-06";
const at = (country, more) => ({ country, currency: currencyOfRegion(country), today, ...more });
const priceOf = (country, energyType, more) => typicalPrice(at(country, { energyType, ...more }));
const rowsOf = (table) => table.match(/.+/g).map((line) => line.split(" "));

test("each fuel has its own price, in the user's unit and as a pump shows it", () => {
  const france = { value: "2.188", unit: "L", month: "2026-10", isOld: false };
  assert.deepEqual(priceOf("FR", "petrol"), france);
  assert.equal(priceOf("FR", "diesel").value, "2.383");
  assert.equal(priceOf("US", "petrol", { fuelUnit: "GAL_US" }).value, "4.44");
  assert.equal(priceOf("US", "petrol").value, "1.173");
  assert.equal(priceOf("KY", "petrol").value, "1.271");
  assert.equal(priceOf("JP", "petrol").value, "164");
});

test("a price that is over a year old says so", () => {
  const germany = { value: "0.394", unit: "KWH", month: "2024-12", isOld: true };
  assert.deepEqual(priceOf("DE", "electric", { fuelUnit: "GAL_US" }), germany);
  const isOldOn = (day) => priceOf("FR", "petrol", { today: day }).isOld;
  assert.deepEqual([isOldOn("2027-10-31"), isOldOn("2027-11-01")], [false, true]);
});

test("there is no price where the data has none, is doubtful or is in another currency", () => {
  const lacking = "IE lpg, US electric, SE electric, FM petrol, CO lpg, ZZ petrol";
  for (const one of lacking.split(", ")) assert.equal(priceOf(...one.split(" ")), null, one);
  assert.equal(priceOf("FR", "petrol", { currency: "GBP" }), null);
  assert.equal(priceOf(undefined, "petrol"), null);
});

test("the app accepts every price without a question", () => {
  const doubted = rowsOf(FUEL).flatMap(([country, , currency]) =>
    ENERGY_TYPES.flatMap((energyType) => {
      const price = priceOf(country, energyType, { currency });
      if (price) checkedUnitPrice(price, currency);
      return price && priceDoubt(price, currency, energyType) ? `${country} ${energyType}` : [];
    }),
  );
  assert.deepEqual(doubted, []);
});

test("the official rate is the one in force on the day", () => {
  const britain = { value: "0.55", unit: "mi", month: "2026-04", isOld: false };
  assert.deepEqual(officialRate(at("GB")), britain);
  assert.equal(officialRate(at("GB", { today: "2026-04-05" })).value, "0.45");
  assert.equal(officialRate(at("DK")).value, "4.13");
  assert.equal(officialRate(at("US")).isOld, true);
  for (const none of [at("FR"), at("AU"), at("DE", { currency: "CHF" })]) {
    assert.equal(officialRate(none), null, none.country);
  }
  for (const [, , , currency, unit, rate] of rowsOf(MILEAGE)) {
    assert.equal(readPricePerDistance(rate, unit, currency).value, rate);
  }
});
