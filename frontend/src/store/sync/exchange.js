// Tells a link how its debts stand, and takes in its claims.
import { createSelector } from "@reduxjs/toolkit";
import {
  appliedOnStatement,
  appliedOnTripLink,
  entryOfClaim,
  peopleOfStatement,
  standingOf,
  tripIdsClaimed,
} from "@tripcost/domain";

import { NO_CLAIMS, exchangeRecords } from "../../services/api/shares";
import { dayAt } from "../../services/calendarDay";
import { readToken } from "../../services/storage/linkTokens";
import { saveEntries, selectEntriesById } from "../entriesSlice";
import { selectLedger } from "../ledger";
import { selectTrip } from "../tripsSlice";
import { selectLastTold, told } from "./outboxSlice";
import { newPayDigests, sendingPayDigests } from "./payProof";

const selectClaims = createSelector(selectEntriesById, (byId) =>
  Object.values(byId).filter(({ linkId }) => linkId),
);

function debtsTold(job, state) {
  const ledger = selectLedger(state);
  if (job.kind === "statement") {
    const { isOutdated } = standingOf(job, ledger);
    return { applied: appliedOnStatement(job, ledger), isOutdated };
  }
  const trip = selectTrip(state, job.tripId);
  if (!trip?.link) return { applied: [], isOutdated: true };
  const isOutdated = trip.link.id !== job.id || trip.link.digest !== trip.result.digest;
  return { applied: appliedOnTripLink(trip, ledger), isOutdated };
}

/** All that the job's link should know of the ledger. */
export const tellingOf = (job, state) => ({
  ...debtsTold(job, state),
  collected: selectClaims(state)
    .filter(({ linkId }) => linkId === job.id)
    .map(({ id, takeBackCount }) => ({ id, takeBackCount })),
});

export const isBehind = (job, state) =>
  selectLastTold(state)[job.id] !== JSON.stringify(tellingOf(job, state)) ||
  Boolean(newPayDigests(job, state));

function entryOf(claim, job, state) {
  const isStatement = job.kind === "statement";
  return entryOfClaim(claim, {
    linkId: job.id,
    people: isStatement
      ? peopleOfStatement(job)
      : (job.people ?? selectTrip(state, job.tripId)?.link?.people ?? []),
    tripIds: isStatement ? tripIdsClaimed(job, claim) : [job.tripId],
    day: dayAt(claim.at),
  });
}

export const takeClaims = (job, claims) => async (dispatch, getState) => {
  const entries = claims.map((claim) => entryOf(claim, job, getState()));
  const isNews = await dispatch(saveEntries(entries.filter(Boolean)));
  return { isNews, isCollected: entries.every(Boolean) };
};

/**
 * Exchanges until the link has no news, and resolves to its last answer. With `isEnding` it takes no
 * further claim. `isCollected` is false if a claim names someone whom only another device knows.
 */
export const exchange =
  (job, { isEnding } = {}) =>
  async (dispatch, getState) => {
    const token = await readToken(job.id);
    const telling = tellingOf(job, getState());
    const tell = (payDigests) =>
      exchangeRecords(job.id, { ...telling, payDigests, isEnding }, token);
    const answer = token ? await dispatch(sendingPayDigests(job, tell)) : NO_CLAIMS;
    dispatch(told({ id: job.id, telling: JSON.stringify(telling) }));

    const { isNews, isCollected } = await dispatch(takeClaims(job, answer.claims));
    return isNews ? dispatch(exchange(job)) : { ...answer, isCollected };
  };
