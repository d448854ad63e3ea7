import assert from "node:assert/strict";
import { test } from "node:test";

import { describeOnEachDatabase } from "./support/server.js";
import { SKI_TRIP, TRIP, tick, shareClient, tripWith } from "./support/shares.js";

const DEARER = tripWith("36.00", ["12.00", "12.00", "12.00"]);
const CHEAPER = tripWith("24.00", ["8.00", "8.00", "8.00"]);
const DRIVER_FREE = tripWith("31.60", ["0.00", "15.80", "15.80"]);

const refusal = ({ status, body }) => [status, body.error.code];

describeOnEachDatabase("claims", (backend) => {
  const api = shareClient(backend);

  async function linkPaidBy(participantId) {
    const link = await api.newLink();
    assert.equal((await api.claim(link, participantId)).status, 200);
    return link;
  }

  test("a repeated claim keeps the first one", async () => {
    const link = await linkPaidBy("ben");
    const { payments } = (await api.read(link)).body;
    assert.deepEqual(await api.paid(link), { ben: "10.53" });
    assert.deepEqual((await api.claim(link, "ben", 10.53)).body.payments, payments);
  });

  test("a stranger, or someone who owes nothing, cannot be marked", async () => {
    const link = await api.newLink(DRIVER_FREE);
    assert.deepEqual(refusal(await api.claim(link, "zed")), [422, "unknown_participant"]);
    assert.deepEqual(refusal(await api.claim(link, "ann")), [422, "nothing_to_pay"]);
    assert.deepEqual(await api.paid(link), {});
  });

  test("a payment keeps its amount through an edit, until the new one is claimed", async () => {
    const link = await linkPaidBy("ben");
    await api.update(link, DEARER);
    assert.deepEqual(refusal(await api.claim(link, "ben", "10.53")), [409, "outdated"]);
    assert.deepEqual(await api.paid(link), { ben: "10.53" });
    await api.claim(link, "ben", "12");
    assert.deepEqual(await api.paid(link), { ben: "12.00" });
  });

  test("a claim never wipes out money that is due back", async () => {
    const link = await linkPaidBy("ann");
    for (const edit of [CHEAPER, DRIVER_FREE]) {
      await api.update(link, edit);
      await api.claim(link, "ann");
      assert.deepEqual(await api.paid(link), { ann: "10.54" });
    }
  });

  test("a payment outlasts its payer's absence, and a change of currency", async () => {
    const link = await linkPaidBy("cy");
    await api.update(link, tripWith("31.60", ["15.80", "15.80"]));
    assert.deepEqual(await api.paid(link), { cy: "10.53" });
    await api.update(link, { ...TRIP, currency: "GBP" });
    assert.deepEqual(await api.paid(link), {});
    await api.update(link, TRIP);
    assert.deepEqual(await api.paid(link), { cy: "10.53" });
  });

  test("a claim covers all that a person owes, or one transfer", async () => {
    const [whole, part] = [await api.newLink(SKI_TRIP), await api.newLink(SKI_TRIP)];
    for (let round = 0; round < 2; round++) {
      assert.equal((await api.claim(whole, "di", "15")).status, 200);
      assert.equal((await api.claim(part, "di", "9", "cy")).status, 200);
    }
    const summary = async (link) =>
      (await api.claims(link)).map(({ to, amount }) => `${to} ${amount}`);
    assert.deepEqual(await summary(whole), ["ben 6.00", "cy 9.00"]);
    assert.deepEqual(await summary(part), ["cy 9.00"]);
    assert.deepEqual(await api.paid(whole), { di: "15.00" });
    assert.deepEqual(refusal(await api.claim(part, "ben")), [422, "nothing_to_pay"]);
    assert.deepEqual(refusal(await api.claim(part, "ann", "1.20", "cy")), [409, "outdated"]);
  });

  test("a claim tops up a part payment, and adds nothing to a tick for more", async () => {
    const applied = [tick("ben", null, "4.00"), tick("cy", null, "15.53")];
    const link = await api.newLink({ ...TRIP, applied });
    for (const id of ["ben", "cy"]) assert.equal((await api.claim(link, id, "10.53")).status, 200);
    assert.deepEqual(await api.paid(link), { ben: "10.53", cy: "15.53" });
    const claims = await api.claims(link);
    assert.deepEqual(
      claims.map(({ amount }) => amount),
      ["6.53"],
    );
  });
});
