import polyline from "@mapbox/polyline";

import { nearestOnSegment } from "./segments.js";

// About a metre, the precision of an encoded line.
const FINEST_TOLERANCE_KM = 0.0011;
// About three metres: a line that strays no more stays on its street at the closest zoom.
const UNSEEN_KM = 0.0033;
// A longer line is thinned to this many stretches for each point wanted, before any is chosen.
const STRETCHES_PER_POINT = 8;

export const decodeLine = (encoded) => polyline.decode(encoded).map(([lat, lng]) => ({ lat, lng }));

export const encodeLine = (points) => polyline.encode(points.map(({ lat, lng }) => [lat, lng]));

/** Which `corner` between two points lies farthest from the straight way, and its `gap` in km. */
function measureStretch(points, first, last) {
  const nearestTo = nearestOnSegment(points[first], points[last]);
  let [corner, gap] = [first, 0];
  for (let index = first + 1; index < last; index++) {
    const { gapKm } = nearestTo(points[index]);
    if (gapKm > gap) [corner, gap] = [index, gapKm];
  }
  return { first, last, corner, gap };
}

/** The ends and the sharpest corner of each of `count` equal stretches. */
function thin(points, count) {
  const indexes = new Set([0]);
  const boundary = (step) => Math.round((step * (points.length - 1)) / count);
  for (let step = 0; step < count; step++) {
    const { corner, last } = measureStretch(points, boundary(step), boundary(step + 1));
    indexes.add(corner).add(last);
  }
  return [...indexes].map((index) => points[index]);
}

/**
 * Keeps the line's shape and both ends in at most `maxPoints` points. This is Douglas-Peucker by
 * count: the usual one, by tolerance, takes quadratic time on a zigzag and overflows the stack.
 */
export function simplifyLine(line, maxPoints) {
  if (line.length <= maxPoints) return line;
  const count = maxPoints * STRETCHES_PER_POINT;
  const points = line.length > 2 * count ? thin(line, count) : line;
  return sharpestCorners(points, maxPoints, FINEST_TOLERANCE_KM);
}

/** For a line of a few hundred points. */
export const dropUnseenPoints = (line) =>
  line.length > 2 ? sharpestCorners(line, line.length, UNSEEN_KM) : line;

function sharpestCorners(points, maxPoints, toleranceKm) {
  const stretches = [measureStretch(points, 0, points.length - 1)];
  while (stretches.length + 1 < maxPoints) {
    const worst = stretches.reduce((found, next) => (next.gap > found.gap ? next : found));
    if (worst.gap < toleranceKm) break;
    stretches.splice(
      stretches.indexOf(worst),
      1,
      measureStretch(points, worst.first, worst.corner),
      measureStretch(points, worst.corner, worst.last),
    );
  }
  return [points[0], ...stretches.map(({ last }) => points[last])];
}

/** Shares `maxPoints` among the pieces of a line by their size. Each keeps both its ends. */
export function simplifyPieces(pieces, maxPoints) {
  const count = pieces.reduce((sum, piece) => sum + piece.length, 0);
  return pieces.map((piece) =>
    simplifyLine(piece, Math.max(2, Math.floor((piece.length * maxPoints) / count) || 0)),
  );
}
