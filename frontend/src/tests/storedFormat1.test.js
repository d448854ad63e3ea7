// The fixture is a device's storage as release 1.0 wrote it. It never changes: later releases must
// open it whole. Its route is derived from OpenStreetMap data (© OpenStreetMap contributors, ODbL).
import AsyncStorage from "@react-native-async-storage/async-storage";
import { screen } from "@testing-library/react-native";

import { makeStore } from "../store";
import { loadDevice } from "../store/launchSlice";
import records from "./fixtures/deviceFormat1.json";
import { goOffline } from "./support/backend";
import { findField, press, renderApp } from "./support/renderApp";
import { debtsIn, tick } from "./support/seededStore";
import {
  byId,
  dataOfKind,
  pairsOf,
  putOnDevice,
  withPriceForEachFuel,
} from "./support/storedDevice";
import { launchState } from "./support/storeSession";

const pairs = pairsOf(records);
const dataOf = (kind) => dataOfKind(records, kind);

// A stored number keeps its value, and not the spelling that it was typed in.
const withoutTyped = (data) =>
  JSON.parse(JSON.stringify(data, (key, value) => (key === "typed" ? undefined : value)));

beforeEach(async () => {
  goOffline();
  await putOnDevice(records);
});

test("every record of format 1 is read with all its fields, and left as it was", async () => {
  const store = makeStore();
  await store.dispatch(loadDevice());
  const { launch, trips, drafts, vehicles, settings, entitlement, outbox, drive } =
    store.getState();

  expect(launch).toEqual({ isReady: true, fault: null, unreadableCount: 0 });
  for (const { id, title, date, quote, participants, share } of dataOf("trip")) {
    const { input, result, link } = trips.byId[id];
    expect([result.title, input.date, result.total]).toEqual([title, date, quote.total]);
    expect(input.participants.map((person) => result.shares[person.id])).toEqual(quote.shares);
    expect(input.participants.map(({ name }) => name)).toEqual(
      participants.map(({ name }) => name),
    );
    expect(link?.url).toBe(share?.link);
  }
  for (const { id, vehicle, prices, manualDistance } of dataOf("draft")) {
    expect(drafts.byId[id]).toMatchObject({
      prices,
      manualDistance,
      vehicle: withoutTyped(vehicle),
    });
  }
  expect(vehicles.entities).toEqual(withoutTyped(byId(dataOf("vehicle"))));
  expect(settings).toEqual(withPriceForEachFuel(withoutTyped(records.settings.data)));
  expect(entitlement.isPro).toBe(true);
  expect(Object.values(outbox.jobs)).toMatchObject([
    ...dataOf("link-removal").map(({ id }) => ({ id, kind: "delete" })),
    // Its link is sent again, to say who is paid.
    { id: dataOf("trip").find(({ share }) => share).share.id, kind: "publish" },
  ]);
  expect(drive.distanceKm).toBeCloseTo(3);
  expect(drive.line).toHaveLength(3);
  expect(await AsyncStorage.multiGet(Object.keys(records))).toEqual(pairs);
});

test.each([
  ["Tracked drive", "€1.20"],
  ["Around Gothenburg", "€4.21"],
  ["200 km trip", "€33.40"],
])("%s opens, and comes to %s again when it is edited", async (title, total) => {
  await renderApp();
  await press(new RegExp(title));
  expect(await screen.findByTestId("total")).toHaveTextContent(total);
  await press("Edit");
  await press(/^Step \d: People/);
  await press("Save trip");
  expect(await screen.findByTestId("total")).toHaveTextContent(total);
});

test("its half-entered trip goes on from where it was", async () => {
  await renderApp();
  await press("Continue");
  await press("Step 1: Route");
  expect(await findField("Distance")).toHaveDisplayValue("77,7");
});

test("a payment that cannot be stored changes nothing, and one that can joins the old mark", async () => {
  const app = await launchState();
  const { id } = dataOf("trip").find(({ share }) => share);
  const [, unpaid] = debtsIn(app, id);
  AsyncStorage.setItem.mockRejectedValueOnce(new Error("database or disk is full"));
  await expect(tick(app, id, unpaid)).rejects.toThrow(/is full/);
  expect(debtsIn(app, id).map(({ open }) => open)).toEqual(["0.00", "1.40"]);

  await tick(app, id, unpaid);
  expect(debtsIn(await launchState(), id).map(({ open }) => open)).toEqual(["0.00", "0.00"]);
});
