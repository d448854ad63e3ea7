import { withoutAccents } from "../text.js";

const searchForm = (text) =>
  withoutAccents(text.normalize("NFKD")).toLowerCase().replace(/ß/g, "ss");

// Trips never change in place, so each is folded once.
const foldedTexts = new WeakMap();

function textOf(trip) {
  if (!foldedTexts.has(trip)) {
    const places = trip.input.waypoints.map(({ text }) => text);
    const names = trip.input.participants.map(({ name }) => name);
    foldedTexts.set(trip, searchForm([trip.result.title, ...places, ...names].join("\n")));
  }
  return foldedTexts.get(trip);
}

/**
 * The trips that have each typed word in their title, a place or a person. `known` people are also
 * found on the trips where they went by another name.
 */
export function searchTrips(trips, text, known) {
  const tests = searchForm(text)
    .split(/\s+/)
    .filter(Boolean)
    .map((word) => {
      const theirs = new Set(
        known
          .filter(({ name }) => searchForm(name).includes(word))
          .flatMap((person) => person.trips),
      );
      return (trip) => theirs.has(trip) || textOf(trip).includes(word);
    });
  return tests.length === 0 ? trips : trips.filter((trip) => tests.every((test) => test(trip)));
}
