import { useNavigation } from "@react-navigation/native";
import { certainReportsOf, isZeroAmount, t } from "@tripcost/domain";
import { StyleSheet } from "react-native";

import { showEntryTitle } from "../../services/balanceWords";
import { showDay, showSignedMoney } from "../../services/display";
import { space } from "../../theme";
import Repeats from "../payments/Repeats";
import Button from "../ui/Button";
import MoneyRow from "../ui/MoneyRow";
import Tap from "../ui/Tap";

function showState({ source, payment, amount, open, isTakenBack }, currency) {
  if (isTakenBack) return t("Taken back, and not counted");
  if (!source) return payment.reports[0].reportedBy === "link" && t("Marked on the link");
  if (isZeroAmount(open)) return t("Settled");
  return open !== amount && t("{amount} open", { amount: showSignedMoney(open, currency) });
}

/** One line of a balance. A trip opens its result, and anything else can be taken back and restored. */
export default function BalanceLine({ line, currency, labelOf, recording }) {
  const navigation = useNavigation();
  const { id, kind, day, source, payment, isTakenBack } = line;
  const row = {
    name: showEntryTitle(source ?? payment.reports[0], labelOf),
    detail: [showDay(day), showState(line, currency)].filter(Boolean).join(" · "),
    amount: showSignedMoney(line.amount, currency),
    isStruck: isTakenBack,
  };
  if (kind === "trip") {
    return (
      <Tap
        testID="balance-trip"
        onPress={() => navigation.navigate("TripResult", { tripId: id })}
        style={styles.trip}
      >
        <MoneyRow {...row} />
      </Tap>
    );
  }
  if (kind === "deletedTrip")
    return <MoneyRow testID="balance-debt" {...row} style={styles.trip} />;

  const what = `${row.name}, ${row.amount}`;
  const entries = payment ? certainReportsOf(payment) : [source];
  return (
    <MoneyRow testID={payment ? "balance-payment" : "balance-debt"} {...row}>
      <Button
        variant="link"
        icon="rotate-left"
        label={isTakenBack ? t("Restore") : t("Take back")}
        aria-label={isTakenBack ? t("Restore: {what}", { what }) : t("Take back: {what}", { what })}
        onPress={() => recording.setTakenBack(entries, !isTakenBack)}
      />
      {payment && !isTakenBack && <Repeats {...{ payment, recording }} />}
    </MoneyRow>
  );
}

const styles = StyleSheet.create({
  trip: { paddingBottom: space.sm },
});
