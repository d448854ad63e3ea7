import { priceInUnit, t } from "@tripcost/domain";

import { showTypicalPrice, showWas } from "../../services/costWords";
import { priceUnitLabels } from "../../services/display";
import QuantityField from "../ui/QuantityField";
import { showPriceUnit } from "../vehicles/wording";

export default function PriceField({ currency, energyType, entry, ...field }) {
  return (
    <QuantityField
      key={energyType}
      label={t("Price")}
      entry={entry}
      placeholder={showWas(entry)}
      hint={showTypicalPrice(entry)}
      units={{
        label: t("Price unit"),
        shown: showPriceUnit(currency, entry.unit),
        options: energyType !== "electric" && priceUnitLabels(),
        convert: priceInUnit,
      }}
      {...field}
    />
  );
}
