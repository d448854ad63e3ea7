// How a backup's records meet the device's. Both are data by key, and restoring is safe to repeat.
import { mergeEntries } from "../ledger/entries.js";
import { payDetailsOf } from "../people/identity.js";
import { joinLinkPeople } from "../share/upload.js";
import { splitKey } from "../stored/index.js";
import { chosenCopy, laterCopy } from "../trip/saved/revisions.js";
import { recordsOfKind } from "./file.js";
import { sameDays, samePeople } from "./lookalikes.js";

const isEqual = (first, second) => JSON.stringify(first) === JSON.stringify(second);

function joinLinks(own, other) {
  if (!own || !other) return own ?? other;
  const [kept, dropped] =
    (other.expiresAt ?? "") > (own.expiresAt ?? "") ? [other, own] : [own, other];
  return { ...kept, people: joinLinkPeople(kept.people, dropped.people) };
}

function mergeTrips(own, other, ask) {
  const chosen = () =>
    ask("editedOnBoth", false) ? chosenCopy(other, own) : chosenCopy(own, other);
  return { ...(laterCopy(own, other) ?? chosen()), link: joinLinks(own.link, other.link) };
}

/** The later copy, with whatever only the earlier has said. An undone merge stays undone. */
function mergePersons(own, other) {
  const lead = (other.revision ?? 0) - (own.revision ?? 0);
  const [later, { mergedInto, ...earlier }] = lead > 0 ? [other, own] : [own, other];
  return { ...later, ...earlier, ...(lead === 0 && mergedInto && { mergedInto }), ...later };
}

function mergeJobs(own, other) {
  if (own.kind !== "statement" || other.kind !== "statement") return own;
  const kept = other.versions.length > own.versions.length ? other : own;
  return own.isEnding ? { ...kept, isEnding: true } : kept;
}

const keepOwn = (own) => own;
const askWhich = (own, other, ask) => (!isEqual(own, other) && ask("differs", false) ? other : own);

// In the order that they are written in. A token comes before its trip, or the link would be lost,
// and a payment before its trip, or that would ask for the money again.
const MERGE_RULES = {
  "link-token": keepOwn,
  person: mergePersons,
  entry: mergeEntries,
  deleted: keepOwn,
  trip: mergeTrips,
  outbox: mergeJobs,
  vehicle: askWhich,
  settings: askWhich,
  draft: keepOwn,
  track: keepOwn,
  drive: keepOwn,
};
const KINDS = Object.keys(MERGE_RULES);

/** A link that lost its place on the trip may still hold claims. */
const replacedLinks = (merged, copies) =>
  copies
    .map(({ link }) => link)
    .filter((link) => link?.url && link.stage !== "closed" && link.id !== merged.link.id)
    .map(({ id }) => ({ id, kind: "replaced", tripId: merged.id }));

/** Whether a record that the device lacks is to be added. `result` is the device with the rest done. */
function isWanted(kind, data, { own, result, ask }) {
  if (kind === "drive" || kind === "track") return !own.drive;
  // The trip has been saved since, or its link is still in use here.
  if (kind === "draft" && own[`trip:${data.editsTripId ?? data.id}`]) return false;
  if (kind === "outbox" && data.kind === "delete") return !result[`trip:${data.tripId}`];
  const isDeleted = ["trip", "vehicle", "draft"].includes(kind) && own[`deleted:${data.id}`];
  return !isDeleted || ask("deletedHere", false);
}

/**
 * What restoring does, given the `answers` so far by each question's id:
 *   changes    the records to write, in order: `{ key, kind, data, isNew }`
 *   removals   the device's trips and vehicles that go, as `{ kind, data, stub }`
 *   questions  `{ id, topic, kind, own, other, answer }`, each with a safe answer to begin with
 *   leftOut    the kinds of record that cannot be taken now
 */
export function planRestore(own, backup, answers = {}) {
  const questions = [];
  function asker(kind, pair) {
    return (topic, usual) => {
      const id = `${topic}:${kind}:${pair.other.id ?? ""}`;
      questions.push({ id, topic, kind, ...pair, answer: answers[id] ?? usual });
      return questions.at(-1).answer;
    };
  }
  const result = { ...own };
  const incoming = { ...backup };

  const matched = samePeople(own, backup).filter((pair) =>
    asker("person", pair)("samePerson", true),
  );
  for (const { own: person, other } of matched) {
    const revision = (other.revision ?? 0) + 1;
    incoming[`person:${other.id}`] = { ...other, mergedInto: person.id, revision };
    const details = payDetailsOf(person, other);
    if (details.howToPay) result[`person:${person.id}`] = { ...person, ...details };
  }
  for (const pair of sameDays(own, backup)) {
    const { own: trip, other } = pair;
    if (!asker("trip", pair)("sameDay", trip.result.total === other.result.total)) continue;
    delete incoming[`trip:${other.id}`];
    incoming[`deleted:${other.id}`] = { id: other.id, sameAs: trip.id };
  }

  const removals = [];
  for (const stub of recordsOfKind(backup, "deleted")) {
    for (const kind of ["trip", "vehicle"]) {
      const [key, pair] = [`${kind}:${stub.id}`, { own: own[`${kind}:${stub.id}`], other: stub }];
      if (!own[key] && !backup[key]) continue;
      delete incoming[`deleted:${stub.id}`];
      if (backup[key] || !asker(kind, pair)("deletedThere", Boolean(stub.sameAs))) continue;
      removals.push({ kind, data: own[key], stub });
      delete result[key];
    }
  }

  const kindOf = (key) => splitKey(key)[0];
  const inOrder = (keys) =>
    keys.sort((a, b) => KINDS.indexOf(kindOf(a)) - KINDS.indexOf(kindOf(b)));
  for (const key of inOrder(Object.keys(incoming))) {
    const [kind, other, present] = [kindOf(key), incoming[key], result[key]];
    const ask = asker(kind, { own: present, other });
    if (present) result[key] = MERGE_RULES[kind](present, other, ask);
    else if (isWanted(kind, other, { own, result, ask })) result[key] = other;
    if (kind !== "trip" || !present) continue;
    for (const job of replacedLinks(result[key], [present, other]))
      result[`outbox:${job.id}`] ??= job;
  }

  const changed = Object.keys(result).filter(
    (key) => result[key] !== own[key] && !isEqual(result[key], own[key]),
  );
  return {
    changes: inOrder(changed).map((key) => ({
      ...{ key, kind: kindOf(key), data: result[key] },
      isNew: !own[key],
    })),
    removals,
    questions,
    leftOut:
      own.drive && backup.drive && own.drive.draftId !== backup.drive.draftId ? ["drive"] : [],
  };
}
