// Turns a link's debts into what the page says about each person.
import {
  countOfName,
  groupBy,
  isAsked,
  isOpen,
  isSameAmount,
  isZeroAmount,
  sumAmounts,
  sumsOfLines,
} from "#domain";

import { peopleOf } from "../services/shares/ledger.js";

/** By id. The organiser has none. */
export const namesOf = (payload) =>
  new Map(peopleOf(payload).map(({ participantId, name }) => [participantId, name]));

/** The fields of the form that claims a debt. */
export const claimFields = (debt) => ({
  participantId: debt.from,
  to: debt.to ?? "",
  currency: debt.currency,
  amount: debt.open,
  paid: debt.paid,
});

const isOnlyMoney = ({ setOff, letGo }) => isZeroAmount(setOff) && isZeroAmount(letGo);

/** Whether payments, and nothing else, closed a debt. */
export const isAllPaid = (debt) => !isZeroAmount(debt.paid) && isOnlyMoney(debt);

const sumOf = (list, field, currency) =>
  sumAmounts(
    list.map((entry) => entry[field]),
    currency,
  );

/** A line's terms, and their result unless `isResultBelow`. Nothing if there is only its share. */
function describeSum({ say, money, signedMoney }, payload, { terms, left }, isResultBelow) {
  const { currency, kind } = payload;
  // A statement has no shares or outlays, only what one owes the other.
  const labels = kind === "statement" ? { share: "asked", laidOut: "asked" } : {};
  if (terms.every(([name]) => name === "share" || labels[name])) return null;
  const sum = terms.map(([name, amount], index) => ({
    label: say(labels[name] ?? name),
    figure: signedMoney(amount, currency, index > 0 ? "+" : ""),
  }));
  if (left === null || isResultBelow) return sum;
  const label = say(left.startsWith("-") ? "leftToGet" : "leftToPay");
  return [...sum, { label, figure: money(left.replace("-", ""), currency), isResult: true }];
}

/** `count` is the number of the payer's name, and `payee` is `{ name, digest }`. */
function describePaying({ say, money }, debt, count, { name, digest }) {
  const { currency, amount, paid, open } = debt;
  const text = (toPerson, toOrganiser, figure) =>
    say(name ? toPerson : toOrganiser, { name, count, amount: money(figure, currency) });

  if (isOpen(debt)) {
    const figure = money(open, currency);
    return {
      text: debt.isRefund
        ? text("paysBack", "paysOrganiserBack", open)
        : text("pays", "paysOrganiser", open),
      claim: claimFields(debt),
      pay: digest && { digest, payee: name ?? "", amount: open, currency, figure },
      note: !isZeroAmount(paid) && say("stillOwed", { open: figure, paid: money(paid, currency) }),
    };
  }
  if (isOnlyMoney(debt) && isSameAmount(paid, amount)) {
    return { text: text("pays", "paysOrganiser", amount), done: say("paid") };
  }
  const past = isZeroAmount(paid)
    ? text("owed", "owedOrganiser", amount)
    : text("hasPaid", "hasPaidOrganiser", paid);
  if (!isAsked(debt)) return { text: past };
  const ending = isZeroAmount(debt.letGo) ? "settled" : "letGo";
  return { text: past, done: say(isAllPaid(debt) ? "paid" : ending) };
}

function describeReceiving({ say, money }, debts, count) {
  const [{ currency }] = debts;
  const [paid, open] = [sumOf(debts, "paid", currency), sumOf(debts, "open", currency)];
  const getsBack = (amount) => say("getsBack", { count, amount: money(amount, currency) });
  if (!isZeroAmount(open)) return { text: getsBack(open) };
  if (isZeroAmount(paid)) return { text: say("nothingToGet") };
  return { text: getsBack(paid), done: say("received") };
}

/**
 * Each person's `name`, their `share` or the `sum` that starts from it, their `rows` of money to pay
 * or get, and what is `dueBack` to them.
 */
export function describePeople(wording, payload, ledger) {
  const { say, money } = wording;
  const names = namesOf(payload);
  const digests = new Map(payload.payDigests?.map(({ to, digest }) => [to, digest]));
  const payeeOf = ({ to }) => ({ name: names.get(to), digest: digests.get(to) });
  const sums = sumsOfLines(payload, ledger);
  const ofPayers = groupBy(ledger.debts, ({ from }) => from);
  const ofPayees = groupBy(ledger.debts, ({ to }) => to);
  return peopleOf(payload).flatMap(({ participantId, name, amount }, index) => {
    const count = countOfName(name);
    const [outgoing, incoming] = [ofPayers, ofPayees].map((all) => all.get(participantId) ?? []);
    const asked = incoming.filter(isAsked);
    const rows = outgoing.map((debt) => describePaying(wording, debt, count, payeeOf(debt)));
    if (asked.length > 0) rows.unshift(describeReceiving(wording, asked, count));
    const dueBack = incoming
      .filter(({ isRefund }) => isRefund)
      .map((debt) => say("dueBack", { amount: money(debt.open, debt.currency) }));

    const hasLeft = amount === undefined;
    const isEven = rows.length + dueBack.length === 0;
    if (hasLeft && isEven) return [];
    const openFigures =
      outgoing.filter(isOpen).length + dueBack.length + Number(asked.some(isOpen));
    const sum =
      !hasLeft && describeSum(wording, payload, sums.get(participantId), openFigures === 1);
    const share = hasLeft
      ? say("leftTheTrip")
      : !sum && say("shareOf", { amount: money(amount, payload.currency) });
    return {
      ...{ participantId, id: `p${index}`, name, sum, dueBack },
      share: payload.kind !== "statement" && share,
      rows: isEven ? [{ text: say("nothingToPay") }] : rows,
    };
  });
}
