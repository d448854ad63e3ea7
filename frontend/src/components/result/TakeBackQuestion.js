import { t } from "@tripcost/domain";

import { namesOf } from "../../services/balanceWords";
import ConfirmDialog from "../ui/ConfirmDialog";
import { showOrigin } from "../payments/paymentWords";

/** Asks before a payment that was for other trips too is taken back from one of them. */
export default function TakeBackQuestion({ payment, nameOf, onConfirm, onCancel }) {
  const [report] = payment.reports;
  const { from, to } = namesOf(report, nameOf);
  const others = report.tripIds.length - 1;
  return (
    <ConfirmDialog
      title={t("Take back all of it?")}
      message={[
        showOrigin(report),
        t(
          "That was between {from} and {to}, for this trip and {others, plural, one {# other} other {# others}} together. Taking it back opens each of them again.",
          { from, to, others },
        ),
      ].join(" ")}
      confirmLabel={t("Take it back")}
      {...{ onConfirm, onCancel }}
    />
  );
}
