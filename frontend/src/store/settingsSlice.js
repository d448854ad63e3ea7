import { createSlice } from "@reduxjs/toolkit";
import { currencyOfRegion, unitsOfRegion } from "@tripcost/domain";

import { deviceRegion } from "../services/locale";
import { readRecord, withStorageLock, writeRecord } from "../services/storage/records";

const KEY = "settings";

function regionDefaults() {
  const region = deviceRegion();
  const units = unitsOfRegion(region);
  return {
    currency: currencyOfRegion(region),
    distanceUnit: units.distance,
    fuelUnit: units.fuel,
    electricUnit: units.electric,
    fuelPriceUnit: units.fuelPrice,
    defaultPrices: {},
    theme: "system",
  };
}

const slice = createSlice({
  name: "settings",
  initialState: regionDefaults,
  reducers: { replaced: (_, { payload }) => payload },
});

export default slice.reducer;

export const selectSettings = (state) => state.settings;

export const loadSettings = () => async (dispatch) => {
  const stored = await readRecord(KEY);
  if (stored) dispatch(slice.actions.replaced(stored));
};

export const changeSettings = (changes) => (dispatch, getState) =>
  withStorageLock(async () => {
    const current = (await readRecord(KEY)) ?? selectSettings(getState());
    const isNewCurrency = changes.currency && changes.currency !== current.currency;
    const defaultPrices = isNewCurrency
      ? {}
      : { ...current.defaultPrices, ...changes.defaultPrices };
    const settings = { ...current, ...changes, defaultPrices };
    await writeRecord(KEY, settings);
    dispatch(slice.actions.replaced(settings));
  });
