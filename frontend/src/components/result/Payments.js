import { isOpen, isZeroAmount, t } from "@tripcost/domain";
import { StyleSheet, View } from "react-native";

import { showMoney } from "../../services/display";
import { space } from "../../theme";
import PartPayment from "../payments/PartPayment";
import { showOrigin } from "../payments/paymentWords";
import Repeats from "../payments/Repeats";
import AppText from "../ui/AppText";
import Button from "../ui/Button";

/** The `payments` that have gone to a debt, with ways to take each back and to end the rest. */
export default function Payments({ debt, payments, recording, onRecord, onTakeBack }) {
  function renderPayment(payment) {
    const [entry] = payment.reports;
    const amount = showMoney(entry.amount, entry.currency);
    return (
      <View key={entry.id}>
        <AppText variant="small" tone="secondary">
          {showOrigin(entry)} {entry.tripIds.length > 1 && t("It was for several trips.")}
        </AppText>
        <Button
          variant="link"
          icon="rotate-left"
          label={
            isZeroAmount(entry.amount) ? t("Take it back") : t("Take back {amount}", { amount })
          }
          onPress={() => onTakeBack(payment)}
        />
        <Repeats {...{ payment, recording }} />
      </View>
    );
  }

  return (
    <View style={styles.payments}>
      {payments.map(renderPayment)}
      {isOpen(debt) && (
        <>
          <PartPayment
            key={debt.open}
            currency={debt.currency}
            onPay={(amount) => onRecord({ amount })}
          />
          <Button
            variant="link"
            label={t("Let it go")}
            onPress={() => onRecord({ kind: "letGo" })}
          />
        </>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  payments: { gap: space.xxs, paddingVertical: space.xs },
});
