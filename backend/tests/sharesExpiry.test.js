import assert from "node:assert/strict";
import { readFile, readdir } from "node:fs/promises";
import path from "node:path";
import { describe, test } from "node:test";
import { setImmediate as nextTurn } from "node:timers/promises";

import { startExpirySweep } from "../app/services/shares/expiry.js";
import { backendForSuite, describeOnEachDatabase } from "./support/server.js";
import { TRIP, ageLink, collecting, crowdedTrip, shareClient, tick } from "./support/shares.js";

const valuesStored = async (db, { id }) =>
  Object.values(await db("shares").where({ id }).first()).filter((value) => value !== null);

async function eventually(condition) {
  const deadline = performance.now() + 20_000;
  while (!(await condition())) {
    assert.ok(performance.now() < deadline, "It never happened.");
    await nextTurn();
  }
}

describeOnEachDatabase("expiry", (backend) => {
  const api = shareClient(backend);

  test("a link works for seven days, then answers 410 with only its id kept", async () => {
    const link = await api.newLink();
    await ageLink(backend.db, link, 6);
    assert.equal((await api.claim(link, "ben")).status, 200);
    await api.exchange(link, collecting(await api.claims(link)));

    await ageLink(backend.db, link, 1);
    for (let round = 0; round < 2; round++) {
      assert.equal((await api.claim(link, "ann")).status, 410);
      assert.equal((await api.update(link, TRIP)).status, 410);
      assert.equal((await api.read(link)).status, 410);
      assert.deepEqual(await valuesStored(backend.db, link), [link.id]);
    }
  });

  test("claims that were not collected outlast it, without names, until they are", async () => {
    const applied = [tick("ann", null, "1.00")];
    const link = await api.newLink({ ...TRIP, applied });
    await api.claim(link, "ben");
    const held = await api.claims(link, { applied });
    await api.claim(link, "cy");
    const [, late] = await api.claims(link, collecting(held, applied));
    await ageLink(backend.db, link, 8);

    // Before the erasure and after it. An answer that was lost collects nothing.
    for (let round = 0; round < 2; round++) {
      assert.deepEqual((await api.exchange(link)).body, {
        claims: [late],
        isExpired: true,
        digest: null,
      });
      assert.equal((await api.read(link)).status, 410);
    }
    assert.doesNotMatch(
      String(await valuesStored(backend.db, link)),
      /Cyrielle|Varberg|"ann"|"ben"/,
    );
    assert.equal((await api.exchange({ ...link, claimToken: "other" })).status, 403);

    assert.deepEqual(await api.claims(link, collecting([late])), []);
    assert.deepEqual(await api.claims(link), []);
  });

  test("ending a link gives its waiting claims, again on a retry, and takes no more", async () => {
    const link = await api.newLink(crowdedTrip(20));
    const racing = Array.from({ length: 20 }, (_, index) => index).map((index) =>
      index === 10 ? api.exchange(link, { isEnding: true }) : api.claim(link, `p${index}`),
    );
    const answers = await Promise.all(racing);
    const [{ body }] = answers.splice(10, 1);
    assert.equal(body.isExpired, true);
    assert.equal(body.claims.length, answers.filter(({ status }) => status === 200).length);

    for (let round = 0; round < 2; round++) {
      assert.equal((await api.claim(link, "p10")).status, 404);
      assert.equal((await api.read(link)).status, 404);
      assert.deepEqual((await api.exchange(link, { isEnding: true })).body, body);
    }
    assert.doesNotMatch(String(await valuesStored(backend.db, link)), /Rider/);
    assert.equal((await api.remove(link)).status, 204);
  });

  test("claims wait 90 days", async (t) => {
    const link = await api.newLink();
    await api.claim(link, "ben");
    await ageLink(backend.db, link, 96);
    await api.read(link);
    assert.equal((await api.claims(link)).length, 1);
    await ageLink(backend.db, link, 1);
    t.after(startExpirySweep(backend.db, backend.server.log));
    await eventually(async () => (await valuesStored(backend.db, link)).length === 1);
    assert.deepEqual((await api.exchange(link)).body, {
      claims: [],
      isExpired: true,
      digest: null,
    });
  });

  test("only its own token deletes an expired link", async () => {
    const [link, other] = [await api.newLink(), await api.newLink()];
    await ageLink(backend.db, link, 8);
    await api.read(link);
    assert.equal((await api.remove({ ...other, id: link.id })).status, 403);
    assert.equal((await api.remove(link)).status, 204);
    assert.equal((await api.read(link)).status, 404);
  });

  test("the sweep erases links that nobody opens, and no others", async (t) => {
    t.mock.timers.enable({ apis: ["setInterval"] });
    const [expiring, live] = [await api.newLink(), await api.newLink()];
    t.after(startExpirySweep(backend.db, backend.server.log));
    await ageLink(backend.db, expiring, 8);
    await eventually(async () => {
      t.mock.timers.tick(60_000);
      return (await valuesStored(backend.db, expiring)).length === 1;
    });
    assert.deepEqual((await api.read(live)).body.payload, TRIP);
  });
});

describe("SQLite's files", () => {
  const backend = backendForSuite();
  const api = shareClient(backend);

  async function titlesInFiles() {
    const names = (await readdir(backend.config.dataDir)).filter((name) => /sqlite/.test(name));
    const files = names.map((name) => readFile(path.join(backend.config.dataDir, name), "latin1"));
    return new Set((await Promise.all(files)).join().match(/Journey \d+\./g));
  }

  test("hold nothing of expired or deleted links after a sweep", async (t) => {
    // Rows of many sizes that grow and shrink make SQLite move them between pages.
    const links = [];
    for (let index = 0; index < 600; index++) {
      const title = `Journey ${index}.`;
      // Twice, since the end of a page can cut one in two.
      const trip = { ...crowdedTrip(1 + ((index * 7) % 12)), title: title.repeat(2) };
      links.push({ ...(await api.newLink(trip)), title });
    }
    const kept = [];
    for (const [index, link] of links.entries()) {
      await api.claim(links[(index * 31) % links.length], "p0");
      if (index % 4 === 0) kept.push(link.title);
      else if (index % 4 === 1) await api.remove(link);
      else await ageLink(backend.db, link, 8);
    }
    assert.ok((await titlesInFiles()).size > kept.length);

    const stop = startExpirySweep(backend.db, backend.server.log);
    t.after(stop);
    await eventually(
      async () => (await backend.db("shares").whereNotNull("payload")).length === kept.length,
    );
    await stop();
    assert.deepEqual(await titlesInFiles(), new Set(kept));
  });
});
