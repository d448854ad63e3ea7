import assert from "node:assert/strict";
import { execFileSync } from "node:child_process";
import fs from "node:fs";
import path from "node:path";
import { describe, it } from "node:test";

import { filesIn } from "../app/services/maps/files.js";
import { MapStore } from "../app/services/maps/MapStore.js";
import { ServedMaps } from "../app/services/maps/ServedMaps.js";
import {
  NODES,
  assertServesSouth,
  buildsIn,
  inMaps,
  namesIn,
  northFile,
  outputOf,
  serveFor,
  southDataDir,
  until,
  withMapOfRelease,
} from "./support/mapCommands.js";
import { copyOf, temporaryFolder } from "./support/maps.js";
import { createStorage, withoutPostgres } from "./support/server.js";
import { TRIP, shareClient } from "./support/shares.js";

const addNorth = (dataDir) => outputOf(dataDir, ["map:add", northFile()]);
const reachesNorth = async (backend) =>
  (await backend.route(NODES[1], NODES[4])).status === 200 &&
  /Potters Row/.test((await backend.find("Potters Row")).body[0]?.label);

async function servedMapsFor(test, dataDir) {
  const warnings = [];
  const maps = await ServedMaps.open({ dataDir }, { warn: (text) => warnings.push(text) });
  test.after(() => maps.close());
  const names = () => maps.use(({ regions }) => regions.map(({ name }) => name));
  return { maps, warnings, names };
}

describe("a running backend", () => {
  it("takes up a new map with no failed request, and clears the old one away", async (test) => {
    const dataDir = await southDataDir();
    const backend = await serveFor(test, { DATA_DIR: dataDir });
    let isSwapped = false;
    const keepAsking = async () => {
      while (!isSwapped) await assertServesSouth(backend);
    };
    const swap = async () => {
      await addNorth(dataDir);
      await until(() => reachesNorth(backend));
      await until(() => buildsIn(dataDir).length === 1);
    };
    await Promise.all([keepAsking(), keepAsking(), swap().finally(() => (isSwapped = true))]);
  });

  it("keeps the old map for a request that still has it", async (test) => {
    const dataDir = await southDataDir();
    const { maps, names } = await servedMapsFor(test, dataDir);
    await maps.use(async ({ search }) => {
      await addNorth(dataDir);
      await maps.refresh();
      assert.deepEqual([await names(), buildsIn(dataDir).length], [["South", "North"], 2]);
      assert.match(search.find("Millers Lane")[0].label, /Millers Lane/);
    });
    await until(() => buildsIn(dataDir).length === 1);
  });

  it("waits for the whole of a map that is being copied in", async (test) => {
    const dataDir = await southDataDir();
    const builder = copyOf(dataDir);
    await addNorth(builder);
    const { maps, names } = await servedMapsFor(test, dataDir);

    const { directory } = new MapStore(builder).current();
    for (const file of [inMaps(builder, "current.json"), ...filesIn(directory)]) {
      await maps.refresh();
      assert.deepEqual(maps.check(), { roads: null, search: null });
      fs.cpSync(file, path.join(dataDir, path.relative(builder, file)));
    }
    await maps.refresh();
    assert.deepEqual(await names(), ["South", "North"]);
  });

  it("says when its tiles or index have gone, and when they are back", async (test) => {
    const dataDir = await southDataDir();
    const { maps, warnings } = await servedMapsFor(test, dataDir);
    const { directory } = new MapStore(dataDir).current();
    for (const [folder, part, other] of [
      ["tiles", "roads", "search"],
      ["search", "search", "roads"],
    ]) {
      const [place, aside] = [path.join(directory, folder), path.join(dataDir, folder)];
      fs.renameSync(place, aside);
      await until(() => maps.check()[part]);
      assert.match(maps.check()[part], /^[^/]* missing[^/]*$/);
      assert.equal(maps.check()[other], null);
      await maps.refresh();
      assert.ok(warnings.at(-1).includes(place), warnings.at(-1));

      fs.renameSync(aside, place);
      await until(() => maps.check()[part] === null);
    }
  });
});

describe("a map that cannot be written", () => {
  // Root may write anywhere, so such a backend becomes nobody.
  const AS_NOBODY = "if (process.getuid() === 0) process.setuid(65534);";
  const NODE_OPTIONS = `--import=data:text/javascript,${encodeURIComponent(AS_NOBODY)}`;
  const chmod = (mode, folder) => execFileSync("chmod", ["-R", mode, folder]);

  it("is served by two backends over one PostgreSQL", { skip: withoutPostgres }, async (test) => {
    const dataDir = await southDataDir();
    const storage = await createStorage("PostgreSQL");
    const settings = { ...storage.settings, DATA_DIR: dataDir, NODE_OPTIONS };
    chmod("a=rX", dataDir);
    test.after(() => chmod("u+w", dataDir));
    const backends = await Promise.all([serveFor(test, settings), serveFor(test, settings)]);
    test.after(storage.remove);

    await Promise.all(backends.map(assertServesSouth));
    const link = await shareClient(backends[0]).newLink();
    assert.deepEqual((await shareClient(backends[1]).read(link)).body.payload, TRIP);

    chmod("u+w", dataDir);
    await addNorth(dataDir);
    for (const backend of backends) await until(() => reachesNorth(backend));
  });
});

describe("a map that an earlier release built", () => {
  const oldDataDir = (release = "1.0") => withMapOfRelease(release, temporaryFolder());

  for (const release of ["1.0", "2.0"]) {
    it(`of ${release} gets a new index at the first start, and takes more regions`, async (test) => {
      const dataDir = oldDataDir(release);
      const backend = await serveFor(test, { DATA_DIR: dataDir });
      await until(async () => (await backend.find("Paris")).status === 200);
      await assertServesSouth(backend);
      assert.doesNotMatch(backend.output(), /Building the road network/);

      await addNorth(dataDir);
      await until(() => reachesNorth(backend));
      assert.deepEqual(namesIn(dataDir), ["South", "North"]);
    });
  }

  it("still routes where its index cannot be renewed, and says what to do", async (test) => {
    const dataDir = oldDataDir();
    fs.rmSync(inMaps(dataDir, "regions"), { recursive: true });
    const backend = await serveFor(test, { DATA_DIR: dataDir });
    assert.equal((await backend.route(NODES[1], NODES[3])).status, 200);
    assert.equal((await backend.find("Paris")).status, 503);
    assert.match(backend.output(), /extracts are missing from .*regions:\n +South\n.*map:add/);
  });

  it("is not trusted with a truncated tile", async () => {
    const dataDir = oldDataDir();
    const tile = filesIn(dataDir).find((file) => file.endsWith(".gph"));
    fs.truncateSync(tile, fs.statSync(tile).size - 1);
    assert.ok((await outputOf(dataDir, ["map:list"], { code: 1 })).includes(tile));
  });
});
