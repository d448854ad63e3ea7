import { button, expectResult, field, openTab, saveTrip, visibleText } from "./support/app.js";
import { moveTo, openAsPro, setUpDrive, startDrive } from "./support/driving.js";
import { expect, test } from "./support/fixtures.js";

const rideEnd = (page, name) => page.getByRole("textbox", { name });

test.beforeEach(({ page }) => openAsPro(page));

test("when GPS died early, the app asks where a passenger really got out", async ({ page }) => {
  await setUpDrive(page, { names: ["Dana", "Ana"] });
  await startDrive(page);
  await moveTo(page, 8);
  await button(page, "Drop-off: Ana").click();
  await moveTo(page, 10);
  await button(page, "Finish").click();
  await field(page, "Odometer at start").fill("1000");
  await field(page, "Odometer at end").fill("1100");
  await field(page, "Price").fill("2");
  await button(page, "Save trip").click();
  await button(page, "Go to People").click();
  await expect(visibleText(page, /how far into it Ana really got in and out/)).toBeVisible();
  await rideEnd(page, "Out at, km: Ana").fill("8");
  await saveTrip(page);
  await expectResult(page, "€12.00", ["€11.52", "€0.48"]);
});

test("after a kill, the way home that only the odometer saw is not a passenger's", async ({
  page,
}) => {
  await setUpDrive(page, { names: ["Dana", "Ben"] });
  await startDrive(page);
  await moveTo(page, 100);
  await button(page, "Drop-off: Ben").click();
  await expect(visibleText(page, "From the start to 100 km")).toBeVisible();
  await page.reload();
  await button(page, "Finish").click();
  await expect(visibleText(page, /The recording was interrupted/)).toBeVisible();
  await field(page, "Odometer at start").fill("1000");
  await field(page, "Odometer at end").fill("1118");
  await field(page, "Price").fill("2");
  await button(page, "Save trip").click();
  await button(page, "Go to People").click();
  await expect(rideEnd(page, "Out at, km: Ben")).toHaveValue("100");
  await button(page, "These are right: Ben").click();
  await saveTrip(page);
  await expectResult(page, "€14.16", ["€8.16", "€6.00"]);
});

test("positions that were confirmed against an odometer go when the drive resumes", async ({
  page,
}) => {
  await setUpDrive(page, { names: ["Dana", "Ben"] });
  await startDrive(page);
  await moveTo(page, 40);
  await button(page, "Drop-off: Ben").click();
  await moveTo(page, 50);
  await button(page, "Finish").click();
  await field(page, "Odometer at start").fill("1000");
  await field(page, "Odometer at end").fill("1100");
  await button(page, "Step 2: People").click();
  await button(page, "These are right: Ben").click();
  await button(page, "Step 1: Costs").click();
  await page.reload();
  await button(page, "Resume drive").click();
  await button(page, "Pickup: Ben").click();
  await expect(visibleText(page, /From the start to 40 km\sFrom 50 km/)).toBeVisible();
});

test("a pickup can be typed for someone who was never picked up", async ({ page }) => {
  await setUpDrive(page, { names: ["Dana", "Ana"], later: ["Ana"] });
  await startDrive(page);
  await moveTo(page, 100);
  await button(page, "Finish").click();
  await button(page, "Finish anyway").click();
  await field(page, "Price").fill("2");
  await button(page, "Step 2: People").click();
  await button(page, "Seats and ride: Ana").click();
  await rideEnd(page, "In at, km: Ana").fill("50");
  await saveTrip(page);
  await expectResult(page, "€12.00", ["€9.00", "€3.00"]);
});

test("a drive that was finished by mistake goes on, until it is saved", async ({ page }) => {
  await setUpDrive(page, { names: ["Dana", "Ana"] });
  await startDrive(page);
  await moveTo(page, 50);
  await button(page, "Finish").click();
  await field(page, "Price").fill("2");
  await page.reload();
  await button(page, "Resume drive").click();
  await moveTo(page, 50);
  await expect(page.getByTestId("running-share")).toHaveText(["€3.00", "€3.00"]);
  await button(page, "Drop-off: Ana").click();
  await moveTo(page, 100);
  await button(page, "Finish").click();
  await saveTrip(page);
  await expectResult(page, "€12.00", ["€9.00", "€3.00"]);

  await button(page, "Edit").click();
  await expect(visibleText(page, /GPS measured 100 km/)).toBeVisible();
  await expect(button(page, "Resume drive")).toBeHidden();
});

test("a saved car offers its odometer, and takes the end reading", async ({ page }) => {
  await openTab(page, "Vehicles");
  await button(page, "Add vehicle").click();
  await field(page, "Name").fill("Golf");
  await field(page, "Consumption").fill("6");
  await page.getByRole("textbox", { name: /^Odometer/ }).fill("52000");
  await button(page, "Save vehicle").click();
  await openTab(page, "History");
  await button(page, "Track drive").click();
  await expect(button(page, "Vehicle: Golf, Petrol · 6 L/100km")).toBeVisible();
  await field(page, "Name 1").fill("Dana");
  await startDrive(page);
  await moveTo(page, 95);
  await button(page, "Finish").click();
  await button(page, "Start from the last reading, 52,000 km").click();
  await field(page, "Odometer at end").fill("52100");
  await field(page, "Price").fill("2");
  await saveTrip(page);
  await expectResult(page, "€12.00", ["€12.00"]);

  await button(page, "Back").click();
  await openTab(page, "Vehicles");
  await expect(visibleText(page, /52,100 km/)).toBeVisible();
});
