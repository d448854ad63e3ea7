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
    let clients = 0;
    const newClient = () => shareClient(backend, `10.0.${++clients >> 8}.${clients % 256}`);
    const usedBytes = async () => Number((await backend.db("shares").sum({ n: "size" }))[0].n);
    const applied = Array.from({ length: 500 }, (_, index) => tick("p0", null, `${index}.00`));

    async function fill(clientOf) {
      const links = [];
      for (;;) {
        const answer = await clientOf().create(crowdedTrip(60));
        if (answer.status !== 201) return { links, answer };
        links.push(answer.body);
      }
    }

    test("one client gets a tenth of it, and back what it deletes", async () => {
      const [greedy, other] = [newClient(), newClient()];
      const { links, answer } = await fill(() => greedy);
      assert.deepEqual(refusal(answer), [429, "storage_share_used"]);
      assert.ok((await usedBytes()) > 80_000 && (await usedBytes()) < 100_000);
      assert.equal((await greedy.exchange(links[0], { applied })).status, 429);
      assert.equal((await greedy.claim(links[0], "p1")).status, 200);
      assert.equal((await other.create(crowdedTrip(60))).status, 201);

      for (const link of links.slice(-2)) await greedy.remove(link);
      assert.equal((await greedy.create(TRIP)).status, 201);
    });

    test("one client's claims cannot fill it either", async () => {
      const greedy = newClient();
      const reportIds = (part) =>
        Array.from({ length: 20 }, (_, id) => `${part} ${id}`.padEnd(128));
      const parts = Array.from({ length: 30 }, (_, part) =>
        tick("p0", null, "0.01", { reportIds: reportIds(part) }),
      );
      const link = await greedy.newLink({ ...crowdedTrip(2), applied: parts });
      assert.equal((await greedy.claim(link, "p0")).status, 200);
      assert.equal((await greedy.claim(link, "p1")).status, 429);
      assert.equal((await newClient().claim(link, "p1")).status, 200);
    });

    test("many are refused new links first, then growth, but never a claim", async (t) => {
      const token = randomBytes(32).toString("hex");
      await newClient().create(TRIP, token);
      const { links, answer } = await fill(newClient);
      assert.deepEqual(refusal(answer), [507, "storage_full"]);
      assert.match(answer.body.error.message, /storage for links is full/);
      assert.ok((await usedBytes()) > 890_000 && (await usedBytes()) <= 900_000);

      assert.equal((await newClient().create(TRIP, token)).status, 201);
      const grow = (link) => newClient().exchange(link, { applied });
      assert.equal((await grow(links[0])).status, 200);
      assert.deepEqual(refusal(await grow(links[1])), [507, "storage_full"]);
      for (let count = 0; (await usedBytes()) < 1_001_000; count++) {
        const claim = await newClient().claim(links[1 + Math.floor(count / 60)], `p${count % 60}`);
        assert.equal(claim.status, 200);
      }
      assert.equal((await newClient().claims(links[1])).length, 60);

      for (const link of links.slice(0, 3)) await newClient().remove(link);
      await ageLink(backend.db, links[3], 8);
      await newClient().read(links[3]);
      const later = Date.now() + 30_000;
      t.mock.method(Date, "now", () => later);
      assert.equal((await newClient().create(crowdedTrip(60))).status, 201);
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
