// What two devices have each entered by themselves, and may be one thing. Each is `{ own, other }`.
import { whoIs } from "../people/identity.js";
import { isLikeName } from "../people/names.js";
import { recordsOfKind } from "./file.js";

/** The records of a kind that the other side has never had. */
const onlyIn = (records, others, kind) =>
  recordsOfKind(records, kind).filter(
    ({ id }) => !others[`${kind}:${id}`] && !others[`deleted:${id}`],
  );

/** Pairs each of `others` with the first of `own` that is alike and still free. */
function pairUp(own, others, isAlike) {
  const free = new Set(own);
  return others.flatMap((other) => {
    const match = [...free].find((one) => isAlike(one, other));
    free.delete(match);
    return match ? { own: match, other } : [];
  });
}

/** People of one name. Those whom either side knows both of have been kept apart there. */
export function samePeople(own, backup) {
  const people = Object.fromEntries(recordsOfKind(own, "person").map((one) => [one.id, one]));
  const isNamed = ({ name, isUnnamed }) => name && !isUnnamed;
  const inBackup = new Set(recordsOfKind(backup, "person").map(({ id }) => whoIs(id, people)));
  return pairUp(
    Object.values(people).filter((one) => isNamed(one) && !inBackup.has(whoIs(one.id, people))),
    onlyIn(backup, own, "person").filter((one) => isNamed(one) && !one.mergedInto),
    (first, second) => isLikeName(first.name, second.name),
  );
}

/** Trips of one day, with the same title or length. */
export const sameDays = (own, backup) =>
  pairUp(
    onlyIn(own, backup, "trip"),
    onlyIn(backup, own, "trip"),
    ({ input, result }, other) =>
      input.date === other.input.date &&
      (result.title === other.result.title ||
        (result.distance && result.distance.value === other.result.distance?.value)),
  );
