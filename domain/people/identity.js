// A person is an id. `people` has each one by id: `{ id, name, howToPay, mergedInto }`.
import * as z from "zod/mini";

/** Stands for the device's owner on a trip with no driver. Merging it says who the owner is. */
export const ORGANISER_ID = "organiser";

export const personSchema = z.object({
  id: z.string(),
  name: z.optional(z.string()),
  /** Their name is only a placeholder, which suggests nobody. */
  isUnnamed: z.optional(z.boolean()),
  mergedInto: z.optional(z.string()),
  howToPay: z.optional(z.string()),
  /** The name on their bank account. */
  accountHolder: z.optional(z.string()),
  /** For a namesake who was split off: who from, and the entries that turned out to be theirs. */
  splitFrom: z.optional(z.object({ personId: z.string(), entryIds: z.array(z.string()) })),
  /** Counts the changes, so that the later of two copies can be told without a clock. */
  revision: z.optional(z.int()),
});

/** How to pay two who are one person: as the first says, or else as the other does. */
export function payDetailsOf(first, other) {
  const { howToPay, accountHolder } = first.howToPay ? first : other;
  return { howToPay, ...(accountHolder && { accountHolder }) };
}

/** The id that stands for a person once merges are followed. Null is the organiser. */
export function whoIs(personId, people) {
  let id = personId ?? ORGANISER_ID;
  // Two devices may have merged the same pair in opposite directions.
  const passed = [];
  while (people[id]?.mergedInto && !passed.includes(id)) {
    passed.push(id);
    id = people[id].mergedInto;
  }
  return passed.includes(id) ? passed.slice(passed.indexOf(id)).sort()[0] : id;
}

/**
 * Who a transfer or an entry is between. Two who owe each other are two people, whatever was merged,
 * so only the organiser can turn out to be on both sides.
 */
export function partiesOf({ from, to }, people) {
  const parties = { from: whoIs(from, people), to: whoIs(to, people) };
  const hasOrganiser = [from, to].some((id) => (id ?? ORGANISER_ID) === ORGANISER_ID);
  return parties.from === parties.to && !hasOrganiser ? { from, to } : parties;
}
