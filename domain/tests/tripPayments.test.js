import assert from "node:assert/strict";
import { describe, test } from "node:test";

import {
  addPerson,
  addReceipt,
  changeCurrency,
  choosePerson,
  countPaid,
  draftToEdit,
  linkState,
  nameExtra,
  readDraft,
  removeCost,
  removePerson,
  renamePerson,
  setDate,
  setPayer,
  setPrice,
  setReceiptQuantity,
  setSplitMode,
  shareUploadSchema,
  typeAmount,
  uploadOf as uploadWithPeople,
} from "../index.js";
import { Books, uploadOf } from "./support/Books.js";
import { NOW, contextWith, edited, saved, usualDraft } from "./support/drafts.js";

const changed = (trip, ...edits) => saved(edited(draftToEdit(trip, contextWith()), ...edits), trip);

/** The usual trip, which Ben and Cleo have paid, after each list of edits has been saved in turn. */
function paidThen(...saves) {
  const books = new Books();
  const id = books.save(usualDraft());
  for (const name of ["Ben", "Cleo"]) books.tick(id, name);
  for (const edits of saves) books.edit(id, ...edits);
  return { books, id, open: books.openOn(id) };
}

describe("a payment", () => {
  test("keeps its amount across an edit", () => {
    const { books, id } = paidThen();
    const { paid, owing, isSettled } = countPaid(books.debts(id));
    assert.deepEqual([paid, owing, isSettled], [2, 2, true]);
    assert.deepEqual(paidThen([[setSplitMode, "passengers"]]).open, [
      "Ben>Ana 5.27",
      "Cleo>Ana 5.27",
    ]);
    assert.deepEqual(paidThen([[removeCost, "toll"]]).open.sort(), [
      "Ana>Ben 3.33",
      "Ana>Cleo 3.33",
    ]);
  });

  test("that was ticked by mistake can be taken back after an edit", () => {
    const { books, id } = paidThen([[typeAmount, "toll", "16"]]);
    books.takeBack(books.entries[0]);
    assert.deepEqual(books.openOn(id), ["Ben>Ana 12.53", "Cleo>Ana 2.00"]);
  });

  test("in part changes no other transfer, and one of too much is due back", () => {
    const books = new Books();
    const id = books.save(usualDraft());
    books.tick(id, "Ben", { amount: "4.00" });
    assert.deepEqual(books.openOn(id), ["Ben>Ana 6.53", "Cleo>Ana 10.53"]);
    books.tick(id, "Cleo", { amount: "11.00" });
    assert.deepEqual(books.openOn(id), ["Ben>Ana 6.53", "Ana>Cleo 0.47"]);
    assert.equal(countPaid(books.debts(id)).paid, 1);
  });

  test("is due back when its payer is removed, or another name is typed over theirs", () => {
    assert.deepEqual(paidThen([[removePerson, "Ben"]]).open, ["Cleo>Ana 5.27", "Ana>Ben 10.53"]);
    assert.deepEqual(paidThen([[renamePerson, "Ben", "Zoe"]]).open, [
      "Zoe>Ana 10.53",
      "Ana>Ben 10.53",
    ]);
  });

  test("stays with someone who is renamed on purpose, or removed and added again", () => {
    assert.deepEqual(paidThen([[choosePerson, "Ben", { id: "Ben", name: "Benno" }]]).open, []);
    assert.deepEqual(paidThen([[removePerson, "Ben"]], [[addPerson, "new", "ben"]]).open, []);
  });

  test("in the trip's earlier currency is due back in that currency", () => {
    const { books, id } = paidThen();
    books.edit(
      id,
      [changeCurrency, "GBP", readDraft(books.trip(id).input)],
      [setPrice, { text: "1.80", unit: "L" }],
      [typeAmount, "toll", "10"],
    );
    assert.deepEqual(
      books
        .debts(id)
        .flatMap(({ from, to, open, currency }) =>
          [from, to].includes("Ben") && open !== "0.00" ? `${from} ${open} ${currency}` : [],
        ),
      ["Ben 10.53 GBP", "Ana 10.53 EUR"],
    );
  });

  test("of someone who was removed reaches the link with their name, and nobody's own id does", () => {
    const { books, id } = paidThen([[removePerson, "Ben"]]);
    const { upload, people } = uploadWithPeople(books.trip(id), books.ledger);
    const { participantId } = people.find(({ personId }) => personId === "Ben");
    assert.deepEqual(shareUploadSchema.parse(upload).formerPeople, [
      { participantId, name: "Ben" },
    ]);
    assert.doesNotMatch(JSON.stringify(upload.transfers), /Ana|Cleo/);
  });
});

describe("a link", () => {
  const trip = saved(usualDraft());
  const link = {
    id: "id",
    url: "url",
    expiresAt: NOW.toISOString(),
    digest: trip.result.digest,
    stage: "open",
  };
  const shared = { ...trip, link };

  test("is outdated only by a change to what it shows, and until that is changed back", () => {
    const dearer = changed(shared, [typeAmount, "toll", "16"]);
    assert.equal(linkState(dearer, 0), "outdated");
    assert.equal(linkState(changed(shared, [setDate, "2027-01-01"]), 0), "outdated");
    for (const same of [
      changed(shared),
      changed(shared, [nameExtra, "toll", "Bridge"]),
      changed(dearer, [typeAmount, "toll", "10,00"]),
    ]) {
      assert.equal(linkState(same, 0), "current");
    }
  });

  test("is gone when it expires", () => {
    assert.equal(linkState(shared, NOW.getTime()), "gone");
  });

  test("holds the date and each cost with its payer, but no extra's own name", () => {
    const upload = uploadOf(
      changed(
        trip,
        [nameExtra, "toll", "Secret bridge"],
        [setPayer, "toll", "Ben"],
        [addReceipt, "charge", "KWH"],
        [typeAmount, "charge", "4"],
        [setReceiptQuantity, "charge", { text: "9", unit: "KWH" }],
        [setPayer, "charge", "Cleo"],
      ),
    );
    const [ana, ben, cleo] = upload.lines.map(({ participantId }) => participantId);
    assert.equal(upload.date, trip.input.date);
    assert.deepEqual(upload.costs, [
      { kind: "fuel", amount: "21.60", paidBy: ana },
      { kind: "charging", amount: "4.00", paidBy: cleo },
      { kind: "toll", amount: "10.00", paidBy: ben },
    ]);
    assert.doesNotMatch(JSON.stringify(upload), /Secret/);
  });
});
