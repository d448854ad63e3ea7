import { whoIs } from "@tripcost/domain";
import { useSelector } from "react-redux";

import { selectLedger, selectTripDebts } from "../store/ledger";

/**
 * The trip's `debts` in the `ledger`, which are both null while trips are still being read.
 * `nameOf(id)` is the name that someone has on this trip, and nothing for the organiser.
 */
export function useTripDebts(trip) {
  const ledger = useSelector(selectLedger);
  const debts = useSelector((state) => selectTripDebts(state, trip));
  function nameOf(id) {
    const { participants } = trip.input;
    const listed =
      participants.find((person) => person.id === id) ??
      participants.find((person) => whoIs(person.id, ledger.people) === id);
    return (listed ?? ledger.people[id])?.name;
  }
  return { ledger, debts, nameOf };
}
