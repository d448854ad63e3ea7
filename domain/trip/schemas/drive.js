import * as z from "zod/mini";

import { pointSchema } from "../../geo/schemas.js";
import { DISTANCE_UNITS, ENERGY_UNITS } from "../../money/units.js";
import { decimal, entry } from "./fields.js";

/** The part of a trip's input that only a tracked drive has. */
export const driveFields = {
  drive: z.nullable(
    z.object({
      polyline: z.string(),
      distanceKm: z.number(),
      elapsedMs: z.number(),
      bridgedKm: z.number(),
      // Absent from drives that release 1.0 recorded.
      pauses: z.optional(
        z.array(z.object({ from: pointSchema, to: pointSchema, atKm: z.number() })),
      ),
      // Where people got in and out. A link must hide these even after a ride is typed over.
      doorsKm: z.optional(z.array(z.number())),
      // The recording stopped by itself at some point, so part of the drive may be missing.
      wasCutShort: z.optional(z.boolean()),
    }),
  ),
  odometer: z.optional(z.object({ start: entry(DISTANCE_UNITS), end: entry(DISTANCE_UNITS) })),
  energyUsed: z.optional(z.partialRecord(z.enum(["fuel", "electric"]), entry(ENERGY_UNITS))),
};

const tappedEnd = z.nullable(z.object({ measuredKm: decimal }));

/** What only a draft keeps: each person's rides at Finish, where null is the whole way. */
export const driveMemory = {
  ridesAtFinish: z.optional(
    z.record(z.string(), z.nullable(z.array(z.object({ from: tappedEnd, to: tappedEnd })))),
  ),
};
