import { whoIs } from "../../people/identity.js";
import { tripWithIds } from "../riders/personIds.js";
import { linkDigest } from "./link.js";
import { revised } from "./revisions.js";

/** The trip with the `namesake` in the place of the person with `personId`, on its link too. */
export function withNamesake(trip, personId, namesake, people) {
  const idOf = (id) => (whoIs(id, people) === personId ? namesake.id : id);
  const { input, result, link, ...moved } = tripWithIds(trip, idOf);
  const participants = input.participants.map((one) =>
    one.id === namesake.id ? { ...one, name: namesake.name } : one,
  );
  const renamed = { input: { ...input, participants }, result };
  const onLink = (one) => ({ ...one, personId: idOf(one.personId) });
  return revised(trip, {
    ...{ ...moved, input: renamed.input },
    result: { ...result, digest: linkDigest(renamed) },
    link: link && { ...link, people: link.people.map(onLink) },
  });
}
