// Each kind of record that the device stores, by the first part of its key. `migrations[n]` takes a
// record from format n + 1 to the next; a kind with none for a step did not change in it.
import * as z from "zod/mini";

import { LANGUAGES } from "../language/index.js";
import { entrySchema } from "../ledger/entries.js";
import { statementFields } from "../ledger/statements.js";
import { DISTANCE_UNITS, ENERGY_UNITS, consumptionUnitsFor } from "../money/units.js";
import { personSchema } from "../people/identity.js";
import { chunkSchema } from "../tracking/chunks.js";
import { driveFields } from "../trip/schemas/drive.js";
import { currency, energyType, quantity, unitOf } from "../trip/schemas/fields.js";
import {
  draftSchema,
  linkPeople,
  payProofFields,
  transfers,
  tripOutline,
  tripSchema,
} from "../trip/schemas/index.js";
import { vehicleSnapshot } from "../trip/schemas/vehicle.js";
import { draftFromFormat1, tripFromFormat1 } from "./format1.js";
import {
  draftFromFormat2,
  heldInTrip,
  jobFromFormat2,
  settingsFromFormat2,
  tripFromFormat2,
} from "./format2.js";
import { withUsualValues, withoutUsualValues } from "./leanTrip.js";

const vehicle = z.extend(vehicleSnapshot, {
  catalogueRef: z.nullable(z.string()),
  odometer: z.nullable(quantity(DISTANCE_UNITS)),
  createdAt: z.iso.datetime(),
});

const settings = z.object({
  currency,
  distanceUnit: unitOf(DISTANCE_UNITS),
  fuelUnit: z.enum(consumptionUnitsFor("petrol")),
  electricUnit: z.enum(consumptionUnitsFor("electric")),
  fuelPriceUnit: z.enum(["L", "GAL_US"]),
  defaultPrices: z.partialRecord(energyType, z.nullable(quantity(ENERGY_UNITS))),
  theme: z.enum(["system", "light", "dark"]),
  // With none, the app follows the device.
  language: z.optional(z.enum(Object.keys(LANGUAGES))),
});

/**
 * What stays of a deleted trip, vehicle or draft, so that a restore does not bring it back unasked. A
 * trip keeps its `transfers` if the balances were left as they were, and names the trip that it is the
 * `sameAs` if both were one day's journey.
 */
const deleted = z.object({
  id: z.string(),
  day: z.optional(z.iso.date()),
  title: z.optional(z.string()),
  currency: z.optional(currency),
  transfers: z.optional(transfers),
  sameAs: z.optional(z.string()),
});

const statement = z.object({
  id: z.string(),
  kind: z.literal("statement"),
  /** The latest version's, and whether the server has it. */
  upload: z.looseObject({}),
  isSent: z.boolean(),
  url: z.nullable(z.string()),
  expiresAt: z.nullable(z.string()),
  /** It is withdrawn as soon as its claims have been collected. */
  isEnding: z.optional(z.boolean()),
  ...statementFields,
  ...payProofFields,
});

/** What is still to be done on the server about the link with that `id`. */
const job = z.discriminatedUnion("kind", [
  // With no upload, the trip is sent as it then is.
  z.object({
    id: z.string(),
    kind: z.literal("publish"),
    tripId: z.string(),
    upload: z.optional(z.looseObject({})),
    digest: z.optional(z.string()),
  }),
  // The trip has a new link, and this one may still hold claims.
  z.object({ id: z.string(), kind: z.literal("replaced"), tripId: z.string() }),
  // With the trip's id and people, the link's claims are collected first.
  z.object({
    id: z.string(),
    kind: z.literal("delete"),
    tripId: z.optional(z.string()),
    people: z.optional(linkPeople),
  }),
  statement,
]);

const entitlement = z.object({
  isPro: z.boolean(),
  productId: z.string(),
  lastVerified: z.nullable(z.iso.datetime()),
  isFromStore: z._default(z.boolean(), false),
});

const drive = z.object({
  draftId: z.string(),
  isRecording: z.boolean(),
  segment: z.number(),
  distanceKm: z.number().check(z.gte(0)),
  bridgedKm: z.number(),
  elapsedMs: z.number(),
  wasCutShort: z.optional(z.boolean()),
  // What was driven before a Finish that was taken back.
  earlier: z.optional(driveFields.drive),
});

const unchanged = (data) => data;

export const RECORD_KINDS = {
  trip: {
    schema: z.safeExtend(tripSchema, { format2: z.optional(heldInTrip) }),
    outline: z.safeExtend(tripOutline, { format2: z.optional(heldInTrip) }),
    migrations: [tripFromFormat1, tripFromFormat2],
    shrink: withoutUsualValues,
    grow: withUsualValues,
  },
  draft: { schema: draftSchema, migrations: [draftFromFormat1, draftFromFormat2] },
  vehicle: { schema: vehicle },
  settings: { schema: settings, migrations: [unchanged, settingsFromFormat2] },
  person: { schema: personSchema },
  entry: { schema: entrySchema },
  deleted: { schema: deleted },
  outbox: { schema: job, migrations: [unchanged, jobFromFormat2] },
  // Format 1's queue of deletes, whose records are jobs of the outbox.
  "link-removal": { schema: job, migrations: [({ id }) => ({ id, kind: "delete" })] },
  "link-token": { schema: z.string() },
  entitlement: { schema: entitlement },
  drive: { schema: drive },
  track: { schema: chunkSchema },
  "location-was-granted": { schema: z.boolean() },
  "backup-offer": { schema: z.object({ at: z.number(), tripCount: z.int() }) },
  "asked-how-to-pay": { schema: z.array(z.string()) },
  "unreadable-seen": { schema: z.array(z.string()) },
};
