// Everything on the device is a versioned record under its own key, which starts with its kind.
import { SET_ASIDE, openRecord, sealRecord, splitKey, t } from "@tripcost/domain";

import { logError } from "../log";
import { apartFromOtherTabs } from "../otherTabs";
import { newSerialQueue } from "../serialQueue";
import { getText, getTexts, keysStartingWith, removeText, setText } from "./texts";

/** A read or a write that did not happen. The message is written for the user. */
export class StorageError extends Error {
  constructor(cause) {
    super(
      /quota|full|space/i.test(`${cause.name} ${cause.message}`)
        ? t("This device's storage for the app is full. Delete some old trips and try again.")
        : t("The device's storage did not answer. Try again."),
      { cause },
    );
    this.name = "StorageError";
  }
}

async function withStorage(work) {
  try {
    return await work();
  } catch (cause) {
    throw new StorageError(cause);
  }
}

const unreadableKeys = new Set();

function parseRecord(key, text, options) {
  try {
    const data = text === null ? null : openRecord(splitKey(key)[0], JSON.parse(text), options);
    unreadableKeys.delete(key);
    return data;
  } catch (error) {
    // The error's own message may quote what the record holds.
    logError(`A ${splitKey(key)[0]} record is unreadable`, error.name);
    unreadableKeys.add(key);
    return null;
  }
}

/**
 * The record's data. Null when it is missing, or so damaged that it will be set aside. Rejects when
 * the storage fails to answer, since the record may then be whole.
 */
export const readRecord = async (key) => parseRecord(key, await withStorage(() => getText(key)));

/** The readable records among `keys`, in the same order. The others are reported, and left alone. */
export async function readRecords(keys, options) {
  if (keys.length === 0) return [];
  const readAlone = (key) => readRecord(key).catch(() => void unreadableKeys.add(key));
  // One bad row fails a whole batch on Android, and must not take its neighbours with it.
  const records = await getTexts(keys).then(
    (pairs) => pairs.map(([key, text]) => parseRecord(key, text, options)),
    () => Promise.all(keys.map(readAlone)),
  );
  return records.filter(Boolean);
}

export const listKeys = async (prefix) =>
  (await withStorage(() => keysStartingWith(prefix))).sort();

/** A record that could not be read is copied, untouched, before its key is used again. */
async function setAsideIfUnreadable(key) {
  if (!unreadableKeys.has(key)) return;
  const text = await getText(key);
  if (text !== null) await setText(`${SET_ASIDE}${key}:${Date.now()}`, text);
  unreadableKeys.delete(key);
}

const change = (key, apply) =>
  withStorage(async () => {
    await setAsideIfUnreadable(key);
    await apply();
  });

export const writeRecord = (key, data) =>
  change(key, () => setText(key, JSON.stringify(sealRecord(data, splitKey(key)[0]))));

export const removeRecord = (key) => change(key, () => removeText(key));

/** Runs `keep` and then `remove`. Full storage has room for what is kept only once the rest has gone. */
export async function keepAndRemove(keep, remove) {
  const isKept = await keep().then(
    () => true,
    () => false,
  );
  await remove();
  if (!isKept) await keep();
}

/** The keys of the records that have been found unreadable, now or on an earlier launch. */
export async function listUnreadable() {
  const setAside = (await listKeys(SET_ASIDE)).map((key) =>
    key.slice(SET_ASIDE.length, key.lastIndexOf(":")),
  );
  return [...new Set([...unreadableKeys, ...setAside])];
}

const inOrder = newSerialQueue();

/** For each read-change-write of a record, so that two quick changes never undo each other. */
export const withStorageLock = (work) => inOrder(() => apartFromOtherTabs(work));
