import { keyOf } from "../words.js";

// One slip in a shorter word leaves too few letters to go by.
const SHORTEST_CORRECTED = 5;
const MOST_OF_A_NAME = 2 / 3;
// On the scale of score.js: a town of 50,000, or a smaller place that is near or on the map.
const LIKELY = 4.7;
// Any airport with scheduled flights.
const LIKELY_BY_CODE = 4;

/** "Manch" begins Manchester, but "Work" only a German spelling of Vorkuta. */
function beginsTown({ name, matchedName }, typed, isLikely) {
  const matched = keyOf(matchedName);
  if (isLikely && keyOf(name).startsWith(typed)) return true;
  return matched.startsWith(typed) && typed.length >= matched.length * MOST_OF_A_NAME;
}

/** Whether a hit shares too little with the search to be taken without a look. */
export function isGuess(hit, query) {
  if (hit.isGuess !== undefined) return hit.isGuess;
  if (hit.ignores) return hit.kind === "town" || !hit.namesArea;
  const typed = keyOf(query);
  const isLikely =
    hit.routable || hit.namesArea || hit.likelihood >= (hit.isCode ? LIKELY_BY_CODE : LIKELY);
  if (hit.isCorrected) return !hit.isWhole || !isLikely || typed.length < SHORTEST_CORRECTED;
  if (hit.routable) return false;
  // A small place's aliases include codes, nicknames and its neighbours' names.
  if (hit.isWhole) return !isLikely && !hit.names.split("|").includes(hit.matchedName);
  return hit.kind === "town"
    ? !beginsTown(hit, typed, isLikely)
    : !isLikely || hit.isAreaUnfinished;
}
