import { z } from "zod";

import { LANGUAGES, MAX_WAYPOINTS, pointSchema } from "#domain";

const MAX_QUERY_LENGTH = 2000;
const MAX_NEAR_LENGTH = 600;
const LANGUAGE_TAG = new RegExp(
  `^(?:${Object.keys(LANGUAGES).join("|")})(?:-(?:[a-z]{2}|\\d{3}))?$`,
  "i",
);
const DEGREES = String.raw`-?\d+(?:\.\d+)?(?:e-\d+)?`;
const POINT = `${DEGREES}, ?${DEGREES}`;

function toPoints(text) {
  return (text ? text.split(";") : []).map((pair) => {
    const [lat, lng] = pair.split(",").map(Number);
    return { lat, lng };
  });
}

export const placeQuerySchema = z.object({
  q: z
    .string()
    .max(MAX_QUERY_LENGTH, `A search has at most ${MAX_QUERY_LENGTH} characters.`)
    .describe("What has been typed so far: a name, an address, coordinates or a map link."),
  near: z
    .string()
    .max(MAX_NEAR_LENGTH, { abort: true })
    .regex(new RegExp(`^(?:${POINT}(?:;${POINT})*)?$`), "Give the points as lat,lng;lat,lng.")
    .transform(toPoints)
    .pipe(z.array(pointSchema).max(MAX_WAYPOINTS))
    .optional()
    .describe("The trip's other waypoints, as lat,lng;lat,lng. Places around them rank first."),
  lang: z
    .string()
    .regex(
      LANGUAGE_TAG,
      `Give one of ${Object.keys(LANGUAGES).join(", ")}, or a tag such as en-GB.`,
    )
    .optional()
    .describe("The language of the names. Without `near`, places in its country rank higher."),
});

export const coverageQuerySchema = z.object({
  near: placeQuerySchema.shape.near.describe(
    "Suggests only places within a day trip of these points.",
  ),
  lang: placeQuerySchema.shape.lang.describe("The language of the names."),
});

export const placesSchema = z.array(
  z.object({
    label: z.string().describe("The name and the detail, different for each place in an answer."),
    name: z.string(),
    detail: z.string(),
    town: z.string().nullable().describe("The town alone, for a trip's title."),
    kind: z.enum(["town", "street", "address", "poi", "postcode", "coordinates"]),
    country: z.string().optional().describe("Its code in ISO 3166-1, such as SE."),
    ...pointSchema.shape,
    routable: z.boolean().describe("Whether the road map reaches this place."),
    placedAt: z
      .enum(["postcode", "district", "town"])
      .optional()
      .describe("What the point is the middle of, for an address that the map lacks."),
    isGuess: z.literal(true).optional().describe("It is too unlike the search to be taken unseen."),
    note: z.string().optional().describe("How the place differs from what was asked for."),
    caveats: z
      .array(z.object({ code: z.string(), typed: z.string().optional() }))
      .optional()
      .describe("The note's sentences as codes, for translation."),
    waypoint: z.int().optional().describe("The place's position in a link's directions, from 0."),
  }),
);

export const coverageSchema = z.object({
  sampleOnly: z.boolean(),
  regions: z.array(z.string()),
  suggestions: placesSchema,
});
