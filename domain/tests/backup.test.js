import assert from "node:assert/strict";
import { readFileSync } from "node:fs";
import { describe, test } from "node:test";

import {
  addPerson,
  checkBackupSize,
  draftToEdit,
  ledgerTable,
  planRestore,
  readBackup,
  spelledOut,
  typeAmount,
  withTakenBack,
  writeBackup,
} from "../index.js";
import { Books } from "./support/Books.js";
import {
  NOW,
  SETTINGS,
  contextWith,
  edited,
  plainDraft,
  saved,
  usualDraft,
} from "./support/drafts.js";

const FORMAT_1 = new URL("../../frontend/src/tests/fixtures/deviceFormat1.json", import.meta.url);

const keyed = (kind, list) => Object.fromEntries(list.map((one) => [`${kind}:${one.id}`, one]));
const byKey = (trips) => keyed("trip", trips);
const throughFile = (records) => readBackup("backup.json", writeBackup(spelledOut(records), NOW));
const planOf = (own, backup, answers) =>
  planRestore(throughFile(own), throughFile(backup), answers);
const asked = (own, backup) =>
  planOf(own, backup).questions.map(({ topic, answer }) => [topic, answer]);

/** The device after a restore, in which every question gets the `answer`, or else its usual one. */
function restored(own, backup, answer) {
  const answers = Object.fromEntries(planOf(own, backup).questions.map(({ id }) => [id, answer]));
  const { changes } = planOf(own, backup, answers);
  return {
    ...throughFile(own),
    ...Object.fromEntries(changes.map(({ key, data }) => [key, data])),
  };
}

const changed = (trip, ...edits) => saved(edited(draftToEdit(trip, contextWith()), ...edits), trip);
const withToll = (trip, amount) => changed(trip, [typeAmount, "toll", amount]);

describe("restoring", () => {
  const trip = saved(usualDraft());
  const key = `trip:${trip.id}`;
  const settings = { ...SETTINGS, theme: "dark" };

  test("into an empty app gives the same state unasked, and a second time changes nothing", () => {
    const books = new Books();
    books.tick(books.save(usualDraft()), "Ben");
    const state = throughFile({
      ...{ ...byKey(books.trips), ...keyed("entry", books.entries), settings },
      "person:Ana": { id: "Ana", howToPay: "IE12" },
      "deleted:gone": { id: "gone" },
      "link-token:abc": "0".repeat(64),
    });
    assert.deepEqual([restored({}, state), asked({}, state)], [state, []]);
    assert.deepEqual([planOf(state, state).changes, asked(state, state)], [[], []]);
  });

  test("keeps a take-back, and its undoing, whichever side has it", () => {
    const books = new Books();
    const paid = books.tick(books.save(usualDraft()), "Ben");
    const [takenBack] = withTakenBack([paid], true);
    const [again] = withTakenBack([takenBack], false);
    for (const [earlier, later] of [
      [paid, takenBack],
      [takenBack, again],
    ]) {
      const [old, recent] = [earlier, later].map((entry) => keyed("entry", [entry]));
      assert.deepEqual([restored(old, recent), restored(recent, old)], [recent, recent]);
    }
  });

  test("takes the later copy of a trip unasked, and asks once if both were edited", () => {
    const first = withToll(trip, "11");
    const [here, there] = [
      byKey([withToll(first, "12")]),
      byKey([withToll(withToll(first, "13"), "14")]),
    ];
    assert.deepEqual([asked(byKey([first]), there), asked(there, byKey([first]))], [[], []]);
    assert.equal(restored(byKey([first]), there)[key].result.total, "35.60");

    assert.deepEqual(asked(here, there), [["editedOnBoth", false]]);
    assert.equal(restored(here, there, true)[key].result.total, "35.60");
    const kept = restored(here, there);
    assert.deepEqual(
      [kept[key].result.total, asked(kept, there), asked(there, kept)],
      ["33.60", [], []],
    );
    assert.equal(restored(there, kept)[key].result.total, "33.60");
  });

  test("neither brings back nor deletes anything unless told to", () => {
    const [live, gone] = [byKey([trip]), keyed("deleted", [{ id: trip.id }])];
    assert.deepEqual(asked(gone, live), [["deletedHere", false]]);
    assert.deepEqual(
      [key in restored(gone, live), key in restored(gone, live, true)],
      [false, true],
    );
    const [{ id, answer }] = planOf(live, gone).questions;
    assert.deepEqual([answer, planOf(live, gone).removals], [false, []]);
    assert.equal(planOf(live, gone, { [id]: true }).removals[0].data.id, trip.id);
  });

  test("matches people by name, and points out a day that both devices logged", () => {
    const other = saved(edited(plainDraft(["Ana"]), [addPerson, "b", "BEN"]));
    const [own, backup] = [byKey([saved(plainDraft(["Ana", "Ben"]))]), byKey([other])];
    assert.deepEqual(asked(own, backup), [
      ["samePerson", true],
      ["sameDay", true],
    ]);
    const once = restored(own, backup);
    assert.deepEqual([once["person:b"].mergedInto, `trip:${other.id}` in once], ["Ben", false]);
    const apart = restored(own, backup, false);
    assert.deepEqual(
      [apart["person:b"].mergedInto, `trip:${other.id}` in apart],
      [undefined, true],
    );
    assert.deepEqual(asked(apart, backup), []);
  });

  test("brings a merge to someone who is known here, but not one that was undone since", () => {
    const person = (more) => keyed("person", [{ id: "b", name: "Benno", ...more }]);
    const merged = person({ mergedInto: "Ben", revision: 1 });
    assert.equal(restored(person({ howToPay: "Cash" }), merged)["person:b"].howToPay, "Cash");
    assert.equal(restored(person(), merged)["person:b"].mergedInto, "Ben");
    assert.equal(restored(person({ revision: 2 }), merged)["person:b"].mergedInto, undefined);
  });

  test("offers other settings", () => {
    const backup = { settings: { ...settings, theme: "light" } };
    assert.deepEqual(asked({ settings }, backup), [["differs", false]]);
    assert.equal(restored({ settings }, backup, true).settings.theme, "light");
  });

  test("keeps the later link, and still collects from the other", () => {
    const linked = (id, expiresAt) =>
      byKey([
        { ...trip, link: { id, url: id, expiresAt, digest: null, stage: "open", people: [] } },
      ]);
    const state = restored(linked("old", "2027-01-01"), linked("new", "2027-01-09"));
    assert.equal(state[`trip:${trip.id}`].link.id, "new");
    assert.equal(state["outbox:old"].kind, "replaced");
  });

  test("migrates older records as launch does, and never brings Pro", () => {
    const { "link-removal:54e640c6-eeb3-4ffe-84dc-b5bc9aeb95c0": removal, ...records } = JSON.parse(
      readFileSync(FORMAT_1),
    );
    const read = readBackup(
      "old.json",
      JSON.stringify({ ...JSON.parse(writeBackup({}, NOW)), records }),
    );
    const totals = Object.values(read).flatMap((data) => data.result?.total ?? []);
    assert.deepEqual(totals, ["1.20", "4.21", "33.40"]);
    assert.equal(read.entitlement, undefined);
  });
});

