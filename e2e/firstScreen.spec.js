// History comes first, and the other screens follow it.
import { setTitle } from "#domain";

import { button, expectResult, field, finishTrip, heading, openApp } from "./support/app.js";
import { expect, test } from "./support/fixtures.js";
import { openSeededTrip, seededTrip, storeTrips } from "./support/seed.js";

const LAST_FIRST_SCRIPT = "**/entry-*";
const LATER_SCREENS = "**/laterScreens-*";

// As over plain HTTP, where nothing keeps the app's files.
test.use({ serviceWorkers: "block" });

test.describe("in German", () => {
  test.use({ locale: "de-DE" });

  test("the name shows, and the language is fetched, while History is arriving", async ({
    page,
  }) => {
    const asked = new Promise((resolve) => page.route(LAST_FIRST_SCRIPT, resolve));
    const pack = page.waitForResponse("**/de-*");
    await page.goto("/", { waitUntil: "commit" });
    await pack;
    await expect(page.getByText("Trip Cost Splitting")).toBeVisible();

    await (await asked).continue();
    await expect(heading(page, "Verlauf")).toBeVisible();
    await expect(page.getByText("Trip Cost Splitting")).toBeHidden();
  });
});

test("History draws only the part of a long list that is near the screen", async ({ page }) => {
  const trips = page.getByTestId("trip");
  const seeded = (_, index) => seededTrip({ index, edits: [[setTitle, `Trip ${index}.`]] });
  await storeTrips(page, Array.from({ length: 100 }, seeded));
  await openApp(page);
  await expect(page.getByTestId("month")).toContainText("€2,160.00");
  expect(await trips.count()).toBeLessThan(30);

  await page.mouse.move(200, 400);
  await expect(async () => {
    await page.mouse.wheel(0, 1500);
    await expect(trips.filter({ hasText: "Trip 0." })).toBeInViewport({ timeout: 100 });
  }).toPass({ intervals: [50] });
  await expect.poll(() => trips.count()).toBeLessThan(50);

  await button(page, "Search trips").click();
  await field(page, "Search trips").fill("trip 42.");
  await expect(trips).toHaveCount(1);
  await expect(trips).toBeInViewport();
});

test("History works before the other screens arrive, and a tap waits for them", async ({
  page,
}) => {
  const asked = new Promise((resolve) => page.route(LATER_SCREENS, resolve));
  await storeTrips(page, [seededTrip({ names: ["Ana", "Dora"] }), seededTrip({ index: 1 })]);
  await openApp(page);
  await button(page, "Search trips").click();
  await field(page, "Search trips").fill("dora");
  await expect(page.getByTestId("trip")).toHaveCount(1);

  await page.getByTestId("trip").click();
  await expect(page.getByRole("status").filter({ hasText: "Fetching the rest" })).toBeVisible();
  await (await asked).continue();
  await expectResult(page, "€21.60");
});

test("a screen that could not be fetched says so, and opens on a retry", async ({ page }) => {
  await page.route(LATER_SCREENS, (route) => route.abort());
  await openApp(page);
  await button(page, "Plan trip").click();
  await expect(page.getByText("This screen has to be downloaded first.")).toBeVisible();
  await button(page, "Back").click();
  await page.getByRole("tab", { name: "Settings" }).click();
  await expect(button(page, "Retry")).toBeVisible();

  await page.unroute(LATER_SCREENS);
  await button(page, "Retry").click();
  await expect(heading(page, "Settings")).toBeVisible();
});

test("a page that loses its connection on History still finishes a trip", async ({
  page,
  context,
}) => {
  await openApp(page);
  await context.setOffline(true);
  await button(page, "Plan trip").click();
  await field(page, "Distance").fill("200");
  await button(page, "Next: costs").click();
  await finishTrip(page, { toll: "10" });
  await expectResult(page, "€31.60");
});

test("unsaved changes outlive a launch at which the other screens cannot be fetched", async ({
  page,
}) => {
  await openSeededTrip(page);
  await button(page, "Edit").click();
  await field(page, "Distance").fill("100");

  await page.route(LATER_SCREENS, (route) => route.abort());
  await openApp(page);
  await expect(page.getByTestId("trip")).toBeVisible();

  await page.unroute(LATER_SCREENS);
  await page.context().setOffline(true);
  await page.context().setOffline(false);
  await button(page, "Continue").click();
  await button(page, "Save trip").click();
  await expectResult(page, "€10.80");
});
