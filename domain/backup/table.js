// The ledger as a table, laid out as Splitwise's export is: a column for each person, whose cells say
// how much a row leaves them owed. A column's sum is what that person is still owed, or owes.
import { linesOf } from "../ledger/balances.js";
import { signedAmount } from "../money/amounts.js";
import { distanceInKm, fixDistance } from "../money/units.js";
import { whoIs } from "../people/identity.js";

function addTo({ nets }, { firstId, secondId }, units) {
  nets.set(firstId, (nets.get(firstId) ?? 0n) - units);
  nets.set(secondId, (nets.get(secondId) ?? 0n) + units);
}

function rowOfTrip({ input, result }, unit) {
  const { distance } = result;
  const inUnit =
    !distance || distance.unit === unit ? distance : fixDistance(distanceInKm(distance), unit);
  return {
    input,
    ...{ kind: "trip", day: input.date, title: result.title, currency: input.currency },
    distance: inUnit?.value ?? "",
    cost: result.total,
    nets: new Map(),
  };
}

/**
 * `personIds` are the columns. The `rows` are the `trips`, which are oldest first, and each payment and
 * debt that counts, by day. `totals` has a row for each currency. All have `nets`, as decimal text in
 * the columns' order.
 */
export function ledgerTable(trips, ledger, distanceUnit) {
  const rows = new Map(trips.map((trip) => [trip.id, rowOfTrip(trip, distanceUnit)]));
  const totals = new Map(
    trips.map(({ input: { currency } }) => [currency, { currency, nets: new Map() }]),
  );
  const listed = trips.flatMap(({ input }) => input.participants);
  const personIds = new Set(listed.map(({ id }) => whoIs(id, ledger.people)));

  for (const account of ledger.accounts.values()) {
    const { currency } = account;
    if (!totals.has(currency)) totals.set(currency, { currency, nets: new Map() });
    for (const { id, day, source, payment, units, isTakenBack } of linesOf(account)) {
      if (isTakenBack || units === 0n) continue;
      const { kind, from, to, title, note } = source ?? payment.reports[0];
      if (!rows.has(id))
        rows.set(id, { kind, day, from, to, title, note, currency, nets: new Map() });
      for (const row of [rows.get(id), totals.get(currency)]) addTo(row, account, units);
      personIds.add(account.firstId).add(account.secondId);
    }
  }

  const columns = [...personIds];
  function withCells({ nets, ...row }) {
    const zero = signedAmount(0n, row.currency);
    const cellOf = (id) => (nets.has(id) ? signedAmount(nets.get(id), row.currency) : zero);
    return { ...row, nets: columns.map(cellOf) };
  }
  const byDay = [...rows.values()].sort((a, b) => Number(a.day > b.day) - Number(a.day < b.day));
  return {
    personIds: columns,
    rows: byDay.map(withCells),
    totals: [...totals.values()].map(withCells),
  };
}
