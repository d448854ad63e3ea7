// What the device remembers of a person beyond their trips.
import { createSelector, createSlice } from "@reduxjs/toolkit";
import { peopleOf } from "@tripcost/domain";

import { storedPeople } from "../services/storage/collections";
import { withStorageLock } from "../services/storage/records";
import { allLoaded, selectTripsByEntry } from "./tripsSlice";

const slice = createSlice({
  name: "people",
  initialState: {},
  reducers: {
    saved(state, { payload }) {
      for (const person of payload) state[person.id] = { ...state[person.id], ...person };
    },
  },
  extraReducers: (builder) =>
    builder.addCase(allLoaded, (state, { payload }) => {
      for (const person of payload.people) state[person.id] = { ...person, ...state[person.id] };
    }),
});

export default slice.reducer;

export const selectPersonRecords = (state) => state.people;

/** Everyone by id, whether on a trip or in a record. */
export const selectPeopleById = createSelector([selectTripsByEntry, selectPersonRecords], peopleOf);

// A field that a stored record lacks has been cleared, perhaps in another tab.
const CLEARED = { mergedInto: undefined, howToPay: undefined };

export const loadPeople = () => async (dispatch) => {
  const people = await storedPeople.readAll();
  dispatch(slice.actions.saved(people.map((person) => ({ ...CLEARED, ...person }))));
};

/** Call it in a turn. With no `changes`, it stores their name for when they are on no trip. */
export const writePerson = (id, changes) => async (dispatch, getState) => {
  const { name, isUnnamed } = selectPeopleById(getState())[id] ?? {};
  const stored = await storedPeople.read(id);
  if (!changes && stored?.name === name) return;
  const revision = (stored?.revision ?? 0) + (changes ? 1 : 0);
  const person = { ...stored, id, name, isUnnamed, ...changes, revision };
  await storedPeople.write(person);
  dispatch(slice.actions.saved([person]));
};

export const changePerson = (id, changes) => (dispatch) =>
  withStorageLock(() => dispatch(writePerson(id, changes)));
