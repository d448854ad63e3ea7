import { useNavigation } from "@react-navigation/native";
import { t } from "@tripcost/domain";

import { showCurrencyName } from "../../services/currencyNames";
import Card from "../ui/Card";
import Icon from "../ui/Icon";
import OptionRow from "../ui/OptionRow";
import DefaultPriceField from "./DefaultPriceField";

const priceLabels = () => ({
  petrol: t("Default petrol price"),
  diesel: t("Default diesel price"),
  lpg: t("Default LPG price"),
  electric: t("Default electricity price"),
});

export default function MoneyCard({ settings, onChange }) {
  const navigation = useNavigation();
  const { currency, fuelPriceUnit } = settings;
  return (
    <Card title={t("Money")}>
      <OptionRow
        lit
        title={t("Currency")}
        detail={`${showCurrencyName(currency)} (${currency})`}
        aside={<Icon name="chevron-right" size={14} tone="muted" />}
        onPress={() => navigation.navigate("Currency")}
      />
      {Object.entries(priceLabels()).map(([energyType, label]) => (
        <DefaultPriceField
          // It starts afresh when its stored price is cleared or converted.
          key={energyType + currency + fuelPriceUnit}
          label={label}
          price={settings.defaultPrices[energyType] ?? null}
          unit={energyType === "electric" ? "KWH" : fuelPriceUnit}
          market={{ currency, energyType }}
          onChange={(price) => onChange({ defaultPrices: { [energyType]: price } })}
        />
      ))}
    </Card>
  );
}
