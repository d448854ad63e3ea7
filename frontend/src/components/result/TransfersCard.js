import { debtKey, entryForDebt, paymentsOnDebt, repeatsOnTrip, t } from "@tripcost/domain";
import { useState } from "react";
import { StyleSheet, View } from "react-native";

import { useRecording } from "../../hooks/useRecording";
import { useTripDebts } from "../../hooks/useTripDebts";
import { joined, showMissingTolls, showMoney } from "../../services/display";
import { newStamp } from "../../store/payments";
import { space } from "../../theme";
import { paidSummary } from "../history/paidSummary";
import Outcome from "../payments/Outcome";
import Questions from "../payments/Questions";
import AppText from "../ui/AppText";
import Button from "../ui/Button";
import Card from "../ui/Card";
import Row from "../ui/Row";
import TakeBackQuestion from "./TakeBackQuestion";
import TransferRow from "./TransferRow";

const splitCaptions = () => ({
  equal: t("Total, split among everyone"),
  passengers: t("Total, split among passengers"),
  selected: t("Total, split among those selected"),
  seat: t("Total, at a price per seat"),
});

/** The total, and who pays whom to settle it. */
export default function TransfersCard({ trip, onAddCost }) {
  const { input, result } = trip;
  const { ledger, debts, nameOf } = useTripDebts(trip);
  const paid = paidSummary(debts);
  const recording = useRecording();
  const [askedAbout, setAskedAbout] = useState(null);

  function takeBack(payment) {
    setAskedAbout(null);
    recording.takeBack(payment);
  }

  return (
    <Card style={styles.card}>
      <View>
        <Row spread>
          <AppText variant="display" testID="total" style={styles.total}>
            {showMoney(result.total, input.currency)}
          </AppText>
          <Button variant="chip" icon="plus" label={t("Add a cost")} onPress={onAddCost} />
        </Row>
        <Row spread style={styles.caption}>
          <AppText variant="small" tone="secondary" style={styles.total}>
            {joined(
              splitCaptions()[input.pricing === "seat" ? "seat" : input.splitMode],
              showMissingTolls(input),
            )}
          </AppText>
          <AppText variant="tiny" tone={paid.tone}>
            {paid.label}
          </AppText>
        </Row>
      </View>
      <Questions repeats={repeatsOnTrip(ledger, trip.id)} labelOf={nameOf} recording={recording} />
      <View>
        {debts.map((debt) => (
          <TransferRow
            key={debtKey(debt)}
            {...{ debt, debts, nameOf, recording }}
            payments={paymentsOnDebt(ledger, trip.id, debt)}
            onRecord={(facts) =>
              recording.add(entryForDebt(ledger, trip, debt, { ...newStamp(), ...facts }))
            }
            onTakeBack={(payment) =>
              payment.reports[0].tripIds.length > 1 ? setAskedAbout(payment) : takeBack(payment)
            }
          />
        ))}
      </View>
      <Outcome recording={recording} />
      {askedAbout && (
        <TakeBackQuestion
          payment={askedAbout}
          nameOf={nameOf}
          onConfirm={() => takeBack(askedAbout)}
          onCancel={() => setAskedAbout(null)}
        />
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { paddingTop: space.md, paddingBottom: space.xs, gap: space.xs },
  caption: { rowGap: 0 },
  total: { maxWidth: "100%" },
});
