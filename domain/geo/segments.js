// Straight segments, measured on a flat map laid round the point of interest.
import { KM_PER_DEGREE, haversineKm, kmPerDegreeEast } from "./distance.js";

export const wrapLongitude = (lng) => lng - 360 * Math.round(lng / 360);

export const pointBetween = (start, end, fraction) => ({
  lat: start.lat + (end.lat - start.lat) * fraction,
  lng: wrapLongitude(start.lng + wrapLongitude(end.lng - start.lng) * fraction),
});

const kmEast = (from, to, kmPerDegree) => wrapLongitude(to.lng - from.lng) * kmPerDegree;
const kmNorth = (from, to) => (to.lat - from.lat) * KM_PER_DEGREE;

/** On a flat map, the fraction of the way from the origin to (dx, dy) that is nearest to (x, y). */
const fractionAlong = (x, y, dx, dy) => (x * dx + y * dy) / (dx * dx + dy * dy) || 0;

/**
 * A function that gives the `fraction` of the segment that is nearest to a point, and the `gapKm`.
 * The flat map is true at `lat`.
 */
export function nearestOnSegment(start, end, lat = start.lat) {
  const east = kmPerDegreeEast(lat);
  const [dx, dy] = [kmEast(start, end, east), kmNorth(start, end)];
  return (point) => {
    const [x, y] = [kmEast(start, point, east), kmNorth(start, point)];
    const fraction = Math.min(1, Math.max(0, fractionAlong(x, y, dx, dy)));
    return { fraction, gapKm: Math.sqrt((x - dx * fraction) ** 2 + (y - dy * fraction) ** 2) };
  };
}

/** The `[from, to]` fractions of a segment that lie within a disc, or null. */
export function crossing(start, end, centre, radiusKm) {
  const east = kmPerDegreeEast(centre.lat);
  const [x, y] = [kmEast(start, centre, east), kmNorth(start, centre)];
  const [dx, dy] = [kmEast(start, end, east), kmNorth(start, end)];
  const fraction = fractionAlong(x, y, dx, dy);
  const gapKm = Math.hypot(x - dx * fraction, y - dy * fraction);
  if (gapKm >= radiusKm) return null;
  const half = Math.sqrt(radiusKm ** 2 - gapKm ** 2) / Math.hypot(dx, dy);
  const [from, to] = [Math.max(0, fraction - half), Math.min(1, fraction + half)];
  return from < to ? [from, to] : null;
}

/** The point of a line, at a corner or between two, that is nearest to a place. */
export function nearestOnLine(points, place) {
  const candidates = points.slice(1).map((end, index) => {
    const { fraction } = nearestOnSegment(points[index], end, place.lat)(place);
    return pointBetween(points[index], end, fraction);
  });
  const gaps = candidates.map((candidate) => haversineKm(candidate, place));
  return candidates[gaps.indexOf(Math.min(...gaps))];
}

/** A line's length, how far along it each corner is, and the point at any distance along it. */
export function measureLine(points) {
  let lengthKm = 0;
  const cornersKm = points.map(
    (point, index) => (lengthKm += haversineKm(points[index - 1] ?? point, point)),
  );
  function pointAt(km) {
    const next = cornersKm.findIndex((cornerKm) => cornerKm > km);
    if (next <= 0) return points[next === 0 ? 0 : points.length - 1];
    const fraction = (km - cornersKm[next - 1]) / (cornersKm[next] - cornersKm[next - 1]);
    return pointBetween(points[next - 1], points[next], fraction);
  }
  return { lengthKm, cornersKm, pointAt };
}
