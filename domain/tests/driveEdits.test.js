import assert from "node:assert/strict";
import { describe, test } from "node:test";

import {
  LIMITS,
  addExtra,
  addPerson,
  addRider,
  confirmRides,
  decodeLine,
  draftSchema,
  dropOff,
  encodeLine,
  haversineKm,
  odometerAfter,
  pickUp,
  planInstead,
  readDraft,
  readDriveSoFar,
  readRiderName,
  removeNoShows,
  renamePerson,
  reopenDrive,
  setDrive,
  setPrice,
  setRideEnd,
  setRides,
  startOdometerAt,
  typeAmount,
  typeEnergyUsed,
  typeOdometer,
  undoRideStep,
} from "../index.js";
import { uploadOf } from "./support/Books.js";
import { edited, plainDraft, saved, tracked } from "./support/drafts.js";
import { at } from "./support/fixes.js";

const finished = edited(tracked(plainDraft(["Ana", "Ben"]), 100), [
  setPrice,
  { text: "2", unit: "L" },
]);
const live = { ...finished, drive: null };
const sharesAt = (km, ...edits) => readDriveSoFar(edited(live, ...edits), km).quote?.shares;

describe("during a drive", () => {
  test("shares follow the distance, and wait for a price and for a first 100 m", () => {
    assert.deepEqual(sharesAt(50), ["3.00", "3.00"]);
    assert.equal(sharesAt(0), undefined);
    assert.equal(sharesAt(50, [setPrice, { text: "", unit: "L" }]), undefined);
  });

  test("someone can get in again, and each step can be undone", () => {
    const steps = [
      [dropOff, "Ben", 20],
      [pickUp, "Ben", 70],
      [dropOff, "Ben", 90],
    ];
    assert.deepEqual(sharesAt(100, ...steps), ["9.60", "2.40"]);
    steps.forEach((_, index) => {
      const undone = edited(live, ...steps.slice(0, index + 1), [undoRideStep, "Ben"]);
      assert.deepEqual(undone, edited(live, ...steps.slice(0, index)));
    });
  });

  test("a pickup is never before the last drop-off, twice in a row, or past the limit", () => {
    assert.deepEqual(
      sharesAt(100, [dropOff, "Ben", 20], [pickUp, "Ben", 19.9], [pickUp, "Ben", 50]),
      ["6.00", "6.00"],
    );
    const inAndOut = Array.from({ length: 30 }, (_, km) => [
      [dropOff, "Ben", km],
      [pickUp, "Ben", km],
    ]);
    assert.equal(edited(live, ...inAndOut.flat()).participants[1].rides.length, LIMITS.rides);
  });

  test("someone who is added pays from there, and needs a name of their own", () => {
    assert.deepEqual(sharesAt(100, [addRider, "c", 50, "Cleo"]), ["5.00", "5.00", "2.00"]);
    assert.equal(readRiderName(live, " Cleo ").value, "Cleo");
    assert.match(readRiderName(live, "BEN").error.message, /already in the list/);
    assert.match(readRiderName(live, " ").error.message, /missing/);
  });
});

const rideOf = (draft, index = 1) => readDraft(draft).people[index].ride;
const odometer = (driven) => [
  [typeOdometer, "start", "1000"],
  [typeOdometer, "end", String(1000 + driven)],
];
const typedEnd = (side, text) => ({ index: 0, side, end: { distance: { text, unit: "km" } } });

test("someone who is renamed on the way keeps their ride, and may keep their name", () => {
  const steps = [
    [dropOff, "Ben", 20],
    [renamePerson, "Ben", "Bea"],
  ];
  assert.equal(edited(live, ...steps).participants[1].name, "Bea");
  assert.deepEqual(sharesAt(100, ...steps), ["10.80", "1.20"]);
  assert.equal(readRiderName(live, "BEN", "Ben").value, "BEN");
  assert.match(readRiderName(live, "Ana", "Ben").error.message, /already in the list/);
});

test("someone who never joined shares a toll until they are removed, and a driver stays", () => {
  const steps = [
    [addExtra, "toll", "toll"],
    [typeAmount, "toll", "14.80"],
    [setRides, "Ben", []],
  ];
  assert.deepEqual(sharesAt(100, ...steps), ["19.40", "7.40"]);
  assert.deepEqual(sharesAt(100, ...steps, [setRides, "Ana", []], [removeNoShows]), ["26.80"]);
});

test("with no tracking after all, the trip asks where someone who joins later got in", () => {
  const typed = edited(plainDraft(["Ana", "Ben"]), [setRides, "Ben", []], [planInstead]);
  assert.match(readDraft(draftSchema.parse(typed)).problems.people.message, /how far into/);
  const answered = edited(typed, [setRideEnd, "Ben", typedEnd("from", "100")]);
  assert.deepEqual(Object.values(saved(answered).result.shares), ["16.20", "5.40"]);
});

