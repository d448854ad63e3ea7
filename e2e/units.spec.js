import {
  button,
  chooseUnit,
  enterCosts,
  expectResult,
  field,
  finishTrip,
  openCosts,
  openVehicle,
  radio,
  visibleById,
  visibleText,
} from "./support/app.js";
import { expect, test } from "./support/fixtures.js";
import { openSeededTrip } from "./support/seed.js";
import { finishWrites } from "./support/stored.js";

const textbox = (page, name) => page.getByRole("textbox", { name, exact: true });
const total = (page) => visibleById(page, "live-figure");

async function editCosts(page) {
  await button(page, "Edit").click();
  await button(page, "Next: costs").click();
  await openVehicle(page);
}

const REGIONS = [
  ["en-US", "240", "30", "US mpg", "3.50", "$28.00"],
  ["en-GB", "100", "40", "UK mpg", "1.40", "£15.91"],
  ["en-GB", "100", "4", "mi/kWh", "0.30", "£7.50"],
  ["nl", "100", "6,5", "L/100km", "1,799", "€ 11,69"],
  ["ja-JP", "200", "20", "km/L", "175", "￥1,750"],
];

for (const [locale, distance, consumption, unit, price, cost] of REGIONS) {
  test(`${consumption} ${unit} in ${locale} comes to ${cost}`, async ({ openBrowser }) => {
    const page = await openBrowser({ locale });
    await openCosts(page, distance);
    if (unit === "mi/kWh") await radio(page, "Electric").click();
    await expect(textbox(page, `Consumption, ${unit}`)).toBeVisible();
    await finishTrip(page, { consumption, price });
    await expectResult(page, cost);

    await editCosts(page);
    await expect(field(page, "Consumption")).toHaveValue(consumption);
    await expect(field(page, "Price")).toHaveValue(price);
  });
}

test("a unit button converts what was stored, and keeps what was just typed", async ({ page }) => {
  await openSeededTrip(page);
  await editCosts(page);
  await expect(radio(page, "US mpg")).toBeHidden();
  await chooseUnit(page, "Consumption", "US mpg");
  await chooseUnit(page, "Price", "Per US gallon");
  await expect(textbox(page, "Consumption, US mpg")).toHaveValue("39.2");
  await expect(textbox(page, "Price, EUR per US gal")).toHaveValue("6.814");
  await expect(total(page)).toContainText("€21.60");
  await chooseUnit(page, "Price", "Per litre");
  await expect(field(page, "Price")).toHaveValue("1.80");

  await field(page, "Consumption").fill("20");
  await chooseUnit(page, "Consumption", "km/L");
  await expect(textbox(page, "Consumption, km/L")).toHaveValue("20");
  await expect(total(page)).toContainText("€18.00");

  await page.reload();
  await chooseUnit(page, "Consumption", "L/100km");
  await expect(field(page, "Consumption")).toHaveValue("5");
});

test("a number that has been left is converted, and one in the wrong unit is asked about", async ({
  openBrowser,
}) => {
  const page = await openBrowser({ locale: "en-GB" });
  await openCosts(page, "100");
  await enterCosts(page, { consumption: "45", price: "1.40" });
  await chooseUnit(page, "Consumption", "L/100km");
  await expect(field(page, "Consumption")).toHaveValue("6.3");
  await chooseUnit(page, "Consumption", "UK mpg");
  await expect(field(page, "Consumption")).toHaveValue("45");

  await field(page, "Consumption").fill("6.5");
  await button(page, "Next: people").click();
  await expect(page.getByRole("alert")).toContainText("Did you mean 6.5 L/100km");
  await button(page, "43.5").click();
  await expect(total(page)).toContainText("£14.63");
  await field(page, "Consumption").fill("9");
  await button(page, "Keep 9").click();
  await page.reload();
  await expect(total(page)).toContainText("£70.72");
});

