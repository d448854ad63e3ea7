import { t } from "@tripcost/domain";

import { showNet } from "../../services/balanceWords";
import Pill from "../ui/Pill";

/** What a person owes or gets back in all, for each currency. */
export default function NetPills({ nets }) {
  if (nets.length === 0) return <Pill label={t("Even")} />;
  return nets.map((net) => (
    <Pill
      key={net.currency}
      label={showNet(net)}
      tone={net.amount.startsWith("-") ? "warning" : "success"}
    />
  ));
}
