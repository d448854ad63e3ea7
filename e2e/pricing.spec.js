// From a first launch to the link, with typical figures, tolls and the prices that people agree.
import {
  button,
  enterCosts,
  enterPeople,
  expectResult,
  field,
  finishTrip,
  openCosts,
  openPlanner,
  planRoute,
  radio,
  saveTrip,
  shareTrip,
  visibleById,
  visibleText,
} from "./support/app.js";
import { takeOffer } from "./support/costs.js";
import { expect, test } from "./support/fixtures.js";
import { lineOf } from "./support/links.js";
import { countTaps } from "./support/taps.js";

const eurosIn = async (locator) => Number(/€([\d.]+)/.exec(await locator.innerText())[1]);

async function saveWith(page, names) {
  await button(page, "Next: people").click();
  await enterPeople(page, names);
  await saveTrip(page);
}

test("Paris to Nice has a figure in five taps, and its typical figures reach the link", async ({
  page,
}) => {
  const taps = await countTaps(page);
  await openPlanner(page);
  await planRoute(page, ["Paris", "Nice"]);
  const [each, basis] = ["rough-answer", "rough-basis"].map((id) => visibleById(page, id));
  await expect(each).toBeInViewport();
  expect(await taps()).toBeLessThanOrEqual(5);
  await expect(basis).toHaveText(/for tolls.*Family car · typical price in France/);
  const rough = await eurosIn(basis);
  await button(page, "One person fewer").click();
  expect(Math.abs((await eurosIn(each)) - rough / 3)).toBeLessThan(1);

  await button(page, "Next: costs").click();
  await button(page, "Family car").click();
  await takeOffer(page, "Use the typical price");
  const total = visibleById(page, "live-figure");
  await expect(total).toContainText("tolls not included");
  await button(page, "Use the guess").click();
  await expect(total).not.toContainText("tolls not included");
  expect(await eurosIn(total)).toBeCloseTo(rough, 0);
  await saveWith(page, ["Ana", "Ben", "Cleo"]);
  await expect(visibleText(page, /^Typical price, \w+ 20/)).toBeVisible();
  await expect(visibleById(page, "cost")).toHaveText(/^Tolls, France.*A guess, \w+ 20/);
  await page.goto(await shareTrip(page));
  await expect(page.locator("main")).toContainText(
    /A typical figure, as of.*Tolls.*A guess, as of/s,
  );
});

test("Munich to Ljubljana names its vignettes, and each total says what it lacks", async ({
  page,
  context,
}) => {
  await context.grantPermissions(["clipboard-read", "clipboard-write"]);
  await openPlanner(page);
  await planRoute(page, ["Munich", "Ljubljana"]);
  await button(page, "Next: costs").click();
  await finishTrip(page);
  await expect(visibleText(page, /needs a vignette for: Austria, Slovenia/)).toBeVisible();
  const lacking = visibleText(page, /tolls not included/);
  await expect(lacking).toBeVisible();
  await button(page, "Copy as message").click();
  await expect
    .poll(() => page.evaluate(() => navigator.clipboard.readText()))
    .toContain("tolls not included");
  const link = await shareTrip(page);

  await button(page, "Enter the vignette").click();
  await page.keyboard.type("12.80+16");
  await saveTrip(page);
  await expect(visibleById(page, "cost")).toHaveText(/^Vignette.*€28.80$/);
  await button(page, "There was no toll").click();
  await expect(lacking).toBeHidden();
  await page.goto(link);
  await expect(lacking).toBeVisible();
});

test("a commute at 0.30 a km needs no vehicle, and is repeated at that price", async ({ page }) => {
  await openCosts(page, "42");
  await button(page, "Other ways to price it").click();
  await button(page, "Price per km").click();
  await page.keyboard.type("0.30");
  await saveWith(page, ["Ana", "Ben", "Cleo"]);
  await expect(visibleText(page, "42 km × 0.30 EUR/km = 12.60")).toBeVisible();
  const link = await shareTrip(page);

  await button(page, "Back").click();
  await button(page, "Repeat a trip").click();
  await expect(visibleById(page, "live-figure")).toContainText("€12.60");
  await page.goto(link);
  await expect(page.locator("main")).toContainText(/priced by distance.*12\.60/s);
});

test("a country's official rate takes one tap", async ({ openBrowser }) => {
  const page = await openBrowser({ locale: "en-CA" });
  await openCosts(page, "100");
  await button(page, "Other ways to price it").click();
  await button(page, "Price per km").click();
  await takeOffer(page, "Use the official rate");
  await expect(visibleById(page, "live-figure")).toContainText("$73.00");
});

test("a club's three cars and eleven people are one trip", async ({ page }) => {
  const taps = await countTaps(page);
  await openCosts(page, "110");
  await enterCosts(page, { price: "2" });
  await button(page, "Other ways to price it").click();
  for (const [name, consumption] of [
    ["Ben", "8"],
    ["Cleo", "10"],
  ]) {
    await button(page, "Add another car").click();
    await radio(page, "Someone else").click();
    await page.keyboard.type(name);
    await field(page, "Consumption").last().fill(consumption);
  }
  await button(page, "Next: people").click();
  await field(page, "Name 1").fill("Ana");
  await button(page, "Add person").click();
  for (const name of "DEFGHIJK") await page.keyboard.type(`${name}\n`);
  await saveTrip(page);
  await expectResult(page, "€52.80", Array(11).fill("€4.80"));
  const link = await shareTrip(page);
  console.log(`The club's trip took ${await taps()} taps.`);
  expect(await taps()).toBeLessThanOrEqual(20);
  await page.goto(link);
  await expect(lineOf(page, "Cleo")).toContainText(/Gets back €17\.20/);
});

for (const { way, choose, shares } of [
  { way: "only an amount", choose: [], shares: ["€4.00", "€4.00", "€4.00"] },
  {
    way: "a price per seat",
    choose: ["Other ways to price it", "Price per seat"],
    shares: ["€0.00", "€12.00", "€12.00"],
  },
]) {
  test(`${way} needs no distance`, async ({ page }) => {
    await openPlanner(page);
    for (const name of ["I only know the amount", ...choose]) await button(page, name).click();
    await page.keyboard.type("12");
    await saveWith(page, ["Ana", "Ben", "Cleo"]);
    await expect(visibleById(page, "share").getByTestId("amount")).toHaveText(shares);
    await page.goto(await shareTrip(page));
    await expect(lineOf(page, "Ben")).toContainText(shares[1]);
    await expect(page.locator("main")).not.toContainText("km");
  });
}
