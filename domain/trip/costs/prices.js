import { readPrice } from "../../money/fields.js";
import { priceDoubt } from "../../money/priceDoubt.js";
import { ENERGY_TYPES } from "../../money/units.js";
import { readDoubtedEntry } from "../fields/doubts.js";
import { isTyped, toEntry } from "../fields/entries.js";
import { priceInUnit } from "../fields/entryUnits.js";

/** A typed price that is far from any real one is refused with a question. */
export const readPriceEntry = (entry, { currency, energyType }, device) =>
  readDoubtedEntry(
    entry,
    (text, unit) => readPrice(text, unit, currency, device),
    (price) => priceDoubt(price, currency, energyType, device),
  );

/**
 * Each energy type's price: its default in Settings, else the last that the user gave for it on one of
 * the `pastTrips`. A typical price is not handed on, since it enters a trip only by a tap.
 */
export function startingPrices(settings, currency, pastTrips = []) {
  function startingPrice(energyType) {
    const unit = energyType === "electric" ? "KWH" : settings.fuelPriceUnit;
    const isOwn = (entry) => entry && !isTyped(entry) && !entry.typicalAsOf;
    const known =
      (settings.currency === currency && settings.defaultPrices[energyType]) ||
      pastTrips.find(({ input }) => input.currency === currency && isOwn(input.prices[energyType]))
        ?.input.prices[energyType];
    return known ? priceInUnit(toEntry(known), unit) : { text: "", unit };
  }
  return Object.fromEntries(ENERGY_TYPES.map((type) => [type, startingPrice(type)]));
}
