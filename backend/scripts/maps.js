// The `map:…` commands. Each prints its outcome and sets the process's exit code.
import { constants } from "node:os";
import { parseArgs } from "node:util";

import { loadConfig } from "../app/core/config.js";
import { addRegions, removeRegions, repairMap } from "../app/services/maps/changeMap.js";
import { firstFault } from "../app/services/maps/faults.js";
import { formatSize, sizeOf } from "../app/services/maps/files.js";
import { MapStore } from "../app/services/maps/MapStore.js";
import { describeMissingExtracts } from "../app/services/maps/regions.js";
import { garbledTileIn } from "../app/services/maps/TileCheck.js";

const USAGE = `Give regions by name, or OpenStreetMap extracts (.osm.pbf) as files or URLs:
  npm run map:add -- france
  npm run map:add -- andorra-latest.osm.pbf
  npm run map:list
  npm run map:remove -- andorra
  npm run map:repair

  --force  Build even where disk or memory seems too small, or an extract looks cut short
  --all    With map:repair, build everything again`;
const OPTIONS = {
  force: { type: "boolean" },
  all: { type: "boolean" },
  help: { type: "boolean", short: "h" },
};
const UNCHANGED = "The map is as it was.";

function fail(message, exitCode = 1) {
  console.error(message);
  process.exitCode = exitCode;
}

function command(run, { takesRegions = false } = {}) {
  return async (args) => {
    const { values, positionals } = parseArgs({ args, options: OPTIONS, strict: false });
    if (values.help) return console.log(USAGE);
    const isKnown = Object.keys(values).every((option) => option in OPTIONS);
    if (!isKnown || positionals.length > 0 !== takesRegions) return fail(USAGE, 2);
    try {
      await run(loadConfig(), values, positionals);
    } catch (error) {
      fail(error.message);
    }
  };
}

async function report(change, whenUnchanged) {
  // Leaving through `exit` lets the build stop its tools and remove its files.
  for (const signal of ["SIGINT", "SIGTERM"]) {
    process.on(signal, () => {
      console.error(`\nThe build was interrupted. ${UNCHANGED}`);
      process.exit(128 + constants.signals[signal]);
    });
  }
  const { changed, regions, restored } = await change().catch((error) => {
    throw new Error(`${error.message}\n${UNCHANGED}`);
  });
  const names = regions.map(({ name }) => name).join(", ");
  const outcome = restored?.length > 0 ? "The missing extracts are back." : whenUnchanged;
  console.log(
    changed
      ? `The map now has: ${names}. A running backend takes it up by itself.`
      : `${outcome} The map has: ${names}.`,
  );
}

async function list({ dataDir }) {
  const store = new MapStore(dataDir);
  const map = store.salvage();
  if (!map) return console.log(`There is no map in ${store.folder} yet.`);
  const width = Math.max(...map.regions.map(({ name }) => name.length));
  for (const { id, name, file } of map.regions) {
    const size = sizeOf(file) === undefined ? "missing" : formatSize(sizeOf(file));
    console.log(`${name.padEnd(width)}  ${size.padStart(7)}  ${id}`);
  }
  const garbled = await garbledTileIn(map.directory);
  const faults = [firstFault(map, garbled), describeMissingExtracts(map.regions)].filter(Boolean);
  if (faults.length > 0) fail(faults.join("\n"));
}

export const commands = {
  "map:add": command(
    (config, options, given) => {
      // npm runs scripts in the package's folder, and names the caller's in INIT_CWD.
      const typedIn = process.env.INIT_CWD;
      return report(() => addRegions(config, given, { ...options, typedIn }), "Nothing is new.");
    },
    { takesRegions: true },
  ),
  "map:list": command(list),
  "map:remove": command(
    (config, options, names) => report(() => removeRegions(config, names, options)),
    { takesRegions: true },
  ),
  "map:repair": command((config, options) =>
    report(() => repairMap(config, options), "Nothing needs mending."),
  ),
};
