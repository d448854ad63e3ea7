import { priceByAmount, setPricing, t } from "@tripcost/domain";
import { useState } from "react";
import { StyleSheet, View } from "react-native";

import { newRowId } from "../../services/ids";
import { space } from "../../theme";
import Button from "../ui/Button";
import Disclosure from "../ui/Disclosure";
import Row from "../ui/Row";
import AddCarButton from "./AddCarButton";
import EnergyPayer from "./EnergyPayer";

export const pricingLabels = (unit) => ({
  distance: unit === "mi" ? t("Price per mile") : t("Price per km"),
  seat: t("Price per seat"),
});

/** Under the drive's price: who paid it, and the other ways to price it. */
export default function PricingChoice({ form }) {
  const { draft, edit } = form;
  const { pricing } = draft;
  const [isOpen, setIsOpen] = useState(false);
  const others = Object.entries(pricingLabels(draft.manualDistance.unit)).filter(
    ([way]) => way !== pricing,
  );
  return (
    <View style={styles.snug}>
      {pricing !== "amount" && <EnergyPayer form={form} />}
      <Row spread style={styles.line}>
        {pricing !== "amount" && (
          <Button
            variant="link"
            label={t("I only know the amount")}
            onPress={() => edit(priceByAmount, newRowId())}
          />
        )}
        <Disclosure
          label={t("Other ways")}
          aria-label={t("Other ways to price it")}
          isOpen={isOpen}
          onToggle={() => setIsOpen(!isOpen)}
        />
      </Row>
      {isOpen && (
        <Row style={styles.ways}>
          {pricing && (
            <Button
              variant="chip"
              label={t("By the vehicle's fuel or charge")}
              onPress={() => edit(setPricing, undefined)}
            />
          )}
          {others.map(([way, label]) => (
            <Button key={way} variant="chip" label={label} onPress={() => edit(setPricing, way)} />
          ))}
          {!draft.otherCars?.length && <AddCarButton form={form} />}
        </Row>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  snug: { marginVertical: -space.xs },
  line: { rowGap: 0 },
  ways: { paddingBottom: space.xs },
});
