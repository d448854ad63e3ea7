// Reverse and There and back change a trip's legs but not its places, so its roads still hold.
import { haversineKm } from "../../geo/distance.js";
import { decodeLine, encodeLine } from "../../geo/line.js";
import { measureLine } from "../../geo/segments.js";

// Where a line passes a place twice, the legs' lengths say which time is meant.
const WEIGHT_OF_POSITION = 0.05;

const markOf = ({ lat, lng }) => `${lat},${lng}`;

/** The `[from, to]` points of each leg of a route request. */
function legsOf({ waypoints, wayHome }) {
  const home = { straight: [waypoints[0]], throughStops: waypoints.slice(0, -1).reverse() };
  const visits = [...waypoints, ...(home[wayHome] ?? [])];
  return visits.slice(1).map((to, index) => [visits[index], to]);
}

/** Whether two route keys differ only in their direction or their way home. */
export function isSameJourney(key, otherKey) {
  const [one, other] = [key, otherKey].map((text) => JSON.parse(text));
  if (!one || !other || JSON.stringify(one.avoid) !== JSON.stringify(other.avoid)) return false;
  const [marks, otherMarks] = [one, other].map(({ waypoints }) => waypoints.map(markOf));
  return [marks.join(), marks.reverse().join()].includes(otherMarks.join());
}

/** A stored route's line, cut where each of its `legs` ends. */
function piecesOf(route, legs) {
  const line = decodeLine(route.polyline);
  const { lengthKm, cornersKm } = measureLine(line);
  const scale = lengthKm / (route.distanceKm + route.ferryKm);
  let first = 0;
  return legs.map(([, to], index) => {
    const { distanceKm, ferryKm } = route.legs[index];
    const expectedKm = cornersKm[first] + (distanceKm + ferryKm) * scale;
    const misfits = line.slice(first).map((point, step) => {
      const offKm = Math.abs(cornersKm[first + step] - expectedKm);
      return haversineKm(point, to) + offKm * WEIGHT_OF_POSITION;
    });
    const start = first;
    first += misfits.indexOf(Math.min(...misfits));
    return line.slice(start, first + 1);
  });
}

/**
 * The router's `along` for `key`: each leg's roads on the `earlier` route of the same journey. A way
 * home that is new gets null, and the router takes it back along the way out.
 */
export function roadsToKeep(earlier, key) {
  const [oldLegs, legs] = [earlier.key, key].map((text) => legsOf(JSON.parse(text)));
  const { route } = earlier;
  if (!route.polyline || route.legs.length !== oldLegs.length) return undefined;
  const pieces = piecesOf(route, oldLegs);
  const indexIn = (list, ...ends) =>
    list.findIndex((leg) => leg.every((end, side) => markOf(end) === markOf(ends[side])));

  return legs.map(([from, to], index) => {
    const same = pieces[indexIn(oldLegs, from, to)];
    if (same) return encodeLine(same);
    const opposite = pieces[indexIn(oldLegs, to, from)];
    const goesBack = indexIn(legs.slice(0, index), to, from) >= 0;
    return opposite && !goesBack ? encodeLine([...opposite].reverse()) : null;
  });
}
