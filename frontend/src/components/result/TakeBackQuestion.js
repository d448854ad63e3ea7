import { t } from "@tripcost/domain";

import { namesOf } from "../../services/balanceWords";
import { showOrigin } from "../payments/paymentWords";
import ConfirmDialog from "../ui/ConfirmDialog";

/** Asks before a payment that was for other trips too is taken back from one of them. */
export default function TakeBackQuestion({ payment, nameOf, onConfirm, onCancel }) {
  const [entry] = payment.reports;
  const { from, to } = namesOf(entry, nameOf);
  const others = entry.tripIds.length - 1;
  return (
    <ConfirmDialog
      title={t("Take back all of it?")}
      message={[
        showOrigin(entry),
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
