// Tours of the screens about who pays whom, in one trip and across many.
import { expect } from "@playwright/test";

import {
  addExtra,
  addReceipt,
  nameExtra,
  newEntry,
  setCostCurrency,
  setDriver,
  setPayer,
  setReceiptQuantity,
  setRideEnd,
  setSeats,
  setSharers,
  typeAmount,
  typeRate,
  writeBackup,
} from "#domain";

import { button, checkbox, field, openApp, radio, shareTrip, visibleById } from "./app.js";
import { openCost } from "./costs.js";
import { openSeededTrip, seededTrip, storeRecords, storeTrips } from "./seed.js";

const HOLIDAY = [
  [addReceipt, "pump", "L"],
  [typeAmount, "pump", "14.20"],
  [setReceiptQuantity, "pump", { text: "8", unit: "L" }],
  [setPayer, "pump", "Cleo"],
  [addExtra, "ferry", "other"],
  [nameExtra, "ferry", "Gozo ferry"],
  [setCostCurrency, "ferry", "GBP", "45"],
  [typeRate, "ferry", "1.17"],
  [setSharers, "ferry", ["Ben", "Cleo"]],
  [setSeats, "Ben", 2],
  [setRideEnd, "Cleo", { index: 0, side: "from", end: { distance: { text: "60", unit: "km" } } }],
];

export async function ledger(page, stop) {
  await openSeededTrip(page, { edits: HOLIDAY });
  await checkbox(page, "Paid: Cleo").click();
  await button(page, "Payments: Ben").click();
  await field(page, "Part payment").fill("20");
  await button(page, "Record payment").click();
  await button(page, "Message").click();
  await button(page, "How to pay Ana").click();
  await stop("result with payments");
  await button(page, "Edit").click();
  await button(page, "Step 2: Costs").click();
  await openCost(page, "Gozo ferry");
  await stop("costs with a receipt and a foreign extra");
  await button(page, "Next: people").click();
  await button(page, "Seats and ride: Cleo").click();
  await stop("seats and rides");
  await button(page, "Remove Ana").click();
  await stop("driver question");
}

export async function carpool(page, stop) {
  const edits = (index) => (index % 3 === 1 ? [[setDriver, "Ben"]] : []);
  await storeTrips(
    page,
    Array.from({ length: 12 }, (_, index) =>
      seededTrip({ index: index * 96, edits: edits(index) }),
    ),
  );
  await openApp(page);
  await expect(visibleById(page, "balance")).toHaveCount(3);
  await stop("history with balances");
  await button(page, "Search trips").click();
  await field(page, "Search trips").fill("feb");
  await stop("search");
  await button(page, "Close the search").click();
  await button(page, "Repeat a trip").click();
  await radio(page, "Driver: Cleo").click();
  await stop("usual trip");
  await button(page, "Back").click();
  await visibleById(page, "balance").last().click();
  await shareTrip(page);
  await button(page, "Pay part of it").click();
  await field(page, "Part payment").fill("3");
  await button(page, "Record payment").click();
  await stop("balance");
  await button(page, "Add a debt").click();
  await stop("add a debt");
  await button(page, "Back").click();
  await visibleById(page, "balance-trip").first().click();
  await button(page, "Delete").click();
  await stop("delete question");
  await page.goto("/app/everyone");
  await expect(visibleById(page, "known-person")).toHaveCount(3);
  await stop("people and balances");
  await visibleById(page, "known-person").first().click();
  await button(page, "Split off a namesake").click();
  await stop("person");
  await page.goto("/app/backup");
  await expect(button(page, "Save a backup")).toBeVisible();
  await stop("backup");
}

export async function questions(page, stop) {
  const trip = await openSeededTrip(page);
  const report = (id, amount, reportedBy) =>
    newEntry({
      ...{ id, from: "Ben", to: "Ana", amount, currency: "EUR" },
      ...{ day: trip.input.date, tripIds: [trip.id], reportedBy },
    });
  await storeRecords(page, "entry", [
    report("a", "7.20", "link"),
    report("b", "4.00", "organiser"),
  ]);
  await page.goto(`/app/trip/${trip.id}`);
  await visibleById(page, "total").waitFor();
  await stop("one payment or two");

  const edited = { ...trip, revision: 2, input: { ...trip.input, title: "Edited" } };
  const backup = { [`trip:${trip.id}`]: edited, "person:b": { id: "b", name: "Ben" } };
  await page.goto("/app/backup");
  const choosing = page.waitForEvent("filechooser");
  await button(page, "Choose a backup").click();
  const buffer = Buffer.from(writeBackup(backup, new Date()));
  await (await choosing).setFiles({ name: "trips.json", mimeType: "application/json", buffer });
  await button(page, "Restore").waitFor();
  await stop("restore questions");
}
