import { t } from "@tripcost/domain";
import { View } from "react-native";

import { useTripDebts } from "../../hooks/useTripDebts";
import { useTripMessage } from "../../hooks/useTripMessage";
import { payeesOf } from "../../services/debtWords";
import { hasShareSheet } from "../../services/platform";
import TripCodeButton from "../pay/TripCodeButton";
import AppText from "../ui/AppText";
import Button from "../ui/Button";
import Card from "../ui/Card";
import ErrorText from "../ui/ErrorText";
import HowToPay from "./HowToPay";

/** What goes into the message, for as long as someone has money to receive. */
export default function MessageCard({ trip, state }) {
  const message = useTripMessage(trip, state);
  const payees = payeesOf(useTripDebts(trip));
  if (payees.length === 0) return null;
  return (
    <Card title={t("Message")}>
      <AppText variant="small" tone="secondary">
        {t("The message says who pays whom, and needs no link or connection.")}
      </AppText>
      <View>
        {payees.map((payee) => (
          <HowToPay key={payee.id} payee={payee} />
        ))}
        {(state === "none" || state === "gone") && <TripCodeButton {...{ trip, state }} />}
        {hasShareSheet() && (
          <Button
            variant="link"
            icon="paper-plane"
            label={t("Send as message")}
            onPress={message.send}
          />
        )}
      </View>
      <ErrorText message={message.problem} />
    </Card>
  );
}
