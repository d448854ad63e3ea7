import { setImmediate as letRequestsIn } from "node:timers/promises";

import { DAY_MS } from "#domain";

import { dropOldRowVersions } from "../../db/database.js";
import { eraseExpiredShares, eraseOldClaims } from "../../db/shares.js";

/** How long after expiry a claim waits for the organiser. */
export const CLAIMS_KEPT_MS = 90 * DAY_MS;

const SWEEP_INTERVAL_MS = 60_000;
const BATCH_SIZE = 200;

/** Erases expired links now and every minute, whether or not anyone opens them. Returns `stop`. */
export function startExpirySweep(db, log) {
  let stopped = false;
  let running;

  async function inBatches(erase, before) {
    while (!stopped && (await erase(db, before, BATCH_SIZE)) === BATCH_SIZE) await letRequestsIn();
  }

  async function sweep() {
    await inBatches(eraseExpiredShares, Date.now());
    await inBatches(eraseOldClaims, Date.now() - CLAIMS_KEPT_MS);
    await dropOldRowVersions(db);
  }

  function start() {
    running ??= sweep()
      .catch((error) => log.error({ err: error }, "Expired links could not be erased."))
      .finally(() => (running = undefined));
  }

  start();
  const timer = setInterval(start, SWEEP_INTERVAL_MS).unref();
  return async function stop() {
    stopped = true;
    clearInterval(timer);
    await running;
  };
}
