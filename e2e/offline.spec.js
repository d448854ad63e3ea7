import { cp, mkdtemp, readFile, readdir, rm, writeFile } from "node:fs/promises";
import { tmpdir } from "node:os";
import path from "node:path";

import { writeServiceWorker } from "../scripts/lib/offlineApp.js";
import { fromRoot } from "../scripts/lib/paths.js";
import {
  button,
  expectResult,
  field,
  finishTrip,
  heading,
  openApp,
  openCosts,
  radio,
  shareTrip,
} from "./support/app.js";
import { startBackend } from "./support/backend.js";
import { expect, test as base } from "./support/fixtures.js";
import { openSeededTrip, seededTrip, storeTrips } from "./support/seed.js";
import { clearStored } from "./support/stored.js";

const test = base.extend({
  /**
   * A backend of the test's own, on a copy of the web build. `release(name)` makes that
   * another release, which no longer has the catalogue's file.
   */
  site: async ({ guard }, use) => {
    const folder = await mkdtemp(path.join(tmpdir(), "trip-cost-release-"));
    await cp(process.env.WEB_DIR || fromRoot("frontend", "dist"), folder, {
      recursive: true,
      filter: (file) => !/\.(br|gz)$/.test(file),
    });
    const backend = await startBackend({ env: { WEB_DIR: folder } });
    guard.allow(backend.url);
    async function release(name) {
      const index = path.join(folder, "index.html");
      const html = await readFile(index, "utf8");
      await writeFile(index, html.replace("<html", `<html data-release="${name}"`));
      const scripts = path.join(folder, "assets");
      for (const file of await readdir(scripts)) {
        if (file.startsWith("catalogue")) await rm(path.join(scripts, file));
      }
      await writeServiceWorker(folder);
    }
    await use({ ...backend, release });
    await backend.stop();
    await rm(folder, { recursive: true });
  },
  baseURL: ({ site }, use) => use(site.url),
});

const untilKept = (page) => page.waitForFunction(() => navigator.serviceWorker.controller);
const withRelease = (page, name) => page.locator(`html[data-release=${name}]`);

const clearHttpCache = async (page) =>
  (await page.context().newCDPSession(page)).send("Network.clearBrowserCache");

/** Comes back to the page, as from another app, and waits until it has fetched the release. */
const fetchRelease = (page) =>
  page.evaluate(() => {
    document.dispatchEvent(new Event("visibilitychange"));
    return new Promise((resolve) => (navigator.serviceWorker.oncontrollerchange = () => resolve()));
  });

async function searchCatalogue(page) {
  await radio(page, "Catalogue").click();
  await field(page, "Search the catalogue").fill("golf");
  await expect(page.getByTestId("catalogue-entry").first()).toBeVisible();
  await radio(page, "Custom").click();
}

test("after one visit, the app opens with no server and finishes a trip", async ({
  page,
  context,
  site,
}) => {
  await storeTrips(page, [seededTrip({})]);
  await openApp(page);
  await untilKept(page);
  await clearHttpCache(page);
  await site.stop();
  await context.setOffline(true);
  const missed = [];
  page.on("requestfailed", (request) => missed.push(new URL(request.url()).pathname));

  await page.goto("/app/settings");
  await expect(heading(page, "Settings")).toBeVisible();
  await openApp(page);
  await expect(page.getByTestId("trip")).toHaveCount(1);
  await clearStored(page);
  await openCosts(page);
  await searchCatalogue(page);
  await finishTrip(page, { toll: "10" });
  await expectResult(page, "€31.60");
  expect(missed.filter((file) => /\.(js|woff2)$/.test(file))).toEqual([]);
});

