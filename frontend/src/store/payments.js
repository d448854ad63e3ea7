// What the user does in the ledger. Each change reaches the links by itself.
import { toDay } from "../services/calendarDay";
import { newId } from "../services/ids";
import { saveEntries } from "./entriesSlice";
import { changePerson } from "./peopleSlice";
import { syncChanges } from "./sync/outbox";

/** The id and day of an entry that is made now. */
export const newStamp = () => ({ id: newId(), day: toDay(new Date()) });

/** Stores new entries, and take-backs or answers on earlier ones. */
export const recordEntries = (entries) => async (dispatch) => {
  try {
    await dispatch(saveEntries(entries));
  } finally {
    dispatch(syncChanges());
  }
};

/** `newPeople` are those of its two whom the device does not know yet, as `{ id, name }`. */
export const addDebt =
  ({ debt, newPeople }) =>
  async (dispatch) => {
    for (const id of [debt.from, debt.to]) {
      const name = newPeople.find((person) => person.id === id)?.name;
      await dispatch(changePerson(id, name && { name }));
    }
    await dispatch(recordEntries([debt]));
  };
