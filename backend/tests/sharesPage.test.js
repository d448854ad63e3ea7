import assert from "node:assert/strict";
import { createHash } from "node:crypto";
import { describe, test } from "node:test";
import { gunzipSync } from "node:zlib";

import { encodeLine } from "#domain";

import { visibleText } from "./support/html.js";
import { backendForSuite, describeOnEachDatabase } from "./support/server.js";
import {
  SKI_TRIP,
  TRIP,
  pageClient,
  tick,
  ageLink,
  crowdedTrip,
  shareClient,
  tripWith,
} from "./support/shares.js";

const DEARER = tripWith("36.00", ["12.00", "12.00", "12.00"]);

describeOnEachDatabase("the share page", (backend) => {
  const api = shareClient(backend);
  const { open, textOf, ask: askToMark, post: confirm } = pageClient(backend);
  const BEN = { participantId: "ben", amount: "10.53" };

  test("shows the trip, each share and the small print", async () => {
    const link = await api.newLink();
    const { body } = await open(`/s/${link.id}/?fbclid=added-by-a-chat`);
    assert.match(body, /<path d="M[\d. ]+L/);
    const text = visibleText(body);
    // The picture between them names towns.
    assert.match(text, /^ Shared trip Gothenburg to Varberg .*Distance 200 km Total €31.60/);
    assert.match(
      text,
      /0 of 3 paid .* Annika Share: €10.54 Pays the organiser €10.54 I've paid Ben/,
    );
    assert.match(text, /No money moves.*estimates.*expires in 7 days/);
  });

  test("writes miles and each currency's own decimals", async () => {
    for (const [currency, total, written] of [
      ["JPY", 3160, "¥3,160"],
      ["IQD", "1.005", "IQD 1.005"],
      ["EUR", "90071992547409.93", "€90,071,992,547,409.93"],
    ]) {
      const trip = { ...tripWith(total, [total]), currency, distanceUnit: "mi", polyline: null };
      assert.ok((await textOf(await api.newLink(trip))).includes(`124.3 mi Total ${written} `));
    }
  });

  test("tells whom each person pays or what they get back, and what the costs were", async () => {
    const link = await api.newLink({
      ...SKI_TRIP,
      isEstimate: true,
      applied: [tick("di", "ben", "6.00")],
    });
    const text = await textOf(link);
    for (const part of [
      "Estimated distance 200 km Total €60.00 Who pays whom 0 of 2 paid",
      "Annika Share of the costs €15.00 Laid out −€13.80 Pays Benedikt €1.20 I've paid",
      "Benedikt Share of the costs €15.00 Laid out −€22.20 Received +€6.00 Gets back €1.20",
      "Cyrielle Share of the costs €15.00 Laid out −€24.00 Gets back €9.00 Dimitri",
      "Dimitri Share of the costs €15.00 Paid −€6.00",
      "Pays Benedikt €6.00 Paid Pays Cyrielle €9.00 I've paid",
      "in the total Fuel €13.80 Tolls €22.20 Parking €24.00",
    ]) {
      assert.ok(text.includes(part), `${part} is not in ${text}`);
    }
  });

  test("a statement has a count of trips, and no distance or shares", async () => {
    const link = await api.newLink({
      ...tripWith("42.00", ["0.00", "42.00"]),
      ...{ kind: "statement", tripCount: 4, distanceKm: 0, polyline: null },
      transfers: [{ from: "ben", to: "ann", amount: "42.00" }],
    });
    const text = await textOf(link);
    assert.match(
      text,
      /Shared statement .* Trips 4 Total €42.00 .* Benedikt Pays Annika €42.00 I've/,
    );
    assert.doesNotMatch(text, /istance|Share:/);
  });

  test("a line of zero has no button and is not counted", async () => {
    const link = await api.newLink(tripWith("31.60", ["0.00", "15.80", "15.80"]));
    assert.match(await textOf(link), /0 of 2 paid .* Annika Share: €0.00 Nothing to pay Benedikt/);
  });

  test("after an edit it shows the difference, not a false tick", async () => {
    const link = await api.newLink();
    await api.claim(link, "ann");
    await api.claim(link, "ben");
    await api.update(link, tripWith("32.00", ["8.00", "12.00", "12.00"]));
    const text = await textOf(link);
    assert.match(
      text,
      /1 of 3 paid .* €8.00 Paid −€10.54 Has paid the organiser €10.54 Paid €2.54 due back/,
    );
    assert.match(
      text,
      /€12.00 Paid −€10.53 Pays the organiser €1.47 I've paid €1.47 still owed. €10.53 is marked/,
    );
  });

  test("someone who left is shown while money is due back, and a stranger never", async () => {
    const formerPeople = ["Eva", "Finn"].map((name) => ({ participantId: name, name }));
    const applied = [tick("Eva", "cy", "3.00"), tick("newcomer", "cy", "77.00")];
    const link = await api.newLink({ ...SKI_TRIP, formerPeople, applied });
    const text = await textOf(link);
    assert.match(text, /Gets back €9.00 Pays Eva back €3.00 I've paid/);
    assert.match(text, /Eva No longer on the trip Has paid Cyrielle €3.00 €3.00 due back/);
    assert.doesNotMatch(text, /Finn|77/);
    await api.claim(link, "cy");
    assert.doesNotMatch(await textOf(link), /due back/);
  });

  test("a tick for an amount that is not uploaded yet is not due back", async () => {
    const link = await api.newLink();
    const applied = [tick("ben", null, "12.00"), tick("cy", "ann", "5.00")];
    await api.exchange(link, { applied, isOutdated: true });
    const text = await textOf(link);
    assert.match(
      text,
      /may be out of date.* €10.53 Paid −€12.00 Has paid the organiser €12.00 Paid/,
    );
    assert.doesNotMatch(text, /due back|€5.00/);
    await api.update(link, DEARER);
    assert.doesNotMatch(await textOf(link), /out of date/);
  });

  test("a claim from an outdated page is explained and not taken", async () => {
    for (const edit of [DEARER, tripWith("36.00", ["36.00"])]) {
      const link = await api.newLink();
      await api.update(link, edit);
      for (const answer of [await askToMark(link, BEN), await confirm(link, BEN)]) {
        assert.equal(answer.statusCode, 409);
        assert.match(visibleText(answer.body), /Nothing was marked as paid.*Total €36.00/);
      }
      assert.equal((await confirm(link, { participantId: "ann" })).statusCode, 400);
      assert.deepEqual(await api.paid(link), {});
    }
  });

  test("says when a link has expired or is gone", async () => {
    const link = await api.newLink();
    await ageLink(backend.db, link, 8);
    for (const answer of [await confirm(link, BEN), await open(`/s/${link.id}`)]) {
      assert.equal(answer.statusCode, 410);
      assert.match(visibleText(answer.body), /This result has expired/);
    }
    await api.remove(link);
    for (const id of [link.id, "cut-sho", "", "a/b/c"]) {
      const answer = await open(`/s/${id}`);
      assert.equal(answer.statusCode, 404);
      assert.match(visibleText(answer.body), /expired or not found/);
    }
  });

  test("names stay text", async () => {
    const markup = `"><img src=x onerror='y'>`;
    const fields = { participantId: markup, amount: "31.60" };
    const link = await api.newLink({
      ...TRIP,
      title: markup,
      lines: [{ ...fields, name: markup }],
    });
    const pages = [await open(`/s/${link.id}`), await askToMark(link, fields)];
    pages.push(await confirm(link, fields));
    for (const { body } of pages) {
      assert.doesNotMatch(body, /<img/);
      assert.match(body, /&quot;&gt;&lt;img src=x onerror=&#39;y&#39;&gt;/);
    }
  });

  test("allows only its own style and script, and keeps out of caches and search engines", async () => {
    const { headers, body } = await open(`/s/${(await api.newLink()).id}`);
    const [style, script] = [...body.matchAll(/<(style|script)>(.*?)<\/\1>/gs)].map((match) =>
      createHash("sha256").update(match[2]).digest("base64"),
    );
    const policy = `default-src 'none'; style-src 'sha256-${style}'; script-src 'sha256-${script}'`;
    assert.ok(headers["content-security-policy"].startsWith(policy));
    assert.equal(headers["cache-control"], "no-store");
    assert.equal(headers["referrer-policy"], "no-referrer");
    assert.match(headers["x-robots-tag"], /noindex/);
    assert.equal(headers["set-cookie"], undefined);
  });

  test("is under 20 KB with 60 people, a long route and a way to pay", async () => {
    const points = Array.from({ length: 20_000 }, (_, step) => ({
      lat: 50 + Math.sin(step / 170) / 9,
      lng: step / 4000,
    }));
    const payDigests = [{ to: null, digest: "0".repeat(32) }];
    const { id } = await api.newLink({
      ...crowdedTrip(60),
      payDigests,
      polyline: encodeLine(points),
    });
    const plain = await open(`/s/${id}`, { "accept-encoding": "gzip;q=0" });
    const { rawPayload } = await open(`/s/${id}`, { "accept-encoding": "br, gzip" });
    assert.ok(rawPayload.length < 20_000);
    assert.equal(String(gunzipSync(rawPayload)), plain.body);
  });
});

describe("under a path of a larger site", () => {
  const backend = backendForSuite({ settings: { PUBLIC_URL: "https://club.example/trips" } });

  test("the page's forms keep that path", async () => {
    const { id, link } = await shareClient(backend).newLink();
    assert.equal(link, `https://club.example/trips/s/${id}`);
    const { body } = await backend.server.inject(`/s/${id}`);
    assert.ok(body.includes(`action="/trips/s/${id}/confirm"`));
  });
});
