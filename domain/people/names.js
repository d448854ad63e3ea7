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

const SEVERAL = /\S ?[&+] ?\S| (and|And|und|y|et|e|ed) |^(The|the|Die|Los|Les) \S+s$/;

/** The number that a verb agrees with: 2 for a name such as "Ben and Cleo", or else 1. */
export const countOfName = (name = "") => (SEVERAL.test(name) ? 2 : 1);
