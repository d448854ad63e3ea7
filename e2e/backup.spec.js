import { readFile } from "node:fs/promises";

import { devices } from "@playwright/test";

import { setTitle } from "#domain";

import {
  addVehicle,
  becomePro,
  button,
  checkbox,
  openApp,
  openTab,
  shareTrip,
  visibleText,
} from "./support/app.js";
import { expect, test } from "./support/fixtures.js";
import { claim } from "./support/links.js";
import { openSeededTrip, seededTrip, storeTrips } from "./support/seed.js";
import { storedTexts } from "./support/stored.js";

async function download(page, name) {
  await page.goto("/app/backup");
  const downloading = page.waitForEvent("download");
  await button(page, name).click();
  return readFile(await (await downloading).path(), "utf8");
}

async function choose(page, name, text) {
  const choosing = page.waitForEvent("filechooser");
  await button(page, "Choose a backup").click();
  await (
    await choosing
  ).setFiles({ name, mimeType: "application/json", buffer: Buffer.from(text) });
}

test("a backup moves everything but Pro to another browser, and is safe to repeat", async ({
  page,
  openBrowser,
}) => {
  await becomePro(page);
  await openTab(page, "Vehicles");
  await addVehicle(page, { name: "Family car", consumption: "6" });
  const trip = await openSeededTrip(page);
  const link = await shareTrip(page);
  const backup = await download(page, "Save a backup");
  expect(JSON.parse(backup).notice).toMatch(/^This file is private/);

  const other = await openBrowser();
  await other.goto("/app/backup");
  await choose(other, "cut.json", backup.slice(0, -9));
  await expect(other.getByRole("alert")).toContainText("cut.json is damaged");
  expect(await storedTexts(other)).toEqual({});

  await choose(other, "mine.json", backup);
  await expect(other.getByRole("dialog")).toContainText(/New trips: 1\s*Vehicles: 1/);
  await button(other, "Restore").click();
  await expect(visibleText(other, "The backup is restored.")).toBeVisible();
  expect(Object.keys(await storedTexts(other))).not.toContain("entitlement");

  // The second browser controls the link, and a payment made since outlives another restore.
  await page.goto(link);
  await claim(page, "Ben");
  await other.goto(`/app/trip/${trip.id}`);
  await expect(checkbox(other, "Paid: Ben")).toBeChecked();
  await other.goto("/app/backup");
  await choose(other, "mine.json", backup);
  await expect(visibleText(other, "Everything in mine.json is already here.")).toBeVisible();
});

for (const [locale, lines] of Object.entries({
  "en-IE": [
    `Date,Title,Distance (km),Cost,Currency,Zoë,"'=1+1"`,
    `2025-01-01,"'@home, then; on",200,21.60,EUR,10.80,-10.80`,
  ],
  "nl-NL": [
    `Date;Title;Distance (km);Cost;Currency;Zoë;"'=1+1"`,
    `2025-01-01;"'@home, then; on";200;"21,60";EUR;"10,80";"-10,80"`,
  ],
})) {
  test(`the CSV has the separators of ${locale}, and keeps names as text`, async ({
    openBrowser,
  }) => {
    const page = await openBrowser({ locale });
    await storeTrips(page, [
      seededTrip({ names: ["Zoë", "=1+1"], edits: [[setTitle, "@home, then; on"]] }),
    ]);
    const text = await download(page, "Export as CSV");
    expect(text.split("\r\n")).toEqual([
      `\ufeff${lines[0]}`,
      lines[1],
      expect.stringMatching(/Total balance.*-10.80"?$/),
    ]);
  });
}

test("a backup is offered once there are trips to lose, and not again for a while", async ({
  page,
}) => {
  const offer = button(page, "Make a backup");
  const storeSome = (length) =>
    storeTrips(
      page,
      Array.from({ length }, (_, index) => seededTrip({ index })),
    );
  await storeSome(11);
  await openApp(page);
  await expect(offer).toBeHidden();
  await storeSome(1);
  await openApp(page);
  await button(page, "Not now").click();
  await expect.poll(() => storedTexts(page)).toHaveProperty("backup-offer");
  await storeSome(12);
  await openApp(page);
  await expect(offer).toBeHidden();

  await page.clock.setFixedTime(Date.now() + 31 * 24 * 3600 * 1000);
  await openApp(page);
  await expect(offer).toBeVisible();
});

test("in Safari the first open debt leads to a backup, and the installed app asks for it", async ({
  openBrowser,
}) => {
  const { userAgent } = devices["iPhone 13"];
  const tab = await openBrowser({ userAgent });
  const warning = visibleText(tab, /^Safari erases your trips/);
  await openApp(tab);
  await expect(visibleText(tab, "No trips yet")).toBeVisible();
  await expect(warning).toBeHidden();
  await storeTrips(tab, [seededTrip()]);
  await openApp(tab);
  await expect(warning).toBeVisible();
  await button(tab, "Make a backup").click();
  await expect(visibleText(tab, /Add to Home Screen/)).toBeVisible();
  const backup = await download(tab, "Save a backup");
  await expect(visibleText(tab, "The backup is made.")).toBeVisible();
  await openApp(tab);
  await expect(tab.getByTestId("trip")).toBeVisible();
  await expect(warning).toBeHidden();
  await tab.clock.setFixedTime(Date.now() + 8 * 24 * 3600 * 1000);
  await openApp(tab);
  await expect(warning).toBeVisible();

  const installed = await openBrowser({ userAgent });
  await installed.addInitScript(() => (navigator.standalone = true));
  await openApp(installed);
  await button(installed, "Bring them here").click();
  await choose(installed, "mine.json", backup);
  await button(installed, "Restore").click();
  await expect(visibleText(installed, "The backup is restored.")).toBeVisible();
  await openApp(installed);
  await expect(installed.getByTestId("trip")).toBeVisible();
  await expect(visibleText(installed, /Safari/)).toBeHidden();
});
