import { isZeroAmount, t } from "@tripcost/domain";

import { showDay, showMoney } from "../../services/display";

/** Where and when a report was made. */
export function showOrigin({ kind, amount, currency, day: date, reportedBy }) {
  const [money, day] = [showMoney(amount, currency), showDay(date)];
  if (kind === "letGo") return t("{money} was let go on {day}.", { money, day });
  if (isZeroAmount(amount)) return t("Their trips were set against each other on {day}.", { day });
  return reportedBy === "link"
    ? t("{money} was marked paid on the link on {day}.", { money, day })
    : t("{money} was marked paid on {day}.", { money, day });
}
