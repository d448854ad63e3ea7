import assert from "node:assert/strict";
import { readFileSync } from "node:fs";
import { test } from "node:test";

import fc from "fast-check";

import { withoutPlugIn } from "../catalogue/plugIns.js";
import { createCatalogueSearch } from "../catalogue/search.js";

const entries = JSON.parse(
  readFileSync(new URL("../../frontend/assets/catalogue.json", import.meta.url), "utf8"),
);
const search = createCatalogueSearch(entries);

const nameOf = ({ make, model }) => `${make} ${model}`;
const firstFive = (text) => search(text, { limit: 5 });
const covers = ({ years }, year) => years.slice(0, 4) <= year && year <= years.slice(-4);

function assertFirst(cases) {
  for (const [text, name] of Object.entries(cases)) {
    assert.equal(
      search(text)
        .map(nameOf)[0]
        ?.replace(/ Hybrid$/, ""),
      name,
      text,
    );
  }
}

test("popular cars are in the first five for their name", () => {
  const models = "Golf Clio Sandero Fiesta 208 Yaris RAV4 F-150 Civic Leaf ID.3".split(" ");
  for (const model of [...models, "Model Y"]) {
    assert.ok(
      firstFive(model).some((entry) => entry.model === model),
      model,
    );
  }
  assert.ok(firstFive("Sandero").some((entry) => entry.energyType === "lpg"));
  assert.ok(firstFive("Yaris").some((entry) => entry.model === "Yaris Hybrid"));
});

test("every entry is in the first five for its own make, model, energy and year", () => {
  const lost = entries.filter((entry) => {
    const text = `${nameOf(entry)} ${entry.energyType} ${entry.years.slice(0, 4)}`;
    return !firstFive(text).includes(entry);
  });
  assert.deepEqual(lost.map(nameOf), []);
});

test("accents, hyphens and spaces do not matter", () => {
  assertFirst({
    "skoda octavia": "Škoda Octavia",
    "  CITROËN c3 ": "Citroën C3",
    f150: "Ford F-150",
    "rav 4": "Toyota RAV4",
    crv: "Honda CR-V",
    xtrail: "Nissan X-Trail",
    "eco sport": "Ford EcoSport",
    mazda3: "Mazda 3",
    "cee'd": "Kia Ceed",
    e208: "Peugeot e-208",
    "landrover defender": "Land Rover Defender",
  });
});

test("nicknames and badges are understood", () => {
  assertFirst({
    "vw id3": "Volkswagen ID.3",
    "tesla y": "Tesla Model Y",
    "chevy bolt": "Chevrolet Bolt EV",
    "bmw 320d": "BMW 3 Series 320d",
    "bmw x3 xdrive20d": "BMW X3 20d",
    c220d: "Mercedes-Benz C-Class C220",
    "lexus rx450h": "Lexus RX",
    "opel meriva": "Vauxhall Meriva",
    miata: "Mazda MX-5",
    "mini cooper countryman": "Mini Countryman",
  });
  assert.ok(search("merc c class").every(({ model }) => model.startsWith("C-Class")));
  assert.deepEqual(new Set(search("chevy").map(({ make }) => make)), new Set(["Chevrolet"]));
});

test("typos and half-typed words are forgiven", () => {
  assertFirst({
    corrola: "Toyota Corolla",
    glof: "Volkswagen Golf",
    quashqai: "Nissan Qashqai",
    "hyundia tuscon": "Hyundai Tucson",
    "toy cor": "Toyota Corolla",
    "golf 201": "Volkswagen Golf",
  });
  assert.equal(search("golf die")[0].energyType, "diesel");
});

test("trims and engine sizes are passed over, and fast versions are not", () => {
  assertFirst({
    "ford focus 1.6 zetec estate 5dr": "Ford Focus",
    "golf r-line": "Volkswagen Golf",
    "golf r": "Volkswagen Golf R",
    "bmw 320d m sport touring": "BMW 3 Series 320d",
    "silverado 1500": "Chevrolet Silverado",
  });
});

test("a word for an energy keeps to that energy", () => {
  const energies = (text) => [...new Set(search(text).map((entry) => entry.energyType))];
  assert.deepEqual(energies("gas"), ["petrol"]);
  assert.deepEqual(energies("ev"), ["electric"]);
  assert.deepEqual(energies("golf 1.6 tdi match"), ["diesel"]);
  assert.deepEqual(energies("duster gpl"), ["lpg"]);
  assert.ok(search("hybrid").every(({ model }) => model.includes("Hybrid")));
  assert.match(search("outlander phev")[0].model, /^Outlander Plug-in/);
});

test("newer cycles rank above NEDC, unless a typed year says otherwise", () => {
  const cycles = search("golf diesel")
    .filter(({ model }) => model === "Golf")
    .map(({ cycle }) => cycle);
  assert.deepEqual([...new Set(cycles)], ["WLTP", "EPA", "NEDC"]);

  const [first] = search("golf diesel 2017");
  assert.deepEqual([first.model, first.energyType, first.cycle], ["Golf", "diesel", "NEDC"]);
  assert.ok(covers(first, "2017"));
});

test("2008 is a Peugeot where it can be, and otherwise a year", () => {
  assertFirst({ 2008: "Peugeot 2008", "golf 2008": "Volkswagen Golf" });
  assert.ok(covers(search("peugeot 2008 2016")[0], "2016"));
});

