import assert from "node:assert/strict";
import { test } from "node:test";

import fc from "fast-check";

import {
  attempt,
  readConsumption,
  readDistance,
  readExtraAmount,
  readOdometer,
  readPrice,
  readRate,
} from "../index.js";
import { choiceOf } from "../money/numberText.js";

const SEEDED = { seed: 20270106, numRuns: 500 };
const POINT = { decimalMark: "." };
const COMMA = { decimalMark: "," };
const refusal = (read) => attempt(read).error;
const offered = (read) => refusal(read).choices.map(({ value }) => value);

test("reads amounts as people write them", () => {
  const spellings = {
    1234.5: ["1234,5", "1.234,50", "1,234.50", "1 234,5", "1'234.50", "1\u202f234,50 €", "١٢٣٤٫٥"],
    12.5: [
      "€12.50",
      "EUR 12,5",
      "12.5 eur",
      " 12,50 ",
      "１２．５",
      "१२.५",
      "€12.5 EUR",
      "12,5 euros",
    ],
    100000: ["1,00,000", "100,000", "100.000,-", "100 000", "١٠٠٬٠٠٠"],
    0.5: [".5", ",50", "00.5", "€.50"],
    12: ["12.", "012", "12,-", "12.–", "12,-- €", "€ 12,—", "12:-"],
  };
  for (const [value, texts] of Object.entries(spellings)) {
    for (const text of texts)
      assert.equal(Number(readExtraAmount(text, "EUR")), Number(value), text);
  }
});

test("refuses text that is not wholly a number", () => {
  const texts = ["", "abc", "12abc", "1.2.3", "1,2,3", "1 2", "12 50", "1e3", "5k", "50¢", "30p"];
  for (const text of [
    ...texts,
    "-5",
    "1/2",
    "1,23.4",
    ".",
    "1.234.56",
    "1_000",
    "½",
    "10²",
    "12-",
    "€-5",
    "£5 EUR",
    "1".repeat(30),
  ]) {
    assert.ok(attempt(() => readExtraAmount(text, "EUR")).error, text);
  }
});

test("three digits after one mark take the reading that the field allows", () => {
  assert.equal(readPrice("1,799", "L", "EUR").value, "1.799");
  assert.equal(readConsumption("6.500", "L100").value, "6.500");
  assert.equal(readExtraAmount("1,000", "JPY"), "1000");
  assert.equal(readExtraAmount("1.000", "EUR", COMMA), "1000");
  assert.equal(readExtraAmount("0,845", "JOD"), "0.845");
  assert.equal(readOdometer("45,200", "km").value, "45200");
});

test("asks when both readings are allowed, and each offered answer reads one way", () => {
  const { choices } = attempt(() => readDistance("1,200", "km")).error;
  assert.deepEqual(
    choices.map(({ text }) => readDistance(text, "km").value),
    ["1.2", "1200"],
  );
  const dinars = attempt(() => readExtraAmount("1.255", "KWD")).error.choices;
  assert.equal(Number(readExtraAmount(dinars[0].text, "KWD")), 1.255);
});

test("the device's decimal mark is never taken as grouping unasked", () => {
  assert.deepEqual(
    offered(() => readExtraAmount("2.500", "EUR")),
    ["2.5", "2500"],
  );
  assert.deepEqual(
    offered(() => readExtraAmount("2,500", "EUR", COMMA)),
    ["2.5", "2500"],
  );
  assert.deepEqual(
    offered(() => readExtraAmount("2.505", "EUR", POINT)),
    ["2505"],
  );
  assert.deepEqual(
    offered(() => readOdometer("45,200", "km", COMMA)),
    ["45.2", "45200"],
  );
  assert.equal(readExtraAmount("2,500", "EUR", POINT), "2500");
  assert.equal(readPrice("1.799", "L", "EUR", COMMA).value, "1.799");
  assert.match(refusal(() => readDistance("1.200", "km", COMMA)).message, /1,2 or 1200/);
});

test("a currency's own signs are read", () => {
  const spellings = {
    GBP: ["£45", "45 gbp"],
    CAD: ["$45", "C$45", "45 $", "$45 CAD"],
    SEK: ["45 kr", "45kr.", "kr. 45", "45:-"],
    CHF: ["Fr.45", "Fr. 45.–", "CHF 45.-"],
    BRL: ["R$ 45"],
    PLN: ["45 zł"],
    JPY: ["¥45", "45円", "￥４５"],
    INR: ["₹45", "Rs.45"],
    AED: ["\u200f٤٥ د.إ.\u200f"],
  };
  for (const [currency, texts] of Object.entries(spellings)) {
    for (const text of texts) assert.equal(readExtraAmount(text, currency), "45", text);
  }
});

