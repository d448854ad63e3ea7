// How much room and how many taps the screens take, and a trip whose costs arrive day by day.
import { setDriver, setTitle } from "#domain";

import { NOW, edited, plainDraft } from "../domain/tests/support/drafts.js";
import {
  becomePro,
  button,
  checkbox,
  enterCosts,
  expectResult,
  field,
  finishTrip,
  makeTrip,
  openApp,
  openCosts,
  openPlanner,
  planRoute,
  radio,
  saveTrip,
  shareTrip,
  visibleById,
  visibleText,
} from "./support/app.js";
import { choosePayer } from "./support/costs.js";
import { expect, test } from "./support/fixtures.js";
import { openUsualTrip, seededTrip, storeRecords, storeTrips } from "./support/seed.js";
import { countTaps } from "./support/taps.js";

const FOUR = ["Ana", "Ben", "Cleo", "Dan"];
const ADDING = {
  Fuel: "Add fuel receipt",
  Toll: "Add toll",
  Parking: "Add parking",
  Other: "Add other",
};

// Each day's costs, as their kind, cents and payer.
const DAYS = [
  ["Fuel 6800 Ben", "Toll 1240 Ana", "Parking 450 Cleo"],
  ["Toll 980 Dan", "Other 3120 Ben"],
  ["Fuel 5512 Cleo", "Parking 1200 Ana", "Other 875 Dan"],
  ["Toll 1530 Ben", "Parking 600 Ben"],
  ["Fuel 4100 Dan", "Other 2299 Cleo"],
];

test("five days of costs keep the estimate, take a row each, and settle to the cent", async ({
  page,
}) => {
  test.slow();
  const onDay = (day) => page.clock.setFixedTime(new Date(2027, 6, day, 18));
  const euros = (cents) => (cents / 100).toFixed(2);
  await onDay(1);
  await openCosts(page, "1800");
  await finishTrip(page, { people: FOUR });

  const laidOut = { Ana: 19440, Ben: 0, Cleo: 0, Dan: 0 };
  const total = () => Object.values(laidOut).reduce((sum, cents) => sum + cents);
  for (const [index, costs] of DAYS.entries()) {
    await onDay(index + 1);
    await page.reload();
    for (const [kind, cents, payer] of costs.map((cost) => cost.split(" "))) {
      await button(page, "Add a cost").click();
      await button(page, ADDING[kind]).click();
      await page.keyboard.type(euros(cents));
      await radio(page, payer).click();
      if (kind === "Fuel" && index === 0)
        await radio(page, "No, count it towards the estimate").click();
      await saveTrip(page);
      laidOut[payer] += Number(cents);
      if (kind === "Fuel") laidOut.Ana -= cents;
      await expectResult(page, `€${euros(total())}`);
    }
  }

  const centsIn = (text) => Math.round(100 * text.split("€").at(-1));
  const shares = await visibleById(page, "share").getByTestId("amount").allTextContents();
  for (const text of await visibleById(page, "transfer").allTextContents()) {
    const [from, , to] = text.split(" ");
    laidOut[from] += centsIn(text);
    laidOut[to] -= centsIn(text);
  }
  expect(Object.values(laidOut)).toEqual(shares.map(centsIn));

  await button(page, "Add a cost").click();
  const rows = visibleById(page, "cost");
  await expect(rows).toHaveCount(12);
  await expect(rows.first()).toHaveText("Other 3Paid by Cleo · 5 Jul€22.99");
  for (const row of await rows.all()) expect((await row.boundingBox()).height).toBeLessThan(64);
});

test("acceptance check 2 takes 12 taps to a link, and another person's cost on a saved trip 4", async ({
  page,
}) => {
  const taps = await countTaps(page);
  const consumption = { value: "6", unit: "L100" };
  const car = { id: "car", name: "Golf", energyType: "petrol", consumption, createdAt: NOW };
  await storeRecords(page, "vehicle", [{ ...car, catalogueRef: null, odometer: null }]);
  await makeTrip(page, { consumption: null });
  await shareTrip(page);
  const toLink = await taps();
  expect(toLink).toBeLessThanOrEqual(12);

  await button(page, "Add a cost").click();
  await button(page, "Add parking").click();
  await page.keyboard.type("6");
  await choosePayer(page, "Parking", "Cleo");
  await saveTrip(page);
  await expectResult(page, "€37.60");
  expect((await taps()) - toLink).toBe(4);
});

