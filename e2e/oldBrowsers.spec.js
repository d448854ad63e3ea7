import {
  button,
  expectResult,
  field,
  finishTrip,
  openPlanner,
  planRoute,
  radio,
  shareTrip,
  visibleById,
  visibleText,
} from "./support/app.js";
import { allowLocation, moveTo, openAsPro, setUpDrive } from "./support/driving.js";
import { expect, test } from "./support/fixtures.js";
import { beSafari15 } from "./support/safari15.js";

test.use({ serviceWorkers: "block" });

test("a trip is planned on the map and shared with only what Safari 15.0 has", async ({ page }) => {
  await beSafari15(page);
  const tile = page.waitForResponse(/\/map\/\d+\//);
  await openPlanner(page);
  await planRoute(page, ["57.67, 11.90", "Kortedalavägen", "Delsjövägen"]);
  await tile;
  await button(page, "Remove Stop 1").click();
  await field(page, "Distance").fill("200");
  await button(page, "Next: costs").click();
  await radio(page, "Catalogue").click();
  await field(page, "Search the catalogue").fill("fiat 500e");
  await expect(visibleById(page, "catalogue-entry").first()).toContainText("500");
  await radio(page, "Custom").click();
  await finishTrip(page, { toll: "10" });
  await expectResult(page, "€31.60", ["€10.54", "€10.53", "€10.53"]);
  expect(await shareTrip(page)).toMatch(/^http/);
});

test("a drive is tracked with only what Safari 15.0 has", async ({ page }) => {
  await openAsPro(page);
  await beSafari15(page);
  await page.reload();
  await setUpDrive(page);
  await allowLocation(page);
  await button(page, "Start drive").click();
  // Safari 15 cannot say that location is allowed before it is asked.
  await button(page, "Continue").click();
  await expect(button(page, "Pause")).toBeVisible();
  for (const km of [0, 2]) await moveTo(page, km);
  await button(page, "Finish").click();
  await expect(visibleText(page, /GPS measured 2 km/)).toBeVisible();
});

test("a browser of today fetches no polyfills", async ({ page }) => {
  const fetched = [];
  page.on("request", (request) => fetched.push(request.url()));
  await openPlanner(page);
  expect(fetched.filter((url) => url.includes("polyfills"))).toEqual([]);
});

const START_FAILURES = [
  {
    title: "a browser that cannot read the app is told what it needs, in its language",
    locale: "de-AT",
    answer: (route) => route.fulfill({ contentType: "text/javascript", body: "a later syntax" }),
    message: "braucht Chrome 100, Firefox 110, Safari 15",
  },
  {
    title: "an app that does not arrive says so, and does not blame the browser",
    locale: "sv-SE",
    answer: (route) => route.abort(),
    message: "could not be downloaded",
  },
];

for (const { title, locale, answer, message } of START_FAILURES) {
  test(title, async ({ browser, baseURL }) => {
    // Not a guarded page, since these errors are uncaught ones.
    const page = await browser.newPage({ baseURL, locale });
    await page.route(/assets\/views-/, answer);
    await page.goto("/");
    await expect(page.getByRole("alert")).toContainText(message);
    await page.close();
  });
}
