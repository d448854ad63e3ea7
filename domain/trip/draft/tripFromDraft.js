import { InputError } from "../../InputError.js";
import { t } from "../../language/index.js";
import { peopleOf } from "../../people/directory.js";
import { identifyRows } from "../../people/identify.js";
import { inputWithIds } from "../riders/personIds.js";
import { linkDigest } from "../saved/link.js";
import { revised } from "../saved/revisions.js";
import { inputToSave } from "./inputToSave.js";
import { readDraft } from "./readDraft.js";

function resultOf(input, { title, defaultTitle, distance, quote }) {
  const idAt = (index) => input.participants[index]?.id ?? null;
  return {
    title: title.value || defaultTitle,
    distance: distance.value?.distance ?? null,
    total: quote.total,
    shares: Object.fromEntries(quote.shares.map((share, index) => [idAt(index), share])),
    transfers: quote.transfers.map(({ from, to, amount }) => ({
      ...{ from: idAt(from), to: idAt(to) },
      amount,
    })),
  };
}

/** What is kept of the draft, with each row as the person that it stands for. */
function identifiedInput(draft, reading, { previous, people, device }) {
  const known = people ?? peopleOf(previous ? [previous] : [], {});
  const persons = identifyRows(draft, known, previous?.input.participants);
  const ids = new Map(draft.participants.map(({ id }, index) => [id, persons[index].id]));
  return inputWithIds(inputToSave(draft, reading, device), (id) => ids.get(id) ?? id);
}

/** The trip to store. An edit keeps the `previous` version's link. `people` are by id. */
export function tripFromDraft(draft, { previous, people, now, device }) {
  const reading = readDraft(draft, device);
  if (!reading.isComplete) throw new InputError(t("Some of the trip's fields are not valid yet."));
  const input = identifiedInput(draft, reading, { previous, people, device });
  const result = resultOf(input, reading);
  const digest = linkDigest({ input, result });
  if (!previous) {
    const [id, createdAt] = [draft.editsTripId ?? draft.id, now.toISOString()];
    return { id, createdAt, revision: 1, input, result: { ...result, digest }, link: null };
  }
  const shownDigest = linkDigest(previous) === digest ? previous.result.digest : digest;
  return revised(previous, { ...previous, input, result: { ...result, digest: shownDigest } });
}

/** Whether the trip already holds all that the draft does. */
export function isSavedIn(trip, draft, device) {
  const reading = readDraft(draft, device);
  if (!reading.isComplete) return false;
  const saved = inputToSave(trip.input, readDraft(trip.input));
  const kept = identifiedInput(draft, reading, { previous: trip, device });
  return JSON.stringify(kept) === JSON.stringify(saved);
}
