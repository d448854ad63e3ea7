import {
  button,
  enterCosts,
  enterPeople,
  expectResult,
  field,
  finishTrip,
  openApp,
  openCosts,
  openPlanner,
  openTab,
  planRoute,
  radio,
  saveTrip,
} from "./support/app.js";
import { expect, test } from "./support/fixtures.js";
import { openUsualTrip } from "./support/seed.js";

const storedUnder = (page, prefix) =>
  page.evaluate(
    (start) =>
      Object.keys(localStorage)
        .filter((key) => key.startsWith(start))
        .map((key) => localStorage[key]),
    prefix,
  );

test("a trip on real roads is one record of about 4 KB at most", async ({ page }) => {
  await openPlanner(page);
  await planRoute(page, ["57.67, 11.90", "Kortedalavägen", "Delsjövägen"]);
  await button(page, "Next: costs").click();
  await finishTrip(page, { toll: "10" });

  await expect.poll(() => storedUnder(page, "draft:")).toEqual([]);
  const records = await storedUnder(page, "trip:");
  expect(records).toHaveLength(1);
  expect(JSON.parse(records[0]).version).toBe(3);
  expect(Buffer.byteLength(records[0])).toBeLessThan(4096);
});

test("when storage is full the trip stays on screen, and saves once there is room", async ({
  page,
}) => {
  await openCosts(page);
  await enterCosts(page);
  await button(page, "Next: people").click();
  await enterPeople(page, ["Ana", "Ben"]);
  await page.evaluate(() => {
    for (let size = 1 << 22; size > 0; size >>= 1) {
      try {
        localStorage.setItem(`filler${size}`, "x".repeat(size));
      } catch {
        // The next, smaller piece may still fit.
      }
    }
  });

  await button(page, "Save trip").click();
  await expect(page.getByText(/The trip was not saved\. .* is full/)).toBeVisible();
  await expect(field(page, "Name 2")).toHaveValue("Ben");

  await page.evaluate(() => localStorage.removeItem(`filler${1 << 22}`));
  await saveTrip(page);
  await expectResult(page, "€21.60", ["€10.80", "€10.80"]);
});

test("records that cannot be read are reported, kept, and hide nothing else", async ({ page }) => {
  await openUsualTrip(page);
  const damaged = {
    "trip:cut": '{"version":1,"da',
    "trip:newer": '{"version":99}',
    settings: "{oops",
  };
  await page.evaluate((records) => Object.assign(localStorage, records), damaged);

  await openApp(page);
  await expect(page.getByText("3 saved records could not be read")).toBeVisible();
  await expect(page.getByTestId("trip")).toHaveCount(1);

  await openTab(page, "Settings");
  await radio(page, "Dark").click();
  await expect(radio(page, "Dark")).toBeChecked();
  expect(await storedUnder(page, "")).toEqual(expect.arrayContaining(Object.values(damaged)));

  await openApp(page);
  await button(page, "Dismiss").click();
  await expect.poll(() => storedUnder(page, "unreadable-seen")).toHaveLength(1);
  await page.evaluate(() => localStorage.setItem("trip:later", "{"));
  await openApp(page);
  await expect(page.getByText("1 saved record could not be read")).toBeVisible();
});
