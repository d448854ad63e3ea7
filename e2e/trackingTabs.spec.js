import { button, heading, openApp, visibleText } from "./support/app.js";
import {
  moveTo,
  openAsPro,
  placeAt,
  runningWatches,
  setUpDrive,
  startDrive,
  watchLocationUse,
} from "./support/driving.js";
import { expect, test } from "./support/fixtures.js";
import { storedKeys } from "./support/stored.js";

let second;

test.beforeEach(async ({ page, context }) => {
  await openAsPro(page);
  await setUpDrive(page, { names: ["Dana", "Ana"] });
  await startDrive(page);
  await moveTo(page, 3);
  second = await context.newPage();
  await watchLocationUse(second);
  await openApp(second);
  await button(second, "Open drive").click();
  await expect(visibleText(second, /Another tab is recording/)).toBeVisible();
  await page.bringToFront();
});

test("a second tab follows the drive, and finishes all of it", async ({ page }) => {
  await moveTo(page, 20);
  await expect(visibleText(second, /^20 km$/)).toBeVisible();
  await button(second, "Drop-off: Ana").click();
  await expect(visibleText(page, "From the start to 20 km")).toBeVisible();
  // The second step is too soon after the first to have been stored.
  for (const km of [39.9, 40]) await moveTo(page, km);
  await button(second, "Finish").click();

  for (const tab of [second, page]) {
    await expect(visibleText(tab, /GPS measured 40 km/)).toBeVisible();
    expect(await runningWatches(tab)).toBe(0);
  }
});

test("a second tab can take the recording over, and give it back", async ({ page }) => {
  await button(second, "Pause").click();
  await expect(button(page, "Resume")).toBeVisible();
  await button(second, "Resume").click();
  await moveTo(second, 3);
  await moveTo(second, 10);
  await expect(visibleText(page, /Another tab is recording/)).toBeVisible();
  await expect(visibleText(page, /^10 km$/)).toBeVisible();
  expect(await runningWatches(page)).toBe(0);

  await button(page, "Discard drive").click();
  await button(page, "Discard").click();
  for (const tab of [page, second]) await expect(heading(tab, "History")).toBeVisible();
  expect(await runningWatches(second)).toBe(0);
});

test("when the recording tab is closed, the other has the drive, paused", async ({ page }) => {
  await page.close();
  await placeAt(second, 50);
  await expect(visibleText(second, "Paused because the app was closed")).toBeVisible({
    timeout: 20_000,
  });
  await expect(visibleText(second, /^3 km$/)).toBeVisible();
});

test("a tab that does not answer has the drive taken from it", async ({ page }) => {
  await page.evaluate(() =>
    addEventListener("storage", (event) => event.stopImmediatePropagation(), true),
  );
  await second.evaluate(() => {
    const request = navigator.locks.request.bind(navigator.locks);
    navigator.locks.request = async (name, ...rest) =>
      name === "drive-wanted" || request(name, ...rest);
  });
  await button(second, "Finish").click();
  await expect(visibleText(second, /GPS measured 3 km/)).toBeVisible({ timeout: 20_000 });
  await expect.poll(() => runningWatches(page)).toBe(0);
  await expect.poll(() => storedKeys(page)).not.toContain("drive");
});
