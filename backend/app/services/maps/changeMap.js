// Each change is made whole or, on any failure, not at all. Each returns the map's `regions`, and
// whether it `changed`. With `force`, a build starts even where the machine seems too small, or an
// extract only looks cut short.
import { buildMap } from "./buildMap.js";
import { faultsOf } from "./faults.js";
import { sizeOf } from "./files.js";
import { MapStore } from "./MapStore.js";
import { describeNeeds, needsOf, refuseIfShort, roomIn } from "./needs.js";
import { ExtractError } from "./pbfBlocks.js";
import { announceWait } from "./progress.js";
import { SAMPLE_REGION, describeMissingExtracts, slugOf } from "./regions.js";
import { fetchSource, findSources, isAmong } from "./sources.js";
import { garbledTileIn } from "./TileCheck.js";

const sizesOf = (regions) => regions.map(({ file }) => sizeOf(file) ?? 0);

function change({ dataDir }, work) {
  const store = new MapStore(dataDir);
  return store.exclusively(() => work(store, store.salvage()), announceWait);
}

/** Says what a build of the regions and sources needs, and refuses one that cannot finish. */
function checkBuild(store, regions, { sources, force }) {
  const missing = describeMissingExtracts(regions);
  if (missing) throw new Error(missing);
  const needs = needsOf(sizesOf(regions), sources);
  const room = roomIn(store.folder);
  console.error(describeNeeds(needs, room));
  if (!force) refuseIfShort(needs, room, store.folder);
}

async function mend(store, map, { all, force }) {
  const { roads, search } = faultsOf(map, await garbledTileIn(map.directory));
  if (all || roads || search || !map.directory) {
    checkBuild(store, map.regions, { force });
    return { changed: true, regions: await buildMap(store, map.regions, all ? undefined : map) };
  }
  if (map.lost) store.switchTo(map);
  return { changed: Boolean(map.lost), regions: map.regions };
}

/** Adds `.osm.pbf` files, their URLs, or regions from the publisher's index. */
export const addRegions = (config, given, { typedIn, force } = {}) =>
  change(config, async (store, map) => {
    const earlier = map?.regions ?? [];
    const sources = [];
    for (const source of await findSources(store, given, { ...config, typedIn })) {
      if (!(await isAmong(earlier, source))) sources.push(source);
    }
    if (sources.length === 0) return mend(store, map, { force });

    const isGivenAgain = ({ name }) => sources.some((source) => source.name === name);
    const hasExtract = ({ file }) => sizeOf(file) !== undefined;
    const restored = earlier.filter((region) => !hasExtract(region));
    const staying = earlier.filter((region) => !isGivenAgain(region));
    checkBuild(store, staying, { sources, force });

    const discardDownloads = () => sources.forEach(({ download }) => download?.discard());
    const added = [];
    for (const source of sources) {
      const region = { ...(await fetchSource(store, source)), mayBeCut: !force };
      if (![...earlier, ...added].some(({ id }) => id === region.id)) added.push(region);
    }
    try {
      const regions = [...earlier.filter(hasExtract), ...added];
      const outcome =
        added.length > 0 || regions.length < earlier.length
          ? { changed: true, regions: await buildMap(store, regions, map) }
          : await mend(store, map, { force });
      discardDownloads();
      return { ...outcome, restored };
    } catch (error) {
      if (error instanceof ExtractError) discardDownloads();
      throw error;
    }
  });

function regionCalled(typed, regions) {
  const matches = regions.filter(({ id, name }) => id === typed || slugOf(name) === slugOf(typed));
  if (matches.length === 1) return matches[0];
  if (matches.length > 1) {
    const ids = matches.map(({ id }) => id).join(", ");
    throw new Error(`"${typed}" fits several regions. Give one of: ${ids}.`);
  }
  const names = regions.map(({ name }) => name).join(", ") || "none";
  throw new Error(`The map has no region called "${typed}". It has: ${names}.`);
}

/** Takes regions off, by name or id. The sample takes the place of the last. */
export const removeRegions = (config, names, { force } = {}) =>
  change(config, async (store, map) => {
    const removed = names.map((name) => regionCalled(name, map?.regions ?? []));
    const regions = map.regions.filter((region) => !removed.includes(region));
    if (regions.length === 0) {
      if (map.regions.every(({ sample }) => sample)) {
        throw new Error("The sample is the only region. Add another before taking it off.");
      }
      regions.push(SAMPLE_REGION);
    }
    checkBuild(store, regions, { force });
    return { changed: true, regions: await buildMap(store, regions, map) };
  });

/** Builds again the parts that are damaged or out of date, or `all`, from the kept extracts. */
export const repairMap = (config, options = {}) =>
  change(config, async (store, map = { regions: [SAMPLE_REGION] }) => {
    const outcome = await mend(store, map, options);
    const missing = describeMissingExtracts(outcome.regions);
    if (missing && !outcome.changed) throw new Error(missing);
    return outcome;
  });
