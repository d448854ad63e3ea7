import { t } from "@tripcost/domain";
import { memo } from "react";
import { StyleSheet, View } from "react-native";
import { useSelector } from "react-redux";

import { selectDrive } from "../../store/driveSlice";
import { selectAreTripsLoaded, selectTrips } from "../../store/tripsSlice";
import { column, space } from "../../theme";
import BackupOffer from "../backup/BackupOffer";
import BalancesCard from "../balances/BalancesCard";
import UnfinishedTrips from "../steps/UnfinishedTrips";
import DriveInProgress from "../tracking/DriveInProgress";
import AppText from "../ui/AppText";
import Row from "../ui/Row";
import EmptyHistory from "./EmptyHistory";
import HistoryCard from "./HistoryCard";
import HistoryStats from "./HistoryStats";
import LinkRemovalNotice from "./LinkRemovalNotice";
import RepeatButton from "./RepeatButton";
import StartButtons from "./StartButtons";
import StorageNotices from "./StorageNotices";

/** Everything on History but the earlier trips. Whatever can grow comes after the latest one. */
function HistoryTop() {
  const latest = useSelector((state) => selectTrips(state)[0]);
  const isComplete = useSelector(selectAreTripsLoaded);
  // A drive that is being recorded has its own card.
  const drivenId = useSelector((state) => selectDrive(state)?.draftId);
  return (
    <View style={styles.top}>
      <DriveInProgress />
      {!latest && isComplete && <EmptyHistory />}
      <StartButtons />
      {latest && (
        <View style={styles.latest}>
          <Row spread>
            <AppText variant="caption" tone="caption" level={2}>
              {t("Latest trip")}
            </AppText>
            <RepeatButton />
          </Row>
          <HistoryCard trip={latest} />
        </View>
      )}
      <StorageNotices />
      <LinkRemovalNotice />
      <UnfinishedTrips isWanted={({ id }) => id !== drivenId} />
      <BalancesCard />
      <BackupOffer />
      {latest && <HistoryStats />}
    </View>
  );
}

export default memo(HistoryTop);

const styles = StyleSheet.create({
  top: { ...column, gap: space.sm, paddingTop: space.md },
  latest: { marginTop: -space.xs },
});
