// The same people, day after day: usual trips, balances, statements and a History to search.
import { setCustomConsumption, setDriver, setTitle, typeDistance } from "#domain";

import {
  button,
  checkbox,
  enterPeople,
  field,
  heading,
  makeTrip,
  openApp,
  openCosts,
  radio,
  removeTrip,
  saveTrip,
  shareTrip,
  visibleById,
  visibleText,
} from "./support/app.js";
import { expect, test } from "./support/fixtures.js";
import { claim, lineOf } from "./support/links.js";
import { seededTrip, storeTrips } from "./support/seed.js";

const balances = (page) => visibleById(page, "balance");
const day = (page, date) => page.getByRole("checkbox", { name: new RegExp(`^\\w+ ${date} Jan`) });
const OWN_CAR = [setCustomConsumption, { text: "9", unit: "L100" }];

/** Stores a trip of 21.60 for each entry's options, a day apart, and opens History. */
async function openWith(page, entries) {
  await storeTrips(
    page,
    entries.map((options, index) => seededTrip({ index: index * 24, ...options })),
  );
  await openApp(page);
}

test("a two-week commute goes from an empty start to settled in at most 45 taps", async ({
  page,
  openBrowser,
}) => {
  await page.clock.setFixedTime(new Date("2021-01-15T18:00:00"));
  // Each click counts, and so does each field that has to be tapped before typing.
  await page.addInitScript(() => {
    window.taps = 0;
    for (const type of ["click", "input"]) addEventListener(type, () => (window.taps += 1), true);
  });
  const taps = () => page.evaluate(() => window.taps);
  async function log(dates, change) {
    await button(page, "Repeat a trip").click();
    for (const date of dates) await day(page, date).click();
    await change?.();
    await page.getByRole("button", { name: /^Save (\d+ )?trips?$/ }).click();
    await expect(heading(page, "History")).toBeVisible();
  }

  await makeTrip(page, { distance: "50", toll: null });
  await button(page, "Back").click();
  await log([4, 5, 6, 7, 8, 14]);
  await log([11, 12, 13], async () => {
    await checkbox(page, "Came along: Cleo").click();
    await radio(page, "Driver: Ben").click();
    await field(page, "Consumption").fill("9");
  });
  await visibleById(page, "trip")
    .filter({ hasText: /trip€5\.408 Jan/ })
    .click();
  await removeTrip(page);
  await expect(balances(page)).toHaveText(["Cleo owes Ana €10.80", "Ana owes Ben €1.35"]);

  await balances(page).last().click();
  await button(page, "Settle up").click();
  await button(page, "Back").click();
  await balances(page).click();
  const participant = await openBrowser();
  await participant.goto(await shareTrip(page));
  await claim(participant, "Cleo");
  await page.evaluate(() => dispatchEvent(new Event("focus")));
  await expect(heading(page, "All settled")).toBeVisible();
  console.log(`The commute took ${await taps()} taps.`);
  expect(await taps()).toBeLessThanOrEqual(45);
});

test("a usual trip keeps its days and absences, and a settled pair its payment", async ({
  page,
}) => {
  await page.clock.setFixedTime(new Date("2021-01-15T18:00:00"));
  await openWith(page, [{}]);
  await button(page, "Repeat a trip").click();
  await day(page, 14).click();
  await checkbox(page, "Came along: Cleo").click();
  await button(page, "Back").click();
  await page.reload();
  await button(page, "Continue").click();
  await button(page, "Save 2 trips").click();
  await balances(page).filter({ hasText: "Ben owes Ana €28.80" }).click();
  await button(page, "Settle up").click();
  await button(page, "Back").click();

  await button(page, "People").click();
  await balances(page).filter({ hasText: "are even" }).click();
  await button(page, "Take back: Ben paid Ana, −€28.80").click();
  await expect(visibleById(page, "owed")).toHaveText("€28.80");
});

