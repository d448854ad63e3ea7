// The sums that a reader of a link can check.
import { APPLIED_KINDS, debtKey } from "../ledger/debts.js";
import { signedAmount, signedUnits, toMinorUnits } from "../money/amounts.js";

const NO_TERMS = {
  ...{ share: 0n, laidOut: 0n, receipts: 0n },
  ...{ paid: 0n, setOff: 0n, letGo: 0n, received: 0n, cleared: 0n },
};

/**
 * How each line gets from its share to what is left, by `participantId`. The `terms` are
 * `[name, signed amount]`, without those of nothing. `left` is their sum, which is below zero for
 * someone who gets money back, and null where the `debts` that are shown do not come to it.
 */
export function sumsOfLines({ lines, costs = [], currency }, { debts, applied }) {
  const people = new Map();
  function of(id) {
    if (!people.has(id)) people.set(id, { terms: { ...NO_TERMS }, asked: 0n, open: 0n });
    return people.get(id);
  }
  const units = (amount) => toMinorUnits(amount, currency);

  for (const { participantId, amount } of lines) of(participantId).terms.share = units(amount);
  for (const { paidBy, amount } of costs) of(paidBy).terms.laidOut -= units(amount);
  const shown = new Set();
  for (const { from, to, amount, open } of debts.filter((debt) => debt.currency === currency)) {
    shown.add(debtKey({ from, to, currency })).add(debtKey({ from: to, to: from, currency }));
    for (const [field, figure] of Object.entries({ asked: units(amount), open: units(open) })) {
      of(from)[field] += figure;
      of(to)[field] -= figure;
    }
  }
  for (const { kind, from, to, amount } of applied.filter((part) => shown.has(debtKey(part)))) {
    of(from).terms[APPLIED_KINDS[kind]] -= units(amount);
    of(to).terms[kind === "payment" ? "received" : "cleared"] += units(amount);
  }

  // The transfers say what each has put in. Beyond their costs, that is receipts which were no cost.
  const namesPayers = costs.length > 0 && costs.every(({ paidBy }) => paidBy !== undefined);
  function sumOf({ terms, asked, open }) {
    const rest = asked - terms.share - terms.laidOut;
    terms[namesPayers || rest > 0n ? "receipts" : "laidOut"] += rest;
    const counted = Object.entries(terms).filter(([, figure]) => figure !== 0n);
    const sum = counted.reduce((all, [, figure]) => all + figure, 0n);
    return {
      terms: counted.map(([name, figure]) => [name, signedAmount(figure, currency)]),
      left: sum === open ? signedAmount(sum, currency) : null,
    };
  }
  return new Map([...people].map(([id, person]) => [id, sumOf(person)]));
}

/** What a statement asks beyond the days that it lists: earlier days, less anything paid ahead. */
export function carriedOver({ total, days, currency }) {
  const listed = days.reduce((sum, { amount }) => sum + signedUnits(amount, currency), 0n);
  return signedAmount(toMinorUnits(total, currency) - listed, currency);
}
