// Walks through every screen and state. Each tour calls `stop(name)` wherever there is one to check.
import { expect } from "@playwright/test";

import { addExtra, nameExtra, setPrice, setTitle, typeAmount, typeDistance } from "#domain";

import { payDigests, payFragment } from "../../domain/pay/fragment.js";
import { readWays } from "../../domain/pay/readWays.js";
import { SKI_TRIP, tick } from "../../backend/tests/support/shares.js";
import {
  addVehicle,
  button,
  checkbox,
  choosePlace,
  chooseUnit,
  chosenRoute,
  enterCosts,
  enterPeople,
  field,
  heading,
  openApp,
  openPlanner,
  openTab,
  planRoute,
  radio,
  saveTrip,
  shareTrip,
  visibleById,
} from "./app.js";
import { pricing } from "./costTours.js";
import { moveTo, openAsPro, setUpDrive, startDrive } from "./driving.js";
import { carpool, ledger, questions } from "./ledgerTours.js";
import { seededTrip, storeTrips } from "./seed.js";
import { patternOf, worded } from "./words.js";

const LONG_NAME = "Wolfeschlegelsteinhausenberg";

async function planning(page, stop) {
  await openApp(page);
  await stop("empty history");
  await openPlanner(page);
  await button(page, "Try the sample map").click();
  await expect(page.getByTestId("sample-place").first()).toBeVisible();
  await stop("planner");
  await field(page, "Start").fill("kungs");
  await expect(page.getByTestId("suggestion").first()).toBeVisible();
  await stop("suggestions");
  await button(page, "Set on the map").click();
  await expect(button(page, "Use this spot")).toBeEnabled();
  await stop("setting a pin");
  await button(page, "Cancel").click();
  await planRoute(page, ["Linnégatan", "Kortedalavägen", "Hjalmar Brantingsgatan", "Delsjövägen"]);
  await checkbox(page, "There and back").click();
  await button(page, "Suggest a shorter order").click();
  await button(page, "Move Stop 1, position {number} of {count}").press("Enter");
  await expect(button(page, "Move up")).toBeVisible();
  await expect(button(page, "Use this order")).toBeVisible();
  await stop("routes");

  await button(page, "Next: costs").click();
  await button(page, "Next: people").click();
  await stop("costs with errors");
  await radio(page, "Catalogue").click();
  await field(page, "Search the catalogue").fill("skoda enyaq");
  await expect(page.getByTestId("vehicle-class").first()).toBeVisible();
  await stop("vehicle classes");
  await field(page, "Search the catalogue").fill("golf");
  await expect(page.getByTestId("catalogue-entry").first()).toBeVisible();
  await stop("catalogue search");
  await page.getByTestId("catalogue-entry").first().click();
  await field(page, "Price").fill("0.18");
  await chooseUnit(page, "Consumption", "US mpg");
  await chooseUnit(page, "Price", "Per litre");
  await expect(button(page, "Keep {value}")).toHaveText(/^(Keep 0\.18|0,18 behalten)$/);
  await stop("units and an unlikely price");
  await enterCosts(page, { consumption: null, toll: "10" });
  await stop("costs");
  await button(page, "Next: people").click();
  await enterPeople(page, ["Ana Ruiz", "Ben", "Cleo"]);
  await radio(page, "Selected").click();
  await stop("participants");

  await saveTrip(page);
  await checkbox(page, "Paid: Ben").click();
  await stop("result");
  await button(page, "Share link").click();
  await stop("share question");
  await button(page, "Cancel").click();
  const link = await shareTrip(page);
  await checkbox(page, "Paid: Cleo").click();
  await stop("shared result");
  await button(page, "Add how to pay").click();
  await page.getByRole("dialog").getByRole("textbox").first().fill("DE89 3704 0044 0532 0130 00");
  await stop("how to pay");
  await button(page, "Done").click();
  await button(page, "Show code").click();
  await stop("code to scan");
  await button(page, "Done").click();
  await button(page, "Back").click();
  await stop("history");
  await page.goto(link);
  await stop("share page");
}

async function failures(page, stop) {
  await openPlanner(page);
  await choosePlace(page, "Start", "Göteborg");
  await choosePlace(page, "Destination", "Kungsbacka");
  await expect(chosenRoute(page)).toContainText(new RegExp(patternOf("Rough estimate")));
  await stop("estimate");
  await choosePlace(page, "Destination", "Honolulu");
  await expect(page.getByRole("alert")).toBeVisible();
  await stop("no route");
  await page.route("**/routes", () => {});
  await choosePlace(page, "Destination", "Mölndal");
  await stop("finding routes");
  await page.route("**/places?*", (route) => route.abort());
  await field(page, "Start").fill("Majorna");
  await expect(page.getByRole("alert")).toBeVisible();
  await stop("offline");
  await page.evaluate(() => localStorage.setItem("trip:damaged", "{"));
  await openApp(page);
  await expect(page.getByText(/(could not be read|nicht lesbar)$/)).toBeVisible();
  await stop("history with notices");
}