test("a number keeps its digits when the next tap is on its unit", async ({ openBrowser }) => {
  const page = await openBrowser({ locale: "en-GB", hasTouch: true });
  await openCosts(page, "100");
  await field(page, "Consumption").fill("20");
  await page.getByRole("button", { name: /^Consumption unit/ }).tap();
  await radio(page, "km/L").tap();
  await expect(textbox(page, "Consumption, km/L")).toHaveValue("20");

  await field(page, "Price").fill("1.40");
  await radio(page, "L/100km").tap();
  await expect(field(page, "Consumption")).toHaveValue("5");
});

test("a default price comes back from another unit as it was typed", async ({ openBrowser }) => {
  const page = await openBrowser({ locale: "en-US" });
  await page.goto("/app/settings");
  const price = page.getByRole("textbox", { name: /^Default (fuel|gas) price/ });
  await price.fill("3.15");
  await radio(page, /^Per lit/).click();
  await expect(price).toHaveValue("0.832");
  await page.reload();
  await radio(page, "Per US gallon").click();
  await expect(price).toHaveValue("3.15");
});

test("Settings give new trips their units and prices, and saved trips keep theirs", async ({
  page,
}) => {
  const trip = await openSeededTrip(page);
  await page.goto("/app/settings");
  await field(page, "Default petrol price").fill("1,95");
  for (const unit of ["Miles", "US mpg", "Per US gallon"]) {
    await radio(page, unit).click();
    await expect(radio(page, unit)).toBeChecked();
  }
  await openCosts(page, "300");
  await openVehicle(page);
  await expect(textbox(page, "Consumption, US mpg")).toHaveValue("39.2");
  await expect(textbox(page, "Price, EUR per US gal")).toHaveValue("7.382");
  await enterCosts(page, { consumption: "30", price: "7" });
  await expect(total(page)).toContainText("€70.00");

  await page.goto("/app/settings");
  await page.getByRole("button", { name: /^Currency/ }).click();
  await expect(page.getByRole("radio").filter({ visible: true }).first()).toContainText("EUR");
  await field(page, "Search currencies").fill("uk");
  await page.getByRole("radio", { name: /^GBP/ }).click();
  await expect(visibleText(page, "Pound Sterling (GBP)")).toBeVisible();
  await expect(field(page, "Default petrol price")).toHaveValue("");

  await page.goto(`/app/trip/${trip.id}`);
  await expectResult(page, "€21.60");
});

test("a mistyped default price leaves the good one", async ({ page }) => {
  await page.goto("/app/settings");
  const price = field(page, "Default petrol price");
  await price.fill("1.75");
  await price.blur();
  await price.clear();
  await price.pressSequentially("180");
  await expect(page.getByRole("alert")).toContainText("The default stays €1.75.");
  await finishWrites(page);
  await page.reload();
  await expect(price).toHaveValue("1.75");

  await price.clear();
  await finishWrites(page);
  await openCosts(page);
  await expect(field(page, "Price")).toHaveValue("");
});

test("an unlikely price is asked about, and can be corrected or kept", async ({ openBrowser }) => {
  const page = await openBrowser({ locale: "en-GB" });
  await openCosts(page, "100");
  await radio(page, "Electric").click();
  await enterCosts(page, { consumption: "4", price: "7.5" });
  await button(page, "Next: people").click();
  await expect(page.getByRole("alert")).toContainText("7.5 GBP/kWh is far more than people pay.");
  await button(page, "0.075").click();
  await expect(total(page)).toContainText("£1.88");

  await field(page, "Price").fill("2");
  await button(page, "Keep 2").click();
  await page.reload();
  await expect(total(page)).toContainText("£50.00");
});

test("a saved trip's currency can be changed, and its price is asked for again", async ({
  page,
}) => {
  await openSeededTrip(page);
  await editCosts(page);
  await page.getByRole("button", { name: /^Price unit/ }).click();
  await button(page, "Change this trip's currency").click();
  await field(page, "Search currencies").fill("sweden");
  await page.getByRole("radio", { name: /^SEK/ }).click();

  const price = textbox(page, "Price, SEK per L");
  await expect(price).toHaveValue("");
  await expect(price).toHaveAttribute("placeholder", "Was €1.80");
  await price.fill("19");
  await expect(total(page)).toContainText("228.00");
  await page.goto("/app/settings");
  await expect(visibleText(page, "Euro (EUR)")).toBeVisible();
});
