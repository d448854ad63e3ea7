// How balances are put into words. `labelOf(id)` is a person's name, and nothing for the organiser.
import { isZeroAmount, t, workingOf } from "@tripcost/domain";

import { showDay, showMoney, showNumber, showSignedMoney } from "./display";

const MOST_LINES_LISTED = 20;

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
  return labelOf(balance.to)
    ? t("{from} owes {to}", { from, to })
    : t("{name} owes the organiser", { name: from });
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
    : t("{payer} paid {payee}", { payer: from, payee: to });
}

/** A person's net figure, which is below zero for one who owes. */
export function showNet({ amount, currency }) {
  const money = showMoney(amount.replace("-", ""), currency);
  return amount.startsWith("-") ? t("Owes {money}", { money }) : t("Gets back {money}", { money });
}

/** The balance as text to send, with what is open of each trip behind it. */
export function statementMessage(balance, { labelOf, howToPay, url }) {
  const { amount, currency, to } = balance;
  const { openLines, credit } = workingOf(balance);
  const listed = openLines.slice(-MOST_LINES_LISTED).map(({ day, source, open }) => {
    return `${showDay(day)} · ${showEntryTitle(source, labelOf)}: ${showSignedMoney(open, currency)}`;
  });
  const unlisted = openLines.length - listed.length;
  return [
    `${showBalance(balance, labelOf)} ${showMoney(amount, currency)}`,
    [
      unlisted > 0 &&
        t("Earlier trips, not listed: {unlisted}", { unlisted: showNumber(unlisted) }),
      ...listed,
      !isZeroAmount(credit) &&
        t("Paid beyond the trips: {amount}", { amount: showSignedMoney(credit, currency) }),
    ]
      .filter(Boolean)
      .join("\n"),
    howToPay && showHowToPay(labelOf(to), howToPay),
    url && t("See it and mark it paid: {url}", { url }),
  ]
    .filter(Boolean)
    .join("\n\n");
}

export const showHowToPay = (name, details) =>
  name ? t("To pay {name}: {details}", { name, details }) : t("To pay: {details}", { details });
