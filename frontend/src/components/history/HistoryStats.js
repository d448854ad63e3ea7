import { createSelector } from "@reduxjs/toolkit";
import { distanceInKm, fixDistance, t } from "@tripcost/domain";
import { useSelector } from "react-redux";

import { showNumber } from "../../services/display";
import { selectUnsettledTrips } from "../../store/ledger";
import { selectSettings } from "../../store/settingsSlice";
import { selectAreTripsLoaded, selectTripCount, selectTrips } from "../../store/tripsSlice";
import Row from "../ui/Row";
import StatTile from "../ui/StatTile";

const selectKilometres = createSelector(selectTrips, (trips) =>
  trips.reduce((sum, { result }) => sum + (result.distance ? distanceInKm(result.distance) : 0), 0),
);

export default function HistoryStats() {
  const count = useSelector(selectTripCount);
  const { distanceUnit } = useSelector(selectSettings);
  const isComplete = useSelector(selectAreTripsLoaded);
  const unsettled = useSelector(selectUnsettledTrips);
  const distance = Math.round(fixDistance(useSelector(selectKilometres), distanceUnit).value);
  return (
    <Row>
      <StatTile
        value={showNumber(count)}
        label={t("{count, plural, one {Trip} other {Trips}}", { count })}
      />
      <StatTile
        value={isComplete ? showNumber(distance) : "…"}
        label={t("{distanceUnit} shared", { distanceUnit })}
      />
      <StatTile value={isComplete ? showNumber(unsettled.length) : "…"} label={t("Unsettled")} />
    </Row>
  );
}
