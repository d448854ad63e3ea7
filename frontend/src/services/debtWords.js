// How a trip's debts are put into words, on its result and in a message.
import { isAsked, isOpen, t } from "@tripcost/domain";

import { showHowToPay } from "./balanceWords";
import { showMoney } from "./display";

/** "Ben pays Ana". Either side may be the organiser, who is not on the trip. */
export function showDebt(debt, nameOf) {
  const [payer, payee] = [debt.from, debt.to].map(nameOf);
  if (debt.isRefund) {
    if (!payer) return t("The organiser pays {payee} back", { payee });
    return payee
      ? t("{payer} pays {payee} back", { payer, payee })
      : t("{payer} pays the organiser back", { payer });
  }
  if (!isAsked(debt)) {
    if (!payer) return t("The organiser paid {payee}", { payee });
    return payee
      ? t("{payer} paid {payee}", { payer, payee })
      : t("{payer} paid the organiser", { payer });
  }
  if (!payer) return t("The organiser pays {payee}", { payee });
  return payee
    ? t("{payer} pays {payee}", { payer, payee })
    : t("{payer} pays the organiser", { payer });
}

/** Those who still have money to receive, as `{ id, name }`. The organiser has no name. */
export const payeesOf = ({ debts, nameOf }) =>
  [...new Set(debts.filter(isOpen).map(({ to }) => to))].map((id) => ({ id, name: nameOf(id) }));

/** What is left to pay, as text to send. */
export function tripMessage(trip, { ledger: { people }, debts, nameOf, url }) {
  const { title, total } = trip.result;
  const owed = debts
    .filter(isOpen)
    .map((debt) => `${showDebt(debt, nameOf)} ${showMoney(debt.open, debt.currency)}`);
  const ways = payeesOf({ debts, nameOf })
    .map(({ id, name }) => ({ name, details: people[id]?.howToPay }))
    .filter(({ details }) => details)
    .map(({ name, details }) => showHowToPay(name, details));
  return [
    [t("{title}: {amount} in total", { title, amount: showMoney(total, trip.input.currency) })],
    owed.length > 0 ? owed : [t("Nothing is left to pay.")],
    ways,
    url ? [t("See your share and mark it paid: {url}", { url })] : [],
  ]
    .filter((lines) => lines.length > 0)
    .map((lines) => lines.join("\n"))
    .join("\n\n");
}
