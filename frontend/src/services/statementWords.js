// How a balance is passed on. `labelOf(id)` is a person's name, and `payee` the person who is owed.
import { isZeroAmount, offersOf, t, workingOf } from "@tripcost/domain";

import { showBalance, showEntryTitle, showName } from "./balanceWords";
import { showDay, showMoney, showNumber, showSignedMoney } from "./display";
import { showHowToPay, showPayment } from "./payWords";

const MOST_LINES_LISTED = 20;

export const statementTitle = () => t("Shared trips");

/** The balance as a payment that is due: its `payer`, its `words`, and the `offers` to pay it. */
export function balanceDue(balance, { labelOf, payee }) {
  const { amount, currency, from } = balance;
  return {
    payer: showName(labelOf(from)),
    words: `${showBalance(balance, labelOf)} ${showMoney(amount, currency)}`,
    offers: offersOf(payee, { amount, currency, note: statementTitle() }),
  };
}

/** The balance as text to send, with what is open of each trip behind it. */
export function statementMessage(balance, { labelOf, payee, url }) {
  const { currency, to } = balance;
  const { openLines, credit } = workingOf(balance);
  const listed = openLines.slice(-MOST_LINES_LISTED).map(({ day, source, open }) => {
    return `${showDay(day)} · ${showEntryTitle(source, labelOf)}: ${showSignedMoney(open, currency)}`;
  });
  const unlisted = openLines.length - listed.length;
  return [
    showPayment(balanceDue(balance, { labelOf, payee })),
    [
      unlisted > 0 &&
        t("Earlier trips, not listed: {unlisted}", { unlisted: showNumber(unlisted) }),
      ...listed,
      !isZeroAmount(credit) &&
        t("Paid beyond the trips: {amount}", { amount: showSignedMoney(credit, currency) }),
    ]
      .filter(Boolean)
      .join("\n"),
    showHowToPay(labelOf(to), payee),
    url && t("See it and mark it paid: {url}", { url }),
  ]
    .filter(Boolean)
    .join("\n\n");
}
