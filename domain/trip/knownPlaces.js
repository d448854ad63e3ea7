// Places that were set or used before. They are read off trips and drafts, and not stored apart.
import { fold } from "../text.js";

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
