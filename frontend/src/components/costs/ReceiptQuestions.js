import { hasBareReceipt, setReceiptsAreAll, setRestStayedInTank, t } from "@tripcost/domain";

import AppText from "../ui/AppText";
import ChoiceGroup from "../ui/ChoiceGroup";
import Toggle from "../ui/Toggle";

function YesOrNo({ question, yes, no, answer, onAnswer }) {
  return (
    <ChoiceGroup label={question}>
      <Toggle role="radio" label={yes} checked={answer === true} onPress={() => onAnswer(true)} />
      <Toggle role="radio" label={no} checked={answer === false} onPress={() => onAnswer(false)} />
    </ChoiceGroup>
  );
}

/** What a receipt cannot say for itself: whether more are to come, and whether it was all burnt. */
export default function ReceiptQuestions({ form: { draft, reading, edit } }) {
  const { pricing, receiptsArePart, restStayedInTank } = draft;
  const { vehicle, price, distance, receipts, cost } = reading;
  const isElectric = reading.energyType === "electric";
  const areAll = pricing === "amount";
  const hasEstimate = !pricing || (areAll && [vehicle, price, distance].every((one) => one.value));
  return (
    <>
      {hasEstimate && hasBareReceipt(receipts) && (
        <YesOrNo
          question={isElectric ? t("Is that all of the charging?") : t("Is that all of the fuel?")}
          yes={t("Yes, use the receipts alone")}
          no={t("No, count it towards the estimate")}
          answer={areAll || (receiptsArePart ? false : undefined)}
          onAnswer={(answer) => edit(setReceiptsAreAll, answer)}
        />
      )}
      {cost?.hasSurplus && (
        <>
          <YesOrNo
            question={
              isElectric
                ? t("Did the rest stay in the battery?")
                : t("Did the rest stay in the tank?")
            }
            yes={t("Yes, the rest stayed")}
            no={t("No, count it all")}
            answer={restStayedInTank}
            onAnswer={(answer) => edit(setRestStayedInTank, answer)}
          />
          <AppText variant="small" tone="secondary">
            {restStayedInTank
              ? t(
                  "The trip is priced as usual. A passenger's receipt counts as money paid to the driver.",
                )
              : t("These receipts hold much more than this trip needs.")}
          </AppText>
        </>
      )}
    </>
  );
}
