// Running totals of format 2, as release 2.0 could leave them.
import assert from "node:assert/strict";
import { test } from "node:test";

import { openRecord, setDate, setDriver, typeDistance } from "../index.js";
import { booksOf } from "./support/Books.js";
import { edited, plainDraft, saved } from "./support/drafts.js";

/** A trip of 10.80 for each 100 km, whose records are `[id, from, total, more]`. */
function oldTrip({ day, km, driver = "Ana" }, ...records) {
  const edits = [
    [setDate, `2026-01-0${day}`],
    [typeDistance, km],
    [setDriver, driver],
  ];
  const data = {
    ...saved(edited(plainDraft(["Ana", "Ben"]), ...edits)),
    records: records.map(([id, from, total, more]) => ({
      ...{ id, from, to: from === "Ana" ? "Ben" : "Ana", total, at: 0 },
      ...more,
    })),
  };
  return openRecord("trip", { version: 2, data });
}

const opensOf = (books) => books.trips.map(({ id }) => books.openOn(id));

test("a settlement is one payment of its net amount, and a trip edited since still shows that", () => {
  const books = booksOf([
    oldTrip({ day: 1, km: "300" }, ["settle:s:0", "Ben", "10.80"]),
    oldTrip({ day: 2, km: "200" }, ["settle:s:1", "Ben", "10.80"]),
    oldTrip({ day: 3, km: "100", driver: "Ben" }, ["settle:s:2", "Ana", "5.40"]),
  ]);
  assert.deepEqual(
    books.entries.map(({ from, amount }) => [from, amount]),
    [["name-ben", "16.20"]],
  );
  assert.deepEqual(opensOf(books), [["Ben>Ana 5.40"], [], []]);
});

test("records of one total count once, and higher ones add their difference", () => {
  const books = booksOf([
    oldTrip(
      { day: 1, km: "300" },
      ["tick", "Ben", "5.00"],
      ["claim:a:0", "Ben", "5.00", { by: "link" }],
      ["settle:s:0", "Ben", "5.00"],
      ["more", "Ben", "10.00"],
      ["slip", "Ben", "16.20", { isTakenBack: true }],
    ),
  ]);
  assert.deepEqual([books.owed, books.balances[0].hasQuestion], [["Ben>Ana 6.20"], false]);
});

test("two equal settlements that touch one trip in opposite directions stay two", () => {
  const books = booksOf([
    oldTrip({ day: 1, km: "200" }, ["settle:s:0", "Ben", "3.00"]),
    oldTrip({ day: 2, km: "200" }, ["settle:s:1", "Ana", "1.00"], ["settle:t:0", "Ben", "2.00"]),
  ]);
  assert.deepEqual(books.owed, ["Ben>Ana 17.60"]);
});
