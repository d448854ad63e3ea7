// A trip is its input plus its result. A draft is an input that is still being edited.
import * as z from "zod/mini";

import { attempt } from "../../InputError.js";
import { isAmountOf, sumAmounts } from "../../money/amounts.js";
import { DISTANCE_UNITS } from "../../money/units.js";
import { costFields } from "./costs.js";
import { driveFields, driveMemory } from "./drive.js";
import { currency, decimal, quantity } from "./fields.js";
import { namedPerson, peopleFields } from "./people.js";
import { routeFields, routeMemory } from "./route.js";
import { vehicleFields } from "./vehicle.js";

export const inputSchema = z.object({
  kind: z.enum(["planned", "tracked"]),
  /** Empty for the default title. */
  title: z.string(),
  date: z.iso.date(),
  /** For a copy, the id of the trip that it first came from. */
  journeyId: z.optional(z.string()),
  ...routeFields,
  ...driveFields,
  ...vehicleFields,
  ...costFields,
  ...peopleFields,
});

export const draftSchema = z.extend(inputSchema, {
  id: z.string(),
  editsTripId: z.nullable(z.string()),
  isCopy: z.boolean(),
  /** Null until the first edit. Only then is a draft stored. */
  touchedAt: z.nullable(z.number()),
  /** The revision that an edit began from. */
  baseRevision: z.optional(z.int()),
  removedPeople: z.optional(z.array(namedPerson)),
  /** For a copy, how many receipts stayed with the trip that it came from. */
  receiptsLeftBehind: z.optional(z.int()),
  ...routeMemory,
  ...driveMemory,
  /** For a usual trip: the trip that it copies, the days ticked, and the ids of who did not come. */
  usual: z.optional(
    z.object({ tripId: z.string(), days: z.array(z.iso.date()), absent: z.array(z.string()) }),
  ),
});

const who = z.nullable(z.string());
const byPerson = z.record(z.string(), decimal);

export const transfers = z.array(z.object({ from: who, to: who, amount: decimal }));

const result = z.object({
  title: z.string(),
  distance: z.nullable(quantity(DISTANCE_UNITS)),
  total: decimal,
  shares: byPerson,
  transfers,
  /** Changes when something that a link shows does. */
  digest: z.string(),
});

/** Who each id that a trip's links have used stands for, the latest upload's first. */
export const linkPeople = z.array(z.object({ participantId: who, personId: z.string() }));

/** The `salt` of the payment details in a link's address, and the digests that this device last sent. */
export const payProofFields = {
  salt: z.optional(z.string()),
  payDigests: z.optional(z.array(z.object({ to: who, digest: z.string() }))),
};

const linkSchema = z.object({
  id: z.string(),
  /** Null until the server has made the link. */
  url: z.nullable(z.string()),
  expiresAt: z.nullable(z.string()),
  /** The digest of what the link shows. */
  digest: z.nullable(z.string()),
  /** A link that is "gone" may still hold claims. A "closed" one has none left to collect. */
  stage: z.enum(["open", "gone", "closed"]),
  people: linkPeople,
  ...payProofFields,
});

function holdsTogether({
  input: { participants, currency: code },
  result: { total, shares, transfers: asked },
}) {
  const isParty = (id) => id === null || id in shares;
  const sum = attempt(() =>
    sumAmounts(
      participants.map(({ id }) => shares[id]),
      code,
    ),
  );
  return (
    sum.value === total &&
    asked.every(({ from, to, amount }) => isParty(from) && isParty(to) && isAmountOf(amount, code))
  );
}

/** What the ledger and History's totals read of a trip. It is far quicker to check than all of it. */
export const tripOutline = z
  .object({
    id: z.string(),
    createdAt: z.string(),
    input: z.object({ date: z.string(), currency, participants: z.array(namedPerson) }),
    result,
  })
  .check(z.refine(holdsTogether));

export const tripSchema = z
  .object({
    id: z.string(),
    createdAt: z.iso.datetime(),
    /** Counts the saved edits. With a digest of each earlier input, it tells which copy is later. */
    revision: z.int(),
    earlierInputs: z.optional(z.array(z.string())),
    input: inputSchema,
    result,
    link: z.nullable(linkSchema),
  })
  .check(z.refine(holdsTogether));
