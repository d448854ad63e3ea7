import { LIMITS, catalogueName, t } from "@tripcost/domain";
import { useState } from "react";
import { StyleSheet } from "react-native";

import { useTypical } from "../../hooks/useLazyModule";
import { joined, showMonthOf, showRoughMoney } from "../../services/display";
import { space } from "../../theme";
import AppText from "../ui/AppText";
import Card from "../ui/Card";
import Stepper from "../ui/Stepper";

const FULL_CAR = 4;

function seatsIn({ counted }) {
  const seats = counted.reduce((sum, person) => sum + (person.seats ?? 1), 0);
  return seats > 1 ? seats : FULL_CAR;
}

/** About what the chosen route costs each person. Nothing of it enters the trip. */
export default function RoughAnswer({ form: { draft, reading } }) {
  const typical = useTypical();
  const [stepped, setStepped] = useState(null);
  const people = stepped ?? seatsIn(reading);
  const isWanted = draft.route && !draft.pricing && !draft.editsTripId;
  const answer = isWanted && typical?.roughAnswer(draft, reading, people);
  if (!answer) return null;

  const { tolls, lacksTolls, typicalCar, typicalPrice } = answer;
  const money = (amount) => showRoughMoney(amount, answer.currency);
  return (
    <Card style={styles.card}>
      <AppText role="status" variant="heading" testID="rough-answer">
        {t("About {amount} each", { amount: money(answer.each) })}
      </AppText>
      <AppText variant="small" tone="secondary" testID="rough-basis">
        {joined(
          t("{amount} in all", { amount: money(answer.total) }),
          tolls && t("with a guess of {amount} for tolls", { amount: money(tolls) }),
          lacksTolls && (tolls ? t("some tolls not included") : t("tolls not included")),
          typicalCar && catalogueName(typicalCar),
          typicalPrice &&
            t("typical price in {country}, {month}", {
              country: typical.showCountry(typicalPrice.country),
              month: showMonthOf(typicalPrice.month),
            }),
        )}
      </AppText>
      <Stepper
        label={t("{count, plural, one {# person} other {# people}}", { count: people })}
        count={people}
        most={LIMITS.participants}
        fewerLabel={t("One person fewer")}
        moreLabel={t("One person more")}
        onChange={setStepped}
      />
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { gap: 0, paddingTop: space.md, paddingBottom: space.xxs },
});
