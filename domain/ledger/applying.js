// Which trips the payments between two people leave paid. An item is what one trip or plain debt asks
// between them: `{ id, asked, open, applied }`, in the smallest unit, and above zero where the first
// of the two owes. Money is only ever moved onto items, so their open amounts add up to the balance.
import { signedUnits } from "../money/amounts.js";
import { byNarrowness } from "./reports.js";

const smaller = (first, second) => (first < second ? first : second);

/** Each payment after those that its reporter knew of. No clock is asked. */
function inOrderOfKnowledge(payments) {
  const byReport = new Map(payments.flatMap((one) => one.reports.map(({ id }) => [id, one])));
  const depths = new Map();
  function depthOf(payment) {
    if (!depths.has(payment)) {
      // Two devices may have told the same pair apart in opposite directions.
      depths.set(payment, 0);
      const known = payment.reports.flatMap(({ apartFrom }) =>
        apartFrom.flatMap((id) => byReport.get(id) ?? []),
      );
      depths.set(
        payment,
        known.reduce((deepest, other) => Math.max(deepest, depthOf(other) + 1), 0),
      );
    }
    return depths.get(payment);
  }
  const narrowFirst = [...payments].sort((first, second) =>
    byNarrowness(first.reports[0], second.reports[0]),
  );
  narrowFirst.forEach(depthOf);
  return narrowFirst.sort((first, second) => depths.get(first) - depths.get(second));
}

/** `sign` is 1n for money from the first person, and `items` are those named, oldest first. */
function apply(payment, { report: { kind, placed, currency }, sign, units, items }) {
  const roomOf = ({ id, open }) => (placed?.[id] ? sign * signedUnits(placed[id], currency) : open);
  const room = new Map(items.map((item) => [item, roomOf(item)]));
  function move(item, part) {
    room.set(item, room.get(item) - part.sign * part.units);
    item.open -= part.sign * part.units;
    item.applied.push({ ...part, payment });
  }
  const owedOn = (item, side) => (room.get(item) * side > 0n ? room.get(item) * side : 0n);
  const owedInAll = (side) => items.reduce((sum, item) => sum + owedOn(item, side), 0n);
  /** Returns what is left over. */
  function spread(part) {
    let left = part.units;
    for (const item of items) {
      const taken = smaller(left, owedOn(item, part.sign));
      if (taken > 0n) move(item, { ...part, units: taken });
      left -= taken;
    }
    return left;
  }

  const setOff = smaller(owedInAll(1n), owedInAll(-1n));
  for (const side of [1n, -1n]) spread({ kind: "setOff", sign: side, units: setOff });
  const surplus = spread({ kind, sign, units });
  // Too much most likely went to a trip that no longer asks anything of these two.
  const holder = items.find(({ asked }) => asked === 0n) ?? items.at(-1);
  if (surplus > 0n) move(holder, { kind, sign, units: surplus });
}

/** Changes the items in place. `itemsOf(report)` gives those that it names, oldest first. */
export function applyPayments(payments, { firstId, itemsOf }) {
  for (const payment of inOrderOfKnowledge(payments)) {
    payment.reports.forEach((report, index) =>
      apply(payment, {
        sign: report.from === firstId ? 1n : -1n,
        report,
        // A repeat brings no money, but still sets off the trips that it names.
        units: index === 0 ? payment.units : 0n,
        items: itemsOf(report),
      }),
    );
  }
}
