// All that is derived from the trips, the entries and the people together. None of it is stored.
import { createSelector } from "@reduxjs/toolkit";
import { balancesOf, isTripSettled, knownPeople, ledgerOf, tripDebts } from "@tripcost/domain";

import { selectDeleted, selectEntriesById } from "./entriesSlice";
import { selectPeopleById } from "./peopleSlice";
import { selectAreTripsLoaded, selectTrips } from "./tripsSlice";

/** What `ledgerOf` takes. */
export const selectLedgerRecords = createSelector(
  [selectTrips, selectEntriesById, selectDeleted, selectPeopleById],
  (trips, entries, deleted, people) => ({
    trips,
    entries: Object.values(entries),
    deleted,
    people,
  }),
);

const selectWholeLedger = createSelector(selectLedgerRecords, ledgerOf);

/** Null until every trip has been read, since a payment may be for any of them. */
export const selectLedger = (state) =>
  selectAreTripsLoaded(state) ? selectWholeLedger(state) : null;

export const selectBalances = createSelector(selectLedger, (ledger) =>
  ledger ? balancesOf(ledger) : [],
);

export const selectTripDebts = createSelector(
  [selectLedger, (_, trip) => trip],
  (ledger, trip) => ledger && tripDebts(ledger, trip),
);

export const selectUnsettledTrips = createSelector([selectTrips, selectLedger], (trips, ledger) =>
  ledger ? trips.filter(({ id }) => !isTripSettled(ledger, id)) : [],
);

export const selectKnownPeople = createSelector(
  [selectTrips, selectPeopleById, selectBalances],
  (trips, people, balances) =>
    knownPeople(
      trips,
      people,
      balances.flatMap(({ from, to }) => [from, to]),
    ),
);

/** `(id) => name`, told apart from namesakes. Undefined for an organiser who has not said who they are. */
export const selectLabelOf = createSelector(
  [selectKnownPeople, selectPeopleById],
  (known, people) => {
    const labels = new Map(known.map(({ id, label }) => [id, label]));
    return (id) => labels.get(id) ?? people[id]?.name;
  },
);
