// A route and a typed distance each belong to the places that they were chosen or typed for. They
// go when those change, and are back when those are.
import { isSameJourney, roadsToKeep } from "./keptRoads.js";
import { isSameRoute } from "./routeOptions.js";
import { routeKey, usedWaypoints } from "./waypoints.js";

const ROUTES_REMEMBERED = 8;

const markOf = ({ text, place }) => (place ? `${place.lat},${place.lng}` : text.trim());
const marksOf = ({ waypoints }) => usedWaypoints(waypoints).map(markOf);

/** The places that a distance typed now is for. Null is an end that has yet to be named. */
export const placesToTypeFor = (draft) => marksOf(draft).map((mark) => mark || null);

const fits = (places, marks) =>
  places.length === marks.length &&
  places.every((place, index) => place === null || place === marks[index]);

function followRoute(draft, before) {
  const [key, oldKey] = [routeKey(draft), routeKey(before)];
  const { route, noFares, along, earlierRoutes = [] } = before;
  const isOfJourney = (one) => isSameJourney(one.key, key);
  const hasOwn = draft.route && !(route && isSameRoute(draft.route, route));
  if (key === oldKey) {
    // A new choice holds for the other direction and way home too, in place of what they had.
    if (route && hasOwn) draft.earlierRoutes = earlierRoutes.filter((one) => !isOfJourney(one));
    return;
  }
  const known = route ? [{ key: oldKey, route, noFares, along }, ...earlierRoutes] : earlierRoutes;
  const again = known.find((one) => one.key === key);
  const related = !hasOwn && !again && known.find(isOfJourney);
  const roads = related ? roadsToKeep(related, key) : again?.along;
  if (roads) draft.along = roads;
  else delete draft.along;

  // An edit may bring its own route for the new places.
  if (!hasOwn) draft.route = again?.route ?? null;
  if (again?.noFares && !hasOwn) draft.noFares = again.noFares;
  else delete draft.noFares;
  draft.earlierRoutes = known.filter((one) => one !== again).slice(0, ROUTES_REMEMBERED);
}

const isTypedOn = (text, earlier) =>
  text.startsWith(earlier) || (text !== "" && text === earlier.slice(0, -1));

/** An end that has only text is still being named, until that text is cleared or replaced. */
function withReplacedNames(places, draft, before) {
  const rows = usedWaypoints(before.waypoints);
  if (rows.length !== places.length) return places;
  return rows.map((row, index) => {
    const now = draft.waypoints.find(({ id }) => id === row.id);
    const isReplaced = now && !now.place && !isTypedOn(now.text, row.text);
    return places[index] ?? (isReplaced ? markOf(row) || null : null);
  });
}

function followTypedDistance(draft, before) {
  const marks = marksOf(draft);
  const typedFor = draft.typedFor ?? (draft.isManual && { places: marksOf(before) });
  if (!typedFor) return;
  const named = typedFor.distance
    ? typedFor.places
    : withReplacedNames(typedFor.places, draft, before);

  // The way back is as long as the way there.
  const places = [named, [...named].reverse()].find((one) => fits(one, marks));
  if (places) {
    const rows = usedWaypoints(draft.waypoints);
    draft.typedFor = { places: places.map((old, row) => (rows[row].place ? marks[row] : old)) };
    if (!typedFor.distance) return;
    draft.manualDistance = typedFor.distance;
    draft.isManual = true;
  } else if (draft.isManual) {
    draft.typedFor = { places: named, distance: draft.manualDistance };
    draft.manualDistance = { text: "", unit: draft.manualDistance.unit };
    draft.isManual = false;
  }
}

/** Runs after every edit. */
export function followPlaces(draft, before) {
  followRoute(draft, before);
  if (fits(marksOf(before), marksOf(draft))) return;
  followTypedDistance(draft, before);
  delete draft.prefersShortest;
}
