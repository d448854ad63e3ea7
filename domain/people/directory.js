// Everyone whom the device knows. `trips` are latest first throughout.
import { InputError } from "../InputError.js";
import { t } from "../language/index.js";
import { ORGANISER_ID, payDetailsOf, whoIs } from "./identity.js";
import { nameKey } from "./names.js";

/**
 * Each person by id: their stored record, under the name that their latest trip has, with all the
 * `names` that they have gone by. Someone who is only on trips needs no record.
 */
export function peopleOf(trips, records) {
  const people = {};
  for (const { input } of trips) {
    for (const { id, name, isUnnamed } of input.participants) {
      people[id] ??= { ...records[id], id, name, ...(isUnnamed && { isUnnamed }), names: [] };
      if (!isUnnamed && !people[id].names.includes(name)) people[id].names.push(name);
    }
  }
  for (const record of Object.values(records)) {
    people[record.id] ??= {
      ...record,
      names: record.name && !record.isUnnamed ? [record.name] : [],
    };
  }
  return people;
}

/**
 * The people on the trips and those with the `otherIds`, each once however merged, as
 * `{ ...person, label, trips, lastDriven }`. The `label` tells apart those of one name.
 */
export function knownPeople(trips, people, otherIds = []) {
  const known = new Map();
  function meet(personId) {
    const id = whoIs(personId, people);
    if (!known.has(id)) known.set(id, { ...people[id], id, trips: [] });
    return known.get(id);
  }
  for (const trip of trips) {
    for (const { id, isDriver } of trip.input.participants) {
      const person = meet(id);
      if (person.trips.at(-1) !== trip) person.trips.push(trip);
      if (isDriver) person.lastDriven ??= trip;
    }
  }
  otherIds.forEach(meet);
  known.delete(ORGANISER_ID);

  // Whoever was met first keeps the plain name.
  const counts = new Map();
  const firstMet = ({ trips: theirs, id }) => (theirs.at(-1)?.createdAt ?? "") + id;
  for (const person of [...known.values()].sort((a, b) => (firstMet(a) < firstMet(b) ? -1 : 1))) {
    const key = nameKey(person.name ?? "");
    counts.set(key, (counts.get(key) ?? 0) + 1);
    person.label = counts.get(key) > 1 ? `${person.name} (${counts.get(key)})` : person.name;
  }
  return [...known.values()];
}

/** The changes to people's records that make `person` the same as `into`, who keeps their name. */
export function mergePeople(person, into, { haveBalance }) {
  if (haveBalance || person.trips.some((trip) => into.trips.includes(trip))) {
    throw new InputError(
      t("{name} and {other} share a trip or a balance, so they are two people.", {
        name: person.label,
        other: into.label,
      }),
    );
  }
  return [
    { id: into.id, ...payDetailsOf(into, person) },
    { id: person.id, mergedInto: into.id },
  ];
}
