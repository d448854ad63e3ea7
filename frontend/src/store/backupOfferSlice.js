// A backup is offered once there are enough trips to miss, and then at most once a month. Where
// Safari may clear them, it is offered from the first open debt, and at most once a week.
import { createSlice } from "@reduxjs/toolkit";
import { DAY_MS } from "@tripcost/domain";

import { safariPlace } from "../services/platform";
import { readRecord, writeRecord } from "../services/storage/records";
import { selectBalances } from "./ledger";
import { selectAreTripsLoaded, selectTripCount } from "./tripsSlice";

const KEY = "backup-offer";
const TRIPS_WORTH_KEEPING = 12;

const slice = createSlice({
  name: "backupOffer",
  // `{ tripCount, daysAgo }` of the last backup or "Not now".
  initialState: null,
  reducers: { postponed: (_, { payload }) => payload },
});

export default slice.reducer;

/** What there is to offer: "backup", a "rescue" from Safari, the "restore" after one, or null. */
export function selectBackupOffer(state) {
  const last = state.backupOffer;
  const newTrips = selectTripCount(state) - (last?.tripCount ?? 0);
  const hasDebts = selectBalances(state).length > 0;
  const place = safariPlace();
  if (place === "tab" && hasDebts && (!last || last.daysAgo >= 7)) return "rescue";
  const isUnused = !last && newTrips === 0 && !hasDebts && selectAreTripsLoaded(state);
  if (place === "installed" && isUnused) return "restore";
  return newTrips >= TRIPS_WORTH_KEEPING && (!last || last.daysAgo >= 30) ? "backup" : null;
}

export const loadBackupOffer = () => async (dispatch) => {
  const last = await readRecord(KEY);
  if (!last) return;
  const daysAgo = (Date.now() - last.at) / DAY_MS;
  dispatch(slice.actions.postponed({ tripCount: last.tripCount, daysAgo }));
};

/** After a backup, or a "Not now". On a full device it holds until the app closes. */
export const postponeBackupOffer = () => (dispatch, getState) => {
  const tripCount = selectTripCount(getState());
  dispatch(slice.actions.postponed({ tripCount, daysAgo: 0 }));
  return writeRecord(KEY, { at: Date.now(), tripCount }).catch(() => {});
};
