import assert from "node:assert/strict";
import { readFileSync } from "node:fs";
import { test } from "node:test";

import { classesFor, guessClass } from "../catalogue/classes.js";
import { likelyConsumption, officialConsumption } from "../catalogue/figures.js";
import { roadGap } from "../catalogue/roadUse.js";
import { findUnlisted } from "../catalogue/unlisted.js";
import { UNLISTED_MODELS } from "../catalogue/unlistedModels.js";
import { readConsumption } from "../index.js";

const asset = (name) =>
  JSON.parse(readFileSync(new URL(`../../frontend/assets/${name}.json`, import.meta.url), "utf8"));
const entries = asset("catalogue");
const classes = asset("vehicleClasses");

test("use on the road is above the test by what was measured for its cycle and years", () => {
  const gap = (cycle, years, energyType = "petrol") => roadGap({ cycle, years, energyType });
  assert.deepEqual(
    ["2012", "2016", "2018", "2015–2018"].map((years) => gap("NEDC", years)),
    [28, 39, 33, 38],
  );
  assert.deepEqual(
    ["2018", "2020", "2022–2025"].map((years) => gap("WLTP", years)),
    [8, 11, 14],
  );
  assert.equal(gap("WLTP", "2025", "electric"), 11);
  assert.equal(gap("EPA", "2012–2026"), 0);
});

test("the likely and the official figure are each converted once", () => {
  const golf = { cycle: "NEDC", years: "2016", energyType: "diesel", consumption: 4 };
  assert.equal(likelyConsumption(golf, "L100").value, "5.6");
  assert.equal(likelyConsumption(golf, "MPG_UK").value, "50.8");
  assert.equal(officialConsumption(golf, "KM_L").value, "25");
});

test("the app accepts every likely figure", () => {
  for (const entry of [...entries, ...classes]) {
    const unit = entry.energyType === "electric" ? "MI_KWH" : "L100";
    assert.ok(readConsumption(likelyConsumption(entry, unit).value, unit), entry.ref);
  }
});

test("every drive has classes, from the region's own tables where there are any", () => {
  for (const drive of ["petrol", "hybrid", "diesel", "lpg", "electric"]) {
    const found = classesFor(classes, { drive, region: "IN" });
    const figureOf = (name) => found.find((entry) => entry.vehicleClass === name).consumption;
    assert.ok(figureOf("small") < figureOf("suv") && figureOf("suv") < figureOf("pickup"), drive);
  }
  const suvIn = (region) =>
    classesFor(classes, { drive: "petrol", region }).find(({ model }) => model === "SUV");
  assert.deepEqual([suvIn("BR").cycle, suvIn("US").cycle], ["WLTP", "EPA"]);
});

test("a well-known car that the tables lack is given its class", () => {
  assert.deepEqual(guessClass("Skoda Enyaq 2023"), { drive: "electric", vehicleClass: "suv" });
  assert.deepEqual(guessClass("vw tcross tdi"), { drive: "diesel", vehicleClass: "smallSuv" });
  assert.deepEqual(guessClass("maruti wagonr"), { drive: "petrol", vehicleClass: "city" });
  assert.deepEqual(guessClass("golf lpg"), { drive: "lpg", vehicleClass: undefined });
  for (const [drive, models] of Object.entries(UNLISTED_MODELS)) {
    const offered = classesFor(classes, { drive }).map((entry) => entry.vehicleClass);
    const lacking = Object.keys(models).filter((name) => ![...offered, "none"].includes(name));
    assert.deepEqual(lacking, [], drive);
  }
});

test("the class fits the car, and one that is beyond every class is given none", () => {
  const guess = (text, region) => Object.values(guessClass(text, { region })).join(" ");
  assert.equal(guess("Sprinter"), "diesel none");
  assert.equal(guess("Innova Hycross"), "hybrid carrier");
  assert.equal(guess("Innova Crysta"), "diesel van");
  assert.equal(guess("Onix flex"), "petrol small");
  assert.equal(guess("Tata Harrier"), "diesel largeSuv");
  assert.equal(guess("Maruti Grand Vitara"), "petrol smallSuv");
  assert.equal(guess("Ford Ranger", "GB"), "diesel pickup");
});

test("no car in the catalogue is taken for one that it lacks", () => {
  const hidden = entries.filter(
    ({ make, model }) => findUnlisted(`${make} ${model}`) ?? findUnlisted(model),
  );
  // With no make, an Aura is far more often Hyundai's.
  assert.deepEqual(
    hidden.map(({ make, model }) => `${make} ${model}`),
    ["Saturn Aura"],
  );
});
