import assert from "node:assert/strict";
import { describe, test } from "node:test";

import { paymentsOf } from "../app/services/shares/ledger.js";
import { resultPage } from "../app/templates/pages.js";
import { WORDINGS } from "../app/templates/wording.js";
import { backendForSuite } from "./support/server.js";
import { TRIP, ageLink, shareClient, tangledTrip, tick } from "./support/shares.js";

const PLAIN = { ...TRIP, polyline: null };

const paymentsOnOneDebt = (count) =>
  Array.from({ length: count }, (_, index) => tick("ben", null, `${index + 1}.00`));

test("reading a link looks at each payment no more often when there are more", () => {
  function looksAtEach(count) {
    let looks = 0;
    const watched = { get: (part, field) => ++looks && part[field] };
    const applied = paymentsOnOneDebt(count).map((part) => new Proxy(part, watched));
    const share = { payload: TRIP, applied, collected: [], claims: [], expiresAt: 0 };
    paymentsOf(share);
    resultPage(WORDINGS.en, share, "/s/id");
    return looks / count;
  }
  assert.ok(looksAtEach(1000) <= looksAtEach(100));
});

describe("links under load", () => {
  const backend = backendForSuite();
  const api = shareClient(backend);

  test("too many payments are refused, and so is a day that no calendar has", async () => {
    const days = [8.64e15, "+275760-09-13"].map((day) => [tick("ben", null, "1.00", { day })]);
    for (const applied of [paymentsOnOneDebt(1800), ...days]) {
      assert.equal((await api.create({ ...PLAIN, applied })).status, 400);
    }
  });

  test("another client's page passes the pages, reads and uploads that one has waiting", async () => {
    let visitors = 0;
    const large = { ...tangledTrip(100), polyline: null };
    const [heavy, light] = [await api.newLink(large), await api.newLink(PLAIN)];
    for (const request of [
      { url: `/s/${heavy.id}` },
      { url: `/shares/${heavy.id}` },
      { url: "/shares", method: "POST", body: large },
    ]) {
      const statuses = [];
      const flood = Array.from({ length: 10 }, async () => {
        const answer = await backend.server.inject({ ...request, remoteAddress: "192.0.2.1" });
        statuses.push(answer.statusCode);
      });
      assert.equal(
        (
          await backend.server.inject({
            url: `/s/${light.id}`,
            remoteAddress: `198.51.100.${++visitors}`,
          })
        ).statusCode,
        200,
      );
      const answeredBefore = statuses.length;
      await Promise.all(flood);
      assert.ok(answeredBefore <= 5, `${request.url}: ${answeredBefore}`);
      assert.ok(statuses.every((status) => status < 300));
    }
  });

  test("the token's holder alone can look at claims, also after expiry", async () => {
    const link = await api.newLink(PLAIN);
    const url = `/shares/${link.id}/claims`;
    const look = (token) =>
      backend.server.inject({ url, headers: { authorization: `Bearer ${token}` } });
    await api.claim(link, "ben");
    assert.equal((await look("0".repeat(64))).statusCode, 403);
    for (const isExpired of [false, true]) {
      const held = (await look(link.claimToken)).json();
      assert.deepEqual([held.isExpired, held.claims[0].amount], [isExpired, "10.53"]);
      await ageLink(backend.db, link, 8);
    }
  });
});
