import { t } from "../language/index.js";
import { fold, tidyText } from "../text.js";

export const nameKey = (name) => tidyText(name).normalize("NFKC").toLowerCase().replace(/ /g, "");

/** The same but for letter case and spaces. Two such names cannot be on one trip. */
export const isSameName = (first, second) => nameKey(first) === nameKey(second);

/** The same but for accents too, which is enough to suggest a person. */
export const isLikeName = (first, second) => fold(nameKey(first)) === fold(nameKey(second));

/** What someone with no name is called, by their place in the trip's list. */
export const placeholderName = ({ isDriver }, index) =>
  isDriver ? t("Driver") : t("Person {number}", { number: index + 1 });
