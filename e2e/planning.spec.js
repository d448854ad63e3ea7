import {
  addVehicle,
  button,
  checkbox,
  choosePlace,
  chosenRoute,
  enterCosts,
  enterPeople,
  expectResult,
  field,
  finishTrip,
  heading,
  makeTrip,
  openApp,
  openCosts,
  openPlanner,
  openTab,
  planRoute,
  radio,
  removeTrip,
  routeOptions,
  saveTrip,
  visibleById,
  visibleText,
} from "./support/app.js";
import { expect, test } from "./support/fixtures.js";
import { openUsualTrip } from "./support/seed.js";

const ACROSS_TOWN = ["57.67, 11.90", "57.73, 12.05"];
const liveFigure = (page) => visibleById(page, "live-figure");

test("Acceptance 1: Empty history", async ({ page }) => {
  await openApp(page);
  await expect(page.getByText("No trips yet")).toBeVisible();
  await expect(button(page, "Plan trip")).toBeVisible();
  await expect(button(page, "Track drive, needs Pro")).toBeVisible();
});

test("Acceptance 2: Planned trip, equal split", async ({ page }) => {
  await openApp(page);
  await openTab(page, "Vehicles");
  await addVehicle(page, { name: "Golf", consumption: "6" });
  await makeTrip(page, { consumption: null });

  await expectResult(page, "€31.60", ["€10.54", "€10.53", "€10.53"]);
  await expect(page.getByText("200 km × 6 L/100km ÷ 100 × 1.80 EUR/L = 21.60")).toBeVisible();
  await expect(visibleText(page, "The first payer takes a leftover €0.01.")).toBeVisible();
  await expect(visibleById(page, "share").nth(1)).toBeInViewport();
  await expect(page.getByText(/are estimates/)).toBeVisible();

  await page.reload();
  await expectResult(page, "€31.60", ["€10.54", "€10.53", "€10.53"]);
});

test("Acceptance 3: Passengers split", async ({ page }) => {
  await makeTrip(page);
  await button(page, "Edit").click();
  await button(page, "Step 3: People").click();
  await radio(page, "Passengers").click();
  await saveTrip(page);
  await expectResult(page, "€31.60", ["€0.00", "€15.80", "€15.80"]);
  await expect(visibleText(page, "0 of 2 paid")).toBeVisible();
});

test("Acceptance 10: Offline manual distance", async ({ page, context }) => {
  await openApp(page);
  await context.setOffline(true);
  await button(page, "Plan trip").click();
  await field(page, "Start").fill("Gothenburg");
  await expect(page.getByRole("alert")).toContainText("No connection");
  await expect(button(page, "Retry")).toBeVisible();

  await button(page, "Type the distance").click();
  await page.keyboard.type("200");
  await button(page, "Next: costs").click();
  await finishTrip(page, { toll: "10" });
  await expectResult(page, "€31.60", ["€10.54", "€10.53", "€10.53"]);
});

test("a real route is chosen on the map, and charged as it is shown", async ({ page }) => {
  await openPlanner(page);
  await planRoute(page, ACROSS_TOWN);
  await expect(chosenRoute(page)).toContainText(/^\W*14\.\d km · \d+ min/);
  await expect(chosenRoute(page)).toContainText("Fastest");

  // The middle of the first alternative, where it has left the chosen route.
  const alternative = page.getByTestId("alternative-0");
  await alternative.scrollIntoViewIfNeeded();
  const spot = await alternative.evaluate((path) => {
    const spots = Array.from({ length: 20 }, (_, step) =>
      path
        .getPointAtLength((path.getTotalLength() * step) / 20)
        .matrixTransform(path.getScreenCTM()),
    );
    const { x, y } = spots.find((point) => document.elementFromPoint(point.x, point.y) === path);
    return { x, y };
  });
  await page.mouse.click(spot.x, spot.y);
  await expect(routeOptions(page).nth(1)).toBeChecked();

  const [kilometres] = (await chosenRoute(page).innerText()).match(/[\d.]+(?= km)/);
  await button(page, "Next: costs").click();
  await finishTrip(page, { consumption: "10", price: "1" });
  await expectResult(page, `€${(kilometres / 10).toFixed(2)}`);
});

test("the sample's places wait until they are asked for", async ({ page }) => {
  await openPlanner(page);
  await expect(button(page, "Try the sample map")).toBeVisible();
  await expect(page.getByText(/Gothenburg/)).toBeHidden();
  await button(page, "Try the sample map").click();
  await expect(page.getByText(/roads for Gothenburg only/)).toBeVisible();
  await page.getByTestId("sample-place").first().click();
  await page.getByTestId("sample-place").first().click();
  await expect(chosenRoute(page)).toBeVisible();
});

test("a server that never answers is given up on, and Retry works", async ({ page }) => {
  await page.clock.install();
  await openPlanner(page);
  await page.route("**/routes", () => {}, { times: 1 });
  await choosePlace(page, "Start", ACROSS_TOWN[0]);
  await choosePlace(page, "Destination", ACROSS_TOWN[1]);
  await expect(page.getByText("Finding routes…")).toBeVisible();
  await page.clock.fastForward(11_000);
  await expect(page.getByRole("alert")).toContainText("took too long");
  await button(page, "Retry").click();
  await expect(chosenRoute(page)).toBeVisible();
});

