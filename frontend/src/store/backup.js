import {
  checkBackupSize,
  isBackedUp,
  planRestore,
  readBackup,
  spelledOut,
  writeBackup,
} from "@tripcost/domain";

import { dayAt, toDay } from "../services/calendarDay";
import { openFile, saveFile } from "../services/files";
import { ledgerCsv } from "../services/ledgerCsv";
import { storedTrips } from "../services/storage/collections";
import { readEverything, writeRecordOrToken } from "../services/storage/everything";
import { withStorageLock } from "../services/storage/records";
import { postponeBackupOffer } from "./backupOfferSlice";
import { writeTrip } from "./changingTrips";
import { loadDevice } from "./launchSlice";
import { selectLabelOf, selectLedger } from "./ledger";
import { selectSettings } from "./settingsSlice";
import { removeTrip } from "./sync/tripLinks";
import { selectTrips } from "./tripsSlice";
import { removeVehicle } from "./vehiclesSlice";

export const saveBackup = () => async (dispatch) => {
  const records = Object.entries(await withStorageLock(readEverything)).filter((entry) =>
    isBackedUp(...entry),
  );
  const text = writeBackup(Object.fromEntries(records), new Date());
  const name = `trips-private-backup-${toDay(new Date())}.json`;
  // A file that could not be restored must not pass for a backup.
  checkBackupSize({ name, size: new TextEncoder().encode(text).length });
  const isSaved = await saveFile({ name, type: "application/json", text });
  if (isSaved) await dispatch(postponeBackupOffer());
  return isSaved;
};

export const saveCsv = () => (dispatch, getState) => {
  const state = getState();
  const text = ledgerCsv([...selectTrips(state)].reverse(), selectLedger(state), {
    distanceUnit: selectSettings(state).distanceUnit,
    labelOf: selectLabelOf(state),
  });
  return saveFile({ name: `trips-${toDay(new Date())}.csv`, type: "text/csv", text });
};

/** Resolves to the chosen file's `name` and `records`, and the device's `own` to plan against. */
export const chooseBackup = () => async () => {
  const file = await openFile(checkBackupSize);
  if (!file) return null;
  const records = spelledOut(readBackup(file.name, file.text), dayAt);
  return { name: file.name, records, own: await readEverything() };
};

/** What was written before a failure stays, and restoring again adds the rest. */
export const restoreBackup =
  ({ records, answers }) =>
  async (dispatch) => {
    try {
      const removals = await withStorageLock(async () => {
        const plan = planRestore(await readEverything(), records, answers);
        for (const { key, kind, data, isNew } of plan.changes) {
          if (kind === "trip" && !isNew)
            await dispatch(writeTrip(data, await storedTrips.read(data.id)));
          else await writeRecordOrToken(key, data);
        }
        return plan.removals;
      });
      for (const { kind, stub } of removals) {
        await dispatch(kind === "trip" ? removeTrip(stub) : removeVehicle(stub.id));
      }
    } finally {
      await dispatch(loadDevice());
    }
  };