test("a fuel-only result for four fits in 1,200 px, and says each thing once", async ({ page }) => {
  await openPlanner(page);
  await planRoute(page, ["Hamburg", "Berlin"]);
  await button(page, "Next: costs").click();
  await finishTrip(page, { people: FOUR, price: "1.80" });
  await page.setViewportSize({ width: 390, height: 1200 });
  const [credit, footer] = [visibleText(page, /^Roads ©/), button(page, "Share link")];
  const { y, height } = await credit.boundingBox();
  expect(y + height + 32).toBeLessThan((await footer.boundingBox()).y);
  await expect(visibleText(page, /estimate/i)).toHaveText([/\(estimate\)/, /^Prices, routes/]);
  expect(await visibleText(page, /leftover/).count()).toBeLessThan(2);
});

test("History shows a whole trip beside balances and notices, and a search's results", async ({
  page,
}) => {
  const drafts = ["One", "Two"].map((title) => ({
    ...edited(plainDraft(), [setTitle, title]),
    touchedAt: 1,
  }));
  await storeRecords(page, "draft", drafts);
  await storeRecords(page, "trip", [{ id: "damaged", input: { waypoints: [], participants: [] } }]);
  const dayOf = (_, index) =>
    seededTrip({ index: index * 48, names: FOUR, edits: [[setDriver, FOUR[index % 3]]] });
  await storeTrips(page, Array.from({ length: 31 }, dayOf));
  await openApp(page);
  await expect(visibleById(page, "balance")).toHaveCount(3);
  await expect(button(page, "Continue")).toHaveCount(2);

  async function expectInView(trip) {
    const { y, height } = await trip.boundingBox();
    expect(y + height).toBeLessThan((await page.getByRole("tablist").boundingBox()).y);
  }
  const trips = visibleById(page, "trip");
  await page.setViewportSize({ width: 360, height: 640 });
  await expectInView(trips.first());
  await button(page, "Search trips").click();
  await page.keyboard.type("4 feb");
  await expect(trips).toHaveText([/4 Feb 2025/]);
  await expectInView(trips);
});

test("a double tap pays, and a new currency says what will be owed", async ({ page }) => {
  await openUsualTrip(page);
  await checkbox(page, "Paid: Ben").dblclick({ delay: 60 });
  await expect(checkbox(page, "Paid: Ben")).toBeChecked();

  await button(page, "Edit").click();
  await button(page, "Step 2: Costs").click();
  await visibleById(page, "cost").click();
  await field(page, "Toll").fill("£45");
  await button(page, "Price unit: EUR per L").click();
  await button(page, "Change this trip's currency").click();
  await field(page, "Search currencies").fill("GBP");
  await page.getByRole("radio", { name: /^GBP/ }).click();
  await enterCosts(page, { consumption: null, price: "1.50" });
  await expect(visibleText(page, /After saving/)).toContainText(
    /Ben owes Ana £21.00.*Ana owes Ben €10.53/s,
  );
  await button(page, "Next: people").click();
  await saveTrip(page);
  await expectResult(page, "£63.00");
});

test("Nearby prices returns to a usual trip as it was, which asks before a second log", async ({
  page,
}) => {
  const days = page.getByRole("group", { name: "Days" }).getByRole("checkbox");
  await storeTrips(page, [seededTrip()]);
  await becomePro(page);
  await button(page, "Repeat a trip").click();
  await days.first().click();
  await checkbox(page, "Came along: Cleo").click();
  await checkbox(page, "Someone else").click();
  await page.keyboard.type("Dan");
  await button(page, "Vehicle, price and extras").click();
  await button(page, "Nearby prices").click();
  await button(page, "Back").click();
  await button(page, "Save 2 trips").click();
  const owed = ["Ben owes Ana €21.60", "Dan owes Ana €14.40", "Cleo owes Ana €7.20"];
  await expect(visibleById(page, "balance")).toHaveText(owed);

  await button(page, "Repeat a trip").click();
  for (const name of ["Cleo", "Dan"])
    await expect(checkbox(page, `Came along: ${name}`)).toBeChecked();
  await days.last().click();
  await button(page, "Save trip").click();
  await button(page, "Log it again").click();
  await expect(visibleById(page, "balance").first()).toHaveText("Ben owes Ana €27.00");
});
