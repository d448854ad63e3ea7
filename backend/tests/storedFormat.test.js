import assert from "node:assert/strict";
import { readFile } from "node:fs/promises";
import { spawn } from "node:child_process";
import { once } from "node:events";
import { statSync } from "node:fs";
import path from "node:path";
import { test } from "node:test";
import { setTimeout as sleep } from "node:timers/promises";
import { fileURLToPath } from "node:url";

import Database from "better-sqlite3";
import knex from "knex";

import { shareIdForToken } from "#domain";

import { loadConfig } from "../app/core/config.js";
import { buildServer } from "../app/server.js";
import { visibleText } from "./support/html.js";
import { createStorage, withoutPostgres } from "./support/server.js";
import { SKI_TRIP, collecting, pageClient, shareClient, tripWith } from "./support/shares.js";

const NOW = Date.parse("2026-12-02T00:00:00.000Z");

const [edited, inYen, expired, ended] = ["1", "2", "3", "4"].map((digit) => {
  const claimToken = digit.repeat(64);
  return { id: shareIdForToken(claimToken), claimToken };
});

/** Settings for a SQLite file that holds a fixture. */
async function storageWith(t, name) {
  const storage = await createStorage();
  t.after(storage.remove);
  const file = path.join(storage.settings.DATA_DIR, "server.sqlite");
  const dump = await readFile(new URL(`fixtures/${name}`, import.meta.url), "utf8");
  new Database(file).exec(dump).close();
  return { settings: storage.settings, file };
}

async function serverOn(t, { settings }) {
  t.mock.restoreAll();
  t.mock.method(Date, "now", () => NOW);
  const server = await buildServer(loadConfig(settings));
  t.after(() => server.close());
  return { server, api: shareClient({ server }), page: pageClient({ server }) };
}

const migrated = (from, amount, at) => ({
  ...{ id: `v1:${from}:${amount}`, from, to: null, amount, currency: "EUR", at },
  ...{ digest: null, seen: [], takeBackCount: 0 },
});
const MIGRATED = [migrated("ann", "12.00", 1796126340000), migrated("ben", "10.53", 1796122800000)];

