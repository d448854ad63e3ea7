// Launch reads enough trips to fill the screen, and the rest of the ledger once that is drawn.
import { takeOutOfTrips } from "@tripcost/domain";

import { dayAt } from "../services/calendarDay";
import { storedDeletions, storedEntries, storedTrips } from "../services/storage/collections";
import { inTurn } from "../services/storage/records";
import { selectPersonRecords } from "./peopleSlice";
import { allLoaded, newestLoaded } from "./tripsSlice";

const FIRST_SCREENFUL = 8;
const BATCH = 500;

const letScreenUpdate = () => new Promise((resolve) => setTimeout(resolve));

async function readInBatches(stored) {
  const keys = await stored.keys();
  const records = [];
  for (let start = 0; start < keys.length; start += BATCH) {
    if (start > 0) await letScreenUpdate();
    records.push(...(await stored.readMany(keys.slice(start, start + BATCH))));
  }
  return records;
}

/** Every change waits its turn behind this, so none is made on a part of the ledger. */
export const loadLedger = (after) => (dispatch, getState) =>
  inTurn(async () => {
    await after;
    const [trips, entries, deleted] = await Promise.all(
      [storedTrips, storedEntries, storedDeletions].map(readInBatches),
    );
    const held = takeOutOfTrips(trips, { people: selectPersonRecords(getState()), dayOf: dayAt });
    dispatch(allLoaded({ ...held, trips, deleted, entries: [...entries, ...held.entries] }));
  });

/** Resolves to whether there are more trips than it has read. */
export const loadNewestTrips = () => async (dispatch) => {
  const keys = await storedTrips.keys();
  const trips = await storedTrips.readMany(keys.slice(-FIRST_SCREENFUL));
  dispatch(newestLoaded({ trips, count: keys.length }));
  return keys.length > FIRST_SCREENFUL;
};
