import {
  becomePro,
  button,
  checkbox,
  choosePlace,
  chosenRoute,
  enterPeople,
  expectResult,
  field,
  finishTrip,
  openPlanner,
  planRoute,
  radio,
  routeOptions,
  visibleById,
  visibleText,
} from "./support/app.js";
import { expect, test } from "./support/fixtures.js";

// South-west, north-east, west and east: the order as typed crosses the town twice.
const [A, B, C, D] = ["Linnégatan", "Kortedalavägen", "Hjalmar Brantingsgatan", "Delsjövägen"];

const rows = (page) => page.getByRole("textbox", { name: /^(Start|Stop \d|Destination)$/ });
const grip = (page, row) => page.getByRole("button", { name: new RegExp(`^Move ${row},`) });
const distance = (page) => visibleById(page, "live-figure");

async function expectOrder(page, names) {
  await expect(rows(page)).toHaveCount(names.length);
  for (const [index, name] of names.entries()) {
    await expect(rows(page).nth(index)).toHaveValue(new RegExp(`^${name}(,|$)`));
  }
}

async function centreOf(locator) {
  // Hovering waits for the row to come to rest.
  await locator.hover();
  const { x, y, width, height } = await locator.boundingBox();
  return { x: x + width / 2, y: y + height / 2 };
}

async function mouseDrag(page, from, to) {
  await page.mouse.move(from.x, from.y);
  await page.mouse.down();
  await page.mouse.move(to.x, to.y, { steps: 20 });
  await page.waitForTimeout(300);
  await page.mouse.up();
}

async function touchDrag(page, from, to) {
  const screen = await page.context().newCDPSession(page);
  const touch = (type, touchPoints) =>
    screen.send("Input.dispatchTouchEvent", { type, touchPoints });
  await touch("touchStart", [from]);
  for (let step = 1; step <= 20; step += 1) {
    await touch("touchMove", [{ x: from.x, y: from.y + ((to.y - from.y) * step) / 20 }]);
  }
  await page.waitForTimeout(300);
  await touch("touchEnd", []);
}

async function dragRow(page, drag, from, onto) {
  const target = await centreOf(grip(page, onto));
  await drag(page, await centreOf(grip(page, from)), target);
}

/** Plans A, B, C, D, runs `swapStops`, and expects the route to follow the new order. */
async function expectSwap(page, swapStops) {
  await openPlanner(page);
  await planRoute(page, [A, B, C, D]);
  const before = await distance(page).innerText();
  const asked = page.waitForRequest("**/routes");
  await swapStops();

  await expectOrder(page, [A, C, B, D]);
  const [, second, third] = (await asked).postDataJSON().waypoints;
  expect(second.lng).toBeLessThan(third.lng);
  await expect(chosenRoute(page)).toBeVisible();
  expect(await distance(page).innerText()).not.toBe(before);
}

test("a mouse drag changes the order, the route and the distance", async ({ page }) => {
  await expectSwap(page, () => dragRow(page, mouseDrag, "Stop 1", "Stop 2"));
});

test.describe("on a touch screen", () => {
  test.use({ hasTouch: true, isMobile: true });

  test("a touch drag changes the order, the route and the distance", async ({ page }) => {
    await expectSwap(page, () => dragRow(page, touchDrag, "Stop 2", "Stop 1"));
  });

  test("a tap on the grip gives buttons that move the row", async ({ page }) => {
    await expectSwap(page, async () => {
      await grip(page, "Stop 1").tap();
      await button(page, "Move down").tap();
    });
  });

  test("a second tap in the same spot moves the same row again", async ({ page }) => {
    await openPlanner(page);
    await planRoute(page, [A, B, C, D]);
    await grip(page, "Start").tap();
    const { x, y } = await centreOf(button(page, "Move down"));
    await page.touchscreen.tap(x, y);
    await page.touchscreen.tap(x, y);
    await expectOrder(page, [B, C, A, D]);
  });
});

test("the fields take typing before the drag code comes, and lose nothing when it does", async ({
  page,
}) => {
  const held = [];
  await page.route("**/DraggableRows-*", (route) => held.push(route));
  await openPlanner(page);
  await choosePlace(page, "Start", A);
  await page.keyboard.type(B.slice(0, 4));
  const arrived = page.waitForEvent("requestfinished", (one) => one === held[0].request());
  await held[0].continue();
  await arrived;
  await page.keyboard.type(B.slice(4), { delay: 50 });
  await expect(field(page, "Destination")).toHaveValue(B);
  await page.getByTestId("suggestion").first().click();
  await expect(chosenRoute(page)).toBeVisible();

  await dragRow(page, mouseDrag, "Start", "Destination");
  await expectOrder(page, [B, A]);
});

test("a keyboard move is announced, and survives save, reload and Edit", async ({ page }) => {
  await expectSwap(page, () => grip(page, "Stop 1").press("ArrowDown"));
  await expect(page.getByRole("status").filter({ hasText: "to position 3 of 4" })).toContainText(B);
  await expect(grip(page, "Stop 2")).toBeFocused();
  await routeOptions(page).last().click();
  const chosen = await chosenRoute(page).innerText();

  await button(page, "Next: costs").click();
  await finishTrip(page);
  await page.reload();
  await button(page, "Route").click();
  await expect(visibleById(page, "waypoint")).toContainText([A, C, B, D]);
  await button(page, "Edit").click();
  await expectOrder(page, [A, C, B, D]);
  await expect(chosenRoute(page)).toContainText(chosen, { useInnerText: true });
});

