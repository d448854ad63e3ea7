// The fixtures are a device's storage and its backup file as release 2.0 wrote them. They never
// change: later releases must open them whole.
import AsyncStorage from "@react-native-async-storage/async-storage";
import { fireEventAsync, screen, within } from "@testing-library/react-native";
import { openRecord, readBackup, setTitle, settlementsOf, splitKey } from "@tripcost/domain";

import { readEverything } from "../services/storage/everything";
import { restoreBackup } from "../store/backup";
import { selectBalances } from "../store/historySlice";
import { selectPeopleById } from "../store/peopleSlice";
import { syncLinks } from "../store/sync/outbox";
import { selectTrips } from "../store/tripsSlice";
import backup from "./fixtures/backupFormat2.json";
import records from "./fixtures/deviceFormat2.json";
import { goOffline, goOnline, shares } from "./support/backend";
import { renderApp } from "./support/renderApp";
import { editTrip, tripIn } from "./support/seededStore";
import { launchState } from "./support/storeSession";
import { byId, dataOfKind, pairsOf, putOnDevice } from "./support/storedDevice";

const dataOf = (kind) => dataOfKind(records, kind);

// The device leaves a trip's usual values out, and the backup file spells them all.
const trips = dataOfKind(backup.records, "trip");

const unsealed = (sealed) =>
  Object.fromEntries(Object.entries(sealed).map(([key, { data }]) => [key, data]));

/** What a backup covers, as the app shows it. */
function expectEverything(state) {
  expect(state.launch).toEqual({ isReady: true, fault: null, unreadableCount: 0 });
  expect(state.trips.byId).toEqual(byId(trips));
  expect(state.drafts.byId).toEqual(byId(dataOf("draft")));
  expect(state.vehicles.entities).toEqual(byId(dataOf("vehicle")));
  expect(selectPeopleById(state)).toEqual(byId(dataOf("person")));
  expect(state.settings).toEqual(records.settings.data);
  expect(state.drive.distanceKm).toBeCloseTo(0.2);
  expect(state.drive.line).toHaveLength(9);

  const balances = selectBalances(state);
  expect(balances.map(({ from, to, amount }) => [from.name, to.name, amount])).toEqual([
    ["Ben", "Ana", "26.90"],
    ["Cleo", "Ana", "10.88"],
    // Dan paid, and was then taken off the trip.
    ["Ana", "Dan", "3.12"],
  ]);
  expect(settlementsOf(selectTrips(state), selectPeopleById(state))).toMatchObject([
    { amount: "20.00", payments: [{}, {}] },
  ]);
}

beforeEach(() => goOffline());

describe("a device of format 2", () => {
  beforeEach(() => putOnDevice(records));

  test("has every record read with all its fields, and left as it was", async () => {
    for (const [key, record] of Object.entries(records)) {
      expect({ data: openRecord(splitKey(key)[0], record) }).toMatchObject({ data: record.data });
    }
    const app = await launchState();
    expectEverything(app.getState());
    expect(app.isPro()).toBe(true);
    expect(app.getState().outbox.jobs).toEqual(byId(dataOf("outbox")));
    expect(await AsyncStorage.multiGet(Object.keys(records))).toEqual(pairsOf(records));
  });

  test("comes to the same amounts when each trip is worked out again", async () => {
    await AsyncStorage.multiRemove(dataOf("draft").map(({ id }) => `draft:${id}`));
    const app = await launchState();
    for (const { id, revision, result } of trips) {
      await editTrip(app, id, [setTitle, "Again"]);
      const { total, shares: owed, transfers } = result;
      expect(tripIn(app, id)).toMatchObject({
        revision: revision + 1,
        result: { total, shares: owed, transfers },
      });
    }
  });

  test("sends the link and the statement that were waiting", async () => {
    goOnline();
    const app = await launchState();
    await app.dispatch(syncLinks());
    const sent = [...shares.values()].map(({ payload }) => [payload.title, payload.total]);
    expect(Object.fromEntries(sent)).toEqual({ Commute: "3.60", Trips: "26.90" });
  });

  test.each([
    ["Tracked drive", "€0.90"],
    ["Holiday", "€67.73"],
    ["Commute", "€3.60"],
  ])("shows %s at %s", async (title, total) => {
    await renderApp();
    const cards = await screen.findAllByTestId("trip");
    await fireEventAsync.press(cards.find((card) => within(card).queryByText(title)));
    expect(await screen.findByTestId("total")).toHaveTextContent(total);
  });
});

test("a backup file of format 2 restores whole to an empty device", async () => {
  const app = await launchState();
  await app.dispatch(restoreBackup(readBackup("trips.json", JSON.stringify(backup))));
  expectEverything((await launchState()).getState());
  expect(await readEverything()).toEqual(unsealed(backup.records));
});
