import { createSelector } from "@reduxjs/toolkit";
import { knownPlacesOf } from "@tripcost/domain";
import { useSelector } from "react-redux";

import { selectUnfinished } from "../store/draftsSlice";
import { selectTripsByEntry } from "../store/tripsSlice";

// A long history is read once, and not on each keystroke in a draft.
const selectSavedRows = createSelector(selectTripsByEntry, (trips) =>
  knownPlacesOf(trips.map(({ input }) => input)),
);

const selectKnownPlaces = createSelector([selectUnfinished, selectSavedRows], (drafts, saved) =>
  knownPlacesOf([...drafts, { waypoints: saved }]),
);

/** The places of drafts and saved trips, the latest first. */
export const useKnownPlaces = () => useSelector(selectKnownPlaces);
