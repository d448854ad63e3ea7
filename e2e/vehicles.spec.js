import {
  addVehicle,
  button,
  enterCosts,
  expectResult,
  field,
  finishTrip,
  heading,
  makeTrip,
  openApp,
  openCosts,
  openTab,
  openVehicle,
  radio,
  visibleById,
  visibleText,
} from "./support/app.js";
import { expect, test } from "./support/fixtures.js";

const vehicleRow = (page, name) => page.getByRole("button", { name: new RegExp(`^${name}`) });

async function saveVehicles(page, names) {
  await openApp(page);
  await openTab(page, "Vehicles");
  for (const name of names) await addVehicle(page, { name, consumption: "6" });
}

async function removeGolf(page) {
  await page.goto("/app/vehicles");
  await vehicleRow(page, "Golf").click();
  await button(page, "Delete vehicle").click();
  await button(page, "Delete").click();
  await expect(page.getByText("No vehicles yet")).toBeVisible();
}

async function pickFromCatalogue(page, text) {
  await field(page, "Search the catalogue").fill(text);
  await page.getByTestId("catalogue-entry").first().click();
}

test("Acceptance 4: Vehicle limit", async ({ page }) => {
  await saveVehicles(page, ["Golf", "Clio"]);
  await button(page, "Add vehicle").click();
  await expect(heading(page, "Pro")).toBeVisible();

  await button(page, "Buy Pro").click();
  await button(page, "Continue").click();
  await expect(heading(page, "Add vehicle")).toBeVisible();
  await addVehicle(page, { name: "Leaf", consumption: "6" });
  await expect(vehicleRow(page, "Leaf")).toBeVisible();
});

test("every other way to a third vehicle opens the paywall too", async ({ page }) => {
  await saveVehicles(page, ["Golf", "Clio"]);
  async function expectPaywallAfter(name) {
    await button(page, name).click();
    await expect(heading(page, "Pro")).toBeVisible();
    await button(page, "Back").click();
  }

  await openCosts(page);
  await openVehicle(page);
  await expectPaywallAfter("Add vehicle");
  await radio(page, "Catalogue").click();
  await pickFromCatalogue(page, "fiesta");
  await expectPaywallAfter("Save as my vehicle");

  await page.goto("/app/vehicle");
  await field(page, "Name").fill("Third");
  await field(page, "Consumption").fill("5");
  await expectPaywallAfter("Save vehicle");
  await expect(field(page, "Name")).toHaveValue("Third");

  await button(page, "Save vehicle").click();
  await button(page, "Buy Pro").click();
  await button(page, "Continue").click();
  await openTab(page, "Vehicles");
  await expect(vehicleRow(page, "Third")).toBeVisible();
});

test("saved: a vehicle is added inside a trip, filled in from the catalogue", async ({ page }) => {
  await openCosts(page, "100");
  await field(page, "Price").fill("2");
  await radio(page, "Saved").click();
  await button(page, "Add vehicle").click();
  await pickFromCatalogue(page, "skoda octavia petrol");
  await expect(field(page, "Name")).toHaveValue(/Octavia/);
  await field(page, "Consumption").fill("7,25");
  await button(page, "Save vehicle").click();

  await expect(page.getByRole("radio", { name: /Octavia/ })).toBeChecked();
  await expect(page.getByText("€14.50 per 100 km")).toBeVisible();
  await finishTrip(page, { consumption: null, price: "2" });
  await expectResult(page, "€14.50");
});

