// One trip, as the ledger sees it.
import { fromMinorUnits } from "../money/amounts.js";
import { partiesOf } from "../people/identity.js";
import { directionOf, pairKey } from "./accounts.js";
import { debtKey, debtsOf } from "./debts.js";

const accountsOn = (ledger, tripId) => ledger.byTrip.get(tripId) ?? [];

/** An item's part of a payment as `debtsOf` takes it, with the `payment` that it came from. */
export const describePart = (account, { kind, sign, units, payment }) => ({
  ...{ kind, ...directionOf(account, sign), currency: account.currency },
  ...{ amount: fromMinorUnits(units, account.currency), payment },
});

/** All that has been paid, set off or let go on a trip, in the order that it was applied. */
export const appliedToTrip = (ledger, tripId) =>
  accountsOn(ledger, tripId).flatMap((account) =>
    account.items.get(tripId).applied.map((part) => describePart(account, part)),
  );

/** The trip's transfers between people as they are now. An owner's transfer to themself is among them. */
export const transfersOf = (ledger, { result }) =>
  result.transfers.map((transfer) => ({ ...transfer, ...partiesOf(transfer, ledger.people) }));

export const tripDebts = (ledger, trip) =>
  debtsOf({
    transfers: transfersOf(ledger, trip).filter(({ from, to }) => from !== to),
    currency: trip.input.currency,
    applied: appliedToTrip(ledger, trip.id),
  });

export const isTripSettled = (ledger, tripId) =>
  accountsOn(ledger, tripId).every((account) => account.items.get(tripId).open === 0n);

export const accountOfDebt = (ledger, { from, to, currency }) =>
  ledger.accounts.get(pairKey(from, to, currency));

/** The payments that have gone to one of the trip's debts, as money or as a set-off, the latest last. */
export function paymentsOnDebt(ledger, tripId, debt) {
  const parts = appliedToTrip(ledger, tripId).filter((part) => debtKey(part) === debtKey(debt));
  return [...new Set(parts.map(({ payment }) => payment))];
}

/** The reports about the trip that add nothing because they seem to repeat another. */
export const repeatsOnTrip = (ledger, tripId) =>
  accountsOn(ledger, tripId).flatMap(({ repeats }) =>
    repeats.filter(({ report, counted }) =>
      [...report.tripIds, ...counted.tripIds].includes(tripId),
    ),
  );
