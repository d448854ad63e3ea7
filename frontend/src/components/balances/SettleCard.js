import { entryForBalance, isZeroAmount, t } from "@tripcost/domain";
import { useState } from "react";
import { View } from "react-native";

import { namesOf, showBalance, showTripCount } from "../../services/balanceWords";
import { showDay, showMoney } from "../../services/display";
import { newStamp } from "../../store/payments";
import Outcome from "../payments/Outcome";
import PartPayment from "../payments/PartPayment";
import Questions from "../payments/Questions";
import { showOrigin } from "../payments/paymentWords";
import AppText from "../ui/AppText";
import Button from "../ui/Button";
import Card from "../ui/Card";
import Disclosure from "../ui/Disclosure";
import Row from "../ui/Row";
import BalanceRow from "./BalanceRow";
import UpcomingPart from "./UpcomingPart";

function describe(entry, labelOf) {
  if (entry.kind === "letGo" || isZeroAmount(entry.amount)) return showOrigin(entry);
  const { from, to } = namesOf(entry, labelOf);
  const [money, day] = [showMoney(entry.amount, entry.currency), showDay(entry.day)];
  return t("{from} paid {to} {money} on {day}.", { from, to, money, day });
}

/** The `balance`, with ways to end it. `others` are those still open between its two people. */
export default function SettleCard({ balance, others, labelOf, recording }) {
  const { amount, currency, openIds, tripCount, account } = balance;
  const [isPaying, setIsPaying] = useState(false);
  const settled = others.length > 0 ? t("Settled in {currency}", { currency }) : t("All settled");

  function record(facts) {
    setIsPaying(false);
    recording.add(entryForBalance(balance, { ...newStamp(), ...facts }));
  }

  return (
    <Card>
      {balance.isSettled ? (
        <AppText variant="heading" level={2}>
          {settled}
        </AppText>
      ) : (
        <View>
          <AppText variant="display" testID="owed">
            {showMoney(amount, currency)}
          </AppText>
          <AppText tone="secondary">
            {[showBalance(balance, labelOf), tripCount > 0 && showTripCount(tripCount)]
              .filter(Boolean)
              .join(" · ")}
          </AppText>
          <UpcomingPart balance={balance} />
        </View>
      )}
      <Questions repeats={account.repeats} {...{ labelOf, recording }} />
      {openIds.length > 0 && (
        <Button icon="check" label={t("Settle up")} busy={recording.isPending} onPress={record} />
      )}
      {!isZeroAmount(amount) && (
        <Row spread>
          <Disclosure
            label={t("Pay part of it")}
            isOpen={isPaying}
            onToggle={() => setIsPaying(!isPaying)}
          />
          <Button variant="link" label={t("Let it go")} onPress={() => record({ kind: "letGo" })} />
        </Row>
      )}
      {isPaying && <PartPayment currency={currency} onPay={(part) => record({ amount: part })} />}
      <Outcome recording={recording} describe={(entry) => describe(entry, labelOf)} />
      {others.length > 0 && (
        <View>
          {others.map((other) => (
            <BalanceRow key={other.key} balance={other} />
          ))}
        </View>
      )}
    </Card>
  );
}
