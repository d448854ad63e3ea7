import { t } from "@tripcost/domain";
import { useSelector } from "react-redux";

import Header from "../components/layout/Header";
import Screen from "../components/layout/Screen";
import withDraft from "../components/layout/withDraft";
import ProOnly from "../components/location/ProOnly";
import NoPrices from "../components/prices/NoPrices";
import PricesNearMe from "../components/prices/PricesNearMe";
import { soleScreenOf } from "../components/steps/steps";
import { selectIsPro } from "../store/entitlementSlice";

function NearbyPricesScreen({ form, navigation }) {
  const isPro = useSelector(selectIsPro);
  const draftId = form.draft.id;
  const priceScreen = soleScreenOf(form.draft) ?? "Costs";
  // After a reload in a browser, that is no longer the screen underneath.
  const backToPrice = () => navigation.popTo(priceScreen, { draftId }, { merge: true });

  function renderContent() {
    if (!isPro)
      return <ProOnly reason="prices" message={t("Pro shows official fuel prices near you.")} />;
    if (form.reading.energyType !== "electric") {
      return <PricesNearMe form={form} onDone={backToPrice} />;
    }
    return (
      <NoPrices
        title={t("Not available here")}
        message={t("The official lists have fuel prices, and none for charging.")}
        onManual={backToPrice}
      />
    );
  }

  return (
    <Screen header={<Header title={t("Nearby prices")} onBack={backToPrice} />}>
      {renderContent()}
    </Screen>
  );
}

export default withDraft(NearbyPricesScreen);
