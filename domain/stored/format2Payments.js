// Turns format 2's running totals into payments. A record said that `from` had paid `to` that much in
// all on one trip, and a settlement was a record on each trip that it touched, in both directions.
import { groupsOf } from "../groupBy.js";
import { pairKey } from "../ledger/accounts.js";
import { debtKey } from "../ledger/debts.js";
import { newEntry } from "../ledger/entries.js";
import { signedAmount, toMinorUnits } from "../money/amounts.js";
import { partiesOf } from "../people/identity.js";

const settlementIdOf = ({ id }) => /^settle:(.+):\d+$/.exec(id)?.[1];

const unitsOf = ({ total, currency }) => toMinorUnits(total, currency);

/** Each of a trip's records, with the `units` that it added and the records that it came `after`. */
function stepsOf({ id: tripId, format2: { records } }) {
  const standing = records.filter(({ isTakenBack }) => !isTakenBack);
  return records.map((record, position) => {
    const sameWay = standing.filter((other) => debtKey(other) === debtKey(record));
    const lower = sameWay.filter((other) => unitsOf(other) < unitsOf(record));
    const equal = sameWay.filter((other) => unitsOf(other) === unitsOf(record));
    const before = lower.reduce((most, one) => (unitsOf(one) > most ? unitsOf(one) : most), 0n);
    // Records of one total were one payment. Plain ones still count once, but a settlement would not.
    const counted = equal.find((other) => !settlementIdOf(other)) ?? equal[0];
    const isRepeat = !record.isTakenBack && settlementIdOf(record) && counted !== record;
    const isOtherWay = ({ from, to }) => from === record.to && to === record.from;
    const after = [...lower, ...records.slice(0, position).filter(isOtherWay)];
    if (isRepeat) after.push(...equal.filter((other) => other !== record));
    return { record, tripId, after, units: isRepeat ? 0n : unitsOf(record) - before };
  });
}

/** One payment of what the `steps` come to. A settlement that was undone in part is what still stands. */
function paymentOf(steps, { idOf, people, dayOf }) {
  const standing = steps.filter(({ record }) => !record.isTakenBack);
  const counted = standing.length > 0 ? standing : steps;
  const [{ record: first }] = counted;
  const payerOf = (record) => partiesOf(record, people).from;
  const byTrip = new Map();
  for (const { record, tripId, units } of counted) {
    const signed = payerOf(record) === payerOf(first) ? units : -units;
    byTrip.set(tripId, (byTrip.get(tripId) ?? 0n) + signed);
  }
  const net = [...byTrip.values()].reduce((sum, units) => sum + units);
  const shown = (units) => signedAmount(net < 0n ? -units : units, first.currency);
  const placed = Object.fromEntries([...byTrip].map(([id, units]) => [id, shown(units)]));
  return newEntry({
    id: idOf(first),
    ...(net < 0n ? { from: first.to, to: first.from } : { from: first.from, to: first.to }),
    amount: shown(net),
    ...{ currency: first.currency, day: dayOf(first.at), reportedBy: first.by },
    tripIds: [...byTrip.keys()],
    // A trip may have been edited since, and must show what it did.
    ...(byTrip.size > 1 && { placed }),
    apartFrom: [...new Set(counted.flatMap(({ after }) => after.map(idOf)))],
    takeBackCount: standing.length > 0 ? 0 : 1,
  });
}

function paymentsOf(trips, { people, dayOf }) {
  const steps = trips.flatMap(stepsOf);
  const pairOf = (record) => pairKey(...Object.values(partiesOf(record, people)), record.currency);
  // The server gives a claim the same id. People who have been kept apart again need one each.
  const ids = new Map();
  for (const sameId of groupsOf(steps, ({ record }) => settlementIdOf(record) ?? record.id)) {
    const groups = groupsOf(sameId, ({ record, tripId }) =>
      settlementIdOf(record) ? pairOf(record) : tripId,
    );
    for (const group of groups) {
      for (const { record, tripId } of group) {
        const id = settlementIdOf(record) ?? record.id;
        const suffix = settlementIdOf(record) ? group[0].tripId : tripId;
        ids.set(record, groups.length > 1 ? `${id}:${suffix}` : id);
      }
    }
  }
  const idOf = (record) => ids.get(record);
  return groupsOf(steps, ({ record }) => idOf(record)).map((group) =>
    paymentOf(group, { idOf, people, dayOf }),
  );
}

export const withoutFormat2 = ({ format2, ...trip }) => trip;

/**
 * The records that trips of format 2 stand for, given all of the trips. Nothing is written: they are
 * worked out at each launch, until such a trip changes. `dayOf(milliseconds)` is the device's day.
 */
export function takeOutOfTrips(trips, { people, dayOf }) {
  const old = trips.filter(({ format2 }) => format2);
  return {
    entries: paymentsOf(old, { people, dayOf }),
    people: old.flatMap(({ format2 }) => format2.formerPeople),
    jobs: old
      .filter(({ format2 }) => format2.needsUpload)
      .map(({ id, link }) => ({ id: link.id, kind: "publish", tripId: id })),
  };
}
