// Typed figures that are valid, but so far from any real one that the app asks first.
import { InputError } from "../../InputError.js";
import { consumptionDoubt, energyUsedDoubt } from "../../money/consumptionDoubt.js";
import { readConsumption, readEnergyUsed } from "../../money/fields.js";
import { isBlankEntry, readQuantityEntry } from "./entries.js";

/**
 * Reads an entry, and refuses with a question where `doubtOf` has one. Its last choice has no
 * `text`: taking it makes the entry a known value, which is not asked about again.
 */
export const readDoubtedEntry = (entry, read, doubtOf) =>
  readQuantityEntry(entry, (text, unit) => {
    const quantity = read(text, unit);
    const doubt = doubtOf(quantity);
    if (!doubt) return quantity;
    const choices = [doubt.suggestion, { value: quantity.value }].filter(Boolean);
    throw new InputError(doubt.message, { choices });
  });

export const readConsumptionEntry = (entry, device) =>
  readDoubtedEntry(
    entry,
    (text, unit) => readConsumption(text, unit, device),
    (consumption) => consumptionDoubt(consumption, device),
  );

/** Null when it is left empty. `distance` is the trip's, once that is valid. */
export const readEnergyUsedEntry = (entry, distance, device) =>
  isBlankEntry(entry)
    ? null
    : readDoubtedEntry(
        entry,
        (text, unit) => readEnergyUsed(text, unit, device),
        (used) => distance && energyUsedDoubt(used, distance, device),
      );
