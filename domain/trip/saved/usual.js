// The trips that are made again and again.
import { draftToRepeat } from "../draft/newDraft.js";
import { applyEdit } from "../edits/index.js";
import { absenceOf, leaveOut, takeOffTrip, withEveryone } from "../riders/absence.js";

const RECENT_TRIPS = 60;
const MOST_OFFERED = 4;
const DAYS_THAT_MAKE_A_REGULAR = 10;

/** With no title or places, only having been copied from one another makes two trips one journey. */
function journeyKey({ id, input: { title, waypoints, wayHome, journeyId = id }, result }) {
  const places = waypoints.map(({ text }) => text);
  const isNamed = title || places.some(Boolean);
  return JSON.stringify([isNamed ? title : journeyId, places, wayHome, result.distance]);
}

const isOn = ({ input }, id) => input.participants.some((person) => person.id === id);

/** The latest of a journey's trips, with anyone who has come on half of its last days. */
function withRegulars(trips) {
  const recent = trips.slice(0, DAYS_THAT_MAKE_A_REGULAR).map((trip) => withEveryone(trip));
  const gone = recent.flatMap(({ input }) => input.leftForGood ?? []);
  const isRegular = (id) =>
    !gone.includes(id) && 2 * recent.filter((trip) => isOn(trip, id)).length >= recent.length;
  return recent.reduce((latest, { input }) => {
    const ids = input.participants.map(({ id }) => id);
    const missing = ids.filter((id) => !isOn(latest, id) && isRegular(id));
    return missing.length > 0 ? withEveryone(latest, absenceOf(input, missing)) : latest;
  });
}

/** The days on which the journey of the trip with that id has been made. */
export function loggedDays(trips, tripId) {
  const trip = trips.find(({ id }) => id === tripId);
  const key = trip && journeyKey(trip);
  return trips.filter((other) => journeyKey(other) === key).map(({ input }) => input.date);
}

/**
 * A trip to start from for each recent journey: the most frequent first, and the latest always among
 * them. `trips` are latest first.
 */
export function usualTrips(trips) {
  const journeys = new Map();
  for (const trip of trips.slice(0, RECENT_TRIPS)) {
    const key = journeyKey(trip);
    journeys.set(key, [...(journeys.get(key) ?? []), trip]);
  }
  return [...journeys.values()]
    .sort((first, second) => second.length - first.length)
    .filter(([latest], rank) => rank < MOST_OFFERED || latest === trips[0])
    .map(withRegulars);
}

const paidByDriver = ({ paidBy, ...cost }) => cost;

/** The draft that logs one of the `usualTrips`. Who paid what was that day's, so it is the driver again. */
export function draftToLog(trip, context) {
  const { energyPaidBy, ...copy } = draftToRepeat(trip, context);
  const isLogged = loggedDays(context.pastTrips, trip.id).includes(copy.date);
  return {
    ...copy,
    receipts: copy.receipts.map(paidByDriver),
    extras: copy.extras.map(paidByDriver),
    usual: { tripId: trip.id, days: isLogged ? [] : [copy.date], absent: [] },
  };
}

/** The draft of a usual trip as each of its days is saved. */
export const dayOfUsual = (draft) => applyEdit(draft, leaveOut, draft.usual.absent);

/** The same as one trip that goes through the steps. */
export function copyOfUsual(draft, { newId }) {
  const { usual, ...copy } = dayOfUsual(draft);
  return { ...copy, id: newId(), date: usual.days[0] ?? copy.date, touchedAt: null };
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

export function stopComing(draft, id) {
  setAbsent(draft, id, false);
  takeOffTrip(draft, [id]);
  (draft.leftForGood ??= []).push(id);
}