test("catalogue: an electric car, whose price is never the fuel's", async ({ page }) => {
  await openCosts(page, "100");
  await enterCosts(page);
  await radio(page, "Catalogue").click();
  await pickFromCatalogue(page, "vw id3");
  await expect(page.getByText(/WLTP test/)).toBeVisible();
  await expect(page.getByRole("textbox", { name: "Price, EUR per kWh" })).toHaveValue("");
  const listed = await field(page, "Consumption").inputValue();

  await radio(page, "Custom").click();
  await expect(field(page, "Consumption")).toHaveValue("6");
  await expect(field(page, "Price")).toHaveValue("1.80");
  await radio(page, "Catalogue").click();
  await finishTrip(page, { consumption: null, price: "1" });
  await expectResult(page, `€${Number(listed).toFixed(2)}`);
  await expect(page.getByText(/catalogue's Volkswagen ID\.3/)).toBeVisible();
});

test("catalogue: a car starts at its use on the road, beside the official figure", async ({
  page,
}) => {
  await openCosts(page);
  await radio(page, "Catalogue").click();
  await field(page, "Search the catalogue").fill("golf 2020");
  const first = page.getByTestId("catalogue-entry").first();
  await expect(first).toContainText(/Petrol · 5\.9 L\/100km.*5\.2 L\/100km in the WLTP test/);
  await first.click();
  await expect(field(page, "Consumption")).toHaveValue("5.9");
  await expect(page.getByText(/official figure is 5\.2 L\/100km.*14% more/)).toBeVisible();
});

test("catalogue: with no match it offers classes, and Custom", async ({ page }) => {
  await openCosts(page, "100");
  await radio(page, "Catalogue").click();
  await field(page, "Search the catalogue").fill("skoda enyaq");
  await expect(radio(page, "Electric")).toBeChecked();
  await page.getByTestId("vehicle-class").filter({ hasText: "Closest" }).click();
  await field(page, "Price").fill("0.30");
  await page.reload();
  await expect(button(page, "Vehicle: SUV, Electric · 18.7 kWh/100km")).toBeVisible();
  await expect(visibleById(page, "live-figure")).toContainText("€5.61");

  await openVehicle(page);
  await field(page, "Search the catalogue").fill("qqqq zzzz");
  await button(page, "Type my own figure").click();
  await expect(radio(page, "Custom")).toBeChecked();
});

test("a class of car is one tap away, with no search", async ({ page }) => {
  await openCosts(page, "100");
  await field(page, "Price").fill("2");
  await button(page, "Family car").click();
  await expect(radio(page, "Catalogue")).toBeChecked();
  await expect(visibleById(page, "live-figure")).toContainText("€13.20");

  await button(page, "Choose a class of car").click();
  await page.getByRole("button", { name: /^City car/ }).click();
  await expect(field(page, "Consumption")).toHaveValue("5.9");
});

test("catalogue: it says when a plug-in is not listed, or no class fits", async ({ page }) => {
  await openCosts(page, "100");
  await radio(page, "Catalogue").click();
  await expect(page.getByTestId("vehicle-class").first()).toContainText("City car");
  await field(page, "Search the catalogue").fill("Sprinter");
  await expect(page.getByText(/uses more than its class/)).toBeVisible();
  await expect(page.getByText("Closest")).toBeHidden();

  await field(page, "Search the catalogue").fill("Tiguan eHybrid");
  await expect(page.getByText("This plug-in hybrid is not listed")).toBeVisible();
  await page.getByTestId("catalogue-entry").first().click();
  await expect(page.getByText(/^Volkswagen Tiguan · Petrol/)).toBeVisible();
});

test("catalogue: saving a car again makes no duplicate", async ({ page }) => {
  await openCosts(page);
  await radio(page, "Catalogue").click();
  await pickFromCatalogue(page, "fiesta");
  for (const label of ["Save as my vehicle", "Save as my vehicle", "Update my Ford Fiesta"]) {
    await radio(page, "Catalogue").click();
    if (label.startsWith("Update")) await field(page, "Consumption").fill("7");
    await button(page, label).click();
    await expect(page.getByRole("radio", { name: /^Ford Fiesta/ })).toBeChecked();
  }
  await expect(page.getByRole("radio", { name: /^Ford Fiesta/ })).toContainText("7 L/100km");
});

test("a new pick renames a car that the catalogue named, and keeps the fuel figure", async ({
  page,
}) => {
  await page.goto("/app/vehicles");
  await button(page, "Add vehicle").click();
  await pickFromCatalogue(page, "golf 2020");
  await button(page, "Save vehicle").click();
  await vehicleRow(page, "Volkswagen Golf").click();
  await pickFromCatalogue(page, "nissan leaf");
  await expect(field(page, "Name")).toHaveValue("Nissan Leaf");
  await radio(page, "Petrol").click();
  await expect(field(page, "Consumption")).toHaveValue("5.9");
});

test("editing or deleting a vehicle leaves earlier trips unchanged", async ({ page }) => {
  await saveVehicles(page, ["Golf"]);
  await makeTrip(page, { consumption: null });
  const result = page.url();
  async function expectUnchanged() {
    await page.goto(result);
    await expectResult(page, "€31.60");
    await button(page, "Edit").click();
    await button(page, "Next: costs").click();
    await openVehicle(page);
    await expect(page.getByRole("radio", { name: /^Golf, as it was/ })).toBeChecked();
    await expect(visibleById(page, "live-figure")).toContainText("€31.60");
  }

  await page.goto("/app/vehicles");
  await vehicleRow(page, "Golf").click();
  await field(page, "Consumption").fill("9");
  await button(page, "Back").click();
  await button(page, "Keep editing").click();
  await button(page, "Save vehicle").click();
  await expect(vehicleRow(page, "Golf")).toContainText("9 L/100km");
  await expectUnchanged();

  // It stays on offer after the car as it is now has been tried, and after a restart.
  await page.getByRole("radio", { name: /9 L\/100km/ }).click();
  await page.reload();
  await openVehicle(page);
  await page.getByRole("radio", { name: /^Golf, as it was/ }).click();

  await removeGolf(page);
  await expectUnchanged();
});

test("an unsaved trip follows its saved car", async ({ page }) => {
  await openApp(page);
  await openTab(page, "Vehicles");
  await addVehicle(page, { name: "Golf", consumption: "16" });
  await openCosts(page);
  await field(page, "Price").fill("1.80");
  await expect(visibleById(page, "live-figure")).toContainText("€57.60");
  const costs = page.url();

  await page.goto("/app/vehicles");
  await vehicleRow(page, "Golf").click();
  await field(page, "Consumption").fill("6");
  await button(page, "Save vehicle").click();
  await openTab(page, "History");
  await expect(visibleText(page, /€21\.60$/)).toBeVisible();
  await page.goto(costs);
  await expect(visibleById(page, "live-figure")).toContainText("€21.60");

  await removeGolf(page);
  await page.goto(costs);
  await button(page, "Next: people").click();
  await expect(page.getByRole("alert")).toHaveText("Choose a saved vehicle, or add one.");
});
