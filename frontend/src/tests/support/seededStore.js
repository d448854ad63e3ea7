// Trips and payments made by the app's own rules, in a store with no screens.
import {
  certainReportsOf,
  entryForBalance,
  entryForDebt,
  paymentsOnDebt,
  stubOfTrip,
  tripDebts,
  withTakenBack,
} from "@tripcost/domain";

import { usualDraft } from "../../../../domain/tests/support/drafts";
import { discardDraft, editDraft, openEdit, selectDraft } from "../../store/draftsSlice";
import { selectBalances, selectLabelOf, selectLedger } from "../../store/ledger";
import { newStamp, recordEntries } from "../../store/payments";
import { saveTrip } from "../../store/savingTrips";
import { publishStatement, selectStatements } from "../../store/sync/statements";
import { publishLink, removeTrip } from "../../store/sync/tripLinks";
import { selectTrip } from "../../store/tripsSlice";

export const tripIn = (app, id) => selectTrip(app.getState(), id);

export const ledgerIn = (app) => selectLedger(app.getState());

/** Saves the usual trip of 31.60, in which each person's id is their name, and returns its id. */
export const addTrip = (app, ...edits) => app.dispatch(saveTrip(usualDraft(...edits)));

export const share = (app, id) => app.dispatch(publishLink(id, { mayMakeLink: true }));

export async function addSharedTrip(app) {
  const id = await addTrip(app);
  await share(app, id);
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

export const eraseTrip = (app, id, options) =>
  app.dispatch(removeTrip(stubOfTrip(tripIn(app, id), options)));

export const debtsIn = (app, id) => tripDebts(ledgerIn(app), tripIn(app, id));

export const debtOf = (app, id, from) => debtsIn(app, id).find((debt) => debt.from === from);

async function record(app, entry) {
  await app.dispatch(recordEntries([entry]));
  return entry;
}

/** Pays a debt, or with `facts` an `amount` of it. Resolves to the entry. */
export const tick = (app, id, debt, facts) =>
  record(app, entryForDebt(ledgerIn(app), tripIn(app, id), debt, { ...newStamp(), ...facts }));

export function untick(app, id, debt) {
  const last = paymentsOnDebt(ledgerIn(app), id, debt).at(-1);
  return app.dispatch(recordEntries(withTakenBack(certainReportsOf(last), true)));
}

export const settleUp = (app, balance, facts) =>
  record(app, entryForBalance(balance, { ...newStamp(), ...facts }));

export const balancesIn = (app) => selectBalances(app.getState());

/** Each balance that is not zero, as "Ben owes Ana 10.53". */
export function owedIn(app) {
  const labelOf = selectLabelOf(app.getState());
  return balancesIn(app)
    .filter(({ amount }) => Number(amount) > 0)
    .map(({ from, to, amount }) => `${labelOf(from)} owes ${labelOf(to)} ${amount}`)
    .sort();
}

export const STATEMENT_WORDS = { title: "Trips", payer: "Payer", payee: "Payee" };

/** Resolves to the statement's id. */
export async function shareStatement(app, balance) {
  await app.dispatch(publishStatement(balance, STATEMENT_WORDS));
  return selectStatements(app.getState(), balance.key).find(({ isEnding }) => !isEnding).id;
}
