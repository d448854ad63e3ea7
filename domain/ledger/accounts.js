// The ledger is an account for each two people and currency. It is derived, and never stored.
import { toMinorUnits } from "../money/amounts.js";
import { partiesOf, whoIs } from "../people/identity.js";
import { applyPayments } from "./applying.js";
import { isTakenBack } from "./entries.js";
import { paymentsIn, repeatsOf } from "./reports.js";

/** The same for both directions between two people. */
export const pairKey = (from, to, currency) =>
  JSON.stringify(from < to ? [currency, from, to] : [currency, to, from]);

const compare = (first, second) => Number(first > second) - Number(first < second);

export const oldestFirst = (first, second) =>
  compare(first.day, second.day) || compare(first.id, second.id);

/** All that the ledger reads of a trip. */
const chargesOf = ({ id, input, result }) => ({
  ...{ id, day: input.date, title: result.title },
  ...{ currency: input.currency, transfers: result.transfers },
});

/** What stays of a trip that is deleted. With `keepsBalances` it goes on asking what it did. */
export const stubOfTrip = (trip, { keepsBalances } = {}) =>
  keepsBalances ? chargesOf(trip) : { id: trip.id, day: trip.input.date };

function itemOf(account, id, source) {
  if (!account.items.has(id)) {
    account.items.set(id, { id, day: source?.day ?? "", source, asked: 0n, open: 0n, applied: [] });
  }
  return account.items.get(id);
}

function ask(account, source, { from, amount }) {
  const item = itemOf(account, source.id, source);
  item.asked += toMinorUnits(amount, account.currency) * (from === account.firstId ? 1n : -1n);
  item.open = item.asked;
}

/** The entries, with each namesake in the place of the person whom they were split off from. */
function withNamesakes(entries, people) {
  const namesakes = Object.values(people).filter(({ splitFrom }) => splitFrom);
  return namesakes.reduce((all, { id, splitFrom: { personId, entryIds } }) => {
    const theirs = new Set(entryIds);
    const party = (one) => (whoIs(one, people) === whoIs(personId, people) ? id : one);
    return all.map((entry) =>
      theirs.has(entry.id) ? { ...entry, from: party(entry.from), to: party(entry.to) } : entry,
    );
  }, entries);
}

function settleAccount(account, sources) {
  const reports = account.entries.filter((entry) => entry.kind !== "debt" && !isTakenBack(entry));
  account.payments = paymentsIn(reports);
  applyPayments(account.payments, {
    firstId: account.firstId,
    itemsOf: ({ id, tripIds }) =>
      (tripIds.length > 0 ? [...new Set(tripIds)] : [id])
        .map((one) => itemOf(account, one, sources.get(one)))
        .sort(oldestFirst),
  });
  account.repeats = account.payments.flatMap(repeatsOf);
}

/**
 * `deleted` has what stays of each deleted trip, by its id. Gives `{ accounts, byTrip, people }`:
 * each account by its `pairKey`, and the accounts that each trip has a part in.
 */
export function ledgerOf({ trips, entries, deleted = {}, people }) {
  const accounts = new Map();
  /** Calls `add(account, record)` with the record's people as they are now. */
  function post(record, currency, add) {
    const { from, to } = partiesOf(record, people);
    if (from === to) return;
    const key = pairKey(from, to, currency);
    if (!accounts.has(key)) {
      const [firstId, secondId] = [from, to].sort();
      accounts.set(key, { key, firstId, secondId, currency, items: new Map(), entries: [] });
    }
    add(accounts.get(key), { ...record, from, to });
  }

  const sources = new Map([
    ...Object.values(deleted).map((stub) => [stub.id, { ...stub, kind: "deletedTrip" }]),
    ...trips.map((trip) => [trip.id, { ...chargesOf(trip), kind: "trip" }]),
  ]);
  for (const source of sources.values()) {
    for (const transfer of source.transfers ?? []) {
      post(transfer, source.currency, (account, asked) => ask(account, source, asked));
    }
  }
  const standingFor = (id) => sources.get(id)?.sameAs ?? id;
  for (const stored of withNamesakes(entries, people)) {
    post(stored, stored.currency, (account, entry) => {
      account.entries.push({ ...entry, tripIds: entry.tripIds.map(standingFor) });
      if (entry.kind === "debt" && !isTakenBack(entry)) ask(account, entry, entry);
    });
  }

  const byTrip = new Map();
  for (const account of accounts.values()) {
    settleAccount(account, sources);
    for (const id of account.items.keys()) byTrip.set(id, [...(byTrip.get(id) ?? []), account]);
  }
  return { accounts, byTrip, people };
}

/** The two people of an account, with the one who owes first where `units` is what the first owes. */
export const directionOf = ({ firstId, secondId }, units) =>
  units < 0n ? { from: secondId, to: firstId } : { from: firstId, to: secondId };

export const sumOf = (items, field) => items.reduce((sum, item) => sum + item[field], 0n);

export const itemsNamed = (account, ids) => ids.flatMap((id) => account?.items.get(id) ?? []);
