// Receipts, seats, extras for some and other currencies, each through to the link.
import { addExtra, typeAmount } from "#domain";

import {
  button,
  checkbox,
  enterCosts,
  enterPeople,
  expectResult,
  field,
  openApp,
  openCosts,
  radio,
  saveTrip,
  shareTrip,
  visibleById,
  visibleText,
} from "./support/app.js";
import { choosePayer, chooseSharers } from "./support/costs.js";
import { expect, test } from "./support/fixtures.js";
import { lineOf } from "./support/links.js";
import { openSeededTrip, seededTrip, storeTrips } from "./support/seed.js";

const transfers = (page) => visibleById(page, "transfer");

async function enterReceipt(page, name, amount, quantity) {
  await field(page, name).fill(amount);
  await field(page, `Quantity of ${name}`).fill(quantity);
}

test("an electric trip prices only the energy that its receipts leave", async ({ page }) => {
  await openCosts(page, "600");
  await radio(page, "Electric").click();
  await enterCosts(page, { consumption: "18", price: "0.25" });
  await button(page, "Add charging receipt").click();
  await enterReceipt(page, "Charge", "28.40", "40");
  await choosePayer(page, "Charge", "Ben");
  await button(page, "Add charging receipt").click();
  await enterReceipt(page, "Charge 2", "0", "20");
  await button(page, "Next: people").click();
  await enterPeople(page, ["Ana", "Ben", "Cleo"]);
  await saveTrip(page);

  await expectResult(page, "€40.40", ["€13.47", "€13.47", "€13.46"]);
  await expect(transfers(page)).toHaveText(["Ana pays Ben €1.47", "Cleo pays Ben €13.46"]);
  await expect(
    visibleText(page, "(600 km × 18 kWh/100km ÷ 100 − 40 kWh − 20 kWh) × 0.25 EUR/kWh = 12.00"),
  ).toBeVisible();
  await page.goto(await shareTrip(page));
  await expect(lineOf(page, "Cleo")).toContainText(/Ben.*13\.46/s);
  await expect(page.locator("main")).toContainText(/Charging.*Ana.*12\.00.*Charging.*Ben.*28\.40/s);
});

test("a Malta holiday has a couple, a child, a ferry for some and a cost in pounds", async ({
  page,
}) => {
  await openCosts(page, "100");
  await enterCosts(page, { price: "2" });
  await button(page, "Next: people").click();
  await enterPeople(page, ["Ana", "Ben and Bea", "Cleo", "Dot"]);
  await radio(page, "Selected").click();
  await checkbox(page, "Pays: Dot").click();
  await button(page, "Seats and ride: Ben and Bea").click();
  await button(page, "One seat more: Ben and Bea").click();

  await button(page, "Step 2: Costs").click();
  await button(page, "Add other").click();
  await field(page, "Other").fill("9.31");
  await field(page, "Note for Other").fill("Gozo ferry");
  await chooseSharers(page, "Other", ["Ben and Bea", "Cleo"]);
  await choosePayer(page, "Other", "Cleo");
  await button(page, "Add parking").click();
  await field(page, "Parking").fill("£45");
  await button(page, "Use GBP").click();
  await button(page, "Next: people").click();
  await expect(page.getByRole("alert")).toHaveText("The rate is missing.");
  await field(page, "Rate for Parking").fill("1.1711");
  await button(page, "Next: people").click();
  await saveTrip(page);

  await expectResult(page, "€74.01", ["€16.18", "€38.56", "€19.27", "€0.00"]);
  await expect(transfers(page)).toHaveText(["Ben and Bea pay Ana €38.56", "Cleo pays Ana €9.96"]);
  await expect(visibleById(page, "cost")).toHaveText([/^Gozo ferry/, /£45.00 × 1.1711€52.70$/]);
  await page.goto(await shareTrip(page));
  await expect(lineOf(page, "Ben and Bea")).toContainText("38.56");
  await expect(lineOf(page, "Dot").getByRole("button")).toHaveCount(0);
  await expect(page.locator("body")).not.toContainText("Gozo");
});

test("someone who only knows the amount gives no vehicle or price", async ({ page }) => {
  await openCosts(page);
  await button(page, "I only know the amount").click();
  await field(page, "Fuel").fill("50");
  await expect(field(page, "Price")).toBeHidden();
  await button(page, "Next: people").click();
  await enterPeople(page, ["Ana", "Ben", "Cleo"]);
  await saveTrip(page);
  await expectResult(page, "€50.00", ["€16.67", "€16.67", "€16.66"]);
});

test("a passenger's full tank is asked about, and counts as paid to the driver", async ({
  page,
}) => {
  await openSeededTrip(page);
  await button(page, "Edit").click();
  await button(page, "Step 2: Costs").click();
  await button(page, "Add fuel receipt").click();
  await enterReceipt(page, "Fuel", "72", "40");
  await choosePayer(page, "Fuel", "Ben");
  await button(page, "Next: people").click();
  await expect(page.getByRole("alert")).toContainText("Say whether the rest stayed");
  await radio(page, "Yes, the rest stayed").click();
  await button(page, "Next: people").click();
  await saveTrip(page);
  await expectResult(page, "€21.60", ["€7.20", "€7.20", "€7.20"]);
  await expect(transfers(page)).toHaveText(["Ana pays Ben €57.60", "Cleo pays Ben €7.20"]);
});

test("a returning user sees vehicle, price and extras at once, and each person takes a row", async ({
  page,
}) => {
  const edits = [
    [addExtra, "toll", "toll"],
    [typeAmount, "toll", "3"],
  ];
  await storeTrips(page, [seededTrip({ edits })]);
  await openApp(page);
  await page.getByTestId("trip").click();
  await button(page, "Duplicate").click();
  await expect(visibleText(page, "Unsaved copy")).toBeVisible();
  const footer = await visibleById(page, "live-figure").boundingBox();
  const addToll = await button(page, "Add toll").boundingBox();
  expect(addToll.y + addToll.height).toBeLessThan(footer.y - 16);

  await button(page, "Next: people").click();
  await radio(page, "Selected").click();
  await expect(visibleById(page, "person")).toHaveCount(3);
  for (const row of await visibleById(page, "person").all()) {
    expect((await row.boundingBox()).height).toBeLessThan(60);
  }
});
