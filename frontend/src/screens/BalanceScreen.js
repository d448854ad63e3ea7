import { pairKey, partiesOf, t } from "@tripcost/domain";
import { useEffect } from "react";
import { useDispatch, useSelector } from "react-redux";

import SettleCard from "../components/balances/SettleCard";
import StatementCard from "../components/balances/StatementCard";
import WorkingCard from "../components/balances/WorkingCard";
import Header from "../components/layout/Header";
import Screen from "../components/layout/Screen";
import Button from "../components/ui/Button";
import Notice from "../components/ui/Notice";
import Waiting from "../components/ui/Waiting";
import { useRecording } from "../hooks/useRecording";
import { namesOf } from "../services/balanceWords";
import { selectBalances, selectLabelOf, selectLedger } from "../store/ledger";
import { syncLinks } from "../store/sync/outbox";

/** What two people owe each other in one currency, and all that stands behind it. */
export default function BalanceScreen({ navigation, route: { params } }) {
  const dispatch = useDispatch();
  const [ledger, balances] = [useSelector(selectLedger), useSelector(selectBalances)];
  const labelOf = useSelector(selectLabelOf);
  const recording = useRecording();
  useEffect(() => void dispatch(syncLinks()), [dispatch]);

  const parties = partiesOf({ from: params.first, to: params.second }, ledger?.people ?? {});
  const theirs = balances.filter(
    ({ key, currency }) => key === pairKey(parties.from, parties.to, currency),
  );
  const balance = theirs.find(({ currency }) => currency === params.currency);
  if (!balance) {
    return (
      <Screen header={<Header title={t("Balance")} onBack={navigation.goBack} />}>
        {ledger ? (
          <Notice message={t("There is no such balance on this device.")} />
        ) : (
          <Waiting label={t("Adding up the trips…")} />
        )}
      </Screen>
    );
  }

  const { from, to } = namesOf(parties, labelOf);
  const others = theirs.filter((other) => other !== balance && !other.isSettled);
  return (
    <Screen
      header={<Header title={t("{from} and {to}", { from, to })} onBack={navigation.goBack} />}
    >
      <SettleCard {...{ balance, others, labelOf, recording }} />
      <StatementCard {...{ balance, labelOf }} />
      <WorkingCard {...{ balance, labelOf, recording }} />
      <Button
        variant="secondary"
        icon="plus"
        label={t("Add a debt")}
        onPress={() => navigation.navigate("AddDebt", { ...parties, currency: balance.currency })}
      />
    </Screen>
  );
}
