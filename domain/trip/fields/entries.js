// An entry is what a number field holds. It has the `text` that was just typed, or the `value` that
// the app stored or filled in. Only text is ever read, so a value cannot change its meaning later.
// `was` is the figure that a change of currency cleared, and that has to be typed again.
// `typicalAsOf` is the month of a typical figure that the user took. Typing over it ends that.
import { isBlank } from "./text.js";

export const isTyped = (entry) => entry.value === undefined;

export const isBlankEntry = (entry) => !entry || (isTyped(entry) && isBlank(entry.text));

/** The entry of a quantity that is known. */
export const toEntry = ({ value, unit }) => ({ value, unit });

/** `known`, marked as typical if the `entry` that it came from is. */
export const asTypicalAs = ({ typicalAsOf }, known) =>
  typicalAsOf ? { ...known, typicalAsOf } : known;

/** A quantity's `{ value, unit }`. `read(text, unit)` is the field's reader. */
export const readQuantityEntry = (entry, read) =>
  asTypicalAs(entry, toEntry(isTyped(entry) ? read(entry.text, entry.unit) : entry));

/** An amount's decimal text. */
export const readAmountEntry = (entry, read) => entry.value ?? read(entry.text);
