// Runs the outbox, outside any view. Each link has a lane of its own, so none waits for another.
import { onReconnect } from "../../services/api/queryClient";
import { onAppReturn } from "../../services/platform";
import { newSerialQueue } from "../../services/serialQueue";
import { withStorageLock } from "../../services/storage/records";
import { selectAreTripsLoaded } from "../tripsSlice";
import { selectFailedIds, selectJobs, tried } from "./outboxSlice";

const LINKS_AT_ONCE = 6;
const MOST_ROUNDS = 3;
const FIRST_RETRY_MS = 15_000;
const LAST_RETRY_MS = 10 * 60_000;

const lanes = new Map();

/** A link with no stored job is collected from, until it has nothing more to give. */
export function selectAllJobs(state) {
  // A link must never be told a part of the ledger. Launch syncs once it has read all of it.
  if (!selectAreTripsLoaded(state)) return {};
  const collecting = Object.values(state.trips.byId)
    .filter(({ link }) => link?.url && link.stage !== "closed")
    .map(({ id, link }) => [link.id, { id: link.id, kind: "collect", tripId: id }]);
  return { ...Object.fromEntries(collecting), ...selectJobs(state) };
}

/** Does whatever the link needs by the time that its turn comes. Rejects if that fails. */
const syncLink = (id) => (dispatch, getState) => {
  if (!lanes.has(id)) lanes.set(id, newSerialQueue());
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
 * Syncs the links with those `ids`, or all of them, and then each one that is behind the ledger, so
 * that a claim on one page reaches the others. Never rejects: what fails stays in the outbox.
 */
export const syncLinks = (ids) => async (dispatch, getState) => {
  const failedBefore = selectFailedIds(getState());
  const synced = new Set();
  let waiting = ids ?? Object.keys(selectAllJobs(getState()));
  for (let round = 0; round < MOST_ROUNDS; round += 1) {
    for (const id of waiting) synced.add(id);
    await syncSome(
      dispatch,
      [...waiting].sort(
        (first, second) => failedBefore.includes(first) - failedBefore.includes(second),
      ),
    );
    if (Object.keys(selectAllJobs(getState())).length === 0) return;
    const { isBehind } = await import("./jobs").catch(() => ({}));
    const state = getState();
    waiting = Object.values(selectAllJobs(state))
      .filter((job) => !(synced.has(job.id) && selectFailedIds(state).includes(job.id)))
      .filter((job) => isBehind?.(job, state))
      .map(({ id }) => id);
  }
};

/** Tells the links of a change to the ledger, in the background. */
export const syncChanges = () => (dispatch) => void dispatch(syncLinks([]));

/** The same, after the writes that are under way. */
export const syncChangesOnceStored = () => (dispatch) =>
  withStorageLock(() => dispatch(syncChanges()));

/** Syncs one link, and rejects if that fails. Its claims then reach the other pages. */
export const refreshLink = (id) => async (dispatch) => {
  await dispatch(syncLink(id));
  dispatch(syncChanges());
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