describe("a file is refused by name", () => {
  const text = writeBackup(byKey([saved(usualDraft())]), NOW);
  for (const [what, content, message] of [
    ["that is empty", "", /x.json is not a backup/],
    ["of other JSON", "[1]", /x.json is not a backup/],
    ["that is cut short", text.slice(0, -40), /x.json is damaged, cut short/],
    ["saved as UTF-16", Buffer.from(text, "utf16le").toString(), /UTF-8/],
    [
      "with a transfer to nobody",
      text.replace('"to":"Ana"', '"to":"ana"'),
      /record trip:.* cannot/,
    ],
    ["saved as Latin-1", Buffer.from(text.replace(/Cleo/g, "Cléo"), "latin1").toString(), /UTF-8/],
    ["whose records are a number", text.replace(/"records":.*/, '"records":5}'), /no records/],
    ["with a changed share", text.replace('"10.54"', '"10.55"'), /x.json is damaged/],
    ["with one bad amount", text.replace('"31.60"', '"31.605"'), /x.json is damaged/],
    ["with a record under another's key", text.replace('"trip:', '"trip:a'), /x.json is damaged/],
    [
      "with an unknown kind of record",
      text.replace('"trip:', '"constructor:'),
      /x.json is damaged/,
    ],
    ["from a later release", text.replace('"version":3', '"version":4'), /later release/],
  ]) {
    test(what, () => assert.throws(() => readBackup("x.json", content), message));
  }

  test("that is too large", () => {
    assert.throws(
      () => checkBackupSize({ name: "x.json", size: 128_000_001 }),
      /x.json is larger .* 128 MB/,
    );
  });
});

test("the table has a row for each real payment, and its totals are what each person is owed", () => {
  const books = new Books();
  const first = books.drive(["Ana", "Ben"], 200);
  books.drive(["Ana", "Ben", "Cleo"], 200);
  books.drive(["Ben", "Ana"], 100);
  books.takeBack(books.tick(first, "Ben"));
  books.settle();
  const { personIds, rows, totals } = ledgerTable(books.trips.toReversed(), books.ledger, "mi");
  assert.deepEqual(personIds, ["Ana", "Ben", "Cleo"]);
  assert.deepEqual(
    rows.map(({ distance, nets }) => [distance, ...nets]),
    [
      ["124.3", "10.80", "-10.80", "0.00"],
      ["124.3", "14.40", "-7.20", "-7.20"],
      ["62.1", "-5.40", "5.40", "0.00"],
      [undefined, "-12.60", "12.60", "0.00"],
    ],
  );
  assert.deepEqual(totals, [{ currency: "EUR", nets: ["7.20", "0.00", "-7.20"] }]);
});
