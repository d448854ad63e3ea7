import { fold, tidyText } from "../text.js";

export const nameKey = (name) => tidyText(name).normalize("NFKC").toLowerCase().replace(/ /g, "");

/** The same but for letter case and spaces. Two such names cannot be on one trip. */
export const isSameName = (first, second) => nameKey(first) === nameKey(second);

/** The same but for accents too, which is enough to suggest a person. */
export const isLikeName = (first, second) => fold(nameKey(first)) === fold(nameKey(second));
