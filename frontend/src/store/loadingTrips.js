// Launch reads enough trips to fill the screen, and the rest of the ledger once that is drawn.
import { takeOutOfTrips } from "@tripcost/domain";

import { dayAt } from "../services/calendarDay";
import { storedDeletions, storedEntries, storedTrips } from "../services/storage/collections";
import { withStorageLock } from "../services/storage/records";
import { selectPersonRecords } from "./peopleSlice";
import { allLoaded, newestLoaded, selectTripsById, tripRemoved } from "./tripsSlice";

const FIRST_SCREENFUL = 8;
const CHECKED_AT_ONCE = 25;
const PAUSE_MS = 40;

/** Every change waits its turn behind this, so none is made on a part of the ledger. */
export const loadLedger = (after, options) => (dispatch, getState) =>
  withStorageLock(async () => {
    await after;
    const [trips, entries, deleted] = await Promise.all(
      [storedTrips, storedEntries, storedDeletions].map((stored) => stored.readAll(options)),
    );
    const held = takeOutOfTrips(trips, { people: selectPersonRecords(getState()), dayOf: dayAt });
    dispatch(allLoaded({ ...held, trips, deleted, entries: [...entries, ...held.entries] }));
  });

/** Checks in full the trips that were read in a hurry, a few at a time, so that taps are answered. */
export const checkTrips = () => async (dispatch, getState) => {
  const ids = Object.keys(selectTripsById(getState()));
  while (ids.length > 0) {
    await new Promise((resolve) => setTimeout(resolve, PAUSE_MS));
    const some = ids.splice(-CHECKED_AT_ONCE);
    const whole = await storedTrips.readMany(some.map(storedTrips.keyOf));
    for (const id of some) if (!whole.some((trip) => trip.id === id)) dispatch(tripRemoved(id));
  }
};

/** Resolves to whether there are more trips than it has read. */
export const loadNewestTrips = () => async (dispatch) => {
  const keys = await storedTrips.keys();
  const trips = await storedTrips.readMany(keys.slice(-FIRST_SCREENFUL));
  dispatch(newestLoaded({ trips, count: keys.length }));
  return keys.length > FIRST_SCREENFUL;
};
