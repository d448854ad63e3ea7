import { readFileSync } from "node:fs";
import path from "node:path";
import { fileURLToPath } from "node:url";

const PLATFORM = `${process.platform}/${process.arch}`;

// What `valhalla_build_config` prints, less paths and sockets. That tool needs Python, and the
// engine refuses a config that lacks these keys.
const DEFAULTS_FILE = new URL("valhallaDefaults.json", import.meta.url);

const TILE_CACHE_BYTES_PER_THREAD = 256 * 2 ** 20;
const RESERVED_LABELS = 20_000;
// Matching a line to roads indexes its area, and each thread would keep 100,000 such grids.
const KEPT_GRIDS = 1;
const MOST_TRACED_POINTS = 500_000;

// From motorways down to service roads. The web map's tiles are 512 px, so each class comes early.
const FIRST_ZOOM_BY_ROAD_CLASS = [7, 7, 8, 9, 10, 11, 12, 14];

export const SHAPE_PRECISION = 6;
export const LONGEST_LEG_KM = 5000;
export const MOST_AVOIDED_POINTS = 500;

/** `{ Actor }`, or `{ problem }` where the engine's native code does not load. */
export async function loadValhalla() {
  try {
    return await import("@valhallajs/valhallajs");
  } catch {
    return { problem: `The routing engine does not run on this server (${PLATFORM}).` };
  }
}

// The package's `valhalla` command exits with 0 when a tool crashes, so tools are run directly.
export const toolPath = (name) =>
  fileURLToPath(new URL(`${PLATFORM}/${name}`, import.meta.resolve("@valhallajs/valhallajs")));

export const tilesFolder = (mapDirectory) => path.join(mapDirectory, "tiles");

/** The engine's settings for the map in `mapDirectory`. */
export function valhallaConfig(mapDirectory) {
  const config = JSON.parse(readFileSync(DEFAULTS_FILE, "utf8"));
  // The engine's log holds coordinates.
  config.logging = { type: "" };
  Object.assign(config.mjolnir, {
    tile_dir: tilesFolder(mapDirectory),
    include_bicycle: false,
    include_pedestrian: false,
    use_lru_mem_cache: true,
    max_cache_size: TILE_CACHE_BYTES_PER_THREAD,
  });
  for (const key of Object.keys(config.thor)) {
    if (key.startsWith("max_reserved_labels")) config.thor[key] = RESERVED_LABELS;
  }
  config.thor.costmatrix.max_reserved_locations = 0;
  config.thor.clear_reserved_memory = true;
  config.meili.grid.cache_size = KEPT_GRIDS;
  config.loki.service_defaults.mvt_min_zoom_road_class = FIRST_ZOOM_BY_ROAD_CLASS;
  const limits = config.service_limits;
  limits.auto.max_distance = limits.trace.max_distance = LONGEST_LEG_KM * 1000;
  limits.trace.max_shape = MOST_TRACED_POINTS;
  limits.max_exclude_locations = MOST_AVOIDED_POINTS;
  limits.allow_hard_exclusions = true;
  return config;
}
