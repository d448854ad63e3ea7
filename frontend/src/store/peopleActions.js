// Saying who is who.
import { ORGANISER_ID, mergePeople, whoIs, withNamesake } from "@tripcost/domain";

import { newRowId } from "../services/ids";
import { changeTrip } from "./changingTrips";
import { selectEntriesById } from "./entriesSlice";
import { selectBalances } from "./ledger";
import { changePerson, selectPeopleById } from "./peopleSlice";
import { syncChanges } from "./sync/outbox";

const changePeople = (changes) => async (dispatch) => {
  for (const { id, ...fields } of changes) await dispatch(changePerson(id, fields));
  dispatch(syncChanges());
};

export const mergePerson =
  ({ person, into }) =>
  (dispatch, getState) => {
    const ids = [person.id, into.id];
    const haveBalance = selectBalances(getState()).some(
      ({ from, to }) => ids.includes(from) && ids.includes(to),
    );
    return dispatch(changePeople(mergePeople(person, into, { haveBalance })));
  };

export const unmergePerson = (id) => changePeople([{ id, mergedInto: undefined }]);

/** Says whose device this is, or with no `personId` that it is nobody's in the lists. */
export const setOwner = (personId) => changePeople([{ id: ORGANISER_ID, mergedInto: personId }]);

/** Makes the `person` on those trips someone else, with the payments that were for them alone. */
export const splitPerson =
  ({ person, name, tripIds }) =>
  async (dispatch, getState) => {
    const people = selectPeopleById(getState());
    const entryIds = Object.values(selectEntriesById(getState()))
      .filter(({ from, to }) => [from, to].some((id) => whoIs(id, people) === person.id))
      .filter(
        (entry) => entry.tripIds.length > 0 && entry.tripIds.every((id) => tripIds.includes(id)),
      )
      .map(({ id }) => id);
    const namesake = { id: newRowId(), name };
    for (const id of tripIds) {
      await dispatch(changeTrip(id, (trip) => withNamesake(trip, person.id, namesake, people)));
    }
    await dispatch(changePeople([{ ...namesake, splitFrom: { personId: person.id, entryIds } }]));
  };
