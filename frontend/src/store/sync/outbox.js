// Runs the outbox, outside any view. Each link has a lane of its own, so none waits for another.
import { onReconnect } from "../../services/api/queryClient";
import { onAppReturn } from "../../services/platform";
import { takingTurns } from "../../services/takingTurns";
import { selectFailedIds, selectJobs, tried } from "./outboxSlice";

const LINKS_AT_ONCE = 6;
const FIRST_RETRY_MS = 15_000;
const LAST_RETRY_MS = 10 * 60_000;

const lanes = new Map();

/** A link with no stored job is collected from, until it has nothing more to give. */
function selectAllJobs(state) {
  const collecting = Object.values(state.trips.byId)
    .filter(({ link }) => link?.url && link.stage !== "closed")
    .map(({ id, link }) => [link.id, { id: link.id, kind: "collect", tripId: id }]);
  return { ...Object.fromEntries(collecting), ...selectJobs(state) };
}

/** Does whatever the link needs by the time that its turn comes. Rejects if that fails. */
export const syncLink = (id) => (dispatch, getState) => {
  if (!lanes.has(id)) lanes.set(id, takingTurns());
  return lanes.get(id)(async () => {
    let hasFailed = true;
    try {
      const { JOBS } = await import("./jobs");
      const job = selectAllJobs(getState())[id];
      if (job) await dispatch(JOBS[job.kind](job));
      hasFailed = false;
    } finally {
      dispatch(tried({ id, hasFailed }));
    }
  });
};

async function syncSome(dispatch, waiting) {
  async function work() {
    while (waiting.length > 0) await dispatch(syncLink(waiting.shift())).catch(() => {});
  }
  await Promise.all(Array.from({ length: LINKS_AT_ONCE }, work));
}

/**
 * Never rejects: what fails stays in the outbox. Links that failed before go last. Statements go
 * first for their claims, and again at the end for what the trips' own links have brought.
 */
export const syncLinks = (ids) => async (dispatch, getState) => {
  const failed = selectFailedIds(getState());
  const statements = Object.values(selectJobs(getState()))
    .filter(({ kind }) => kind === "statement")
    .map(({ id }) => id);
  const waiting = [
    ...new Set([...statements, ...(ids ?? Object.keys(selectAllJobs(getState())))]),
  ].sort((first, second) => failed.includes(first) - failed.includes(second));
  const before = getState().trips;
  await syncSome(dispatch, waiting);
  if (getState().trips !== before) await syncSome(dispatch, statements);
};

/** Syncs on return to the app and on reconnect, and retries with back-off. Returns `stop`. */
export function watchOutbox(store) {
  const syncAll = () => store.dispatch(syncLinks());
  let delayMs = FIRST_RETRY_MS;
  let timer;

  function retry() {
    delayMs = Math.min(delayMs * 2, LAST_RETRY_MS);
    timer = undefined;
    store.dispatch(syncLinks(selectFailedIds(store.getState())));
    planRetry();
  }

  function planRetry() {
    if (selectFailedIds(store.getState()).length === 0) delayMs = FIRST_RETRY_MS;
    else timer ??= setTimeout(retry, delayMs);
  }

  const stops = [onAppReturn(syncAll), onReconnect(syncAll), store.subscribe(planRetry)];
  return function stop() {
    clearTimeout(timer);
    for (const stopOne of stops) stopOne();
  };
}