test("the old route goes at once, and a slow answer for an older order is ignored", async ({
  page,
}) => {
  await openPlanner(page);
  await planRoute(page, [A, B, C, D]);
  const held = [];
  await page.route("**/routes", (route) => held.push(route), { times: 1 });
  await grip(page, "Stop 1").press("ArrowDown");
  await expect(page.getByText("Finding routes…")).toBeVisible();
  await expect(routeOptions(page)).toHaveCount(0);
  await expect(distance(page)).not.toContainText("km");
  await expect.poll(() => held.length).toBe(1);

  await button(page, "Remove Stop 2").click();
  await expect(chosenRoute(page)).toBeVisible();
  const current = await distance(page).innerText();
  const stale = {
    polyline: "",
    distanceKm: 999,
    durationMin: 1,
    ferryKm: 0,
    hasToll: false,
    legs: [],
  };
  await held[0].fulfill({ json: [stale] });
  await button(page, "Next: costs").click();
  await button(page, "Back").click();
  await expect(distance(page)).toHaveText(current, { useInnerText: true });
});

test("insert, remove and reverse are undone, and what was typed since stays", async ({ page }) => {
  await openPlanner(page);
  await planRoute(page, [A, B]);
  await button(page, "Insert a stop after Start").click();
  await expect(field(page, "Stop 1")).toBeFocused();
  await choosePlace(page, "Stop 1", C);
  await button(page, "Reverse").click();
  await expectOrder(page, [B, C, A]);
  await button(page, "Remove Stop 1").click();
  await field(page, "Start").fill("half typed");

  await button(page, "Undo").click();
  await expectOrder(page, ["half typed", C, A]);
  await button(page, "Undo").click();
  await expectOrder(page, [A, C, "half typed"]);
});

test("a ninth stop is refused, and a long list scrolls under a drag", async ({ page }) => {
  await page.setViewportSize({ width: 390, height: 600 });
  await openPlanner(page);
  await field(page, "Start").fill("zzzz");
  for (let stop = 1; stop <= 9; stop += 1) await button(page, "Add stop").click();
  await expect(visibleText(page, /at most 8 stops/)).toBeVisible();
  await expect(rows(page)).toHaveCount(10);

  const from = await centreOf(grip(page, "Start"));
  await expect(grip(page, "Destination")).not.toBeInViewport();
  await page.mouse.down();
  await page.mouse.move(from.x, 510, { steps: 20 });
  await expect(grip(page, "Stop 8")).toBeInViewport();
  await expect(button(page, "Add stop")).toBeInViewport();
  await page.mouse.up();
  await expect(field(page, "Destination")).toHaveValue("zzzz");
});

test("a shorter order changes nothing until it is accepted", async ({ page }) => {
  await openPlanner(page);
  await planRoute(page, [A, B, C, D]);
  const kilometres = async () => Number((await distance(page).innerText()).match(/[\d.]+/)[0]);
  await routeOptions(page).filter({ hasText: "Shortest" }).click();
  const before = await kilometres();

  await button(page, "Suggest a shorter order").click();
  const saving = await page.getByText(/^Saves [\d.]+ km/).innerText();
  await expectOrder(page, [A, B, C, D]);

  await button(page, "Use this order").click();
  await expectOrder(page, [A, C, B, D]);
  await expect(chosenRoute(page)).toBeVisible();
  expect(before - (await kilometres())).toBeCloseTo(Number(saving.match(/[\d.]+/)[0]), 6);
  await button(page, "Suggest a shorter order").click();
  await expect(page.getByText("No shorter order was found.")).toBeVisible();
});

test("a pickup is never put after its drop-off by a suggestion, and a move says so", async ({
  page,
}) => {
  await becomePro(page);
  await button(page, "Plan trip").click();
  await planRoute(page, [A, B, C, D]);
  await button(page, "Step 3: People").click();
  await enterPeople(page, ["Ana", "Ben"]);
  await button(page, "Seats and ride: Ben").click();
  await radio(page.getByRole("radiogroup", { name: "In at: Ben" }), B).click();
  await radio(page.getByRole("radiogroup", { name: "Out at: Ben" }), C).click();
  await button(page, "Step 1: Route").click();
  await button(page, "Suggest a shorter order").click();
  await expect(page.getByText("No shorter order was found.")).toBeVisible();

  const warning = visibleText(page, "Drop-off cannot come before the pickup.");
  await grip(page, "Stop 1").press("ArrowDown");
  await expect(warning).toBeVisible();
  await button(page, "Undo").click();
  await button(page, "Reverse").click();
  await expect(chosenRoute(page)).toBeVisible();
  await expect(visibleText(page, /^Ben gets (in|out)/)).toContainText(["gets in", "gets out"]);
  await expect(warning).toBeHidden();
});

test("there and back routes the way home, or doubles a typed distance", async ({ page }) => {
  await openPlanner(page);
  await planRoute(page, [A, B]);
  await checkbox(page, "There and back").click();
  await expect(page.getByText(/^Back to the start: [\d.]+ km/)).toBeVisible();

  await field(page, "Distance one way").fill("100");
  await button(page, "Next: costs").click();
  await finishTrip(page, { toll: "10" });
  await expectResult(page, "€31.60");
});

test("the same place twice in a row is a leg of nothing", async ({ page }) => {
  await openPlanner(page);
  await planRoute(page, [A, A, B]);
  await expect(page.getByText("0 km · 0 min", { exact: true })).toBeVisible();
});
