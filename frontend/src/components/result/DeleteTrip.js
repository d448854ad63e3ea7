import { changedBalances, ledgerOf, stubOfTrip, t } from "@tripcost/domain";
import { useEffect, useMemo, useState } from "react";
import { StyleSheet } from "react-native";
import { useDispatch, useSelector } from "react-redux";

import { showBalance } from "../../services/balanceWords";
import { showMoney } from "../../services/display";
import { selectLabelOf, selectLedger, selectLedgerRecords } from "../../store/ledger";
import { syncTrip } from "../../store/sync/tripLinks";
import { space } from "../../theme";
import AppText from "../ui/AppText";
import ConfirmDialog from "../ui/ConfirmDialog";
import LongList from "../ui/LongList";
import MoneyRow from "../ui/MoneyRow";
import Toggle from "../ui/Toggle";

/** Asks before `removing`, which comes from `useAction`, and says what each balance becomes. */
export default function DeleteTrip({ trip, removing, onCancel }) {
  const dispatch = useDispatch();
  const [ledger, records] = [useSelector(selectLedger), useSelector(selectLedgerRecords)];
  const labelOf = useSelector(selectLabelOf);
  const [keepsBalances, setKeepsBalances] = useState(false);
  // A claim that is waiting changes the figures below.
  useEffect(() => void dispatch(syncTrip(trip.id)), [dispatch, trip.id]);
  const changed = useMemo(() => {
    const trips = records.trips.filter(({ id }) => id !== trip.id);
    const deleted = { ...records.deleted, [trip.id]: stubOfTrip(trip) };
    return changedBalances(ledger, ledgerOf({ ...records, trips, deleted }));
  }, [ledger, records, trip]);

  return (
    <ConfirmDialog
      title={t("Delete this trip?")}
      message={
        trip.link
          ? t("It goes from this device now. Its link goes as soon as the server can be reached.")
          : t("It goes from this device, and cannot be brought back.")
      }
      confirmLabel={t("Delete trip")}
      busy={removing.isPending}
      error={removing.error}
      onConfirm={() => removing.mutate(stubOfTrip(trip, { keepsBalances }))}
      onCancel={onCancel}
    >
      {changed.length > 0 && (
        <>
          <AppText tone="secondary">
            {keepsBalances
              ? t("What it asked stays owed, and its payments stay paid.")
              : t("Nothing is owed for it any more, and payments stay. The balances become:")}
          </AppText>
          {!keepsBalances && (
            <LongList items={changed} style={styles.balances}>
              {(balance) => (
                <MoneyRow
                  key={balance.key}
                  testID="balance-after"
                  name={showBalance(balance, labelOf)}
                  amount={showMoney(balance.amount, balance.currency)}
                />
              )}
            </LongList>
          )}
          <Toggle
            label={t("Leave the balances as they are")}
            checked={keepsBalances}
            onPress={() => setKeepsBalances(!keepsBalances)}
          />
        </>
      )}
    </ConfirmDialog>
  );
}

const styles = StyleSheet.create({
  balances: { gap: space.sm },
});
