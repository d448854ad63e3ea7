import { answerRepeat, t } from "@tripcost/domain";

import { namesOf } from "../../services/balanceWords";
import { showMoney } from "../../services/display";
import Button from "../ui/Button";
import Notice from "../ui/Notice";
import { showOrigin } from "./paymentWords";

/** Asks of each of the `repeats` that is in doubt whether it is the same money as a larger report. */
export default function Questions({ repeats, labelOf, recording }) {
  return repeats
    .filter(({ isInDoubt }) => isInDoubt)
    .map((repeat) => {
      const { report, counted } = repeat;
      const [smaller, larger] = [report, counted].map((one) => showMoney(one.amount, one.currency));
      const { from, to } = namesOf(report, labelOf);
      const answer = (isSame) => () => recording.save([answerRepeat(repeat, isSame)]);
      return (
        <Notice
          key={report.id}
          tone="warning"
          title={t("Did {from} pay {to} once or twice?", { from, to })}
          message={[
            showOrigin(counted),
            showOrigin(report),
            t("Until you say, only {larger} counts.", { larger }),
          ].join(" ")}
        >
          <Button
            variant="link"
            label={t("Once: {smaller} is part of {larger}", { smaller, larger })}
            onPress={answer(true)}
          />
          <Button
            variant="link"
            label={t("Twice: {larger} and {smaller}", { smaller, larger })}
            onPress={answer(false)}
          />
        </Notice>
      );
    });
}
