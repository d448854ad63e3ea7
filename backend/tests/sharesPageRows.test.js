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
const DRIVER = "Annika €10.80 Laid out −€21.60";
const EVEN = "Left to pay €0.00";

describe("a row of the share page", () => {
  const backend = backendForSuite();
  const api = shareClient(backend);
  const page = pageClient(backend);

  async function rowsOf(link) {
    const [list] = /<ul>.*<\/ul>/s.exec((await page.open(`/s/${link.id}`)).body);
    return list.match(/<li>.*?<\/li>/gs).map((item) =>
      visibleText(item)
        .replace(/Share(:| of the costs) /, "")
        .trim(),
    );
  }

  test("takes from the share what was laid out, and then what was paid", async () => {
    const link = await api.newLink({
      ...tripWith("503.76", ["251.88", "251.88"]),
      transfers: [{ from: "ben", to: "ann", amount: "111.68" }],
      costs: [
        { kind: "fuel", amount: "363.56", paidBy: "ann" },
        { kind: "toll", amount: "140.20", paidBy: "ben" },
      ],
      applied: [tick("ben", "ann", "11.00")],
    });
    const [, benedikt] = await rowsOf(link);
    assert.match(benedikt, /^Benedikt €251.88 Laid out −€140.20 Paid −€11.00 Pays Annika €100.68/);
  });

  test("shows a receipt that is no cost of the trip on both sides", async () => {
    const costs = [{ kind: "distance", amount: "21.60", paidBy: "ann" }];
    const receipts = "Receipts counted as paid to the driver";
    assert.deepEqual(await rowsOf(await api.newLink({ ...owing("ann", "ben", "49.20"), costs })), [
      `${DRIVER} ${receipts} +€60.00 Pays Benedikt €49.20 I've paid`,
      `Benedikt €10.80 ${receipts} −€60.00 Gets back €49.20`,
    ]);
  });

  test("speaks of a couple in the plural", async () => {
    const lines = BEN_OWES.lines.with(1, { ...BEN_OWES.lines[1], name: "B and C" });
    const link = await api.newLink({ ...BEN_OWES, lines });
    assert.equal((await rowsOf(link))[1], "B and C €10.80 Pay Annika €10.80 I've paid");
    const [form] = formsOf(await page.open(`/s/${link.id}`));
    assert.match(visibleText((await page.ask(link, form)).body), /B and C pay Annika/);
    assert.match(visibleText((await page.claim(link)).body), /B and C are marked as paid/);
  });

  test("adds a payment to the debt that an edit turned round", async () => {
    const link = await api.newLink(BEN_OWES);
    await api.claim(link, "ben");
    await api.update(link, owing("ann", "ben", "4.20"));
    const annika = "Annika €10.80 Laid out −€6.60";
    const benedikt = "Benedikt €10.80 Laid out −€15.00 Paid −€10.80";
    assert.deepEqual(await rowsOf(link), [
      `${annika} Received +€10.80 Pays Benedikt €15.00 I've paid`,
      `${benedikt} Gets back €15.00 Has paid Annika €10.80`,
    ]);
    await page.claim(link);
    assert.deepEqual(await rowsOf(link), [
      `${annika} Paid −€15.00 Received +€10.80 ${EVEN} Has paid Benedikt €15.00 Paid`,
      `${benedikt} Received +€15.00 ${EVEN} Gets back €15.00 Received Has paid Annika €10.80`,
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
      "Annika €10.54 Received +€10.53 Pays Benedikt €21.07 I've paid",
      "Benedikt €10.53 Laid out −€31.60 Paid −€10.53 Gets back €31.60 Has paid Annika €10.53",
      "Cyrielle €10.53 Pays Benedikt €10.53 I've paid",
    ]);
  });

  test("tells a set-off from a payment", async () => {
    const applied = [tick("ben", "ann", "2.70", { kind: "setOff" })];
    const link = await api.newLink({ ...BEN_OWES, applied });
    const setOff = "Set off against other debts −€2.70";
    assert.deepEqual(await rowsOf(link), [
      `${DRIVER} Set off or let go +€2.70 Gets back €8.10`,
      `Benedikt €10.80 ${setOff} Pays Annika €8.10 I've paid`,
    ]);
    assert.deepEqual((await api.read(link)).body.payments, [
      { participantId: "ben", amount: "2.70", paidAt: "2026-12-01T00:00:00.000Z" },
    ]);
    await api.claim(link, "ben", "10.80");
    assert.deepEqual(await rowsOf(link), [
      `${DRIVER} Received +€8.10 Set off or let go +€2.70 ${EVEN} Gets back €8.10 Received`,
      `Benedikt €10.80 Paid −€8.10 ${setOff} ${EVEN} Has paid Annika €8.10 Settled`,
    ]);
  });

  test("never calls paid what was wholly set off or let go", async () => {
    for (const [kind, ending, term, paid] of [
      ["setOff", "Settled", "Set off against other debts", { ben: "10.80" }],
      ["letGo", "Let go", "Let go", {}],
    ]) {
      const link = await api.newLink(BEN_OWES);
      const [form] = formsOf(await page.open(`/s/${link.id}`));
      await api.exchange(link, { applied: [tick("ben", "ann", "10.80", { kind })] });
      for (const { body } of [await page.ask(link, form), await page.post(link, form)]) {
        assert.match(visibleText(body), /Nothing is left to pay/);
      }
      assert.deepEqual(await rowsOf(link), [
        `${DRIVER} Set off or let go +€10.80 ${EVEN} Nothing more to get back`,
        `Benedikt €10.80 ${term} −€10.80 ${EVEN} Owed Annika €10.80 ${ending}`,
      ]);
      assert.deepEqual(await api.paid(link), paid);
    }
  });
});
