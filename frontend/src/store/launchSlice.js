import { createSlice } from "@reduxjs/toolkit";

import { logError } from "../services/log";
import { StorageError, listUnreadable, readRecord, writeRecord } from "../services/storage/records";
import { loadBackupOffer } from "./backupOfferSlice";
import { loadDrafts, reloadDraft } from "./draftsSlice";
import { loadDrive } from "./driveSlice";
import { loadEntitlement } from "./entitlementSlice";
import { reloadDeletion, reloadEntry } from "./entriesSlice";
import { checkTrips, loadLedger, loadNewestTrips } from "./loadingTrips";
import { loadPeople } from "./peopleSlice";
import { loadSettings } from "./settingsSlice";
import { syncLinks } from "./sync/outbox";
import { loadOutbox } from "./sync/outboxSlice";
import { reloadTrip } from "./tripsSlice";
import { loadVehicles } from "./vehiclesSlice";

const SEEN_KEY = "unreadable-seen";

const slice = createSlice({
  name: "launch",
  // `fault` is "storage" or "app".
  initialState: { isReady: false, fault: null, unreadableCount: 0 },
  reducers: { changed: (state, { payload }) => ({ ...state, ...payload }) },
});

export default slice.reducer;

const { changed } = slice.actions;

export const selectLaunch = (state) => state.launch;

export const dismissUnreadable = () => async (dispatch) => {
  dispatch(changed({ unreadableCount: 0 }));
  await writeRecord(SEEN_KEY, await listUnreadable());
};

async function countNewlyUnreadable() {
  const seen = (await readRecord(SEEN_KEY)) ?? [];
  return (await listUnreadable()).filter((key) => !seen.includes(key)).length;
}

const LOADERS = [
  loadSettings,
  loadVehicles,
  loadPeople,
  loadDrafts,
  loadEntitlement,
  loadOutbox,
  loadBackupOffer,
];

/** Reads what the device holds. Older trips are read after the `firstScreen` has been drawn. */
export const loadDevice = (firstScreen) => async (dispatch) => {
  try {
    const [hasOlderTrips] = await Promise.all(
      [loadNewestTrips, ...LOADERS].map((load) => dispatch(load())),
    );
    await dispatch(loadDrive());
    if (!hasOlderTrips) await dispatch(loadLedger());
    dispatch(changed({ isReady: true, fault: null }));

    await (hasOlderTrips ? dispatch(loadLedger(firstScreen, { isHurried: true })) : firstScreen);
    dispatch(syncLinks());
    if (hasOlderTrips) await dispatch(checkTrips());
    dispatch(changed({ unreadableCount: await countNewlyUnreadable() }));
  } catch (error) {
    logError("The app could not start", error);
    dispatch(changed({ isReady: true, fault: error instanceof StorageError ? "storage" : "app" }));
  }
};

const RELOADERS = new Map([
  ["trip", reloadTrip],
  ["entry", reloadEntry],
  ["deleted", reloadDeletion],
  ["draft", reloadDraft],
  ["vehicle", loadVehicles],
  ["person", loadPeople],
  ["settings", loadSettings],
  ["entitlement", loadEntitlement],
  ["outbox", loadOutbox],
]);

/** Takes in a record that another browser tab has changed. */
export const reloadRecord = (kind, id) => (dispatch) =>
  RELOADERS.has(kind) && dispatch(RELOADERS.get(kind)(id));
