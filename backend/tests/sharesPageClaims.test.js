import assert from "node:assert/strict";
import { test } from "node:test";

import { visibleText } from "./support/html.js";
import { describeOnEachDatabase } from "./support/server.js";
import {
  SKI_TRIP,
  TRIP,
  ageLink,
  collecting,
  formsOf,
  pageClient,
  shareClient,
  tick,
  tripWith,
} from "./support/shares.js";

describeOnEachDatabase("claims on the share page", (backend) => {
  const api = shareClient(backend);
  const page = pageClient(backend);
  const textOf = ({ body }) => visibleText(body);

  async function question(link, index = 0) {
    const offered = formsOf(await page.open(`/s/${link.id}`))[index];
    const answer = await page.ask(link, offered);
    return { offered, text: textOf(answer), form: formsOf(answer)[0] };
  }

  test("it asks before it marks, and only the POST changes anything", async () => {
    const link = await api.newLink(SKI_TRIP);
    const { offered, text, form } = await question(link, 2);
    assert.match(text, /Dimitri pays Cyrielle €9.00 .* Yes, mark as paid/);
    assert.deepEqual(await api.paid(link), {});

    const answer = textOf(await page.post(link, form));
    assert.match(
      answer,
      /Dimitri has marked €9.00 as paid.* Take it back .* Pays Cyrielle €9.00 Paid/,
    );
    assert.deepEqual(await api.paid(link), { di: "9.00" });
    assert.match(textOf(await page.ask(link, offered)), /already marked as paid/);
  });

  test("its maker can take it back, also after a double tap, and claim again", async () => {
    const link = await api.newLink();
    const { form } = await question(link);
    const [, second] = await Promise.all([page.post(link, form), page.post(link, form)]);
    assert.match(textOf(second), /Annika is marked as paid/);
    assert.equal((await api.claims(link)).length, 1);
    assert.match(textOf(await page.post(link, formsOf(second)[0])), /taken back.* 0 of 3 paid/);

    // The first form is spent, and going back to its question gives a new one.
    assert.notEqual(formsOf(await page.ask(link, form))[0].receipt, form.receipt);
    assert.match(textOf(await page.post(link, form)), /taken back.* 0 of 3 paid/);
    await page.claim(link);
    assert.deepEqual(await api.paid(link), { ann: "10.54" });
  });

  test("nobody else is offered the take-back, or can work it out", async () => {
    const link = await api.newLink();
    const other = (await question(link)).form;
    const [{ takeBack: receipt }] = formsOf(await page.claim(link));
    const late = await page.post(link, other);
    assert.match(textOf(late), /already marked as paid/);

    const seen = [late.body, (await page.open(`/s/${link.id}`)).body, await api.read(link)];
    assert.doesNotMatch(JSON.stringify(seen), /Take it back/);
    assert.ok(!JSON.stringify([seen, await backend.db("shares")]).includes(receipt));
    assert.equal((await page.post(link, { takeBack: other.receipt })).statusCode, 403);
    assert.equal(
      (await page.post(link, { takeBack: (await api.claims(link))[0].id })).statusCode,
      400,
    );
    assert.deepEqual(await api.paid(link), { ann: "10.54" });
  });

  test("a take-back undoes one step, and never the organiser's tick", async () => {
    const link = await api.newLink();
    await page.claim(link);
    await api.update(link, tripWith("12.00", ["12.00"]));
    assert.match((await question(link)).text, /€1.46 €10.54 is already marked/);
    await page.post(link, formsOf(await page.claim(link))[0]);
    assert.deepEqual(await api.paid(link), { ann: "10.54" });

    const [takeBack] = formsOf(await page.claim(link));
    const [first, , last] = await api.claims(link);
    const told = collecting([first], [tick("ann", null, "1.46", { reportIds: ["tick", last.id] })]);
    await api.exchange(link, told);
    await page.post(link, takeBack);
    assert.deepEqual(await api.paid(link), { ann: "12.00" });
  });

  test("a take-back waits for the device that had collected the claim", async () => {
    const link = await api.newLink();
    const [takeBack] = formsOf(await page.claim(link));
    const claims = await api.claims(link);
    await api.exchange(link, collecting(claims));
    await page.post(link, takeBack);
    await api.exchange(link, collecting(claims));
    assert.deepEqual(await api.paid(link), {});
    await ageLink(backend.db, link, 8);
    await api.read(link);
    assert.deepEqual(await api.claims(link), [{ ...claims[0], takeBackCount: 1 }]);
  });

  test("a form is not taken for another currency or another payee", async () => {
    const transfers = [{ from: "ann", to: "ben", amount: "10.54" }];
    for (const change of [{ currency: "GBP" }, { transfers }]) {
      const link = await api.newLink();
      const { form } = await question(link);
      await api.update(link, { ...TRIP, ...change });
      assert.match(textOf(await page.post(link, form)), /Nothing was marked as paid/);
      assert.deepEqual(await api.claims(link), []);
    }
  });

  test("a form is refused if what is open or what was paid has changed", async () => {
    const applied = [tick("ann", null, "2.00")];
    for (const total of ["10.54", "12.54"]) {
      const link = await api.newLink();
      const { offered, form } = await question(link);
      await api.update(link, { ...tripWith(total, [total]), applied });
      for (const answer of [await page.ask(link, offered), await page.post(link, form)]) {
        assert.match(textOf(answer), /Nothing was marked as paid/);
      }
      assert.deepEqual(await api.claims(link), []);
    }
  });

  test("a form that is sent again after an edit does not claim the new amount", async () => {
    const link = await api.newLink();
    const { form } = await question(link);
    await page.post(link, form);
    await api.update(link, tripWith("12.00", ["12.00"]));
    assert.match(
      textOf(await page.post(link, form)),
      /has marked €10.54 as paid.*€1.46 still owed/,
    );
  });
});
