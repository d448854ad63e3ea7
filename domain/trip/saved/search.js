import { fold } from "../../text.js";
import { findDate } from "./searchDates.js";

// Trips never change in place, so each is folded once.
const foldedTexts = new WeakMap();

function textOf(trip) {
  if (!foldedTexts.has(trip)) {
    const places = trip.input.waypoints.map(({ text }) => text);
    const names = trip.input.participants.map(({ name }) => name);
    foldedTexts.set(trip, fold([trip.result.title, ...places, ...names].join("\n")));
  }
  return foldedTexts.get(trip);
}

/**
 * The trips that have each typed word in their title, a place or a person, or that are on the typed
 * date. `known` people are also found on the trips where they went by another name. The `calendar`
 * has the `monthNames`, and says whether the reader's dates are written `isMonthFirst`.
 */
export function searchTrips(trips, text, known, { monthNames = [], isMonthFirst } = {}) {
  const words = fold(text).split(/\s+/).filter(Boolean);
  if (words.length === 0) return trips;

  function testOf(word) {
    const called = known.filter(({ name }) => fold(name).includes(word));
    const theirs = new Set(called.flatMap((person) => person.trips));
    return (trip) => theirs.has(trip) || textOf(trip).includes(word);
  }
  const tests = new Map(words.map((word) => [word, testOf(word)]));
  const hasAll = (trip, some) => some.every((word) => tests.get(word)(trip));
  const date = findDate(words, {
    monthNames: monthNames.map((names) => names.map(fold)),
    isMonthFirst,
  });
  // "Jan" and "May" are people too.
  return trips.filter(
    (trip) => hasAll(trip, words) || (date?.isOn(trip.input.date) && hasAll(trip, date.others)),
  );
}
