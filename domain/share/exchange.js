// What a link is told of the ledger, and what its claims become.
import { newEntry } from "../ledger/entries.js";
import { reportsOf } from "../ledger/reports.js";
import { standingOf } from "../ledger/statements.js";
import { appliedToTrip, transfersOf } from "../ledger/tripDebts.js";
import { padAmount } from "../money/amounts.js";
import { ORGANISER_ID, whoIs } from "../people/identity.js";
import { LINK_LIMITS } from "./schemas.js";
import { peopleOfStatement } from "./upload.js";

const withOrganiser = (people) => [...people, { participantId: null, personId: ORGANISER_ID }];

/** The parts under the link's ids. One between people whom the link does not know stays here. */
function inLinkIds(parts, linkPeople, people) {
  const onLink = (personId) =>
    withOrganiser(linkPeople).find((one) => whoIs(one.personId, people) === personId);
  return parts.flatMap(({ payment, ...part }) => {
    const [from, to] = [onLink(part.from), onLink(part.to)];
    if (!from || !to) return [];
    const reportIds = reportsOf(payment).map(({ id }) => id);
    return {
      ...{ ...part, from: from.participantId, to: to.participantId, day: payment.reports[0].day },
      reportIds: reportIds.slice(0, LINK_LIMITS.reportsOfPayment),
    };
  });
}

/** An owner who rides on a trip with no driver owes themself, which a link cannot know. */
function ownersSetOff(trip, ledger) {
  const { currency, date: day } = trip.input;
  const idOnLink = (id) => id && trip.link.people.find((one) => one.personId === id)?.participantId;
  const present = transfersOf(ledger, trip);
  return trip.result.transfers
    .filter((_, index) => present[index].from === present[index].to)
    .map(({ from, to, amount }) => ({ from: idOnLink(from), to: idOnLink(to), amount }))
    .filter(({ from, to }) => from !== undefined && to !== undefined)
    .map((transfer) => ({ ...transfer, kind: "setOff", currency, day, reportIds: [] }));
}

/** The `applied` list of a trip's link. */
export const appliedOnTripLink = (trip, ledger) => [
  ...inLinkIds(appliedToTrip(ledger, trip.id), trip.link.people, ledger.people),
  ...ownersSetOff(trip, ledger),
];

export const appliedOnStatement = (statement, ledger) =>
  inLinkIds(standingOf(statement, ledger).applied, peopleOfStatement(statement), ledger.people);

/** The trips that a claim of a statement names: those of the upload that its page showed. */
export const tripIdsClaimed = ({ versions }, { digest }) =>
  (versions.find((version) => version.digest === digest) ?? versions.at(-1)).tripIds;

/** The payment that a claim reports, or null if it names someone whom this device has yet to meet. */
export function entryOfClaim(claim, { linkId, people, tripIds, day }) {
  const { id, amount, currency, seen, takeBackCount } = claim;
  const [from, to] = [claim.from, claim.to].map(
    (party) => withOrganiser(people).find(({ participantId }) => participantId === party)?.personId,
  );
  if (!from || !to) return null;
  return newEntry({
    ...{ id, from, to, amount: padAmount(amount, currency), currency, day, tripIds },
    ...{ reportedBy: "link", linkId, apartFrom: seen, takeBackCount },
  });
}
