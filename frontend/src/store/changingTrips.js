// Every write of a trip. Each starts from the stored record, which another browser tab may have changed.
import { t, withoutFormat2 } from "@tripcost/domain";

import { storedTrips } from "../services/storage/collections";
import { keepAndRemove, removeRecord, withStorageLock } from "../services/storage/records";
import { noteDeletion, selectEntriesById, writeEntries } from "./entriesSlice";
import { writePerson } from "./peopleSlice";
import { selectAreTripsLoaded, tripRemoved, tripsReplaced } from "./tripsSlice";

/**
 * Stores what would otherwise go with the `stored` trip: the payments that it holds in format 2, and
 * the names of those who are not `staying`, if money may still name them.
 */
const keepWhatItHolds =
  (stored, { staying = [], isOwedOn }) =>
  async (dispatch, getState) => {
    const entries = Object.values(selectEntriesById(getState()));
    if (stored.format2) {
      // Format 2 kept a copy of the balances, with their names.
      await removeRecord("summary");
      await dispatch(writeEntries(entries.filter(({ tripIds }) => tripIds.includes(stored.id))));
    }
    const isNeeded = ({ id }) =>
      isOwedOn || stored.link || entries.some(({ from, to }) => from === id || to === id);
    const leaving = [...stored.input.participants, ...(stored.format2?.formerPeople ?? [])]
      .filter(({ id }) => !staying.some((person) => person.id === id))
      .filter(isNeeded);
    for (const { id } of leaving) await dispatch(writePerson(id));
  };

function requireLedger(state) {
  if (selectAreTripsLoaded(state)) return;
  throw new Error(t("The device's storage did not answer. Try again."));
}

/** Stores the trip in place of the `stored` one, if there is one. Call it in a turn. */
export const writeTrip = (trip, stored) => async (dispatch, getState) => {
  if (stored) {
    requireLedger(getState());
    await dispatch(keepWhatItHolds(stored, { staying: trip.input.participants }));
  }
  await storedTrips.write(withoutFormat2(trip));
  dispatch(tripsReplaced([trip]));
};

/** Stores `change(trip)`. A trip that has been deleted meanwhile stays deleted. */
export const changeTrip = (id, change) => (dispatch) =>
  withStorageLock(async () => {
    const stored = await storedTrips.read(id);
    const trip = stored && change(stored);
    if (trip !== stored) await dispatch(writeTrip(trip, stored));
  });

/** Leaves the `stub` in the trip's place. Its payments stay. */
export const removeStoredTrip = (stub) => (dispatch, getState) =>
  withStorageLock(async () => {
    requireLedger(getState());
    const stored = await storedTrips.read(stub.id);
    async function keep() {
      if (stored) await dispatch(keepWhatItHolds(stored, { isOwedOn: Boolean(stub.transfers) }));
      await dispatch(noteDeletion(stub));
    }
    try {
      await keepAndRemove(keep, () => storedTrips.remove(stub.id));
    } catch (error) {
      // Not even its own room was enough for what has to stay, so the trip stays too.
      if (stored) await storedTrips.write(stored);
      throw error;
    }
    dispatch(tripRemoved(stub.id));
  });
