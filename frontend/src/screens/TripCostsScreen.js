import { t } from "@tripcost/domain";

import CostList from "../components/costs/CostList";
import LiveShares from "../components/costs/LiveShares";
import withDraft from "../components/layout/withDraft";
import StepScreen from "../components/steps/StepScreen";

/** Adds to a saved trip's costs or changes them, without going through its steps again. */
function TripCostsScreen({ form, route }) {
  return (
    <StepScreen form={form} title={t("Costs")}>
      <CostList form={form} openedId={route.params.costId} />
      <LiveShares form={form} />
    </StepScreen>
  );
}

export default withDraft(TripCostsScreen);