describe("a recording that stopped early", () => {
  const finishedWith = (wasCutShort, ...edits) =>
    edited(live, [dropOff, "Ben", 100], [setDrive, { ...finished.drive, wasCutShort }], ...edits);

  test("asks where people got out, and offers the place that was measured", () => {
    const draft = finishedWith(true, ...odometer(118));
    assert.match(readDraft(draft).problems.people.message, /where each person got in and out/);
    assert.equal(rideOf(draft).rides[0].to.value.at, "100");
    const confirmed = edited(draft, [confirmRides, "Ben", rideOf(draft)]);
    assert.deepEqual(Object.values(saved(confirmed).result.shares), ["8.16", "6.00"]);
  });

  test("offers it in miles too", () => {
    const start = [startOdometerAt, { value: "1000", unit: "mi" }];
    const draft = finishedWith(true, start, [typeOdometer, "end", "1073"]);
    assert.equal(rideOf(draft).rides[0].to.value.at, "62.1");
  });

  test("asks nothing when no distance is added, and neither does a whole one", () => {
    const drafts = [finishedWith(true), finishedWith(true, ...odometer(99))];
    for (const draft of [...drafts, finishedWith(false, ...odometer(118))]) {
      assert.equal(readDraft(draft).problems.people, undefined);
    }
  });
});

test("taking back Finish puts each typed position back to what was tapped, also after a restart", () => {
  const atFinish = edited(
    live,
    [addPerson, "Cleo", "Cleo"],
    [setRides, "Cleo", []],
    [dropOff, "Ben", 80],
  );
  const doubted = edited(atFinish, [setDrive, finished.drive], ...odometer(200));
  const typed = edited(
    doubted,
    [confirmRides, "Ben", rideOf(doubted)],
    [setRideEnd, "Ana", typedEnd("to", "190")],
    [setRideEnd, "Cleo", typedEnd("from", "150")],
    [addPerson, "Dev", "Dev"],
    [setRideEnd, "Dev", typedEnd("from", "150")],
  );
  const { participants } = edited(draftSchema.parse(typed), [reopenDrive]);
  assert.deepEqual(participants.slice(0, 3), atFinish.participants);
  assert.deepEqual(participants[3].rides, []);
  assert.equal(saved(typed).input.ridesAtFinish, undefined);
});

test("taking back Finish drops the figures that were true only up to there", () => {
  const again = edited(
    finished,
    [typeOdometer, "start", "1000"],
    [typeOdometer, "end", "1100"],
    [typeEnergyUsed, "9"],
    [reopenDrive],
  );
  const { drive, odometer, energyUsed } = again;
  assert.deepEqual(
    [drive, odometer.start.text, odometer.end.text, energyUsed.fuel.text],
    [null, "1000", "", ""],
  );
});

test("a drive remembers where people got in and out, whatever becomes of their rides", () => {
  const first = edited(
    live,
    [dropOff, "Ben", 8],
    [setDrive, finished.drive],
    [setRides, "Ben", []],
  );
  assert.deepEqual(first.drive.doorsKm, [8]);
  const second = edited(first, [reopenDrive], [pickUp, "Ben", 120], [setDrive, first.drive]);
  assert.deepEqual(second.drive.doorsKm, [8, 120]);
});

test("a link still leaves out a drop-off whose ride was typed over", () => {
  const line = Array.from({ length: 1001 }, (_, step) => at(step, step * 100));
  const drive = { ...finished.drive, polyline: encodeLine(line) };
  const draft = edited(live, [dropOff, "Ben", 20], [setDrive, drive], [setRides, "Ben", undefined]);
  const pieces = uploadOf(saved(draft)).polylines.map(decodeLine);
  const door = at(0, 20_000);
  assert.ok(pieces.flat().every((point) => haversineKm(point, door) >= 0.3));
  assert.ok(pieces.some(([first]) => first.lat > door.lat && haversineKm(first, door) < 3));
  assert.ok(!pieces.some((piece) => piece[0].lat < door.lat && door.lat < piece.at(-1).lat));
});

describe("a saved car's odometer", () => {
  const reading = (value, unit = "km") => value && { value, unit };
  const tripTo = (end, id = "golf") => ({
    vehicle: { source: "saved", saved: { id } },
    odometer: end && { end: reading(end) },
  });
  const after = (odometer, ...trips) => odometerAfter({ id: "golf", odometer }, ...trips)?.value;

  test("starts a trip in its own unit", () => {
    const draft = edited(
      finished,
      [startOdometerAt, reading("1000", "mi")],
      [typeOdometer, "end", "1062"],
    );
    assert.deepEqual(readDraft(draft).distance.value.distance, reading("62", "mi"));
    assert.equal(draft.manualDistance.unit, "mi");
  });

  test("moves on to the end reading, and not back to an older trip's", () => {
    assert.equal(after(null, tripTo("1100")), "1100");
    assert.equal(after(reading("1000"), tripTo("1100")), "1100");
    assert.equal(after(reading("1000", "mi"), tripTo("1100")), undefined);
    assert.equal(after(reading("2000"), tripTo("1200"), tripTo("1100")), undefined);
  });

  test("follows a correction of its own reading, and no other edit or car", () => {
    assert.equal(after(reading("11000"), tripTo("1100"), tripTo("11000")), "1100");
    assert.equal(after(reading("500"), tripTo("1100"), tripTo("1100")), undefined);
    assert.equal(after(reading("500"), tripTo("1100", "polo")), undefined);
    assert.equal(after(reading("500"), tripTo(undefined)), undefined);
  });
});
