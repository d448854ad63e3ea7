import { CONSUMPTION_UNITS, consumptionUnitsFor, t } from "@tripcost/domain";

import { distanceLabels, priceUnitLabels, unitLabels } from "../../services/display";
import Card from "../ui/Card";
import Segmented from "../ui/Segmented";

const choices = () => ({
  distanceUnit: { label: t("Distance unit"), options: distanceLabels() },
  fuelUnit: {
    label: t("Fuel consumption"),
    options: unitLabels(CONSUMPTION_UNITS, consumptionUnitsFor("petrol")),
  },
  electricUnit: {
    label: t("Electric consumption"),
    options: unitLabels(CONSUMPTION_UNITS, consumptionUnitsFor("electric")),
  },
});

export default function UnitsCard({ settings, onChange }) {
  return (
    <Card title={t("Units")}>
      {Object.entries(choices()).map(([name, choice]) => (
        <Segmented
          key={name}
          {...choice}
          value={settings[name]}
          onChange={(unit) => onChange({ [name]: unit })}
        />
      ))}
      <Segmented
        label={t("Fuel price")}
        options={priceUnitLabels()}
        value={settings.fuelPriceUnit}
        onChange={(fuelPriceUnit) => onChange({ fuelPriceUnit })}
      />
    </Card>
  );
}
