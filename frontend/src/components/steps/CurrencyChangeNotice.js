import { changedBalances, isZeroAmount, ledgerOf, t, tripFromDraft } from "@tripcost/domain";
import { useSelector } from "react-redux";

import { showBalance } from "../../services/balanceWords";
import { showMoney } from "../../services/display";
import { deviceNotation } from "../../services/locale";
import {
  selectLabelOf,
  selectLedger,
  selectLedgerRecords,
  selectTripDebts,
} from "../../store/ledger";
import { selectTrip } from "../../store/tripsSlice";
import Notice from "../ui/Notice";

function WhatWillBeOwed({ form: { draft, reading }, saved }) {
  const [ledger, records] = [useSelector(selectLedger), useSelector(selectLedgerRecords)];
  const labelOf = useSelector(selectLabelOf);

  function balancesAfter() {
    const trip = tripFromDraft(draft, {
      previous: saved,
      people: records.people,
      device: deviceNotation(),
    });
    const nameOf = (id) =>
      labelOf(id) ?? trip.input.participants.find((one) => one.id === id)?.name;
    const trips = records.trips.map((one) => (one === saved ? trip : one));
    return changedBalances(ledger, ledgerOf({ ...records, trips }))
      .filter(({ amount }) => !isZeroAmount(amount))
      .map(
        (balance) =>
          `${showBalance(balance, nameOf)} ${showMoney(balance.amount, balance.currency)}`,
      );
  }
  const reason = t(
    "What was paid in {paidIn} is not converted. It becomes due back, and the trip is owed in full in {currency}.",
    { paidIn: saved.input.currency, currency: draft.currency },
  );
  const after = reading.isComplete ? [t("After saving:"), ...balancesAfter()] : [];
  return <Notice tone="warning" message={[reason, ...after].join("\n")} />;
}

/** Says what will be owed, when a trip that has payments is being put into another currency. */
export default function CurrencyChangeNotice({ form }) {
  const saved = useSelector((state) => selectTrip(state, form.draft.editsTripId));
  const debts = useSelector((state) => saved && selectTripDebts(state, saved));
  const hasPayments = debts?.some(({ paid, setOff }) => ![paid, setOff].every(isZeroAmount));
  if (!hasPayments || saved.input.currency === form.draft.currency) return null;
  return <WhatWillBeOwed {...{ form, saved }} />;
}
