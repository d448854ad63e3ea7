import assert from "node:assert/strict";
import { test } from "node:test";

import {
  attempt,
  convertConsumption,
  keepEnergyUsed,
  readDraft,
  typeEnergyUsed,
} from "../index.js";
import { readConsumptionEntry } from "../trip/fields/doubts.js";
import { edited, plainDraft, tracked } from "./support/drafts.js";

function errorOf(typed) {
  const [text, unit] = typed.split(" ");
  return attempt(() => readConsumptionEntry({ text, unit })).error;
}

test("real consumptions raise no question", () => {
  const real = "3.1 L100, 22 L100, 11 MPG_US, 80 MPG_UK, 30 KM_L, 11 KWH100, 45 KWH100, 5.5 MI_KWH";
  for (const typed of real.split(", ")) assert.equal(errorOf(typed), undefined, typed);
});

test("a figure in the wrong unit is asked about, and can be converted or kept", () => {
  for (const typed of ["45 L100", "1.2 L100", "8 MPG_UK", "4 KWH100", "18 MI_KWH", "55 KM_L"]) {
    assert.deepEqual(errorOf(typed).choices.at(-1), { value: typed.split(" ")[0] }, typed);
  }
  const { message, choices } = errorOf("6.5 MPG_US");
  assert.equal(
    message,
    "6.5 US mpg is far from what cars use. Did you mean 6.5 L/100km, which is 36.2 US mpg?",
  );
  assert.deepEqual(choices, [{ value: "36.2", text: "36.2" }, { value: "6.5" }]);
  assert.equal(readConsumptionEntry({ value: "6.5", unit: "MPG_US" }).value, "6.5");
});

test("the energy used is held against the distance", () => {
  const using = (text) => edited(tracked(plainDraft()), [typeEnergyUsed, text]);
  assert.equal(readDraft(using("7.5")).quote.total, "13.50");
  assert.equal(readDraft(using("0.75")).isComplete, false);
  assert.equal(
    readDraft(using("750")).problems.costs.message,
    "750 L over 100 km is far from what cars use. Is it right?",
  );
  assert.equal(readDraft(edited(using("750"), [keepEnergyUsed, "750"])).quote.total, "1350.00");
});

test("a converted figure reads as a car shows it", () => {
  assert.equal(convertConsumption({ value: "45", unit: "MPG_UK" }, "L100").value, "6.3");
  assert.equal(convertConsumption({ value: "18", unit: "KWH100" }, "MI_KWH").value, "3.45");
});