test("a car that the catalogue lacks gives nothing, rather than another car", () => {
  const unknown = ["toyota hilux", "vw id5", "byd atto 3", "peugeot 206", "toyota golf"];
  for (const text of [...unknown, "golf lpg", "golf gte", "banana", "2017", "", "  ", "?!"]) {
    assert.deepEqual(search(text).map(nameOf), [], text);
  }
});

test("the typed year, the plain model and the region outrank a near name", () => {
  const cases = [
    ["ram 1500 2022", "US", "ram-1500-petrol-epa-2019"],
    ["ram", "US", "ram-1500-petrol-epa-2019"],
    ["ford f-series", "US", "ford-f-150-petrol-epa"],
    ["golf 2020", "US", "volkswagen-golf-petrol-epa-2019"],
    ["golf 2020", "DE", "volkswagen-golf-petrol-wltp"],
    ["tiguan", "DE", "volkswagen-tiguan-petrol-wltp"],
    ["tiguan", "CA", "volkswagen-tiguan-petrol-epa"],
    ["opel corsa", undefined, "opel-corsa-petrol"],
    ["opel corsa 2015", "DE", "vauxhall-corsa-petrol-nedc"],
    ["corsa", "GB", "vauxhall-corsa-petrol"],
    ["corsa electric", "DE", "opel-corsa-e-electric"],
    ["vw up", "DE", "volkswagen-up-petrol"],
    ["tesla cybertruck", "DE", "tesla-cybertruck"],
  ];
  for (const [text, region, start] of cases) {
    const [{ ref }] = search(text, { region });
    assert.ok(ref.startsWith(start), `${text} in ${region} gave ${ref}`);
  }
});

test("a different model is no match, however near its name", () => {
  const others = ["bmw ix1", "bmw ix 5", "toyota sienta", "vw gol", "ioniq 7", "mazda cx-8"];
  for (const text of [...others, "peugeot 106 2008", "foton tunland 500", "chevrolet colt"]) {
    assert.deepEqual(search(text).map(nameOf), [], text);
  }
  assertFirst({ "bmw ix 40": "BMW iX", "clio 4": "Renault Clio", octav: "Škoda Octavia" });
});

test("a whole name is not the start of another, and a fuel or a trim is no model", () => {
  const others = "Gol, Voyage, Mira, Onix flex, Santana flex, Geely Atlas, Swift Dzire, ProMaster";
  for (const text of others.split(", ")) assert.deepEqual(search(text).map(nameOf), [], text);
  assertFirst({
    "ka flex": "Ford Ka",
    "2015 ford flex sel": "Ford Flex",
    "my new golf": "Volkswagen Golf",
    "renault duster": "Dacia Duster",
  });
});

test("a name that is two cars gives the one sold in the region, or none", () => {
  for (const [text, region, expected] of [
    ["Ford Transit", "GB", ["Transit Custom diesel"]],
    ["Ford Ranger", "GB", []],
    ["Transit Connect", "DE", []],
    ["Ranger Raptor", "GB", ["Ranger Raptor petrol"]],
    ["Ranger", "GB", []],
    ["Ford Ranger", "US", ["Ranger petrol", "Ranger Raptor petrol"]],
    ["Maruti Grand Vitara", undefined, []],
    ["Grand Vitara 2023", "DE", []],
    ["Grand Vitara diesel 2012", "IN", ["Grand Vitara diesel"]],
  ]) {
    const found = search(text, { region }).map(({ model, energyType }) => `${model} ${energyType}`);
    assert.deepEqual([...new Set(found)], expected, `${text} in ${region}`);
  }
});

test("a plug-in's badge gives a car with a plug, or else leads to the plain car", () => {
  assertFirst({
    "XC60 Recharge": "Volvo XC60 Plug-in Hybrid (fuel only)",
    "nx450h+": "Lexus NX Plug-in Hybrid (fuel only)",
    "330e": "BMW 3 Series 330e Plug-in Hybrid (fuel only)",
    "XC40 Recharge": "Volvo XC40 Recharge",
    "fiat 500e": "Fiat 500e",
    "clio 140 e-tech": "Renault Clio",
  });
  for (const [text, plain] of Object.entries({
    "Tiguan eHybrid": "Tiguan petrol",
    A250e: "A-Class A250 petrol",
    E300de: "E-Class E300 diesel",
    "Passat GTE": "Passat petrol",
    "Octavia iV": "Octavia petrol",
    "3008 Hybrid4": "3008 petrol",
    "Compass 4xe": "Compass petrol",
  })) {
    assert.deepEqual(search(text), [], text);
    const [{ model, energyType }] = search(withoutPlugIn(text), { region: "DE" });
    assert.equal(`${model} ${energyType}`, plain);
  }
  assert.equal(withoutPlugIn("Yaris hybrid"), null);
});

test("a limit gives the start of the same list", () => {
  assert.equal(search("ford").length, 20);
  assert.deepEqual(search("ford", { limit: 3 }), search("ford", { limit: 500 }).slice(0, 3));
});

test("any text gives a list of distinct entries", () => {
  const texts = fc.oneof(
    fc.string({ unit: "binary", maxLength: 300 }),
    fc.stringMatching(/^[a-z0-9 .-]{0,12}$/),
    fc.constantFrom("constructor", "__proto__", "a ".repeat(50_000)),
  );
  fc.assert(
    fc.property(texts, (text) => {
      const found = search(text);
      return found.length <= 20 && new Set(found).size === found.length;
    }),
    { seed: 4, numRuns: 300 },
  );
});
