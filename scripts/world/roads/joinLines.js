import { haversineKm } from "#domain";

import { lengthKm } from "../../../backend/app/services/estimate/Lines.js";
import { KIND } from "../../../backend/app/services/estimate/roadKinds.js";
import { Draft, onGrid } from "./Draft.js";

// Natural Earth's lines are drawn for the eye: they cross without meeting, and stop short.
const WIDEST_GAP_KM = 4;
const DRAWING_ERROR_KM = 1;
const FARTHEST_PORT_KM = 25;
const LONG_FERRY_KM = 100;
const FARTHEST_HARBOUR_KM = 20;

const endsOf = ({ points }) => [points[0], points.at(-1)];

function cutWhereTheyCross(draft) {
  draft.lines.forEach(({ points }, line) => {
    points.slice(1).forEach((to, segment) => {
      const from = points[segment];
      for (const spot of draft.index.crossings(from, to)) {
        if (spot.line <= line) continue;
        const share = Math.min(1, haversineKm(from, spot.point) / haversineKm(from, to));
        draft.cut(spot);
        draft.cut({ line, along: segment + share, point: spot.point });
      }
    });
  });
}

/** The short lines that close the gaps between each road's ends and the roads beside them. */
function closeGaps(draft, land) {
  return draft.lines.flatMap((road, line) =>
    endsOf(road).flatMap((end) => {
      const others = draft.index.near(end, WIDEST_GAP_KM).filter((spot) => spot.line !== line);
      const nearMisses = others.filter(({ km }) => km <= DRAWING_ERROR_KM).slice(0, 3);
      if (nearMisses.length > 0)
        return nearMisses.map((spot) => ({ ...road, points: [end, draft.cut(spot)] }));
      const spot = others.find(({ point }) => land.joins(end, point));
      return spot ? [{ kind: KIND.local, points: [end, draft.cut(spot)] }] : [];
    }),
  );
}

/** Joins the draft's roads to each other. Returns the lines that this adds. */
export function joinRoads(draft, land) {
  cutWhereTheyCross(draft);
  return closeGaps(draft, land);
}

/**
 * Where a crossing that is drawn up to `end` comes ashore. A long ferry is drawn to stop among the
 * islets off its harbour, and the nearest of those is no port: the main road behind them is.
 */
function portAt(end, crossing, roads, land) {
  const nearest = land.ashore(end, FARTHEST_PORT_KM);
  if (!nearest || lengthKm(crossing.points) < LONG_FERRY_KM) return nearest;
  const harbours = roads.index
    .near(nearest, FARTHEST_HARBOUR_KM)
    .flatMap(({ point }) => land.ashore(point) ?? []);
  const hasRoad = harbours.some((harbour) => land.isOneLandmass(nearest, harbour));
  return hasRoad ? nearest : (harbours[0] ?? nearest);
}

/** Leads each ferry or bridge ashore, or to one that it branches from. Returns `{ lines, ports }`. */
export function joinCrossings(lines, roads, land) {
  const ports = [];
  const loose = new Draft(lines);
  const branchFrom = (end, line) =>
    loose.index.near(end, WIDEST_GAP_KM).find((spot) => spot.line !== line);

  const leadOn = (end, line) => {
    const branch = !land.ashore(end) && branchFrom(end, line);
    if (branch) return loose.cut(branch);
    const port = portAt(end, loose.lines[line], roads, land);
    if (port) ports.push(onGrid(port));
    return onGrid(port ?? end);
  };
  const leads = new Map(
    loose.lines.flatMap((crossing, line) =>
      endsOf(crossing).map((end) => [end, leadOn(end, line)]),
    ),
  );
  const led = loose.pieces().map((crossing) => {
    const [before, after] = endsOf(crossing).map((end) => leads.get(end) ?? []);
    return { ...crossing, points: [before, crossing.points, after].flat() };
  });
  return { lines: new Draft(led).lines, ports };
}
