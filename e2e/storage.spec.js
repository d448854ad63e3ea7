import {
  button,
  enterCosts,
  enterPeople,
  expectResult,
  field,
  finishTrip,
  openApp,
  openCosts,
  openPlanner,
  openTab,
  planRoute,
  radio,
  saveTrip,
} from "./support/app.js";
import { expect, test } from "./support/fixtures.js";
import { openUsualTrip, seededTrip, textsOf } from "./support/seed.js";
import { fillStorage, storeAsEarlierRelease, storeTexts, storedTexts } from "./support/stored.js";

const storedUnder = async (page, prefix) =>
  Object.entries(await storedTexts(page)).flatMap(([key, text]) =>
    key.startsWith(prefix) ? text : [],
  );

/** Runs in the page: keeps each transaction that writes open, until `window.mayCommit`. */
function neverCommit() {
  const { put } = IDBObjectStore.prototype;
  IDBObjectStore.prototype.put = function (...args) {
    const stayBusy = () => window.mayCommit || (this.count().onsuccess = stayBusy);
    stayBusy();
    window.isHeld = true;
    return put.apply(this, args);
  };
}

test("a trip on real roads is one record of about 4 KB at most", async ({ page }) => {
  await openPlanner(page);
  await planRoute(page, ["57.67, 11.90", "Kortedalavägen", "Delsjövägen"]);
  await button(page, "Next: costs").click();
  await finishTrip(page, { toll: "10" });

  await expect.poll(() => storedUnder(page, "draft:")).toEqual([]);
  const records = await storedUnder(page, "trip:");
  expect(records).toHaveLength(1);
  expect(JSON.parse(records[0]).version).toBe(3);
  expect(Buffer.byteLength(records[0])).toBeLessThan(4096);
});

test("when storage is full the trip stays on screen, and saves once there is room", async ({
  page,
}) => {
  await page.goto("/health");
  const makeRoom = await fillStorage(page);
  await openCosts(page);
  await enterCosts(page);
  await button(page, "Next: people").click();
  await enterPeople(page, ["Ana", "Ben"]);

  await button(page, "Save trip").click();
  await expect(page.getByText(/The trip was not saved\. .* is full/)).toBeVisible();
  await expect(field(page, "Name 2")).toHaveValue("Ben");

  await makeRoom();
  await saveTrip(page);
  await expectResult(page, "€21.60", ["€10.80", "€10.80"]);
});

test("records that cannot be read are reported, kept, and hide nothing else", async ({ page }) => {
  await openUsualTrip(page);
  const damaged = {
    "trip:cut": '{"version":1,"da',
    "trip:newer": '{"version":99}',
    settings: "{oops",
  };
  await storeTexts(page, damaged);

  await openApp(page);
  await expect(page.getByText("3 saved records could not be read")).toBeVisible();
  await expect(page.getByTestId("trip")).toHaveCount(1);

  await openTab(page, "Settings");
  await radio(page, "Dark").click();
  await expect(radio(page, "Dark")).toBeChecked();
  expect(await storedUnder(page, "")).toEqual(expect.arrayContaining(Object.values(damaged)));

  await openApp(page);
  await button(page, "Dismiss").click();
  await expect.poll(() => storedUnder(page, "unreadable-seen")).toHaveLength(1);
  await storeTexts(page, { "trip:later": "{" });
  await openApp(page);
  await expect(page.getByText("1 saved record could not be read")).toBeVisible();
});

test("what was typed outlives a reload that comes before it is written", async ({ page }) => {
  await openPlanner(page);
  await page.evaluate(neverCommit);
  await field(page, "Distance").fill("123");
  await page.reload();
  await expect(field(page, "Distance")).toHaveValue("123");
});

test("a trip is saved after the browser has dropped the connection", async ({ page }) => {
  await openCosts(page);
  await page.evaluate(() => {
    const { transaction } = IDBDatabase.prototype;
    IDBDatabase.prototype.transaction = function (...args) {
      IDBDatabase.prototype.transaction = transaction;
      this.close();
      return transaction.apply(this, args);
    };
  });
  await finishTrip(page);
  expect(await storedUnder(page, "trip:")).toHaveLength(1);
});

test("two tabs that change one record at once keep both changes", async ({ page, context }) => {
  const other = await context.newPage();
  for (const tab of [page, other]) await tab.goto("/app/settings");
  await radio(other, "Dark").waitFor();
  // Both then ask for the settings before either can write them.
  await page.evaluate(neverCommit);
  const isReleased = storeTexts(page, { "unreadable-seen": '{"version":3,"data":[]}' });
  await page.waitForFunction(() => window.isHeld);
  await radio(page, "Dark").click();
  await radio(other, "Miles").click();
  await page.evaluate(() => (window.mayCommit = true));
  await isReleased;
  for (const tab of [page, other]) {
    for (const name of ["Dark", "Miles"]) await expect(radio(tab, name)).toBeChecked();
  }
});

test.describe("what an earlier release kept in localStorage", () => {
  const trips = [0, 1, 2].map((index) => seededTrip({ index, names: ["Zoë", "東京"] }));
  const records = { ...textsOf("trip", trips), "set-aside:settings:1": "{oops" };
  const leftBehind = (page) => page.evaluate(() => ({ ...localStorage }));
  const foreign = { "another-app": "its own" };

  async function expectMoved(page) {
    await openApp(page);
    await expect(page.getByTestId("balance")).toContainText("東京 owes Zoë €32.40");
    expect(await storedTexts(page)).toEqual(records);
    expect(await leftBehind(page)).toEqual(foreign);
  }

  test.beforeEach(({ page }) => storeAsEarlierRelease(page, { ...records, ...foreign }));

  test("is moved as it is, also by two tabs at once", async ({ page, context }) => {
    await Promise.all([page, await context.newPage()].map(expectMoved));
  });

  test("is whole after a kill during the copy", async ({ page, context }) => {
    await page.addInitScript(neverCommit);
    await page.goto("/");
    await page.waitForFunction(() => window.isHeld);
    await page.close();
    await expectMoved(await context.newPage());
  });

  test("is whole after a kill when only some originals are gone", async ({ page }) => {
    await storeTexts(page, records);
    await page.evaluate((key) => localStorage.removeItem(key), Object.keys(records)[0]);
    await expectMoved(page);
  });

  test("is used where it is while there is no room for a copy", async ({ page }) => {
    const makeRoom = await fillStorage(page);
    await openApp(page);
    await expect(page.getByTestId("balance")).toContainText("€32.40");
    expect(await leftBehind(page)).toEqual({ ...records, ...foreign });

    await makeRoom();
    await page.goto(`/app/trip/${trips[0].id}`);
    await expectResult(page, "€21.60");
    await expectMoved(page);
  });
});
