import {
  button,
  expectResult,
  field,
  heading,
  openApp,
  radio,
  saveTrip,
  visibleText,
} from "./support/app.js";
import {
  allowLocation,
  blockLocation,
  locationCalls,
  moveTo,
  openAsPro,
  placeAt,
  runningWatches,
  setUpDrive,
  startDrive,
  watchLocationUse,
} from "./support/driving.js";
import { expect, test } from "./support/fixtures.js";
import { storedKeys, storedTexts } from "./support/stored.js";

const driveKeys = async (page) =>
  (await storedKeys(page)).filter((key) => /^(drive|track:)/.test(key));

async function resumeAt(page, km) {
  await placeAt(page, km);
  await button(page, "Resume").click();
  await expect(button(page, "Pause")).toBeVisible();
  await moveTo(page, km);
}

test.beforeEach(({ page }) => openAsPro(page));

test("Acceptance 5: Pause excludes distance", async ({ page }) => {
  await setUpDrive(page);
  await startDrive(page);
  await moveTo(page, 2);
  await button(page, "Pause").click();
  await expect.poll(() => runningWatches(page)).toBe(0);
  await resumeAt(page, 3);
  await moveTo(page, 4);
  await button(page, "Finish").click();

  await expect(visibleText(page, /GPS measured 3 km/)).toBeVisible();
  expect(await runningWatches(page)).toBe(0);
  expect(await driveKeys(page)).toEqual([]);
});

test("Acceptance 6: Crash recovery", async ({ page, context }) => {
  await setUpDrive(page);
  await startDrive(page);
  for (const km of [1, 2, 3]) await moveTo(page, km);
  await expect.poll(async () => (await storedTexts(page)).drive).toMatch(/"distanceKm":(3|2\.99)/);
  // Closing a page runs none of the app's code.
  await page.close();

  const relaunched = await context.newPage();
  await watchLocationUse(relaunched);
  await openApp(relaunched);
  await expect(visibleText(relaunched, /^Paused$/)).toBeVisible();
  await expect(visibleText(relaunched, /^3 km in/)).toBeVisible();
  expect(await locationCalls(relaunched)).toEqual([]);

  await button(relaunched, "Open drive").click();
  const trace = relaunched.getByRole("img", { name: "Map of the drive so far" }).locator("path");
  await expect(trace.last()).toHaveAttribute("d", /^M[^L]+(L[^L]+){3}$/);
  await resumeAt(relaunched, 10);
  await moveTo(relaunched, 11);
  await button(relaunched, "Finish").click();
  await expect(visibleText(relaunched, /GPS measured 4 km/)).toBeVisible();
});

test("Acceptance 7: Distance-aware split", async ({ page }) => {
  await setUpDrive(page, { names: ["Dana", "A", "B"], later: ["B"] });
  await radio(page, "Passengers").click();
  await startDrive(page);
  await moveTo(page, 50);
  await button(page, "Pickup: B").click();
  await moveTo(page, 100);
  await button(page, "Finish").click();
  await field(page, "Price").fill("2");
  await saveTrip(page);
  await expectResult(page, "€12.00", ["€0.00", "€9.00", "€3.00"]);
});

test("records offline, and the odometer keeps a drop-off in proportion", async ({
  page,
  context,
}) => {
  await context.setOffline(true);
  await setUpDrive(page, { names: ["Dana", "Ana"] });
  await startDrive(page);
  await moveTo(page, 10);
  await button(page, "Drop-off: Ana").click();
  await button(page, "Undo drop-off: Ana").click();
  await moveTo(page, 45);
  await button(page, "Drop-off: Ana").click();
  await moveTo(page, 90);
  await button(page, "Finish").click();
  await field(page, "Odometer at start").fill("1000");
  await field(page, "Odometer at end").fill("1100");
  await field(page, "Energy used").fill("10");
  await field(page, "Price").fill("2");
  await saveTrip(page);
  await expectResult(page, "€20.00", ["€15.00", "€5.00"]);
});

test("location taken away mid-drive pauses it, and keeps the distance", async ({ page }) => {
  await setUpDrive(page);
  await startDrive(page);
  await moveTo(page, 2);
  await blockLocation(page);
  await page.evaluate(() => window.dispatchEvent(new Event("focus")));
  await expect(visibleText(page, "Paused because location is no longer allowed")).toBeVisible();
  await expect.poll(() => runningWatches(page)).toBe(0);

  await button(page, "Resume").click();
  await expect(heading(page, "Location is blocked")).toBeVisible();
  await allowLocation(page);
  await page.evaluate(() => window.dispatchEvent(new Event("focus")));
  await expect(button(page, "Pause")).toBeVisible();
  await expect(visibleText(page, /^2 km$/)).toBeVisible();
});

test("a drive goes on behind History, and can be discarded", async ({ page }) => {
  await setUpDrive(page);
  await startDrive(page);
  await button(page, "Back").click();
  await moveTo(page, 1);
  await expect(visibleText(page, /^1 km in/)).toBeVisible();

  await button(page, "Track drive").click();
  await button(page, "Discard drive").click();
  await button(page, "Discard").click();
  await expect(heading(page, "History")).toBeVisible();
  await expect(heading(page, "Drive in progress")).toBeHidden();
  expect(await runningWatches(page)).toBe(0);
  expect(await driveKeys(page)).toEqual([]);
});
