// What lets a link's page trust the payment details in its address.
import { payDigestsOf, peopleOfStatement } from "@tripcost/domain";

import { randomHex } from "../../services/ids";
import { selectPeopleById } from "../peopleSlice";
import { selectTrip } from "../tripsSlice";
import { changeLink } from "./changeLink";
import { changeJob, selectJobs } from "./outboxSlice";

const SALT_BYTES = 12;

function linkOf(job, state) {
  if (job.kind === "statement") {
    return { ...selectJobs(state)[job.id], people: peopleOfStatement(job) };
  }
  const link = selectTrip(state, job.tripId)?.link;
  return link?.id === job.id ? link : undefined;
}

const keep = (job, changes) =>
  job.kind === "statement"
    ? changeJob(job.id, (now) => ({ ...now, ...changes }))
    : changeLink(job, changes);

/**
 * The digests, if they are not those that this device last sent. So a second device, which knows
 * older details or none, leaves the link's alone.
 */
export function newPayDigests(job, state) {
  const link = linkOf(job, state);
  // A link of format 2 has no salt until its next upload.
  if (!link?.salt) return undefined;
  const digests = payDigestsOf(link, selectPeopleById(state));
  return JSON.stringify(digests) === JSON.stringify(link.payDigests ?? []) ? undefined : digests;
}

/** Runs `call(payDigests)`, and notes that the server has them. */
export const sendingPayDigests = (job, call) => async (dispatch, getState) => {
  const payDigests = newPayDigests(job, getState());
  const answer = await call(payDigests);
  if (payDigests) await dispatch(keep(job, { payDigests }));
  return answer;
};

export const newSalt = () => randomHex(SALT_BYTES);
