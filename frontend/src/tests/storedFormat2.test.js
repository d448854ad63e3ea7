// The fixtures are a device's storage and its backup file as release 2.0 wrote them. They never
// change: later releases must open them whole.
import AsyncStorage from "@react-native-async-storage/async-storage";
import { fireEventAsync, screen, within } from "@testing-library/react-native";
import { countPaid, readBackup, setTitle, spelledOut } from "@tripcost/domain";

import { dayAt } from "../services/calendarDay";
import { readEverything } from "../services/storage/everything";
import { restoreBackup } from "../store/backup";
import { selectEntriesById } from "../store/entriesSlice";
import { selectPeopleById } from "../store/peopleSlice";
import { syncLinks } from "../store/sync/outbox";
import backup from "./fixtures/backupFormat2.json";
import records from "./fixtures/deviceFormat2.json";
import { goOffline, goOnline, shares } from "./support/backend";
import { renderApp } from "./support/renderApp";
import { debtsIn, editTrip, eraseTrip, owedIn, tripIn } from "./support/seededStore";
import {
  byId,
  dataOfKind,
  pairsOf,
  putOnDevice,
  withPriceForEachFuel,
} from "./support/storedDevice";
import { launchState } from "./support/storeSession";

const dataOf = (kind) => dataOfKind(records, kind);

// The device leaves a trip's usual values out, and the backup file spells them all.
const trips = dataOfKind(backup.records, "trip");

const OWED = ["Ana owes Dan 3.12", "Ben owes Ana 26.90", "Cleo owes Ana 10.88"];

/** A trip or a draft with each person's name in place of their id, which the migration changes. */
function byNames(data) {
  const people = [data.input ?? data].flatMap(({ participants, absence }) => [
    ...participants,
    ...(absence?.people ?? []),
  ]);
  const text = JSON.stringify(data, (key, value) => (key === "carriedName" ? undefined : value));
  return JSON.parse(
    people.reduce((all, { id, name }) => all.replaceAll(`"${id}"`, `"${name}"`), text),
  );
}

/** What a backup covers, as the app shows it. */
function expectEverything(app) {
  const state = app.getState();
  expect(state.launch).toEqual({ isReady: true, fault: null, unreadableCount: 0 });
  for (const { records: paid, formerPeople, ...trip } of trips) {
    expect(byNames(tripIn(app, trip.id))).toMatchObject(byNames(trip));
  }
  for (const draft of dataOf("draft")) {
    expect(byNames(state.drafts.byId[draft.id])).toEqual(
      byNames({ ...draft, journeyId: "format2" }),
    );
  }
  expect(state.vehicles.entities).toEqual(byId(dataOf("vehicle")));
  expect(selectPeopleById(state)).toMatchObject(byId(dataOf("person")));
  expect(state.settings).toEqual(withPriceForEachFuel(records.settings.data));
  expect(state.drive.distanceKm).toBeCloseTo(0.2);
  expect(state.drive.line).toHaveLength(9);

  // Dan paid, and was then taken off the trip.
  expect(owedIn(app)).toEqual(OWED);
  const counts = trips.map(({ id }) => countPaid(debtsIn(app, id)));
  expect(counts.map(({ paid, owing }) => `${paid} of ${owing}`)).toEqual([
    "1 of 1",
    "0 of 2",
    "0 of 1",
  ]);
  const settlements = Object.values(selectEntriesById(state)).filter(({ tripIds }) => tripIds[1]);
  expect(settlements).toMatchObject([{ from: "name-ben", to: "name-ana", amount: "20.00" }]);
}

beforeEach(() => goOffline());

describe("a device of format 2", () => {
  beforeEach(() => putOnDevice(records));

  test("has every record read with all its fields, and left as it was", async () => {
    const app = await launchState();
    expectEverything(app);
    expect(app.isPro()).toBe(true);
    const { jobs } = app.getState().outbox;
    for (const { pair, amount, covers, records: claims, ...job } of dataOf("outbox")) {
      expect(jobs[job.id]).toMatchObject({ ...job, kind: job.kind.replace("retire", "replaced") });
    }
    // Nothing is written, so a launch that is killed or finds no room leaves 2.0 all that it had.
    expect(await AsyncStorage.multiGet(await AsyncStorage.getAllKeys())).toEqual(pairsOf(records));
  });

  test("comes to the same amounts when each trip is worked out again", async () => {
    await AsyncStorage.multiRemove(dataOf("draft").map(({ id }) => `draft:${id}`));
    const app = await launchState();
    for (const { id } of trips) {
      const { revision, result } = tripIn(app, id);
      await editTrip(app, id, [setTitle, "Again"]);
      const { total, shares: owed, transfers } = result;
      expect(tripIn(app, id)).toMatchObject({
        revision: revision + 1,
        result: { total, shares: owed, transfers },
      });
      expect(owedIn(await launchState())).toEqual(OWED);
    }
  });

  test("loses nothing, and names the cause, whichever write of an edit fails", async () => {
    await AsyncStorage.multiRemove(dataOf("draft").map(({ id }) => `draft:${id}`));
    const write = AsyncStorage.setItem.getMockImplementation();
    let error;
    let room = 0;
    do {
      const app = await launchState();
      let left = (room += 1);
      AsyncStorage.setItem.mockImplementation((...pair) =>
        (left -= 1) < 0 ? Promise.reject(new Error("database or disk is full")) : write(...pair),
      );
      error = await editTrip(app, trips[1].id, [setTitle, "Again"]).catch((fault) => fault);
      AsyncStorage.setItem.mockImplementation(write);
      expect(error?.message ?? "is full").toMatch(/is full/);
      expect(owedIn(await launchState())).toEqual(OWED);
    } while (error);
    expect(room).toBeGreaterThan(2);
  });

  test("keeps the payments of a trip that is deleted", async () => {
    await eraseTrip(await launchState(), trips[1].id, { keepsBalances: true });
    expect(owedIn(await launchState())).toEqual(OWED);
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
  const read = spelledOut(readBackup("trips.json", JSON.stringify(backup)), dayAt);
  await app.dispatch(restoreBackup({ records: read }));
  expectEverything(await launchState());
  expect(await readEverything()).toEqual(read);
  expect(Object.keys(read)).toEqual(expect.arrayContaining(Object.keys(backup.records)));
});
