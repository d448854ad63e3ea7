import assert from "node:assert/strict";
import { describe, test } from "node:test";

import { COST_KINDS, LANGUAGES } from "#domain";

import { visibleText } from "./support/html.js";
import { backendForSuite } from "./support/server.js";
import { DAY_MS, TRIP, pageClient, shareClient, tripWith } from "./support/shares.js";

describe("what the share page says of the total", () => {
  const backend = backendForSuite();
  const api = shareClient(backend);
  const page = pageClient(backend);
  const linkWith = (changes) => api.newLink({ ...TRIP, polyline: null, ...changes });
  const htmlOf = async ({ id }, headers) => (await page.open(`/s/${id}`, headers)).body;

  test("has the date, each cost's payer, and which are typical or guessed", async () => {
    const costs = [
      { kind: "fuel", amount: "20.00", paidBy: null, typicalAsOf: "2026-10" },
      { kind: "toll", amount: "10.00", paidBy: "ben", typicalAsOf: "2026-01" },
      { kind: "toll", amount: "1.60", paidBy: "cy" },
    ];
    const text = await page.textOf(await linkWith({ date: "2026-12-01", costs }));
    for (const part of [
      /Shared trip · Tue,? 1 Dec 2026/,
      /Fuel Paid by the organiser A typical figure, as of October 2026 €20.00/,
      /Tolls Paid by Benedikt A guess, as of January 2026 €10.00 Tolls Paid by Cyrielle €1.60/,
    ]) {
      assert.match(text, part);
    }
  });

  test("has a name of its own for each kind of cost, in each language", async () => {
    const costs = COST_KINDS.map((kind) => ({ kind, amount: 1 }));
    const link = await linkWith({ ...tripWith(costs.length, [costs.length]), costs });
    for (const language of Object.keys(LANGUAGES)) {
      const html = await htmlOf(link, { "accept-language": language });
      assert.equal(new Set(html.match(/"row"><dt>[^<]+/g)).size, costs.length);
      assert.doesNotMatch(html, /undefined/);
    }
  });

  test("says that tolls are missing beside the total, and in a chat's preview", async () => {
    const html = await htmlOf(await linkWith({ lacksTolls: true }));
    assert.match(visibleText(html), /Total €31.60 tolls not included/);
    assert.match(html, /og:description" content="€31.60 in total, tolls not included/);
    assert.doesNotMatch(await htmlOf(await linkWith()), /not included/);
  });

  test("warns only where the link expires before the trip's day", async () => {
    for (const days of [7, 8]) {
      const date = new Date(Date.now() + days * DAY_MS).toISOString().slice(0, 10);
      const text = await page.textOf(await linkWith({ date }));
      assert.equal(text.includes("expires before the trip"), days > 7);
    }
  });

  test("lists a statement's days, which add up to it", async () => {
    const days = [
      { day: "2026-12-01", amount: "30.00" },
      { day: "2026-12-02", amount: "-4.20" },
      { day: "2026-12-03", amount: "5.00", isDebt: true },
    ];
    assert.match(
      await page.textOf(await linkWith({ kind: "statement", days })),
      /Carried over €0.80 .* 1 Dec 2026 €30.00 .* Owed the other way −€4.20 .* no trip €5.00/,
    );
  });

  test("refuses a cost or a day that it could not show", async () => {
    const cost = { kind: "fuel", amount: TRIP.total };
    for (const fault of [
      { costs: [{ ...cost, paidBy: "stranger" }] },
      { costs: [{ ...cost, typicalAsOf: "2026-13" }] },
      { date: "2026-02-30" },
      { days: [{ day: "2026-12-01", amount: "-0.001" }] },
      { payDigests: [{ to: null, digest: "DE89370400440532013000" }] },
    ]) {
      assert.equal((await api.create({ ...TRIP, ...fault })).status, 400, JSON.stringify(fault));
    }
  });

  test("keeps the digests of how to pay until it is told others", async () => {
    const [first, second] = ["1", "2"].map((digit) => digit.repeat(32));
    const link = await linkWith({ payDigests: [{ to: null, digest: first }] });
    const shown = async () => /data-digest="(\w+)"/.exec(await htmlOf(link))?.[1];
    await api.update(link, TRIP);
    await api.exchange(link);
    assert.equal(await shown(), first);
    await api.exchange(link, { payDigests: [{ to: null, digest: second }] });
    assert.equal(await shown(), second);
    await api.exchange(link, { payDigests: [] });
    assert.equal(await shown(), undefined);
  });
});
