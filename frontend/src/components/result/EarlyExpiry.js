import { t } from "@tripcost/domain";

import { dayAt } from "../../services/calendarDay";
import Notice from "../ui/Notice";

/** Warns of a link that will have gone by the trip's day. */
export default function EarlyExpiry({ trip, expiresAt }) {
  if (dayAt(expiresAt) >= trip.input.date) return null;
  return (
    <Notice
      tone="warning"
      message={t("The link expires before the trip. Make a new one nearer the day.")}
    />
  );
}
