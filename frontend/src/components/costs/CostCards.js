import { t } from "@tripcost/domain";

import AppText from "../ui/AppText";
import Card from "../ui/Card";
import VehiclePicker from "../vehicles/VehiclePicker";
import AgreedPriceCard from "./AgreedPriceCard";
import ChangeCurrency from "./ChangeCurrency";
import CostList from "./CostList";
import OtherCarsCard from "./OtherCarsCard";
import PriceCard from "./PriceCard";
import PricingChoice from "./PricingChoice";

/** The drive, however it is priced, and all that was paid on the way. */
export default function CostCards({ form }) {
  const { draft, reading } = form;
  const { pricing } = draft;
  const choice = <PricingChoice form={form} />;
  return (
    <>
      {!pricing && <VehiclePicker form={form} />}
      {!pricing && <PriceCard form={form}>{choice}</PriceCard>}
      {pricing && pricing !== "amount" && <AgreedPriceCard form={form}>{choice}</AgreedPriceCard>}
      {reading.otherCars.length > 0 && <OtherCarsCard form={form} />}
      <CostList form={form} />
      {pricing === "amount" && (
        <Card>
          <AppText variant="small" tone="secondary">
            {t("The total is what was paid. It needs no vehicle, price or distance.")}
          </AppText>
          <ChangeCurrency draft={draft} />
          {choice}
        </Card>
      )}
    </>
  );
}
