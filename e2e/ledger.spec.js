// Who pays whom, from the costs to a link that someone else settles.
import { readFileSync } from "node:fs";

import { addExtra, setPayer, typeAmount } from "#domain";

import {
  button,
  checkbox,
  enterCosts,
  enterPeople,
  expectResult,
  field,
  openApp,
  openCosts,
  radio,
  saveTrip,
  shareTrip,
  visibleById,
  visibleText,
} from "./support/app.js";
import { choosePayer } from "./support/costs.js";
import { expect, test } from "./support/fixtures.js";
import { claim, expireLink, lineOf } from "./support/links.js";
import { openSeededTrip } from "./support/seed.js";

const FORMAT_1 = JSON.parse(
  readFileSync(new URL("../frontend/src/tests/fixtures/deviceFormat1.json", import.meta.url)),
);

const transfers = (page) => visibleById(page, "transfer");
const TOLL = [
  [addExtra, "toll", "toll"],
  [typeAmount, "toll", "10"],
];

test("a ski trip, where passengers paid the toll and the parking, is settled on its link", async ({
  page,
  openBrowser,
}) => {
  await openCosts(page, "55.4");
  await enterCosts(page, { consumption: "4.4", price: "1.35", toll: "16.20" });
  await choosePayer(page, "Toll", "Ben");
  await button(page, "Add parking").click();
  await field(page, "Parking").fill("24");
  await choosePayer(page, "Parking", "Cleo");
  await button(page, "Next: people").click();
  await enterPeople(page, ["Ana", "Ben", "Cleo", "Dan"]);
  await saveTrip(page);

  await expectResult(page, "€43.49", ["€10.88", "€10.87", "€10.87", "€10.87"]);
  await expect(transfers(page)).toHaveText([
    "Ana pays Ben €5.33",
    "Ana pays Cleo €2.26",
    "Dan pays Cleo €10.87",
  ]);
  for (const leading of [transfers(page).last(), button(page, "Share link")]) {
    await expect(leading).toBeInViewport({ ratio: 1 });
  }

  const participant = await openBrowser({ javaScriptEnabled: false });
  await participant.goto(await shareTrip(page));
  await expect(lineOf(participant, "Ben")).toContainText("5.33");
  await expect(lineOf(participant, "Ben").getByRole("button")).toHaveCount(0);
  for (const name of ["Ana", "Ana", "Dan"]) await claim(participant, name);
  await expect(participant.getByText("2 of 2 paid")).toBeVisible();

  // History alone is enough to learn of it.
  await openApp(page);
  await expect(page.getByTestId("trip")).toContainText("2 of 2 paid");
});

test("a claim shows in History, even when the app is first opened after the link's week", async ({
  page,
  openBrowser,
  backend,
}) => {
  await openSeededTrip(page);
  const link = await shareTrip(page);
  await page.goto("about:blank");
  const participant = await openBrowser();
  await participant.goto(link);
  await claim(participant, "Ben");
  await expireLink(backend, link);

  await openApp(page);
  await expect(page.getByTestId("trip")).toContainText("1 of 2 paid");
});

test("part of a transfer is paid, seen, taken back and restored", async ({ page }) => {
  await openSeededTrip(page, { edits: TOLL });
  await button(page, "Payments: Ben").click();
  await field(page, "Part payment").fill("0");
  await button(page, "Record payment").click();
  await expect(page.getByRole("alert")).toContainText("more than 0");
  await field(page, "Part payment").fill("4,50");
  await button(page, "Record payment").click();
  await expect(transfers(page).first()).toContainText("€6.03 still owed");
  await checkbox(page, "Paid: Ben").click();
  await expect(transfers(page).first()).toContainText(
    /€4\.50 was marked paid.*€6\.03 was marked paid/,
  );

  await button(page, "Take back €6.03").click();
  await expect(checkbox(page, "Paid: Ben")).not.toBeChecked();
  await button(page, "Undo").click();
  await expect(checkbox(page, "Paid: Ben")).toBeChecked();
  await page.reload();
  await expect(checkbox(page, "Paid: Ben")).toBeChecked();
  await expect(transfers(page).last()).toHaveText("Cleo pays Ana €10.53");
});

test("an extra is added from the result, and an expired link is not replaced unasked", async ({
  page,
  backend,
}) => {
  await openSeededTrip(page);
  const link = await shareTrip(page);
  const notice = visibleText(page, "The link does not show your latest changes.");
  await button(page, "Edit").click();
  await button(page, "Step 3: People").click();
  await saveTrip(page);
  await expect(notice).toBeHidden();

  await button(page, "Add a cost").click();
  await button(page, "Add parking").click();
  await field(page, "Parking").fill("3");
  await choosePayer(page, "Parking", "Cleo");
  const collected = page.waitForResponse("**/records");
  await saveTrip(page);
  await expect(transfers(page)).toHaveText(["Ben pays Ana €8.20", "Cleo pays Ana €5.20"]);
  await expect(notice).toBeVisible();

  await collected;
  await expireLink(backend, link);
  await button(page, "Update link").click();
  await expect(page.getByText(/^The earlier link has expired/)).toBeVisible();
  await button(page, "Create link").click();
  await expect(visibleById(page, "link")).not.toHaveText(link);
});

