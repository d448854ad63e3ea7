import { Buckets } from "../../../db/places/Buckets.js";
import { isRoutable } from "../roadCells.js";
import { chooseSuggestions } from "../suggestions.js";
import { draftPlaces } from "./draftPlaces.js";
import { gatherTowns } from "./gatherTowns.js";
import { publish } from "./publish.js";
import { readRegion } from "./readRegion.js";
import { TownFinder } from "./TownFinder.js";

const SHARE_DONE = { read: 0.4, drafted: 0.7 };
const SUGGESTION_POOL = 200;

/** Fills an index with one region. Its features wait on disk between steps, to spare memory. */
export async function indexRegion(index, { region, scratchPrefix }, onProgress) {
  const newBuckets = (name) => new Buckets(`${scratchPrefix}-${name}.sqlite`);
  const content = await readRegion(region, newBuckets, (share) =>
    onProgress(share * SHARE_DONE.read),
  );
  const { roadCells, boundaries, features, box } = content;
  const roads = {
    box,
    roadCellsBetween: (first, last) =>
      roadCells.values.subarray(roadCells.rankOf(first), roadCells.rankOf(last + 1)),
  };
  const isByRoad = (point) => isRoutable([roads], point);

  const drafts = newBuckets("drafts");
  let draftCount = 0;
  function addDraft(draft) {
    draft.draftId = ++draftCount;
    drafts.add(-Math.round(draft.importance * 100), draft);
    return draft.draftId;
  }
  const gathered = gatherTowns(content, isByRoad);
  const finder = new TownFinder(index, boundaries, gathered);
  draftPlaces(
    { index, finder, isRoutable: isByRoad, addDraft, newBuckets },
    { towns: gathered.towns, features },
  );
  onProgress(SHARE_DONE.drafted);

  const pool = [];
  for (const equals of drafts.drain()) {
    for (const draft of equals) {
      const id = publish(index, draft);
      if (pool.length < SUGGESTION_POOL && draft.routable && !/\d/.test(draft.name)) {
        pool.push({ ...draft, id });
      }
    }
  }
  index.addRoadCells(roadCells.values);
  index.addFact("box", box);
  index.addFact(
    "suggestions",
    chooseSuggestions(pool).map(({ id }) => id),
  );
}
