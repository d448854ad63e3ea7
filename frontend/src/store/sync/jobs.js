// What each kind of job does. All of them are safe to repeat.
import { standingOf, uploadOf } from "@tripcost/domain";

import { createShare, isGone, removeShare, replaceShare } from "../../services/api/shares";
import { readToken, removeToken } from "../../services/storage/linkTokens";
import { selectLedger } from "../ledger";
import { selectTrip } from "../tripsSlice";
import { changeLink } from "./changeLink";
import { exchange, tellingOf } from "./exchange";
import { changeJob, finishJob, queueJob, selectJobs } from "./outboxSlice";
import { newSalt, sendingPayDigests } from "./payProof";

export { isBehind } from "./exchange";

const RETRIED_REFUSALS = [408, 429];

const willNeverPass = ({ status }) =>
  status >= 400 && status < 500 && !RETRIED_REFUSALS.includes(status);

/** Queues the trip as it is now for its link, whenever that gets through. */
export const queueUpload = (tripId) => async (dispatch, getState) => {
  const trip = selectTrip(getState(), tripId);
  const { upload, people } = uploadOf(trip, selectLedger(getState()));
  const job = { id: trip.link.id, kind: "publish", tripId, upload, digest: trip.result.digest };
  await dispatch(changeLink(job, { people, salt: trip.link.salt ?? newSalt() }));
  await dispatch(queueJob(job));
  return job;
};

/** Makes or replaces the link's page. Resolves to its `url` and `expiresAt`, or null if it has gone. */
const send =
  (job, { isMade, digest }) =>
  async (dispatch, getState) => {
    const token = await readToken(job.id);
    if (!token) return null;
    const { applied, collected } = tellingOf(job, getState());
    function upload(payDigests) {
      const body = { ...job.upload, applied, collected, payDigests, ...(digest && { digest }) };
      return isMade ? replaceShare(job.id, body, token) : createShare(body, token);
    }
    try {
      const made = await dispatch(sendingPayDigests(job, upload));
      return { url: made.link, expiresAt: made.expiresAt };
    } catch (error) {
      if (isGone(error)) return null;
      throw error;
    }
  };

const collect = (job) => async (dispatch, getState) => {
  const { link } = selectTrip(getState(), job.tripId) ?? {};
  if (link?.id !== job.id || !link.url) return;
  const { isExpired, isCollected, digest } = await dispatch(exchange(job));
  // The server knows best what the link shows: a late upload may have replaced a newer one.
  const ended = { stage: isCollected ? "closed" : "gone" };
  await dispatch(changeLink(job, isExpired ? ended : { digest: digest ?? link.digest }));
};

const publish = (queued) => async (dispatch, getState) => {
  const { link } = selectTrip(getState(), queued.tripId) ?? {};
  if (link?.id !== queued.id) return dispatch(finishJob(queued));
  const job = queued.upload ? queued : await dispatch(queueUpload(queued.tripId));
  try {
    const made = await dispatch(send(job, { isMade: Boolean(link.url), digest: job.digest }));
    await dispatch(changeLink(job, made ? { ...made, digest: job.digest } : { stage: "gone" }));
  } catch (error) {
    if (willNeverPass(error)) await dispatch(finishJob(job));
    // A server that refuses the update may still have claims.
    if (error.status) await dispatch(collect(job)).catch(() => {});
    throw error;
  }
  await dispatch(finishJob(job));
  return dispatch(collect(job));
};

/** Removes a link that has ended. Claims that this device cannot place are left for another. */
const forget =
  (job, { isCollected }) =>
  async (dispatch) => {
    const token = await readToken(job.id);
    try {
      if (token && isCollected) await removeShare(job.id, token);
    } catch (error) {
      if (!willNeverPass(error)) throw error;
    }
    await removeToken(job.id);
    await dispatch(finishJob(job));
  };

const remove = (job) => async (dispatch) => {
  const last = job.people
    ? await dispatch(exchange(job, { isEnding: true }))
    : { isCollected: true };
  await dispatch(forget(job, last));
};

/** A link that has been replaced takes claims for as long as the server says that it lives. */
const collectUntilExpired = (job) => async (dispatch) => {
  const answer = await dispatch(exchange(job));
  if (answer.isExpired) await dispatch(forget(job, answer));
};

const digestOf = ({ versions }) => versions.at(-1).digest;

/** Changes the statement, unless it has been updated meanwhile. */
const changeVersion = (job, changes) =>
  changeJob(job.id, (now) => (digestOf(now) === digestOf(job) ? { ...now, ...changes } : now));

const statement = (queued) => async (dispatch, getState) => {
  const current = () => selectJobs(getState())[queued.id] ?? queued;
  if (!queued.isSent && !queued.isEnding) {
    const made = await dispatch(
      send(queued, { isMade: Boolean(queued.url), digest: digestOf(queued) }),
    );
    await dispatch(changeJob(queued.id, (now) => ({ ...now, ...made })));
    await dispatch(changeVersion(queued, { isSent: true }));
  }
  const job = current();
  const answer = await dispatch(exchange(job, job));
  if (answer.isExpired) return dispatch(forget(job, answer));

  // A page that asks for money which nobody owes is withdrawn, and a late upload is replaced.
  const isVoid = standingOf(job, selectLedger(getState())).isVoid;
  const isOvertaken = answer.digest !== digestOf(job) && Boolean(digestOf(job)) && queued.isSent;
  if (!isVoid && !isOvertaken) return undefined;
  await dispatch(changeVersion(job, isVoid ? { isEnding: true } : { isSent: false }));
  return dispatch(statement(current()));
};

export const JOBS = { collect, publish, replaced: collectUntilExpired, statement, delete: remove };
