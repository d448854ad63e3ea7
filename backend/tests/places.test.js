import assert from "node:assert/strict";
import { describe, test } from "node:test";

import fc from "fast-check";

import { haversineKm } from "#domain";

import { sampleDataDir, temporaryFolder } from "./support/maps.js";
import { searchOn } from "./support/places.js";

const GOTHENBURG = "Gothenburg, Västra Götaland, Sweden";
const STORGATAN = "Storgatan, Gothenburg, Sweden";

describe("search on the sample", () => {
  const search = searchOn(sampleDataDir);
  const { find, best, get, assertFinds } = search;

  test("a place has two lines, its town and a position", async () => {
    const { lat, lng, ...text } = await best("storgatan");
    assert.deepEqual(text, {
      label: STORGATAN,
      name: "Storgatan",
      detail: "Gothenburg, Sweden",
      town: "Gothenburg",
      kind: "street",
      country: "SE",
      routable: true,
    });
    assert.deepEqual([lat.toFixed(1), lng.toFixed(1)], ["57.7", "12.0"]);
  });

  test("the start of a name is enough, in any case", () =>
    assertFinds({ [GOTHENBURG]: ["g", "Go", "GOTH"], [STORGATAN]: ["storg", "STORGAT göt"] }));

  test("accents are optional, and so are letters such as ß, ø, ł and ħ", () =>
    assertFinds({
      "Łódź, Poland": ["Łódź", "lodz"],
      "Tromsø, Norway": ["tromsø", "tromso", "tromsoe", "Tromsö"],
      "Gießen, Hesse, Germany": ["Gießen", "giessen"],
      "Ħamrun, Malta": ["hamrun"],
      "Mölndal, Västra Götaland, Sweden": ["molndal", "moelndal", "Mölndal".normalize("NFD")],
    }));

  test("a town is found by its local or English name", () =>
    assertFinds({
      [GOTHENBURG]: ["Göteborg", "goteborg", "Gothenburg"],
      [STORGATAN]: ["Storgatan, Göteborg", "gothenburg storgatan", "Storgatan in Gothenburg"],
      "Munich, Bavaria, Germany": ["München", "muenchen", "munich", "München, Deutschland"],
      "Moscow, Russia": ["Москва"],
      "Tokyo, Japan": ["東京"],
    }));

  test("a region or country picks among namesakes", () =>
    assertFinds({
      "Paris, Texas, United States": ["paris tx", "Paris, Texas", "paris usa"],
      "London, Ontario, Canada": ["london canada"],
    }));

  test("a country or region in any common language offers its capital, and says so", async () => {
    await assertFinds({
      "Berlin, Germany": ["Deutschland", "Allemagne", "germania", "Deutschl"],
      "Madrid, Spain": ["España", "Spanien"],
      "Washington, District of Columbia, United States": ["USA", "États-Unis"],
      "Austin, Texas, United States": ["Texas"],
      "London, England, United Kingdom": ["England"],
      "Granada, Andalusia, Spain": ["Granada"],
      "Milan, Lombardy, Italy": ["Mailand, Italien", "Italie Milan"],
      "Paris, Texas, United States": ["Paris, Vereinigte Staaten"],
    });
    assert.equal((await best("Deutschland")).note, "For “Germany”, this is the capital.");
    assert.equal((await best("Berlin, Deutschland")).note, undefined);
  });

  test("the start of a name in another language beats a correction", async () => {
    const starts = { münche: "Munich", københa: "Copenhagen", warsza: "Warsaw", mailan: "Milan" };
    for (const [q, name] of Object.entries(starts)) assert.equal((await best(q)).name, name);
  });

  test("a city's districts do not follow it, but are found by their own names", async () => {
    for (const city of ["Lyon", "Paris", "Marseille", "Zürich", "Budapest", "Hamburg", "Berlin"]) {
      const [first, ...rest] = await find(city);
      assert.equal(first.name, city);
      assert.deepEqual(
        rest.filter((place) => place.kind === "town" && haversineKm(place, first) < 25),
        [],
        city,
      );
    }
    for (const name of ["Lyon 03", "Brooklyn"]) assert.equal((await best(name)).name, name);
  });

  test("short forms stand for long ones, both ways", () =>
    assertFinds({
      "St. Louis, Missouri, United States": ["st louis", "Saint Louis"],
      "Fort Worth, Texas, United States": ["ft worth"],
    }));

  test("a letter may be dropped, added, changed or swapped", () =>
    assertFinds({
      [GOTHENBURG]: [
        "Gothnburg",
        "Gothenbburg",
        "Gathenburg",
        "Gohtenburg",
        "Hothenburg",
        "gothneb",
      ],
      [STORGATAN]: ["Storgatan, Gothnburg", "Storgtan"],
      "Berlin, Germany": ["berln"],
    }));

  test("a name typed correctly gets no guesses beside it", async () => {
    assert.deepEqual(
      (await find("storgatan göteborg")).map(({ label }) => label),
      [STORGATAN],
    );
  });

  test("an unknown house number gives its street, and says so", async () => {
    const { label, kind, note } = await best("Storgatan 99, Göteborg");
    assert.deepEqual(
      [label, kind, note],
      [STORGATAN, "street", "No number 99 here, so this is the street."],
    );
  });

  test("the town that was typed beats a namesake of its street, and a far-fetched guess", async () => {
    const towns = {
      "Storgatan 5, Haparanda": "Haparanda",
      "Via Roma 1, 20121 Milano MI, Italia": "Milan",
      "Storgatan 5, 972 31 Luleå, Sweden": "Luleå",
      "Plaza Mayor, s/n, 28012 Madrid, España": "Madrid",
      "Lyon airport": "Lyon",
    };
    for (const [q, town] of Object.entries(towns)) {
      assert.equal((await best(q)).town, town, q);
    }
    assert.equal((await best("12 Main Street, Paris, TX")).detail, "Paris, Texas, United States");
  });

  test("labels tell namesakes apart", async () => {
    for (const q of ["springfield", "san jose mexico", "asbach", "göteborgsvägen"]) {
      const labels = (await find(q)).map(({ label }) => label);
      assert.ok(labels.length > 1 && labels.length <= 8, q);
      assert.equal(new Set(labels).size, labels.length, q);
    }
  });

  test("places near the trip's other waypoints come first", async () => {
    assert.equal((await best("paris")).detail, "Île-de-France, France");
    assert.equal((await best("paris", "57.7,11.97;33.6,-95.5")).detail, "Texas, United States");
    assert.equal((await best("springfield", "44.05,-123.09")).detail, "Oregon, United States");
  });

  test("a town beyond the roads is marked, as routing would refuse it", async () => {
    const waypoints = [await best("Gothenburg"), await best("Kungsbacka")];
    assert.deepEqual(
      waypoints.map(({ routable }) => routable),
      [true, false],
    );
    const [status, , waypoint] = await search.refusal(waypoints);
    assert.deepEqual([status, waypoint], [422, 1]);
  });

  test("pasted coordinates are a place in the nearest town", async () => {
    const spellings = [
      "57.7, 11.975",
      "(57.7 11.975)",
      "57,7; 11,975",
      "57,7 11,975",
      "57.7°N 11.975°E",
      "E 11.975 N 57.7",
      `57°42'00.0"N 11°58'30.0"E`,
      "geo:57.7,11.975",
      "https://maps.example/place/@57.6,11.9,15z/data=!3d57.7!4d11.975",
    ];
    for (const q of spellings) {
      const places = (await find(q)).map(({ kind, lat, lng, town, routable }) => [
        kind,
        lat,
        lng,
        town,
        routable,
      ]);
      assert.deepEqual(places, [["coordinates", 57.7, 11.975, "Gothenburg", true]], q);
    }
    const { lat, lng, town, routable } = await best("40.5°S 20.25°W");
    assert.deepEqual([lat, lng, town, routable], [-40.5, -20.25, null, false]);
  });

  test("numbers that are no position on Earth are text", async () => {
    for (const q of ["91.5, 11.9", "57.7, 361.5", "57°75'N 11°E", "57.7N 11.9N", "12,5", "12 5"]) {
      assert.ok(
        (await find(q)).every(({ kind }) => kind !== "coordinates"),
        q,
      );
    }
  });

  test("search syntax is text", async () => {
    await assertFinds({ [STORGATAN]: ['"storgatan', "storgatan*", "^storgatan)", "-storgatan:"] });
    for (const q of ["", "  ", "*", '""', "\u0000", "🚗"]) assert.deepEqual(await find(q), []);
    const piece = fc.oneof(
      fc.string({ unit: "binary", maxLength: 4 }),
      fc.constantFrom("a", "12", " ", '"', "NEAR(", " OR ", "{name}:", "constructor", "st"),
    );
    await fc.assert(
      fc.asyncProperty(
        fc.array(piece),
        async (pieces) => (await find(pieces.join(""))).length <= 8,
      ),
      { seed: 1, numRuns: 200 },
    );
  });

  test("an over-long query or a bad list of waypoints is refused", async () => {
    const badPoints = [
      "91,0",
      "0,181",
      "57.7",
      "a,b",
      "1,2,3",
      "1,2;",
      Array(11).fill("1,2").join(";"),
    ];
    for (const query of [
      {},
      { q: "a".repeat(2001) },
      ...badPoints.map((near) => ({ q: "a", near })),
    ]) {
      const response = await get(query);
      assert.equal(response.statusCode, 400, JSON.stringify(query));
      assert.ok(response.json().error.message);
    }
  });

  test("coverage names the sample, and places that can be driven between", async () => {
    const { sampleOnly, regions, suggestions } = (await search.server.inject("/coverage")).json();
    assert.deepEqual([sampleOnly, regions, suggestions.length], [true, ["Gothenburg"], 6]);
    assert.ok(suggestions.every(({ routable }) => routable));
    assert.ok((await search.routes(suggestions))[0].distanceKm > 20);
  });
});

describe("search with no map", () => {
  const search = searchOn(temporaryFolder);

  test("answers 503 with the reason", async () => {
    for (const url of ["/places?q=a", "/coverage"]) {
      const response = await search.server.inject(url);
      assert.deepEqual([response.statusCode, response.json().error.code], [503, "no_map"]);
    }
  });
});