async function extremes(page, stop) {
  const trip = seededTrip({
    names: Array.from({ length: 60 }, (_, index) => `${LONG_NAME}${index}`),
    settings: { currency: "IDR" },
    edits: [
      [setTitle, `${LONG_NAME} reunion, by the long way round the lakes and back`],
      [typeDistance, "49999"],
      [setPrice, { text: "13000", unit: "L" }],
      [addExtra, "ferry", "other"],
      [nameExtra, "ferry", LONG_NAME],
      [typeAmount, "ferry", "999999999"],
    ],
  });
  await storeTrips(page, [trip]);
  await openApp(page);
  await stop("history with a huge trip");
  await page.getByTestId("trip").click();
  await expect(visibleById(page, "share")).toHaveCount(60);
  await stop("result for 60");
  await button(page, "Edit").click();
  await button(page, "Step 3: People").click();
  await expect(page.getByText(worded("A trip can have at most 60 people."))).toBeVisible();
  await stop("60 participants");
}

async function garage(page, stop) {
  await openApp(page);
  await openTab(page, "Vehicles");
  await stop("no vehicles");
  await addVehicle(page, { name: `${LONG_NAME} estate`, consumption: "6" });
  await stop("vehicles");
  await page.getByRole("button", { name: new RegExp(LONG_NAME) }).click();
  await stop("vehicle form");
  await button(page, "Delete vehicle").click();
  await stop("delete question");
  await button(page, "Cancel").click();
  await button(page, "Back").click();

  await openTab(page, "Settings");
  await stop("settings");
  await button(page, "Language: Same as the device").click();
  await stop("languages");
  await page.getByRole("button", { name: /EUR/ }).click();
  await field(page, "Search currencies").fill("kr");
  await stop("currency");
  await page.goto("/app/pro");
  await expect(button(page, "Buy Pro")).toBeEnabled();
  await expect(heading(page, "Pro")).toBeVisible();
  await stop("paywall");
}

async function driving(page, stop) {
  await openAsPro(page);
  await setUpDrive(page, { names: ["Dana", LONG_NAME, "Ben"], later: ["Ben"] });
  await stop("drive setup");
  await button(page, "Add the odometer reading").click();
  await stop("drive setup with the odometer");
  await button(page, "Start drive").click();
  await expect(button(page, "Not now")).toBeVisible();
  await stop("location question");
  await button(page, "Not now").click();
  await startDrive(page);
  for (const kilometres of [0.3, 5]) await moveTo(page, kilometres);
  await button(page, "Finish").click();
  await stop("finish without a pickup");
  await button(page, "Cancel").click();
  await button(page, "Pickup: Ben").click();
  await moveTo(page, 12);
  await stop("live drive");
  await button(page, "Change Ben").click();
  await stop("changing a rider");
  await button(page, "Cancel").click();
  await button(page, "Drop-off: Ben").click();
  await moveTo(page, 13);
  await button(page, "Pickup: Ben").click();
  await button(page, "Add the price to see each share").click();
  await field(page, "Price").fill("1.80");
  await button(page, "Add someone").click();
  await button(page, "Gets in here").click();
  await stop("live drive with shares");
  await button(page, "Pause").click();
  await button(page, "Back").click();
  await stop("history with a drive");
  await button(page, "Open drive").click();
  await button(page, "Finish").click();
  await field(page, "Odometer at start").fill("1000");
  await field(page, "Odometer at end").fill("1020");
  await stop("costs after a drive");
  await button(page, "Nearby prices").click();
  await expect(heading(page, "Petrol, per litre")).toBeVisible();
  await stop("nearby prices");
  await page.getByRole("button", { name: /REPSOL/ }).click();
  await button(page, "Step 2: People").click();
  await stop("people after a drive");
  await button(page, "These are right: Ben").click();
  await saveTrip(page);
  await stop("tracked result");
}

const BEN_IS_PAID = {
  ...{ to: "ben", holder: "Benedikt Wolfeschlegelsteinhausen" },
  ...readWays("paypal.me/ben or DE89 3704 0044 0532 0130 00"),
};

async function linkPage(page, stop) {
  const data = {
    ...SKI_TRIP,
    isEstimate: true,
    formerPeople: [{ participantId: "eva", name: "Eva Wolfeschlegelsteinhausen" }],
    applied: [tick("eva", "cy", "3.00"), tick("ann", "ben", "0.20")],
    payDigests: payDigests("salt", [BEN_IS_PAID]),
  };
  const { link } = await (await page.request.post("/shares", { data })).json();
  await page.goto(link + payFragment("salt", [BEN_IS_PAID]));
  await page.getByRole("radio", { name: "Annika" }).click();
  await stop("ways to pay");
  await button(page, "I've paid").first().click();
  await stop("claim question");
  await button(page, "Yes, mark as paid").click();
  await stop("share page after a claim");
}

/** `driving` needs a backend with Madrid's prices. */
export const tours = {
  planning,
  pricing,
  failures,
  extremes,
  garage,
  driving,
  linkPage,
  ledger,
  questions,
  carpool,
};
