import assert from "node:assert/strict";
import { describe, test } from "node:test";

import {
  ENERGY_COST,
  addExtra,
  addPayer,
  addPerson,
  addReceipt,
  changeCurrency,
  chooseRoute,
  draftToRepeat,
  missingFares,
  nameExtra,
  readDraft,
  finishName,
  removePerson,
  renamePerson,
  sayNoFare,
  setCustomConsumption,
  setDriver,
  setExtraCurrency,
  setPayer,
  setPrice,
  setReceiptQuantity,
  setRestStayedInTank,
  setSharers,
  typeAmount,
  typeRate,
} from "../index.js";
import { contextWith, edited, routeOf, saved, sharesOf, usualDraft } from "./support/drafts.js";

const transfersOf = (draft) =>
  saved(draft).result.transfers.map(({ from, to, amount }) => `${from}>${to} ${amount}`);
const problem = (draft) => readDraft(draft).problems.costs?.message;
const total = (draft) => readDraft(draft).cost?.total;

describe("who paid", () => {
  test("is whoever drives, until someone else is named", () => {
    assert.deepEqual(transfersOf(usualDraft()), ["Ben>Ana 10.53", "Cleo>Ana 10.53"]);
    assert.deepEqual(transfersOf(usualDraft([setDriver, "Ben"])), [
      "Ana>Ben 10.54",
      "Cleo>Ben 10.53",
    ]);
    assert.deepEqual(transfersOf(usualDraft([setPayer, ENERGY_COST, "Cleo"])), [
      "Ana>Cleo 0.54",
      "Ben>Cleo 10.53",
    ]);
  });

  test("stays with a driver who was named, when someone else turns out to drive", () => {
    assert.deepEqual(transfersOf(usualDraft([setPayer, "toll", "Ana"], [setDriver, "Ben"])), [
      "Ana>Ben 0.54",
      "Cleo>Ben 10.53",
    ]);
  });

  test("stays with their row while its name is typed", () => {
    const copy = draftToRepeat(saved(usualDraft([setPayer, "toll", "Ben"])), contextWith());
    const retyped = edited(copy, ...["Be", "", "Benno"].map((name) => [renamePerson, "Ben", name]));
    assert.deepEqual(transfersOf(retyped), transfersOf(copy));
  });

  test("can be someone who is not in the list yet", () => {
    const draft = usualDraft([addPayer, "toll", { id: "Dan", name: "Dan" }]);
    assert.deepEqual(transfersOf(draft), ["Ben>Ana 7.90", "Cleo>Ana 5.80", "Cleo>Dan 2.10"]);
  });

  test("is asked again, and never guessed, when that person is removed", () => {
    const draft = usualDraft([setPayer, "toll", "Ben"]);
    assert.match(problem(edited(draft, [removePerson, "Ben"])), /Choose who paid/);
  });

  test("is the next driver or the organiser when the driver is removed", () => {
    assert.deepEqual(transfersOf(usualDraft([removePerson, "Ana", "Cleo"])), ["Ben>Cleo 15.80"]);
    assert.deepEqual(transfersOf(usualDraft([removePerson, "Ana"])), [
      "Ben>null 15.80",
      "Cleo>null 15.80",
    ]);
  });
});

