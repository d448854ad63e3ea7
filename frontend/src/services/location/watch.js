import { isUsableFix } from "@tripcost/domain";

import { logError } from "../log";
import { onAppReturn } from "../platform";
import { newSerialQueue } from "../serialQueue";
import { isEnoughFor, readAccess } from "./access";
import { startFixes, stopFixes } from "./device";

const CHECK_EVERY_MS = 5000;
const RESTART_AFTER_MS = 20_000;
const NO_FIX_AFTER_MS = 30_000;

// Starts and stops take turns, so that a slow start can never outlive the stop that followed it.
const inOrder = newSerialQueue();

/** Also ends the updates that a killed app left registered with the system. */
export const switchLocationOff = () => inOrder(stopFixes);

/**
 * Delivers usable fixes until `stop()`, and restarts a watcher that fails or falls silent, as
 * `renew()` does. `onSignal` gets changes to `{ hasNoFix, isForegroundOnly }`.
 */
export function watchDrive({ onFix, onSignal, onAccessLost }) {
  let isWatching = true;
  let hasFailed = false;
  let hasNoFix = false;
  let lastFixAt = performance.now();
  let lastStartAt;

  function setHasNoFix(value) {
    if (value !== hasNoFix) onSignal({ hasNoFix: value });
    hasNoFix = value;
  }

  async function checkAccess() {
    const access = await readAccess();
    const isEnough = isEnoughFor("tracking", access);
    if (isWatching && !isEnough) onAccessLost(access);
    return isEnough;
  }

  const listener = {
    onFix(fix) {
      if (!isWatching || !isUsableFix(fix)) return;
      lastFixAt = performance.now();
      setHasNoFix(false);
      onFix(fix);
    },
    onFailure() {
      hasFailed = true;
      checkAccess();
    },
  };

  function start() {
    hasFailed = false;
    lastStartAt = performance.now();
    inOrder(async () => {
      if (isWatching) onSignal({ isForegroundOnly: !(await startFixes(listener)) });
    }).catch((error) => {
      logError("Location could not be started", error);
      listener.onFailure();
    });
  }

  // A swipe ends Android's service, which expo-location still takes for running. Fixes come all the
  // same while the app is on screen, and only a new start brings the service back.
  async function renew() {
    if (await checkAccess()) start();
  }

  // Android reports no error when location is switched off: the fixes just stop.
  const timer = setInterval(() => {
    const now = performance.now();
    setHasNoFix(now - lastFixAt >= NO_FIX_AFTER_MS);
    const isSilent = now - Math.max(lastFixAt, lastStartAt) >= RESTART_AFTER_MS;
    if (hasFailed || isSilent) renew();
  }, CHECK_EVERY_MS);
  const stopListening = onAppReturn(renew);
  start();

  function stop() {
    isWatching = false;
    clearInterval(timer);
    stopListening();
    return switchLocationOff();
  }

  return { renew, stop };
}