test("a part is paid oldest first, and undone as one after a restart", async ({ page }) => {
  await openWith(page, [
    {},
    {},
    {
      edits: [
        [setDriver, "Ben"],
        [typeDistance, "100"],
      ],
    },
  ]);
  await balances(page).filter({ hasText: "Ben owes Ana €10.80" }).click();
  const parts = visibleById(page, "balance-trip");
  await expect(parts.getByTestId("amount")).toHaveText(["−€3.60", "€7.20", "€7.20"]);
  await button(page, "Pay part of it").click();
  await field(page, "Part payment").fill("10");
  await button(page, "Record payment").click();
  await expect(parts).toContainText(["Settled", "€0.80 open", "Settled"]);
  await expect(visibleById(page, "sum")).toHaveText([
    "Trips€10.80",
    "Payments−€10.00",
    "Ben owes Ana€0.80",
  ]);

  await page.reload();
  await button(page, "Take back: Ben paid Ana, −€10.00").click();
  await expect(visibleById(page, "owed")).toHaveText("€10.80");
  await parts.last().click();
  await expect(checkbox(page, "Paid: Ben")).not.toBeChecked();
});

test("a statement's claim settles its trips, and one also claimed on its trip counts once", async ({
  page,
  openBrowser,
}) => {
  await openWith(page, Array(3).fill({ names: ["Ana", "Ben"] }));
  await balances(page).click();
  const statement = await shareTrip(page);
  await visibleById(page, "balance-trip").first().click();
  const participant = await openBrowser({ javaScriptEnabled: false });
  await participant.goto(await shareTrip(page));
  await claim(participant, "Ben");

  await openApp(page);
  await expect(balances(page)).toHaveText("Ben owes Ana €21.60");
  await expect(async () => {
    await participant.goto(statement);
    await expect(lineOf(participant, "Ben")).toContainText("21.60 still owed", { timeout: 500 });
  }).toPass();
  await claim(participant, "Ben");
  await openApp(page);
  await expect(visibleById(page, "trip")).toContainText(Array(3).fill("1 of 1 paid"));
  await expect(balances(page)).toHaveCount(0);

  await button(participant, "Take it back").click();
  await openApp(page);
  await expect(balances(page)).toHaveText("Ben owes Ana €21.60");
});

test("a double tap takes back one payment, and two tabs each keep theirs", async ({
  page,
  context,
}) => {
  await openWith(page, [{}, {}]);
  await balances(page).filter({ hasText: "Ben owes" }).click();
  for (const amount of ["5", "7"]) {
    await button(page, "Pay part of it").click();
    await field(page, "Part payment").fill(amount);
    await button(page, "Record payment").click();
  }
  await expect(visibleById(page, "owed")).toHaveText("€2.40");
  await button(page, "Undo").dblclick();
  await expect(visibleById(page, "owed")).toHaveText("€9.40");

  await visibleById(page, "balance-trip").first().click();
  const other = await context.newPage();
  await other.goto(page.url());
  await checkbox(other, "Paid: Cleo").waitFor();
  await Promise.all([checkbox(page, "Paid: Ben").click(), checkbox(other, "Paid: Cleo").click()]);
  for (const tab of [page, other]) await expect(visibleText(tab, "2 of 2 paid")).toBeVisible();
});

test("an opening balance needs no trip, and another currency keeps a pair from being all settled", async ({
  page,
}) => {
  await page.goto("/app/everyone");
  await button(page, "Add a debt").click();
  await field(page, "Who owes").fill("Ben");
  await field(page, "Who is owed").fill("Ana");
  await field(page, "Amount").fill("10,53");
  await button(page, "Save debt").click();
  await button(page, "Add a debt").click();
  await field(page, "Amount").fill("4");
  await button(page, "Currency: EUR").click();
  await field(page, "Search currencies").fill("GBP");
  await page.getByRole("radio", { name: /^GBP/ }).click();
  await button(page, "Save debt").click();
  await button(page, "Settle up").click();
  await expect(heading(page, "Settled in GBP")).toBeVisible();

  await balances(page).click();
  await button(page, "Pay part of it").click();
  await field(page, "Part payment").fill("11");
  await button(page, "Record payment").click();
  await openApp(page);
  await expect(balances(page)).toHaveText("Ana owes Ben €0.47");
});

test("a statement that is no longer the balance is not handed on until it is updated", async ({
  page,
  openBrowser,
}) => {
  await openWith(page, Array(3).fill({ names: ["Ana", "Ben"] }));
  await balances(page).click();
  const link = await shareTrip(page);
  await visibleById(page, "balance-trip").first().click();
  await removeTrip(page);
  await balances(page).click();
  await expect(visibleText(page, "The link asks €32.40, which is no longer")).toBeVisible();
  await expect(button(page, "Copy link")).toBeHidden();
  await button(page, "Update link").click();
  await expect(button(page, "Copy link")).toBeVisible();

  const participant = await openBrowser();
  await participant.goto(link);
  await expect(lineOf(participant, "Ben")).toContainText("€21.60");
  await button(page, "Withdraw link").click();
  await expect(button(page, "Share link")).toBeVisible();
  await expect.poll(async () => (await participant.reload()).status()).toBe(404);
});

