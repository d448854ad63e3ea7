import { splitKey } from "@tripcost/domain";

import { abortAfter } from "./abortAfter";

// IndexedDB tells no other tab of a change, and Safari 15 has no BroadcastChannel.
const NEWS = "changed-record";

export function tellOtherTabs(key) {
  try {
    localStorage.setItem(NEWS, key);
    localStorage.removeItem(NEWS);
  } catch {
    // The record itself is stored, and the others find it at their next launch.
  }
}

/** Calls `listener(kind, id)` for each record that another browser tab writes or removes. */
export function watchOtherTabs(listener) {
  const onStorage = ({ key, newValue }) =>
    key === NEWS && newValue && listener(...splitKey(newValue));
  window.addEventListener("storage", onStorage);
  return () => window.removeEventListener("storage", onStorage);
}

// Tabs share one stored drive, and only the tab that holds this lock may write to it.
const DRIVE_LOCK = "drive";
// Its holder holds this one too, and another tab asks for the drive by taking it away.
const BELL = "drive-wanted";
const PATIENCE_MS = 3000;

// Away from https and localhost a browser has no locks, and no location to record with either.
// Safari has them from 15.2, and before that its tabs do not take turns.
const { locks } = navigator;

/** Runs `work` while no other tab runs any. A frozen tab is waited for only so long. */
export function apartFromOtherTabs(work) {
  if (!locks) return work();
  let result;
  const once = () => (result ??= Promise.resolve().then(work));
  return locks.request("records", { signal: abortAfter(PATIENCE_MS) }, once).catch(once);
}

function hold(options, { onAsked, onLost }) {
  return new Promise((onTaken, onRefused) => {
    let isHeld = false;
    function keep() {
      isHeld = true;
      const givenUp = new Promise((release) => onTaken(() => release()));
      locks.request(BELL, () => givenUp).catch(onAsked);
      return givenUp;
    }
    locks
      .request(DRIVE_LOCK, options, keep)
      .catch((error) => (isHeld ? onLost() : onRefused(error)));
  });
}

/**
 * Takes the lock, and resolves to a function that gives it up. `onAsked` is called when another tab
 * wants it, and `onLost` when that tab has stopped waiting, as it must for one that is frozen.
 */
export async function takeDriveLock(listeners) {
  if (!locks) return () => {};
  locks.request(BELL, { steal: true }, () => {}).catch(() => {});
  const signal = abortAfter(PATIENCE_MS);
  return hold({ signal }, listeners).catch(() => hold({ steal: true }, listeners));
}

export async function isDriveLockTaken() {
  return Boolean((await locks?.query())?.held.some(({ name }) => name === DRIVE_LOCK));
}
