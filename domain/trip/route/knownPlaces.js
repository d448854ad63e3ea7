// Places that were set or used before. They are read off trips and drafts, and not stored apart.
import { fold } from "../../text.js";

// "Ho" is on its way to Home, though a town has that name.
const SHORTEST_WHOLE_NAME = 3;

/** The places of these inputs as `{ place, key }`, in their order and each label once. */
export function knownPlacesOf(inputs) {
  const byLabel = new Map();
  for (const { waypoints } of inputs) {
    for (const { place } of waypoints) {
      const known = place && byLabel.get(place.label);
      // An address whose pin has been set is never offered as approximate again.
      if (place && (!known || (known.placedAt && !place.placedAt))) byLabel.set(place.label, place);
    }
  }
  return [...byLabel.values()].map((place) => ({ place, key: fold(place.label) }));
}

/** Only a name's start counts, or "London" would find a house in London Road before London. */
export function findKnownPlaces(known, text) {
  const start = fold(text.trim());
  return known.filter(({ key }) => key.startsWith(start)).map(({ place }) => place);
}

/** Whether a place that search found adds nothing to a known one. */
export const repeatsPlace = (found, known) =>
  found.label === known.label &&
  (Boolean(found.placedAt) || (found.lat === known.lat && found.lng === known.lng));

/**
 * The index of the suggestion that Enter takes, or -1 where the first is only a guess. A known place
 * gives way to one whose whole name was typed: "London" is not London Heathrow Airport.
 */
export function placeForEnter(suggestions, text) {
  const typed = fold(text);
  const bestFound = suggestions.find(({ kind }) => kind !== "known");
  const named = suggestions.findIndex(
    (place) =>
      (place.kind === "known" || place === bestFound) &&
      !place.isGuess &&
      fold(place.name) === typed,
  );
  if (named >= 0 && typed.length >= SHORTEST_WHOLE_NAME && !suggestions[named].placedAt)
    return named;
  return suggestions[0]?.isGuess ? -1 : 0;
}