describe("an extra", () => {
  test("for some needs one of them to be on the trip", () => {
    const draft = usualDraft([setSharers, "toll", ["Ben"]]);
    assert.deepEqual(sharesOf(saved(draft)), ["7.20", "17.20", "7.20"]);
    assert.match(problem(edited(draft, [removePerson, "Ben"])), /at least 1 person/);
  });

  test("for some is still for someone who is removed and added again", () => {
    const draft = usualDraft([setSharers, "toll", ["Ben", "Cleo"]], [setPayer, "toll", "Ben"]);
    const again = edited(
      draft,
      [removePerson, "Ben"],
      [addPerson, "new"],
      [renamePerson, "new", "ben"],
      [finishName, "new"],
    );
    assert.deepEqual(transfersOf(again), ["Cleo>Ana 12.20", "new>Ana 2.20"]);
  });

  test("in another currency needs a rate, which the trip's next one starts with", () => {
    const { foreign } = readDraft(usualDraft([typeAmount, "toll", "£45"])).extras[0].error;
    const inPounds = usualDraft([setExtraCurrency, "toll", foreign.currencies[0], foreign.text]);
    assert.match(problem(inPounds), /rate is missing/);

    const rated = edited(inPounds, [typeRate, "toll", "1,1711"]);
    assert.equal(total(rated), "74.30");
    const next = [
      [addExtra, "park", "parking"],
      [setExtraCurrency, "park", "GBP", "10"],
    ];
    assert.equal(saved(edited(rated, ...next)).result.total, "86.01");
  });

  test("for a toll or a ferry is missed until it has an amount, or there was none", () => {
    const draft = usualDraft(
      [typeAmount, "toll", ""],
      [chooseRoute, routeOf([9], { hasToll: true, ferryKm: 5 })],
    );
    const missing = (...edits) =>
      missingFares(edited(draft, ...edits), readDraft(edited(draft, ...edits)));
    assert.deepEqual(missing([addExtra, "more", "other"]), ["toll", "ferry"]);
    assert.deepEqual(missing([typeAmount, "toll", "3"], [sayNoFare, "ferry"]), []);
    const tickets = [
      [addExtra, "more", "other"],
      [nameExtra, "more", "Gozo Ferry"],
      [typeAmount, "more", "9"],
    ];
    assert.deepEqual(missing(...tickets), ["toll"]);
  });
});

describe("receipts", () => {
  const fullTank = usualDraft(
    [addReceipt, "pump", "L"],
    [typeAmount, "pump", "72"],
    [setReceiptQuantity, "pump", { text: "40", unit: "L" }],
  );

  test("with only an amount need no vehicle or price, now or on a repeat", () => {
    const trip = saved(
      usualDraft(
        [setCustomConsumption, { text: "", unit: "L100" }],
        [setPrice, { text: "", unit: "L" }],
        [addReceipt, "pump", null],
        [typeAmount, "pump", "50"],
      ),
    );
    assert.equal(trip.result.total, "60.00");
    assert.equal(total(draftToRepeat(trip, contextWith())), "60.00");
  });

  test("that hold far more than the trip needs are asked about, each time they change", () => {
    assert.match(problem(fullTank), /stayed in the tank/);
    const answered = (hasStayed) => edited(fullTank, [setRestStayedInTank, hasStayed]);
    assert.deepEqual(
      [true, false].map((answer) => saved(answered(answer)).result.total),
      ["31.60", "82.00"],
    );
    const changed = edited(answered(true), [setReceiptQuantity, "pump", { text: "41", unit: "L" }]);
    assert.match(problem(changed), /stayed in the tank/);
  });

  test("with quantities stay behind on a repeat", () => {
    const trip = saved(edited(fullTank, [setRestStayedInTank, false]));
    assert.equal(total(draftToRepeat(trip, contextWith())), "31.60");
  });
});

describe("a change of currency", () => {
  const inCurrency = (draft, currency) =>
    edited(draft, [changeCurrency, currency, readDraft(draft)]);

  test("asks for every amount again", () => {
    const draft = inCurrency(usualDraft(), "SEK");
    assert.match(problem(draft), /Price is missing/);
    const priced = edited(draft, [setPrice, { text: "19", unit: "L" }]);
    assert.match(problem(priced), /Amount is missing/);
    assert.equal(total(edited(priced, [typeAmount, "toll", "110"])), "338.00");
  });

  test("loses nothing when it is taken back", () => {
    assert.equal(total(inCurrency(inCurrency(usualDraft(), "SEK"), "EUR")), "31.60");
  });
});
