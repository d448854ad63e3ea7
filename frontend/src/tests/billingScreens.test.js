import { appStore, makePurchase } from "./support/storeModule";

import { act, screen } from "@testing-library/react-native";

import german from "../../../locales/de.json";
import { press, renderApp } from "./support/renderApp";

async function openSettings() {
  await renderApp();
  await press("Settings", "tab");
}

async function openPaywall() {
  await openSettings();
  await press("See what Pro gives");
}

async function buy() {
  await screen.findByText("4,99 €");
  await press("Buy Pro");
}

test("a cancel and a failure each show a message, and the next try buys Pro", async () => {
  await openPaywall();
  appStore.sheet = "user-cancelled";
  await buy();
  await screen.findByText("Cancelled. Nothing has changed.");
  expect(screen.queryByText(/test purchase/)).toBeNull();

  appStore.sheet = "purchase-error";
  await buy();
  await screen.findByText(/could not finish that/);
  expect(screen.queryByText("You have Pro")).toBeNull();

  appStore.sheet = "pay";
  await buy();
  await screen.findByText("You have Pro");
  await press("Continue");
  expect(await screen.findByText(/unlimited vehicles are on\.$/)).toBeOnTheScreen();
});

test("with no price there is no buying, until Retry gets one", async () => {
  appStore.trouble.products = "network-error";
  await openPaywall();
  await screen.findByText(/could not be reached/);
  expect(screen.getByRole("button", { name: "Buy Pro" })).toBeDisabled();

  appStore.trouble = {};
  await press("Retry");
  await screen.findByText("4,99 €");
  expect(screen.getByRole("button", { name: "Buy Pro" })).toBeEnabled();
});

test("a waiting payment says so, and turns into Pro on the open paywall", async () => {
  appStore.sheet = "wait";
  await openPaywall();
  await buy();
  await screen.findByText(/waiting for approval/);

  await act(async () => appStore.completePayment());
  await screen.findByText("You have Pro");
  expect(screen.queryByText(/waiting for approval/)).toBeNull();
});

test("Restore on the paywall finds a purchase made elsewhere", async () => {
  await openPaywall();
  appStore.purchases = [makePurchase()];
  await press("Restore");
  expect(await screen.findByText("You have Pro")).toBeOnTheScreen();
});

test("the paywall follows a change of language at once", async () => {
  await openPaywall();
  await screen.findByText("One payment, with no subscription.");
  await press("Back");
  await press("Language: Same as the device");
  await press("Deutsch", "radio");
  await press(german["See what Pro gives"]);
  await screen.findByText(german["One payment, with no subscription."]);
});
