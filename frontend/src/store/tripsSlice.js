import { createSelector, createSlice, isAnyOf } from "@reduxjs/toolkit";

import { storedTrips } from "../services/storage/collections";
import { inTurn } from "../services/storage/records";

export const FIRST_SCREENFUL = 8;
const BATCH = 100;
const FIRST_PAINT_MS = 100;

const slice = createSlice({
  name: "trips",
  initialState: { byId: {}, count: 0, isComplete: false },
  reducers: {
    counted(state, { payload }) {
      state.count = payload;
    },
    batchLoaded(state, { payload }) {
      for (const trip of payload) state.byId[trip.id] ??= trip;
    },
    allLoaded(state) {
      state.isComplete = true;
    },
    replaced(state, { payload }) {
      for (const trip of payload) state.byId[trip.id] = trip;
    },
    removed(state, { payload }) {
      delete state.byId[payload];
    },
  },
});

export default slice.reducer;

export const tripsChanged = isAnyOf(slice.actions.replaced, slice.actions.removed);

const descending = (first, second) => Number(first < second) - Number(first > second);
export const selectTripsById = (state) => state.trips.byId;

export const selectTrip = (state, id) => state.trips.byId[id];

export const selectAreTripsLoaded = (state) => state.trips.isComplete;

/** Newest first by when they were entered. */
export const selectTripsByEntry = createSelector(selectTripsById, (byId) =>
  Object.values(byId).sort((first, second) => descending(first.createdAt, second.createdAt)),
);

/** Newest first by their date. */
export const selectTrips = createSelector(selectTripsByEntry, (trips) =>
  [...trips].sort((first, second) => descending(first.input.date, second.input.date)),
);

export const selectTripCount = (state) =>
  state.trips.isComplete ? selectTrips(state).length : state.trips.count;

const pause = (milliseconds) => new Promise((resolve) => setTimeout(resolve, milliseconds));

/** Loads enough to fill the screen, and resolves to a function that loads the rest. */
export const loadNewestTrips = () => async (dispatch) => {
  const keys = (await storedTrips.keys()).reverse();
  const loadNext = async (count) => {
    dispatch(slice.actions.batchLoaded(await storedTrips.readMany(keys.splice(0, count))));
    if (keys.length === 0) dispatch(slice.actions.allLoaded());
  };
  dispatch(slice.actions.counted(keys.length));
  await loadNext(FIRST_SCREENFUL);

  return async function loadOlderTrips() {
    for (let wait = FIRST_PAINT_MS; keys.length > 0; wait = 0) {
      await pause(wait);
      await loadNext(BATCH);
    }
  };
};

/** Takes in trips that have just been stored. */
export const tripsReplaced = slice.actions.replaced;

export const reloadTrip = (id) => async (dispatch) => {
  const trip = await storedTrips.read(id);
  dispatch(trip ? tripsReplaced([trip]) : slice.actions.removed(id));
};

// Changes start from the stored record, which another browser tab may have written since.

/** Stores `change(trip)` for each id. A trip that has been deleted meanwhile stays deleted. */
export const changeTrips = (ids, change) => (dispatch) =>
  inTurn(async () => {
    const written = [];
    try {
      for (const id of ids) {
        const stored = await storedTrips.read(id);
        const trip = stored && change(stored);
        if (trip === stored) continue;
        await storedTrips.write(trip);
        written.push(trip);
      }
    } finally {
      if (written.length > 0) dispatch(tripsReplaced(written));
    }
  });

export const changeTrip = (id, change) => changeTrips([id], change);

export const removeStoredTrip = (id) => (dispatch) =>
  inTurn(async () => {
    await storedTrips.remove(id);
    dispatch(slice.actions.removed(id));
  });
