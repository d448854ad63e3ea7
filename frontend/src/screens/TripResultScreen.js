import { explainRides, linkState, readDraft, t } from "@tripcost/domain";
import { useEffect, useMemo, useState } from "react";
import { StyleSheet, View } from "react-native";
import { useDispatch, useSelector } from "react-redux";

import FareReminders from "../components/costs/FareReminders";
import Header from "../components/layout/Header";
import Screen from "../components/layout/Screen";
import MapCredit from "../components/map/MapCredit";
import TripMap from "../components/map/TripMap";
import AboardCard from "../components/result/AboardCard";
import BreakdownCard from "../components/result/BreakdownCard";
import DeleteTrip from "../components/result/DeleteTrip";
import FoldedCards from "../components/result/FoldedCards";
import LinkCard from "../components/result/LinkCard";
import ResultHero from "../components/result/ResultHero";
import ShareFooter from "../components/result/ShareFooter";
import SharesCard from "../components/result/SharesCard";
import TransfersCard from "../components/result/TransfersCard";
import UnfinishedTrips from "../components/steps/UnfinishedTrips";
import { stepsOf } from "../components/steps/steps";
import AppText from "../components/ui/AppText";
import ConfirmDialog from "../components/ui/ConfirmDialog";
import ErrorText from "../components/ui/ErrorText";
import Notice from "../components/ui/Notice";
import Waiting from "../components/ui/Waiting";
import { useAction } from "../hooks/useAction";
import { useIsWide } from "../hooks/useIsWide";
import { useTripCosts } from "../hooks/useTripCosts";
import { openEdit, openRepeat } from "../store/draftsSlice";
import { removeTrip, syncTrip } from "../store/sync/tripLinks";
import { selectAreTripsLoaded, selectTrip } from "../store/tripsSlice";
import { space } from "../theme";

function TripResult({ trip, navigation, removing }) {
  const { id, input } = trip;
  const dispatch = useDispatch();
  const [openedAt] = useState(Date.now);
  const [isAsking, setIsAsking] = useState(false);
  const reading = useMemo(() => readDraft(input), [input]);
  const rides =
    reading.quote &&
    input.participants.some((person) => person.rides) &&
    explainRides(reading.quoteInput);
  const state = linkState(trip, openedAt);
  const costs = useTripCosts(trip);
  useEffect(() => void dispatch(syncTrip(id)), [dispatch, id]);

  const openSteps = (params) =>
    navigation.navigate(stepsOf(input)[0].screen, { draftId: dispatch(openEdit(trip)), ...params });

  const isMapBeside = useIsWide() && Boolean(input.route ?? input.drive);
  const hero = (
    <ResultHero
      trip={trip}
      onBack={navigation.goBack}
      isMapBeside={isMapBeside}
      onEdit={() => openSteps()}
      onDuplicate={() => navigation.navigate("Costs", { draftId: dispatch(openRepeat(trip)) })}
      onDelete={() => setIsAsking(true)}
    />
  );
  return (
    <Screen
      aside={isMapBeside && <TripMap input={input} />}
      header={hero}
      footer={<ShareFooter {...{ trip, state }} />}
    >
      {!costs.isSaving && <UnfinishedTrips isWanted={({ editsTripId }) => editsTripId === id} />}
      <TransfersCard trip={trip} onAddCost={costs.open} />
      <FareReminders input={input} edit={costs.edit} onEnter={costs.add} />
      <ErrorText message={costs.error?.message} />
      {state !== "none" && <LinkCard {...{ trip, state }} />}
      <SharesCard {...{ trip, reading, rides }} />
      {rides && <AboardCard {...{ trip, reading, rides }} />}
      <BreakdownCard {...{ trip, reading }} onOpen={costs.open} />
      <View style={styles.end}>
        <FoldedCards
          {...{ trip, state }}
          onTypeDistance={() => openSteps({ typeDistance: true })}
        />
        <AppText variant="note" tone="secondary" style={styles.disclaimer}>
          {t(
            "Prices, routes and costs are estimates. Check them before you settle up. The app moves no money.",
          )}
        </AppText>
        {input.route && <MapCredit />}
      </View>
      {isAsking && <DeleteTrip {...{ trip, removing }} onCancel={() => setIsAsking(false)} />}
      {costs.question && <ConfirmDialog {...costs.question} />}
    </Screen>
  );
}

export default function TripResultScreen({ navigation, route }) {
  const trip = useSelector((state) => selectTrip(state, route.params.tripId));
  const isHistoryLoaded = useSelector(selectAreTripsLoaded);
  const removing = useAction(removeTrip, { onSuccess: () => navigation.popTo("Tabs") });
  if (trip && isHistoryLoaded) return <TripResult {...{ trip, navigation, removing }} />;
  return (
    <Screen header={<Header title={t("Trip")} onBack={navigation.goBack} />}>
      {!isHistoryLoaded && <Waiting label={t("Opening the trip…")} />}
      <Notice
        message={isHistoryLoaded && removing.isIdle && t("This trip is not on this device.")}
      />
    </Screen>
  );
}

const styles = StyleSheet.create({
  end: { marginVertical: -space.sm },
  disclaimer: { textAlign: "center" },
});
