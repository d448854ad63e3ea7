// Those who usually come on a journey, but did not on one day.
import { isSameName } from "../../people/names.js";
import { removePerson } from "../edits/people.js";

/** What it takes to put the people with those `ids` back, and the rides of any that `isAlsoKept`. */
export function absenceOf({ participants, extras, otherCars }, ids, isAlsoKept = () => false) {
  const isAbsent = (id) => ids.includes(id);
  return {
    people: participants.flatMap((person, position) =>
      isAbsent(person.id) || isAlsoKept(person) ? { ...person, position } : [],
    ),
    extras: extras.filter(({ sharedBy }) => sharedBy?.some(isAbsent)),
    otherCars: otherCars?.filter(({ paidBy }) => isAbsent(paidBy)),
  };
}

/** The trip as the next one starts from it: with those who were absent back in their places. */
export function withEveryone(trip, absence = trip.input.absence) {
  if (!absence) return trip;
  const { absence: own, ...input } = trip.input;
  const participants = [...input.participants];
  const idsNow = new Map();
  for (const { position, ...person } of absence.people) {
    const index = participants.findIndex(
      ({ id, name }) => id === person.id || isSameName(name, person.name),
    );
    if (index < 0) participants.splice(position, 0, { ...person, isDriver: false });
    else if (person.rides) participants[index] = { rides: person.rides, ...participants[index] };
    idsNow.set(person.id, participants[index]?.id);
  }
  const theirs = absence.extras.map((extra) => ({
    ...extra,
    sharedBy: extra.sharedBy.map((id) => idsNow.get(id) ?? id),
  }));
  const extras = theirs.filter(({ id }) => !input.extras.some((extra) => extra.id === id));
  const sharersOf = ({ id, sharedBy }) =>
    theirs.find((extra) => extra.id === id)?.sharedBy ?? sharedBy;
  const kept = input.extras.map((extra) =>
    extra.sharedBy ? { ...extra, sharedBy: sharersOf(extra) } : extra,
  );
  const otherCars = [...(input.otherCars ?? []), ...(absence.otherCars ?? [])];
  return { ...trip, input: { ...input, participants, extras: [...kept, ...extras], otherCars } };
}

/** A named edit: the people with those `ids` go, with their cars and the extras that were theirs alone. */
export function takeOffTrip(draft, ids) {
  const isGoing = (id) => ids.includes(id);
  for (const id of ids) removePerson(draft, id);
  const isStaying = (id) => draft.participants.some((person) => person.id === id);
  draft.extras = draft.extras.filter(
    ({ sharedBy }) => !sharedBy?.some(isGoing) || sharedBy.some(isStaying),
  );
  draft.otherCars &&= draft.otherCars.filter(({ paidBy }) => !isGoing(paidBy));
}

/** A named edit for one day: those people stay out, and whoever drives goes the whole way. */
export function leaveOut(draft, ids) {
  const absence = absenceOf(draft, ids, ({ isDriver, rides }) => isDriver && rides);
  if (absence.people.length === 0) return;
  draft.absence = absence;
  takeOffTrip(draft, ids);
  for (const person of draft.participants) if (person.isDriver) delete person.rides;
}
