import { costPer100, energyFamily, isTyped, setVehicleSource, t } from "@tripcost/domain";
import { useState } from "react";
import { StyleSheet, View } from "react-native";

import { showMoney, showVehicleFacts } from "../../services/display";
import { space } from "../../theme";
import Card from "../ui/Card";
import Icon from "../ui/Icon";
import OptionRow from "../ui/OptionRow";
import Pill from "../ui/Pill";
import Segmented from "../ui/Segmented";
import CatalogueChoice from "./CatalogueChoice";
import CustomChoice from "./CustomChoice";
import SavedChoice from "./SavedChoice";

const labels = () => ({ saved: t("Saved"), catalogue: t("Catalogue"), custom: t("Custom") });
const CHOICES = { saved: SavedChoice, catalogue: CatalogueChoice, custom: CustomChoice };

function runningCost({ currency, manualDistance: { unit } }, { vehicle, price }) {
  if (vehicle.error || price.error) return null;
  const { consumption } = vehicle.value;
  const cost = costPer100({ currency, consumption, price: price.value, unit });
  return t("{amount} per 100 {unit}", { amount: showMoney(cost, currency), unit });
}

function isBeingTyped({ source, catalogue, custom }) {
  const figure = { catalogue: catalogue?.figure, custom: custom[energyFamily(custom.energyType)] };
  return Boolean(figure[source]) && isTyped(figure[source]);
}

function Choices({ form }) {
  const { draft, reading, edit } = form;
  const Choice = CHOICES[draft.vehicle.source];
  const { value, error } = reading.vehicle;
  const consumption = { value: value?.consumption, error };
  return (
    <>
      <Segmented
        bare
        label={t("Vehicle choice")}
        options={labels()}
        value={draft.vehicle.source}
        onChange={(source) => edit(setVehicleSource, source)}
      />
      <Choice {...{ form, consumption }} />
    </>
  );
}

/** A vehicle that the trip came with takes one row, which opens to change it. */
export default function VehiclePicker({ form }) {
  const { draft, reading } = form;
  const { value: vehicle } = reading.vehicle;
  const [cameWithVehicle] = useState(Boolean(vehicle) && !isBeingTyped(draft.vehicle));
  const [isOpen, setIsOpen] = useState(false);
  // With no valid vehicle the choices have to show, and they stay once that is put right.
  if (!vehicle && !isOpen) setIsOpen(true);
  const cost = runningCost(draft, reading);

  if (!cameWithVehicle) {
    return (
      <Card title={t("Vehicle")} aside={cost && <Pill tone="accent" label={cost} />}>
        <Choices form={form} />
      </Card>
    );
  }

  const title = vehicle ? vehicle.name || t("Your own figure") : t("No vehicle yet");
  const facts = vehicle ? showVehicleFacts(vehicle) : t("Fill it in below");
  return (
    <Card style={styles.card}>
      <OptionRow
        icon="car-side"
        title={title}
        detail={facts}
        aria-label={t("Vehicle: {title}, {facts}", { title, facts })}
        aria-expanded={isOpen}
        aside={<Icon name={isOpen ? "chevron-up" : "chevron-down"} size={12} tone="action" />}
        onPress={() => setIsOpen(!isOpen)}
      />
      {isOpen && (
        <View style={styles.choices}>
          <Choices form={form} />
          {cost && (
            <View style={styles.cost}>
              <Pill tone="accent" label={cost} />
            </View>
          )}
        </View>
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { padding: space.xs, gap: space.xxs },
  choices: { padding: space.sm, paddingTop: 0, gap: space.sm },
  cost: { alignItems: "flex-start" },
});
