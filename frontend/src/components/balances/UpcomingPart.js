import { t, upcomingPart } from "@tripcost/domain";

import { toDay } from "../../services/calendarDay";
import { showSignedMoney } from "../../services/display";
import AppText from "../ui/AppText";

export default function UpcomingPart({ balance, style }) {
  const part = upcomingPart(balance, toDay(new Date()));
  if (!part) return null;
  return (
    <AppText variant="small" tone="secondary" style={style}>
      {t("Includes {amount} for trips still to come", {
        amount: showSignedMoney(part, balance.currency),
      })}
    </AppText>
  );
}
