import { appStore, makePurchase } from "./support/storeModule";

import { fireEvent, screen, waitFor } from "@testing-library/react-native";

import { verifiedNow, writeEntitlement } from "../services/billing/entitlement";
import { findField, finishTrip, openCosts, press, renderApp, type } from "./support/renderApp";

async function addVehicle(name) {
  await press("Add vehicle");
  await type("Name", name);
  await type("Consumption", "6");
  await press("Save vehicle");
  await screen.findByRole("button", { name: new RegExp(`^${name}`) });
}

async function removeVehicle(name) {
  await press(new RegExp(`^${name}`));
  await press("Delete vehicle");
  await press("Delete");
  await waitFor(() => expect(screen.getByRole("heading", { name: "Vehicles" })).toBeOnTheScreen());
}

async function openVehicles({ isPro }) {
  appStore.purchases = isPro ? [makePurchase()] : [];
  await writeEntitlement(verifiedNow({ isPro }));
  await renderApp();
  await press("Vehicles", "tab");
}

async function expectPaywall() {
  await press("Add vehicle");
  expect(await screen.findByRole("heading", { name: "Pro" })).toBeOnTheScreen();
  await press("Back");
}

test("Acceptance 4: Vehicle limit", async () => {
  await openVehicles({ isPro: false });
  await addVehicle("Golf");
  await addVehicle("Clio");
  await expectPaywall();
});

test("a lapsed Pro keeps every vehicle, and can add again below two", async () => {
  await openVehicles({ isPro: true });
  for (const name of ["Golf", "Clio", "Yaris"]) await addVehicle(name);

  await openVehicles({ isPro: false });
  expect(screen.getAllByText("Petrol · 6 L/100km")).toHaveLength(3);
  await removeVehicle("Golf");
  await expectPaywall();
  await removeVehicle("Clio");
  await addVehicle("Civic");
});

test("a catalogue figure can be overridden and saved as a vehicle", async () => {
  await renderApp();
  await openCosts();
  await press("Catalogue", "radio");
  await type("Search the catalogue", "sandero lpg");
  fireEvent.press((await screen.findAllByTestId("catalogue-entry"))[0]);
  expect(Number((await findField("Consumption")).props.value)).toBeGreaterThan(6);

  await type("Consumption", "10");
  await press("Save as my vehicle");
  await screen.findByRole("radio", { name: "LPG · 10 L/100km", checked: true });
  await finishTrip({ consumption: null });
  expect(await screen.findByTestId("total")).toHaveTextContent("€46.00");
});

test("buying Pro opens the form that was asked for", async () => {
  await openVehicles({ isPro: false });
  await addVehicle("Golf");
  await addVehicle("Clio");
  await press("Add vehicle");
  await screen.findByText("4,99 €");
  await press("Buy Pro");
  await press("Continue");
  expect(await screen.findByRole("heading", { name: "Add vehicle" })).toBeOnTheScreen();
});

test("a car that the catalogue lacks gets its class, whose figure a unit converts", async () => {
  await renderApp();
  await openCosts();
  await press("Catalogue", "radio");
  await type("Search the catalogue", "toyota hilux");
  await press(/^Pickup/);
  await press("Consumption unit: L/100km");
  await press("US mpg", "radio");
  expect(await findField("Consumption")).toHaveDisplayValue("24");
});

test("a number keeps its digits until its field is left, and is converted after", async () => {
  await renderApp();
  await openCosts();
  await type("Consumption", "45");
  await press("Consumption unit: L/100km");
  await press("UK mpg", "radio");
  expect(await findField("Consumption")).toHaveDisplayValue("45");

  fireEvent(await findField("Consumption"), "blur");
  await press("L/100km", "radio");
  expect(await findField("Consumption")).toHaveDisplayValue("6.3");
});

test("a class of car takes one tap", async () => {
  await renderApp();
  await openCosts();
  await press("Family car");
  expect(await findField("Consumption")).toHaveDisplayValue("6.6");
});
