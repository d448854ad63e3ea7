import { isBlankEntry, setAgreedPrice, t, toEntry } from "@tripcost/domain";

import { useTypical } from "../../hooks/useLazyModule";
import { showWas } from "../../services/costWords";
import { showMoney } from "../../services/display";
import Card from "../ui/Card";
import QuantityField from "../ui/QuantityField";
import ChangeCurrency from "./ChangeCurrency";
import FigureOffer from "./FigureOffer";
import { pricingLabels } from "./PricingChoice";

/** A price for each km or mile, or for each seat, which needs no vehicle. */
export default function AgreedPriceCard({ form: { draft, reading, edit }, children }) {
  const { pricing, currency } = draft;
  const isPerSeat = pricing === "seat";
  const entry = isPerSeat ? draft.pricePerSeat : draft.pricePerDistance;
  const typical = useTypical();
  const rate = !isPerSeat && isBlankEntry(entry) && typical?.officialRateFor(draft);
  const shown = isPerSeat
    ? t("{amount} per seat", { amount: currency })
    : t("{amount} per {unit}", { amount: currency, unit: entry.unit });
  return (
    <Card title={pricingLabels(entry.unit)[pricing]}>
      <QuantityField
        key={pricing}
        autoFocus={isBlankEntry(entry)}
        label={t("Price")}
        entry={entry}
        reading={reading.agreed}
        placeholder={showWas(entry)}
        hint={isPerSeat && t("Each passenger owes this. Other costs are split on top.")}
        units={{ label: t("Price unit"), shown }}
        onChange={(next) => edit(setAgreedPrice, next)}
      >
        <ChangeCurrency draft={draft} />
      </QuantityField>
      {rate && (
        <FigureOffer
          title={t("Use the official rate, {amount} per {unit}", {
            amount: showMoney(rate.value, currency),
            unit: rate.unit,
          })}
          country={typical.showCountry(rate.country)}
          offer={rate}
          onPress={() => edit(setAgreedPrice, toEntry(rate))}
        />
      )}
      {children}
    </Card>
  );
}