test("a known name offers that person, with another of that name one tap away", async ({
  page,
}) => {
  await storeTrips(page, [
    seededTrip({ names: ["Ana", "Zoë"] }),
    seededTrip({ index: 1, names: ["Ana"] }),
  ]);
  await openCosts(page, "100");
  await button(page, "Next: people").click();
  await enterPeople(page, ["Ana", "zoe"]);
  await expect(visibleText(page, "Zoë from before.")).toBeVisible();
  await button(page, "Another zoe").click();
  await saveTrip(page);
  await openApp(page);
  await expect(balances(page)).toHaveText(["Zoë owes Ana €10.80", "zoe owes Ana €5.40"]);
});

test("known people are one tap away, and a driver's car comes with them", async ({ page }) => {
  await storeTrips(page, [
    seededTrip({ names: ["Dan", "Ana"], edits: [OWN_CAR] }),
    seededTrip({ index: 1 }),
  ]);
  await openCosts(page, "100");
  await button(page, "Next: people").click();
  const total = visibleById(page, "live-figure");
  await button(page, "Add Dan").click();
  await radio(page, "Driver: Dan").click();
  await expect(total).toContainText("€16.20");

  // Ben's car is not known, so he is never charged for in Dan's unasked.
  await radio(page, "Driver: Ben").click();
  await expect(total).not.toContainText("€");
  await radio(page, "Driver: Ana").click();
  await expect(total).toContainText("€10.80");
  await radio(page, "Driver: Ben").click();
  await button(page, "Keep the car that Ana drove").click();
  await saveTrip(page);
  await expect(visibleById(page, "total")).toHaveText("€10.80");
});

test("two names are merged, and a namesake split off, with no amount changing", async ({
  page,
}) => {
  await openWith(
    page,
    [
      ["Ana", "Ben"],
      ["Ana", "Ben"],
      ["Ana", "Benno"],
    ].map((names) => ({ names })),
  );
  await button(page, "People").click();
  await visibleById(page, "known-person").filter({ hasText: "Benno" }).click();
  await button(page, "Merge with another name").click();
  await button(page, "Ben").click();
  await button(page, "Merge").click();
  await expect(balances(page)).toHaveText("Benno owes Ana €32.40");

  await button(page, "Split off a namesake").click();
  await field(page, "The other person's name").fill("Ben K");
  await page.getByRole("checkbox", { name: /^1 Jan/ }).click();
  await button(page, "Split off").click();
  await expect(balances(page)).toHaveText("Benno owes Ana €21.60");
  await openApp(page);
  await expect(balances(page)).toHaveText(["Benno owes Ana €21.60", "Ben K owes Ana €10.80"]);
});

test.describe("with many trips", () => {
  const entries = Array.from({ length: 45 }, (_, index) => ({
    names: index === 3 ? ["Zoë", "Ben"] : undefined,
    edits: [[setTitle, `Run ${index}`]],
  }));

  test("History finds one, totals its months, and keeps its place across an edit", async ({
    page,
  }) => {
    await openWith(page, entries);
    await expect(visibleById(page, "month").first()).toHaveText(/February 2025\s*€302\.40/i);
    await button(page, "Search trips").click();
    await field(page, "Search trips").fill("zoe");
    await expect(visibleById(page, "trip")).toHaveText([
      /Run 3.*Driver: Zoë.*0 of 1 paid · Owed by Ben/,
    ]);
    await button(page, "Close the search").click();

    const row = visibleById(page, "trip").filter({ hasText: "Run 25" });
    await expect(async () => {
      await visibleById(page, "trip").last().scrollIntoViewIfNeeded();
      await row.scrollIntoViewIfNeeded({ timeout: 300 });
    }).toPass();
    const { y, height } = await row.boundingBox();
    expect(height * 6).toBeLessThan(600);
    await row.click();
    await button(page, "Edit").click();
    await field(page, "Distance").fill("100");
    await button(page, "Step 3: People").click();
    await saveTrip(page);
    await button(page, "Back").click();
    await expect(row).toContainText("€10.80");
    expect(Math.abs((await row.boundingBox()).y - y)).toBeLessThan(120);
  });
});
