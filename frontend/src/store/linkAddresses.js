// A link's address as it is handed on: with how to pay its payees after the "#".
import { addressOf, peopleOfStatement, whoIs } from "@tripcost/domain";

import { selectTripDebts } from "./ledger";
import { selectPeopleById } from "./peopleSlice";
import { selectTrip } from "./tripsSlice";

export function selectTripAddress(state, tripId) {
  const trip = selectTrip(state, tripId);
  if (!trip?.link?.url) return undefined;
  const payeeIds = (selectTripDebts(state, trip) ?? []).map(({ to }) => to);
  return addressOf(trip.link, selectPeopleById(state), payeeIds);
}

export const statementAddress = (statement, people) =>
  statement?.url &&
  addressOf({ ...statement, people: peopleOfStatement(statement) }, people, [
    whoIs(statement.to, people),
  ]);
