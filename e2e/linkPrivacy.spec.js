import { decodeLine, haversineKm } from "#domain";

import { nearestOnLine } from "../domain/geo/segments.js";
import {
  button,
  checkbox,
  enterCosts,
  finishTrip,
  openPlanner,
  planRoute,
  saveTrip,
  shareTrip,
} from "./support/app.js";
import { moveTo, openAsPro, placeAt, setUpDrive, startDrive } from "./support/driving.js";
import { expect, test } from "./support/fixtures.js";

const MADRID_LNG = -3.70379;
const UPLOAD_KEYS = [
  ...[
    "title",
    "date",
    "distanceKm",
    "distanceUnit",
    "isEstimate",
    "polylines",
    "currency",
    "total",
  ],
  ...["lines", "transfers", "costs", "formerPeople", "applied", "collected", "digest"],
];

async function uploadedBytes(page) {
  const uploading = page.waitForRequest("**/shares");
  await shareTrip(page);
  return (await uploading).postData();
}

function expectHidden(bytes, doors) {
  const pieces = JSON.parse(bytes).polylines.map(decodeLine);
  expect(pieces.length).toBeGreaterThan(2);
  for (const door of doors) {
    const gaps = pieces.map((piece) => haversineKm(door, nearestOnLine(piece, door)));
    expect(Math.min(...gaps)).toBeGreaterThan(0.3);
  }
}

test("a round trip with a stop uploads no address, vehicle or door", async ({ page }) => {
  await openPlanner(page);
  await planRoute(page, ["Linnégatan", "Delsjövägen", "Kortedalavägen"]);
  const routing = page.waitForRequest("**/routes");
  await checkbox(page, "There and back").click();
  const { waypoints } = (await routing).postDataJSON();
  await (await routing).response();
  await button(page, "Next: costs").click();
  await finishTrip(page, { consumption: "6.789" });

  const bytes = await uploadedBytes(page);
  const upload = JSON.parse(bytes);
  expect(bytes).not.toMatch(/Linn|Delsj|Kortedala|6\.789|petrol|lat"/);
  expect(UPLOAD_KEYS).toEqual(expect.arrayContaining(Object.keys(upload)));
  expect(Object.keys(upload.lines[0]).sort()).toEqual(["amount", "name", "participantId"]);
  expect(waypoints).toHaveLength(3);
  expectHidden(bytes, waypoints);
});

test("a tracked drive uploads neither its pause, its pickup nor its turn", async ({ page }) => {
  await openAsPro(page);
  await setUpDrive(page, { later: ["Ben"] });
  await startDrive(page);
  await moveTo(page, 4);
  await button(page, "Pause").click();
  await placeAt(page, 7);
  await button(page, "Resume").click();
  await expect(button(page, "Pause")).toBeVisible();
  for (const km of [7, 11]) await moveTo(page, km);
  await button(page, "Pickup: Ben").click();
  for (const km of [15, 0]) await moveTo(page, km);
  await button(page, "Finish").click();
  await enterCosts(page, { consumption: null });
  await saveTrip(page);

  const doors = [];
  for (const km of [0, 4, 7, 11, 15]) doors.push({ lat: await placeAt(page, km), lng: MADRID_LNG });
  expectHidden(await uploadedBytes(page), doors);
});
