// A statement lives in the outbox, as the job of its link, until that link has ended.
import { createSelector } from "@reduxjs/toolkit";
import { pairKeyOfStatement, statementUpload, versionOf } from "@tripcost/domain";

import { newRowId } from "../../services/ids";
import { changePerson, selectPeopleById } from "../peopleSlice";
import { oneLinkAtATime, reserveLinkId } from "./linkIds";
import { refreshLink } from "./outbox";
import { changeJob, queueJob, selectJobs } from "./outboxSlice";
import { newSalt } from "./payProof";

/** The statements between a balance's two people, by its `key`. */
export const selectStatements = createSelector(
  [selectJobs, selectPeopleById, (_, key) => key],
  (jobs, people, key) =>
    Object.values(jobs).filter(
      (job) => job.kind === "statement" && pairKeyOfStatement(job, people) === key,
    ),
);

const askingFor = (balance, words, earlier = []) => ({
  upload: statementUpload(balance, words),
  versions: [...earlier, versionOf(balance, newRowId())],
  isSent: false,
});

const endStatement = (id) => changeJob(id, (job) => ({ ...job, isEnding: true }));

/** Makes a link for a balance, in place of any earlier one. `words` has its title and its two names. */
export const publishStatement = (balance, words) => async (dispatch, getState) => {
  const id = await oneLinkAtATime(async () => {
    const { from, to, currency, key } = balance;
    // Its claim may come when they are on no trip any more.
    for (const personId of [from, to]) await dispatch(changePerson(personId));
    for (const earlier of selectStatements(getState(), key))
      await dispatch(endStatement(earlier.id));
    const job = { id: await reserveLinkId(), kind: "statement", url: null, expiresAt: null };
    await dispatch(
      queueJob({ ...job, from, to, currency, salt: newSalt(), ...askingFor(balance, words) }),
    );
    return job.id;
  });
  await dispatch(refreshLink(id));
};

/** Has the same address ask for the balance as it is now. */
export const updateStatement = (id, balance, words) => async (dispatch) => {
  await dispatch(
    changeJob(id, (job) => ({
      salt: newSalt(),
      ...job,
      ...askingFor(balance, words, job.versions),
    })),
  );
  await dispatch(refreshLink(id));
};

export const withdrawStatement = (id) => async (dispatch) => {
  await dispatch(endStatement(id));
  await dispatch(refreshLink(id));
};
