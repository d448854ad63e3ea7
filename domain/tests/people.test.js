import assert from "node:assert/strict";
import { describe, test } from "node:test";

import {
  ORGANISER_ID,
  addPerson,
  addSpareRow,
  choosePerson,
  identifyRows,
  knownPeople,
  mergePeople,
  newDraft,
  renamePerson,
  searchTrips,
  setDriver,
  typeDistance,
  withNamesake,
} from "../index.js";
import { Books } from "./support/Books.js";
import { contextWith, edited, plainDraft } from "./support/drafts.js";

/** Ana drives 100 km, with rows that are new and have these names typed into them. */
const withRows = (books, ...names) =>
  books.drive(["Ana"], 100, ...names.map((name) => [addPerson, books.stamp().id, name]));

const known = (books) => knownPeople(books.trips, books.people);
const called = (books, name) => known(books).find(({ label }) => label === name);

function merge(books, name, into) {
  for (const change of mergePeople(called(books, name), called(books, into), {})) {
    books.records[change.id] = change;
  }
}

describe("a typed name", () => {
  test("suggests the person who is known by it, accents and case aside", () => {
    const books = new Books();
    withRows(books, "José");
    const draft = edited(plainDraft(["Ana"]), [addPerson, "row", " jose"]);
    assert.deepEqual(
      identifyRows(draft, books.people).map(({ isSuggested }) => isSuggested),
      [false, true],
    );
    books.save(draft);
    assert.deepEqual(books.owed, ["jose>Ana 16.20"]);
  });

  test("can be someone else of that name, whose debts are never netted with the first's", () => {
    const books = new Books();
    books.drive(["Ana", "Ben"], 100);
    const other = [choosePerson, "Ben", { id: "other", name: "Ben" }];
    books.drive(["Ben", "Ana"], 100, other);
    assert.deepEqual(books.owed.sort(), ["Ana>Ben 5.40", "Ben>Ana 5.40"]);
    assert.deepEqual(
      known(books)
        .map(({ label }) => label)
        .sort(),
      ["Ana", "Ben", "Ben (2)"],
    );
  });

  test("over a carried one is someone new, and the carried person again once it is put right", () => {
    const books = new Books();
    books.drive(["Ana", "Ben"], 100);
    const next = newDraft("planned", contextWith({ pastTrips: books.trips }));
    const idAfter = (...names) =>
      identifyRows(
        edited(next, ...names.map((name) => [renamePerson, "Ben", name])),
        books.people,
      )[1].id;
    assert.notEqual(idAfter("Zoe"), "Ben");
    assert.equal(idAfter("Be", "", "Benn", "Ben"), "Ben");
  });
});

describe("someone with no name", () => {
  test("counts, and is nobody from another trip", () => {
    const books = new Books();
    withRows(books, "");
    const next = newDraft("planned", contextWith({ pastTrips: books.trips }));
    books.save(edited(next, [typeDistance, "200"]));
    assert.deepEqual(books.owed, ["Person 2>Ana 10.80", "Person 2>Ana 5.40"]);
  });

  test("keeps their payment through an edit, and when they are named", () => {
    const books = new Books();
    const id = withRows(books, "");
    const row = books.trip(id).input.participants[1].id;
    books.tick(id, row);
    books.edit(id);
    books.edit(id, [renamePerson, row, "Dan"]);
    assert.deepEqual([books.owed, books.people[row].name], [[], "Dan"]);
  });

  test("is not made by a spare row", () => {
    const books = new Books();
    books.drive(["Ana", "Ben"], 100, [addSpareRow, "spare"]);
    assert.deepEqual(books.owed, ["Ben>Ana 5.40"]);
  });
});

describe("merging", () => {
  function merged() {
    const books = new Books();
    withRows(books, "Ben");
    withRows(books, "Benno");
    merge(books, "Benno", "Ben");
    return books;
  }

  test("adds two balances up, finds trips by either name, and is refused for fellow riders", () => {
    const books = merged();
    assert.deepEqual(books.owed, ["Ben>Ana 10.80"]);
    assert.equal(searchTrips(books.trips, "benno", known(books)).length, 1);
    assert.throws(() => merge(books, "Ana", "Ben"), /two people/);
  });

  test("takes the merged name for that person again, but for someone else beside them", () => {
    const books = merged();
    withRows(books, "Benno");
    assert.deepEqual(books.owed, ["Ben>Ana 16.20"]);
    books.drive(["Ben"], 100, [addPerson, "row", "Benno"]);
    assert.deepEqual(books.owed, ["Ben>Ana 16.20", "Benno>Ben 5.40"]);
  });

  test("can be undone, and each tick stays with whom it was for", () => {
    const books = merged();
    books.tick(books.trips[0].id, called(books, "Ben").id);
    books.records = {};
    assert.deepEqual(books.owed, ["Ben>Ana 5.40"]);
  });

  test("both ways round, on two devices, still gives one person", () => {
    const books = merged();
    const { id: benno, mergedInto: ben } = Object.values(books.records).find(
      (one) => one.mergedInto,
    );
    books.records[ben] = { id: ben, mergedInto: benno };
    assert.equal(books.owed.length, 1);
  });
});

test("a namesake who is split off takes their trips and the payments for them", () => {
  const books = new Books();
  books.drive(["Ana", "Ben"], 100);
  const entry = books.tick(books.drive(["Ana", "Ben"], 200), "Ben", { amount: "10.00" });
  books.trips[0] = withNamesake(books.trips[0], "Ben", { id: "k", name: "Ben K" }, books.people);
  books.records.k = { id: "k", splitFrom: { personId: "Ben", entryIds: [entry.id] } };
  assert.deepEqual(books.owed, ["Ben>Ana 5.40", "Ben K>Ana 0.80"]);
});

test("the device's owner is owed what the organiser is, and owes themself nothing", () => {
  const books = new Books();
  books.drive(["Ana", "Ben"], 100);
  const id = books.drive(["Ana", "Ben"], 100, [setDriver, null]);
  books.records[ORGANISER_ID] = { id: ORGANISER_ID, mergedInto: "Ana" };
  assert.deepEqual([books.owed, books.openOn(id)], [["Ben>Ana 10.80"], ["Ben>Ana 5.40"]]);
});
