import { constants } from "node:fs";
import { cp, mkdir, rm } from "node:fs/promises";
import path from "node:path";
import { setTimeout as sleep } from "node:timers/promises";
import { fileURLToPath } from "node:url";

import { loadValhalla, tilesFolder } from "../routing/valhalla.js";
import { buildTiles } from "./buildTiles.js";
import { combineRegions } from "./combineRegions.js";
import { MapBuild } from "./MapBuild.js";
import { roomIn } from "./needs.js";
import { withProgress } from "./progress.js";
import { runTool, sideBySide } from "./runTool.js";
import { garbledTileIn } from "./TileCheck.js";

const INDEX_PROCESS = fileURLToPath(new URL("indexProcess.js", import.meta.url));
const VERDICT_WAIT_MS = 60_000;
const FULL_DISK_BYTES = 2e6;

const idsOf = (regions) => regions.map(({ id }) => id).join();

/** The folder of the earlier map, for each part that can be taken from it. */
async function reusableParts(earlier, regions) {
  if (!earlier?.directory) return {};
  const build = new MapBuild(earlier.directory);
  const { roads } = build.damage();
  if (build.sealedRegions) build.removeDamagedFiles();
  const hasTheseRoads = !roads && build.hasTiles && idsOf(earlier.regions) === idsOf(regions);
  return {
    roads:
      hasTheseRoads && !(await garbledTileIn(earlier.directory)) ? earlier.directory : undefined,
    search: build.sealedRegions ? earlier.directory : undefined,
  };
}

const buildSearch = ({ signal, onProgress, ...job }) =>
  runTool(process.execPath, [INDEX_PROCESS, JSON.stringify(job)], {
    scratch: job.scratch,
    signal,
    onLine: (line) => Number(line) > 0 && onProgress(Number(line)),
    failure: "The search index could not be built.",
  });

/** Runs the jobs side by side, and reports the progress of the slowest. */
function together(jobs, onProgress) {
  const shares = jobs.map(() => 0);
  return sideBySide(
    jobs.map((job, index) => async (signal) => {
      const report = (share) => {
        shares[index] = share;
        onProgress(Math.min(...shares));
      };
      await job({ signal, onProgress: report });
      report(1);
    }),
  );
}

async function buildInto(directory, candidates, earlier) {
  const scratch = path.join(directory, "scratch");
  await mkdir(scratch);
  const reusable = await reusableParts(earlier, candidates);
  const { regions, files } = reusable.roads
    ? { regions: candidates }
    : await combineRegions(candidates, scratch);

  const previousDirectory = reusable.search;
  let searching;
  const jobs = [
    (job) => (searching = buildSearch({ ...job, directory, scratch, regions, previousDirectory })),
  ];
  let label = "Building the search index";
  if (reusable.roads) {
    const copying = { recursive: true, mode: constants.COPYFILE_FICLONE };
    jobs.push(() => cp(tilesFolder(reusable.roads), tilesFolder(directory), copying));
  } else {
    const { problem } = await loadValhalla();
    if (problem) {
      console.error(`${problem} Only search is built.`);
    } else {
      label = "Building the road network and search";
      jobs.push((job) =>
        buildTiles({ ...job, directory, scratch, files }).catch(async (error) => {
          // The tile builder merely crashes on an extract with no roads, where the index says why.
          await Promise.race([searching, sleep(VERDICT_WAIT_MS, null, { ref: false })]);
          throw error;
        }),
      );
    }
  }
  await withProgress(label, (onProgress) => together(jobs, onProgress));

  await rm(scratch, { recursive: true });
  return regions;
}

/**
 * Builds routing and search for the regions (oldest first) beside the current map, with what is
 * still good of the `earlier` one, awaits `beforeSwitch`, then switches to it. Call it inside
 * `store.exclusively`. Returns the regions of the new map.
 */
export async function buildMap(store, candidates, earlier, beforeSwitch) {
  const directory = store.stage();
  const regions = await buildInto(directory, candidates, earlier).catch((cause) => {
    // On a full disk the builders crash in many ways, and few of them say why.
    if (roomIn(directory).disk >= FULL_DISK_BYTES) throw cause;
    const message = `The map could not be built: the disk of ${store.folder} is full. Free some space.`;
    throw new Error(message, { cause });
  });
  await beforeSwitch?.();
  store.switchTo({ directory, regions });
  return regions;
}
