// Tells which of two copies of a trip came from the other, with no clock.
import hash from "@emotion/hash";

const INPUTS_REMEMBERED = 20;

const digestOf = ({ input }) => hash(JSON.stringify(input));

/** The `changed` trip, marked as coming after `previous`. */
export const revised = (previous, changed) => ({
  ...changed,
  revision: previous.revision + 1,
  earlierInputs: [...(previous.earlierInputs ?? []), digestOf(previous)].slice(-INPUTS_REMEMBERED),
});

const comesFrom = (later, earlier) =>
  later.revision > earlier.revision &&
  (earlier.revision === 1 || Boolean(later.earlierInputs?.includes(digestOf(earlier))));

/** The copy that holds all the edits of both, or null if each was edited by itself. */
export function laterCopy(own, other) {
  if (comesFrom(other, own)) return other;
  return digestOf(own) === digestOf(other) || comesFrom(own, other) ? own : null;
}

/** `kept`, marked as coming after both copies, so that the same question is not asked again. */
export const chosenCopy = (kept, dropped) =>
  revised(
    {
      ...dropped,
      revision: Math.max(kept.revision, dropped.revision),
      earlierInputs: [...(kept.earlierInputs ?? []), digestOf(kept)],
    },
    kept,
  );
