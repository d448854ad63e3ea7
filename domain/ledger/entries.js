// An entry is a record of its own between two people, outside any trip:
//   payment  a report that `from` paid `to`
//   letGo    a remainder that `from` need not pay
//   debt     something that `from` owes with no trip behind it
// Its people, amount and day never change. The rest only grows, so copies agree in whatever order they meet.
import * as z from "zod/mini";

import { isAmountOf } from "../money/amounts.js";

const ids = z._default(z.array(z.string()), []);

export const entrySchema = z
  .object({
    id: z.string(),
    kind: z.enum(["payment", "letGo", "debt"]),
    from: z.string(),
    to: z.string(),
    amount: z.string(),
    currency: z.string(),
    day: z.iso.date(),
    /** The trips that it was for. A debt's id may stand among them. */
    tripIds: ids,
    /** What a settlement of format 2 put on each trip, below zero for one owed the other way. */
    placed: z.optional(z.record(z.string(), z.string())),
    reportedBy: z.enum(["organiser", "link"]),
    /** The link that a claim was made on. */
    linkId: z.optional(z.string()),
    note: z.optional(z.string()),
    /** Entries that it does not repeat: those that its maker knew of, and any told apart since. */
    apartFrom: ids,
    /** Larger reports that it was said to be part of. */
    sameAs: ids,
    /** Counts each take-back and each undoing of one, so it is odd while taken back. */
    takeBackCount: z._default(z.int().check(z.gte(0)), 0),
  })
  .check(
    z.refine(({ amount, placed = {}, currency }) =>
      [amount, ...Object.values(placed).map((part) => part.replace(/^-/, ""))].every((one) =>
        isAmountOf(one, currency),
      ),
    ),
  );

export const newEntry = (facts) => ({
  ...{ kind: "payment", tripIds: [], reportedBy: "organiser" },
  ...{ apartFrom: [], sameAs: [], takeBackCount: 0 },
  ...facts,
});

// A device that has not seen a statement's latest version knows only some of its claim's trips.
const GROWING = ["tripIds", "apartFrom", "sameAs"];

/** `own` itself, unless the other copy brings news. */
export function mergeEntries(own, other) {
  const takeBackCount = Math.max(own.takeBackCount, other.takeBackCount);
  const merged = { ...other, ...own, takeBackCount };
  for (const list of GROWING) merged[list] = [...new Set([...own[list], ...other[list]])];
  const isNews =
    GROWING.some((list) => merged[list].length > own[list].length) ||
    takeBackCount > own.takeBackCount ||
    merged.linkId !== own.linkId;
  return isNews ? merged : own;
}

export const isTakenBack = ({ takeBackCount }) => takeBackCount % 2 === 1;

/** Takes back the entries as they were shown, or undoes that. Doing it twice changes no more. */
export const withTakenBack = (entries, isWanted) =>
  entries.map((entry) =>
    isTakenBack(entry) === isWanted ? entry : { ...entry, takeBackCount: entry.takeBackCount + 1 },
  );
