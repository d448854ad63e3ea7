// Format 2 kept records that `from` had paid `to` a `total` in all. Within one direction the totals
// that stand are steps, and each step was one payment, however many records told of it.
import { groupBy } from "#domain";
import { fromMinorUnits, toMinorUnits } from "#domain/money/amounts.js";

const BATCH_SIZE = 500;
const ROW_BYTES = 2048;
// Format 2 took times that have no ISO date.
const LATEST_TIME = Date.parse("9999-12-31T00:00:00.000Z");
// Keeps a row from growing with the square of its records.
const MOST_SEEN = 100;

const SETTLEMENT_PART = /^settle:(.+):\d+$/;

/** The device makes one payment of a settlement's records, under the settlement's id. */
const reportIdOf = ({ id }) => SETTLEMENT_PART.exec(id)?.[1] ?? id;

// A statement's claim left such parts on its trips. It is a claim of the statement's link alone.
const isClaim = ({ by, id }) => by === "link" && !SETTLEMENT_PART.test(id);

const directionOf = ({ from, to, currency }) => JSON.stringify([from, to, currency]);

const unitsOf = ({ total, currency }) => toMinorUnits(total, currency);

const timeOf = ({ at }) => Math.min(at, LATEST_TIME);

/** The payments and the claims among the records of one direction. */
function convertDirection(records) {
  const [{ from, to, currency }] = records;
  const byTotal = [...groupBy(records, unitsOf)].sort(([one], [other]) => Number(one - other));
  const [applied, claims] = [[], []];
  let [paid, seen] = [0n, []];
  for (const [total, reports] of byTotal) {
    const money = { from, to, amount: fromMinorUnits(total - paid, currency), currency };
    for (const claim of reports.filter(isClaim)) {
      const takeBackCount = claim.isTakenBack ? 1 : 0;
      claims.push({ id: claim.id, ...money, at: timeOf(claim), digest: null, seen, takeBackCount });
    }
    const standing = reports.filter(({ isTakenBack }) => !isTakenBack);
    if (standing.length === 0) continue;
    const day = new Date(timeOf(standing[0])).toISOString().slice(0, 10);
    const reportIds = [...new Set(standing.map(reportIdOf))];
    applied.push({ kind: "payment", ...money, day, reportIds });
    [paid, seen] = [total, [...seen, ...reportIds].slice(-MOST_SEEN)];
  }
  return { applied, claims };
}

function convertRow(row) {
  const waiting = JSON.parse(row.uncollected) ?? [];
  // An erased link has only its uncollected records left.
  const records = JSON.parse(row.applied) ?? waiting;
  const directions = [...groupBy(records, directionOf).values()].map(convertDirection);
  const claims = directions.flatMap((direction) => direction.claims);
  const waitingIds = new Set(waiting.map(({ id }) => id));
  const lists = {
    uncollected: claims.filter(({ id }) => waitingIds.has(id)),
    ...(row.payload && {
      applied: directions.flatMap((direction) => direction.applied),
      claims,
      collected: claims
        .filter(({ id }) => !waitingIds.has(id))
        .map(({ id, takeBackCount }) => ({ id, takeBackCount })),
    }),
  };
  const texts = Object.fromEntries(
    Object.entries(lists).map(([name, list]) => [name, list[0] ? JSON.stringify(list) : null]),
  );
  const content = [row.payload, row.drawing, ...Object.values(texts)].join("");
  return { ...texts, size: ROW_BYTES + Buffer.byteLength(content) };
}

export async function up(db) {
  await db.schema.alterTable("shares", (table) => table.renameColumn("records", "applied"));
  await db.schema.alterTable("shares", (table) => {
    table.text("collected");
    table.text("claims");
    table.boolean("is_ended");
  });
  for (let after = "00000000-0000-0000-0000-000000000000"; ;) {
    const rows = await db("shares")
      .select("id", "payload", "drawing", "applied", "uncollected")
      .where("id", ">", after)
      .where((row) => row.whereNot("applied", "[]").orWhereNotNull("uncollected"))
      .orderBy("id")
      .limit(BATCH_SIZE);
    if (rows.length === 0) return;
    for (const row of rows) await db("shares").where({ id: row.id }).update(convertRow(row));
    after = rows.at(-1).id;
  }
}

export function down() {
  throw new Error("Payments cannot be made running totals again. Restore a backup.");
}
