import { writeFileSync } from "node:fs";
import { brotliCompressSync } from "node:zlib";

import polyline from "@mapbox/polyline";

import { joinLines } from "../backend/app/services/basemap/joinLines.js";
import { thinLine } from "../backend/app/services/basemap/MapWindow.js";
import { WORLD_FILE, WORLD_PRECISION } from "../backend/app/services/basemap/World.js";
import { CommandError, main } from "./lib/commands.js";
import { linesOf, readLayer } from "./world/naturalEarth.js";

const USAGE = `Packs land, lakes, borders and main roads for the web map and the link's page:
  node scripts/packBaseMap.js FOLDER

FOLDER holds Natural Earth's 1:10m zips: ne_10m_land, ne_10m_lakes, ne_10m_roads and
ne_10m_admin_0_boundary_lines_land.`;
const CREDIT = "Made with Natural Earth (naturalearthdata.com), public domain. Simplified.";

const UNITS_PER_DEGREE = 10 ** WORLD_PRECISION;
const TOLERANCE = 1.5;
// A line is looked at whole for each tile that its bounds touch.
const LONGEST_LINE = 200;

function roadKind({ featurecla, type, expressway }) {
  if (featurecla === "Ferry") return "ferry";
  if (expressway === 1) return "motorway";
  return type === "Track" ? null : "main";
}

// Each gives a feature's `kind`, or none to leave it out, and the zoom from which it is shown.
const LAYERS = {
  ne_10m_land: ({ featurecla }) => ({ kind: featurecla !== "Null island" && "land", fromZoom: 0 }),
  ne_10m_lakes: () => ({ kind: "lake", fromZoom: 0 }),
  ne_10m_admin_0_boundary_lines_land: ({ FEATURECLA, TYPE }) => ({
    kind: !/Lease|Overlay/.test(FEATURECLA) && TYPE !== "Water Indicator" && "border",
    fromZoom: 1,
  }),
  // Natural Earth's zooms are for tiles of half the size.
  ne_10m_roads: (road) => ({
    kind: roadKind(road),
    fromZoom: Math.max(3, Math.floor(road.min_zoom) - 1),
  }),
};

function inPieces(line) {
  const count = Math.ceil((line.length - 1) / LONGEST_LINE);
  return Array.from({ length: count }, (_, piece) =>
    line.slice(piece * LONGEST_LINE, (piece + 1) * LONGEST_LINE + 1),
  );
}

function packGroup({ kind, fromZoom, lines }) {
  const isArea = kind === "land" || kind === "lake";
  const inUnits = lines.map((line) =>
    line.map((point) => point.map((degrees) => Math.round(degrees * UNITS_PER_DEGREE))),
  );
  const thinned = (isArea ? inUnits : joinLines(inUnits)).map((line) => thinLine(line, TOLERANCE));
  const encode = (line) =>
    polyline.encode(
      line.map(([lng, lat]) => [lat / UNITS_PER_DEGREE, lng / UNITS_PER_DEGREE]),
      WORLD_PRECISION,
    );
  const kept = isArea ? thinned.filter((ring) => ring.length > 3) : thinned.flatMap(inPieces);
  return { kind, fromZoom, lines: kept.map(encode) };
}

await main(async () => {
  const [folder] = process.argv.slice(2);
  if (!folder) throw new CommandError(USAGE);
  const groups = {};
  for (const [layer, describe] of Object.entries(LAYERS)) {
    for (const feature of await readLayer(folder, layer)) {
      const { kind, fromZoom } = describe(feature.properties);
      if (!kind) continue;
      const group = (groups[`${kind} ${fromZoom}`] ??= { kind, fromZoom, lines: [] });
      group.lines.push(...linesOf(feature));
    }
  }
  const packed = { credit: CREDIT, groups: Object.values(groups).map(packGroup) };
  const bytes = brotliCompressSync(JSON.stringify(packed));
  writeFileSync(WORLD_FILE, bytes);
  console.log(`Packed the base map in ${(bytes.length / 1e6).toFixed(1)} MB.`);
});
