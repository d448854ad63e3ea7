import { setTimeout as sleep } from "node:timers/promises";

import { openDatabase } from "../db/database.js";
import { ensureMap, isRenewalDue } from "./maps/ensureMap.js";

// Links and the web app need no map, so a long build does not keep them down.
const LONGEST_MAP_WAIT_MS = 60_000;

/** Starts `ensureMap`. Its build waits beside the current map until `switchTo`. */
function startMap(config) {
  let allowSwitch, sayBuilt;
  const isAllowed = new Promise((resolve) => (allowSwitch = resolve));
  const isBuilt = new Promise((resolve) => (sayBuilt = resolve));
  const finished = ensureMap(config, () => {
    sayBuilt();
    return isAllowed;
  });
  const tooLong = sleep(LONGEST_MAP_WAIT_MS, undefined, { ref: false });
  return {
    built: () => Promise.race([isBuilt, finished, tooLong]),
    switchTo() {
      allowSwitch();
      return Promise.race([finished.catch((error) => console.error(error.message)), tooLong]);
    },
  };
}

/**
 * Brings the database and the map up to date, and returns the database. Its commit is the one step
 * that an earlier release cannot come back from. So a map that is renewed with it is built before,
 * and switched to after. At any other start, a map that fails is only reported.
 */
export async function openStorage(config) {
  let map;
  const db = await openDatabase(config, {
    isServing: true,
    beforeUpgrade: () => isRenewalDue(config) && (map = startMap(config)).built(),
  });
  await (map ?? startMap(config)).switchTo();
  return db;
}
