// The device's texts by key. A browser keeps them in IndexedDB. One that is in localStorage waits to
// be moved there, and is the later of the two: an earlier release wrote it, or a page as it closed.
import { isRecordKey } from "@tripcost/domain";
import { openDB } from "idb";

import { logError } from "../log";
import { tellOtherTabs } from "../otherTabs";

const DATABASE = "trip-cost-splitting";
const STORE = "records";

// Another app may share the origin.
const waitingKeys = () => Object.keys(localStorage).filter(isRecordKey);

const waitingTexts = () => waitingKeys().map((key) => [key, localStorage.getItem(key)]);

/** All or nothing, and on the disk before the originals go. */
async function moveWaiting(db) {
  const waiting = waitingTexts();
  if (waiting.length === 0) return;
  const { store, done } = db.transaction(STORE, "readwrite", { durability: "strict" });
  await Promise.all([done, ...waiting.map(([key, text]) => store.put(text, key))]);
  for (const [key, text] of waiting) {
    if (localStorage.getItem(key) === text) localStorage.removeItem(key);
  }
}

let opening;

async function open() {
  const db = await openDB(DATABASE, 1, {
    upgrade: (empty) => empty.createObjectStore(STORE),
  });
  // With no room for a copy, they are read where they are.
  await moveWaiting(db).catch((error) => logError("The records could not be moved", error.name));
  return db;
}

/** Safari drops the connection of a page in the background, so a failure gets one more try. */
async function withDatabase(work) {
  const used = (opening ??= open());
  try {
    return await work(await used);
  } catch (error) {
    if (error.name === "QuotaExceededError") throw error;
    if (opening === used) opening = open();
    return work(await opening);
  }
}

/** Null where there is none. */
export const getText = (key) =>
  withDatabase(async (db) => localStorage.getItem(key) ?? (await db.get(STORE, key)) ?? null);

/** `[key, text]` for each of the keys. It reads all that lie between them, which is far quicker. */
export const getTexts = (keys) =>
  withDatabase(async (db) => {
    const sorted = [...keys].sort();
    const range = IDBKeyRange.bound(sorted[0], sorted.at(-1));
    const waiting = waitingTexts();
    const { store, done } = db.transaction(STORE);
    const [found, texts] = await Promise.all([store.getAllKeys(range), store.getAll(range), done]);
    const byKey = new Map([...found.map((key, index) => [key, texts[index]]), ...waiting]);
    return keys.map((key) => [key, byKey.get(key) ?? null]);
  });

export const keysStartingWith = (prefix) =>
  withDatabase(async (db) => {
    const waiting = waitingKeys().filter((key) => key.startsWith(prefix));
    const found = await db.getAllKeys(STORE, IDBKeyRange.bound(prefix, `${prefix}\uffff`));
    return [...new Set([...found, ...waiting])];
  });

/** The latest change of each key that is still under way. */
const unfinished = new Map();

async function change(key, text) {
  const mine = { text };
  unfinished.set(key, mine);
  try {
    await withDatabase((db) => (text === null ? db.delete(STORE, key) : db.put(STORE, text, key)));
  } finally {
    if (unfinished.get(key) === mine) unfinished.delete(key);
  }
  if (!unfinished.has(key)) localStorage.removeItem(key);
  tellOtherTabs(key);
}

export const setText = change;

export const removeText = (key) => change(key, null);

// A page that closes takes its open transactions with it.
addEventListener("pagehide", () => {
  for (const [key, { text }] of unfinished) if (text !== null) localStorage.setItem(key, text);
});
