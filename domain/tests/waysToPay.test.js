import assert from "node:assert/strict";
import { describe, test } from "node:test";

import {
  addressOf,
  countOfName,
  drawScanCode,
  offersOf,
  payDigestsOf,
  readWays,
} from "../index.js";
import { provenPayee } from "../pay/fragment.js";
import { offerOf } from "../pay/schemes.js";
import { scan } from "./support/scan.js";

const IBAN = "DE89370400440532013000";
const PAYMENT = { amount: "10.53", currency: "EUR", note: "Ski & sun" };
const NOTE = "Ski%20%26%20sun";

const offers = (howToPay, changes) =>
  offersOf({ name: "Ana", howToPay }, { ...PAYMENT, ...changes });

describe("an app's link", () => {
  for (const [currency, link, ...spellings] of [
    [
      "EUR",
      "https://paypal.me/Ana7/10.53EUR",
      "PayPal: https://www.PayPal.Me/Ana7/",
      "paypal.com/paypalme/Ana7?locale.x=de_DE",
    ],
    [
      "USD",
      `venmo://paycharge?txn=pay&recipients=Ana-G7&amount=10.53&note=${NOTE}`,
      "Venmo @Ana-G7",
      "https://venmo.com/u/Ana-G7",
    ],
    [
      "GBP",
      `https://revolut.me/ana7?amount=1053&currency=GBP&note=${NOTE}`,
      "revolut.me/ana7",
      "Revolut: @ana7",
    ],
    [
      "SEK",
      `https://app.swish.nu/1/p/sw/?sw=0701234567&amt=10.53&cur=SEK&msg=${NOTE}`,
      "Swish 070-123 45 67",
      "swish: +46 70 123 45 67",
    ],
    ["INR", `upi://pay?pa=ana.g@okbank&pn=Ana&am=10.53&cu=INR&tn=${NOTE}`, "UPI ana.g@okbank"],
  ]) {
    test(`${spellings[0]} has the amount in ${currency}, and is text in another currency`, () => {
      for (const typed of spellings) {
        assert.deepEqual(
          offers(typed, { currency }).map((offer) => offer.link),
          [link],
        );
        const [{ text, ...offer }] = offers(typed, { currency: "KWD" });
        assert.deepEqual([Boolean(text), offer.link, offer.code], [true, undefined, undefined]);
      }
    });
  }

  test("is never made of anything else, nor of a part of an account", () => {
    for (const text of [
      ...[
        "Cash",
        "ana@example.org",
        "javascript:alert(1)",
        "https://notpaypal.me/ana",
        "IE12 3456",
      ],
      ...["https://example.org/paypal.me/ana", "paypal.me/ana.garcia", "Swish 070-123 45 678"],
    ]) {
      assert.deepEqual(offers(text), [{ text }]);
    }
    assert.deepEqual(offerOf({ scheme: "constructor", account: "x" }, PAYMENT), { text: "x" });
    const { link } = offerOf({ scheme: "paypal", account: "a/1?b#" }, PAYMENT);
    assert.equal(link, "https://paypal.me/a%2F1%3Fb%23/10.53EUR");
  });

  test("survives a title that ends in half a character", () => {
    assert.match(offers("revolut.me/ana7", { note: "Ski\ud83c" })[0].link, /note=Ski$/);
  });
});

describe("an IBAN", () => {
  test("is found however it is spaced, and other words stay as text", () => {
    assert.deepEqual(readWays("iban: de89 3704 0044 0532 0130 00").ways, [
      { scheme: "sepa", account: IBAN },
    ]);
    const schemes = (text) => readWays(text).ways.map(({ scheme }) => scheme);
    assert.deepEqual(schemes(`${IBAN} or paypal.me/ana`), ["paypal", "sepa"]);
    assert.deepEqual(schemes(`${IBAN} BIC COBADEFFXXX`), ["sepa", "text"]);
  });

  test("with a wrong, missing or extra digit is an error, and is not offered", () => {
    for (const typed of [IBAN.replace("44", "45"), IBAN.slice(0, -1), `${IBAN}0`]) {
      assert.match(readWays(typed).error.message, /has a mistake/);
      assert.deepEqual(offers(typed), []);
    }
  });

  test("gives a code that scans as the standard lays it out", () => {
    const [{ code }] = offersOf({ howToPay: IBAN, accountHolder: "Ana Müller" }, PAYMENT);
    const { data, level, chunks } = scan(drawScanCode(code));
    assert.equal(data, `BCD\n002\n1\nSCT\n\nAna Müller\n${IBAN}\nEUR10.53\n\n\nSki & sun`);
    assert.deepEqual([level, chunks.map(({ type }) => type)], ["M", ["byte"]]);
  });

  test("keeps the code's lines and size, whatever the name and title", () => {
    const person = { howToPay: IBAN, accountHolder: `A\n${"字".repeat(80)}` };
    const [{ code }] = offersOf(person, { ...PAYMENT, note: "🎿\n".repeat(40) });
    const { data, version } = scan(drawScanCode(code));
    assert.deepEqual([data.split("\n").length, data.split("\n")[6], version], [11, IBAN, 13]);
  });

  test("has no code in another currency, outside SEPA, or with no name", () => {
    for (const [offer] of [
      offers(IBAN, { currency: "CHF" }),
      offers("BR1800360305000010009795493C1"),
      offersOf({ howToPay: IBAN }, PAYMENT),
    ]) {
      assert.deepEqual([offer.isBank, offer.code], [true, undefined]);
    }
  });
});

describe("the details in a link's address", () => {
  const people = { ana: { howToPay: IBAN, accountHolder: "Ana Ż" }, ben: { howToPay: "Cash" } };
  const onLink = ["ana", "ben"].map((personId) => ({ participantId: personId[0], personId }));
  const link = { url: "https://trips.example/s/1", salt: "5a17", people: onLink };
  const fragmentOf = (...parts) => new URL(addressOf(...parts)).hash;
  const [ana, ben] = payDigestsOf(link, people).map(({ digest }) => digest);

  test("are the payees' alone, and come back by their digest", () => {
    const fragment = fragmentOf(link, people, ["ana"]);
    const ways = [{ scheme: "sepa", account: IBAN }];
    assert.deepEqual(provenPayee(fragment, ana), { to: "a", holder: "Ana Ż", ways });
    assert.equal(provenPayee(fragment, ben), undefined);
    assert.equal(addressOf(link, {}, ["ana"]), link.url);
  });

  test("prove nothing once the account, the salt or a character is another", () => {
    for (const fragment of [
      fragmentOf(link, { ana: { howToPay: "paypal.me/other" } }, ["ana"]),
      fragmentOf({ ...link, salt: "5a18" }, people, ["ana"]),
      fragmentOf(link, people, ["ben"]),
      fragmentOf(link, people, ["ana"]).slice(0, -1),
      ...["", "#", "#%.."],
    ]) {
      assert.equal(provenPayee(fragment, ana), undefined);
    }
  });
});

test("a name of several people takes a plural verb", () => {
  assert.deepEqual(["B and C", "B&C", "Bo und Jo", "The Smiths"].map(countOfName), [2, 2, 2, 2]);
  assert.deepEqual(["Sandy", "Ana E Silva", "Ben +", undefined].map(countOfName), [1, 1, 1, 1]);
});
