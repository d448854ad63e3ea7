import * as z from "zod/mini";

import { SPLIT_MODES } from "../../money/split.js";
import { DISTANCE_UNITS } from "../../money/units.js";
import { extra, otherCar } from "./costs.js";
import { decimal, entry } from "./fields.js";

/** A stop, a position that GPS measured, or a distance into the trip. Null is its start or end. */
const rideEnd = z.nullable(
  z.union([
    z.object({ stopId: z.string(), isOnWayHome: z.boolean() }),
    z.object({ measuredKm: decimal }),
    z.object({ distance: entry(DISTANCE_UNITS) }),
  ]),
);

/** On a saved trip `id` is the person's. In a draft it is the row's, and `identifyRows` says who that is. */
export const namedPerson = z.object({
  id: z.string(),
  name: z.string(),
});

const participant = z.extend(namedPerson, {
  isDriver: z.boolean(),
  pays: z.boolean(),
  seats: z.optional(z.int()),
  /** Left out for the whole way, and empty for someone who was never aboard. */
  rides: z.optional(z.array(z.object({ from: rideEnd, to: rideEnd }))),
  /** On a saved trip, the name is a placeholder. */
  isUnnamed: z.optional(z.boolean()),
  /** In a draft, who the user said that this name is. */
  chosen: z.optional(z.object({ personId: z.string(), name: z.string() })),
  /** In a draft, a row that counts only once it has a name. */
  isSpare: z.optional(z.boolean()),
  /** In a draft, a name that is being typed beside a cost, and may turn out to be another row's. */
  isPicked: z.optional(z.boolean()),
});

export const peopleFields = {
  splitMode: z.enum(SPLIT_MODES),
  participants: z.array(participant),
  /** Those who usually come but did not that day, and their extras. The next trip has them again. */
  absence: z.optional(
    z.object({
      people: z.array(z.extend(participant, { position: z.int() })),
      extras: z.array(extra),
      otherCars: z.optional(z.array(otherCar)),
    }),
  ),
  /** The ids of those who stopped coming on this journey from this day on. */
  leftForGood: z.optional(z.array(z.string())),
};
