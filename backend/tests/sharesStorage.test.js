import assert from "node:assert/strict";
import { randomBytes } from "node:crypto";
import path from "node:path";
import { describe, test } from "node:test";
import { setTimeout as sleep } from "node:timers/promises";

import Database from "better-sqlite3";

import { openDatabase } from "../app/db/database.js";
import { startExpirySweep } from "../app/services/shares/expiry.js";
import { backendForSuite, describeOnEachDatabase } from "./support/server.js";
import { TRIP, ageLink, crowdedTrip, pageClient, shareClient, tick } from "./support/shares.js";

const refusal = ({ status, body }) => [status, body.error?.code];

describeOnEachDatabase(
  "the cap on links",
  (backend) => {
    const api = shareClient(backend);
    const usedBytes = async () => Number((await backend.db("shares").sum({ n: "size" }))[0].n);

    test("refuses new links first, then growth, until some have gone", async (t) => {
      const token = randomBytes(32).toString("hex");
      const first = { ...(await api.create(TRIP, token)).body, claimToken: token };
      const links = [];
      let answer;
      while ((answer = await api.create(crowdedTrip(60))).status === 201) links.push(answer.body);
      assert.deepEqual(refusal(answer), [507, "storage_full"]);
      assert.match(answer.body.error.message, /storage for links is full/);
      assert.ok((await usedBytes()) > 890_000 && (await usedBytes()) <= 900_000);

      assert.equal((await api.create(TRIP, token)).status, 201);
      assert.equal((await api.claim(first, "ben")).status, 200);
      const applied = Array.from({ length: 500 }, (_, index) => tick("p0", null, `${index}.00`));
      assert.equal((await api.exchange(links[0], { applied })).status, 200);
      assert.deepEqual(refusal(await api.exchange(links[1], { applied })), [507, "storage_full"]);
      assert.equal((await api.claims(first)).length, 1);

      assert.equal((await api.remove(links[0])).status, 204);
      await ageLink(backend.db, links[1], 8);
      await api.read(links[1]);
      const later = Date.now() + 30_000;
      t.mock.method(Date, "now", () => later);
      assert.equal((await api.create(crowdedTrip(60))).status, 201);
    });
  },
  { LINK_STORAGE_MB: "1" },
);

describe("another connection to SQLite", () => {
  const backend = backendForSuite();
  const api = shareClient(backend);
  const page = pageClient(backend);

  function connect(t, statements) {
    const other = new Database(path.join(backend.config.dataDir, "server.sqlite"));
    t.after(() => other.close());
    return other.exec(statements);
  }

  test("with the write lock makes writes wait, and nothing else", async (t) => {
    const [link, expired] = [await api.newLink(), await api.newLink()];
    await ageLink(backend.db, expired, 8);
    const other = connect(t, "begin exclusive");
    let answered = 0;
    const writes = [api.claim(link, "ben"), api.create(TRIP), api.remove(expired)].map((write) =>
      write.finally(() => (answered += 1)),
    );
    await sleep(100);

    assert.match(await page.textOf(link), /0 of 3 paid/);
    assert.deepEqual(await api.claims(link), []);
    assert.equal((await api.read(expired)).status, 410);
    assert.equal(answered, 0);
    other.exec("commit");
    assert.deepEqual(
      (await Promise.all(writes)).map(({ status }) => status),
      [200, 201, 204],
    );
  });

  test("that keeps the lock gets the write a clear refusal", async (t) => {
    const link = await api.newLink();
    connect(t, "begin immediate");
    let clock = performance.now();
    t.mock.method(performance, "now", () => (clock += 2000));
    assert.deepEqual(refusal(await api.claim(link, "ben")), [503, "busy"]);
    assert.match((await page.claim(link)).body, /Nothing was changed/);
  });

  test("that reads slowly holds up neither a write nor the sweep", async (t) => {
    const link = await api.newLink();
    connect(t, "begin; select count(*) from shares");
    assert.equal((await api.claim(link, "ben")).status, 200);

    const db = await openDatabase(backend.config, { isServing: true });
    t.after(() => db.destroy());
    const errors = [];
    await startExpirySweep(db, { error: (error) => errors.push(error) })();
    assert.deepEqual([errors, await db.raw("pragma busy_timeout")], [[], [{ timeout: 0 }]]);
  });
});
