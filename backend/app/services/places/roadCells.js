import { boxAround, haversineKm } from "#domain";

import { FARTHEST_ROAD_M } from "../routing/RoadEngine.js";
import { cellOf, centreOfCell, isInBox } from "./geography.js";

const CELL_DEGREES = 0.001;
const MARGIN_DEGREES = 0.05;

const SNAP_KM = FARTHEST_ROAD_M / 1000;

/** Adds to `cells` the squares, about 100 m wide, that a drivable road passes through. */
export function markRoad(cells, points) {
  let from = points[0];
  for (const to of points) {
    const north = to.lat - from.lat;
    const east = to.lng - from.lng;
    const steps = Math.ceil(Math.sqrt(north ** 2 + east ** 2) / CELL_DEGREES) || 1;
    for (let step = 1; step <= steps; step++) {
      const share = step / steps;
      cells.add(
        cellOf({ lat: from.lat + north * share, lng: from.lng + east * share }, CELL_DEGREES),
      );
    }
    from = to;
  }
}

/** Whether the routing engine will find a road for a waypoint here. */
export function isNearRoad(roads, point) {
  const { north, west, east } = boxAround(point, SNAP_KM);
  const rows = Math.ceil((north - point.lat) / CELL_DEGREES);
  // Outwards from the point's own row, where most places have their road.
  for (let turn = 0; turn <= 2 * rows; turn++) {
    const lat = point.lat + Math.ceil(turn / 2) * (turn % 2 ? CELL_DEGREES : -CELL_DEGREES);
    const cells = roads.roadCellsBetween(
      cellOf({ lat, lng: west }, CELL_DEGREES),
      cellOf({ lat, lng: east }, CELL_DEGREES),
    );
    if (cells.some((cell) => haversineKm(point, centreOfCell(cell, CELL_DEGREES)) <= SNAP_KM))
      return true;
  }
  return false;
}

/** Whether one of the regions' indexes has a road near a point. */
export const isRoutable = (indexes, point) =>
  indexes.some((index) => isInBox(point, index.box, MARGIN_DEGREES) && isNearRoad(index, point));
