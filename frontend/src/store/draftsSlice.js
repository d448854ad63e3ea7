import { createSelector, createSlice } from "@reduxjs/toolkit";
import {
  applyEdit,
  chooseSavedVehicle,
  copyOfUsual,
  draftToEdit,
  draftToLog,
  draftToRepeat,
  followSavedVehicle,
  newDraft,
  withEveryone,
} from "@tripcost/domain";

import { toDay } from "../services/calendarDay";
import { newId, newRowId } from "../services/ids";
import { storedDrafts, storedTrips } from "../services/storage/collections";
import { keepAndRemove } from "../services/storage/records";
import { noteDeletion } from "./entriesSlice";
import { selectSettings } from "./settingsSlice";
import { selectTripsByEntry } from "./tripsSlice";
import { saveVehicle, selectVehicles } from "./vehiclesSlice";

const slice = createSlice({
  name: "drafts",
  initialState: { byId: {}, writeProblem: null },
  reducers: {
    put(state, { payload }) {
      state.byId[payload.id] = payload;
    },
    removed(state, { payload }) {
      delete state.byId[payload];
    },
    writeEnded(state, { payload }) {
      state.writeProblem = payload;
    },
  },
});

export default slice.reducer;

/** Each draft with its saved vehicle as that is now. */
const selectById = createSelector(
  [(state) => state.drafts.byId, selectVehicles],
  (byId, vehicles) =>
    Object.fromEntries(
      Object.values(byId).map((draft) => [draft.id, followSavedVehicle(draft, vehicles)]),
    ),
);

export const selectDraft = (state, id) => selectById(state)[id];

export const selectDraftWriteProblem = (state) => state.drafts.writeProblem;

/** Drafts that someone has typed into, the latest first. */
export const selectUnfinished = createSelector(selectById, (byId) =>
  Object.values(byId)
    .filter(({ touchedAt }) => touchedAt)
    .sort((first, second) => second.touchedAt - first.touchedAt),
);

export const selectEditsOf = (state, tripId) =>
  selectUnfinished(state).filter(({ editsTripId }) => editsTripId === tripId);

/** True of a draft that was left behind when the app died just after saving it. */
async function holdsNothingNew(draft) {
  const trip = await storedTrips.read(draft.editsTripId ?? draft.id);
  return Boolean(trip) && (await import("./savingTrips")).isDraftSavedIn(trip, draft);
}

export const loadDrafts = () => async (dispatch) => {
  for (const draft of await storedDrafts.readAll()) {
    if (await holdsNothingNew(draft).catch(() => false)) await storedDrafts.remove(draft.id);
    else dispatch(slice.actions.put(draft));
  }
};

export const reloadDraft = (id) => async (dispatch) => {
  const draft = await storedDrafts.read(id);
  dispatch(draft ? slice.actions.put(draft) : slice.actions.removed(id));
};

/** What a new draft starts from. */
export function selectDraftContext(state) {
  const [last, ...earlier] = selectTripsByEntry(state);
  return {
    settings: selectSettings(state),
    vehicles: selectVehicles(state),
    pastTrips: last ? [withEveryone(last), ...earlier] : [],
    today: toDay(new Date()),
    newId,
    newRowId,
  };
}

/** Makes a draft and returns its id. It is stored from its first change on. */
const open = (make) => (dispatch, getState) => {
  const draft = make(selectDraftContext(getState()));
  dispatch(slice.actions.put(draft));
  return draft.id;
};

/** `kind` is "planned" or "tracked". Half-entered trips wait on History, and are never reopened here. */
export const openNewDraft = (kind) => open((context) => newDraft(kind, context));

/** The trip's unsaved changes, which its result tells of, or else the trip as it is. */
export const openEdit = (trip) => (dispatch, getState) =>
  selectEditsOf(getState(), trip.id)[0]?.id ??
  dispatch(open((context) => draftToEdit(trip, context)));

export const openRepeat = (trip) => open((context) => draftToRepeat(withEveryone(trip), context));

export const openUsual = (trip) => open((context) => draftToLog(trip, context));

export const openCopyOfUsual = (draft) => open((context) => copyOfUsual(draft, context));

/**
 * Applies one of the domain's named edits. The change shows at once, and the promise resolves to
 * whether it was stored too.
 */
export const editDraft =
  (id, edit, ...args) =>
  async (dispatch, getState) => {
    const before = selectDraft(getState(), id);
    if (!before) return false;
    const draft = { ...applyEdit(before, edit, ...args), touchedAt: Date.now() };
    dispatch(slice.actions.put(draft));

    const problem = await storedDrafts.write(draft).then(
      () => null,
      (error) => error.message,
    );
    dispatch(slice.actions.writeEnded(problem));
    return !problem;
  };

export const discardDraft = (id) => async (dispatch) => {
  await storedDrafts.remove(id);
  dispatch(slice.actions.removed(id));
};

/** For a draft that the user gives up, which a restore must not bring back unasked. */
export const giveUpDraft = (id) => (dispatch) =>
  keepAndRemove(
    () => dispatch(noteDeletion({ id })),
    () => dispatch(discardDraft(id)),
  );

/** Saves a vehicle and, when it was added from inside a trip, chooses it for that trip. */
export const saveVehicleFor =
  ({ fields, vehicleId, draftId }) =>
  async (dispatch) => {
    const vehicle = await dispatch(saveVehicle(fields, vehicleId));
    if (vehicle && draftId) dispatch(editDraft(draftId, chooseSavedVehicle, vehicle));
    return vehicle;
  };
