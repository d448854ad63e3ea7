import { t } from "@tripcost/domain";

import CostCards from "../components/costs/CostCards";
import DriveCard from "../components/costs/DriveCard";
import LeftBehindNotice from "../components/costs/LeftBehindNotice";
import LiveShares from "../components/costs/LiveShares";
import withDraft from "../components/layout/withDraft";
import StepScreen from "../components/steps/StepScreen";

function CostsScreen({ form }) {
  return (
    <StepScreen form={form} title={t("Costs")}>
      {form.draft.drive && <DriveCard form={form} />}
      <LeftBehindNotice draft={form.draft} />
      <CostCards form={form} />
      <LiveShares form={form} />
    </StepScreen>
  );
}

export default withDraft(CostsScreen);
