import { useNavigation } from "@react-navigation/native";
import { changeCurrency, isBlankEntry, setPrice, t, toEntry } from "@tripcost/domain";
import { StyleSheet } from "react-native";
import { useSelector } from "react-redux";

import { useTypical } from "../../hooks/useLazyModule";
import { showMoney } from "../../services/display";
import { selectIsPro } from "../../store/entitlementSlice";
import { selectSettings } from "../../store/settingsSlice";
import { space } from "../../theme";
import Button from "../ui/Button";
import Card from "../ui/Card";
import ChangeCurrency from "./ChangeCurrency";
import FigureOffer from "./FigureOffer";
import PriceField from "./PriceField";

export default function PriceCard({ form: { draft, reading, edit }, children }) {
  const navigation = useNavigation();
  const isPro = useSelector(selectIsPro);
  const { currency } = useSelector(selectSettings);
  const { energyType, price } = reading;
  const entry = draft.prices[energyType];
  const typical = useTypical();
  const offer = isBlankEntry(entry) && typical?.typicalPriceFor(draft);
  const amount = offer && showMoney(offer.value, draft.currency);

  const nearby = (
    <Button
      variant="link"
      icon="location-dot"
      label={t("Nearby prices")}
      onPress={() => navigation.navigate("NearbyPrices", { draftId: draft.id })}
      style={styles.snug}
    />
  );
  return (
    <Card title={reading.energy.name} aside={isPro && nearby}>
      <PriceField
        {...{ energyType, entry }}
        currency={draft.currency}
        reading={price}
        onChange={(next) => edit(setPrice, next)}
      >
        <ChangeCurrency draft={draft} style={styles.snug} />
      </PriceField>
      {offer && (
        <FigureOffer
          title={
            energyType === "electric"
              ? t("Use the typical price at home, {amount}", { amount })
              : t("Use the typical price, {amount}", { amount })
          }
          country={typical.showCountry(offer.country)}
          offer={offer}
          onPress={() => edit(setPrice, { ...toEntry(offer), typicalAsOf: offer.month })}
        />
      )}
      {!draft.editsTripId && draft.currency !== currency && (
        <Button
          variant="link"
          icon="arrow-right-arrow-left"
          label={t("Switch to {currency}", { currency })}
          onPress={() => edit(changeCurrency, currency, reading)}
          style={styles.snug}
        />
      )}
      {children}
    </Card>
  );
}

const styles = StyleSheet.create({
  snug: { marginVertical: -space.xs },
});
