import { applyEdit, leaveOut, readDraft, t, tickDay, usualTrips } from "@tripcost/domain";
import { useState } from "react";
import { StyleSheet } from "react-native";
import { useDispatch, useSelector } from "react-redux";

import CostCards from "../components/costs/CostCards";
import LiveShares from "../components/costs/LiveShares";
import Header from "../components/layout/Header";
import Screen from "../components/layout/Screen";
import withDraft from "../components/layout/withDraft";
import StepFooter from "../components/steps/StepFooter";
import Card from "../components/ui/Card";
import ChoiceGroup from "../components/ui/ChoiceGroup";
import Disclosure from "../components/ui/Disclosure";
import ErrorText from "../components/ui/ErrorText";
import Toggle from "../components/ui/Toggle";
import DayChoices from "../components/usual/DayChoices";
import UsualCosts from "../components/usual/UsualCosts";
import WhoCame from "../components/usual/WhoCame";
import { useAction } from "../hooks/useAction";
import { useDriversCar } from "../hooks/useDriversCar";
import { showMoney } from "../services/display";
import { deviceNotation } from "../services/locale";
import { discardDraft, openUsual } from "../store/draftsSlice";
import { logTrips } from "../store/savingTrips";
import { selectTrips } from "../store/tripsSlice";
import { space } from "../theme";

/** Logs a journey again, for one day or several. Its costs stay closed until they need a change. */
function UsualTripScreen({ form, navigation }) {
  const { draft, edit, check } = form;
  const dispatch = useDispatch();
  const trips = useSelector(selectTrips);
  const [journeys] = useState(() => usualTrips(trips));
  const { tripId, days, absent } = draft.usual;
  const logged = journeys.find(({ trip }) => trip.id === tripId)?.days ?? [];
  const [areCostsOpen, setAreCostsOpen] = useState(false);
  const car = useDriversCar(form);

  const ofTheDay = applyEdit(draft, leaveOut, absent);
  const reading = readDraft(ofTheDay, deviceNotation());
  if (reading.problems.costs && !areCostsOpen) setAreCostsOpen(true);
  const problem =
    reading.problems.costs ??
    reading.problems.people ??
    (days.length === 0 && { message: t("Tick at least one day.") });

  const saving = useAction(() => async () => {
    await dispatch(
      logTrips({ draft: ofTheDay, days, onSaved: (day) => edit(tickDay, day, false) }),
    );
    navigation.popTo("Tabs");
    await dispatch(discardDraft(draft.id));
  });

  function openJourney(journey) {
    navigation.setParams({ draftId: dispatch(openUsual(journey)) });
    dispatch(discardDraft(draft.id));
  }

  const footer = (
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
          check.isRevealed && !saving.isPending && !check.hasInvalidField && problem?.message
        }
      />
      <StepFooter
        caption={days.length > 1 ? t("Each day") : t("Total")}
        figure={reading.cost && showMoney(reading.cost.total, draft.currency)}
        action={{
          label:
            days.length > 1
              ? t("Save {count, number} trips", { count: days.length })
              : t("Save trip"),
          busy: saving.isPending,
          onPress: problem ? check.reveal : saving.mutate,
        }}
      />
    </>
  );
  const title = reading.title.value || reading.defaultTitle;
  return (
    <Screen
      header={<Header eyebrow={t("Log usual trip")} title={title} onBack={navigation.goBack} />}
      footer={footer}
    >
      <Card style={styles.days}>
        {journeys.length > 1 && (
          <ChoiceGroup label={t("Trip")}>
            {journeys.map(({ trip }, index) => (
              <Toggle
                key={trip.id}
                role="radio"
                label={trip.result.title}
                checked={trip.id === tripId}
                onPress={() => openJourney(journeys[index])}
              />
            ))}
          </ChoiceGroup>
        )}
        <DayChoices
          {...{ logged }}
          today={draft.date}
          chosen={days}
          onToggle={(day) => edit(tickDay, day, !days.includes(day))}
        />
      </Card>
      <WhoCame {...{ form, car }} />
      <Disclosure
        label={t("Vehicle, price and extras")}
        isOpen={areCostsOpen}
        onToggle={() => setAreCostsOpen(!areCostsOpen)}
      />
      {areCostsOpen || !reading.cost ? (
        <CostCards form={{ ...form, reading: { ...form.reading, counted: reading.counted } }} />
      ) : (
        <UsualCosts {...{ draft, reading }} />
      )}
      <LiveShares form={{ draft: ofTheDay, reading }} />
    </Screen>
  );
}

export default withDraft(UsualTripScreen);

const styles = StyleSheet.create({
  days: { padding: space.sm },
});
