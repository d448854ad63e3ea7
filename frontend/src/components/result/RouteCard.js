import { t, visitsOf } from "@tripcost/domain";
import { StyleSheet, View } from "react-native";

import { showStretch } from "../../services/display";
import { showVisit } from "../../services/rideWords";
import { space } from "../../theme";
import Pin from "../map/Pin";
import { describeClosure, describePlacing, showVia } from "../plan/routeWords";
import AppText from "../ui/AppText";
import Card from "../ui/Card";
import Notice from "../ui/Notice";

/** The places in the order they are reached, each with the leg that follows it. */
export default function RouteCard({ input }) {
  const {
    waypoints,
    wayHome,
    manualDistance: { unit },
  } = input;
  if (waypoints.every(({ text }) => text === "")) return null;
  const route = input.isManual ? null : input.route;
  // A trip that ends back at its start does not list that again.
  const visits = wayHome ? visitsOf(input).slice(0, -1) : visitsOf(input);

  function describeLeg(index) {
    const leg = showStretch(route.legs[index], unit);
    return index === visits.length - 1
      ? t("Back to the start: {leg}", { leg })
      : t("Then {leg}", { leg });
  }
  return (
    <Card title={wayHome ? t("Route, there and back") : t("Route")}>
      {route && (
        <AppText variant="smallStrong">
          {[showStretch(route, unit), showVia(route.via)].filter(Boolean).join(" · ")}
        </AppText>
      )}
      <Notice tone="warning" message={route?.closures?.map(describeClosure).join(" ")} />
      {visits.map(
        (visit, index) =>
          visit.waypoint.text !== "" && (
            <View key={index} style={styles.row}>
              <Pin label={String(waypoints.indexOf(visit.waypoint) + 1)} />
              <View style={styles.words}>
                <AppText testID="waypoint">
                  {visit.isOnWayHome ? showVisit(visit) : visit.waypoint.text}
                </AppText>
                {visit.waypoint.place?.placedAt && !visit.isOnWayHome && (
                  <AppText variant="small" tone="warning">
                    {describePlacing(visit.waypoint.place)}
                  </AppText>
                )}
                {route?.legs[index] && (
                  <AppText variant="small" tone="secondary">
                    {describeLeg(index)}
                  </AppText>
                )}
              </View>
            </View>
          ),
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: "row", gap: space.sm },
  words: { flex: 1 },
});
