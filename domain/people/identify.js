// Who each row of a draft is. It is worked out from the whole list, and so never depends on the order
// in which names were typed. A row that came from a trip has its person's id as its own.
import hash from "@emotion/hash";

import { whoIs } from "./identity.js";
import { isLikeName, isSameName, nameKey } from "./names.js";

const goesBy = (person, name, isAlike) => person?.names.some((one) => isAlike(one, name));

/** The people whom a name suggests, the likeliest first. */
export function peopleCalled(name, people) {
  const alike = Object.values(people).filter((person) => goesBy(person, name, isLikeName));
  const isExact = (person) => goesBy(person, name, isSameName);
  return alike.sort((first, second) => isExact(second) - isExact(first));
}

/**
 * `{ id, isSuggested }` for each row. It is who the user chose for that name; or the row's own person
 * while it has their name; or someone known by that name, as a suggestion; or else someone new.
 * `earlier` are the people on the trip that the draft edits.
 */
export function identifyRows({ id: draftId, participants: rows }, people, earlier = []) {
  const taken = new Set();
  function take(id) {
    if (id === undefined || taken.has(whoIs(id, people))) return undefined;
    taken.add(whoIs(id, people));
    return id;
  }
  const wasOnTrip = (row) => earlier.find(({ id }) => id === row.id);

  function certainId(row) {
    if (row.chosen && isSameName(row.chosen.name, row.name)) return take(row.chosen.personId);
    const was = wasOnTrip(row);
    // Those who shared a trip stay two people, even if they have been merged since.
    if (was && isSameName(was.isUnnamed ? "" : was.name, row.name)) return take(row.id) ?? row.id;
    return goesBy(people[row.id], row.name, isLikeName) ? take(row.id) : undefined;
  }

  function newId(row) {
    const isFree = !people[row.id] || wasOnTrip(row)?.isUnnamed;
    return (isFree && take(row.id)) || hash(`${draftId} ${row.id} ${nameKey(row.name)}`);
  }

  return rows.map(certainId).map((certain, index) => {
    if (certain) return { id: certain, isSuggested: false };
    const known = peopleCalled(rows[index].name, people).find(({ id }) => take(id));
    return { id: known?.id ?? newId(rows[index]), isSuggested: Boolean(known) };
  });
}
