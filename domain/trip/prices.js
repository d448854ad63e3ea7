import { readPrice } from "../money/fields.js";
import { priceDoubt } from "../money/priceDoubt.js";
import { ENERGY_TYPES } from "../money/units.js";
import { readDoubtedEntry } from "./doubts.js";
import { isTyped, toEntry } from "./entries.js";
import { priceInUnit } from "./entryUnits.js";

/** A typed price that is far from any real one is refused with a question. */
export const readPriceEntry = (entry, { currency, energyType }, device) =>
  readDoubtedEntry(
    entry,
    (text, unit) => readPrice(text, unit, currency, device),
    (price) => priceDoubt(price, currency, energyType, device),
  );

/** Each energy type's price: the default in Settings, else what the `last` trip paid for it. */
export function startingPrices(settings, currency, last) {
  function startingPrice(energyType) {
    const electric = energyType === "electric";
    const unit = electric ? "KWH" : settings.fuelPriceUnit;
    const preset = electric ? settings.defaultKwhPrice : settings.defaultFuelPrice;
    // LPG costs about half of what petrol and diesel do, so their default would be far out.
    if (preset && energyType !== "lpg" && settings.currency === currency) {
      return priceInUnit(toEntry(preset), unit);
    }
    const paid = last?.currency === currency && last.prices[energyType];
    return paid && !isTyped(paid) ? priceInUnit(paid, unit) : { text: "", unit };
  }
  return Object.fromEntries(ENERGY_TYPES.map((type) => [type, startingPrice(type)]));
}
