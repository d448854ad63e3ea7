import assert from "node:assert/strict";
import { describe, test } from "node:test";

import {
  ENERGY_COST,
  addExtra,
  draftToLog,
  draftToRepeat,
  leaveOut,
  removePerson,
  searchTrips,
  setDate,
  setDriver,
  setPayer,
  setRides,
  setSharers,
  setTitle,
  stopComing,
  typeAmount,
  typeDistance,
  usualTrips,
  withEveryone,
} from "../index.js";
import { contextWith, edited, plainDraft, saved, sharesOf } from "./support/drafts.js";

const drive = (names, km, ...edits) =>
  saved(edited(plainDraft(names), [typeDistance, String(km)], ...edits));

const logged = (trip, ...edits) => saved(edited(draftToLog(trip, contextWith()), ...edits));

const commute = [drive(["Ben", "Ana"], 50), drive(["Ana", "Ben"], 100), drive(["Ana", "Ben"], 200)];

test("search takes every word, in any case and without accents", () => {
  const trips = [drive(["Zoë", "Ben"], 9, [setTitle, "Große Tour"]), ...commute];
  const count = (text) => searchTrips(trips, text, []).length;
  assert.deepEqual(["ZOE grosse", "zoe ana", "  ", "100 km"].map(count), [1, 0, 4, 1]);
});

test("search understands a month or a date, however it is spelled", () => {
  const days = ["2027-01-05", "2027-05-01", "2026-03-05", "2027-03-15"];
  const trips = days.map((day, index) =>
    drive(["Ana", ["Ben", "Jan"][index % 2]], 50, [setDate, day]),
  );
  const monthNames = Array.from({ length: 12 }, (_, month) =>
    ["en", "de"].map((locale) =>
      new Date(2000, month, 15).toLocaleString(locale, { month: "long" }),
    ),
  );
  const found = (text, isMonthFirst) =>
    searchTrips(trips, text, [], { monthNames, isMonthFirst }).map((trip) => trips.indexOf(trip));
  for (const text of ["5 january", "January 5th, 2027", "5/1", "5.1.27", "2027-01-05", "1/2027"]) {
    assert.deepEqual(found(text), [0], text);
  }
  assert.deepEqual(
    [
      found("März"),
      found("march 2026"),
      found("mar ben"),
      found("jan"),
      found("5/1", true),
      found("3/15"),
    ],
    [[2, 3], [2], [2], [0, 1, 3], [1], [3]],
  );
});

describe("a usual trip", () => {
  test("is the most frequent journey, and not merely the last", () => {
    const again = logged(commute[1]);
    assert.deepEqual(usualTrips([commute[0], again, commute[1]]), [again, commute[0]]);
  });

  test("is not replaced by an unrelated trip of the same length", () => {
    const [again, unrelated] = [logged(commute[1]), drive(["Ana", "Ben"], 100)];
    assert.deepEqual(usualTrips([unrelated, again, commute[1]]), [again, unrelated]);
  });

  test("keeps a regular who was removed from one day, but not one who no longer comes", () => {
    const first = saved(plainDraft());
    const namesAfter = (edit) =>
      usualTrips([logged(first, [edit, "Ben"]), first])[0].input.participants.map(
        ({ name }) => name,
      );
    assert.deepEqual(namesAfter(removePerson), ["Ana", "Ben", "Cleo"]);
    assert.deepEqual(namesAfter(stopComing), ["Ana", "Cleo"]);
  });

  test("starts as paid by its driver, whoever paid last time", () => {
    const trip = saved(edited(plainDraft(), [setPayer, ENERGY_COST, "Cleo"]));
    const { transfers } = logged(trip).result;
    assert.deepEqual(
      transfers.map(({ to }) => to),
      ["Ana", "Ana"],
    );
  });

  test("has its driver aboard all the way, and gives them their pickup back afterwards", () => {
    const rides = [{ from: { distance: { value: "150", unit: "km" } }, to: null }];
    const day = saved(
      edited(plainDraft(), [setRides, "Ben", rides], [setDriver, "Ben"], [leaveOut, []]),
    );
    assert.deepEqual(sharesOf(day), ["7.20", "7.20", "7.20"]);
    assert.deepEqual(withEveryone(day).input.participants[1].rides, rides);
  });

  test("has everyone back, with their extras, after a day's absence", () => {
    const ticket = [
      [addExtra, "own", "other"],
      [typeAmount, "own", "3"],
      [setSharers, "own", ["Ben"]],
    ];
    const everyone = edited(
      plainDraft(),
      ...ticket,
      [setDriver, "Cleo"],
      [setPayer, ENERGY_COST, "Cleo"],
    );
    const day = saved(edited(everyone, [leaveOut, ["Ben"]]));
    assert.deepEqual(sharesOf(day), ["10.80", "10.80"]);
    const next = saved(draftToRepeat(withEveryone(day), contextWith()));
    assert.deepEqual(
      [next.result.shares, next.input.absence],
      [saved(everyone).result.shares, undefined],
    );
  });
});
