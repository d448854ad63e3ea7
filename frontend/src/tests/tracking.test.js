import {
  driveThrough,
  expectRecording,
  findTitle,
  killApp,
  setUpDrive,
  startDrive,
} from "./support/locationSteps";

import AsyncStorage from "@react-native-async-storage/async-storage";
import { act, fireEvent, screen, waitFor } from "@testing-library/react-native";

import { FREE, writeEntitlement } from "../services/billing/entitlement";
import { deliver, isLocationOn, locationAt, phone, returnToApp } from "./support/locationPhone";
import { closeApp, findField, press, renderApp, type } from "./support/renderApp";

const benJoinsLater = () =>
  fireEvent.press(screen.getAllByRole("radio", { name: "Joins later" })[1]);

async function expectShares(...amounts) {
  await type("Price", "2");
  await press("Save trip");
  await screen.findByTestId("total");
  const shown = screen.getAllByTestId("amount").map(({ props }) => props.children);
  expect(shown).toEqual(expect.arrayContaining(amounts));
}

beforeEach(setUpDrive);

test("a pickup can be undone and made later, and sets the shares", async () => {
  benJoinsLater();
  await startDrive();
  await screen.findByText("Finding your position");
  await driveThrough(0, 10);
  await screen.findByText("Recording");
  await press("Pickup: Ben");
  await screen.findByText("From 10 km");
  await press("Undo pickup: Ben");
  await driveThrough(50);
  await press("Pickup: Ben");
  await driveThrough(100);
  await press("Finish");
  await expectShares("€9.00", "€3.00");
  expect(isLocationOn()).toBe(false);
});

test("Finish names someone who was never picked up, who then pays nothing", async () => {
  benJoinsLater();
  await startDrive();
  await driveThrough(0, 100);
  await press("Finish");
  await screen.findByText(/Never picked up: Ben\./);
  await press("Finish anyway");
  await expectShares("€12.00", "€0.00");
});

test("Finish offers to remove someone who never joined, who then shares no toll", async () => {
  benJoinsLater();
  await startDrive();
  await driveThrough(0, 100);
  await press("Finish");
  await press("Remove and finish");
  await press("Add toll");
  await type("Toll", "14.80");
  await expectShares("€26.80");
  expect(screen.queryByText(/Ben/)).toBeNull();
});

test("someone who was added by mistake is renamed or removed on the way", async () => {
  await press("Add person");
  await type("Name 3", "Cleo");
  await startDrive();
  await driveThrough(0, 50);
  await press("Drop-off: Ben");
  await press("Change Ben");
  await type("Name", "cleo");
  await press("Rename");
  await screen.findByText(/already in the list/);
  await type("Name", "Bea");
  await press("Rename");
  await screen.findByRole("button", { name: "Undo drop-off: Bea" });

  await press("Change Dana");
  expect(screen.queryByRole("button", { name: "Remove Dana" })).toBeNull();
  await press("Change Cleo");
  await press("Remove Cleo");
  await press("Remove");
  await driveThrough(100);
  await press("Finish");
  await expectShares("€9.00", "€3.00");
});

test("the odometer is read at the start, where a bad reading stops it", async () => {
  phone.permission = "precise";
  await press("Add the odometer reading");
  await type("Odometer at start", "abc");
  await press("Start drive");
  await screen.findByText(/^Type a number/);
  expect(isLocationOn()).toBe(false);
  await type("Odometer at start", "52000");
  await startDrive();
  await driveThrough(0, 95);
  await press("Finish");
  await screen.findByText(/^Type this reading too/);
  await type("Odometer at end", "52100");
  await expectShares("€6.00");
});

test("typing the distance instead keeps the vehicle and people, and asks where they got in", async () => {
  benJoinsLater();
  await press("Start drive");
  await press("Type the distance instead");
  await type("Distance", "100");
  await press("Next: costs");
  await type("Price", "2");
  await press("Next: people");
  expect(await findField("Name 2")).toHaveDisplayValue("Ben");
  await press("Save trip");
  await screen.findByText("Type how far into the trip they got in.");
  await type("In at, km: Ben", "50");
  await screen.findByText("€3.00");
});

test("location revoked mid-drive pauses, keeps the distance and offers typing", async () => {
  await startDrive();
  await driveThrough(0, 3);
  phone.permission = "blocked";
  await act(returnToApp);
  await screen.findByText("Paused because location is no longer allowed");
  await waitFor(() => expect(isLocationOn()).toBe(false));

  await press("Resume");
  await findTitle("Location is blocked");
  await press("Type the distance instead");
  await screen.findByText(/GPS measured 3 km/);
  await findField("Distance");
});

test("a killed drive comes back paused, and a lapsed Pro can finish it", async () => {
  await startDrive();
  await driveThrough(0, 3);
  await press("Drop-off: Ben");
  await act(async () => {});
  await killApp();
  await writeEntitlement(FREE);
  await renderApp();
  await screen.findByText("Paused because the app was closed");
  await waitFor(() => expect(isLocationOn()).toBe(false));

  await press("Open drive");
  await screen.findByText("From the start to 3 km");
  await press("Resume");
  await expectRecording();
  await driveThrough(20, 22);
  await press("Finish");
  await screen.findByText(/GPS measured 5 km/);
});

test("a Finish that cannot be stored keeps the drive, and can be tried again", async () => {
  await startDrive();
  await driveThrough(0, 3);
  const store = AsyncStorage.setItem.getMockImplementation();
  AsyncStorage.setItem.mockImplementation(async (key, text) => {
    if (key.startsWith("draft:")) throw new Error("disk full");
    return store(key, text);
  });
  await press("Finish");
  await screen.findByText("The drive is paused, not finished");
  AsyncStorage.setItem.mockImplementation(store);
  expect(await AsyncStorage.getAllKeys()).toContain("track:000000");

  await press("Finish");
  await screen.findByText(/GPS measured 3 km/);
  expect(await AsyncStorage.getAllKeys()).not.toContain("track:000000");
});

test("someone added on the way, and someone who gets in again, see their shares as they go", async () => {
  await startDrive();
  await driveThrough(0, 20);
  expect(screen.queryByTestId("running-share")).toBeNull();
  await press("Add the price to see each share");
  await type("Price", "2");
  await press("Drop-off: Ben");
  await driveThrough(40);
  await press("Add someone");
  await type("Name", " ben");
  await press("Gets in here");
  await screen.findByText(/already in the list/);
  await type("Name", "Cleo");
  await press("Gets in here");
  await driveThrough(70);
  await press("Pickup: Ben");
  await driveThrough(100);

  await screen.findByText(/From the start to 20 km\sFrom 70 km/);
  const running = screen.getAllByTestId("running-share").map(({ props }) => props.children);
  expect(running).toEqual(["€2.40", "€3.00", "€6.60"]);
  await press("Finish");
  await screen.findByText(/GPS measured 100 km/);
  await expectShares(...running);
});

test("closing the screens tells the recorder, which a late first fix then cannot mislead", async () => {
  await startDrive();
  await driveThrough(0, 3);
  await closeApp();
  const later = jest.spyOn(Date, "now").mockReturnValue(Date.now() + 36_000_000);
  await deliver(locationAt(43_000));
  later.mockRestore();
  await renderApp();
  await screen.findByText("Paused because the app was closed");
  await screen.findByText(/^3 km in/);
});
