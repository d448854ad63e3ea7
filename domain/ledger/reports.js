// Which reports tell of the same money. Two may, if they go the same way, name a trip in common and
// neither is apart from the other. A payment is `{ reports, units, parts }`: its reports are of one
// amount, and its parts are smaller payments that it is taken to include.
import { toMinorUnits } from "../money/amounts.js";

const somePair = (first, second, test) =>
  first.reports.some((one) => second.reports.some((other) => test(one, other) || test(other, one)));

const areApart = (first, second) =>
  somePair(first, second, (one, other) => one.apartFrom.includes(other.id));

const areSaidToBeOne = (first, second) =>
  somePair(first, second, (one, other) => one.sameAs.includes(other.id));

/** Fewer trips first, then by id, so that every device comes to the same payments. */
export const byNarrowness = (first, second) =>
  first.tripIds.length - second.tripIds.length || (first.id < second.id ? -1 : 1);

/** Finds the payments that another may be one with, without comparing every pair. */
function paymentFinder() {
  const byTrip = new Map();
  const keysOf = ({ reports }) =>
    reports.flatMap(({ kind, from, tripIds }) => tripIds.map((id) => `${kind} ${from} ${id}`));
  return {
    add(payment) {
      for (const key of keysOf(payment))
        byTrip.set(key, (byTrip.get(key) ?? new Set()).add(payment));
    },
    candidatesFor: (payment) =>
      [...new Set(keysOf(payment).flatMap((key) => [...(byTrip.get(key) ?? [])]))].filter(
        (other) => !areApart(payment, other),
      ),
  };
}

function joinEqualReports(reports) {
  const finder = paymentFinder();
  return [...reports].sort(byNarrowness).flatMap((report) => {
    const units = toMinorUnits(report.amount, report.currency);
    const payment = { reports: [report], units, parts: [] };
    const same = finder.candidatesFor(payment).find((other) => other.units === units);
    same?.reports.push(report);
    finder.add(same ?? payment);
    return same ? [] : payment;
  });
}

const roomIn = ({ units, parts }) => parts.reduce((room, part) => room - part.units, units);

/** The payments that count, among the `reports` between two people in one currency. */
export function paymentsIn(reports) {
  const finder = paymentFinder();
  const largestFirst = joinEqualReports(reports).sort((first, second) =>
    Number(second.units - first.units),
  );
  return largestFirst.filter((payment) => {
    // A payment of nothing cannot be counted twice.
    const larger = payment.units > 0n ? finder.candidatesFor(payment) : [];
    const confirmed = larger.find((other) => areSaidToBeOne(payment, other));
    const whole = confirmed ?? larger.find((other) => roomIn(other) >= payment.units);
    payment.isInDoubt = Boolean(whole) && !confirmed && payment.reports[0].kind === "payment";
    whole?.parts.push(payment);
    finder.add(payment);
    return !whole;
  });
}

/** Every report of a payment, with those of its parts. */
export const reportsOf = ({ reports, parts }) => [...reports, ...parts.flatMap(reportsOf)];

/** The reports that go when a payment is taken back. A part that is in doubt may be other money. */
export const certainReportsOf = ({ reports, parts }) => [
  ...reports,
  ...parts.filter(({ isInDoubt }) => !isInDoubt).flatMap(certainReportsOf),
];

/**
 * Each report that adds nothing to the payment, as `{ report, counted, isInDoubt }`. `counted` is the
 * report that stands for it. One that is in doubt is a question for the user.
 */
export function repeatsOf({ reports: [counted, ...equal], parts }) {
  return [
    ...equal.map((report) => ({ report, counted, isInDoubt: false })),
    ...parts.flatMap((part) => [
      { report: part.reports[0], counted, isInDoubt: part.isInDoubt },
      ...repeatsOf(part),
    ]),
  ];
}

/** The entry that answers a repeat: it is the same money, or else a payment of its own. */
export function answerRepeat({ report, counted }, isSameMoney) {
  if (isSameMoney) return { ...report, sameAs: [...report.sameAs, counted.id] };
  // Whichever is apart from the other is applied after it, and the narrower should choose first.
  const [narrower, wider] = [report, counted].sort(byNarrowness);
  return { ...wider, apartFrom: [...wider.apartFrom, narrower.id] };
}
