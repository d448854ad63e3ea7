import {
  applyEdit,
  explainRides,
  isEstimated,
  linkState,
  missingFares,
  readDraft,
  revised,
  sayNoFare,
  t,
} from "@tripcost/domain";
import { useEffect, useMemo, useState } from "react";
import { StyleSheet } from "react-native";
import { useDispatch, useSelector } from "react-redux";

import FareReminders from "../components/costs/FareReminders";
import Header from "../components/layout/Header";
import Screen from "../components/layout/Screen";
import MapCredit from "../components/map/MapCredit";
import TripMap from "../components/map/TripMap";
import EstimateNotice from "../components/plan/EstimateNotice";
import AboardCard from "../components/result/AboardCard";
import BreakdownCard from "../components/result/BreakdownCard";
import DeleteTrip from "../components/result/DeleteTrip";
import LinkCard from "../components/result/LinkCard";
import MessageCard from "../components/result/MessageCard";
import ResultHero from "../components/result/ResultHero";
import RouteCard from "../components/result/RouteCard";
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
import { useAddExtra } from "../hooks/useAddExtra";
import { useIsWide } from "../hooks/useIsWide";
import { changeTrip } from "../store/changingTrips";
import { openEdit, openRepeat } from "../store/draftsSlice";
import { removeTrip, syncTrip } from "../store/sync/tripLinks";
import { selectAreTripsLoaded, selectTrip } from "../store/tripsSlice";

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
  const extras = useAddExtra(trip);
  const dismissing = useAction((fare) =>
    changeTrip(id, (stored) =>
      revised(stored, { ...stored, input: applyEdit(stored.input, sayNoFare, fare) }),
    ),
  );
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
      <UnfinishedTrips isWanted={({ editsTripId }) => editsTripId === id} />
      <TransfersCard trip={trip} />
      <FareReminders
        fares={missingFares(input, reading)}
        isRoundTrip={Boolean(input.wayHome)}
        onEnter={extras.open}
        onNone={dismissing.mutate}
      />
      <ErrorText message={dismissing.error?.message} />
      {state !== "none" && <LinkCard {...{ trip, state }} />}
      <SharesCard {...{ trip, reading, rides }} />
      {isEstimated(input) && (
        <EstimateNotice input={input} onTypeDistance={() => openSteps({ typeDistance: true })} />
      )}
      <AppText variant="small" tone="secondary" style={styles.disclaimer}>
        {t(
          "Prices, routes and costs are estimates. Check them before you settle up. The app moves no money.",
        )}
      </AppText>
      {rides && <AboardCard {...{ trip, reading, rides }} />}
      <BreakdownCard {...{ trip, reading }} onAddExtra={() => extras.open()} />
      <MessageCard {...{ trip, state }} />
      <RouteCard input={input} />
      {input.route && <MapCredit />}
      {isAsking && <DeleteTrip {...{ trip, removing }} onCancel={() => setIsAsking(false)} />}
      {extras.question && <ConfirmDialog {...extras.question} />}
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
  disclaimer: { textAlign: "center" },
});
