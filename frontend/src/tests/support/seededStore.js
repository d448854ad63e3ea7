// Trips made by the app's own rules, in a store with no screens.
import { debtsOf, recordPayment, takeBackPayment, tripDebts } from "@tripcost/domain";

import { usualDraft } from "../../../../domain/tests/support/drafts";
import { newRowId } from "../../services/ids";
import { discardDraft, editDraft, openEdit, selectDraft } from "../../store/draftsSlice";
import { changePayments, publishLink } from "../../store/sync/links";
import { saveTrip } from "../../store/savingTrips";
import { selectTrip } from "../../store/tripsSlice";

export const tripIn = (app, id) => selectTrip(app.getState(), id);

/** Saves the usual trip of 31.60, in which each person's id is their name, and returns its id. */
export const addTrip = (app, ...edits) => app.dispatch(saveTrip(usualDraft(...edits)));

export async function addSharedTrip(app) {
  const id = await addTrip(app);
  await app.dispatch(publishLink(id, { mayMakeLink: true }));
  return id;
}

/** Opens the trip for editing, applies each `[namedEdit, ...arguments]` and saves it. */
export async function editTrip(app, id, ...edits) {
  const draftId = app.dispatch(openEdit(tripIn(app, id)));
  try {
    for (const edit of edits) await app.dispatch(editDraft(draftId, ...edit));
    await app.dispatch(saveTrip(selectDraft(app.getState(), draftId)));
  } finally {
    await app.dispatch(discardDraft(draftId));
  }
}

export const debtOf = (app, id, from) =>
  tripDebts(tripIn(app, id)).find((debt) => debt.from === from);

export const tick = (app, id, debt, amount) =>
  app.dispatch(
    changePayments(id, (trip) =>
      recordPayment(trip, debt, { id: newRowId(), at: Date.now(), amount }),
    ),
  );

export const untick = (app, id, debt) =>
  app.dispatch(changePayments(id, (trip) => takeBackPayment(trip, debt)));

/** What a link shows as open, by payer. */
export const openOnLink = ({ payload, records }) =>
  Object.fromEntries(debtsOf({ ...payload, records }).map(({ from, open }) => [from, open]));
