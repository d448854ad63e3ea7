import { keyOf } from "../words.js";

// One slip in a shorter word leaves too few letters to go by.
const SHORTEST_CORRECTED = 5;
// On the scale of score.js: a town of 50,000, or a smaller place that is near or on the map.
const LIKELY = 4.7;

/** Whether a hit shares too little with the search to be taken without a look. */
export function isGuess(hit, query) {
  if (hit.isGuess !== undefined) return hit.isGuess;
  if (hit.ignores) return hit.kind === "town" || !hit.namesArea;
  // "Perth WA" is the start of Perthcelyn and of Wales.
  if (!hit.isCorrected) return !hit.isWhole && hit.namesArea && !hit.routable;
  const isLikely = hit.routable || hit.namesArea || hit.likelihood >= LIKELY;
  return !hit.isWhole || !isLikely || keyOf(query).length < SHORTEST_CORRECTED;
}
