import assert from "node:assert/strict";
import { after, before, describe, test } from "node:test";

import { haversineKm } from "#domain";

import { ExtractSketch, searchIn } from "./support/placeIndexes.js";

// Real towns, which each get the same made-up street under a postcode of some country's form.
const TOWNS = {
  Vaduz: [47.1415, 9.5215, "9490"],
  Schaan: [47.165, 9.5087, "9494"],
  Balzers: [47.0667, 9.5025, "SW1A 2AA"],
  Eschen: [47.2107, 9.5222, "1012 AB"],
  Ruggell: [47.238, 9.5254, "411 24"],
  Triesenberg: [47.1181, 9.542, "00-950"],
  Mauren: [47.218, 9.5442, "80424"],
};
const KERB = [47.302, 9.6405];
const ZOO_GATE = [47.33, 9.6];
const CAR_PARK = [47.3585, 9.6185];

function sketchMap() {
  const map = new ExtractSketch();
  const road = (from, to, tags) => map.way([from, to], { highway: "residential", ...tags });
  for (const [lat, lng, postcode] of Object.values(TOWNS)) {
    road([lat, lng], [lat + 0.001, lng], { name: "Probestrasse" });
    for (const number of [1, 2, 3, 19]) {
      map.node([lat + number / 1e5, lng + 1e-4], {
        "addr:street": "Probestrasse",
        "addr:housenumber": String(number),
        "addr:postcode": postcode,
      });
    }
  }
  road([47.142, 9.522], [47.143, 9.522], { name: "Sample Street" });
  road([47.142, 9.523], [47.143, 9.523], { name: "Sample Square" });

  road([47.148, 9.517], [47.149, 9.517], { name: "Randweg" });

  // Postcodes as areas, with no house that names them.
  for (const [lat, code] of [
    [47.1, "11111"],
    [47.07, "22222"],
  ]) {
    road([lat, 9.525], [lat + 0.001, 9.525], { name: "Musterweg" });
    const ring = map.rectangle([lat - 0.005, 9.52], [lat + 0.005, 9.53]);
    map.relation([ring], { boundary: "postal_code", postal_code: code });
  }

  map.rectangle([47.3, 9.6], [47.32, 9.64], { aeroway: "aerodrome", name: "Testfield" });
  map.rectangle([47.301, 9.638], [47.303, 9.639], { aeroway: "terminal", building: "yes" });
  map.rectangle([47.315, 9.601], [47.319, 9.605], {
    aeroway: "terminal",
    building: "yes",
    name: "Cargo",
  });
  road([47.302, 9.6375], [47.31, 9.62], { highway: "service", access: "private" });
  road(KERB, [47.29, 9.65]);

  const halves = [
    [ZOO_GATE, [47.33, 9.62], [47.34, 9.62]],
    [[47.34, 9.62], [47.34, 9.6], ZOO_GATE],
  ];
  map.relation(
    halves.map((half) => map.way(half)),
    { type: "multipolygon", tourism: "zoo", name: "Testzoo" },
  );
  map.node(ZOO_GATE, { entrance: "main" });

  map.rectangle([47.35, 9.6], [47.36, 9.62], { leisure: "golf_course", name: "Testlinks" });
  map.rectangle([47.358, 9.618], [47.359, 9.619], { amenity: "parking" });
  map.rectangle([47.351, 9.601], [47.355, 9.605], { amenity: "parking", access: "private" });
  return map;
}

