import assert from "node:assert/strict";
import { spawn, spawnSync } from "node:child_process";
import { once } from "node:events";
import fs from "node:fs";
import path from "node:path";
import { describe, it } from "node:test";
import { fileURLToPath } from "node:url";

import Database from "better-sqlite3";
import knex from "knex";

import { loadConfig } from "../app/core/config.js";
import { openDatabase } from "../app/db/database.js";
import { filesIn, sizeOf } from "../app/services/maps/files.js";
import { MapStore } from "../app/services/maps/MapStore.js";
import {
  assertServesSouth,
  buildsIn,
  serveFor,
  until,
  withMapOfRelease,
} from "./support/mapCommands.js";
import { temporaryFolder } from "./support/maps.js";
import { createStorage, withoutPostgres } from "./support/server.js";

const here = (name) => fileURLToPath(new URL(name, import.meta.url));
const directory = here("../app/db/migrations");
const MIGRATIONS = fs.readdirSync(directory).sort();
const EARLIER = { "release 1.0": 1, "the schema before the last": MIGRATIONS.length - 1 };
const UNCHANGED = /could not be upgraded: Its disk is full.*\nNothing was changed/;

const fileOf = ({ DATA_DIR }) => path.join(DATA_DIR, "server.sqlite");

async function using(settings, work) {
  const db = knex(
    settings.DATABASE_URL
      ? { client: "pg", connection: settings.DATABASE_URL }
      : { client: "better-sqlite3", connection: fileOf(settings), useNullAsDefault: true },
  );
  return Promise.resolve(work(db)).finally(() => db.destroy());
}

/** 300 copies of 1.0's links, after the first `count` migrations. */
async function earlierRelease(test, engine, count) {
  const { settings, remove } = await createStorage(engine);
  test.after(remove);
  const fixture = new Database().exec(fs.readFileSync(here("fixtures/shares-1.0.sql"), "utf8"));
  const links = fixture.prepare("select * from shares").all();
  await using(settings, async (db) => {
    if (engine === "SQLite") await db.raw("pragma journal_mode = WAL");
    await db.migrate.up({ directory });
    const copies = Array.from({ length: 300 }, (_, at) => ({
      ...links[at % links.length],
      id: String(at).padStart(8, "0") + links[0].id.slice(8),
    }));
    await db("shares").insert(copies);
    for (let done = 1; done < count; done++) await db.migrate.up({ directory });
  });
  return settings;
}

function mapIn(dataDir) {
  const directory = new MapStore(dataDir).current()?.directory;
  const files = directory ? filesIn(directory).filter((file) => !file.endsWith(".lock")) : [];
  return files.sort().map((file) => [file, sizeOf(file)]);
}

/** All that the earlier release would find. */
const stateOf = (settings) =>
  using(settings, async (db) => ({
    migrations: await db("knex_migrations").orderBy("id").pluck("name"),
    lock: await db("knex_migrations_lock").pluck("is_locked"),
    links: await db("shares").orderBy("id"),
    map: mapIn(settings.DATA_DIR),
  }));

/** Runs SQL as the last step of an upgrade, whatever its migrations are. */
function atLastStep(settings, sql) {
  const trigger = `create trigger last_step after insert on knex_migrations for each row
    when (new.name = '${MIGRATIONS.at(-1)}')`;
  const statements = settings.DATABASE_URL
    ? [
        `create function last_step() returns trigger language plpgsql
         as $$ begin ${sql}; return new; end $$`,
        `${trigger} execute function last_step()`,
      ]
    : ["create table ballast (bytes)", `${trigger} begin ${sql}; end`];
  return using(settings, async (db) => {
    for (const statement of statements) await db.raw(statement);
  });
}
// More than SQLite's cache holds, so that it reaches the disk before the commit.
const FILL = "insert into ballast values (zeroblob(40000000))";

function start(test, settings, launcher = []) {
  const [command, ...args] = [...launcher, process.execPath, here("../scripts/serve.js")];
  const child = spawn(command, args, { env: { PATH: process.env.PATH, ...settings } });
  test.after(() => child.kill("SIGKILL"));
  let output = "";
  child.stderr.on("data", (text) => (output += text));
  return { child, ended: once(child, "close").then(([code]) => ({ code, output })) };
}

async function assertUntouchedAndUpgrades(settings, before) {
  assert.deepEqual(await stateOf(settings), before);
  const table = settings.DATABASE_URL ? "on knex_migrations" : "";
  await using(settings, (db) => db.raw(`drop trigger last_step ${table}`));
  await (await openDatabase(loadConfig(settings))).destroy();
  const { migrations, links } = await stateOf(settings);
  assert.deepEqual([migrations, links.length], [MIGRATIONS, before.links.length]);
}

const withFilesUpTo = (kilobytes) => ["bash", "-c", `ulimit -f ${kilobytes} && exec "$@"`, "bash"];

