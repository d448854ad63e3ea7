import { memo } from "react";
import { StyleSheet, View } from "react-native";
import { useSelector } from "react-redux";

import { selectDrive } from "../../store/driveSlice";
import { selectAreTripsLoaded, selectTripCount } from "../../store/tripsSlice";
import { column, space } from "../../theme";
import BackupOffer from "../backup/BackupOffer";
import BalancesCard from "../balances/BalancesCard";
import UnfinishedTrips from "../steps/UnfinishedTrips";
import DriveInProgress from "../tracking/DriveInProgress";
import AgainButtons from "./AgainButtons";
import EmptyHistory from "./EmptyHistory";
import HistoryStats from "./HistoryStats";
import LinkRemovalNotice from "./LinkRemovalNotice";
import StartButtons from "./StartButtons";
import StorageNotices from "./StorageNotices";

/** Everything on History that stands above the trips, or beside them. */
function HistoryTop() {
  const hasTrips = useSelector(selectTripCount) > 0;
  const isComplete = useSelector(selectAreTripsLoaded);
  // A drive that is being recorded has its own card.
  const drivenId = useSelector((state) => selectDrive(state)?.draftId);
  return (
    <View style={styles.top}>
      <StorageNotices />
      <LinkRemovalNotice />
      <DriveInProgress />
      {hasTrips ? <HistoryStats /> : isComplete && <EmptyHistory />}
      <StartButtons />
      {hasTrips && <AgainButtons />}
      <UnfinishedTrips isWanted={({ id }) => id !== drivenId} />
      <BalancesCard />
      <BackupOffer />
    </View>
  );
}

export default memo(HistoryTop);

const styles = StyleSheet.create({
  top: { ...column, gap: space.sm, paddingTop: space.lg },
});
