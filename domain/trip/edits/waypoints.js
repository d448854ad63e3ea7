// A ride names its stops by id, so it follows them when rows move. Where a move leaves it out of
// order, the ride stays as it was and reading it says so. Moving the row back then loses nothing.
import { exact, roundShort } from "../../money/decimal.js";
import { applyOrder, isMidway } from "../route/waypoints.js";
import { setRides } from "./rides.js";
import { chooseRoute } from "./route.js";

const riders = (draft) => draft.participants.filter(({ rides }) => rides);

const storedPlace = ({ label, town, lat, lng, country, placedAt }) => ({
  ...{ label, town, lat, lng },
  ...(country && { country }),
  ...(placedAt && { placedAt }),
});

export function setWaypoint(draft, id, { text, place }) {
  const row = draft.waypoints.find((waypoint) => waypoint.id === id);
  if (row.place) draft.typedOver = { id, place: row.place };
  // A letter that was typed and cleared again leaves the place as it was.
  const { id: typedId, place: earlier } = draft.typedOver ?? {};
  const found = place ?? (typedId === id && earlier.label === text ? earlier : null);
  if (found) delete draft.typedOver;
  row.text = text;
  row.place = found && storedPlace(found);
}

export function arrangeWaypoints(draft, rows) {
  draft.waypoints = rows;
}

/** Puts `places` in place of all the rows, as a link to directions gives them. */
export function replaceWaypoints(draft, places, ids) {
  draft.waypoints = ids.map((id) => ({ id, text: "", place: null }));
  places.forEach((place, index) => setWaypoint(draft, ids[index], { text: place.label, place }));
}

/** Takes a suggested order with the very route whose saving was shown. */
export function acceptOrder(draft, order, route) {
  draft.waypoints = applyOrder(draft.waypoints, order);
  chooseRoute(draft, route);
}

/** Whoever got in there now rides from the start, and whoever got out there rides to the end. */
export function removeWaypoint(draft, id) {
  draft.waypoints = draft.waypoints.filter((waypoint) => waypoint.id !== id);
  const kept = (end) => (end?.stopId === id ? null : end);
  for (const person of riders(draft)) {
    const rides = person.rides.map(({ from, to }) => ({ from: kept(from), to: kept(to) }));
    setRides(draft, person.id, rides);
  }
}

/** One way, everyone rides between the same two places in the other direction. */
function mirroredRides(rides, read, whole) {
  const mirrored = (end, reading) => {
    if (!end?.distance || !reading?.value) return end;
    const rest = exact(1).sub(reading.value.part).mul(exact(whole.value));
    return { distance: { value: roundShort(rest, 3), unit: whole.unit } };
  };
  return rides
    .map(({ from, to }, index) => ({
      from: mirrored(to, read?.[index].to),
      to: mirrored(from, read?.[index].from),
    }))
    .reverse();
}

/** There and back, people keep their stops. The trip's two ends have only changed their roles. */
function turnedRides(rides, draft) {
  const ends = [draft.waypoints[0].id, draft.waypoints.at(-1).id];
  const turned = (end) =>
    ends.includes(end?.stopId) ? { ...end, stopId: ends[1 - ends.indexOf(end.stopId)] } : end;
  return rides.map(({ from, to }) => {
    const isBetweenStops = isMidway(draft, from) && isMidway(draft, to);
    if (isBetweenStops && from.isOnWayHome === to.isOnWayHome) return { from: to, to: from };
    return { from: turned(from), to: turned(to) };
  });
}

/** `reading` is the draft's, and places the ends of rides that were typed as a distance. */
export function reverseTrip(draft, reading) {
  draft.participants.forEach((person, index) => {
    if (!person.rides) return;
    const read = reading.people[index].ride.rides;
    person.rides = draft.wayHome
      ? turnedRides(person.rides, draft)
      : mirroredRides(person.rides, read, reading.distance.value?.distance);
  });
  draft.waypoints.reverse();
}

/** Puts back the rows and rides of the `earlier` draft. What has been typed into a row since stays. */
export function undoArrangement(draft, earlier) {
  const asItIsNow = (row) => draft.waypoints.find(({ id }) => id === row.id) ?? row;
  draft.waypoints = earlier.waypoints.map(asItIsNow);
  for (const { id } of draft.participants) {
    setRides(draft, id, earlier.participants.find((person) => person.id === id)?.rides);
  }
}
