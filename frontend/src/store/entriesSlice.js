// Payments and plain debts, and what stays of deleted records.
import { createSlice } from "@reduxjs/toolkit";
import { mergeEntries } from "@tripcost/domain";

import { storedDeletions, storedEntries } from "../services/storage/collections";
import { withStorageLock } from "../services/storage/records";
import { allLoaded } from "./tripsSlice";

function withEntries(byId, entries) {
  const merged = { ...byId };
  for (const entry of entries) {
    merged[entry.id] = Object.freeze(mergeEntries(merged[entry.id] ?? entry, entry));
  }
  return merged;
}

const slice = createSlice({
  name: "entries",
  initialState: { byId: {}, deleted: {} },
  reducers: {
    merged(state, { payload }) {
      for (const entry of payload) state.byId[entry.id] = entry;
    },
    deletionNoted(state, { payload }) {
      state.deleted[payload.id] = payload;
    },
  },
  extraReducers: (builder) =>
    builder.addCase(allLoaded, (_, { payload: { entries, deleted } }) => ({
      byId: withEntries({}, entries),
      deleted: Object.fromEntries(deleted.map((stub) => [stub.id, stub])),
    })),
});

export default slice.reducer;

export const selectEntriesById = (state) => state.entries.byId;

export const selectDeleted = (state) => state.entries.deleted;

/**
 * Merges each entry with the stored one, which another browser tab may have written. Call it in a
 * turn. Resolves to whether any was news.
 */
export const writeEntries = (entries) => async (dispatch, getState) => {
  const news = [];
  try {
    for (const entry of entries) {
      const held = selectEntriesById(getState())[entry.id];
      const stored = await storedEntries.read(entry.id);
      const merged = [held ?? entry, entry].reduce(mergeEntries, stored ?? held ?? entry);
      if (merged !== stored) await storedEntries.write(merged);
      if (!held || mergeEntries(held, merged) !== held) news.push(merged);
    }
  } finally {
    if (news.length > 0) dispatch(slice.actions.merged(news));
  }
  return news.length > 0;
};

export const saveEntries = (entries) => (dispatch) =>
  withStorageLock(() => dispatch(writeEntries(entries)));

export const reloadEntry = (id) => async (dispatch) => {
  const entry = await storedEntries.read(id);
  if (entry) dispatch(slice.actions.merged([entry]));
};

export const reloadDeletion = (id) => async (dispatch) => {
  const stub = await storedDeletions.read(id);
  if (stub) dispatch(slice.actions.deletionNoted(stub));
};

/** Leaves the `stub` of a record that is deleted. */
export const noteDeletion = (stub) => async (dispatch) => {
  await storedDeletions.write(stub);
  dispatch(slice.actions.deletionNoted(stub));
};
