// What the user does to a trip that its link has to learn of. Work on the device never waits for it.
import { linkState } from "@tripcost/domain";

import { keepAndRemove } from "../../services/storage/records";
import { changeTrip, removeStoredTrip } from "../changingTrips";
import { discardDraft, selectEditsOf } from "../draftsSlice";
import { selectTrip } from "../tripsSlice";
import { queueUpload } from "./jobs";
import { oneLinkAtATime, reserveLinkId } from "./linkIds";
import { refreshLink, syncLinks } from "./outbox";
import { queueJob, selectJobs } from "./outboxSlice";

const reserveLink = (trip) => async (dispatch) => {
  const link = {
    ...{ id: await reserveLinkId(), url: null, expiresAt: null, digest: null, stage: "open" },
    people: trip.link?.people ?? [],
  };
  if (trip.link) await dispatch(queueJob({ id: trip.link.id, kind: "replaced", tripId: trip.id }));
  await dispatch(changeTrip(trip.id, (current) => ({ ...current, link })));
};

/**
 * Brings the trip's link up to date. Only with `mayMakeLink` does it make a new one where there is
 * none, or that one has gone.
 */
export const publishLink =
  (tripId, { mayMakeLink = false } = {}) =>
  async (dispatch, getState) => {
    const job = await oneLinkAtATime(async () => {
      const trip = selectTrip(getState(), tripId);
      if (!trip) return null;
      const isUsable = trip.link?.stage === "open" && linkState(trip, Date.now()) !== "gone";
      if (mayMakeLink && !isUsable) await dispatch(reserveLink(trip));
      return dispatch(queueUpload(tripId));
    });
    if (job) await dispatch(refreshLink(job.id));
  };

const linkIdsOf = (state, tripId) => [
  ...new Set([
    ...Object.values(selectJobs(state))
      .filter((job) => job.tripId === tripId)
      .map(({ id }) => id),
    ...[selectTrip(state, tripId)?.link?.id ?? []].flat(),
  ]),
];

/** Collects from the trip's links. Never rejects. */
export const syncTrip = (tripId) => (dispatch, getState) =>
  dispatch(syncLinks(linkIdsOf(getState(), tripId)));

/**
 * Removes a trip at once, and leaves its `stub`. Its links follow when the server can be reached,
 * once their claims have been collected.
 */
export const removeTrip = (stub) => (dispatch, getState) =>
  oneLinkAtATime(async () => {
    const tripId = stub.id;
    const ids = linkIdsOf(getState(), tripId);
    const { people } = selectTrip(getState(), tripId)?.link ?? {};
    await keepAndRemove(
      () =>
        Promise.all(ids.map((id) => dispatch(queueJob({ id, kind: "delete", tripId, people })))),
      () => dispatch(removeStoredTrip(stub)),
    );
    dispatch(syncLinks(ids));
    for (const { id } of selectEditsOf(getState(), tripId)) await dispatch(discardDraft(id));
  });