test("another currency's sign is never dropped", () => {
  const cases = [
    ["£45", "EUR", "GBP", "45"],
    ["$45", "EUR", "USD", "45"],
    ["45,50 kr", "EUR", "SEK", "45,50"],
    ["¥4500", "EUR", "JPY", "4500"],
    ["chf 12.-", "EUR", "CHF", "12.-"],
    ["$45 CAD", "USD", "CAD", "45"],
    ["US$45", "CAD", "USD", "45"],
    ["45 NOK", "SEK", "NOK", "45"],
  ];
  for (const [typed, currency, likeliest, text] of cases) {
    const { foreign } = refusal(() => readExtraAmount(typed, currency));
    assert.deepEqual([foreign.currencies[0], foreign.text], [likeliest, text], typed);
  }
  assert.ok(refusal(() => readPrice("£1.40", "L", "EUR")).foreign);
  assert.match(refusal(() => readDistance("€45", "km")).message, /Type a number/);
});

test("pence and cents get the figure in whole units as a hint", () => {
  const plain = refusal(() => readPrice("142.9", "L", "GBP"));
  assert.equal(refusal(() => readPrice("142.9p", "L", "GBP")).message, plain.message);
  assert.deepEqual(plain.choices, [{ value: "1.429", text: "1.429" }]);
  assert.deepEqual(
    offered(() => readPrice("7.5p", "KWH", "GBP")),
    ["0.075"],
  );
  assert.deepEqual(
    offered(() => readExtraAmount("50 ct", "EUR")),
    ["0.5"],
  );
});

test("a receipt may be free, and a rate is more than nothing", () => {
  assert.equal(readExtraAmount("0", "EUR"), "0");
  assert.equal(readRate("1,17", COMMA), "1.17");
  assert.equal(readRate("1.1750"), "1.175");
  assert.equal(readRate("0.0062"), "0.0062");
  for (const text of ["0", "", "-1", "£1.17", "99999999"]) assert.ok(refusal(() => readRate(text)));
});

test("an offered answer has one value on every device", () => {
  const marks = fc.constantFrom(".", ",", "٫");
  fc.assert(
    fc.property(fc.integer({ min: 1, max: 2_000_000 }), marks, marks, (steps, written, read) => {
      const decimal = (steps / 1000).toFixed(3);
      const { text } = choiceOf(decimal, written);
      assert.equal(Number(readDistance(text, "km", { decimalMark: read }).value), Number(decimal));
      assert.equal(Number(readExtraAmount(text, "KWD", { decimalMark: read })), Number(decimal));
    }),
    SEEDED,
  );
});

test("a number written in any locale is read rightly or refused", () => {
  const locales = ["en", "de", "fr", "de-CH", "en-IN", "ar-EG", "fa", "bn", "sv", "pt-BR", "my"];
  fc.assert(
    fc.property(
      fc.integer({ min: 1, max: 49_999_999 }),
      fc.integer({ min: 0, max: 3 }),
      fc.constantFrom(...locales),
      (steps, places, locale) => {
        const number = (steps % (49_999 * 10 ** places)) / 10 ** places || 1;
        const text = number.toLocaleString(locale, { minimumFractionDigits: places });
        const { value, error } = attempt(() => readDistance(text, "km"));
        if (error)
          assert.ok(
            error.choices.some((choice) => Number(choice.value) === number),
            text,
          );
        else assert.equal(Number(value.value), number, text);
      },
    ),
    SEEDED,
  );
});

test("no digit is ever dropped from what was typed", () => {
  const digitsOf = (text) => text.replace(/\D/g, "").replace(/^0+/, "");
  fc.assert(
    fc.property(fc.string({ unit: fc.constantFrom(..."0123456789.,' €-ek") }), (text) => {
      const { value } = attempt(() => readExtraAmount(text, "KWD"));
      if (value) assert.equal(digitsOf(value), digitsOf(text));
    }),
    SEEDED,
  );
});

test("an amount may be a sum, of which every part is read in full", () => {
  const read = (text) => attempt(() => readExtraAmount(text, "EUR", { decimalMark: "." }));
  assert.deepEqual(
    ["30.5+10.75", "€0,10 + 0.20", "1+2＋3"].map((text) => read(text).value),
    ["41.25", "0.30", "6.00"],
  );
  for (const text of ["30+", "+30", "3+abc", "3+-1", "3+0.001", "3+2.500", "1+".repeat(99)]) {
    assert.equal(read(text).error.choices, undefined, text);
  }
  assert.equal(readExtraAmount(read("£3+4").error.foreign.text, "GBP"), "7.00");
});
