import assert from "node:assert/strict";
import { describe, test } from "node:test";

import fc from "fast-check";

import {
  asksBalance,
  changedBalances,
  countPaid,
  netOfPerson,
  readDebtForm,
  shareUploadSchema,
  standingOf,
  statementUpload,
  typeDistance,
  versionOf,
  withTakenBack,
  workingOf,
} from "../index.js";
import { Books } from "./support/Books.js";
import { SETTINGS, contextWith, plainDraft } from "./support/drafts.js";

const cents = (amount) => Number(amount.replace(".", ""));
const sum = (amounts) => amounts.reduce((all, amount) => all + cents(amount), 0);

/** Ana drives 200 and 100 km, and Ben 50, so he owes 10.80 and 5.40 less 2.70. */
function commute() {
  const books = new Books();
  const days = [
    books.drive(["Ana", "Ben"], 200),
    books.drive(["Ana", "Ben"], 100),
    books.drive(["Ben", "Ana"], 50),
  ];
  return { books, days, opens: () => days.filter(books.trip).flatMap(books.openOn) };
}

describe("balances", () => {
  test("net between two people only, and per currency", () => {
    const { books } = commute();
    books.drive(["Ben", "Cleo"], 100);
    books.save(
      plainDraft(["Ben", "Ana"], contextWith({ settings: { ...SETTINGS, currency: "GBP" } })),
    );
    assert.deepEqual(books.owed, ["Ben>Ana 13.50", "Cleo>Ben 5.40", "Ana>Ben 10.80"]);
    assert.deepEqual(netOfPerson("Ben", books.balances), [
      { currency: "EUR", amount: "-8.10" },
      { currency: "GBP", amount: "10.80" },
    ]);
  });

  test("are what is owed less what was paid, visibly, and one more payment settles every trip", () => {
    const names = fc.shuffledSubarray(["Ana", "Ben", "Cleo"], { minLength: 2 });
    const step = fc.tuple(fc.nat(5), names, fc.integer({ min: 10, max: 300 }));
    const property = fc.property(fc.array(step, { maxLength: 25, size: "max" }), (steps) => {
      const books = new Books();
      for (const [kind, riders, number] of steps) {
        const trip = books.trips[number % books.trips.length];
        const debt = trip && books.debts(trip.id).find(({ open }) => open !== "0.00");
        const amount = (number / 10).toFixed(2);
        if (kind < 2 || !trip) books.drive(riders, number);
        else if (kind === 2 && debt) books.tick(trip.id, debt.from, { amount });
        else if (kind === 3) books.settle({ amount });
        else if (kind === 4) books.edit(trip.id, [typeDistance, String(number)]);
        else books.remove(trip.id);
      }
      for (const balance of books.balances) {
        const { from, to } = balance;
        const netOf = (list) =>
          sum(list.filter((one) => one.from === from && one.to === to).map((one) => one.amount)) -
          sum(list.filter((one) => one.from === to && one.to === from).map((one) => one.amount));
        const owed = netOf(books.trips.flatMap(({ result }) => result.transfers));
        assert.equal(cents(balance.amount), owed - netOf(books.entries));
        const { lines, openLines, credit } = workingOf(balance);
        assert.equal(sum(lines.map(({ amount }) => amount)), cents(balance.amount));
        assert.equal(sum([...openLines.map(({ open }) => open), credit]), cents(balance.amount));
        if (!balance.isSettled) books.settle({}, balance);
      }
      assert.deepEqual([books.owed, books.trips.flatMap(({ id }) => books.openOn(id))], [[], []]);
    });
    fc.assert(property, { seed: 20270107, numRuns: 40 });
  });
});

describe("settling up", () => {
  test("is one payment of the net amount, and the rest is set off", () => {
    const { books, days, opens } = commute();
    books.settle();
    assert.deepEqual([books.entries.map(({ amount }) => amount), opens()], [["13.50"], []]);
    const [{ paid, setOff }] = books.debts(days[2]);
    assert.deepEqual([paid, setOff], ["0.00", "2.70"]);
  });

  test("in part sets off what goes the other way, and pays the oldest trips first", () => {
    const { books, opens } = commute();
    books.settle({ amount: "10.00" });
    assert.deepEqual(opens(), ["Ben>Ana 3.50"]);
  });

  test("an even balance is a payment of nothing", () => {
    const books = new Books();
    books.drive(["Ana", "Ben"], 100);
    books.drive(["Ben", "Ana"], 100);
    assert.deepEqual(
      [books.owed, books.settle().amount, books.owed],
      [["Ana>Ben 0.00"], "0.00", []],
    );
  });

  test("is taken back and restored as one, and leaves a later payment as it was", () => {
    const { books, days } = commute();
    const part = books.settle({ amount: "10.00" });
    books.tick(days[1], "Ben");
    const takenBack = books.takeBack(part);
    assert.deepEqual(books.owed, ["Ben>Ana 10.00"]);
    books.record(...withTakenBack([takenBack], false));
    assert.deepEqual(books.owed, []);
  });
});

