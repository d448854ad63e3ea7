import { within } from "../core/within.js";
import { findShare } from "../db/shares.js";

const ANSWER_WITHIN_MS = 2000;
const NO_LINK = "00000000-0000-0000-0000-000000000000";

function databaseProblem(store) {
  const reading = findShare(store, NO_LINK).then(
    () => null,
    () => "The database cannot be read.",
  );
  return within(ANSWER_WITHIN_MS, reading, "The database does not answer.");
}

/** For each of `database`, `roads` and `search` that is down, a sentence that says why. */
export async function partsDown(store, maps) {
  const [database, map] = await Promise.all([databaseProblem(store), maps.probe(ANSWER_WITHIN_MS)]);
  return Object.fromEntries(Object.entries({ database, ...map }).filter(([, problem]) => problem));
}
