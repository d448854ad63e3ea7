import { plainWords } from "../../words.js";

const JUST_BELOW = 0.5;

const doubtsPostcode = ({ caveats = [] }) => caveats.some(({ code }) => code.endsWith("postcode"));
const bestScoreOf = (hits) => Math.max(...hits.map(({ score }) => score));

/** Whether a hit on the map accounts for all of an address, so that it need not be placed roughly. */
export const answersAll = (hit) =>
  hit.routable && hit.kind !== "town" && !hit.isAreaUnfinished && !doubtsPostcode(hit);

/** The hits of the indexes and the `rough` ones as one list, without those that the others make moot. */
export function besideRough(hits, rough) {
  const sure = rough.filter(({ isGuess }) => !isGuess);
  // The map has both the street and the code, so the same code abroad is beside the point.
  const knowsBoth = ({ routable, caveats }) => routable && caveats?.[0].code === "other_postcode";
  if (sure.length === 0 && hits.some(knowsBoth)) return hits;
  // "Main Street, Breckenridge" is in Breckenridge, whatever other Main Streets the map has.
  const ignoresTown = ({ ignores = "" }) =>
    sure.some(({ matchedName }) => ` ${plainWords(ignores)} `.includes(` ${matchedName} `));
  // Such a town only happened to take the words of a street or a postcode.
  const fitsByChance = (hit) =>
    hit.wantedKey || hit.isAreaUnfinished || !hit.isWhole || doubtsPostcode(hit);
  const isLesser = (hit) =>
    hit.kind === "town" && (hit.ignores || (sure.length > 0 && fitsByChance(hit)));
  const isPostcode = sure.some(({ kind }) => kind === "postcode");
  const kept = hits.filter(
    (hit) => !ignoresTown(hit) && !isLesser(hit) && (hit.routable || !isPostcode),
  );

  // "Monnheim" is likelier a slip for Mannheim, which has the street, than another name for Monheim.
  const namesFarTown = ({ routable, townRow, matchedName }) =>
    !routable && (!matchedName || !townRow.aliases.split("|").includes(matchedName));
  const allowsSlip = rough.some(({ routable }) => routable) || !sure.some(namesFarTown);
  const isFarFromRoads = (hit) => !hit.routable && !hit.ignores && !fitsByChance(hit);
  const isAddress = rough.some(({ kind }) => kind === "address");
  // What the map has in the typed town comes first, and so does a town that is called just what was typed.
  const exact = kept.filter((hit) =>
    hit.kind === "town"
      ? isAddress && !hit.isCorrected && !fitsByChance(hit)
      : (answersAll(hit) || isFarFromRoads(hit)) &&
        hit.namesArea &&
        (!hit.isCorrected || allowsSlip),
  );
  const lead = exact.length > 0 ? bestScoreOf(rough) - bestScoreOf(exact) + JUST_BELOW : 0;
  return [...kept, ...rough.map((hit) => ({ ...hit, score: hit.score - Math.max(0, lead) }))];
}
