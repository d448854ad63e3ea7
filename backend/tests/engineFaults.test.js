import assert from "node:assert/strict";
import { execFileSync } from "node:child_process";
import fs from "node:fs";
import path from "node:path";
import { describe, it } from "node:test";

import { MapBuild } from "../app/services/maps/MapBuild.js";
import { MapStore } from "../app/services/maps/MapStore.js";
import { TileCheck, garbledTileIn } from "../app/services/maps/TileCheck.js";
import { CALL_DEADLINE_MS } from "../app/services/routing/ActorProcess.js";
import {
  NODES,
  assertServesSouth,
  backendFor,
  outputOf,
  serveFor,
  southDataDir,
  until,
  withMapOfRelease,
} from "./support/mapCommands.js";
import { temporaryFolder } from "./support/maps.js";
import { at } from "./support/routing.js";

const TRIP = [NODES[1], NODES[3]];
const AT_SEA = [NODES[1], at(0, 0)];

const buildOf = (dataDir) => new MapBuild(new MapStore(dataDir).current().directory);
const change = (file, harm) => fs.writeFileSync(file, harm(fs.readFileSync(file)));
const flip = (index) => (bytes) => bytes.with(index, ~bytes.at(index));

const HARMS = {
  zeroed: (bytes) => bytes.fill(0),
  "zeroed after their header": (bytes) => bytes.fill(0, 272),
  garbled: (bytes) => bytes.map((byte, index) => (index < 272 ? byte : byte ^ (index * 37))),
};

async function readiness({ server }) {
  const answer = await server.inject("/ready");
  return [answer.statusCode, answer.json().error?.down];
}

describe("road tiles of the right size", () => {
  for (const [name, harm] of Object.entries(HARMS)) {
    it(`that are ${name} under a running backend are blamed, not the place`, async (test) => {
      const dataDir = await southDataDir();
      const backend = await backendFor(test, dataDir);
      const tiles = buildOf(dataDir).tiles();
      const whole = tiles.map((tile) => fs.readFileSync(tile));
      for (const tile of tiles) change(tile, harm);

      const { status, body } = await backend.post("/routes", { waypoints: TRIP });
      assert.deepEqual([status, body.error.code], [503, "no_map"]);
      assert.match(body.error.message, /damaged/);
      assert.deepEqual(await readiness(backend), [503, { roads: body.error.message }]);

      tiles.forEach((tile, index) => fs.writeFileSync(tile, whole[index]));
      await until(async () => (await backend.refusal(AT_SEA))[0] !== 503);
      assert.equal((await backend.routes(TRIP)).length, 1);
      assert.deepEqual(await readiness(backend), [200, undefined]);
      assert.deepEqual(await backend.refusal(AT_SEA), [422, "off_map", 1]);
    });
  }

  it("that are zeroed at the start are named, and map:repair mends them", async (test) => {
    const dataDir = await southDataDir();
    const [tile] = buildOf(dataDir).tiles();
    change(tile, HARMS.zeroed);
    const backend = await serveFor(test, { DATA_DIR: dataDir });
    assert.match((await backend.route(...TRIP)).body.error.message, /missing or damaged/);
    assert.equal((await backend.find("Millers Lane")).status, 200);
    const remedy = `${tile} is zeroed or garbled. To mend it: npm run map:repair`;
    await until(() => backend.output().includes(remedy));
    assert.ok((await outputOf(dataDir, ["map:list"], { code: 1 })).includes(remedy));

    await outputOf(dataDir, ["map:repair"]);
    await until(async () => (await backend.route(...TRIP)).status === 200);
    await assertServesSouth(backend);
  });

  it("are found out by one wrong byte, also in release 1.0's map", async () => {
    const [current, old] = [await southDataDir(), withMapOfRelease("1.0", temporaryFolder())].map(
      buildOf,
    );
    for (const [build, index] of [
      [current, 40],
      [current, -1],
      [old, 300],
    ]) {
      const [tile] = build.tiles();
      assert.equal(await garbledTileIn(build.directory), undefined);
      change(tile, flip(index));
      assert.equal(await garbledTileIn(build.directory), tile);
      change(tile, flip(index));
    }
  });

  it("that are not all read yet serve routes, and blame no place", async (test) => {
    test.mock.method(TileCheck.prototype, "run", async () => ({ isDone: false }));
    const backend = await backendFor(test, await southDataDir());
    assert.equal((await backend.routes(TRIP)).length, 1);
    assert.deepEqual(await backend.refusal(AT_SEA), [503, "routing_unavailable", undefined]);
  });
});

describe("the routing engine's process", { concurrency: true }, () => {
  /** The ids of the engines that serve this data folder. */
  const enginesOf = (dataDir) =>
    execFileSync("ps", ["-Aww", "-o", "pid=,args="], { encoding: "utf8" })
      .split("\n")
      .filter((row) => row.includes("actorHost.js") && row.includes(dataDir + path.sep))
      .map((row) => parseInt(row));

  async function frozenBackend(test) {
    const dataDir = await southDataDir();
    const backend = await serveFor(test, { DATA_DIR: dataDir });
    const [engine] = enginesOf(dataDir);
    process.kill(engine, "SIGSTOP");
    return { backend, engine, engines: () => enginesOf(dataDir) };
  }

  it(`is replaced when a route gets no answer in ${CALL_DEADLINE_MS} ms`, async (test) => {
    const { backend, engine, engines } = await frozenBackend(test);
    const { status, body } = await backend.route(...TRIP);
    assert.deepEqual([status, body.error.code], [503, "routing_unavailable"]);
    await assertServesSouth(backend);
    await until(() => !engines().includes(engine));
    assert.equal(engines().length, 1);
    assert.match(backend.output(), /did not answer in time, and is replaced/);
  });

  it("fails the readiness check while it hangs, which alone gets it replaced", async (test) => {
    const { backend } = await frozenBackend(test);
    const ready = () => fetch(`${backend.url}/ready`);
    const { down } = (await (await ready()).json()).error;
    assert.deepEqual(down, { roads: "The routing engine does not answer." });
    await until(async () => (await ready()).ok);
    await assertServesSouth(backend);
  });

  it("is replaced after a crash", async (test) => {
    const { backend, engine, engines } = await frozenBackend(test);
    process.kill(engine, "SIGKILL");
    await until(async () => (await backend.route(...TRIP)).status === 200);
    await backend.stop("SIGKILL");
    await until(() => engines().length === 0);
  });
});
