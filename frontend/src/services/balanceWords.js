// How balances are put into words. `labelOf(id)` is a person's name, and nothing for the organiser.
import { countOfName, isZeroAmount, t } from "@tripcost/domain";

import { showMoney } from "./display";

export const showName = (name) => name ?? t("Organiser");

export const namesOf = ({ from, to }, labelOf) => ({
  from: showName(labelOf(from)),
  to: showName(labelOf(to)),
});

/** "Ben owes Ana". */
export function showBalance(balance, labelOf) {
  const { from, to } = namesOf(balance, labelOf);
  if (isZeroAmount(balance.amount)) return t("{from} and {to} are even", { from, to });
  if (!labelOf(balance.from)) return t("The organiser owes {name}", { name: to });
  const count = countOfName(from);
  return labelOf(balance.to)
    ? t("{from} {count, plural, one {owes} other {owe}} {to}", { count, from, to })
    : t("{name} {count, plural, one {owes} other {owe}} the organiser", { count, name: from });
}

export const showTripCount = (count) =>
  t("{count, plural, one {# trip} other {# trips}}", { count });

/** A trip, a payment or a debt, as a line of a list. */
export function showEntryTitle({ kind, title, note, amount, ...parties }, labelOf) {
  if (kind === "trip") return title;
  if (kind === "deletedTrip") return t("{title} (deleted)", { title });
  const { from, to } = namesOf(parties, labelOf);
  if (kind === "debt") return note || t("Debt of {from} to {to}", { from, to });
  if (kind === "letGo") return t("Let go: owed by {from} to {to}", { from, to });
  return amount && isZeroAmount(amount)
    ? t("Trips set against each other")
    : t("{payer} {count, plural, one {paid} other {paid}} {payee}", {
        count: countOfName(from),
        payer: from,
        payee: to,
      });
}

/** A person's net figure, which is below zero for one who owes. */
export function showNet({ amount, currency }) {
  const money = showMoney(amount.replace("-", ""), currency);
  return amount.startsWith("-") ? t("Owes {money}", { money }) : t("Gets back {money}", { money });
}
