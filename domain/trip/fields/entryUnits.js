// A change of unit converts a figure that the app knows. Text keeps its digits: whoever typed 30
// and then chose mpg meant 30 mpg.
import { convertConsumption, convertPrice } from "../../money/units.js";
import { asTypicalAs, isTyped, toEntry } from "./entries.js";

/** Each conversion starts `from` the first figure, so that going back and forth loses nothing. */
const converter = (convert) => (entry, unit) => {
  if (entry.unit === unit) return entry;
  if (isTyped(entry)) return { text: entry.text, unit };
  const from = toEntry(entry.from ?? entry);
  return asTypicalAs(entry, from.unit === unit ? from : { ...convert(from, unit), from });
};

export const consumptionInUnit = converter(convertConsumption);

export const priceInUnit = converter(convertPrice);
