// The entries that the organiser makes. `stamp` is `{ id, day }`. Each is made from the ledger as it
// was on screen, so a claim for the same money that has come in since then still counts once.
import { InputError } from "../InputError.js";
import { t } from "../language/index.js";
import { isZeroAmount, padAmount } from "../money/amounts.js";
import { readExtraAmount } from "../money/fields.js";
import { ORGANISER_ID } from "../people/identity.js";
import { newEntry } from "./entries.js";
import { accountOfDebt, transfersOf } from "./tripDebts.js";

/** The typed amount of a payment or a debt. A payment may be more than is owed. */
export function readOwedAmount(text, currency, device) {
  const amount = readExtraAmount(text, currency, device);
  if (isZeroAmount(amount)) throw new InputError(t("The amount must be more than 0."));
  return padAmount(amount, currency);
}

function entryOn(account, facts) {
  const named = new Set(facts.tripIds);
  const known = account.entries.filter(({ tripIds }) => tripIds.some((id) => named.has(id)));
  return newEntry({ ...facts, currency: account.currency, apartFrom: known.map(({ id }) => id) });
}

/** Pays one of a trip's debts: all that is open, unless an `amount` is given. `kind` may be "letGo". */
export function entryForDebt(ledger, trip, debt, { amount = debt.open, ...stamp }) {
  // It names people as the trip does, so that it stays with the right one if a merge is undone.
  const position = transfersOf(ledger, trip).findIndex(
    ({ from, to }) => from === debt.from && to === debt.to,
  );
  const { from, to } = trip.result.transfers[position] ?? debt;
  return entryOn(accountOfDebt(ledger, debt), {
    ...{ ...stamp, amount, tripIds: [trip.id] },
    ...{ from: from ?? ORGANISER_ID, to: to ?? ORGANISER_ID },
  });
}

/** The same for a balance. Settling an even one is a payment of nothing. */
export function entryForBalance(balance, { amount = balance.amount, ...stamp }) {
  const { account, from, to, openIds } = balance;
  return entryOn(account, { ...stamp, from, to, amount, tripIds: openIds });
}
