import assert from "node:assert/strict";
import { describe, it } from "node:test";

import fc from "fast-check";

import { sumAmounts } from "../money/amounts.js";
import { guessToll } from "../money/tolls.js";

const part = (km, percent = 100) => ({ metres: km * 1000, percent });

describe("a guessed toll", () => {
  it("is rounded once a leg, half up, to ten of the currency's smallest unit", () => {
    for (const [parts, perKm, currency, amount] of [
      [[part(100), part(50, 140)], "0.09", "EUR", "15.30"],
      [[part(10)], "0.115", "EUR", "1.20"],
      [[part(5), part(5)], "0.09", "EUR", "0.90"],
      [[part(493)], "25", "JPY", "12330"],
      [[part(7)], "0.0125", "KWD", "0.090"],
    ]) {
      assert.equal(guessToll([parts, []], { perKm, currency }), amount);
    }
  });

  it("is the sum of its legs' tolls", () => {
    const rate = { perKm: "0.083", currency: "EUR" };
    const parts = fc.array(fc.record({ metres: fc.nat(2e6), percent: fc.nat(300) }));
    const property = fc.property(fc.array(parts), (legs) => {
      const each = legs.map((leg) => guessToll([leg], rate));
      assert.equal(guessToll(legs, rate), sumAmounts(each, "EUR"));
    });
    fc.assert(property, { seed: 1 });
  });
});