// The data moves to a small disk that only this command sees, and back when it has ended.
const onDiskWithFree = (kilobytes) => [
  ...["unshare", "--map-root-user", "--mount", "sh", "-ec"],
  `mount -t tmpfs -o size=8m tmpfs "$0"
   cp -a "$DATA_DIR/." "$0"
   head -c $(( ($(df -k --output=avail "$0" | tail -1) - ${kilobytes}) * 1024 )) /dev/zero > "$0/rest"
   DATA_DIR="$0" "$@" || code=$?
   rm -r "$DATA_DIR" && cp -a "$0" "$DATA_DIR" && exit $code`,
  temporaryFolder(),
];
const withoutMounts =
  spawnSync("unshare", ["-rm", "mount", "-t", "tmpfs", "tmpfs", temporaryFolder()]).status !== 0 &&
  "This user cannot mount a small disk";

for (const [earlier, count] of Object.entries(EARLIER)) {
  describe(`an upgrade from ${earlier} leaves the links as they were`, () => {
    for (const [name, launcher, skip] of [
      ["a disk with no space", onDiskWithFree(0), withoutMounts],
      ["a disk that fills up", onDiskWithFree(2000), withoutMounts],
      ["a limit on file sizes", withFilesUpTo(2000)],
    ]) {
      it(`when SQLite meets ${name}`, { skip }, async (test) => {
        const settings = await earlierRelease(test, "SQLite", count);
        await atLastStep(settings, FILL);
        const before = await stateOf(settings);
        const { code, output } = await start(test, settings, launcher).ended;
        assert.match(output, UNCHANGED);
        assert.equal(code, 1);
        await assertUntouchedAndUpgrades(settings, before);
      });
    }

    it("when it is killed on SQLite", async (test) => {
      const settings = await earlierRelease(test, "SQLite", count);
      await atLastStep(settings, `${FILL}; select count(*) from shares, shares, shares, shares`);
      const before = await stateOf(settings);
      const { child, ended } = start(test, settings);
      await until(() => sizeOf(`${fileOf(settings)}-wal`) > 10e6);
      child.kill("SIGKILL");
      assert.match((await ended).output, /^Upgrading\.[^\n]*\n$/);
      await assertUntouchedAndUpgrades(settings, before);
    });

    it("when it is killed on PostgreSQL", { skip: withoutPostgres }, async (test) => {
      const settings = await earlierRelease(test, "PostgreSQL", count);
      await atLastStep(settings, "perform pg_advisory_xact_lock(21)");
      const before = await stateOf(settings);
      await using(settings, (db) =>
        db.transaction(async (holding) => {
          await holding.raw("select pg_advisory_xact_lock(21)");
          const { child, ended } = start(test, settings);
          await until(() => holding("pg_locks").where({ objid: 21, granted: false }).first());
          child.kill("SIGKILL");
          await ended;
        }),
      );
      await assertUntouchedAndUpgrades(settings, before);
    });

    it("when PostgreSQL reports a full disk", { skip: withoutPostgres }, async (test) => {
      const settings = await earlierRelease(test, "PostgreSQL", count);
      await atLastStep(settings, "raise disk_full");
      const before = await stateOf(settings);
      assert.match((await start(test, settings).ended).output, UNCHANGED);
      await assertUntouchedAndUpgrades(settings, before);
    });
  });
}

describe("an upgrade that also renews the map changes neither", () => {
  async function withOldMap(test) {
    const settings = await earlierRelease(test, "SQLite", 1);
    withMapOfRelease("1.0", settings.DATA_DIR);
    return settings;
  }

  it("when the disk has room for the links alone", { skip: withoutMounts }, async (test) => {
    const settings = await withOldMap(test);
    const before = await stateOf(settings);
    const { output } = await start(test, settings, onDiskWithFree(5000)).ended;
    assert.match(output, /map could not be built: the disk of .* is full.*\nNothing was changed/);
    assert.deepEqual(await stateOf(settings), before);
  });

  it("when the links fail after the map was built", async (test) => {
    const settings = await withOldMap(test);
    await atLastStep(settings, "select raise(rollback, 'No such luck')");
    const before = await stateOf(settings);
    const { output } = await start(test, settings).ended;
    assert.match(output, /100%.*could not be upgraded: [^\n]*No such luck\nNothing was changed/s);
    await assertUntouchedAndUpgrades(settings, before);
  });

  it("when it is killed during the build, and the next start does both", async (test) => {
    const settings = await withOldMap(test);
    const before = await stateOf(settings);
    const { child, ended } = start(test, settings);
    await until(() => buildsIn(settings.DATA_DIR).length > 1);
    child.kill("SIGKILL");
    await ended;
    assert.deepEqual(await stateOf(settings), before);

    const backend = await serveFor(test, settings);
    await until(async () => (await backend.find("Paris")).status === 200);
    await assertServesSouth(backend);
    assert.deepEqual((await stateOf(settings)).migrations, MIGRATIONS);
  });
});

it("a later release's database is refused as such", async (test) => {
  const settings = await earlierRelease(test, "SQLite", MIGRATIONS.length);
  await using(settings, (db) => db("knex_migrations").insert({ name: "999_later.js" }));
  await assert.rejects(openDatabase(loadConfig(settings)), /A later release has upgraded/);
});
