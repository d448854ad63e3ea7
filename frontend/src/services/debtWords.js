// How a trip's debts are put into words, on its result and in a message.
import { countOfName, isAsked, isOpen, offersOf, publicTitle, t } from "@tripcost/domain";

import { showName } from "./balanceWords";
import { notesOnTotal } from "./costWords";
import { joined, showMoney } from "./display";
import { showHowToPay, showPayment } from "./payWords";

/** "Ben pays Ana". Either side may be the organiser, who is not on the trip. */
export function showDebt(debt, nameOf) {
  const [payer, payee] = [debt.from, debt.to].map(nameOf);
  const count = countOfName(payer);
  if (debt.isRefund) {
    if (!payer) return t("The organiser pays {payee} back", { payee });
    return payee
      ? t("{payer} {count, plural, one {pays} other {pay}} {payee} back", { count, payer, payee })
      : t("{payer} {count, plural, one {pays} other {pay}} the organiser back", { count, payer });
  }
  if (!isAsked(debt)) {
    if (!payer) return t("The organiser paid {payee}", { payee });
    return payee
      ? t("{payer} {count, plural, one {paid} other {paid}} {payee}", { count, payer, payee })
      : t("{payer} {count, plural, one {paid} other {paid}} the organiser", { count, payer });
  }
  if (!payer) return t("The organiser pays {payee}", { payee });
  return payee
    ? t("{payer} {count, plural, one {pays} other {pay}} {payee}", { count, payer, payee })
    : t("{payer} {count, plural, one {pays} other {pay}} the organiser", { count, payer });
}

/** The payer's name, with the payee's where the payer has more than one row. */
export function showPayer({ from, to }, debts, nameOf) {
  const [payer, payee] = [from, to].map((id) => showName(nameOf(id)));
  return debts.filter((debt) => debt.from === from).length > 1
    ? t("{payer} to {payee}", { payer, payee })
    : payer;
}

/** Those who still have money to receive, as `{ id, name }`. The organiser has no name. */
export const payeesOf = ({ debts, nameOf }) =>
  [...new Set(debts.filter(isOpen).map(({ to }) => to))].map((id) => ({ id, name: nameOf(id) }));

/** Each open debt's `payer`, its `words` with the amount, and the payee's `offers` to pay it. */
export function paymentsDue(trip, { ledger: { people }, debts, nameOf }) {
  const note = publicTitle(trip);
  return debts.filter(isOpen).map((debt) => ({
    payer: showPayer(debt, debts, nameOf),
    words: `${showDebt(debt, nameOf)} ${showMoney(debt.open, debt.currency)}`,
    offers: offersOf(people[debt.to], { amount: debt.open, currency: debt.currency, note }),
  }));
}

function showTotal(trip) {
  const { title, total } = trip.result;
  const amount = showMoney(total, trip.input.currency);
  return joined(t("{title}: {amount} in total", { title, amount }), ...notesOnTotal(trip.input));
}

/** What is left to pay, as text to send. */
export function tripMessage(trip, { url, ...owing }) {
  const owed = paymentsDue(trip, owing).map(showPayment);
  const ways = payeesOf(owing).flatMap(
    ({ id, name }) => showHowToPay(name, owing.ledger.people[id]) ?? [],
  );
  return [
    [showTotal(trip)],
    owed.length > 0 ? owed : [t("Nothing is left to pay.")],
    ways,
    url ? [t("See your share and mark it paid: {url}", { url })] : [],
  ]
    .filter((lines) => lines.length > 0)
    .map((lines) => lines.join("\n"))
    .join("\n\n");
}
