import { isDeepStrictEqual } from "node:util";

import DataLoader from "dataloader";

import { LinkRoom } from "./LinkRoom.js";
import { whenUnlocked } from "./writes.js";

// The spacer, and about what a row and its index entries take beside their content.
const ROW_BYTES = 2048;
// A carful of people with a long route.
const SMALL_ROW_BYTES = 12_000;

const emptied = (...columns) => Object.fromEntries(columns.map((column) => [column, null]));

function fromRow(row) {
  return (
    row && {
      id: row.id,
      tokenHash: row.token_hash,
      // PostgreSQL gives a bigint as text. A link with nothing left has null, which is long ago.
      expiresAt: Number(row.expires_at ?? row.expired_at),
      payload: JSON.parse(row.payload),
      drawing: JSON.parse(row.drawing),
      applied: JSON.parse(row.applied) ?? [],
      collected: JSON.parse(row.collected) ?? [],
      claims: JSON.parse(row.claims ?? row.uncollected) ?? [],
      digest: row.digest,
      isOutdated: Boolean(row.is_outdated),
      isEnded: Boolean(row.is_ended),
    }
  );
}

/** The claims that the device has not collected, or not since they were last taken back. */
export function uncollectedOf({ claims, collected }) {
  const counts = new Map(collected.map(({ id, takeBackCount }) => [id, takeBackCount]));
  return claims.filter(({ id, takeBackCount }) => (counts.get(id) ?? -1) < takeBackCount);
}

function contentColumns(share) {
  const { payload, drawing, applied, collected, claims, isOutdated, isEnded, digest } = share;
  const asJson = (value) => (value && value.length !== 0 ? JSON.stringify(value) : null);
  const texts = {
    payload: asJson(payload),
    drawing: asJson(drawing),
    applied: asJson(applied),
    collected: asJson(collected),
    claims: asJson(payload && claims),
    // A column of their own lets one statement erase all the rest.
    uncollected: asJson(uncollectedOf(share)),
  };
  return {
    ...texts,
    ...(payload && { expires_at: share.expiresAt }),
    is_outdated: isOutdated,
    is_ended: isEnded || null,
    digest,
    size: ROW_BYTES + Buffer.byteLength(Object.values(texts).join("")),
  };
}

/** What serving links needs: the database, the room that links have in it, and their rows. */
export function linkStore(db, capBytes) {
  async function readRows(ids) {
    const rows = await db("shares").whereIn("id", ids);
    return ids.map((id) => rows.find((row) => row.id === id));
  }
  // Requests that arrive together share a query, which costs far more than the rows that it reads.
  const options = { cache: false, maxBatchSize: 100, batchScheduleFn: setImmediate };
  return { db, room: new LinkRoom(db, capBytes), rows: new DataLoader(readRows, options) };
}

export const findShare = async ({ rows }, id) => fromRow(await rows.load(id));

/** The same, but nothing for a link that is large enough to take time. */
export async function findSmallShare({ rows }, id) {
  const row = await rows.load(id);
  return row?.size <= SMALL_ROW_BYTES ? fromRow(row) : undefined;
}

/** Stores a new link, if there is room. False if the id is taken. */
export async function insertShare(store, share, client) {
  const { db, room } = store;
  const { id, tokenHash } = share;
  if (await findShare(store, id)) return false;
  const row = { id, token_hash: tokenHash, ...contentColumns(share) };
  await room.take(row.size, { client, kind: "link" });
  const inserted = await whenUnlocked(() =>
    db("shares").insert(row).onConflict("id").ignore().returning("id"),
  );
  return inserted.length > 0;
}

async function changeUnderLock(transaction, id, change) {
  const row = () => transaction("shares").where({ id });
  // A write that changes nothing takes the lock on both databases. SQLite has no FOR UPDATE.
  const [locked] = await row()
    .update({ token_hash: transaction.ref("token_hash") })
    .returning("*");
  const share = change(fromRow(locked));
  await row().update(contentColumns(share));
  return share;
}

/**
 * Saves and gives the link that `change(share)` returns. No other backend can write to it in
 * between. `change` runs first without the lock, since most exchanges bring nothing new.
 * `writer` is whose room it takes: `{ client, kind }`.
 */
export async function changeShare(store, id, writer, change) {
  const { db, room } = store;
  const seen = await findShare(store, id);
  const wanted = change(seen);
  if (isDeepStrictEqual(wanted, seen)) return seen;
  await room.take(contentColumns(wanted).size - contentColumns(seen).size, writer);
  return whenUnlocked(() =>
    db.transaction((transaction) => changeUnderLock(transaction, id, change)),
  );
}

export async function deleteShare({ db, room }, share, client) {
  const count = await whenUnlocked(() => db("shares").where({ id: share.id }).delete());
  if (count > 0 && share.payload) {
    await room.take(-contentColumns(share).size, { client, kind: "update" });
  }
}

/** What expiry sets. A link keeps its id and, while it has uncollected claims, those and its date. */
function erasure(db) {
  const withClaims = (sql) => db.raw(`case when uncollected is not null then ${sql} end`);
  return {
    ...emptied(
      "expires_at",
      "token_hash",
      "payload",
      "drawing",
      "applied",
      "collected",
      "claims",
      "is_outdated",
      "digest",
    ),
    expired_at: withClaims("coalesce(expires_at, expired_at)"),
    spacer: withClaims("spacer"),
    size: withClaims(`${ROW_BYTES} + length(uncollected)`),
  };
}

async function updateBatch(db, { column, before, limit }, changes) {
  const due = () => db("shares").select("id").where(column, "<=", before).limit(limit);
  // A look needs no lock, and is all that most sweeps come to.
  if (!(await due().first())) return 0;
  return whenUnlocked(() => db("shares").whereIn("id", due()).update(changes));
}

/** Erases an expired link, unless that cannot be done at once. The sweep then does it. */
export const tryErasing = ({ db }, id) =>
  db("shares")
    .where({ id })
    .update(erasure(db))
    .catch(() => {});

/** Erases up to `limit` expired links, and gives their number. */
export const eraseExpiredShares = (db, before, limit) =>
  updateBatch(db, { column: "expires_at", before, limit }, erasure(db));

/** Erases the claims of up to `limit` links that expired by then, and gives their number. */
export const eraseOldClaims = (db, before, limit) =>
  updateBatch(
    db,
    { column: "expired_at", before, limit },
    emptied("expired_at", "uncollected", "spacer", "size"),
  );
