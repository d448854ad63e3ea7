import { useQuery } from "@tanstack/react-query";
import {
  applyEdit,
  distanceOf,
  isMidway,
  setThereAndBack,
  setWayHome,
  t,
  usedWaypoints,
  usualOption,
} from "@tripcost/domain";
import { StyleSheet, View } from "react-native";

import { routesQuery } from "../../hooks/useRouteOptions";
import { showLength } from "../../services/display";
import { space } from "../../theme";
import AppText from "../ui/AppText";
import OptionRow from "../ui/OptionRow";
import Toggle from "../ui/Toggle";

const ways = () => ({ straight: t("Straight back"), throughStops: t("Back through the stops") });

function Way({ form: { draft, edit }, wayHome, disabled }) {
  // The distance is that of the route which this choice would bring.
  const chosen = applyEdit(draft, setWayHome, wayHome);
  const { data = [] } = useQuery(routesQuery(chosen));
  const route = !draft.isManual && (chosen.route ?? usualOption(data, draft));
  return (
    <OptionRow
      title={ways()[wayHome]}
      detail={route && showLength(distanceOf(route, draft.manualDistance.unit), route.isEstimate)}
      checked={draft.wayHome === wayHome}
      disabled={disabled}
      onPress={() => edit(setWayHome, wayHome)}
    />
  );
}

/** There and back. With stops, it offers both ways home, each with the whole trip's distance. */
export default function WayHome({ form }) {
  const { draft, edit } = form;
  const hasChoice = draft.wayHome && usedWaypoints(draft.waypoints).length > 2;
  const isHomewardStop = (end) => isMidway(draft, end) && end.isOnWayHome;
  const needsStops =
    draft.wayHome === "throughStops" &&
    draft.participants.some(({ rides = [] }) =>
      rides.some(({ from, to }) => isHomewardStop(from) || isHomewardStop(to)),
    );
  return (
    <>
      <Toggle
        label={t("There and back")}
        checked={Boolean(draft.wayHome)}
        onPress={() => edit(setThereAndBack, !draft.wayHome)}
      />
      {hasChoice && (
        <View role="radiogroup" aria-label={t("Way home")}>
          <Way form={form} wayHome="straight" disabled={needsStops} />
          <Way form={form} wayHome="throughStops" />
        </View>
      )}
      {hasChoice && needsStops && (
        <AppText variant="small" tone="secondary" style={styles.note}>
          {t("Someone gets in or out at a stop on the way home, so it goes through the stops.")}
        </AppText>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  note: { paddingHorizontal: space.sm },
});
