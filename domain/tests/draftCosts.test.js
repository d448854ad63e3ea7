import assert from "node:assert/strict";
import { describe, test } from "node:test";

import {
  ENERGY_COST,
  addCost,
  addExtra,
  addPerson,
  addPickedRow,
  addReceipt,
  addTollGuesses,
  changeCurrency,
  chooseRoute,
  draftToEdit,
  draftToRepeat,
  finishNames,
  handOverCosts,
  missingFares,
  nameExtra,
  priceByAmount,
  readDraft,
  removePerson,
  renamePerson,
  sayNoFare,
  setCostCurrency,
  setCustomConsumption,
  setDriver,
  setPayer,
  setPrice,
  setReceiptQuantity,
  setReceiptsAreAll,
  setRestStayedInTank,
  setSharers,
  typeAmount,
  typeDistance,
  typePickedName,
  typeRate,
} from "../index.js";
import {
  contextWith,
  edited,
  plainDraft,
  routeOf,
  saved,
  sharesOf,
  usualDraft,
} from "./support/drafts.js";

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
    const paidBy = (name) =>
      usualDraft(
        [addPickedRow, "new"],
        [setPayer, "toll", "new"],
        [typePickedName, "new", name],
        [finishNames],
      );
    assert.deepEqual(transfersOf(paidBy("Dan")), [
      "Ben>Ana 7.90",
      "Cleo>Ana 5.80",
      "Cleo>new 2.10",
    ]);
    assert.deepEqual(transfersOf(paidBy(" ben")), ["Ben>Ana 0.53", "Cleo>Ana 10.53"]);
  });

  test("stays with a saved trip's driver until the user hands it over", () => {
    const draft = edited(draftToEdit(saved(usualDraft()), contextWith()), [setDriver, "Ben"]);
    assert.deepEqual(transfersOf(draft), ["Ben>Ana 10.53", "Cleo>Ana 10.53"]);
    const handedOver = edited(draft, [handOverCosts, "Ana", "Ben"]);
    assert.deepEqual(transfersOf(handedOver), ["Ana>Ben 10.54", "Cleo>Ben 10.53"]);
  });

  test("for a receipt starts as whoever was chosen for the fuel", () => {
    const draft = usualDraft([setPayer, ENERGY_COST, "Cleo"], [addCost, "pump", "fuel"]);
    assert.equal(draft.receipts[0].paidBy, "Cleo");
  });

  test("is asked again, and never guessed, when that person is removed", () => {
    const draft = usualDraft([setPayer, "toll", "Ben"]);
    assert.match(problem(edited(draft, [removePerson, "Ben"])), /^Toll: .*Choose who paid/);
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
      [finishNames],
    );
    assert.deepEqual(transfersOf(again), ["Cleo>Ana 12.20", "new>Ana 2.20"]);
  });

  test("in another currency needs a rate, which the trip's next one starts with", () => {
    const { foreign } = readDraft(usualDraft([typeAmount, "toll", "£45"])).extras[0].error;
    const inPounds = usualDraft([setCostCurrency, "toll", foreign.currencies[0], foreign.text]);
    assert.match(problem(inPounds), /rate is missing/);

    const rated = edited(inPounds, [typeRate, "toll", "1,1711"]);
    assert.equal(total(rated), "74.30");
    const next = [
      [addExtra, "park", "parking"],
      [setCostCurrency, "park", "GBP", "10"],
    ];
    assert.equal(saved(edited(rated, ...next)).result.total, "86.01");
  });

  test("for a toll or a ferry is missed until it has an amount, or there was none", () => {
    const draft = usualDraft(
      [typeAmount, "toll", ""],
      [chooseRoute, routeOf([9], { hasToll: true, ferryKm: 5 })],
    );
    const missing = (...edits) => missingFares(edited(draft, ...edits));
    assert.deepEqual(missing([addExtra, "more", "other"]), ["toll", "ferry"]);
    assert.deepEqual(missing([typeAmount, "toll", "3"], [sayNoFare, "ferry"]), []);
    const tickets = [
      [addExtra, "more", "other"],
      [nameExtra, "more", "Gozo Ferry"],
      [typeAmount, "more", "9"],
    ];
    assert.deepEqual(missing(...tickets), ["toll"]);
  });

  test("that is a guess stays one until typed over, and goes with its route", () => {
    const tolls = [{ country: "FR", currency: "EUR", amount: "40.00" }];
    const tolled = (more) =>
      routeOf([200], { hasToll: true, tolls, tollsAsOf: "2026-10", ...more });
    const guessed = (route) =>
      edited(
        plainDraft(),
        [chooseRoute, route],
        [addTollGuesses, [{ ...tolls[0], id: "fr", label: "" }]],
      );
    const { input, result } = saved(guessed(tolled()));
    assert.deepEqual(
      [result.total, input.extras[0].amount.typicalAsOf, missingFares(input)],
      ["61.60", "2026-10", []],
    );
    assert.deepEqual(missingFares(guessed(tolled({ unpricedTolls: ["ES"] }))), ["toll"]);

    const free = [chooseRoute, routeOf([200])];
    assert.equal(total(edited(guessed(tolled()), free)), "21.60");
    assert.equal(total(edited(guessed(tolled()), [typeAmount, "fr", "38"], free)), "59.60");
  });

  test("that is added to a trip under way has its day, which a copy does not keep", () => {
    const draft = draftToEdit(saved(plainDraft()), contextWith());
    const trip = saved(
      edited(draft, [addCost, "p", "parking", "2027-01-08"], [typeAmount, "p", "4"]),
    );
    assert.equal(trip.input.extras[0].day, "2027-01-08");
    assert.equal(draftToRepeat(trip, contextWith()).extras[0].day, undefined);
  });
});

