import {
  button,
  expectResult,
  field,
  finishTrip,
  openApp,
  openCosts,
  openTab,
  radio,
  visibleText,
} from "./support/app.js";
import { expect, test } from "./support/fixtures.js";

// As over plain HTTP, where nothing keeps a page's own release.
test.use({ serviceWorkers: "block" });

/** Until the page is reloaded, the server has none of the files that match, nor the page's loader. */
async function releaseWithout(page, files) {
  const gone = (url) => files.test(url.pathname) || url.pathname.includes("/loader-");
  await page.route(gone, (route) =>
    route.request().url().includes("/loader-") && route.request().method() === "GET"
      ? route.fallback()
      : route.fulfill({ status: 404 }),
  );
  return async function reload() {
    await expect(visibleText(page, /has been updated/)).toBeVisible();
    await expect(visibleText(page, /No connection/)).toBeHidden();
    await page.unroute(gone);
    await button(page, "Reload").click();
  };
}

test("a screen that went with an earlier release offers a reload", async ({ page }) => {
  const reload = await releaseWithout(page, /laterScreens-/);
  await openApp(page);
  await openTab(page, "Vehicles");
  await reload();
  await expect(button(page, "Add vehicle")).toBeVisible();
});

test("so does the catalogue, and the trip is still there afterwards", async ({ page }) => {
  const reload = await releaseWithout(page, /catalogue-/);
  await openCosts(page);
  await radio(page, "Catalogue").click();
  await reload();
  await expect(field(page, "Search the catalogue")).toBeVisible();
  await radio(page, "Custom").click();
  await finishTrip(page);
  await expectResult(page, "€21.60");
});

test("so does a language", async ({ page }) => {
  const reload = await releaseWithout(page, /\/de-/);
  await page.goto("/app/settings");
  await button(page, "Language: Same as the device").click();
  await radio(page, "Deutsch").click();
  await reload();
  await expect(button(page, "Language: Same as the device")).toBeVisible();
});

test("a setting that was not saved says so in view, and can be tried again", async ({ page }) => {
  await page.goto("/app/settings");
  await button(page, "Language: Same as the device").click();
  await page.route(/\/de-/, (route) => route.abort(), { times: 1 });
  await radio(page, "Deutsch").click();
  await expect(page.getByRole("alert")).toContainText("The setting was not savedNo connection");
  await expect(page.getByRole("alert")).toBeInViewport({ ratio: 1 });
  await button(page, "Retry").click();
  await expect(visibleText(page, "Sprache").first()).toBeVisible();
  await expect(page.getByRole("alert")).toBeHidden();
});
