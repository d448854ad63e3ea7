import * as z from "zod/mini";

import { pointSchema } from "../../geo/schemas.js";
import { DISTANCE_UNITS } from "../../money/units.js";
import { currency, decimal, entry } from "./fields.js";

const place = z.extend(pointSchema, {
  label: z.string(),
  town: z.nullable(z.string()),
  /** As in ISO 3166-1. Places that release 2.0 stored have none. */
  country: z.optional(z.string()),
  /** Of an address that search could place only roughly: "postcode", "district" or "town". */
  placedAt: z.optional(z.string()),
});
const month = z.int().check(z.gte(1), z.lte(12));

const stretch = z.object({
  distanceKm: z.number(),
  durationMin: z.number(),
  ferryKm: z.number(),
  isEstimate: z.optional(z.boolean()),
  /** Shown and charged in whole kilometres or miles. An estimate that release 2.0 saved is not. */
  isRounded: z.optional(z.boolean()),
});

const route = z.extend(stretch, {
  polyline: z.string(),
  hasToll: z.boolean(),
  /** A guess for each country, as of that month, and the countries that have none. */
  tolls: z.optional(z.array(z.object({ country: z.string(), currency, amount: decimal }))),
  tollsAsOf: z.optional(z.string()),
  unpricedTolls: z.optional(z.array(z.string())),
  vignettes: z.optional(z.array(z.string())),
  legs: z.array(stretch),
  via: z.optional(z.array(z.string())),
  closures: z.optional(z.array(z.object({ road: z.string(), fromMonth: month, toMonth: month }))),
  /** The first and last point of each part of the line that is no known road. */
  guessed: z.optional(z.array(z.tuple([z.int(), z.int()]))),
});

const along = z.optional(z.array(z.nullable(z.string())));

/** The part of a trip's input that Plan Trip edits. */
export const routeFields = {
  waypoints: z.array(z.object({ id: z.string(), text: z.string(), place: z.nullable(place) })),
  wayHome: z.nullable(z.enum(["straight", "throughStops"])),
  avoid: z.optional(z.object({ tolls: z.boolean(), ferries: z.boolean() })),
  route: z.nullable(route),
  isManual: z.boolean(),
  /** One way. Its unit is the trip's, whatever the distance comes from. */
  manualDistance: entry(DISTANCE_UNITS),
};

/** What a draft knows about its earlier places, in case they come back. A saved trip has none of it. */
export const routeMemory = {
  /** The latest first. */
  earlierRoutes: z.optional(
    z.array(z.object({ key: z.string(), route, along, noFares: z.optional(z.array(z.string())) })),
  ),
  /** For each leg, the line that it took before the trip was turned round or got a way home. */
  along,
  /** The user chose the shortest route, and gets the shortest for another way home too. */
  prefersShortest: z.optional(z.boolean()),
  /** The places that the typed distance is for. While they differ, the `distance` waits here. */
  typedFor: z.optional(
    z.object({
      places: z.array(z.nullable(z.string())),
      distance: z.optional(entry(DISTANCE_UNITS)),
    }),
  ),
  /** The place of the row that is being typed over. */
  typedOver: z.optional(z.object({ id: z.string(), place })),
};
