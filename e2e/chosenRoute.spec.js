import fc from "fast-check";

import {
  button,
  checkbox,
  choosePlace,
  chosenRoute,
  expectResult,
  field,
  finishTrip,
  openPlanner,
  planRoute,
  routeOptions,
  saveTrip,
  visibleById,
} from "./support/app.js";
import { expect, test } from "./support/fixtures.js";

const TEN_CENTS_A_KM = { consumption: "5", price: "2" };

const kilometresIn = async (locator) =>
  Number((await locator.innerText()).match(/([\d.,]+) km/)[1].replace(",", ""));
const euros = (amount) => `€${amount.toLocaleString("en", { minimumFractionDigits: 2 })}`;
const thereAndBack = (page) => checkbox(page, "There and back").click();

/** The distance of the one row that is ticked, once the routes have come. */
async function tickedKm(page) {
  await expect(chosenRoute(page)).toHaveCount(1);
  return kilometresIn(chosenRoute(page));
}

async function saveAndEdit(page, kilometres) {
  await button(page, "Step 3: People").click();
  await saveTrip(page);
  await expectResult(page, euros(kilometres / 10));
  await button(page, "Edit").click();
}

/** Gives the address of the result. */
async function saveFirstTime(page) {
  await button(page, "Next: costs").click();
  await finishTrip(page, TEN_CENTS_A_KM);
  const result = page.url();
  await button(page, "Edit").click();
  return result;
}

test("There and back, ticked and unticked, leaves no row of its own behind", async ({ page }) => {
  await openPlanner(page);
  await planRoute(page, ["Lisbon", "Porto"]);
  const oneWay = await routeOptions(page).allInnerTexts();
  const asked = page.waitForRequest("**/routes");
  await thereAndBack(page);
  expect(Object.keys((await asked).postDataJSON())).toEqual(["waypoints", "wayHome", "along"]);
  expect(await tickedKm(page)).toBeGreaterThan(600);
  await thereAndBack(page);
  await expect(routeOptions(page)).toHaveText(oneWay, { useInnerText: true });
});

test("US 101 stays US 101 after Edit, there and back, and in reverse", async ({ page }) => {
  await openPlanner(page);
  await planRoute(page, ["Los Angeles", "San Francisco"]);
  await routeOptions(page).filter({ hasText: "US 101" }).last().click();
  const oneWay = await tickedKm(page);
  await saveFirstTime(page);

  await thereAndBack(page);
  const both = await tickedKm(page);
  expect(Math.abs(both - 2 * oneWay)).toBeLessThanOrEqual(2);
  await saveAndEdit(page, both);
  await button(page, "Reverse").click();
  await thereAndBack(page);
  expect(Math.abs((await tickedKm(page)) - oneWay)).toBeLessThanOrEqual(1);
  await expect(chosenRoute(page)).toContainText("US 101");
});

for (const [name, seed, [start, ...places]] of [
  ["estimates", 23, ["Lisbon", "Porto", "Madrid", "Faro"]],
  ["the detailed map", 10, ["57.67, 11.90", "57.73, 12.05", "57.74, 11.95", "57.68, 12.01"]],
]) {
  test(`on ${name}, after any edits, one row is ticked and it is what is saved`, async ({
    page,
  }) => {
    test.slow();
    const others = [...places];
    let destination = others.shift();
    const choose = async (number) =>
      routeOptions(page)
        .nth(number % (await routeOptions(page).count()))
        .click();
    const steps = [
      choose,
      choose,
      () => thereAndBack(page),
      () => thereAndBack(page),
      () => button(page, "Reverse").click(),
      () => page.goto(result).then(() => button(page, "Edit").click()),
      async () => saveAndEdit(page, await tickedKm(page)),
      async () => {
        others.push(destination);
        destination = others.shift();
        const isReversed = (await field(page, "Destination").inputValue()).startsWith(
          start.slice(0, 5),
        );
        await choosePlace(page, isReversed ? "Start" : "Destination", destination);
      },
      async (number) => {
        await page.getByRole("textbox", { name: /^Distance/ }).fill("77");
        await expect(chosenRoute(page)).toHaveCount(0);
        await choose(number);
      },
    ];
    await openPlanner(page);
    await planRoute(page, [start, destination]);
    const result = await saveFirstTime(page);

    const turns = fc.tuple(fc.nat(steps.length - 1), fc.nat(2));
    for (const [step, number] of fc.sample(turns, { seed, numRuns: 30, unbiased: true })) {
      await steps[step](number);
      const kilometres = await tickedKm(page);
      expect(await kilometresIn(visibleById(page, "live-figure"))).toBe(kilometres);
      expect(await routeOptions(page).count()).toBeLessThanOrEqual(3);
    }
    await saveAndEdit(page, await tickedKm(page));
  });
}
