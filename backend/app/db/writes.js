import { setTimeout as sleep } from "node:timers/promises";

import { ApiError } from "../core/ApiError.js";

// Less than the app waits for an answer.
const LOCK_WAIT_MS = 8000;
const RETRY_MS = 25;

export const isSqlite = (db) => db.client.dialect === "sqlite3";

const isLocked = (error) => /^SQLITE_BUSY/.test(error.code);

/** SQLite's codes for a disk that takes no more, and PostgreSQL's. */
export const isDiskFull = (error) =>
  /^(SQLITE_FULL|SQLITE_IOERR_(WRITE|SHMOPEN|SHMSIZE)|53100)$/.test(error.code);

/** Why the database failed, in words for the operator. */
export function describeFailure(error) {
  if (isDiskFull(error)) return `Its disk is full (${error.code}). Free some space.`;
  if (isLocked(error)) return "Another process has it locked. Stop that one first.";
  return error.message || error.code;
}

const refusal = (cause, ...parts) => Object.assign(new ApiError(...parts), { cause });

/**
 * Runs a statement or a transaction that writes, again for as long as another process has SQLite
 * locked. SQLite's own wait would hold up the thread, and with it every other request.
 */
export async function whenUnlocked(write) {
  const deadline = performance.now() + LOCK_WAIT_MS;
  for (;;) {
    try {
      return await write();
    } catch (error) {
      if (isDiskFull(error)) {
        throw refusal(error, 507, "storage_full", "The server's disk is full. Try again later.");
      }
      if (!isLocked(error)) throw error;
      if (performance.now() > deadline) {
        throw refusal(error, 503, "busy", "The server's database is busy. Try again in a moment.");
      }
    }
    await sleep(RETRY_MS);
  }
}

/**
 * Runs `work(transaction)` through `whenUnlocked`. On a full disk SQLite ends the transaction by
 * itself, and Knex then reports only that it cannot roll back. So the first failure is kept.
 */
export const inTransaction = (db, work) =>
  whenUnlocked(async () => {
    let firstFailure;
    try {
      return await db.transaction((transaction) => {
        transaction.once("query-error", (error) => (firstFailure = error));
        return work(transaction);
      });
    } catch (error) {
      throw firstFailure ?? error;
    }
  });
