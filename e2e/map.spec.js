import {
  button,
  choosePlace,
  openApp,
  openPlanner,
  routeOptions,
  visibleById,
} from "./support/app.js";
import { routeAcrossSample } from "./support/backend.js";
import { moveTo, openAsPro, setUpDrive, startDrive } from "./support/driving.js";
import { expect, test } from "./support/fixtures.js";
import { openSeededTrip } from "./support/seed.js";

const LIGHT = { water: "191,212,242", motorway: "201,167,101", town: "25,57,111" };
const DARK = { water: "11,29,71", town: "245,240,228" };

const tileMap = (page) => visibleById(page, "tile-map");
const routeLine = (page) => visibleById(page, "road").last();
const pinAt = (page) => tileMap(page).getByText("1", { exact: true }).boundingBox();

function recordTiles(page) {
  const tiles = [];
  page.on("request", (request) => request.url().includes("/map/") && tiles.push(request.url()));
  return tiles;
}

/** Runs in the page: which of the colours the map has painted. */
function paintedOf(map, colours) {
  const painted = new Set();
  for (const canvas of map.querySelectorAll("canvas")) {
    const { data } = canvas.getContext("2d").getImageData(0, 0, canvas.width, canvas.height);
    for (let at = 0; at < data.length; at += 4) painted.add(data.subarray(at, at + 3).join());
  }
  return Object.keys(colours).filter((name) => painted.has(colours[name]));
}

const expectPainted = (page, colours) =>
  expect.poll(() => tileMap(page).evaluate(paintedOf, colours)).toEqual(Object.keys(colours));

async function openResult(page, backend) {
  const [route] = await routeAcrossSample(backend.url);
  await openSeededTrip(page, { route });
  await expect(visibleById(page, "total")).toBeVisible();
}

async function openMap(page, backend) {
  await openResult(page, backend);
  await expectPainted(page, LIGHT);
  const { x, y, width, height } = await tileMap(page).boundingBox();
  return { x: x + width / 2, y: y + height * 0.6 };
}

test("a result has water, roads and names, in the theme's colours", async ({ page, backend }) => {
  await openMap(page, backend);
  await page.emulateMedia({ colorScheme: "dark" });
  await expectPainted(page, DARK);
});

test("the mouse pans and zooms, and the bare wheel scrolls the page", async ({ page, backend }) => {
  const tiles = recordTiles(page);
  const middle = await openMap(page, backend);
  const fitted = await pinAt(page);
  await page.mouse.move(middle.x, middle.y);
  await page.mouse.down();
  await page.mouse.move(middle.x + 60, middle.y, { steps: 6 });
  await page.mouse.up();
  await expect.poll(async () => (await pinAt(page)).x).toBeGreaterThan(fitted.x + 40);

  // A press during a zoom starts from wherever that has got to, so each is waited for.
  const routeWidth = () => routeLine(page).evaluate((path) => path.getBBox().width);
  for (let steps = 0; steps < 3; steps++) {
    const before = await routeWidth();
    await tileMap(page).press("+");
    await expect.poll(routeWidth).toBeGreaterThan(before * 1.99);
  }
  await expect.poll(() => tiles.some((url) => url.includes("/map/12/"))).toBe(true);
  await button(page, "Show the whole route").click();
  await expect(button(page, "Show the whole route")).toBeHidden();
  await expect(tileMap(page)).toBeFocused();
  expect((await pinAt(page)).x).toBeCloseTo(fitted.x, 0);

  await page.setViewportSize({ width: 390, height: 500 });
  await page.mouse.move(middle.x, middle.y);
  await page.mouse.wheel(0, 100);
  await expect.poll(async () => (await tileMap(page).boundingBox()).y).toBeLessThan(-50);
  await expect(button(page, "Show the whole route")).toBeHidden();
});

