import assert from "node:assert/strict";
import { describe, test } from "node:test";

import {
  addRide,
  arrangeWaypoints,
  chooseRoute,
  confirmRides,
  draftToEdit,
  dropOff,
  pickUp,
  readDraft,
  rideStage,
  setDistanceUnit,
  setPrice,
  setRideEnd,
  setRideStop,
  setRides,
  setWayHome,
  typeDistance,
  typeOdometer,
  undoRideStep,
} from "../index.js";
import {
  contextWith,
  edited,
  plainDraft,
  routeOf,
  saved,
  sharesOf,
  stopAt,
  tracked,
} from "./support/drafts.js";

// 100 km costs 12.
const pair = edited(plainDraft(["Ana", "Ben"]), [setPrice, { text: "2", unit: "L" }]);
const shares = (draft) => readDraft(draft).quote.shares;
const problem = (draft) => readDraft(draft).problems.people?.message;
const typed = (side, text, index = 0, unit = "km") => [
  setRideEnd,
  "Ben",
  { index, side, end: { distance: { text, unit } } },
];
const atStop = (side, stopId, isOnWayHome = false, index = 0) => [
  setRideStop,
  "Ben",
  { index, side, end: { stopId, isOnWayHome } },
];

describe("on a tracked drive", () => {
  const awaited = edited(tracked(pair, 100), [setRides, "Ben", []]);

  test("someone picked up half way pays for half of that half", () => {
    assert.deepEqual(shares(edited(awaited, [pickUp, "Ben", 50])), ["9.00", "3.00"]);
  });

  test("someone who is never picked up pays for no energy, until a pickup is typed", () => {
    assert.deepEqual(shares(awaited), ["12.00", "0.00"]);
    assert.deepEqual(shares(edited(awaited, typed("from", "50,0"))), ["9.00", "3.00"]);
  });

  test("each step of a ride can be undone", () => {
    const pickedUp = edited(awaited, [pickUp, "Ben", 5]);
    const steps = [tracked(pair, 100), awaited, pickedUp, edited(pickedUp, [dropOff, "Ben", 9])];
    assert.deepEqual(
      steps.map(({ participants }) => rideStage(participants[1])),
      ["fromStart", "awaited", "pickedUp", "droppedOff"],
    );
    const undone = (draft) => edited(draft, [undoRideStep, "Ben"]);
    assert.deepEqual(steps.slice(1).map(undone), steps.slice(0, -1));
    assert.deepEqual(undone(edited(steps[0], [dropOff, "Ben", 0])), steps[0]);
  });

  test("a ride stays valid when the drive has lost its last metres", () => {
    const late = edited(awaited, [pickUp, "Ben", 100.1], [dropOff, "Ben", 99.9]);
    assert.deepEqual(shares(late), ["12.00", "0.00"]);
  });

  test("positions keep their proportions under the odometer, and past a fifth are asked for", () => {
    const driven = (gpsKm, outAtKm) =>
      edited(
        tracked(pair, gpsKm),
        [dropOff, "Ben", outAtKm],
        [typeOdometer, "start", "0"],
        [typeOdometer, "end", "100"],
      );
    assert.deepEqual(sharesOf(saved(driven(90, 45))), ["9.00", "3.00"]);

    const doubtful = driven(10, 8);
    assert.match(problem(doubtful), /what was measured/);
    assert.deepEqual(sharesOf(saved(edited(doubtful, typed("to", "8")))), ["11.52", "0.48"]);
    const confirmed = edited(doubtful, [confirmRides, "Ben", readDraft(doubtful).people[1].ride]);
    assert.deepEqual(sharesOf(saved(confirmed)), ["7.20", "4.80"]);
  });
});

describe("with a typed distance", () => {
  const hundred = edited(pair, [typeDistance, "100"]);

  test("a person can get out, and in again", () => {
    const draft = edited(hundred, typed("to", "25"), [addRide, "Ben"], typed("from", "75", 1));
    const trip = saved(draft);
    assert.deepEqual(sharesOf(trip), ["9.00", "3.00"]);
    assert.deepEqual(shares(draftToEdit(trip, contextWith())), ["9.00", "3.00"]);
  });

  test("positions are in the trip's unit", () => {
    const draft = edited(hundred, [setDistanceUnit, "mi"], typed("from", "50", 0, "mi"));
    assert.deepEqual(shares(draft), ["14.49", "4.82"]);
  });

  test("positions out of order or off the trip are refused", () => {
    assert.match(problem(edited(hundred, typed("from", "101"))), /only 100 km long/);
    assert.match(
      problem(edited(hundred, typed("from", "60"), typed("to", "50"))),
      /before the pickup/,
    );
    const overlapping = edited(hundred, typed("to", "50"), typed("from", "40", 1));
    assert.match(problem(overlapping), /before the drop-off above/);
  });
});

describe("on a route", () => {
  const stops = ["Heidelberg", "Weinheim", "Mannheim"].map(stopAt);
  const planned = edited(pair, [arrangeWaypoints, stops]);

  test("a ride follows its stop to another route", () => {
    const draft = edited(planned, atStop("from", "Weinheim"));
    assert.deepEqual(shares(edited(draft, [chooseRoute, routeOf([50, 50])])), ["9.00", "3.00"]);
    assert.deepEqual(shares(edited(draft, [chooseRoute, routeOf([20, 80])])), ["7.20", "4.80"]);
  });

  test("someone who gets in at a stop is taken back to it", () => {
    const draft = edited(planned, [setWayHome, "straight"], atStop("from", "Weinheim"));
    assert.equal(draft.wayHome, "throughStops");
    const routed = edited(draft, [chooseRoute, routeOf([20, 80, 80, 20])]);
    assert.deepEqual(sharesOf(saved(routed)), ["14.40", "9.60"]);
  });

  test("stops keep their proportions under a typed distance", () => {
    const routed = edited(planned, atStop("from", "Weinheim"), [chooseRoute, routeOf([45, 45])]);
    const trip = saved(edited(routed, [typeDistance, "100"]));
    assert.deepEqual(sharesOf(trip), ["9.00", "3.00"]);
    assert.deepEqual(shares(trip.input), ["9.00", "3.00"]);
  });
});
