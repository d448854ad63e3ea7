// The fixtures are a device's storage and its backup file as release 3.0 wrote them. They never
// change: later releases must open them whole.
import AsyncStorage from "@react-native-async-storage/async-storage";
import { readBackup, setTitle } from "@tripcost/domain";

import { readEverything } from "../services/storage/everything";
import { restoreBackup } from "../store/backup";
import backup from "./fixtures/backupFormat3.json";
import records from "./fixtures/deviceFormat3.json";
import { goOffline } from "./support/backend";
import { editTrip, owedIn, tripIn } from "./support/seededStore";
import { dataOfKind, pairsOf, putOnDevice } from "./support/storedDevice";
import { launchState } from "./support/storeSession";

const OWED = [
  "Ana owes Dan 3.12",
  "Ben owes Ana 63.29",
  "Cleo owes Ana 88.60",
  "Cleo owes Ben 5.00",
];

async function expectEverything() {
  const app = await launchState();
  expect(app.getState().launch).toEqual({ isReady: true, fault: null, unreadableCount: 0 });
  expect(owedIn(app)).toEqual(OWED);
  const read = await readEverything();
  for (const [key, { data }] of Object.entries(backup.records)) expect(read[key]).toEqual(data);
}

beforeEach(() => goOffline());

test("a device of format 3 has every record read, and left as it was", async () => {
  await putOnDevice(records);
  await expectEverything();
  expect(await AsyncStorage.multiGet(await AsyncStorage.getAllKeys())).toEqual(pairsOf(records));
});

test("its trips come to the same amounts when they are worked out again", async () => {
  await putOnDevice(records);
  await AsyncStorage.multiRemove(dataOfKind(records, "draft").map(({ id }) => `draft:${id}`));
  const app = await launchState();
  for (const { id, result } of dataOfKind(records, "trip")) {
    await editTrip(app, id, [setTitle, "Again"]);
    const { total, shares, transfers } = result;
    expect(tripIn(app, id).result).toMatchObject({ title: "Again", total, shares, transfers });
  }
  expect(owedIn(await launchState())).toEqual(OWED);
});

test("a backup file of format 3 restores whole to an empty device", async () => {
  const app = await launchState();
  await app.dispatch(restoreBackup({ records: readBackup("trips.json", JSON.stringify(backup)) }));
  await expectEverything();
});
