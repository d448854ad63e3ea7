import { readClaims } from "../../services/api/shares";
import { readToken } from "../../services/storage/linkTokens";
import { takeClaims } from "./exchange";
import { selectAllJobs, syncLinks } from "./outbox";

/**
 * Takes in a link's new claims. It tells the link nothing, so it needs no place in the link's lane,
 * and an upload that fails or hangs there does not hold it up.
 */
export const lookForClaims = (id) => async (dispatch, getState) => {
  const token = await readToken(id);
  if (!token) return;
  const { claims, isExpired } = await readClaims(id, token);
  const job = selectAllJobs(getState())[id];
  if (!job) return;
  const { isNews } = await dispatch(takeClaims(job, claims));
  if (isNews || isExpired) dispatch(syncLinks([id]));
};