test("a page in use keeps its release whole, and its draft opens in the next", async ({
  page,
  site,
}) => {
  await openCosts(page, "321");
  await untilKept(page);
  await field(page, "Price").fill("1.79");
  await site.release("second");
  await fetchRelease(page);
  await clearHttpCache(page);
  await searchCatalogue(page);
  await field(page, "Consumption").fill("6");
  await expect(withRelease(page, "second")).toHaveCount(0);

  await page.reload();
  await expect(withRelease(page, "second")).toHaveCount(1);
  await expect(field(page, "Price")).toHaveValue("1.79");
  await finishTrip(page, { consumption: null, price: "1.79" });
  await expectResult(page, "€34.48");
});

test("an untouched page moves to each new release, and old ones are dropped", async ({
  page,
  site,
}) => {
  await openApp(page);
  await untilKept(page);
  for (const name of ["second", "third", "fourth"]) {
    await site.release(name);
    await page.reload({ waitUntil: "commit" });
    await expect(withRelease(page, name)).toHaveCount(1);
  }
  expect(await page.evaluate(() => caches.keys())).toHaveLength(3);
});

base("link pages and API calls never come from the app's cache", async ({ page, context }) => {
  await openSeededTrip(page);
  await untilKept(page);
  const link = await shareTrip(page);
  for (const address of [link, "/health", "/places?q=Majorna", "/apple"]) {
    expect((await page.goto(address)).fromServiceWorker(), address).toBe(false);
  }
  expect((await page.goto("/app/vehicles?from=home")).fromServiceWorker()).toBe(true);

  const kept = await page.evaluate(async () => {
    const stores = await Promise.all((await caches.keys()).map((name) => caches.open(name)));
    const requests = await Promise.all(stores.map((store) => store.keys()));
    return requests.flat().map(({ url }) => new URL(url).pathname);
  });
  expect(kept.filter((file) => !/\.(html|js|woff2|ico|webmanifest)$/.test(file))).toEqual([]);
  await context.setOffline(true);
  await expect(page.goto(link)).rejects.toThrow(/ERR_INTERNET_DISCONNECTED/);
});

base(
  "the app can be installed, and asks to keep its storage once it has a trip",
  async ({ page, context }) => {
    await page.addInitScript(() => {
      window.timesAsked = 0;
      navigator.storage.persist = async () => ++window.timesAsked > 0;
    });
    await openCosts(page);
    const devTools = await context.newCDPSession(page);
    const { installabilityErrors } = await devTools.send("Page.getInstallabilityErrors");
    // Every test's profile is a private one.
    expect(installabilityErrors.filter(({ errorId }) => errorId !== "in-incognito")).toEqual([]);
    const { icons } = JSON.parse((await devTools.send("Page.getAppManifest")).data);
    for (const { src, type } of icons) {
      expect((await page.request.get(src)).headers()["content-type"]).toBe(type);
    }

    expect(await page.evaluate(() => window.timesAsked)).toBe(0);
    await finishTrip(page);
    expect(await page.evaluate(() => window.timesAsked)).toBe(1);
  },
);

test("only the language in use is fetched, and it is kept offline from release to release", async ({
  page,
  context,
  site,
}) => {
  const packs = new Set();
  context.on("request", (request) =>
    packs.add(/\/(de|es|fr|it)-\w+\.js$/.exec(request.url())?.[1]),
  );
  await page.goto("/app/settings");
  await untilKept(page);
  expect([...packs].filter(Boolean)).toEqual([]);

  await button(page, "Language: Same as the device").click();
  await radio(page, "Deutsch").click();
  await expect(page.getByRole("tab", { name: "Einstellungen" })).toBeVisible();
  await page.waitForFunction(() => navigator.serviceWorker.controller.scriptURL.endsWith("=de"));
  await site.release("second");
  await fetchRelease(page);
  expect([...packs].filter(Boolean)).toEqual(["de"]);

  await clearHttpCache(page);
  await site.stop();
  await context.setOffline(true);
  await page.reload();
  await expect(withRelease(page, "second")).toHaveCount(1);
  await button(page, "Sprache: Deutsch").click();
  await radio(page, "Français").click();
  await expect(page.getByText("Diese Sprache muss erst geladen werden.")).toBeVisible();
  await expect(radio(page, "Deutsch")).toBeChecked();
});
