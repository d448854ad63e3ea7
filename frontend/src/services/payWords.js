// How to pay someone, as a message says it.
import { readWays, t } from "@tripcost/domain";

/** What they typed, unless it has a mistake. The organiser has no `name`. */
export function showHowToPay(name, person) {
  const details = person?.howToPay;
  if (!details || readWays(details).error) return undefined;
  return name
    ? t("To pay {name}: {details}", { name, details })
    : t("To pay: {details}", { details });
}

/** A payment that is due, then each link that opens an app with its amount filled in. */
export const showPayment = ({ words, offers }) =>
  [words, ...offers.flatMap(({ link }) => link ?? [])].join("\n");
