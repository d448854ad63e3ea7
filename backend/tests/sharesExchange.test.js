import assert from "node:assert/strict";
import { test } from "node:test";

import { LINK_LIMITS } from "#domain";

import { visibleText } from "./support/html.js";
import { describeOnEachDatabase } from "./support/server.js";
import {
  SKI_TRIP,
  TRIP,
  collecting,
  crowdedTrip,
  formsOf,
  pageClient,
  shareClient,
  tick,
  tripWith,
} from "./support/shares.js";

const DEARER = tripWith("45.00", ["15.00", "15.00", "15.00"]);
const WITHOUT_CY = tripWith("31.60", ["15.80", "15.80"]);

const counted = (claim, takeBackCount) => collecting([{ ...claim, takeBackCount }]);

describeOnEachDatabase("the exchange with the device", (backend) => {
  const api = shareClient(backend);
  const page = pageClient(backend);

  test("replaces what was applied, and so does an upload that has it", async () => {
    const link = await api.newLink({ ...SKI_TRIP, applied: [tick("ann", "ben", "1.20")] });
    await api.update(link, SKI_TRIP);
    assert.deepEqual((await api.read(link)).body.payload, SKI_TRIP);
    assert.deepEqual(await api.paid(link), { ann: "1.20" });

    await api.exchange(link, { applied: [tick("di", "cy", "2.00"), tick("new", "ben", "3.00")] });
    assert.deepEqual(await api.paid(link), { di: "2.00" });
    await api.update(link, { ...SKI_TRIP, applied: [] });
    assert.deepEqual(await api.paid(link), {});
  });

  test("a claim holds what was open, its upload, and the reports that its page knew", async () => {
    const applied = [
      tick("di", "cy", "4.00", { reportIds: ["cash", "cash again"] }),
      tick("cy", "di", "0", { reportIds: ["other way"] }),
      tick("di", "ben", "1.00", { reportIds: ["other pair"] }),
      tick("di", "cy", "1.00", { reportIds: ["other currency"], currency: "GBP" }),
    ];
    const link = await api.newLink({ ...SKI_TRIP, applied, digest: "first" });
    await page.post(link, formsOf(await page.claim(link, 3))[0]);
    await api.update(link, { ...SKI_TRIP, digest: "second" });
    await api.claim(link, "di", "9", "cy");

    const { claims, ...state } = (await api.exchange(link)).body;
    assert.deepEqual(state, { isExpired: false, digest: "second" });
    const money = { from: "di", to: "cy", amount: "5.00", currency: "EUR" };
    const seen = ["cash", "cash again", "other way"];
    assert.deepEqual(
      claims.map((claim) => ({ ...claim, id: "", at: 0 })),
      [
        { ...money, digest: "first", seen, takeBackCount: 1 },
        { ...money, digest: "second", seen: [...seen, claims[0].id], takeBackCount: 0 },
      ].map((claim) => ({ ...claim, id: "", at: 0 })),
    );
    assert.doesNotMatch(JSON.stringify(await api.read(link)), /second|cash/);
  });

  test("a claim counts once before and after it is collected, and as the device says", async () => {
    const link = await api.newLink();
    await api.claim(link, "ben");
    const { payments } = (await api.read(link)).body;
    const claims = await api.claims(link);
    assert.equal(payments[0].paidAt, new Date(claims[0].at).toISOString());
    for (const told of [collecting(claims), {}, { ...collecting(claims), collected: [] }]) {
      assert.deepEqual(await api.claims(link, told), claims);
      assert.deepEqual((await api.read(link)).body.payments, payments);
    }
    await api.exchange(link, { ...collecting(claims), applied: [] });
    assert.deepEqual(await api.paid(link), {});
  });

  test("a claim that missed a tick adds no more than is open", async () => {
    for (const [amount, paid] of [
      ["4.00", "10.53"],
      ["10.53", "10.53"],
      ["11.00", "11.00"],
    ]) {
      const link = await api.newLink();
      await api.claim(link, "ben");
      const [claim] = await api.claims(link, { applied: [tick("ben", null, amount)] });
      assert.deepEqual([await api.paid(link), claim.amount], [{ ben: paid }, "10.53"]);
    }
  });

  test("a claim that missed no payment counts in full, also when it is now too much", async () => {
    const cash = tick("ben", null, "5.00");
    const link = await api.newLink({ ...DEARER, applied: [cash] });
    await api.claim(link, "ben");
    const repeated = { ...cash, reportIds: ["repeat", ...cash.reportIds] };
    const others = [tick("ben", null, "0"), tick("cy", null, "1.00")];
    await api.update(link, { ...TRIP, applied: [repeated, ...others] });
    assert.deepEqual(await api.paid(link), { ben: "15.00", cy: "1.00" });

    await api.exchange(link, { applied: [] });
    assert.match(await page.textOf(link), /€0.53 still owed. €10.00 is marked/);
  });

  test("take-backs and their undoing merge by count, whichever message is late", async () => {
    const link = await api.newLink();
    const [takeBack] = formsOf(await page.claim(link));
    const [claim] = await api.claims(link);
    const stateAfter = async (count) => [
      (await api.claims(link, counted(claim, count)))[0].takeBackCount,
      await api.paid(link),
    ];
    assert.deepEqual(await stateAfter(1), [1, {}]);
    assert.deepEqual(await stateAfter(0), [1, {}]);
    assert.deepEqual(await stateAfter(2), [2, { ann: "10.54" }]);
    for (let tap = 0; tap < 2; tap++) await page.post(link, takeBack);
    assert.deepEqual(await stateAfter(2), [3, {}]);
  });

  test("an update keeps the name of someone whose money is still there, and no other", async () => {
    const claimed = await api.newLink();
    const [takeBack] = formsOf(await page.claim(claimed, 2));
    const ticked = await api.newLink({ ...TRIP, applied: [tick("cy", null, "10.53")] });
    for (const link of [claimed, ticked, claimed]) {
      await api.update(link, WITHOUT_CY);
      assert.match(await page.textOf(link), /Cyrielle No longer on the trip .* €10.53 due back/);
    }

    await page.post(claimed, takeBack);
    await api.exchange(ticked, { applied: [tick("cy", null, "0")] });
    for (const link of [claimed, ticked]) {
      await api.update(link, WITHOUT_CY);
      assert.deepEqual((await api.read(link)).body.payload, WITHOUT_CY);
    }
  });

  test("a fault, or a message of format 2, is refused and changes nothing", async () => {
    const link = await api.newLink({ ...TRIP, applied: [tick("cy", null, "2.00")] });
    const faults = [
      ...["1.001", "-1", "9".repeat(17), 1e20].map((amount) => ({ amount })),
      ...["+275760-09-13", "2026-02-30"].map((day) => ({ day })),
      { currency: "EURO" },
      { kind: "gift" },
    ];
    for (const told of [
      ...faults.map((fault) => ({ applied: [tick("ben", null, "1.00", fault)] })),
      { records: [], applied: undefined, collected: undefined },
    ]) {
      assert.equal((await api.exchange(link, told)).status, 400, JSON.stringify(told));
    }
    assert.deepEqual(await api.paid(link), { cy: "2.00" });
  });

  test("the largest sums and the last day leave a link readable", async () => {
    const largest = tick("ben", "ann", `${"9".repeat(16)}.99`, { day: "9999-12-31" });
    const link = await api.newLink({ ...TRIP, applied: Array(LINK_LIMITS.applied).fill(largest) });
    assert.equal((await api.claim(link, "ann")).status, 422);
    assert.equal((await api.claim(link, "ben")).status, 200);
    assert.deepEqual(await api.paid(link), { ben: "10000000000000000000.53" });
    assert.equal((await page.open(`/s/${link.id}`)).statusCode, 200);
  });

  test("claims are limited for each debt, and in the reports that they have seen", async () => {
    const link = await api.newLink(crowdedTrip(3));
    for (let round = 0; round < LINK_LIMITS.claimsPerDebt; round++) {
      await page.post(link, formsOf(await page.claim(link))[0]);
    }
    assert.match(visibleText((await page.claim(link)).body), /Nothing was marked.*too often/);
    assert.equal((await api.claim(link, "p1")).status, 200);

    const applied = Array.from({ length: LINK_LIMITS.reportsSeen / 20 }, (_, part) =>
      tick("p2", null, "0", { reportIds: Array.from({ length: 20 }, (_, n) => `${part} ${n}`) }),
    );
    assert.equal((await api.exchange(link, { applied })).status, 200);
    assert.equal((await api.claim(link, "p2")).body.error.code, "too_many_claims");
  });
});
