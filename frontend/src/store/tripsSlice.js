import { createSelector, createSlice } from "@reduxjs/toolkit";
import { withoutFormat2 } from "@tripcost/domain";

import { storedTrips } from "../services/storage/collections";

// Frozen already, the store does not walk every part of every trip to freeze it.
const asHeld = (trip) => Object.freeze(withoutFormat2(trip));
const byIdOf = (trips) => Object.fromEntries(trips.map((trip) => [trip.id, asHeld(trip)]));

const slice = createSlice({
  name: "trips",
  initialState: { byId: {}, count: 0, isComplete: false },
  reducers: {
    newestLoaded(state, { payload: { trips, count } }) {
      state.byId = { ...byIdOf(trips), ...state.byId };
      state.count = count;
    },
    allLoaded: (_, { payload: { trips } }) => ({
      byId: byIdOf(trips),
      count: trips.length,
      isComplete: true,
    }),
    replaced(state, { payload }) {
      Object.assign(state.byId, byIdOf(payload));
    },
    removed(state, { payload }) {
      delete state.byId[payload];
    },
  },
});

export default slice.reducer;

/** `allLoaded` also brings the `entries`, `deleted`, `people` and `jobs` that go with the trips. */
export const {
  newestLoaded,
  allLoaded,
  replaced: tripsReplaced,
  removed: tripRemoved,
} = slice.actions;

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

export const reloadTrip = (id) => async (dispatch) => {
  const trip = await storedTrips.read(id);
  dispatch(trip ? tripsReplaced([trip]) : tripRemoved(id));
};
