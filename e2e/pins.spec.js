import {
  button,
  choosePlace,
  chosenRoute,
  field,
  finishTrip,
  heading,
  openPlanner,
  planRoute,
  visibleById,
  visibleText,
} from "./support/app.js";
import { expect, test } from "./support/fixtures.js";

async function mapMiddle(page) {
  await expect(button(page, "Use this spot")).toBeEnabled();
  const { x, y, width, height } = await page.getByTestId("pin-map").boundingBox();
  return { x: x + width / 2, y: y + height / 2 };
}

/** Takes the spot under the pin, and gives the points that the router is then asked for. */
async function useSpot(page) {
  const asked = page.waitForRequest("**/routes");
  await button(page, "Use this spot").click();
  return (await asked).postDataJSON().waypoints;
}

test("two addresses in one town are approximate, until their pins are moved", async ({ page }) => {
  await openPlanner(page);
  await choosePlace(page, "Start", "1 Mill Lane, Leeds");
  await choosePlace(page, "Destination", "9 Kirk Lane, Leeds");
  await expect(page.getByRole("alert")).toContainText("too close to tell apart");

  await button(page, "Move the pin").last().click();
  const { x, y } = await mapMiddle(page);
  await page.mouse.move(x, y);
  await page.mouse.down();
  await page.mouse.move(x - 150, y, { steps: 8 });
  await page.mouse.up();
  const [start, moved] = await useSpot(page);
  expect(moved.lng).toBeGreaterThan(start.lng + 0.01);
  expect(moved.lat).toBeCloseTo(start.lat, 3);
  await expect(field(page, "Destination")).toHaveValue("9 Kirk Lane, Leeds, United Kingdom");
  await expect(chosenRoute(page)).toBeVisible();

  const expectApproximate = async () => {
    await expect(visibleText(page, "Approximate: placed at its town.")).toHaveCount(1);
    await expect(visibleText(page, /usually within/)).toHaveCount(0);
  };
  await expectApproximate();
  await expect(visibleText(page, /^One place is only approximate/)).toBeVisible();
  await button(page, "Next: costs").click();
  await finishTrip(page);
  await page.reload();
  await expect(visibleById(page, "total")).toBeVisible();
  await expectApproximate();
});

test("home is pinned and named once, and then offered first, offline too", async ({
  page,
  context,
}) => {
  await openPlanner(page);
  await planRoute(page, ["Linnégatan", "Delsjövägen"]);
  await button(page, "Move the pin").click();
  await field(page, "Name").fill("Home");
  await mapMiddle(page);
  await page.getByTestId("pin-map").press("ArrowUp");
  await useSpot(page);
  await expect(chosenRoute(page)).toBeVisible();
  await button(page, "Next: costs").click();
  await finishTrip(page);
  await expect(heading(page, /^Around G|^G.* to /)).toBeVisible();

  await openPlanner(page);
  await context.setOffline(true);
  await field(page, "Start").fill("ho");
  await field(page, "Start").press("Enter");
  await expect(field(page, "Start")).toHaveValue("Home");
  await expect(page.getByTestId("known-place")).toHaveText([/^Linnégatan/]);
  await context.setOffline(false);
  await page.getByTestId("known-place").click();
  await expect(chosenRoute(page)).toBeVisible();
});

test("a map that cannot be fetched says so, and Cancel changes nothing", async ({ page }) => {
  await page.route("**/map/**", (route) => route.abort());
  await openPlanner(page);
  await field(page, "Start").fill("Farm");
  await button(page, "Set on the map").click();
  await expect(page.getByRole("alert")).toContainText("The map cannot be shown");
  await page.unroute("**/map/**");
  const tile = page.waitForResponse("**/map/**");
  await button(page, "Retry").click();
  await tile;
  await expect(page.getByRole("alert")).toBeHidden();
  await button(page, "Cancel").click();
  await expect(field(page, "Start")).toHaveValue("Farm");
});
