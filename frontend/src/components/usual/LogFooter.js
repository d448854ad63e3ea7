import { useNavigation } from "@react-navigation/native";
import { dayOfUsual, readDraft, t, tickDay } from "@tripcost/domain";
import { useState } from "react";

import { useAction } from "../../hooks/useAction";
import { showMissingTolls, showMoney, showShortDay } from "../../services/display";
import { deviceNotation } from "../../services/locale";
import { discardDraft } from "../../store/draftsSlice";
import { logTrips } from "../../store/savingTrips";
import StepFooter from "../steps/StepFooter";
import ConfirmDialog from "../ui/ConfirmDialog";
import ErrorText from "../ui/ErrorText";

/** Saves a usual trip for each ticked day, after a question if one of them is `logged` already. */
export default function LogFooter({ form, reading, logged }) {
  const navigation = useNavigation();
  const { draft, edit, check } = form;
  const { days } = draft.usual;
  const [askedAbout, setAskedAbout] = useState(null);
  const twice = days.filter((day) => logged.includes(day)).sort();
  const problemIn = ({ problems }) =>
    (problems.costs ?? problems.people)?.message ??
    (days.length === 0 && t("Tick at least one day."));

  const saving = useAction((ofTheDay) => async (dispatch) => {
    setAskedAbout(null);
    await dispatch(
      logTrips({ draft: ofTheDay, days, onSaved: (day) => edit(tickDay, day, false) }),
    );
    navigation.popTo("Tabs");
    await dispatch(discardDraft(draft.id));
  });

  function save() {
    const ofTheDay = dayOfUsual(form.finishTyping().draft);
    if (problemIn(readDraft(ofTheDay, deviceNotation()))) check.reveal();
    else if (twice.length > 0) setAskedAbout(ofTheDay);
    else saving.mutate(ofTheDay);
  }

  return (
    <>
      <ErrorText
        message={
          saving.error &&
          t("The days that are still ticked were not saved. {reason}", {
            reason: saving.error.message,
          })
        }
      />
      <ErrorText
        message={
          check.isRevealed && !saving.isPending && !check.hasInvalidField && problemIn(reading)
        }
      />
      <StepFooter
        caption={days.length > 1 ? t("Each day") : t("Total")}
        figure={reading.cost && showMoney(reading.cost.total, draft.currency)}
        note={showMissingTolls(draft)}
        action={{
          label:
            days.length > 1
              ? t("Save {count, number} trips", { count: days.length })
              : t("Save trip"),
          busy: saving.isPending,
          onPress: save,
        }}
      />
      {askedAbout && (
        <ConfirmDialog
          title={t("Log it a second time?")}
          message={t("This trip is already logged for: {days}.", {
            days: twice.map(showShortDay).join(", "),
          })}
          variant="primary"
          confirmLabel={t("Log it again")}
          onConfirm={() => saving.mutate(askedAbout)}
          onCancel={() => setAskedAbout(null)}
        />
      )}
    </>
  );
}
