import { ExtractError, elementsIn, readBlocks } from "../../maps/pbfBlocks.js";
import { boxOf, cellOf, centreOf } from "../geography.js";
import { markRoad } from "../roadCells.js";
import { distinctWords, plainWords } from "../words.js";
import { Boundaries } from "./Boundaries.js";
import { Entrances, kmAcross } from "./Entrances.js";
import { NumberSet } from "./NumberSet.js";
import { boundaryOf, featuresOf, kerbCostOf, takesWaypoints } from "./osmTags.js";

const TILE_DEGREES = 0.25;
const HOUSE_CORNERS = 4;
// A smaller place is reached at its middle, and a larger one has no one way in.
const LARGE_KM = { from: 0.25, to: 10 };
const UNITS_A_DEGREE = 1e7;
const MISSING = 2 ** 31 - 1;

// A terminal's kerb is chosen among the roads, so those come after it.
const WAY_ORDER = { other: 0, road: 1 };

// The middle of these is as good as any car park in them.
const WITHOUT_ENTRANCE = new Set(["island", "islet", "locality", "square", "bay", "parking"]);

/** Enough of a house's outline to find its centre. */
function thinned(nodeIds) {
  const step = Math.ceil((nodeIds.length - 1) / HOUSE_CORNERS) || 1;
  return [...new Set(nodeIds)].filter((_, position) => position % step === 0);
}

/** Relations name their ways and ways their nodes, so the file is read once for each, in that order. */
class RegionReader {
  region;
  #relations = [];
  #memberIds = new NumberSet();
  #members = new Map();
  #nodeIds = new NumberSet();
  #positions;
  #ways;
  #largePlaces;
  #entrances = new Entrances();

  constructor(newBuckets) {
    this.#ways = newBuckets("ways");
    this.#largePlaces = newBuckets("large");
    this.region = {
      features: newBuckets("features"),
      towns: [],
      boundaries: new Boundaries(),
      roadCells: new NumberSet(),
      box: boxOf([]),
    };
  }

