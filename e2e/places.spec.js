import {
  button,
  choosePlace,
  chosenRoute,
  field,
  finishTrip,
  heading,
  openPlanner,
  planRoute,
  visibleText,
} from "./support/app.js";
import { expect, test } from "./support/fixtures.js";
import { expectLanguage } from "./support/words.js";

async function enter(page, row, text) {
  await field(page, row).fill(text);
  await field(page, row).press("Enter");
}

test("Enter takes a guess only once an arrow key has moved to it", async ({ page }) => {
  await openPlanner(page);
  await enter(page, "Start", "Work");
  await expect(page.getByTestId("suggestion").first()).toContainText("Only a guess");
  await page.keyboard.press("Enter");
  await page.keyboard.press("ArrowDown");
  await expect(field(page, "Start")).toHaveValue("Work");
  await page.keyboard.press("Enter");
  await expect(field(page, "Start")).toHaveValue(/^Cork/);
});

test("a place used before is offered first, but Enter takes the town that was typed", async ({
  page,
}) => {
  await openPlanner(page);
  await enter(page, "Start", "Heathrow");
  await expect(field(page, "Start")).toHaveValue(/^London Heathrow Airport/);
  await field(page, "Destination").fill("London");
  await expect(page.getByTestId("suggestion").first()).toContainText("Heathrow");
  await page.keyboard.press("Enter");
  await expect(field(page, "Destination")).toHaveValue(/^London, England/);
});

test("two addresses are placed by their postcodes, and claim no accuracy", async ({ page }) => {
  await openPlanner(page);
  await planRoute(page, [
    "11410 Century Oaks Terrace, Austin, TX 78758",
    "201 E Main St, Round Rock, TX 78664",
  ]);
  await expect(field(page, "Start")).toHaveValue(/^11410 Century Oaks Terrace/);
  await expect(chosenRoute(page)).toContainText(/About (1\d|2[0-2]) km/);
  await expect(visibleText(page, "Approximate: placed at its postcode.")).toHaveCount(2);
  await expect(visibleText(page, /usually within/)).toHaveCount(0);
});

test("a distance typed before its places goes when the destination changes", async ({ page }) => {
  await openPlanner(page);
  const distance = page.getByRole("textbox", { name: /^Distance/ });
  await distance.fill("77");
  await choosePlace(page, "Start", "Lisbon");
  await choosePlace(page, "Destination", "Porto");
  await expect(distance).toHaveValue("77");
  await choosePlace(page, "Destination", "Faro");
  await expect(distance).toHaveValue("");
  await expect(chosenRoute(page)).toHaveCount(1);
});

test.describe("in German", () => {
  test.use({ locale: "de-DE" });
  test.beforeEach(() => expectLanguage("de"));
  test.afterEach(() => expectLanguage("en"));

  test("the title has the towns' German names", async ({ page }) => {
    await openPlanner(page);
    await planRoute(page, ["München", "Köln"]);
    await expect(field(page, "Start")).toHaveValue("München, Bayern, Deutschland");
    await button(page, "Next: costs").click();
    await finishTrip(page);
    await expect(heading(page, /^München nach Köln$/)).toBeVisible();
  });
});
