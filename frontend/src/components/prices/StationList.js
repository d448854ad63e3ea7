import { convertPrice, energyLabels, setPrice, t } from "@tripcost/domain";
import { View } from "react-native";

import { showDate, showKm, showMoney } from "../../services/display";
import { purposes } from "../location/explanations";
import AppText from "../ui/AppText";
import Button from "../ui/Button";
import Card from "../ui/Card";
import MoneyRow from "../ui/MoneyRow";
import Notice from "../ui/Notice";
import Tap from "../ui/Tap";

/** Stations, nearest first. A tap fills in the draft's price, unless its currency differs. */
export default function StationList({ form: { draft, reading, edit }, stations, onDone }) {
  const { energyType } = reading;
  const { unit } = draft.prices[energyType];
  const fuel = energyLabels()[energyType];
  const foreign = stations.find(({ currency }) => currency !== draft.currency);

  function choose(value) {
    edit(setPrice, { value, unit });
    onDone();
  }

  function renderStation({ name, price, currency, distanceKm, updatedAt, source }, index) {
    const { value } = convertPrice({ value: String(price), unit: "L" }, unit);
    const away = t("{distance} away", { distance: showKm(distanceKm, draft.manualDistance.unit) });
    const detail = [away, showDate(new Date(updatedAt)), source].join(" · ");
    const amount = showMoney(value, currency);
    const row = <MoneyRow {...{ name, detail, amount }} />;
    return currency === draft.currency ? (
      <Tap key={index} aria-label={`${name}, ${detail}, ${amount}`} onPress={() => choose(value)}>
        {row}
      </Tap>
    ) : (
      <View key={index}>{row}</View>
    );
  }

  return (
    <>
      {foreign && (
        <Notice
          tone="warning"
          message={t(
            "These prices are in {priceCurrency} and this trip is in {currency}, so they cannot be filled in.",
            { priceCurrency: foreign.currency, currency: draft.currency },
          )}
        />
      )}
      <Card
        title={
          unit === "L" ? t("{fuel}, per litre", { fuel }) : t("{fuel}, per US gallon", { fuel })
        }
      >
        <AppText variant="small" tone="secondary">
          {foreign
            ? t("Distances are in a straight line, to about 1 km.")
            : t("Tap a station to use its price. Distances are in a straight line, to about 1 km.")}
        </AppText>
        {stations.map(renderStation)}
      </Card>
      <Button variant="secondary" label={purposes().prices.manualLabel} onPress={onDone} />
    </>
  );
}
