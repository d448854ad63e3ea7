import { answerRepeat, repeatsOf, t } from "@tripcost/domain";
import { View } from "react-native";

import AppText from "../ui/AppText";
import Button from "../ui/Button";
import { showOrigin } from "./paymentWords";

/** A payment's other reports, which count once with it until they are told apart. */
export default function Repeats({ payment, recording }) {
  return repeatsOf(payment)
    .filter(({ isInDoubt }) => !isInDoubt)
    .map((repeat) => (
      <View key={repeat.report.id}>
        <AppText variant="small" tone="secondary">
          {showOrigin(repeat.report)} {t("That is taken as the same money, and counts once.")}
        </AppText>
        <Button
          variant="link"
          label={t("Count as two payments")}
          onPress={() => recording.save([answerRepeat(repeat, false)])}
        />
      </View>
    ));
}
