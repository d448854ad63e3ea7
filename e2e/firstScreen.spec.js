// History comes first, and the other screens follow it.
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

test("History draws a long list as it is scrolled, and starts over for a search", async ({
  page,
}) => {
  const trips = page.getByTestId("trip");
  await storeTrips(
    page,
    Array.from({ length: 100 }, (_, index) => seededTrip({ index })),
  );
  await openApp(page);
  await expect(page.getByTestId("month")).toContainText("€2,160.00");
  expect(await trips.count()).toBeLessThan(30);

  await expect(async () => {
    await trips.last().scrollIntoViewIfNeeded();
    expect(await trips.count()).toBe(100);
  }).toPass({ intervals: [50] });

  await button(page, "Search trips").click();
  await field(page, "Search trips").fill("ana");
  await expect.poll(() => trips.count()).toBeLessThan(30);
  await expect(trips.first()).toBeVisible();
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
