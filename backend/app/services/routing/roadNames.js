export const ROAD_ATTRIBUTES = ["edge.names", "edge.length", "edge.use"];

const MOST_NAMED = 2;
// A road is worth naming when it carries this share of the trip.
const LEAST_SHARE = 0.05;

const isNumbered = (name) => /\d/.test(name) && name.length <= 8;
const isEuropeanRoute = (name) => /^E ?\d+$/.test(name);

/** What drivers call a road: its national number, else any number, else its name. */
function commonName(names) {
  const numbers = names.filter(isNumbered);
  const name = numbers.find((number) => !isEuropeanRoute(number)) ?? numbers[0] ?? names[0];
  return name.replace(/^([A-Z]) (?=\d)/, "$1");
}

/**
 * `{ name, km }` for each named piece of a traced line. The engine's manoeuvres will not do: one
 * that goes straight on keeps its first street's name for a whole motorway.
 */
export function namedRoads(edges) {
  return edges
    .filter(({ names, use }) => names?.length > 0 && !use.includes("ferry"))
    .map(({ names, length }) => ({ name: commonName(names), km: length }));
}

/** Kilometres by road name, in the order in which the trip first takes them. */
function kmByRoad(trip) {
  const totals = new Map();
  for (const { name, km } of trip.flatMap(({ roads }) => roads)) {
    totals.set(name, (totals.get(name) ?? 0) + km);
  }
  return totals;
}

const bestBy = (names, score) => names.toSorted((first, second) => score(second) - score(first));

/** For each trip, up to two roads in driving order: its longest, and what sets it apart. */
export function nameTrips(trips) {
  const tables = trips.map(kmByRoad);
  return tables.map((own, index) => {
    const tripKm = trips[index].reduce((sum, { distanceKm }) => sum + distanceKm, 0);
    const names = [...own.keys()].filter((name) => own.get(name) >= tripKm * LEAST_SHARE);
    const kmElsewhere = (name) =>
      Math.max(0, ...tables.filter((other) => other !== own).map((other) => other.get(name) ?? 0));
    const [longest] = bestBy(names, (name) => own.get(name));
    const telling = bestBy(names, (name) => own.get(name) - kmElsewhere(name));
    const chosen = [...new Set([longest, ...telling])].slice(0, MOST_NAMED);
    return names.filter((name) => chosen.includes(name));
  });
}