describe("addresses and large places", () => {
  let search;
  before(async () => (search = await searchIn([sketchMap().bytes])));
  after(() => search.close());

  function assertBest(queries, name, town, codes = []) {
    for (const q of queries) {
      const [best] = search.find(q);
      const found = [best?.name, best?.town, best?.caveats?.map(({ code }) => code) ?? []];
      assert.deepEqual(found, [name, town, codes], q);
    }
  }

  test("a postcode picks the town, however it is written", () => {
    const spellings = {
      Vaduz: ["9490", "FL-9490"],
      Schaan: ["9494", "LI-9494"],
      Balzers: ["SW1A 2AA", "sw1a2aa"],
      Eschen: ["1012 AB", "1012ab"],
      Ruggell: ["411 24", "41124", "SE-411 24"],
      Triesenberg: ["00-950"],
      Mauren: ["80424", "80424-1234"],
    };
    for (const [town, codes] of Object.entries(spellings)) {
      const forms = (code) => [
        `Probestrasse 19, ${code}`,
        `19 Probestrasse ${code}`,
        `${code} Probestr. 19`,
      ];
      assertBest(codes.flatMap(forms), "Probestrasse 19", town);
      // London's real code is the likelier, when no street says otherwise.
      if (town !== "Balzers") assertBest(codes, town, town);
    }
  });

  test("a postcode's area serves where houses do not name it", () => {
    const latOf = (q) => search.find(q)[0].lat;
    assert.deepEqual([latOf("Musterweg 11111"), latOf("Musterweg 22222")], [47.101, 47.071]);
  });

  test("a postcode that is unknown, or another town's, is pointed out", () => {
    const notes = (q) =>
      new Set(
        search
          .find(q)
          .filter(({ isGuess }) => !isGuess)
          .map(({ note }) => note),
      );
    assert.deepEqual(
      notes("Probestrasse 19, 9999"),
      new Set(["Postcode 9999 is not on the map, so check the town."]),
    );
    assertBest(["Sample Street, 9494"], "Sample Street", "Vaduz", ["other_postcode"]);
    assertBest(["Probestrasse 19, 9999 Schaan"], "Probestrasse 19", "Schaan");
  });

  test("a flat or floor is not the house number", () => {
    const flats = [
      "Apt 1",
      "Apt. 2B",
      "Unit 3",
      "#2",
      "Top 3",
      "Whg. 1",
      "2. OG links",
      "3rd floor",
      "Floor 2",
      "3º B",
      "Bât. A, 2e étage",
      "interno 3",
      "lgh 1101",
    ];
    const queries = flats.flatMap((flat) => [
      `Probestrasse 19, ${flat}, Schaan`,
      `Probestrasse 19 ${flat} 9494 Schaan`,
    ]);
    assertBest([...queries, "Flat 2, 19 Probestrasse, Schaan"], "Probestrasse 19", "Schaan");
  });

  test("what is left out of an address is named, and its town is kept", () => {
    const wanted = ["Probestrasse 19", "Schaan"];
    assertBest(["Probestrasse 19/3, Schaan", "3/19 Probestrasse, Schaan"], ...wanted, [
      "other_number",
    ]);
    assertBest(
      [
        "Ana Muster, Probestrasse 19, Schaan",
        "Probestrasse 19, 1, Schaan",
        "Probestrasse 19 Eingang Nord Schaan",
      ],
      ...wanted,
      ["ignored"],
    );
  });

  test("another word for a street finds it, and says so", () => {
    const differs = ["other_street_type"];
    assertBest(
      ["Sample Road, Vaduz", "Sample Ave Vaduz", "rue de Sample"],
      "Sample Street",
      "Vaduz",
      differs,
    );
    assertBest(["Plaza Sample, Vaduz"], "Sample Square", "Vaduz", differs);
    assertBest(["Probeweg 19, Schaan"], "Probestrasse 19", "Schaan", differs);
  });

  test("a street of the next town says so", () =>
    assertBest(["Randweg, Schaan"], "Randweg", "Vaduz", ["next_town"]));

  test("a large place is where a car arrives: the terminal's kerb, the gate or the car park", () => {
    const arrivals = {
      "testfield airport": KERB,
      "Flughafen Testfield": KERB,
      testzoo: ZOO_GATE,
      testlinks: CAR_PARK,
    };
    for (const [q, [lat, lng]] of Object.entries(arrivals)) {
      assert.ok(haversineKm(search.find(q)[0], { lat, lng }) < 0.01, q);
    }
  });
});
