import { isZeroAmount, t, workingOf } from "@tripcost/domain";
import { useMemo } from "react";
import { View } from "react-native";

import { showBalance } from "../../services/balanceWords";
import { showMoney, showSignedMoney } from "../../services/display";
import { space, themedStyles } from "../../theme";
import AppText from "../ui/AppText";
import Card from "../ui/Card";
import LongList from "../ui/LongList";
import Row from "../ui/Row";
import BalanceLine from "./BalanceLine";

const sumLabels = () => ({
  trips: t("Trips"),
  debts: t("Debts"),
  payments: t("Payments"),
  letGo: t("Let go"),
});

/** Every trip, debt and payment behind a balance, the latest first, under what they add up to. */
export default function WorkingCard({ balance, labelOf, recording }) {
  const styles = useStyles();
  const { currency } = balance;
  const { lines, sums } = useMemo(() => workingOf(balance), [balance]);
  const sumRow = (label, amount, variant) => (
    <Row key={label} accessible spread testID="sum">
      <AppText variant={variant} style={styles.text}>
        {label}
      </AppText>
      <AppText variant={variant} style={styles.text}>
        {amount}
      </AppText>
    </Row>
  );
  return (
    <Card title={t("How it adds up")}>
      <View style={styles.sums}>
        {Object.entries(sumLabels())
          .filter(([kind]) => !isZeroAmount(sums[kind]))
          .map(([kind, label]) => sumRow(label, showSignedMoney(sums[kind], currency), "small"))}
        {sumRow(showBalance(balance, labelOf), showMoney(balance.amount, currency), "smallStrong")}
      </View>
      <LongList items={lines}>
        {(line) => <BalanceLine key={line.id} {...{ line, currency, labelOf, recording }} />}
      </LongList>
    </Card>
  );
}

const useStyles = themedStyles((colors) => ({
  sums: {
    gap: space.xxs,
    padding: space.sm,
    borderRadius: space.sm,
    backgroundColor: colors.raised,
  },
  text: { maxWidth: "100%" },
}));
