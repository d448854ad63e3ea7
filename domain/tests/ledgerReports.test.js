import assert from "node:assert/strict";
import { describe, test } from "node:test";

import fc from "fast-check";

import {
  answerRepeat,
  certainReportsOf,
  entryForBalance,
  entrySchema,
  mergeEntries,
  newEntry,
  withTakenBack,
} from "../index.js";
import { Books } from "./support/Books.js";

/** Ben owes Ana 10.80, and reports of these amounts are made with none knowing of another. */
function reported(...amounts) {
  const books = new Books();
  const id = books.drive(["Ana", "Ben"], 200);
  books.record(...amounts.map((amount) => books.report(id, "Ben", { amount })));
  return books;
}

const repeatsIn = (books) => books.balances[0].account.repeats;
const answer = (books, isSame) => books.record(answerRepeat(repeatsIn(books)[0], isSame));

function takeBackFirst(books) {
  const [payment] = books.balances[0].account.payments;
  books.record(...withTakenBack(certainReportsOf(payment), true));
}

describe("two reports that knew nothing of each other", () => {
  test("count once if they are equal, ask nothing, and are taken back together", () => {
    const books = reported("10.80", "10.80");
    assert.deepEqual(books.owed, []);
    takeBackFirst(books);
    assert.deepEqual(books.owed, ["Ben>Ana 10.80"]);
  });

  test("can be told apart", () => {
    const books = reported("5.00", "5.00");
    assert.deepEqual(books.owed, ["Ben>Ana 5.80"]);
    answer(books, false);
    assert.deepEqual([books.owed, repeatsIn(books)], [["Ben>Ana 0.80"], []]);
  });

  for (const [isSame, owed] of [
    [true, ["Ben>Ana 4.00"]],
    [false, []],
  ]) {
    test(`count the larger if they differ, until the answer is ${isSame ? "one" : "two"}`, () => {
      const books = reported("4.00", "6.80");
      assert.deepEqual([books.owed, books.balances[0].hasQuestion], [["Ben>Ana 4.00"], true]);
      answer(books, isSame);
      assert.deepEqual([books.owed, books.balances[0].hasQuestion], [owed, false]);
    });
  }

  test("leave a balance of zero unsettled while their question waits", () => {
    assert.deepEqual(reported("10.80", "4.00").owed, ["Ben>Ana 0.00"]);
  });

  test("leave the smaller standing when the larger is taken back unanswered", () => {
    const books = reported("4.00", "6.80");
    takeBackFirst(books);
    assert.deepEqual(books.owed, ["Ben>Ana 6.80"]);
  });

  test("add up if they name no trip in common", () => {
    const books = new Books();
    const ids = [books.drive(["Ana", "Ben"], 200), books.drive(["Ana", "Ben"], 200)];
    books.record(...ids.map((id) => books.report(id, "Ben")));
    assert.deepEqual([books.owed, repeatsIn(books)], [[], []]);
  });
});

test("equal payments that were recorded one after the other add up", () => {
  const books = reported("5.00");
  books.tick(books.trips[0].id, "Ben", { amount: "5.00" });
  assert.deepEqual(books.owed, ["Ben>Ana 0.80"]);
});

test("one report stands for at most one of two payments that knew of each other", () => {
  const books = reported();
  const { id } = books.trips[0];
  const elsewhere = books.report(id, "Ben", { amount: "5.00" });
  for (const amount of ["5.00", "5.00"]) books.tick(id, "Ben", { amount });
  books.record(elsewhere);
  assert.deepEqual(books.owed, ["Ben>Ana 0.80"]);
});

test("a payment for several trips can include a report for each, but no more than it holds", () => {
  const books = new Books();
  const ids = [200, 200, 200].map((km) => books.drive(["Ana", "Ben"], km));
  const whole = entryForBalance(books.balances[0], { ...books.stamp(), amount: "21.60" });
  books.record(whole, ...ids.map((id) => books.report(id, "Ben")));
  assert.deepEqual([books.balances[0].amount, repeatsIn(books).length], ["0.00", 2]);
});

test("an entry's amount must fit its currency", () => {
  const entry = reported("1.50").entries[0];
  assert.deepEqual(entrySchema.parse(entry), entry);
  for (const more of [{ currency: "JPY" }, { currency: "???" }, { amount: "-1" }]) {
    assert.equal(entrySchema.safeParse({ ...entry, ...more }).success, false);
  }
});

test("copies agree whatever the order of merges, and the later of a take-back and its undoing wins", () => {
  const ids = fc.subarray(["a", "b", "c"]);
  const copy = fc.record({ apartFrom: ids, sameAs: ids, takeBackCount: fc.nat(4) }).map(newEntry);
  const sorted = (entry) => ({
    ...entry,
    apartFrom: entry.apartFrom.toSorted(),
    sameAs: entry.sameAs.toSorted(),
  });
  fc.assert(
    fc.property(copy, copy, copy, (a, b, c) => {
      const merged = [a, b, c].reduce(mergeEntries);
      assert.deepEqual(sorted(merged), sorted([c, a, b, a].reduce(mergeEntries)));
      assert.equal(merged.takeBackCount, Math.max(...[a, b, c].map((one) => one.takeBackCount)));
    }),
    { seed: 25 },
  );
});
