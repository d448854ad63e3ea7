import { InputError } from "../../InputError.js";
import { t } from "../../language/index.js";
import { LIMITS } from "../../limits.js";
import { hasVisibleText, tidyText } from "../../text.js";

export const isBlank = (text) => !hasVisibleText(text);

const nameMissing = () => t("Name is missing.");
const nameTooLong = (limit) => t("Name can be at most {limit} characters.", { limit });

const TEXTS = {
  personName: { missing: nameMissing, tooLong: nameTooLong },
  vehicleName: { missing: nameMissing, tooLong: nameTooLong },
  extraLabel: { tooLong: (limit) => t("The name can be at most {limit} characters.", { limit }) },
  title: { tooLong: (limit) => t("Title can be at most {limit} characters.", { limit }) },
  debtNote: { tooLong: (limit) => t("The note can be at most {limit} characters.", { limit }) },
  accountHolder: { tooLong: nameTooLong },
  howToPay: { tooLong: (limit) => t("The details can be at most {limit} characters.", { limit }) },
};

/** The tidied text of one of the fields above. Those with no `missing` message may be empty. */
export function readText(text, field) {
  const { missing, tooLong } = TEXTS[field];
  const tidy = isBlank(text) ? "" : tidyText(text);
  if (tidy === "" && missing) throw new InputError(missing());
  if (tidy.length > LIMITS[field]) throw new InputError(tooLong(LIMITS[field]));
  return tidy;
}
