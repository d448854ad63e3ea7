import assert from "node:assert/strict";
import { describe, test } from "node:test";

import { visibleText } from "./support/html.js";
import { backendForSuite } from "./support/server.js";
import { TRIP, formsOf, pageClient, shareClient, tick, tripWith } from "./support/shares.js";

const owing = (from, to, amount) => ({
  ...tripWith("21.60", ["10.80", "10.80"]),
  transfers: [{ from, to, amount }],
});
const BEN_OWES = owing("ben", "ann", "10.80");

describe("a row of the share page", () => {
  const backend = backendForSuite();
  const api = shareClient(backend);
  const page = pageClient(backend);

  async function rowsOf(link) {
    const [list] = /<ul>.*<\/ul>/s.exec((await page.open(`/s/${link.id}`)).body);
    return list.match(/<li>.*?<\/li>/gs).map((item) =>
      visibleText(item)
        .replace(/Share: \S+ /, "")
        .trim(),
    );
  }

  test("adds a payment to the debt that an edit turned round", async () => {
    const link = await api.newLink(BEN_OWES);
    await api.claim(link, "ben");
    await api.update(link, owing("ann", "ben", "4.20"));
    const working = "Amount owed €4.20 Received from Benedikt +€10.80";
    assert.deepEqual(await rowsOf(link), [
      `Annika Pays Benedikt €15.00 I've paid ${working}`,
      "Benedikt Gets back €15.00 Has paid Annika €10.80",
    ]);
    await page.claim(link);
    assert.deepEqual(await rowsOf(link), [
      `Annika Has paid Benedikt €15.00 Paid ${working} Paid −€15.00`,
      "Benedikt Gets back €15.00 Received Has paid Annika €10.80",
    ]);
  });

  test("gives a new driver the sum of what the others pay", async () => {
    const toDriver = (to) =>
      TRIP.lines
        .filter(({ participantId }) => participantId !== to)
        .map(({ participantId: from, amount }) => ({ from, to, amount }));
    const link = await api.newLink({ ...TRIP, transfers: toDriver("ann") });
    await api.claim(link, "ben");
    await api.update(link, { ...TRIP, transfers: toDriver("ben") });
    assert.deepEqual(await rowsOf(link), [
      "Annika Pays Benedikt €21.07 I've paid Amount owed €10.54 Received from Benedikt +€10.53",
      "Benedikt Gets back €31.60 Has paid Annika €10.53",
      "Cyrielle Pays Benedikt €10.53 I've paid",
    ]);
  });

  test("tells a set-off from a payment", async () => {
    const applied = [tick("ben", "ann", "2.70", { kind: "setOff" })];
    const link = await api.newLink({ ...BEN_OWES, applied });
    const setOff = "Set off against other debts −€2.70";
    assert.deepEqual(await rowsOf(link), [
      "Annika Gets back €8.10",
      `Benedikt Pays Annika €8.10 I've paid Amount owed €10.80 ${setOff}`,
    ]);
    assert.deepEqual((await api.read(link)).body.payments, [
      { participantId: "ben", amount: "2.70", paidAt: "2026-12-01T00:00:00.000Z" },
    ]);
    await api.claim(link, "ben", "10.80");
    assert.deepEqual(await rowsOf(link), [
      "Annika Gets back €8.10 Received",
      `Benedikt Has paid Annika €8.10 Settled Amount owed €10.80 Paid −€8.10 ${setOff}`,
    ]);
  });

  test("never calls paid what was wholly set off or let go", async () => {
    for (const [kind, ending, paid] of [
      ["setOff", "Settled Amount owed €10.80 Set off against other debts", { ben: "10.80" }],
      ["letGo", "Let go Amount owed €10.80 Let go", {}],
    ]) {
      const link = await api.newLink(BEN_OWES);
      const [form] = formsOf(await page.open(`/s/${link.id}`));
      await api.exchange(link, { applied: [tick("ben", "ann", "10.80", { kind })] });
      for (const { body } of [await page.ask(link, form), await page.post(link, form)]) {
        assert.match(visibleText(body), /Nothing is left to pay/);
      }
      assert.deepEqual(await rowsOf(link), [
        "Annika Nothing more to get back",
        `Benedikt Owed Annika €10.80 ${ending} −€10.80`,
      ]);
      assert.deepEqual(await api.paid(link), paid);
    }
  });
});
