import assert from "node:assert/strict";
import { test } from "node:test";

import countries from "i18n-iso-countries";

import { findCurrencies, unitsOfRegion } from "../index.js";

test("a currency is found by its code, name, country or sign", () => {
  const cases = {
    GBP: ["uk", "U.K.", "£", "pound", "scotland", "united kingdom"],
    USD: ["usa", "us", "$", "america", "united states"],
    EUR: ["€", "eur", "germany", "de", "ireland"],
    SEK: ["kr", "swed", "SEK"],
    KRW: ["south korea", "₩"],
    VND: ["vietnam"],
    PLN: ["zł", "poland"],
    TRY: ["turkey", "türkiye"],
    INR: ["india", "₹"],
  };
  for (const [code, texts] of Object.entries(cases)) {
    for (const text of texts) assert.equal(findCurrencies(text)[0]?.code, code, text);
  }
  assert.deepEqual(findCurrencies("gold bars"), []);
});

test("a currency is found by its country's name in the reader's language", () => {
  const cases = {
    de: { Dänemark: "DKK", danem: "DKK", Polen: "PLN", Österreich: "EUR", Großbritannien: "GBP" },
    es: { Suiza: "CHF", Marruecos: "MAD", "Reino Unido": "GBP", sweden: "SEK" },
    fr: { Hongrie: "HUF", Norvège: "NOK", Niger: "XOF", Inde: "INR" },
    it: { Giappone: "JPY", Svezia: "SEK", ceca: "CZK" },
    en: { uk: "GBP", kr: "SEK", Georgia: "GEL" },
  };
  for (const [language, codes] of Object.entries(cases)) {
    const namesOf = (country) => countries.getName(country, language, { select: "all" }) ?? [];
    for (const [text, code] of Object.entries(codes)) {
      assert.equal(findCurrencies(text, "EUR", undefined, namesOf)[0]?.code, code, text);
    }
  }
});

test("the list of currencies opens at the current one", () => {
  const codes = findCurrencies("", "SEK").map(({ code }) => code);
  assert.deepEqual(codes.slice(0, 2), ["SEK", "AED"]);
  assert.equal(new Set(codes).size, codes.length);
});

test("each region starts on its own consumption unit", () => {
  assert.deepEqual(
    ["JP", "IN", "BR", "DE", "GB", "US", undefined].map((region) => unitsOfRegion(region).fuel),
    ["KM_L", "KM_L", "KM_L", "L100", "MPG_UK", "MPG_US", "L100"],
  );
});
