import assert from "node:assert/strict";
import { once } from "node:events";
import net from "node:net";
import { test } from "node:test";
import { fileURLToPath } from "node:url";

import { loadConfig } from "../app/core/config.js";
import { buildServer } from "../app/server.js";
import { copyOf, sampleDataDir } from "./support/maps.js";
import { createStorage, spawnBackend, withoutPostgres } from "./support/server.js";
import { TRIP, shareClient } from "./support/shares.js";

const SERVE_SCRIPT = fileURLToPath(new URL("../scripts/serve.js", import.meta.url));
// No file can be written to, as on a full disk.
const WITHOUT_SPACE = ["sh", "-c", 'ulimit -f 0 && exec "$@"', "sh"];
const WAYPOINTS = [
  { lat: 57.6957, lng: 11.9513 },
  { lat: 57.7072, lng: 11.9668 },
];

async function settingsWithMap(t, engine) {
  const storage = await createStorage(engine);
  t.after(storage.remove);
  return { ...storage.settings, DATA_DIR: copyOf(await sampleDataDir()) };
}

async function serve(t, settings, launcher) {
  const backend = await spawnBackend(settings, SERVE_SCRIPT, launcher);
  t.after(() => backend.stop());
  return backend;
}

async function assertServes({ url }, link) {
  assert.match(await (await fetch(`${url}/s/${link.id}`)).text(), /Benedikt/);
  const headers = { "content-type": "application/json" };
  const body = JSON.stringify({ waypoints: WAYPOINTS });
  assert.equal((await fetch(`${url}/routes`, { method: "POST", headers, body })).status, 200);
  assert.equal((await fetch(`${url}/ready`)).status, 200);
}

for (const signal of ["SIGTERM", "SIGKILL"]) {
  test(`on a full disk after ${signal}, routes and pages work and writes are refused`, async (t) => {
    const settings = await settingsWithMap(t);
    const first = await serve(t, settings);
    const link = await shareClient(first).newLink();
    await shareClient(first).claim(link, "ann");
    await first.stop(signal);

    const full = await serve(t, settings, WITHOUT_SPACE);
    await assertServes(full, link);
    const api = shareClient(full);
    assert.equal((await api.claims(link)).length, 1);
    for (const { status, body } of [await api.create(TRIP), await api.claim(link, "ben")]) {
      assert.deepEqual([status, body.error.code], [507, "storage_full"]);
    }
    await assertServes(full, link);
    await full.stop();
    assert.match(full.output(), /Storage is full/);
    assert.deepEqual(await shareClient(await serve(t, settings)).paid(link), { ann: "10.54" });
  });
}

test("it starts on a PostgreSQL that takes no writes", { skip: withoutPostgres }, async (t) => {
  const settings = await settingsWithMap(t, "PostgreSQL");
  const link = await shareClient(await serve(t, settings)).newLink();
  const url = new URL(settings.DATABASE_URL);
  const options = `${url.searchParams.get("options")} -c default_transaction_read_only=on`;
  url.searchParams.set("options", options);
  await assertServes(await serve(t, { ...settings, DATABASE_URL: url.href }, WITHOUT_SPACE), link);
});

async function readiness(server) {
  assert.equal((await server.inject("/health")).statusCode, 200);
  const answer = await server.inject("/ready");
  return [answer.statusCode, answer.json().error?.down];
}

test("the readiness check names a missing map", async (t) => {
  const storage = await createStorage();
  const server = await buildServer(loadConfig(storage.settings));
  t.after(() => server.close().then(storage.remove));
  const [status, down] = await readiness(server);
  assert.equal(status, 503);
  assert.match(down.roads, /map/);
  assert.equal(down.database, undefined);
});

test("the readiness check follows PostgreSQL down and up", { skip: withoutPostgres }, async (t) => {
  const settings = await settingsWithMap(t, "PostgreSQL");
  const url = new URL(settings.DATABASE_URL);
  const target = { host: url.hostname, port: Number(url.port || 5432) };
  const sockets = [];
  let state = "up";
  const relay = net.createServer((client) => {
    sockets.push(client.on("error", () => {}));
    if (state === "refusing") client.destroy();
    if (state !== "up") return;
    const upstream = net.connect(target).on("error", () => {});
    sockets.push(upstream);
    client.pipe(upstream).pipe(client);
  });
  await once(relay.listen(0, "127.0.0.1"), "listening");
  url.host = `127.0.0.1:${relay.address().port}`;
  const server = await buildServer(loadConfig({ ...settings, DATABASE_URL: url.href }));
  t.after(() => server.close().then(() => relay.close()));

  async function readinessWhen(next) {
    state = next;
    for (const socket of sockets.splice(0)) socket.destroy();
    // The first query may still get a connection that has just been cut.
    await server.inject("/ready");
    return readiness(server);
  }
  assert.deepEqual(await readiness(server), [200, undefined]);
  assert.deepEqual(await readinessWhen("refusing"), [
    503,
    { database: "The database cannot be read." },
  ]);
  assert.deepEqual(await readinessWhen("silent"), [
    503,
    { database: "The database does not answer." },
  ]);
  assert.deepEqual(await readinessWhen("up"), [200, undefined]);
});
