import { createEntityAdapter, createSlice } from "@reduxjs/toolkit";
import { mayAddVehicle } from "@tripcost/domain";

import { newId } from "../services/ids";
import { storedVehicles } from "../services/storage/collections";
import { keepAndRemove, withStorageLock } from "../services/storage/records";
import { selectIsPro } from "./entitlementSlice";
import { noteDeletion } from "./entriesSlice";

const adapter = createEntityAdapter();

const slice = createSlice({
  name: "vehicles",
  initialState: adapter.getInitialState(),
  reducers: { loaded: adapter.setAll, saved: adapter.setOne, removed: adapter.removeOne },
});

export default slice.reducer;

export const { selectAll: selectVehicles, selectById: selectVehicle } = adapter.getSelectors(
  (state) => state.vehicles,
);

export const selectMayAddVehicle = (state) =>
  mayAddVehicle(selectVehicles(state).length, selectIsPro(state));

export const loadVehicles = () => async (dispatch) => {
  dispatch(slice.actions.loaded(await storedVehicles.readAll()));
};

/** The only way a vehicle is stored. Resolves to null when the free tier has no room for it. */
export const saveVehicle = (fields, id) => (dispatch, getState) =>
  withStorageLock(async () => {
    const existing = selectVehicle(getState(), id);
    if (!existing && !selectMayAddVehicle(getState())) return null;
    const vehicle = { id: newId(), createdAt: new Date().toISOString(), ...existing, ...fields };
    await storedVehicles.write(vehicle);
    dispatch(slice.actions.saved(vehicle));
    return vehicle;
  });

export const removeVehicle = (id) => async (dispatch) => {
  await keepAndRemove(
    () => dispatch(noteDeletion({ id })),
    () => storedVehicles.remove(id).then(() => dispatch(slice.actions.removed(id))),
  );
};
