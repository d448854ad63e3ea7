// What people owe each other across trips. Debts net between two people only, and per currency.
import { fromMinorUnits, isZeroAmount, signedAmount, toMinorUnits } from "../money/amounts.js";
import { directionOf, oldestFirst, sumOf } from "./accounts.js";
import { isTakenBack } from "./entries.js";
import { paymentsIn } from "./reports.js";

const sizeOf = (units) => (units < 0n ? -units : units);

/**
 * `from` owes `to` the `amount`. It is zero where debts cancel out, but the balance `isSettled` only
 * once no trip is open and no question waits. `openIds` are the trips and debts that are open.
 */
export function balanceOf(account) {
  const { key, currency, items, repeats } = account;
  const open = [...items.values()].filter((item) => item.open !== 0n).sort(oldestFirst);
  const units = sumOf(open, "open");
  // An even balance keeps the direction that it had before it was paid.
  const direction = directionOf(account, units || sumOf([...items.values()], "asked"));
  const hasQuestion = repeats.some(({ isInDoubt }) => isInDoubt);
  return {
    ...{ key, account, ...direction, currency, hasQuestion },
    amount: fromMinorUnits(sizeOf(units), currency),
    openIds: open.map(({ id }) => id),
    tripCount: open.filter(({ source }) => source?.kind === "trip").length,
    isSettled: open.length === 0 && !hasQuestion,
  };
}

/** What trips after `today` add to a balance, which is below zero if they lessen it. Null for nothing. */
export function upcomingPart({ account, from, currency }, today) {
  const isUpcoming = ({ day, source }) => day > today && source?.kind === "trip";
  const units = sumOf([...account.items.values()].filter(isUpcoming), "open");
  return units === 0n ? null : signedAmount(from === account.firstId ? units : -units, currency);
}

/** Those with a question first and the settled last, and between them the largest first. */
export function balancesOf({ accounts }) {
  const unitsOf = ({ amount, currency }) => toMinorUnits(amount, currency);
  return [...accounts.values()]
    .map(balanceOf)
    .sort(
      (first, second) =>
        second.hasQuestion - first.hasQuestion ||
        first.isSettled - second.isSettled ||
        first.currency.localeCompare(second.currency) ||
        Number(unitsOf(second) - unitsOf(first)),
    );
}

/**
 * All that stands behind an account, oldest first. A line has the `source` that asks for money, or
 * the `payment` that lessens it, and the `units` that it adds to what the first person owes.
 */
export function linesOf(account) {
  const { firstId, currency, items, entries, payments } = account;
  const signOf = ({ from }) => (from === firstId ? 1n : -1n);
  const takenBack = entries.filter(isTakenBack);
  const isDebt = ({ kind }) => kind === "debt";
  const asking = [
    ...[...items.values()].filter(({ asked }) => asked !== 0n),
    ...takenBack.filter(isDebt).map((source) => ({
      ...{ id: source.id, day: source.day, source, open: 0n, isTakenBack: true },
      asked: signOf(source) * toMinorUnits(source.amount, currency),
    })),
  ].map(({ asked, applied, ...item }) => ({ ...item, units: asked }));
  const paying = [...payments, ...paymentsIn(takenBack.filter((one) => !isDebt(one)))].map(
    (payment) => {
      const [entry] = payment.reports;
      const units = -signOf(entry) * payment.units;
      return { id: entry.id, day: entry.day, payment, units, isTakenBack: isTakenBack(entry) };
    },
  );
  // Within a day, what is asked comes before what pays it.
  return [...asking.sort(oldestFirst), ...paying.sort(oldestFirst)].sort(
    (first, second) => Number(first.day > second.day) - Number(first.day < second.day),
  );
}

/**
 * A balance's `lines`, the latest first, and their `sums` by kind. Each `amount` is signed, and says
 * what it adds to what the balance's `from` owes. So is a line's `open`, which is what is left of it.
 * The `openLines`, oldest first, add up to the balance too, with the `credit` that is on no line.
 */
export function workingOf({ account, from, currency }) {
  const text = (units) => signedAmount(from === account.firstId ? units : -units, currency);
  const kindOf = ({ source, payment }) => payment?.reports[0].kind ?? source.kind;
  const shown = ({ units, open = 0n, ...line }) => ({
    ...line,
    ...{ kind: kindOf(line), amount: text(units), open: text(open) },
  });
  const lines = linesOf(account);
  const counted = lines.filter((line) => !line.isTakenBack);
  const sumOfKinds = (...kinds) =>
    text(
      sumOf(
        counted.filter((line) => kinds.includes(kindOf(line))),
        "units",
      ),
    );
  const open = lines.filter((line) => line.open);
  return {
    lines: lines.map(shown).reverse(),
    sums: {
      trips: sumOfKinds("trip", "deletedTrip"),
      debts: sumOfKinds("debt"),
      payments: sumOfKinds("payment"),
      letGo: sumOfKinds("letGo"),
    },
    openLines: open.map(shown),
    credit: text(sumOf(counted, "units") - sumOf(open, "open")),
  };
}

/** What a person gets back in all, or below zero owes, as `{ currency, amount }` where it is not zero. */
export function netOfPerson(personId, balances) {
  const sums = new Map();
  for (const { from, to, amount, currency } of balances) {
    const sign = BigInt(Number(to === personId) - Number(from === personId));
    if (sign)
      sums.set(currency, (sums.get(currency) ?? 0n) + sign * toMinorUnits(amount, currency));
  }
  return [...sums]
    .filter(([, units]) => units !== 0n)
    .map(([currency, units]) => ({ currency, amount: signedAmount(units, currency) }));
}

/** The balances of the ledger `after` a change that differ from those `before` it. */
export function changedBalances(before, after) {
  const balanceIn = ({ accounts }, account) =>
    balanceOf(accounts.get(account.key) ?? { ...account, items: new Map() });
  const accounts = new Map([...after.accounts, ...before.accounts]);
  return balancesOf({ accounts }).flatMap(({ account }) => {
    const [was, now] = [balanceIn(before, account), balanceIn(after, account)];
    const isSame = now.amount === was.amount && (now.from === was.from || isZeroAmount(now.amount));
    return isSame ? [] : now;
  });
}

/** The trips' totals, as `{ currency, amount }` for each currency. */
export function totalsOf(trips) {
  const sums = new Map();
  for (const { input, result } of trips) {
    const { currency } = input;
    sums.set(currency, (sums.get(currency) ?? 0n) + toMinorUnits(result.total, currency));
  }
  return [...sums].map(([currency, units]) => ({
    currency,
    amount: fromMinorUnits(units, currency),
  }));
}
