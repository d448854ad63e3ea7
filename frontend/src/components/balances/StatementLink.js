import { isZeroAmount, standingOf, t } from "@tripcost/domain";

import { showDate, showMoney } from "../../services/display";
import AppText from "../ui/AppText";
import Notice from "../ui/Notice";

/** A living statement's address, and how it stands against the balance. */
export default function StatementLink({ statement, address, ledger, isCurrent }) {
  const { expiresAt, isSent, currency } = statement;
  const { left } = standingOf(statement, ledger);
  const isPaid = isZeroAmount(left);
  return (
    <>
      {address && (
        <>
          <AppText selectable testID="link" variant="smallStrong" tone="action" numberOfLines={2}>
            {address}
          </AppText>
          <AppText variant="small" tone="secondary">
            {t("Open until {date}.", { date: showDate(new Date(expiresAt)) })}{" "}
            {isPaid && t("Nothing is left to pay on it.")}
          </AppText>
        </>
      )}
      <Notice
        message={!isSent && t("The app keeps trying to send the link, even after a restart.")}
      />
      <Notice
        tone="warning"
        message={
          !isCurrent &&
          !isPaid &&
          t("The link asks {amount}, which is no longer the balance.", {
            amount: showMoney(left, currency),
          })
        }
      />
    </>
  );
}