test("links stored by version 1.0 open whole", async (t) => {
  const { server, api } = await serverOn(t, await storageWith(t, "shares-1.0.sql"));
  assert.deepEqual((await api.read(edited)).body, {
    payload: tripWith("36.00", ["12.00", "12.00", "12.00"]),
    payments: [
      { participantId: "ann", amount: "12.00", paidAt: "2026-12-01T11:59:00.000Z" },
      { participantId: "ben", amount: "10.53", paidAt: "2026-12-01T11:00:00.000Z" },
    ],
    expiresAt: "2026-12-08T10:00:00.000Z",
  });
  const page = (await server.inject(`/s/${edited.id}`)).body;
  assert.match(page, /<svg viewBox="0 0 320 128".*<path d="M[\d. ]+L/s);
  assert.doesNotMatch(page, /undefined/);
  assert.match(visibleText(page), /Annika .* €12.00 Paid Benedikt .* I've paid €1.47 still owed/);
  assert.deepEqual(await api.claims(edited), MIGRATED);

  assert.deepEqual((await api.read(inYen)).body.payload, {
    title: "箱根へ",
    distanceKm: 80.4672,
    distanceUnit: "mi",
    total: 3000,
    currency: "JPY",
    polyline: null,
    lines: [
      { participantId: "a", name: "葵", amount: 0 },
      { participantId: "b", name: "O'Neil", amount: 3000 },
    ],
  });
  assert.equal((await api.read(expired)).status, 410);

  for (const link of [edited, inYen, expired]) {
    assert.equal((await api.remove(link)).status, 204);
    assert.equal((await api.read(link)).status, 404);
  }
});

test("a migration that is killed half way loses nothing", async (t) => {
  const storage = await storageWith(t, "shares-1.0.sql");
  const filler = new Database(storage.file);
  filler.pragma("journal_mode = WAL");
  filler.exec(
    `with recursive copies(n) as (select 1 union all select n + 1 from copies where n < 4000)
     insert into shares (id, expires_at, payload, payments, drawing)
     select printf('%08d', n) || substr(id, 9), expires_at, payload, payments, drawing
     from copies, shares where id = '${edited.id}'`,
  );
  // So that the migration spills into the log before it commits.
  filler.exec("update shares set spacer = zeroblob(8000) where payload is not null").close();

  const script = fileURLToPath(new URL("support/listen.js", import.meta.url));
  const child = spawn(process.execPath, [script], { env: storage.settings });
  t.after(() => child.kill("SIGKILL"));
  const logSize = () => statSync(`${storage.file}-wal`, { throwIfNoEntry: false })?.size ?? 0;
  while (logSize() === 0 && child.exitCode === null) await sleep(2);
  child.kill("SIGKILL");
  assert.deepEqual(await once(child, "close"), [null, "SIGKILL"]);

  const { api } = await serverOn(t, storage);
  assert.deepEqual(await api.claims(edited), MIGRATED);
  const reader = new Database(storage.file, { readonly: true });
  t.after(() => reader.close());
  const count = reader.prepare("select count(*) from shares where claims = ?").pluck();
  assert.equal(count.get(JSON.stringify(MIGRATED)), 4001);
});

for (const [fixture, migrationCount] of [
  ["shares-1.0.sql", 1],
  ["shares-2.sql", 4],
]) {
  test(`${fixture} opens on PostgreSQL as on SQLite`, { skip: withoutPostgres }, async (t) => {
    const sqlite = await storageWith(t, fixture);
    const source = new Database(sqlite.file);
    const rows = source.prepare("select * from shares").all();
    source.close();
    const postgres = await createStorage("PostgreSQL");
    t.after(postgres.remove);
    const db = knex({ client: "pg", connection: postgres.settings.DATABASE_URL });
    const directory = fileURLToPath(new URL("../app/db/migrations", import.meta.url));
    for (let step = 0; step < migrationCount; step++) await db.migrate.up({ directory });
    await db("shares").insert(rows);
    await db.destroy();

    const [first, second] = [await serverOn(t, sqlite), await serverOn(t, postgres)];
    for (const link of [edited, inYen, expired]) {
      assert.deepEqual(await second.api.read(link), await first.api.read(link));
      assert.deepEqual(await second.api.exchange(link), await first.api.exchange(link));
    }
  });
}

test("links stored in format 2 open whole", async (t) => {
  const { api, page } = await serverOn(t, await storageWith(t, "shares-2.sql"));
  const { payload, payments } = (await api.read(edited)).body;
  assert.deepEqual(payload, SKI_TRIP);
  assert.deepEqual(
    payments.map(({ amount }) => amount),
    ["1.20", "6.00"],
  );
  assert.match(await page.textOf(edited), /out of date.* 1 of 2 paid/);
  assert.match((await page.open(`/s/${edited.id}`)).body, /<svg.*<path d="M[\d. ]+L/s);

  const [claim] = await api.claims(edited);
  assert.deepEqual([claim.id, claim.amount], ["claim:a5d5a79e2d1ee4a9c0322ec5:0", "1.20"]);

  const { claims, isExpired } = (await api.exchange(expired)).body;
  assert.deepEqual([isExpired, claims.map(({ amount }) => amount)], [true, ["10.53"]]);
  assert.deepEqual(await api.claims(expired, collecting(claims)), []);
});

test("format 2's running totals become one payment for each step", async (t) => {
  const record = (id, total, by, changes) => ({
    ...{ id, from: "di", to: "cy", currency: "EUR", total, by, at: NOW, isTakenBack: false },
    ...changes,
  });
  const records = [
    record("waiting", "9.00", "link"),
    record("tick", "5", "organiser", { at: 8.64e15 }),
    record("collected", "5.00", "link"),
    record("undone", "7.00", "link", { isTakenBack: true }),
    record("settle:claim:abc:0:3", "2.00", "link"),
  ];
  const storage = await storageWith(t, "shares-2.sql");
  const file = new Database(storage.file);
  file
    .prepare("update shares set records = ?, uncollected = ? where id = ?")
    .run(JSON.stringify(records), JSON.stringify(records.slice(0, 1)), edited.id);
  t.after(() => file.close());

  const { api } = await serverOn(t, storage);
  assert.deepEqual(await api.paid(edited), { di: "9.00" });
  const row = file.prepare("select * from shares where id = ?").get(edited.id);
  const stored = (column, ...fields) =>
    JSON.parse(row[column]).map((entry) => fields.map((field) => entry[field]).join(" "));
  assert.deepEqual(stored("applied", "amount", "reportIds"), [
    "2.00 claim:abc:0",
    "3.00 tick,collected",
    "4.00 waiting",
  ]);
  assert.deepEqual(stored("claims", "id", "amount", "takeBackCount", "seen"), [
    "collected 3.00 0 claim:abc:0",
    "undone 2.00 1 claim:abc:0,tick,collected",
    "waiting 4.00 0 claim:abc:0,tick,collected",
  ]);
  assert.deepEqual(stored("collected", "id", "takeBackCount"), ["collected 0", "undone 1"]);
  assert.deepEqual(stored("uncollected", "id"), ["waiting"]);
});

test("links stored in format 3 open whole", async (t) => {
  const { api, page } = await serverOn(t, await storageWith(t, "shares-3.sql"));
  assert.deepEqual((await api.read(edited)).body.payload, SKI_TRIP);
  assert.deepEqual(await api.paid(edited), { ann: "1.20", di: "13.00" });
  assert.match(
    await page.textOf(edited),
    /Set off against other debts −€4.00 .*Pays Benedikt €2.00/,
  );
  const summary = async (link) =>
    (await api.claims(link)).map(({ from, amount, takeBackCount }) => [
      from,
      amount,
      takeBackCount,
    ]);
  assert.deepEqual(await summary(edited), [
    ["ann", "1.20", 0],
    ["di", "2.00", 1],
    ["di", "9.00", 0],
  ]);
  for (const [link, status] of [
    [expired, 410],
    [ended, 404],
  ]) {
    assert.equal((await api.read(link)).status, status);
    assert.deepEqual(await summary(link), [["ben", "10.53", 0]]);
  }
});
