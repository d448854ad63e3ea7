import { readdirSync } from "node:fs";
import { fileURLToPath } from "node:url";

import { describeFailure, inTransaction, isSqlite } from "./writes.js";

const directory = fileURLToPath(new URL("migrations", import.meta.url));

/** A schema that cannot be brought up to date. The message is the operator's. */
export class UpgradeError extends Error {}

const appliedMigrations = async (db) =>
  (await db.schema.hasTable("knex_migrations")) ? db("knex_migrations").pluck("name") : [];

// Knex's own lock is a table, which two processes starting together would both try to create.
function migrate(db, failure) {
  const takeLock = isSqlite(db)
    ? "pragma user_version = 0" // Any write takes SQLite's one write lock.
    : "select pg_advisory_xact_lock(hashtext('trip-cost-splitting migrations'))";
  return inTransaction(db, async (transaction) => {
    await transaction.raw(takeLock);
    await transaction.migrate.latest({ directory });
  }).catch((cause) => {
    throw new UpgradeError(`${failure} ${describeFailure(cause.cause ?? cause)}`, { cause });
  });
}

/**
 * Applies the pending migrations in one transaction: all of them, or none. A migration must await
 * each statement before the next, since SQLite would commit those that follow a failed one.
 */
export async function upgrade(db, beforeUpgrade) {
  const known = readdirSync(directory).filter((name) => name.endsWith(".js"));
  const applied = await appliedMigrations(db);
  if (applied.some((name) => !known.includes(name))) {
    throw new UpgradeError(
      "A later release has upgraded the database. Start that one, or restore a backup from before.",
    );
  }
  // The usual start writes nothing, so neither a full disk nor a lock stops it.
  if (applied.length === known.length) return;

  if (applied.length === 0) return migrate(db, "The database could not be set up:");

  console.error("Upgrading. If this is stopped, the links and the map stay as they were.");
  try {
    await beforeUpgrade?.();
    await migrate(db, "The database could not be upgraded:");
  } catch (cause) {
    const message = `${cause.message}\nNothing was changed, so the earlier release still starts.`;
    throw new UpgradeError(message, { cause });
  }
}
