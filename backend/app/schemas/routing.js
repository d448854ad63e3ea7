import { z } from "zod";

import { LIMITS, MAX_WAYPOINTS, decodeLine, pointSchema } from "#domain";

const tripFields = z.object({
  waypoints: z
    .array(pointSchema)
    .min(2, "A trip needs a start and a destination.")
    .max(MAX_WAYPOINTS, `A trip has at most ${MAX_WAYPOINTS} waypoints.`),
  roundTrip: z
    .boolean()
    .default(false)
    .describe("Adds the way from the last waypoint straight back to the first."),
  wayHome: z
    .enum(["straight", "throughStops"])
    .nullish()
    .describe("Adds that way back to the first waypoint, whatever `roundTrip` says."),
  avoid: z
    .object({ tolls: z.boolean().default(false), ferries: z.boolean().default(false) })
    .prefault({})
    .describe("Kept to on each leg that has another way."),
});

const withWayHome = ({ roundTrip, wayHome, ...trip }) => ({
  ...trip,
  wayHome: wayHome ?? (roundTrip ? "straight" : null),
});

// Room for a stored line, whose points take up to 12 characters each.
const LONGEST_LINE = LIMITS.storedLinePoints * 16;

const lineSchema = z
  .string()
  .max(LONGEST_LINE, { abort: true })
  .regex(/^[?-~]*$/, "Give an encoded polyline.")
  .transform(decodeLine)
  .pipe(z.array(pointSchema));

export const tripSchema = tripFields
  .extend({
    along: z
      .array(lineSchema.nullable())
      .max(2 * (MAX_WAYPOINTS - 1))
      .optional()
      .describe("For each leg, an encoded polyline of the roads to keep to, or null."),
  })
  .transform(withWayHome);

const indexSchema = z.int().min(0);

export const orderRequestSchema = tripFields
  .extend({
    prefer: z
      .enum(["fastest", "shortest"])
      .default("fastest")
      .describe("The option by which orders are compared."),
    keepOrder: z
      .array(z.tuple([indexSchema, indexSchema]))
      .max(MAX_WAYPOINTS ** 2)
      .default([])
      .describe(
        "Pairs of waypoint indexes, such as a pickup and its drop-off, that stay in order.",
      ),
  })
  .refine(
    ({ waypoints, keepOrder }) =>
      keepOrder.every(
        ([before, after]) => before !== after && Math.max(before, after) < waypoints.length,
      ),
    { path: ["keepOrder"], error: "Each pair needs the indexes of two different waypoints." },
  )
  .transform(withWayHome);

const figuresSchema = z.object({
  distanceKm: z.number().describe("Driven distance, with ferries left out."),
  durationMin: z.number().describe("Travel time, with ferries."),
  ferryKm: z.number(),
});

const countrySchema = z.string().describe("A country's two-letter code.");
const monthSchema = z.int().min(1).max(12);

export const routeOptionsSchema = z.array(
  figuresSchema.extend({
    polyline: z.string().describe("An encoded polyline at precision 5."),
    hasToll: z
      .boolean()
      .describe("A toll or vignette is probable. On an estimate, false means that none is known."),
    tolls: z
      .array(z.object({ country: countrySchema, currency: z.string(), amount: z.string() }))
      .describe(
        "A guess at a car's tolls in each country, as decimal text. Vignettes are not in it.",
      ),
    vignettes: z.array(countrySchema).describe("The countries whose vignette is needed."),
    unpricedTolls: z
      .array(countrySchema)
      .describe(
        "Countries with a probable toll that `tolls` leaves out. One may be in both lists.",
      ),
    tollsAsOf: z.string().describe("The month of the toll figures, as YYYY-MM."),
    via: z.array(z.string()).describe("Up to two roads that tell this option from the others."),
    closures: z
      .array(z.object({ road: z.string(), fromMonth: monthSchema, toMonth: monthSchema }))
      .describe("Roads on the way that are closed for part of the year."),
    legs: z.array(figuresSchema.extend({ isEstimate: z.literal(true).optional() })),
    isEstimate: z.boolean().describe("Whether any leg is estimated over main roads."),
    guessed: z
      .array(z.tuple([z.int(), z.int()]))
      .describe("The first and last point of each part of the line that is no known road."),
    offRoad: z
      .array(z.object({ waypoint: z.int(), distanceM: z.int() }))
      .describe("Waypoints that lie well away from where the route passes them."),
    keepsRoads: z
      .boolean()
      .optional()
      .describe("Only on the option that is nearest to `along`: whether it could follow it."),
  }),
);

export const suggestedOrderSchema = z.object({
  order: z.array(z.int()).describe("Waypoint indexes. The first and last stay in place."),
  savedKm: z.number().describe("0 when no shorter order was found."),
  savedMin: z.number().describe("Negative when the shorter order is slower."),
});
