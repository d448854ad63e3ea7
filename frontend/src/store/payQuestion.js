import { readRecord, withStorageLock, writeRecord } from "../services/storage/records";
import { selectPeopleById } from "./peopleSlice";

const KEY = "asked-how-to-pay";

/** Resolves to those of the payees who should now be asked how to be paid. Nobody is asked twice. */
export const takePayeesToAsk = (payees) => (_, getState) =>
  withStorageLock(async () => {
    const asked = (await readRecord(KEY)) ?? [];
    const people = selectPeopleById(getState());
    const unasked = payees.filter(({ id }) => !people[id]?.howToPay && !asked.includes(id));
    if (unasked.length > 0) await writeRecord(KEY, [...asked, ...unasked.map(({ id }) => id)]);
    return unasked;
  });
