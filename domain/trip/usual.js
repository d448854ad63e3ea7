// The trips that are made again and again, and the people who usually come.
import { isSameName } from "../people/names.js";
import { removePerson } from "./edits/people.js";
import { draftToRepeat } from "./newDraft.js";

const RECENT_TRIPS = 60;
const MOST_OFFERED = 4;

const journeyKey = ({ input: { waypoints, wayHome }, result }) =>
  JSON.stringify([result.title, waypoints.map(({ text }) => text), wayHome, result.distance]);

/** The latest trip of each recent journey, the most frequent first. `trips` are latest first. */
export function usualTrips(trips) {
  const journeys = new Map();
  for (const trip of trips.slice(0, RECENT_TRIPS)) {
    const key = journeyKey(trip);
    if (!journeys.has(key)) journeys.set(key, { trip, days: [] });
    journeys.get(key).days.push(trip.input.date);
  }
  return [...journeys.values()]
    .sort((first, second) => second.days.length - first.days.length)
    .slice(0, MOST_OFFERED);
}

/** The trip as the next one starts from it: with those who were absent that day back in their places. */
export function withEveryone(trip) {
  const { absence, ...input } = trip.input;
  if (!absence) return trip;
  const participants = [...input.participants];
  const idsNow = new Map();
  for (const { position, ...person } of absence.people) {
    const index = participants.findIndex(
      ({ id, name }) => id === person.id || isSameName(name, person.name),
    );
    if (index < 0) participants.splice(position, 0, person);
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
  return { ...trip, input: { ...input, participants, extras: [...kept, ...extras] } };
}

const paidByDriver = ({ paidBy, ...cost }) => cost;

/** The draft that logs one of the `usualTrips`. Who paid what was that day's, so it is the driver again. */
export function draftToLog({ trip, days }, context) {
  const { energyPaidBy, ...copy } = draftToRepeat(withEveryone(trip), context);
  return {
    ...copy,
    receipts: copy.receipts.map(paidByDriver),
    extras: copy.extras.map(paidByDriver),
    usual: { tripId: trip.id, days: days.includes(copy.date) ? [] : [copy.date], absent: [] },
  };
}

const withOrWithout = (list, item, isIn) => [
  ...list.filter((one) => one !== item),
  ...(isIn ? [item] : []),
];

export function tickDay({ usual }, day, isTicked) {
  usual.days = withOrWithout(usual.days, day, isTicked);
}

export function setAbsent({ usual }, id, isAbsent) {
  usual.absent = withOrWithout(usual.absent, id, isAbsent);
}

/**
 * A named edit for one day: those people stay out, with the extras that were theirs alone, and whoever
 * drives goes the whole way.
 */
export function leaveOut(draft, ids) {
  const isAbsent = (id) => ids.includes(id);
  const isUnusual = ({ id, isDriver, rides }) => isAbsent(id) || (isDriver && rides);
  if (!draft.participants.some(isUnusual)) return;
  draft.absence = {
    people: draft.participants.flatMap((person, position) =>
      isUnusual(person) ? { ...person, position } : [],
    ),
    extras: draft.extras.filter(({ sharedBy }) => sharedBy?.some(isAbsent)),
  };
  draft.extras = draft.extras.filter(({ sharedBy }) => !sharedBy?.every(isAbsent));
  for (const id of ids) removePerson(draft, id);
  for (const person of draft.participants) if (person.isDriver) delete person.rides;
}
