// Trips of format 1, as in its fixture and with the changes that release 1.0 could make to them.
import assert from "node:assert/strict";
import { readFileSync } from "node:fs";
import { test } from "node:test";

import { draftToEdit, linkState, openRecord, readDraft, sealRecord } from "../index.js";
import { booksOf } from "./support/Books.js";
import { contextWith, saved, sharesOf } from "./support/drafts.js";

const FIXTURE = new URL("../../frontend/src/tests/fixtures/deviceFormat1.json", import.meta.url);
const [drive, shared, typed] = Object.entries(JSON.parse(readFileSync(FIXTURE)))
  .filter(([key]) => key.startsWith("trip:"))
  .map(([, { data }]) => data);

const open = (data) => openRecord("trip", { version: 1, data });
const opensOf = (trip) =>
  booksOf([trip])
    .debts(trip.id)
    .map((debt) => debt.open);
const savedAgain = (trip) => saved(draftToEdit(trip, contextWith()), trip);

test("each trip keeps its figures, and gives them again when it is saved unchanged", () => {
  for (const old of [drive, shared, typed]) {
    const trip = open(old);
    assert.deepEqual(
      [trip.result.title, trip.result.total, sharesOf(trip)],
      [old.title, old.quote.total, old.quote.shares],
    );
    assert.deepEqual(savedAgain(trip).result, trip.result);
    assert.deepEqual(openRecord("trip", sealRecord(trip)), trip);
  }
});

test("marks become payments to the driver, and the link stays current", () => {
  const trip = open(shared);
  const ben = shared.participants[1].id;
  assert.deepEqual(opensOf(trip), ["0.00", "1.40"]);
  assert.deepEqual(
    booksOf([trip]).entries.map(({ id, from, to }) => [id, from, to]),
    [[`v1:${ben}:1.40`, "name-ben", "name-ana"]],
  );
  assert.deepEqual(
    [trip, savedAgain(trip)].map((one) => linkState(one, 0)),
    ["current", "current"],
  );
  assert.equal(linkState(open({ ...shared, revision: 3 }), 0), "outdated");
});

test("a top-up keeps its earlier step, and the driver's own mark is no payment", () => {
  const [ana, ben, cleo] = typed.participants.map(({ id }) => id);
  const marks = {
    [ana]: { amount: "11.14", at: 1 },
    [ben]: { amount: "11.13", before: "6.75", at: 1.5 },
    [cleo]: { amount: null, at: 1 },
  };
  const trip = open({ ...typed, marks });
  assert.deepEqual(opensOf(trip), ["0.00", "11.13"]);
  assert.deepEqual(
    booksOf([trip]).entries.map(({ amount }) => amount),
    ["6.75", "4.38"],
  );
});

test("text that is read otherwise today keeps the value that it had", () => {
  const [toll] = typed.extras;
  const trip = open({ ...typed, extras: [{ ...toll, text: "£10" }] });
  assert.equal(readDraft(trip.input, { decimalMark: "," }).cost.total, "33.40");
  assert.equal(
    readDraft(open(drive).input, { decimalMark: "," }).distance.value.distance.value,
    "11",
  );
});

test("a typed round trip, a trip with no driver and someone never picked up all open", () => {
  const roundTrip = open({
    ...typed,
    roundTrip: true,
    distance: { ...typed.distance, typed: "100" },
  });
  assert.deepEqual(
    [roundTrip.input.manualDistance.value, savedAgain(roundTrip).result.total],
    ["100", "33.40"],
  );

  const participants = typed.participants.map((person) => ({ ...person, isDriver: false }));
  assert.deepEqual(
    open({ ...typed, participants }).result.transfers.map(({ to }) => to),
    [null, null, null],
  );

  const awaited = drive.participants.with(2, {
    ...drive.participants[2],
    pickupKm: "0.000",
    dropoffKm: "0.000",
  });
  assert.deepEqual(readDraft(open({ ...drive, participants: awaited }).input).quote.shares, [
    "0.60",
    "0.60",
    "0.00",
  ]);
});

test("a damaged record, or one from a later release, is refused", () => {
  assert.throws(() => open({ ...typed, quote: { ...typed.quote, shares: ["1"] } }));
  assert.throws(() => openRecord("trip", { version: 99, data: open(typed) }), /Format 99/);
});
