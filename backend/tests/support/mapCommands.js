import assert from "node:assert/strict";
import { once } from "node:events";
import fs from "node:fs";
import { createServer } from "node:http";
import path from "node:path";
import { setTimeout as sleep } from "node:timers/promises";
import { fileURLToPath } from "node:url";

import { unzipSync } from "fflate";

import { MapStore } from "../../app/services/maps/MapStore.js";
import { filesIn } from "../../app/services/maps/files.js";
import { extractBlocks, road, runCommand, writeExtract, writeTemporary } from "./extracts.js";
import { copyOf, dataDirWith } from "./maps.js";
import { at, openBackend } from "./routing.js";
import { spawnBackend } from "./server.js";

const SERVE_SCRIPT = fileURLToPath(new URL("../../scripts/serve.js", import.meta.url));

// Two neighbours along one line, where a step is 1.11 km. Both hold the road across their border.
export const NODES = Object.fromEntries([1, 2, 3, 4].map((id) => [id, at(10.1 + id / 100, 20.1)]));
export const SOUTH = [road(1, [1, 2], { name: "Millers Lane" }), road(2, [2, 3])];
const NORTH = [road(2, [2, 3], { toll: "yes" }), road(3, [3, 4], { name: "Potters Row" })];
export const northBlocks = extractBlocks(NODES, NORTH);
export const northBytes = Buffer.concat(northBlocks);

export const southFile = () => writeExtract("south-latest.osm.pbf", NODES, SOUTH);
export const northFile = () => writeTemporary("north.osm.pbf", northBytes);

/** A new DATA_DIR whose map is South alone. */
export const southDataDir = async () => copyOf(await dataDirWith([southFile()], { sample: false }));

export const inMaps = (dataDir, ...parts) => path.join(dataDir, "maps", ...parts);
export const namesIn = (dataDir) => new MapStore(dataDir).current().regions.map(({ name }) => name);
export const buildsIn = (dataDir) => fs.readdirSync(inMaps(dataDir, "builds"));

/** Adds a release's `maps/` after `map:add south-latest.osm.pbf`, less the index of the towns. */
export function withMapOfRelease(release, dataDir) {
  const zip = fs.readFileSync(new URL(`../fixtures/maps-${release}.zip`, import.meta.url));
  for (const [name, bytes] of Object.entries(unzipSync(zip))) {
    fs.mkdirSync(path.dirname(inMaps(dataDir, name)), { recursive: true });
    fs.writeFileSync(inMaps(dataDir, name), bytes);
  }
  // From 2.0 on a build lists its files' sizes, and empty ones stand in for those left out.
  for (const list of filesIn(dataDir).filter((file) => file.endsWith("contents.json"))) {
    for (const [name, size] of Object.entries(JSON.parse(fs.readFileSync(list)).sizes)) {
      const file = path.join(path.dirname(list), name);
      fs.appendFileSync(file, "");
      fs.truncateSync(file, size);
    }
  }
  return dataDir;
}

/** The output of a command that must end with `code`. */
export async function outputOf(dataDir, args, { code = 0, settings } = {}) {
  const run = await runCommand(dataDir, args, settings);
  assert.equal(run.code, code, run.output);
  return run.output;
}

export async function backendFor(test, dataDir) {
  const backend = await openBackend(dataDir);
  test.after(() => backend.server.close());
  return backend;
}

/** `npm run serve`. `route` and `find` give `{ status, body }`. */
export async function serveFor(test, settings) {
  const backend = await spawnBackend({ PORT: "0", RATE_LIMIT: "0", ...settings }, SERVE_SCRIPT);
  test.after(() => backend.stop());
  async function ask(address, options) {
    const response = await fetch(backend.url + address, options);
    return { status: response.status, body: await response.json() };
  }
  return {
    ...backend,
    find: (text) => ask(`/places?q=${encodeURIComponent(text)}`),
    route: (...waypoints) =>
      ask("/routes", {
        method: "POST",
        headers: { "content-type": "application/json" },
        body: JSON.stringify({ waypoints }),
      }),
  };
}

/** Asserts that a backend from `serveFor` routes over South and finds its street. */
export async function assertServesSouth(backend) {
  const { body: routes } = await backend.route(NODES[1], NODES[3]);
  assert.equal(routes[0]?.distanceKm.toFixed(1), "2.2", JSON.stringify(routes));
  const { body: places } = await backend.find("Millers Lane");
  assert.match(places[0]?.label ?? JSON.stringify(places), /Millers Lane/);
}

/** Waits for `isDone`, for up to a minute. */
export async function until(isDone) {
  for (let tries = 0; !(await isDone()); tries++) {
    assert.ok(tries < 1200, `Never true: ${isDone}`);
    await sleep(50);
  }
}

/** The address of a local web server that lasts as long as the test. */
export async function webServerFor(test, handler) {
  const server = createServer(handler).listen(0, "127.0.0.1");
  await once(server, "listening");
  test.after(() => server.close().closeAllConnections());
  return `http://127.0.0.1:${server.address().port}`;
}