test("the total and the shares follow the typing", async ({ page }) => {
  await openCosts(page);
  await enterCosts(page, { toll: "10" });
  await expect(liveFigure(page)).toContainText("€31.60");
  await checkbox(page, "Toll included").click();
  await expect(liveFigure(page)).toContainText("€21.60");

  await button(page, "Next: people").click();
  await enterPeople(page, ["Ana", "Ben", "Cleo"]);
  await radio(page, "Selected").click();
  await checkbox(page, "Pays: Ben").click();
  await expect(page.getByTestId("person")).toContainText(["€10.80", "€0.00", "€10.80"]);
  await button(page, "Back").click();
  await expect(visibleById(page, "amount")).toContainText(["€10.80", "€0.00", "€10.80"]);
});

test("bad input is named beside its field, and stays as typed", async ({ page }) => {
  await openPlanner(page);
  await field(page, "Distance").fill("1,200");
  await button(page, "Next: costs").click();
  await expect(page.getByRole("alert")).toHaveText("Distance could be 1.2 or 1200. Which is it?");
  await button(page, "1200").click();
  await button(page, "Next: costs").click();

  await enterCosts(page, { consumption: "70", price: "142.9", toll: "1.5555" });
  await button(page, "Next: people").click();
  await expect(page.getByRole("alert")).toHaveText([
    "Consumption must be between 0.5 and 60 L/100km.",
    "Price can be at most 10 EUR per litre. Did you mean 1.429?",
    "Amount can have at most 2 decimals in EUR.",
  ]);
  await expect(field(page, "Consumption")).toBeFocused();
  await expect(field(page, "Price")).toHaveValue("142.9");

  await button(page, "Step 3: People").click();
  await enterPeople(page, ["Ana Ruiz", " ana  RUIZ"]);
  await expect(page.getByRole("alert")).toContainText("Name is already in the list");
  await button(page, "Save trip").click();
  await button(page, "Go to Costs").click();
  await expect(field(page, "Toll")).toHaveValue("1.5555");
});

test("a half-entered trip survives going back and a restart", async ({ page }) => {
  await openCosts(page, "123,4");
  await enterCosts(page, { consumption: "6,5", price: "1,7" });
  await button(page, "Back").click();
  await button(page, "Back").click();
  await expect(page.getByText("Not saved yet.")).toBeVisible();

  // Plan trip starts afresh, and History offers the other one by its date and amount.
  await openPlanner(page);
  await expect(field(page, "Distance")).toHaveValue("");
  await button(page, "Back").click();
  await expect(page.getByText(/^123\.4 km trip · \d+ \w+ \d{4} · €13\.64$/)).toBeVisible();
  await button(page, "Continue").click();
  await button(page, "Step 2: Costs").click();
  await page.reload();
  await expect(field(page, "Consumption")).toHaveValue("6,5");

  await button(page, "Discard this trip").click();
  await button(page, "Discard").click();
  await expect(heading(page, "History")).toBeVisible();
  await expect(page.getByText("Not saved yet.")).toBeHidden();
});

test("the last trip's vehicle, price and people start the next", async ({ page }) => {
  await makeTrip(page);
  await openCosts(page, "100");
  await expect(liveFigure(page)).toContainText("€10.80");
  await button(page, "Next: people").click();
  await saveTrip(page);
  await expectResult(page, "€10.80", ["€3.60", "€3.60", "€3.60"]);
});

test("a repeat with a new price takes four taps, and brings no paid marks", async ({ page }) => {
  await openUsualTrip(page);
  await checkbox(page, "Paid: Ben").click();
  await button(page, "Back").click();
  await expect(page.getByTestId("trip")).toContainText("1 of 2 paid");

  await button(page, "Repeat a trip").click();
  await button(page, "Vehicle, price and extras").click();
  await field(page, "Price").click();
  await expect
    .poll(() => field(page, "Price").evaluate((input) => input.selectionEnd - input.selectionStart))
    .toBe(4);
  await page.keyboard.type("2");
  await button(page, "Save trip").click();
  await page.getByTestId("trip").filter({ hasText: "€34.00" }).click();
  await expectResult(page, "€34.00");
  await expect(checkbox(page, "Paid: Ben")).not.toBeChecked();
});

test("a duplicate has its own title and date, and is deleted only when confirmed", async ({
  page,
}) => {
  await openUsualTrip(page);
  await button(page, "Duplicate").click();
  await button(page, "Next: people").click();
  await field(page, "Title").fill("Last summer");
  await page.getByLabel("Date", { exact: true }).fill("2020-07-04");
  await saveTrip(page);
  await button(page, "Back").click();
  await expect(page.getByTestId("trip")).toContainText(["200 km trip", "4 Jul 2020"]);

  await page.getByTestId("trip").last().click();
  await button(page, "Delete").click();
  await button(page, "Cancel").click();
  await expect(heading(page, "Last summer")).toBeVisible();
  await removeTrip(page);
  await expect(page.getByTestId("trip")).toHaveCount(1);
});
