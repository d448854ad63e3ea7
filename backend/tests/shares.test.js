import assert from "node:assert/strict";
import { randomBytes, randomUUID } from "node:crypto";
import { test } from "node:test";

import { encodeLine, shareIdForToken } from "#domain";

import { describeOnEachDatabase } from "./support/server.js";
import { DAY_MS, HARD_LINES, TRIP, ageLink, shareClient, tripWith } from "./support/shares.js";

const freshToken = () => randomBytes(32).toString("hex");
const EDITED = tripWith("36.00", ["12.00", "12.00", "12.00"]);

describeOnEachDatabase(
  "share links",
  (backend) => {
    const api = shareClient(backend);

    test("a new link lasts seven days and gives its payload back", async () => {
      const { status, body: link } = await api.create({ ...TRIP, vehicle: "Golf" });
      assert.equal(status, 201);
      assert.match(link.claimToken, /^[0-9a-f]{64}$/);
      assert.equal(link.id, shareIdForToken(link.claimToken));
      assert.ok(Math.abs(Date.parse(link.expiresAt) - Date.now() - 7 * DAY_MS) < 60_000);

      const result = (await api.read(link)).body;
      assert.deepEqual(result, { payload: TRIP, payments: [], expiresAt: link.expiresAt });
    });

    test("numbers, other scripts and a missing route come back as they were sent", async () => {
      const lines = [{ participantId: "a", name: "李 🚗 \u0000'--", amount: 31.6 }];
      for (const polyline of [null, "", undefined]) {
        const sent = { ...TRIP, total: 31.6, distanceUnit: "mi", lines, polyline };
        const { body } = await api.read(await api.newLink(sent));
        assert.deepEqual(body.payload, JSON.parse(JSON.stringify(sent)));
      }
    });

    test("the link's host comes from PUBLIC_URL, whatever the request says", async () => {
      const headers = { host: "other.example", "x-forwarded-host": "other.example" };
      const answer = await backend.server.inject().post("/shares").headers(headers).body(TRIP);
      assert.equal(answer.json().link, `https://trips.example/s/${answer.json().id}`);
    });

    test("the token is neither stored nor given out again", async () => {
      const link = await api.newLink();
      const seen = [await api.update(link, TRIP), await api.read(link), await backend.db("shares")];
      assert.ok(!JSON.stringify(seen).includes(link.claimToken));
    });

    test("a retry with the app's own token is the same link", async () => {
      const token = freshToken();
      const [first, twin] = await Promise.all([api.create(TRIP, token), api.create(TRIP, token)]);
      assert.equal(first.status, 201);
      assert.deepEqual(Object.keys(first.body), ["id", "link", "expiresAt"]);
      assert.equal(first.body.id, shareIdForToken(token));
      assert.deepEqual(twin, first);

      await api.claim(first.body, "ben");
      assert.deepEqual(await api.create(EDITED, token), first);
      assert.deepEqual((await api.read(first.body)).body.payload, EDITED);
      assert.deepEqual(await api.paid(first.body), { ben: "10.53" });

      await ageLink(backend.db, first.body, 8);
      assert.equal((await api.create(TRIP, token)).status, 410);
    });

    test("a short token cannot make a link", async () => {
      const { status, body } = await api.create(TRIP, "1234");
      assert.deepEqual([status, body.error.code], [401, "invalid_token"]);
    });

    test("an update keeps the id and the expiry", async () => {
      const { claimToken, ...link } = await api.newLink();
      const answer = await api.update({ ...link, claimToken }, EDITED);
      assert.deepEqual(answer, { status: 200, body: link });
      assert.deepEqual((await api.read(link)).body.payload, EDITED);
    });

    test("a missing or wrong token changes nothing", async () => {
      const [link, other] = [await api.newLink(), await api.newLink()];
      const stored = await backend.db("shares").where({ id: link.id }).first();
      for (const claimToken of [undefined, "x", other.claimToken, link.id, stored.token_hash]) {
        const expected = claimToken ? 403 : 401;
        assert.equal((await api.update({ ...link, claimToken }, EDITED)).status, expected);
        assert.equal((await api.remove({ ...link, claimToken })).status, expected);
        assert.equal(
          (await api.exchange({ ...link, claimToken }, { applied: "junk" })).status,
          expected,
        );
      }
      assert.deepEqual(await backend.db("shares").where({ id: link.id }).first(), stored);
    });

    test("the link and the token are checked before the body is read", async () => {
      const [link, other] = [await api.newLink(), await api.newLink()];
      assert.equal((await api.update({ ...other, id: link.id }, "junk")).status, 403);
      assert.equal((await api.update({ id: link.id }, "junk")).status, 401);
      assert.equal((await api.update({ ...link, id: randomUUID() }, "junk")).status, 404);
      assert.equal((await api.create("junk", "1234")).status, 401);
    });

    test("of the longest and most jagged lines, only a small outline is kept", async () => {
      for (const [shape, points] of Object.entries(HARD_LINES)) {
        const polyline = encodeLine(points);
        for (const line of [{ polyline }, { polylines: ["", polyline] }]) {
          const { status, body: link } = await api.create({ ...TRIP, ...line });
          assert.equal(status, 201, shape);
          const { payload, drawing } = await backend.db("shares").where({ id: link.id }).first();
          assert.ok(payload.length + drawing.length < 8000, shape);
        }
      }
    });

    test("a name that would show as a blank is refused", async () => {
      const lines = [{ participantId: "a", name: "\u200b\u2060", amount: TRIP.total }];
      const { status, body } = await api.create({ ...TRIP, lines });
      assert.deepEqual([status, body.error.message], [400, "lines.0.name: Cannot be empty."]);
    });

    test("lines that miss the total are refused, and the link stays as it was", async () => {
      const link = await api.newLink();
      const error = {
        code: "invalid_request",
        message: "total: The lines add up to 31.60, not 31.61.",
      };
      const wrong = { ...TRIP, total: "31.61" };
      assert.deepEqual(await api.create(wrong), { status: 400, body: { error } });
      assert.deepEqual(await api.update(link, wrong), { status: 400, body: { error } });
      assert.deepEqual((await api.read(link)).body.payload, TRIP);
    });

    test("a deleted link is gone, and the delete can be retried", async () => {
      const link = await api.newLink();
      assert.equal((await api.remove(link)).status, 204);
      assert.deepEqual(await backend.db("shares").where({ id: link.id }), []);
      assert.equal((await api.read(link)).status, 404);
      assert.equal((await api.update(link, TRIP)).status, 404);
      assert.equal((await api.claim(link, "ann")).status, 404);
      assert.equal((await api.remove(link)).status, 204);
    });

    test("an unknown or malformed id is 404", async () => {
      for (const id of [randomUUID(), "abc", "%00", "'%20or%201=1"]) {
        const link = { id, claimToken: freshToken() };
        const answers = [
          api.read(link),
          api.remove(link),
          api.exchange(link),
          api.claim(link, "ann"),
        ];
        for (const { status, body } of await Promise.all(answers)) {
          assert.deepEqual([status, body.error.code], [404, "not_found"]);
        }
      }
    });
  },
  { PUBLIC_URL: "https://trips.example/" },
);