describe("receipts", () => {
  const fullTank = usualDraft(
    [addReceipt, "pump", "L"],
    [typeAmount, "pump", "72"],
    [setReceiptQuantity, "pump", { text: "40", unit: "L" }],
  );

  test("with only an amount need no vehicle, price or distance, now or on a repeat", () => {
    const trip = saved(
      usualDraft(
        [setCustomConsumption, { text: "", unit: "L100" }],
        [setPrice, { text: "", unit: "L" }],
        [typeDistance, ""],
        [priceByAmount, "pump"],
        [typeAmount, "pump", "50"],
      ),
    );
    assert.equal(trip.result.total, "60.00");
    assert.equal(total(draftToRepeat(trip, contextWith())), "60.00");
  });

  test("with no quantity replace the estimate only if they are all of the fuel", () => {
    const draft = usualDraft(
      [addReceipt, "pump", "L"],
      [typeAmount, "pump", "8"],
      [setPayer, "pump", "Ben"],
    );
    assert.match(problem(draft), /all of the fuel/);
    const answered = (areAll) => edited(draft, [setReceiptsAreAll, areAll]);
    assert.deepEqual([draft, answered(false), answered(true)].map(total), [
      "31.60",
      "31.60",
      "18.00",
    ]);
    assert.deepEqual(transfersOf(answered(false)), ["Ben>Ana 2.53", "Cleo>Ana 10.53"]);
    assert.equal(total(edited(answered(false), [typeAmount, "pump", "24"])), "34.00");
    assert.match(
      problem(edited(answered(false), [typeAmount, "pump", "72"])),
      /stayed in the tank/,
    );
  });

  test("for a full tank are laid out by who bought it, and stay owed by who drove", () => {
    const draft = edited(
      fullTank,
      [setPayer, ENERGY_COST, "Cleo"],
      [setPayer, "pump", "Ben"],
      [setRestStayedInTank, true],
    );
    assert.deepEqual(readDraft(draft).quote.laidOut, ["31.60", "72.00", "0.00"]);
    assert.equal(problem(edited(draft, [removePerson, "Cleo"])), undefined);
    const edit = edited(draftToEdit(saved(draft), contextWith()), [setDriver, "Cleo"]);
    assert.deepEqual(transfersOf(edit), transfersOf(draft));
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
    const copy = draftToRepeat(trip, contextWith());
    assert.deepEqual([total(copy), copy.receiptsLeftBehind], ["31.60", 1]);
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

  test("keeps what was typed in the new one", () => {
    const draft = inCurrency(usualDraft([typeAmount, "toll", "£45"]), "GBP");
    assert.equal(total(edited(draft, [setPrice, { text: "1.50", unit: "L" }])), "63.00");
  });

  test("loses nothing when it is taken back", () => {
    assert.equal(total(inCurrency(inCurrency(usualDraft(), "SEK"), "EUR")), "31.60");
  });
});
