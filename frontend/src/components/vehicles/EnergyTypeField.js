import { energyLabels, t } from "@tripcost/domain";

import Segmented from "../ui/Segmented";

export default function EnergyTypeField(props) {
  return <Segmented label={t("Energy")} options={energyLabels()} {...props} />;
}