test.describe("on a touch screen", () => {
  test.use({ hasTouch: true, isMobile: true, viewport: { width: 390, height: 500 } });

  /** Each finger is a function from a step, 0 to 8, to where it is. */
  async function touch(page, fingers) {
    const input = await page.context().newCDPSession(page);
    const send = (type, touchPoints) =>
      input.send("Input.dispatchTouchEvent", { type, touchPoints });
    for (let step = 0; step <= 8; step++) {
      await send(
        step === 0 ? "touchStart" : "touchMove",
        fingers.map((finger) => finger(step)),
      );
    }
    await send("touchEnd", []);
  }

  test("two fingers zoom the map, and one scrolls the page", async ({ page, backend }) => {
    const { x, y } = await openMap(page, backend);
    const { width } = await routeLine(page).boundingBox();
    await touch(
      page,
      [-1, 1].map((side) => (step) => ({ x: x + side * (30 + step * 8), y })),
    );
    await expect
      .poll(async () => (await routeLine(page).boundingBox()).width)
      .toBeGreaterThan(width * 1.5);

    await button(page, "Show the whole route").tap();
    await expect(button(page, "Show the whole route")).toBeHidden();
    await touch(page, [(step) => ({ x, y: y - step * 14 })]);
    await expect.poll(async () => (await tileMap(page).boundingBox()).y).toBeLessThan(-50);
    await expect(button(page, "Show the whole route")).toBeHidden();
  });
});

test("with reduced motion, a zoom has no frames between its ends", async ({ page, backend }) => {
  await page.emulateMedia({ reducedMotion: "reduce" });
  await openMap(page, backend);
  await routeLine(page).evaluate((path) => {
    window.moves = 0;
    new MutationObserver(() => window.moves++).observe(path, { attributeFilter: ["d"] });
  });
  await button(page, "Zoom in").click();
  await expect(button(page, "Show the whole route")).toBeVisible();
  await page.waitForTimeout(400);
  expect(await page.evaluate(() => window.moves)).toBe(1);
});

test("dragging the map by an alternative does not choose it", async ({ page }) => {
  await openApp(page);
  await button(page, "Plan trip").click();
  await choosePlace(page, "Start", "Majorna");
  await choosePlace(page, "Destination", "Hjalmar Brantingsgatan");
  const alternative = tileMap(page).getByTestId("alternative-0");
  await expectPainted(page, { motorway: LIGHT.motorway });
  await alternative.scrollIntoViewIfNeeded();
  const [x, y] = await alternative.evaluate((path) => {
    const middle = path.getPointAtLength(path.getTotalLength() / 2);
    const onScreen = middle.matrixTransform(path.getScreenCTM());
    return [onScreen.x, onScreen.y];
  });
  await page.mouse.move(x, y);
  await page.mouse.down();
  await page.mouse.move(x - 30, y, { steps: 10 });
  await page.mouse.up();
  await expect(button(page, "Show the whole route")).toBeVisible();
  await expect(routeOptions(page).first()).toBeChecked();
});

const FAILURES = {
  "the tiles cannot be reached": ["**/map/**", (route) => route.abort()],
  "the tiles are refused": ["**/map/**", (route) => route.fulfill({ status: 503, json: {} })],
  "a sign-in page answers": ["**/map/**", (route) => route.fulfill({ body: "<p>Sign in</p>" })],
  "the map's code cannot be reached": ["**/TileMap-*", (route) => route.abort()],
};

test.describe("on a first visit", () => {
  test.use({ serviceWorkers: "block" });

  for (const [failure, [address, answer]] of Object.entries(FAILURES)) {
    test(`the drawing stands in while ${failure}`, async ({ page, context, backend }) => {
      await page.route(address, answer);
      await openResult(page, backend);
      await expect(page.locator("svg:visible > rect")).toHaveCount(1);
      await expect(routeLine(page)).toBeVisible();
      await expect(tileMap(page)).toBeHidden();

      await page.unroute(address);
      await context.setOffline(true);
      await context.setOffline(false);
      await expectPainted(page, LIGHT);
    });
  }
});

test("places half the world apart are both in view in a tall window", async ({ page }) => {
  await page.setViewportSize({ width: 1280, height: 1500 });
  await openPlanner(page);
  await choosePlace(page, "Start", "Göteborg");
  await choosePlace(page, "Destination", "Honolulu");
  for (const pin of ["1", "2"])
    await expect(tileMap(page).getByText(pin, { exact: true })).toBeInViewport();
});

test("a tracked drive asks for no map, live or on its result", async ({ page }) => {
  const tiles = recordTiles(page);
  await openAsPro(page);
  await setUpDrive(page, { names: ["Dana"] });
  await startDrive(page);
  for (const kilometres of [0.3, 2]) await moveTo(page, kilometres);
  await expect(page.getByTestId("road").last()).toBeAttached();
  await button(page, "Finish").click();
  await page.getByRole("textbox", { name: /^Price/ }).fill("1.80");
  await button(page, "Save trip").click();
  await expect(visibleById(page, "total")).toBeVisible();
  await page.waitForTimeout(500);
  await expect(page.getByTestId("tile-map")).toHaveCount(0);
  expect(tiles).toEqual([]);
});
