// Steps through the app as a user takes them.
import { expect } from "@playwright/test";

import { patternOf, worded } from "./words.js";

const exact = (name) => ({ name: worded(name), exact: true });

export const button = (page, name) => page.getByRole("button", exact(name));
export const radio = (page, name) => page.getByRole("radio", exact(name));
export const checkbox = (page, name) => page.getByRole("checkbox", exact(name));
export const heading = (page, name) => page.getByRole("heading", exact(name));

/** A text field by its label, with or without a unit after it. */
export const field = (page, label) =>
  page.getByRole("textbox", { name: new RegExp(`^${patternOf(label)}(,|$)`) });

// Screens that have been left stay in the page, hidden.
export const visibleText = (page, text) => page.getByText(text).filter({ visible: true });
export const visibleById = (page, id) => page.getByTestId(id).filter({ visible: true });

export const openTab = (page, name) => page.getByRole("tab", exact(name)).click();

export async function openApp(page) {
  await page.goto("/");
  await expect(heading(page, "History")).toBeVisible();
}

export async function openPlanner(page) {
  await openApp(page);
  await button(page, "Plan trip").click();
  await expect(field(page, "Start")).toBeVisible();
}

/** Makes the test purchase from the paywall, and ends on History. */
export async function becomePro(page) {
  await page.goto("/app/pro");
  await button(page, "Buy Pro").click();
  await button(page, "Continue").click();
  await expect(heading(page, "History")).toBeVisible();
}

/** Types into a waypoint's row and takes the first suggestion. */
export async function choosePlace(page, row, text) {
  await field(page, row).fill(text);
  await page.getByTestId("suggestion").first().click();
}

/** Fills the start, the stops and the destination, and waits for their route. */
export async function planRoute(page, [start, ...others]) {
  await choosePlace(page, "Start", start);
  await choosePlace(page, "Destination", others.at(-1));
  for (const [index, stop] of others.slice(0, -1).entries()) {
    await button(page, "Add stop").click();
    await choosePlace(page, `Stop ${index + 1}`, stop);
  }
  await expect(chosenRoute(page)).toBeVisible();
}

export const routeOptions = (page) =>
  page.getByRole("radiogroup", exact("Route")).getByRole("radio");
export const chosenRoute = (page) => routeOptions(page).and(page.locator("[aria-checked=true]"));

/** A vehicle that the trip came with is one row until it is opened. */
export async function openVehicle(page) {
  const closed = page.getByRole("button", {
    ...exact("Vehicle: {title}, {facts}"),
    expanded: false,
  });
  const choices = page.getByRole("radiogroup", exact("Vehicle choice"));
  await expect(closed.or(choices)).toBeVisible();
  if (await closed.isVisible()) await closed.click();
}

/** `label` is "Consumption" or "Price". */
export async function chooseUnit(page, label, unit) {
  const opener = page.getByRole("button", { name: new RegExp(`^${patternOf(`${label} unit`)}`) });
  if ((await opener.getAttribute("aria-expanded")) === "false") await opener.click();
  await radio(page, unit).click();
}

export async function enterCosts(page, { consumption = "6", price = "1.80", toll } = {}) {
  if (consumption) {
    await openVehicle(page);
    await field(page, "Consumption").fill(consumption);
  }
  await field(page, "Price").fill(price);
  if (!toll) return;
  await button(page, "Add toll").click();
  await field(page, "Toll").fill(toll);
}

/** The first name is the driver's. */
export async function enterPeople(page, names) {
  for (const [index, name] of names.entries()) {
    const input = field(page, `Name ${index + 1}`);
    if (index > 0 && !(await input.isVisible())) await button(page, "Add person").click();
    await input.fill(name);
  }
}

export async function saveTrip(page) {
  await button(page, "Save trip").click();
  await expect(visibleById(page, "total")).toBeVisible();
}

/** From Costs to the result. */
export async function finishTrip(page, { people = ["Ana", "Ben", "Cleo"], ...costs } = {}) {
  await enterCosts(page, costs);
  await button(page, "Next: people").click();
  await enterPeople(page, people);
  await saveTrip(page);
}

export async function openCosts(page, distance = "200") {
  await openPlanner(page);
  await field(page, "Distance").fill(distance);
  await button(page, "Next: costs").click();
}

/** 200 km at 6 L/100km and 1.80 with a toll of 10, among three, unless told otherwise. */
export async function makeTrip(page, { distance, ...rest } = {}) {
  await openCosts(page, distance);
  await finishTrip(page, { toll: "10", ...rest });
}

/** `shares` is each person's amount as shown, in list order. */
export async function expectResult(page, total, shares) {
  await expect(visibleById(page, "total")).toHaveText(total);
  if (shares) await expect(visibleById(page, "share").getByTestId("amount")).toHaveText(shares);
}

export async function addVehicle(page, { name, consumption }) {
  // The form is open already after buying Pro for it.
  await expect(button(page, "Add vehicle").or(button(page, "Save vehicle"))).toBeVisible();
  if (!(await button(page, "Save vehicle").isVisible())) await button(page, "Add vehicle").click();
  await field(page, "Name").fill(name);
  await field(page, "Consumption").fill(consumption);
  await button(page, "Save vehicle").click();
  await expect(button(page, "Save vehicle")).toBeHidden();
}

/** From the result, makes the trip's link and returns it. */
export async function shareTrip(page) {
  await button(page, "Share link").click();
  await button(page, "Create link").click();
  return visibleById(page, "link").innerText();
}

export async function removeTrip(page) {
  await button(page, "Delete").click();
  await button(page, "Delete trip").click();
  await expect(heading(page, "History")).toBeVisible();
}
