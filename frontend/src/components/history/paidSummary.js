import { countPaid, isOpen, t } from "@tripcost/domain";

import { showName } from "../../services/balanceWords";
import { showNumber } from "../../services/display";

const MOST_NAMED = 3;

/** The label and tone of a trip's paid count. Its `debts` are null while trips are being read. */
export function paidSummary(debts) {
  if (!debts) return { label: "…", tone: "neutral" };
  const { paid, owing, hasLetGo, hasMoneyDueBack, isSettled } = countPaid(debts);
  if (hasMoneyDueBack && paid === owing) return { label: t("Money due back"), tone: "warning" };
  if (hasLetGo && isSettled) return { label: t("Settled"), tone: "success" };
  return {
    label: owing === 0 ? t("Nothing to pay") : t("{paid} of {owing} paid", { paid, owing }),
    tone: isSettled ? "success" : "warning",
  };
}

export function showDriver({ input }) {
  const driver = input.participants.find(({ isDriver }) => isDriver);
  return driver && t("Driver: {name}", { name: driver.name });
}

function showNames(ids, nameOf) {
  const names = [...new Set(ids)].map((id) => showName(nameOf(id)));
  const more = names.length - MOST_NAMED;
  return more > 1
    ? `${names.slice(0, MOST_NAMED).join(", ")} +${showNumber(more)}`
    : names.join(", ");
}

/** Who has yet to pay, and who has money due back. */
export function showWhoOwes({ debts, nameOf }) {
  const open = debts?.filter(isOpen) ?? [];
  const payers = open.filter(({ isRefund }) => !isRefund).map(({ from }) => from);
  const overpaid = open.filter(({ isRefund }) => isRefund).map(({ to }) => to);
  return [
    payers.length > 0 && t("Owed by {names}", { names: showNames(payers, nameOf) }),
    overpaid.length > 0 && t("Due back to {names}", { names: showNames(overpaid, nameOf) }),
  ].filter(Boolean);
}
