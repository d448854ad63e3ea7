import assert from "node:assert/strict";
import { describe, test } from "node:test";

import {
  ENERGY_COST,
  addExtra,
  draftToLog,
  draftToRepeat,
  leaveOut,
  searchTrips,
  setDriver,
  setPayer,
  setRides,
  setSharers,
  setTitle,
  typeAmount,
  typeDistance,
  usualTrips,
  withEveryone,
} from "../index.js";
import { contextWith, edited, plainDraft, saved, sharesOf } from "./support/drafts.js";

const drive = (names, km, ...edits) =>
  saved(edited(plainDraft(names), [typeDistance, String(km)], ...edits));

const commute = [drive(["Ben", "Ana"], 50), drive(["Ana", "Ben"], 100), drive(["Ana", "Ben"], 200)];

test("search takes every word, in any case and without accents", () => {
  const trips = [drive(["Zoë", "Ben"], 9, [setTitle, "Große Tour"]), ...commute];
  const count = (text) => searchTrips(trips, text, []).length;
  assert.deepEqual(["ZOE grosse", "zoe ana", "  ", "100 km"].map(count), [1, 0, 4, 1]);
});

describe("a usual trip", () => {
  test("is the most frequent journey, and not merely the last", () => {
    const [usual] = usualTrips([commute[0], commute[1], drive(["Ana"], 100)]);
    assert.deepEqual([usual.trip, usual.days.length], [commute[1], 2]);
  });

  test("starts as paid by its driver, whoever paid last time", () => {
    const trip = saved(edited(plainDraft(), [setPayer, ENERGY_COST, "Cleo"]));
    const { transfers } = saved(draftToLog({ trip, days: [] }, contextWith())).result;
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
