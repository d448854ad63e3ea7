// What people do by accident: double taps, a second tab, an edit after money has changed hands.
import {
  button,
  checkbox,
  chosenRoute,
  enterPeople,
  expectResult,
  field,
  finishTrip,
  heading,
  openApp,
  openCosts,
  openPlanner,
  openTab,
  planRoute,
  removeTrip,
  routeOptions,
  saveTrip,
  shareTrip,
  visibleById,
  visibleText,
} from "./support/app.js";
import { moveTo, openAsPro, setUpDrive, startDrive } from "./support/driving.js";
import { expect, test } from "./support/fixtures.js";
import { openUsualTrip } from "./support/seed.js";

async function editPeople(page) {
  await button(page, "Edit").click();
  await button(page, "Step 3: People").click();
}

test("a double tap acts once, and not on what takes the control's place", async ({ page }) => {
  await openUsualTrip(page);
  await button(page, "Duplicate").click();
  await button(page, "Next: people").dblclick({ delay: 100 });
  await expect(heading(page, "People")).toBeVisible();
  await button(page, "Remove Ben").dblclick({ delay: 100 });
  await saveTrip(page);
  await expectResult(page, "€31.60", ["€15.80", "€15.80"]);
});

test("a payment is not dropped, or handed to another name, unasked", async ({ page }) => {
  await openUsualTrip(page);
  await checkbox(page, "Paid: Ben").click();
  await checkbox(page, "Paid: Cleo").click();
  await editPeople(page);
  await button(page, "Remove Ben").click();
  await expect(page.getByText(/Payments by or to Ben stay on the trip/)).toBeVisible();
  await button(page, "Cancel").click();

  await field(page, "Name 3").fill("Zoe");
  await expect(page.getByText(/Payments by or to Cleo stay theirs/)).toBeVisible();
  await expect(button(page, "This is still Cleo")).toBeVisible();
  await saveTrip(page);
  await expect(checkbox(page, "Paid: Ben")).toBeChecked();
  await expect(checkbox(page, "Paid: Zoe")).not.toBeChecked();
  const refund = visibleById(page, "transfer").filter({ hasText: "Ana pays Cleo back" });
  await expect(refund).toContainText("€10.53 due back");

  // Settling the refund can be undone like any payment.
  await checkbox(page, "Paid back: Ana").click();
  await expect(visibleById(page, "transfer").last()).toHaveText("Ana paid Cleo €10.53");
  await checkbox(page, "Paid: Ana").click();
  await expect(refund).toContainText("€10.53 due back");
});

test("the result tells of an edit that was left, and only of a real one", async ({ page }) => {
  await openPlanner(page);
  await planRoute(page, ["Majorna", "Kortedalavägen"]);
  await field(page, "Distance").fill("25");
  await expect(page.getByText(/The distance you typed below is used/)).toBeVisible();
  await button(page, "Next: costs").click();
  await finishTrip(page);

  const notice = visibleText(page, "Has changes that are not saved yet.");
  await button(page, "Edit").click();
  await expect(routeOptions(page).first()).toBeVisible();
  await button(page, "Back").click();
  await expect(visibleById(page, "total")).toBeVisible();
  await expect(notice).toBeHidden();
  await button(page, "Edit").click();
  await field(page, "Distance").fill("30");
  await button(page, "Back").click();
  await expect(notice).toBeVisible();
});

test("undo brings back the route that was chosen", async ({ page }) => {
  await openPlanner(page);
  await planRoute(page, ["57.67, 11.90", "57.73, 12.05"]);
  await routeOptions(page).last().click();
  const chosen = await chosenRoute(page).innerText();
  await button(page, "Reverse").click();
  await button(page, "Undo").click();
  await expect(chosenRoute(page)).toHaveText(chosen, { useInnerText: true });
});

test("a missed pickup is typed in after the drive", async ({ page }) => {
  await openAsPro(page);
  await setUpDrive(page, { names: ["Dana", "Ben"] });
  await startDrive(page);
  await moveTo(page, 100);
  await button(page, "Finish").click();
  await field(page, "Price").fill("2");
  await button(page, "Step 2: People").click();
  await button(page, "Seats and ride: Ben").click();
  await page.getByRole("textbox", { name: "In at, km: Ben" }).fill("50");
  await saveTrip(page);
  await expectResult(page, "€12.00", ["€9.00", "€3.00"]);
});

test("the keyboard never reaches a tab that is out of sight", async ({ page }) => {
  await openApp(page);
  await openTab(page, "Settings");
  await openTab(page, "Vehicles");
  await expect(heading(page, "Vehicles")).toBeVisible();
  await page.keyboard.press("Tab");
  await expect(button(page, "Add vehicle")).toBeFocused();
  await page.keyboard.press("Tab");
  await expect(page.getByRole("tab", { name: "History" })).toBeFocused();
});

test.describe("a second browser tab", () => {
  test("never saves over the first one's trip", async ({ page, context }) => {
    await openCosts(page);
    const second = await context.newPage();
    await openApp(second);
    await finishTrip(page);
    await expect(second.getByTestId("trip")).toHaveCount(1);

    await button(second, "Plan trip").click();
    await field(second, "Distance").fill("50");
    await button(second, "Step 3: People").click();
    await enterPeople(second, ["Dana"]);
    await saveTrip(second);
    await openApp(page);
    await expect(page.getByTestId("trip")).toContainText(["50 km trip", "200 km trip"]);
  });

  test("deletes the link that the first one made", async ({ page, context }) => {
    await openUsualTrip(page);
    const second = await context.newPage();
    await second.goto(page.url());
    const link = await shareTrip(page);
    await expect(visibleById(second, "link")).toHaveText(link);
    await removeTrip(second);
    await expect.poll(async () => (await page.request.get(link)).status()).toBe(404);
  });
});
