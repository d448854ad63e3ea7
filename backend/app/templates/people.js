// Turns a link's debts into what the page says about each person.
import { debtKey, isAsked, isOpen, isSameAmount, isZeroAmount, sumAmounts } from "#domain";

import { groupBy } from "../core/groupBy.js";
import { oppositeKey, peopleOf } from "../services/shares/ledger.js";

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

/** Gives, for a debt, what was `asked`, `paid` and otherwise `cleared` in the opposite direction. */
function oppositesIn({ debts, applied }) {
  const [debtsByKey, partsByKey] = [groupBy(debts, debtKey), groupBy(applied, debtKey)];
  const isPayment = ({ kind }) => kind === "payment";
  return (debt) => {
    const key = oppositeKey(debt);
    const parts = partsByKey.get(key) ?? [];
    const sum = (list) => sumOf(list, "amount", debt.currency);
    return {
      asked: sum(debtsByKey.get(key) ?? []),
      paid: sum(parts.filter(isPayment)),
      cleared: sum(parts.filter((part) => !isPayment(part))),
    };
  };
}

/** The terms that add up to what is open, or to what is due back. */
function describeWorking({ say, money }, debt, opposite, name) {
  return [
    ["", debt.amount, "asked"],
    ["+", opposite.paid, name === undefined ? "receivedFromOrganiser" : "receivedFrom"],
    ["+", opposite.cleared, "clearedBack"],
    ["−", opposite.asked, "askedBack"],
    ["−", debt.paid, "paid"],
    ["−", debt.setOff, "setOff"],
    ["−", debt.letGo, "letGo"],
  ]
    .filter(([, amount]) => !isZeroAmount(amount))
    .map(([sign, amount, label]) => ({
      label: say(label, { name }),
      figure: sign + money(amount, debt.currency),
    }));
}

function describePaying(wording, debt, opposite, name) {
  const { say, money } = wording;
  const { currency, amount, paid, open } = debt;
  const text = (toPerson, toOrganiser, figure) =>
    say(name === undefined ? toOrganiser : toPerson, { name, amount: money(figure, currency) });
  const isOneWay = Object.values(opposite).every(isZeroAmount);
  const isPlain = isOnlyMoney(debt) && (isOneWay || debt.isRefund);
  const working = () => describeWorking(wording, debt, opposite, name);

  if (isOpen(debt)) {
    const isPartPaid = isPlain && !isZeroAmount(paid);
    return {
      text: debt.isRefund
        ? text("paysBack", "paysOrganiserBack", open)
        : text("pays", "paysOrganiser", open),
      claim: claimFields(debt),
      working: !isPlain && working(),
      note:
        isPartPaid &&
        say("stillOwed", { open: money(open, currency), paid: money(paid, currency) }),
    };
  }
  if (isPlain && isSameAmount(paid, amount)) {
    return { text: text("pays", "paysOrganiser", amount), done: say("paid") };
  }
  const past = isZeroAmount(paid)
    ? text("owed", "owedOrganiser", amount)
    : text("hasPaid", "hasPaidOrganiser", paid);
  if (!isAsked(debt)) return { text: past };
  const ending = isZeroAmount(debt.letGo) ? "settled" : "letGo";
  return { text: past, done: say(isAllPaid(debt) ? "paid" : ending), working: working() };
}

function describeReceiving({ say, money }, debts) {
  const [{ currency }] = debts;
  const [paid, open] = [sumOf(debts, "paid", currency), sumOf(debts, "open", currency)];
  const getsBack = (amount) => say("getsBack", { amount: money(amount, currency) });
  if (!isZeroAmount(open)) {
    const aside = !isZeroAmount(paid) && say("alreadyReceived", { paid: money(paid, currency) });
    return { text: getsBack(open), aside };
  }
  if (isZeroAmount(paid)) return { text: say("nothingToGet") };
  return { text: getsBack(paid), done: say("received") };
}

/** Each person's `name`, `share`, `rows` of money to pay or get, and what is `dueBack` to them. */
export function describePeople(wording, payload, ledger) {
  const { say, money } = wording;
  const names = namesOf(payload);
  const oppositeOf = oppositesIn(ledger);
  const ofPayers = groupBy(ledger.debts, ({ from }) => from);
  const ofPayees = groupBy(ledger.debts, ({ to }) => to);
  return peopleOf(payload).flatMap(({ participantId, name, amount }) => {
    const incoming = ofPayees.get(participantId) ?? [];
    const asked = incoming.filter(isAsked);
    const rows = (ofPayers.get(participantId) ?? []).map((debt) =>
      describePaying(wording, debt, oppositeOf(debt), names.get(debt.to)),
    );
    if (asked.length > 0) rows.unshift(describeReceiving(wording, asked));
    const dueBack = incoming
      .filter(({ isRefund }) => isRefund)
      .map((debt) => say("dueBack", { amount: money(debt.open, debt.currency) }));

    const hasLeft = amount === undefined;
    const isEven = rows.length + dueBack.length === 0;
    if (hasLeft && isEven) return [];
    const share = hasLeft
      ? say("leftTheTrip")
      : say("share", { amount: money(amount, payload.currency) });
    return {
      name,
      share: payload.kind !== "statement" && share,
      rows: isEven ? [{ text: say("nothingToPay") }] : rows,
      dueBack,
    };
  });
}
