import { mkdirSync } from "node:fs";
import path from "node:path";

import knex from "knex";

import { UpgradeError, upgrade } from "./upgrade.js";
import { describeFailure, isDiskFull, isSqlite } from "./writes.js";

const CONNECT_TIMEOUT_MS = 10_000;

const SQLITE_PRAGMAS = [
  // No larger than the spacer in the shares table, which each link pays for.
  "page_size = 1024",
  "journal_mode = WAL",
  // A commit is on the disk before it is answered.
  "synchronous = FULL",
  // Freed space is zeroed, so that erased links cannot be read from the file.
  "secure_delete = ON",
];

function sqliteOptions(dataDir, { isServing, isAlone }) {
  mkdirSync(dataDir, { recursive: true, mode: 0o700 });
  const pragmas = [
    ...(isAlone ? ["locking_mode = EXCLUSIVE"] : []),
    ...SQLITE_PRAGMAS,
    ...(isServing ? ["busy_timeout = 0"] : []),
  ];
  function afterCreate(connection, done) {
    try {
      for (const pragma of pragmas) connection.pragma(pragma);
      done();
    } catch (error) {
      connection.close();
      done(error);
    }
  }
  return {
    client: "better-sqlite3",
    connection: { filename: path.join(dataDir, "server.sqlite") },
    pool: { afterCreate },
    useNullAsDefault: true,
  };
}

async function connect({ databaseUrl, dataDir }, options) {
  const db = knex({
    ...(databaseUrl
      ? { client: "pg", connection: databaseUrl, pool: { min: 0, max: 10 } }
      : sqliteOptions(dataDir, options)),
    acquireConnectionTimeout: CONNECT_TIMEOUT_MS,
    // Otherwise the message of a failed query holds its values.
    compileSqlOnError: false,
    // Knex would print lost connections outside the log. The query that meets one throws anyway.
    log: { warn() {} },
  });
  try {
    await upgrade(db, options.beforeUpgrade);
    return db;
  } catch (error) {
    await db.destroy();
    throw error;
  }
}

/**
 * Opens PostgreSQL or SQLite, as the settings say, with the schema brought up to date.
 * With `isServing`, SQLite never waits for a lock, so every write must go through `whenUnlocked`.
 * `beforeUpgrade` is awaited before an earlier release's schema is changed, and may refuse that.
 */
export async function openDatabase(config, { isServing = false, beforeUpgrade } = {}) {
  try {
    return await connect(config, { isServing, beforeUpgrade }).catch((error) => {
      if (!isServing || !isDiskFull(error)) throw error;
      // To share its file, SQLite has to write an index beside it. Alone, it keeps that in memory.
      return connect(config, { isServing, beforeUpgrade, isAlone: true });
    });
  } catch (error) {
    if (error instanceof UpgradeError) throw error;
    throw new Error(`The database could not be opened: ${describeFailure(error)}`, {
      cause: error,
    });
  }
}

/** Empties SQLite's write-ahead log, which holds earlier versions of changed rows. */
export async function dropOldRowVersions(db) {
  if (isSqlite(db)) await db.raw("pragma wal_checkpoint(TRUNCATE)");
}
