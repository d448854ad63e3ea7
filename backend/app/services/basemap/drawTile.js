import { fromGeojsonVt } from "@maplibre/vt-pbf";

import { joinLines } from "./joinLines.js";
import { MapWindow, thinLine } from "./MapWindow.js";
import { readStreets } from "./streets.js";

// A tile is 4,096 units wide, as the engine's are, and is shown at about 512 pixels.
const EXTENT = 4096;
const MARGIN = 128;
const TOLERANCE = 5;
const [POINT, LINE, POLYGON] = [1, 2, 3];

const ROAD_KINDS = ["ferry", "street", "minor", "main", "motorway"];
const TOWN_CELL = 320;
const FIRST_DISTRICT_ZOOM = 10;
// About 4 km at the first zoom with streets: how far a main road may lie from the real one.
const STREET_CELL_AT_ZOOM_9 = 256;

function windowOfTile({ z, x, y }) {
  const size = EXTENT * 2 ** z;
  const lngAt = (unit) => ((x * EXTENT + unit) / size) * 360 - 180;
  const latAt = (unit) =>
    (Math.atan(Math.sinh(Math.PI * (1 - (2 * (y * EXTENT + unit)) / size))) * 180) / Math.PI;
  const [near, far] = [-MARGIN, EXTENT + MARGIN];
  return new MapWindow({
    bounds: { west: lngAt(near), south: latAt(far), east: lngAt(far), north: latAt(near) },
    box: [near, near, far, far],
    toX: (lng) => ((lng + 180) / 360) * size - x * EXTENT,
    toY: (lat) =>
      (0.5 - Math.asinh(Math.tan((lat * Math.PI) / 180)) / (2 * Math.PI)) * size - y * EXTENT,
    tolerance: TOLERANCE,
  });
}

const cellOf = ([x, y], cell) => Math.floor(x / cell) * 1000 + Math.floor(y / cell);

/** The parts of the world's coarse roads outside the cells that streets have `covered`. */
function beyondStreets(lines, covered, cell) {
  if (covered.size === 0) return lines;
  if (cell >= EXTENT / 2) return [];

  const steps = lines.flatMap((line) =>
    line.slice(1).flatMap(([x, y], index) => {
      const [fromX, fromY] = line[index];
      const count = Math.ceil((2 * Math.hypot(x - fromX, y - fromY)) / cell);
      const at = (step) =>
        [fromX + ((x - fromX) * step) / count, fromY + ((y - fromY) * step) / count].map(
          Math.round,
        );
      return Array.from({ length: count }, (_, step) => [at(step), at(step + 1)]);
    }),
  );
  return joinLines(steps.filter((step) => !step.some((end) => covered.has(cellOf(end, cell)))));
}

function roadFeatures(world, mapWindow, zoom, { streets, hasWater }) {
  const cell = STREET_CELL_AT_ZOOM_9 * 2 ** (zoom - 9);
  const covered = new Set();
  for (const point of Object.values(streets).flat(2)) covered.add(cellOf(point, cell));
  return ROAD_KINDS.map((kind) => {
    const coarse = beyondStreets(mapWindow.lines(world.shapes(kind, zoom)), covered, cell);
    const lines = [...coarse, ...joinLines(streets[kind] ?? [])];
    const tags = { kind, isCoastal: hasWater && kind in streets };
    return { type: LINE, tags, geometry: lines.map((line) => thinLine(line, TOLERANCE)) };
  });
}

const waterFeatures = (world, mapWindow) =>
  mapWindow.water(world).map((rings) => ({
    type: POLYGON,
    tags: { kind: "water" },
    geometry: rings.map((ring) => [...ring, ring[0]]),
  }));

/** The largest town in each cell of a grid, of those that are large enough for the zoom. */
function townFeatures(world, mapWindow, zoom) {
  const largest = new Map();
  for (const town of mapWindow.towns(world, Math.floor(9e6 / 3.3 ** zoom))) {
    const { name, translations = {}, weight, isDistrict, x, y } = town;
    const cell = cellOf([x, y], TOWN_CELL);
    const isOwn = Math.min(x, y) >= 0 && Math.max(x, y) < EXTENT;
    if (!isOwn || largest.has(cell) || (isDistrict && zoom < FIRST_DISTRICT_ZOOM)) continue;
    const tags = { kind: isDistrict ? "district" : "town", name, weight };
    // One tile serves every language, so it is made and kept once.
    for (const language in translations) tags[`name:${language}`] = translations[language];
    largest.set(cell, { type: POINT, tags, geometry: [[x, y]] });
  }
  return [...largest.values()];
}

/** A Mapbox vector tile. `streetBytes` is the routing engine's tile of the same place, or null. */
export function drawTile(world, tile, streetBytes) {
  const mapWindow = windowOfTile(tile);
  const streets = streetBytes ? readStreets(streetBytes) : {};
  const borders = mapWindow.lines(world.shapes("border", tile.z));
  const layer = (features) => ({ features: features.filter(({ geometry }) => geometry[0]) });
  const water = layer(waterFeatures(world, mapWindow));
  const hasWater = water.features.length > 0;
  return fromGeojsonVt(
    {
      water,
      borders: layer([{ type: LINE, tags: { kind: "border" }, geometry: borders }]),
      roads: layer(roadFeatures(world, mapWindow, tile.z, { streets, hasWater })),
      towns: layer(townFeatures(world, mapWindow, tile.z)),
    },
    { version: 2, extent: EXTENT },
  );
}
