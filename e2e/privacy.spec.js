import { openApp } from "./support/app.js";
import { importMadridPrices } from "./support/driving.js";
import { expect, test } from "./support/fixtures.js";
import { tours } from "./support/tours.js";
import { clearStored } from "./support/stored.js";

function recordRequests(source) {
  const urls = [];
  source.on("request", (request) => urls.push(new URL(request.url())));
  return urls;
}

test("planning, sharing, tracking and prices call our own backend only, and set no cookie", async ({
  page,
  context,
  backend,
}) => {
  const urls = recordRequests(context);
  await importMadridPrices(backend);
  await tours.driving(page, () => {});
  await clearStored(page);
  await tours.planning(page, () => {});
  expect(urls.map(({ pathname }) => pathname)).toEqual(
    expect.arrayContaining(["/places", "/routes", "/shares", "/prices/nearby"]),
  );
  expect(new Set(urls.map(({ origin }) => origin))).toEqual(new Set([backend.url]));
  expect(await context.cookies()).toEqual([]);
  expect(backend.output()).not.toMatch(/Linnégatan|Linn%C3|Ana Ruiz|57\.\d{3}/);
});

test("the first screen loads the screens and three fonts, and calls no API", async ({ page }) => {
  // The page's own requests. The service worker fetches the rest of the app afterwards.
  const urls = recordRequests(page);
  await openApp(page);
  await page.waitForLoadState("networkidle");
  const files = urls
    .map(({ pathname }) => pathname.replace(/^\/assets\/(.*)-\w+\./, "$1."))
    .filter((file) => file !== "/icons/favicon.png");
  expect(files.sort()).toEqual([
    "/",
    "CormorantBold-latin.woff2",
    "MontserratBold-latin.woff2",
    "MontserratMedium-latin.woff2",
    "entry.js",
    "laterScreens.js",
    "loader.js",
    "records.js",
    "rolldown-runtime.js",
    "views.js",
  ]);
});
