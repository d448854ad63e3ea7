import { button, heading, openApp, openTab, visibleText } from "./support/app.js";
import { expect, test } from "./support/fixtures.js";

test("a test purchase from Settings turns Pro on, and it outlasts a reload", async ({ page }) => {
  await openApp(page);
  await openTab(page, "Settings");
  await button(page, "Restore purchases").click();
  await expect(visibleText(page, "No Pro purchase was found")).toBeVisible();

  await button(page, "See what Pro gives").click();
  await expect(heading(page, "Pro")).toBeVisible();
  await expect(visibleText(page, "This is a test purchase")).toBeVisible();
  await button(page, "Buy Pro").click();
  await expect(visibleText(page, "You have Pro")).toBeVisible();
  await button(page, "Continue").click();
  await expect(heading(page, "Your plan")).toBeVisible();
  await expect(visibleText(page, "No Pro purchase was found")).toBeHidden();

  await page.reload();
  await expect(visibleText(page, "unlimited vehicles are on")).toBeVisible();
  await button(page, "Restore purchases").click();
  await expect(visibleText(page, "Pro is restored")).toBeVisible();
});

test("a purchase that the browser cannot store says so, and gives no Pro", async ({ page }) => {
  await page.goto("/app/pro?reason=vehicles");
  await expect(visibleText(page, "The free plan keeps 2 vehicles")).toBeVisible();
  await page.evaluate(() => {
    IDBObjectStore.prototype.put = () => {
      throw new DOMException("No room", "QuotaExceededError");
    };
  });
  await button(page, "Buy Pro").click();
  await expect(page.getByRole("alert")).toContainText("storage for the app is full");
  await expect(button(page, "Buy Pro")).toBeEnabled();
  await expect(visibleText(page, "You have Pro")).toBeHidden();
});