test("a remainder that is let go ends the debt, and is not called paid", () => {
  const books = new Books();
  const id = books.drive(["Ana", "Ben", "Cleo"], 200);
  books.tick(id, "Ben", { amount: "7.00" });
  books.tick(id, "Ben", { kind: "letGo" });
  books.tick(id, "Cleo");
  assert.deepEqual([books.owed, books.debts(id)[0].paid], [[], "7.00"]);
  const { paid, owing, hasLetGo } = countPaid(books.debts(id));
  assert.deepEqual([paid, owing, hasLetGo], [1, 1, true]);
});

describe("deleting a trip", () => {
  test("keeps its payments, and says beforehand what each balance becomes", () => {
    const { books, days } = commute();
    books.drive(["Ana", "Cleo"], 100);
    books.tick(days[0], "Ben");
    const before = books.ledger;
    books.remove(days[0]);
    books.remove(days[2]);
    assert.deepEqual(
      changedBalances(before, books.ledger).map(({ from, amount }) => [from, amount]),
      [["Ana", "5.40"]],
    );
  });

  test("can leave the balances as they are, to be paid later", () => {
    const { books, days } = commute();
    for (const id of days) books.remove(id, { keepsBalances: true });
    assert.deepEqual(books.owed, ["Ben>Ana 13.50"]);
    books.settle();
    assert.deepEqual(books.owed, []);
  });
});

describe("a plain debt", () => {
  const read = (books, from, to, amount = "12,5") =>
    readDebtForm({ ...books.stamp(), currency: "EUR", from, to, amount, note: "" }, books.people);

  test("joins the balance of a person who is chosen or typed, and can be taken back", () => {
    const { books } = commute();
    const debt = books.record(read(books, { text: " ána" }, { id: "Ben" }).value.debt);
    assert.deepEqual(books.owed, ["Ben>Ana 1.00"]);
    books.takeBack(debt);
    assert.deepEqual(books.owed, ["Ben>Ana 13.50"]);
  });

  test("needs two different people and an amount", () => {
    const { books } = commute();
    assert.match(read(books, { id: "Ben" }, { text: "ben" }).to.error.message, /different/);
    assert.match(read(books, { text: "Dan" }, { text: "DAN" }).to.error.message, /different/);
    assert.match(read(books, {}, { id: "Ben" }).from.error.message, /Choose a person/);
    assert.match(
      read(books, { id: "Ana" }, { id: "Ben" }, "0").amount.error.message,
      /more than 0/,
    );
  });
});

describe("a statement", () => {
  function stated() {
    const { books, days } = commute();
    books.tick(days[0], "Ben", { amount: "0.50" });
    const [balance] = books.balances;
    const statement = { ...balance, versions: [versionOf(balance, "one")] };
    const standing = () => {
      const { left, isOutdated, isVoid } = standingOf(statement, books.ledger);
      return [left, isOutdated, isVoid, asksBalance(statement, books.balances[0], books.ledger)];
    };
    return { books, days, balance, standing };
  }

  test("uploads two names and one amount", () => {
    const words = { title: "Trips", payer: "Ben", payee: "Ana" };
    const { total, tripCount } = shareUploadSchema.parse(statementUpload(stated().balance, words));
    assert.deepEqual([total, tripCount], ["13.00", 3]);
  });

  test("does not ask again for what has been paid in other ways", () => {
    const { books, days, standing } = stated();
    books.tick(days[1], "Ben");
    assert.deepEqual(standing(), ["7.60", false, false, true]);
    books.settle();
    assert.deepEqual(standing().slice(0, 3), ["0.00", false, false]);
  });

  test("is no longer the balance after a later trip, though it still holds for its own", () => {
    const { books, standing } = stated();
    books.drive(["Ana", "Ben"], 100);
    assert.deepEqual(standing(), ["13.00", false, false, false]);
  });

  test("is outdated by a deleted trip, and void once its trips ask nothing", () => {
    const { books, days, standing } = stated();
    books.remove(days[1]);
    assert.deepEqual(standing(), ["13.00", true, false, false]);
    books.remove(days[0]);
    assert.deepEqual(standing(), ["13.00", true, true, false]);
  });
});
