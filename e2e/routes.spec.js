import {
  becomePro,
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
  openPlanner,
  planRoute,
  radio,
  routeOptions,
  saveTrip,
  shareTrip,
  visibleById,
  visibleText,
} from "./support/app.js";
import { expect, test } from "./support/fixtures.js";

const ACROSS_TOWN = ["57.67, 11.90", "57.73, 12.05"];
const ONE_EURO_A_KM = { consumption: "25", price: "4" };

const liveFigure = (page) => visibleById(page, "live-figure");
const kilometresIn = async (locator) => Number((await locator.innerText()).match(/([\d.]+) km/)[1]);
const euros = (amount) => `€${amount.toFixed(2)}`;
const wayHome = (page, name) => page.getByRole("radio", { name: new RegExp(`^\\W*${name}`) });
const rideEnd = (page, group, stop) => radio(page.getByRole("radiogroup", { name: group }), stop);

test("a chosen route comes back with its places, offline and after a restart", async ({
  page,
  context,
}) => {
  await openPlanner(page);
  await planRoute(page, ACROSS_TOWN);
  await routeOptions(page).nth(1).click();
  const chosen = `${await kilometresIn(chosenRoute(page))} km`;
  const expectChosen = () => expect(chosenRoute(page)).toContainText(chosen);

  await button(page, "Add stop").click();
  await page.keyboard.type("x");
  await expect(routeOptions(page)).toHaveCount(0);
  await button(page, "Undo").click();
  await expectChosen();

  // Focus selects the place a moment later, which must not overtake the keys.
  await field(page, "Destination").focus();
  await expect
    .poll(() => field(page, "Destination").evaluate((at) => at.selectionEnd - at.selectionStart))
    .toBeGreaterThan(0);
  await page.keyboard.press("End");
  await page.keyboard.type("x");
  await page.keyboard.press("Backspace");
  await expectChosen();

  await checkbox(page, "There and back").click();
  await expect(page.getByText(/^Back to the start/)).toBeVisible();
  await page.reload();
  await expect(chosenRoute(page)).toBeVisible();
  await context.setOffline(true);
  await checkbox(page, "There and back").click();
  await expectChosen();
  await expect(liveFigure(page)).toContainText(chosen);
});

test("a typed distance is not charged for another destination, unless that is asked", async ({
  page,
}) => {
  await openPlanner(page);
  await planRoute(page, ACROSS_TOWN);
  await field(page, "Distance").fill("470");
  await choosePlace(page, "Destination", "57.70, 11.97");
  expect(await kilometresIn(chosenRoute(page))).toBeLessThan(10);
  await expect(liveFigure(page)).not.toContainText("470");
  await expect(field(page, "Distance")).toHaveValue("");

  await button(page, "Use 470 km").click();
  await expect(liveFigure(page)).toContainText("470 km");
});

test("Next names what is missing", async ({ page }) => {
  await openPlanner(page);
  await choosePlace(page, "Start", ACROSS_TOWN[0]);
  await button(page, "Next: costs").click();
  await expect(page.getByRole("alert")).toHaveText("Enter a destination, or type the distance.");
});

test("each option names its roads, and has its cost once there is a price", async ({ page }) => {
  await openPlanner(page);
  await planRoute(page, ACROSS_TOWN);
  await expect(routeOptions(page)).toContainText([/via E45/, /via E6/]);
  await expect(page.getByTestId("route-cost")).toHaveCount(0);
  await button(page, "Next: costs").click();
  await enterCosts(page, ONE_EURO_A_KM);
  await button(page, "Back").click();
  for (const option of await routeOptions(page).all()) {
    await expect(option).toContainText(euros(await kilometresIn(option)));
  }
});

test("Paris to Lyon by Dijon is an estimate, as far as the link", async ({ page }) => {
  await openPlanner(page);
  await planRoute(page, ["Paris", "Dijon", "Lyon"]);
  await expect(chosenRoute(page)).toContainText(/About \d+ km on main roads/);
  await expect(page.getByText(/usually within \d+%/)).toBeVisible();
  await expect(page.getByTestId("guessed-link").first()).toBeAttached();
  await expect(liveFigure(page)).toContainText(/Estimate/i);
  const kilometres = await kilometresIn(chosenRoute(page));
  expect(Math.abs(kilometres - 510)).toBeLessThan(40);

  await button(page, "Next: costs").click();
  await finishTrip(page, ONE_EURO_A_KM);
  await expect(heading(page, "Paris to Lyon")).toBeVisible();
  await expectResult(page, euros(kilometres));
  await expect(visibleText(page, `${kilometres} km (estimate)`).first()).toBeVisible();
  await page.goto(await shareTrip(page));
  await expect(page.getByText("Estimated distance")).toBeVisible();
});