  async read(file, onProgress) {
    let passes = 0;
    // What the first pass finds in each block, so that the others decode only those of their type.
    const typesIn = [];
    const pass = async (wanted, visit) => {
      let at = 0;
      for await (const { type, data, shareRead } of readBlocks(file)) {
        if (type === "OSMData" && (typesIn[at]?.has(wanted) ?? true)) {
          const elements = elementsIn(data);
          typesIn[at] ??= new Set(elements.map((element) => element.type));
          for (const element of elements) if (element.type === wanted) visit.call(this, element);
        }
        at++;
        onProgress((passes + shareRead) / 3);
      }
      passes++;
    };
    await pass("relation", this.#noteRelation);
    this.#memberIds.seal();
    await pass("way", this.#noteWay);
    this.#positions = new Int32Array(2 * this.#nodeIds.seal().values.length).fill(MISSING);
    await pass("node", this.#noteNode);

    this.#placeRelations();
    for (const ways of this.#ways.drain()) for (const way of ways) this.#placeWay(way);
    for (const places of this.#largePlaces.drain()) {
      for (const { outline, ...place } of places) {
        this.#addToTile({ ...place, ...this.#entrances.arrivalAt(place, outline) });
      }
    }
    if (this.region.roadCells.seal().values.length === 0) {
      throw new ExtractError("holds no roads. It may be cut short.");
    }
  }

  #noteRelation({ tags = {}, members }) {
    const boundary = boundaryOf(tags);
    const features = tags.type === "multipolygon" ? featuresOf("relation", tags) : [];
    if (!boundary && features.length === 0) return;
    const roles = boundary ? ["outer", "inner", ""] : ["outer", ""];
    const ways = members.filter(({ type, role }) => type === "way" && roles.includes(role));
    const wayIds = Float64Array.from(ways, ({ ref }) => ref);
    for (const id of wayIds) this.#memberIds.add(id);
    this.#relations.push({ boundary, features, wayIds });
  }

  #noteWay({ id, refs: allNodeIds, tags = {} }) {
    const isMember = this.#memberIds.indexOf(id) >= 0;
    if (isMember) this.#members.set(id, allNodeIds);
    const features = featuresOf("way", tags);
    const kerbCost = takesWaypoints(tags) ? kerbCostOf(tags) : undefined;
    if (!isMember && !kerbCost && features.length === 0) return;
    const isHouse = !isMember && !kerbCost && features.every(({ type }) => type === "address");
    const nodeIds = isHouse ? thinned(allNodeIds) : allNodeIds;
    for (const nodeId of nodeIds) this.#nodeIds.add(nodeId);
    this.#ways.add(kerbCost ? WAY_ORDER.road : WAY_ORDER.other, { nodeIds, features, kerbCost });
  }

  #noteNode({ id, lat, lon: lng, tags }) {
    const at = this.#nodeIds.indexOf(id);
    if (at >= 0) {
      this.#positions[2 * at] = Math.round(lat * UNITS_A_DEGREE);
      this.#positions[2 * at + 1] = Math.round(lng * UNITS_A_DEGREE);
    }
    if (tags) for (const feature of featuresOf("node", tags)) this.#keep(feature, { lat, lng }, []);
  }

  #pointsOf(nodeIds) {
    const points = [];
    for (const id of nodeIds) {
      const at = 2 * this.#nodeIds.indexOf(id);
      if (this.#positions[at] === MISSING) continue;
      const lat = this.#positions[at] / UNITS_A_DEGREE;
      points.push({ lat, lng: this.#positions[at + 1] / UNITS_A_DEGREE });
    }
    return points;
  }

  #placeRelations() {
    const lines = new Map();
    for (const [id, nodeIds] of this.#members) {
      const points = this.#pointsOf(nodeIds);
      if (points.length > 0 && points.length === nodeIds.length) lines.set(id, points);
    }
    for (const { boundary, features, wayIds } of this.#relations.splice(0)) {
      const outline = Array.from(wayIds, (id) => lines.get(id)).filter(Boolean);
      // A boundary that the extract's edge has cut open has no inside.
      if (boundary && outline.length === wayIds.length) {
        const words = distinctWords(boundary.names.map(plainWords));
        this.region.boundaries.add({ ...boundary, words }, outline);
      }
      if (outline.length === 0) continue;
      for (const feature of features) this.#keep(feature, centreOf(outline.flat()), outline);
    }
    this.#members.clear();
  }

  #placeWay({ nodeIds, features, kerbCost }) {
    const points = this.#pointsOf(nodeIds);
    if (points.length === 0) return;
    const isRing = nodeIds[0] === nodeIds.at(-1) && points.length > 1;
    for (const feature of features) {
      // Each stretch of an island's coast may carry the island's name.
      if (feature.category === "island" && !isRing) continue;
      const isLine = feature.type === "road" || (feature.type === "poi" && !isRing);
      const point = isLine ? points[points.length >> 1] : centreOf(points.slice(Number(isRing)));
      this.#keep(feature, point, isRing ? [points] : []);
    }
    if (!kerbCost) return;
    markRoad(this.region.roadCells, points);
    boxOf(points, this.region.box);
    this.#entrances.considerRoad(points, kerbCost);
  }

  #keep(feature, { lat, lng }, outline) {
    const { type, category } = Object.assign(feature, { lat, lng });
    if (type === "town") return this.region.towns.push(feature);
    const acrossKm = outline.length > 0 ? kmAcross(outline.flat()) : 0;
    if (type === "entrance") return this.#entrances.add({ ...feature, acrossKm });
    const hasEntrance = type === "poi" && !WITHOUT_ENTRANCE.has(category);
    const isLarge = hasEntrance && acrossKm > LARGE_KM.from && acrossKm < LARGE_KM.to;
    if (isLarge || category === "aerodrome" || category === "terminal") {
      return this.#largePlaces.add(0, { ...feature, outline });
    }
    this.#addToTile(feature);
  }

  #addToTile(feature) {
    this.region.features.add(cellOf(feature, TILE_DEGREES), feature);
  }
}

/**
 * What search needs of an extract: its `towns`, `boundaries` and `roadCells`, the `box` around its
 * roads, and its other `features` in buckets of neighbours.
 */
export async function readRegion({ name, file }, newBuckets, onProgress) {
  const reader = new RegionReader(newBuckets);
  try {
    await reader.read(file, onProgress);
  } catch (error) {
    throw error instanceof ExtractError ? new Error(`${name} ${error.message}`) : error;
  }
  return reader.region;
}
