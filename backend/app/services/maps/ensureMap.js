import { MapStore } from "./MapStore.js";
import { faultsOf, firstFault } from "./faults.js";
import { SAMPLE_REGION, describeMissingExtracts } from "./regions.js";

function reasonToBuild(map) {
  if (!map) return "There is no map yet, so the Gothenburg sample is built now.";
  const { roads, isOutdated } = faultsOf(map);
  if (isOutdated && !roads) return "The map's search index is out of date, so it is renewed now.";
}

/** Whether the map is an earlier release's, which `ensureMap` can renew in this folder. */
export function isRenewalDue({ dataDir }) {
  const store = new MapStore(dataDir);
  const map = store.salvage();
  return Boolean(map && reasonToBuild(map)) && store.isWritable;
}

/**
 * Builds the Gothenburg sample where there is no map, and a new index for an earlier release's map.
 * Damage is left to the operator, since mending a country can take hours.
 * `beforeSwitch` is awaited between the build and its first use.
 */
export async function ensureMap({ dataDir }, beforeSwitch) {
  const store = new MapStore(dataDir);
  const found = store.salvage();
  const missing = found && describeMissingExtracts(found.regions);
  if (missing) return console.error(missing);
  if (!reasonToBuild(found)) return firstFault(found) ? undefined : store.tidy();

  // Imported here, so that the usual start does not load the builders.
  const { buildMap } = await import("./buildMap.js");
  const { announceWait } = await import("./progress.js");
  await store.exclusively(async () => {
    const map = store.salvage();
    const reason = reasonToBuild(map);
    if (!reason) return;
    console.error(reason);
    await buildMap(store, map?.regions ?? [SAMPLE_REGION], map, beforeSwitch);
  }, announceWait);
}
