import { dayOfUsual, loggedDays, readDraft, t, tickDay } from "@tripcost/domain";
import { useMemo, useState } from "react";
import { StyleSheet } from "react-native";
import { useDispatch, useSelector } from "react-redux";

import CostCards from "../components/costs/CostCards";
import LeftBehindNotice from "../components/costs/LeftBehindNotice";
import LiveShares from "../components/costs/LiveShares";
import Header from "../components/layout/Header";
import Screen from "../components/layout/Screen";
import withDraft from "../components/layout/withDraft";
import Button from "../components/ui/Button";
import Card from "../components/ui/Card";
import Disclosure from "../components/ui/Disclosure";
import MoneyRow from "../components/ui/MoneyRow";
import DayChoices from "../components/usual/DayChoices";
import JourneyChoice from "../components/usual/JourneyChoice";
import LogFooter from "../components/usual/LogFooter";
import WhoCame from "../components/usual/WhoCame";
import { useDriversCar } from "../hooks/useDriversCar";
import { describeCost } from "../services/costWords";
import { deviceNotation } from "../services/locale";
import { discardDraft, openCopyOfUsual, openUsual } from "../store/draftsSlice";
import { selectTrips } from "../store/tripsSlice";
import { space } from "../theme";

/** Logs a journey again, for one day or several. Its costs stay closed until they need a change. */
function UsualTripScreen({ form, navigation }) {
  const { draft, edit } = form;
  const dispatch = useDispatch();
  const trips = useSelector(selectTrips);
  const { tripId, days } = draft.usual;
  const logged = useMemo(() => loggedDays(trips, tripId), [trips, tripId]);
  const [areCostsOpen, setAreCostsOpen] = useState(false);
  const car = useDriversCar(form);

  const ofTheDay = dayOfUsual(draft);
  const reading = readDraft(ofTheDay, deviceNotation());
  if (reading.problems.costs && !areCostsOpen) setAreCostsOpen(true);

  function goOnWith({ screen }, opening) {
    navigation.replace(screen, { draftId: dispatch(opening) });
    dispatch(discardDraft(draft.id));
  }

  const title = reading.title.value || reading.defaultTitle;
  return (
    <Screen
      header={<Header eyebrow={t("Repeat a trip")} title={title} onBack={navigation.goBack} />}
      footer={<LogFooter {...{ form, reading, logged }} />}
    >
      <Card style={styles.days}>
        <JourneyChoice
          tripId={tripId}
          onChoose={(trip) => goOnWith({ screen: "UsualTrip" }, openUsual(trip))}
        />
        <DayChoices
          {...{ logged }}
          today={draft.date}
          chosen={days}
          onToggle={(day) => edit(tickDay, day, !days.includes(day))}
        />
        {days.length < 2 && (
          <Button
            variant="link"
            label={t("Change the route or date")}
            onPress={() =>
              goOnWith({ screen: "PlanTrip" }, openCopyOfUsual(form.finishTyping().draft))
            }
          />
        )}
      </Card>
      <WhoCame {...{ form, car }} />
      <LeftBehindNotice draft={draft} />
      <Disclosure
        label={t("Vehicle, price and extras")}
        isOpen={areCostsOpen}
        onToggle={() => setAreCostsOpen(!areCostsOpen)}
      />
      {areCostsOpen ? (
        <CostCards form={{ ...form, reading }} />
      ) : (
        reading.everyCost
          .filter(({ value }) => value)
          .map((cost) => <MoneyRow key={cost.row.id} {...describeCost(cost, draft, reading)} />)
      )}
      <LiveShares form={{ reading }} />
    </Screen>
  );
}

export default withDraft(UsualTripScreen);

const styles = StyleSheet.create({
  days: { padding: space.sm },
});
