// A class gives an estimate for any car that the tables lack.
import { VEHICLE_CLASSES } from "./classNames.js";
import { marketOfEntry, marketOfRegion } from "./markets.js";
import { readQuery } from "./query.js";
import { findKnown } from "./unlisted.js";
import { ENERGY_WORDS, HYBRID_WORDS, PLUG_IN_WORDS, RECHARGE } from "./vocabulary.js";

const DRIVE_WORDS = { hybrid: [...HYBRID_WORDS, ...PLUG_IN_WORDS, RECHARGE], ...ENERGY_WORDS };

/**
 * What the typed name says of a car: its `drive` (an energy or "hybrid") and `vehicleClass`, which is
 * "none" for one that uses more than any class.
 */
export function guessClass(text, { region } = {}) {
  const words = readQuery(text);
  const typed = Object.keys(DRIVE_WORDS).find((drive) =>
    DRIVE_WORDS[drive].some((word) => words.includes(word)),
  );
  const known = findKnown(text, region);
  const named = Object.keys(VEHICLE_CLASSES).find((name) => words.includes(name));
  return { drive: typed ?? known?.drive ?? "petrol", vehicleClass: known?.vehicleClass ?? named };
}

/** One of `classEntries` for each class with that drive, from the region's tables where it can be. */
export function classesFor(classEntries, { drive, region }) {
  const market = marketOfRegion(region) === "america" ? "america" : "europe";
  return Object.keys(VEHICLE_CLASSES).flatMap((vehicleClass) => {
    const found = classEntries.filter(
      (entry) => entry.vehicleClass === vehicleClass && entry.drive === drive,
    );
    return found.find((entry) => marketOfEntry(entry) === market) ?? found.slice(0, 1);
  });
}