test("an estimate can avoid its tolls", async ({ page }) => {
  await openPlanner(page);
  await planRoute(page, ["Paris", "Nice"]);
  await expect(chosenRoute(page)).toContainText(/via A6 and A7.*Toll/s);
  await checkbox(page, "Avoid tolls").click();
  await expect(chosenRoute(page)).not.toContainText("Toll");
  await checkbox(page, "Avoid tolls").click();
  await expect(routeOptions(page).first()).toContainText("Toll");
});

test("Denver to Breckenridge is saved as an estimate, which one tap replaces", async ({ page }) => {
  await openPlanner(page);
  await planRoute(page, ["Denver", "Breckenridge"]);
  const kilometres = await kilometresIn(chosenRoute(page));
  expect(Math.abs(kilometres - 130)).toBeLessThan(20);
  await button(page, "Next: costs").click();
  await finishTrip(page, ONE_EURO_A_KM);
  await expectResult(page, euros(kilometres));

  await button(page, "Type the distance").click();
  await expect(field(page, "Distance")).toBeFocused();
  await page.keyboard.type("131");
  await button(page, "Step 3: People").click();
  await saveTrip(page);
  await expectResult(page, "€131.00");
  await expect(visibleText(page, /\(estimate\)/)).toHaveCount(0);
});

test("places that nothing joins are named, whatever empty stop lies between", async ({ page }) => {
  await openPlanner(page);
  await button(page, "Add stop").click();
  await choosePlace(page, "Start", "Paris");
  await choosePlace(page, "Destination", "Honolulu");
  await expect(page.getByRole("alert")).toHaveText(/knows of no way to Honolulu.* from Paris/);
  await expect(button(page, "Type the distance")).toBeVisible();
  await expect(button(page, "Retry")).toBeHidden();
});

test("a link to directions fills in all its places", async ({ page }) => {
  await openPlanner(page);
  await field(page, "Start").fill("https://maps.app.goo.gl/abc123");
  await expect(page.getByText(/short/i)).toBeVisible();
  await expect(button(page, "Retry")).toBeHidden();

  await choosePlace(page, "Start", "https://www.google.com/maps/dir/Paris/Dijon/Lyon/");
  await expect(field(page, "Stop 1")).toHaveValue(/^Dijon/);
  await expect(field(page, "Destination")).toHaveValue(/^Lyon/);
  await expect(chosenRoute(page)).toBeVisible();
});

test("a ski trip picks someone up on the way, and takes them home again", async ({ page }) => {
  await becomePro(page);
  await button(page, "Plan trip").click();
  await planRoute(page, ["Lyon", "Grenoble", "Albertville"]);
  await checkbox(page, "There and back").click();
  await expect(wayHome(page, "Straight back")).toBeChecked();
  await expect(wayHome(page, "Straight back")).toContainText("km");
  await expect(wayHome(page, "Back through the stops")).toContainText("km");
  const whole = await kilometresIn(wayHome(page, "Back through the stops"));
  expect(whole).toBeGreaterThan(await kilometresIn(wayHome(page, "Straight back")));

  await button(page, "Next: costs").click();
  await enterCosts(page, ONE_EURO_A_KM);
  await button(page, "Next: people").click();
  await enterPeople(page, ["Ana", "Ben"]);
  await button(page, "Seats and ride: Ben").click();
  await rideEnd(page, "In at: Ben", "Grenoble").click();
  await expect(rideEnd(page, "Out at: Ben", "Grenoble on the way home")).toBeChecked();
  await expect(liveFigure(page)).toContainText(euros(whole));

  await button(page, "Step 1: Route").click();
  await expect(wayHome(page, "Back through the stops")).toBeChecked();
  await button(page, "Remove Stop 1").click();
  await expect(page.getByText(/^Ben gets in and out there/)).toBeVisible();
  await button(page, "Remove stop").click();
  await button(page, "Undo").click();
  await button(page, "Step 3: People").click();
  await saveTrip(page);

  const stretches = visibleById(page, "stretch");
  await expect(stretches).toContainText([
    /Lyon to Grenoble.*Ana$/,
    /Ana, Ben$/,
    /home to Lyon.*Ana$/,
  ]);
  const bens = euros((await kilometresIn(stretches.nth(1))) / 2);
  await expectResult(page, euros(whole));
  await expect(visibleById(page, "share").nth(1).getByTestId("amount")).toHaveText(bens);
  await page.goto(await shareTrip(page));
  await expect(page.getByText(bens).first()).toBeVisible();
});
