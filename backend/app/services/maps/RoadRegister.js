import { createWriteStream } from "node:fs";
import { pipeline } from "node:stream/promises";

import { HeaderBlock, PrimitiveBlock } from "osm-pbf-parser-node/proto/osmformat.js";

import { NumberSet } from "../places/build/NumberSet.js";
import { looksCutShort } from "./looksCutShort.js";
import { ExtractError, damaged, decode, encode, packBlock, readBlocks } from "./pbfBlocks.js";

// Ferries and car trains are tagged `route`.
const ROAD_KEYS = ["highway", "route"];
const CAR_TRAIN = "shuttle_train";

const USE_THE_PLAIN_ONE = "Give the plain extract that it was made from.";
const UNREAD_FEATURES = {
  LocationsOnWays: `keeps its locations on its ways, and the routing engine reads only nodes. ${USE_THE_PLAIN_ONE}`,
  HistoricalInformation: "holds the map's editing history. Give an extract of the present map.",
};
const NOT_SORTED = "is not sorted. Sort it with: osmium sort FILE -o region.osm.pbf";
const CUT_BETWEEN_BLOCKS =
  "is cut short: it ends before the ways or relations that its other parts belong to. " +
  "Download it again, or add --force if it was filtered on purpose.";

function checkFeatures(data) {
  const header = decode(HeaderBlock, data);
  for (const feature of [...header.required_features, ...header.optional_features]) {
    if (Object.hasOwn(UNREAD_FEATURES, feature)) throw new ExtractError(UNREAD_FEATURES[feature]);
  }
}

function openBlock(data) {
  try {
    const block = decode(PrimitiveBlock, data);
    return { block, groups: block.primitivegroup, strings: block.stringtable.s.map(String) };
  } catch (cause) {
    throw damaged(cause);
  }
}

/**
 * Gives each road to the first region that has it. Neighbouring extracts both hold the roads that
 * cross their border, and the engine would build those twice, with a junction at every bend.
 */
export class RoadRegister {
  #claims = [];

  /**
   * Checks a region's extract, and writes a `copy` without the roads that are already claimed.
   * Returns its claim: whether the copy `differs`, and whether it `isReplaced` by a kept region.
   */
  async read(region, copy, onProgress) {
    const claim = { region, roads: new NumberSet(), differs: false, isReplaced: false };
    const seen = { nodes: false, relations: false, lastWay: 0 };
    const withoutClaimed = (block) => this.#withoutClaimed(block, claim, seen);
    await pipeline(async function* () {
      for await (const block of readBlocks(region.file)) {
        if (block.type === "OSMHeader") checkFeatures(block.data);
        yield block.type === "OSMData" ? withoutClaimed(block) : block.packed;
        if (claim.isReplaced) return;
        onProgress(block.shareRead);
      }
    }, createWriteStream(copy));
    if (claim.roads.seal().values.length === 0)
      throw new ExtractError("has no roads. It may be cut short.");
    if (!seen.nodes) throw new ExtractError(`has roads without their nodes. ${USE_THE_PLAIN_ONE}`);
    if (
      region.mayBeCut &&
      !claim.isReplaced &&
      !seen.relations &&
      (await looksCutShort(region.file))
    ) {
      throw new ExtractError(CUT_BETWEEN_BLOCKS);
    }
    return claim;
  }

  keep(claim) {
    this.#claims.push(claim);
  }

  #withoutClaimed({ type, data, packed }, claim, seen) {
    const { block, groups, strings } = openBlock(data);
    const hasNodes = groups.some(({ nodes, dense }) => nodes.length > 0 || dense);
    if (hasNodes && seen.lastWay > 0) throw new ExtractError(NOT_SORTED);
    seen.nodes ||= hasNodes;
    seen.relations ||= groups.some(({ relations }) => relations.length > 0);

    const claimed = new Set();
    for (const way of groups.flatMap(({ ways }) => ways)) {
      if (way.id < 0) throw new ExtractError("has unpublished ways. Run: osmium renumber FILE");
      if (way.id < seen.lastWay) throw new ExtractError(NOT_SORTED);
      seen.lastWay = way.id;
      if (!way.keys.some((key) => ROAD_KEYS.includes(strings[key]))) continue;
      claim.roads.add(way.id);
      const owner = this.#claims.find((earlier) => earlier.roads.indexOf(way.id) >= 0);
      if (!owner) continue;
      // The sample's roads cannot join real ones, so it gives way to any region that has some.
      // A name alone does not make a newer edition: there is a Georgia on two continents.
      claim.isReplaced ||= claim.region.sample || claim.region.name === owner.region.name;
      claimed.add(way);
    }

    if (claimed.size === 0 && !strings.includes(CAR_TRAIN)) return packed;
    claim.differs = true;
    for (const group of groups) group.ways = group.ways.filter((way) => !claimed.has(way));
    // A car train burns no fuel either, but the engine's answers mark only ferries.
    block.stringtable.s = block.stringtable.s.map((bytes, at) =>
      strings[at] === CAR_TRAIN ? Buffer.from("ferry") : bytes,
    );
    return packBlock(type, encode(PrimitiveBlock, block), { level: 1 });
  }
}
