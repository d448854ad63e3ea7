// A tour of the ways to price a drive and to add its costs.
import { expect } from "@playwright/test";

import {
  button,
  enterPeople,
  field,
  openPlanner,
  planRoute,
  radio,
  saveTrip,
  visibleById,
} from "./app.js";
import { takeOffer } from "./costs.js";

export async function pricing(page, stop) {
  await openPlanner(page);
  await planRoute(page, ["Paris", "Nice"]);
  await expect(visibleById(page, "rough-answer")).toBeVisible();
  await stop("rough answer");
  await button(page, "Next: costs").click();
  await button(page, "Other ways to price it").click();
  await stop("typical figures");
  await button(page, "Family car").click();
  await takeOffer(page, "Use the typical price, {amount}");
  await button(page, "Add another car").click();
  await radio(page, "Someone else").click();
  await field(page, "Driver's name").fill("Ben");
  await stop("another car");
  await button(page, "Price per km").click();
  await stop("price per km");
  await button(page, "I only know the amount").click();
  await stop("only the amount");
  await button(page, "Other ways to price it").click();
  await button(page, "By the vehicle's fuel or charge").click();
  await button(page, "Next: people").click();
  await enterPeople(page, ["Ana", "Ben", "Cleo", "Dan"]);
  await saveTrip(page);
  await stop("result with two cars");

  await button(page, "Add a cost").click();
  await button(page, "Add charging receipt").click();
  await stop("a free charge");
  await button(page, "Add fuel receipt").click();
  await field(page, "Fuel").fill("30+38");
  await button(page, "Save trip").click();
  await stop("all of the fuel");
}