test("an added extra saves no edit that was left, and a new driver's debt shows in full", async ({
  page,
}) => {
  await openSeededTrip(page, { names: ["Ana", "Ben"] });
  await checkbox(page, "Paid: Ben").click();
  await button(page, "Edit").click();
  await field(page, "Distance").fill("999");
  await button(page, "Back").click();
  await button(page, "Add a cost").click();
  await button(page, "Discard").click();
  await button(page, "Add toll").click();
  await field(page, "Toll").fill("3");
  await saveTrip(page);
  await expectResult(page, "€24.60");

  await button(page, "Edit").click();
  await button(page, "Step 3: People").click();
  await radio(page, "Driver: Ben").click();
  await button(page, "Ben paid instead").click();
  await saveTrip(page);
  await expect(transfers(page).first()).toContainText(
    /^Ana pays Ben €12.30 for this trip.*€23.10$/,
  );
});

test("an edit that another tab has overtaken says so before it is saved", async ({
  page,
  context,
}) => {
  await openSeededTrip(page);
  const second = await context.newPage();
  await second.goto(page.url());
  await button(second, "Add a cost").click();
  await button(page, "Edit").click();
  await field(page, "Distance").fill("100");
  await button(second, "Add toll").click();
  await field(second, "Toll").fill("9");
  await saveTrip(second);

  await button(page, "Step 3: People").click();
  await expect(visibleText(page, /^This trip was changed elsewhere/)).toBeVisible();
  await expect(button(page, "Replace trip")).toBeVisible();
});

test("removing the driver asks who drives", async ({ page }) => {
  await openSeededTrip(page);
  await button(page, "Edit").click();
  await button(page, "Step 3: People").click();
  await button(page, "Remove Ana").click();
  await radio(page, "Cleo").click();
  await button(page, "Remove").click();
  await saveTrip(page);
  await expect(transfers(page)).toHaveText(["Ben pays Cleo €10.80"]);
});

test("the message needs no backend, and how to pay is remembered but never uploaded", async ({
  page,
  context,
}) => {
  await context.grantPermissions(["clipboard-read", "clipboard-write"]);
  async function copiedMessage() {
    await page.evaluate(() => navigator.clipboard.writeText(""));
    await button(page, "Copy as message").click();
    await expect.poll(() => page.evaluate(() => navigator.clipboard.readText())).not.toBe("");
    return page.evaluate(() => navigator.clipboard.readText());
  }

  await openSeededTrip(page, { edits: [...TOLL, [setPayer, "toll", "Cleo"]] });
  await context.setOffline(true);
  await button(page, "Message").click();
  await button(page, "How to pay Ana").click();
  await field(page, "How to pay Ana").fill("IE12 3456");
  expect(await copiedMessage()).toBe(
    "200 km trip: €31.60 in total\n\nBen pays Ana €10.53\nCleo pays Ana €0.53\n\nTo pay Ana: IE12 3456",
  );

  await context.setOffline(false);
  const sent = [];
  page.on("request", (request) => sent.push(request.postData()));
  await openSeededTrip(page, { index: 1, names: ["Ana", "Dan"] });
  const link = await shareTrip(page);
  expect(await copiedMessage()).toMatch(
    new RegExp(`Dan pays Ana €10.80\n\nTo pay Ana: IE12 3456\n\n.*${link}$`),
  );
  expect(sent.join()).toContain("Dan");
  expect(sent.join()).not.toContain("IE12");
});

test("a link that release 1.0 made goes on working, as paid by the driver", async ({
  page,
  request,
  openBrowser,
}) => {
  const [key, record] = Object.entries(FORMAT_1).find(([, { data }]) => data.share);
  const { title, participants, quote, share } = record.data;
  const tokenKey = `link-token:${share.id}`;
  const lines = participants.map(({ id, name }, index) => ({
    participantId: id,
    name,
    amount: quote.shares[index],
  }));
  const made = await request.post("/shares", {
    headers: { authorization: `Bearer ${FORMAT_1[tokenKey].data}` },
    data: { title, distanceKm: 3.7, total: quote.total, currency: "EUR", lines },
  });
  const participant = await openBrowser();
  await participant.goto((await made.json()).link);
  await claim(participant, "Cleo");

  await page.goto("/health");
  const stored = { [key]: JSON.stringify(record), [tokenKey]: JSON.stringify(FORMAT_1[tokenKey]) };
  await page.evaluate((records) => void Object.assign(localStorage, records), stored);
  await page.goto(`/app/trip/${record.data.id}`);
  await expect(visibleText(page, "2 of 2 paid")).toBeVisible();
  // The app shows the claim a moment before it has told the link whom that paid.
  await expect(async () => {
    await participant.goto((await made.json()).link);
    expect(await participant.getByText("2 of 2 paid").count()).toBe(1);
  }).toPass();
  await expect(lineOf(participant, "Ben")).toContainText("Ana");
});
