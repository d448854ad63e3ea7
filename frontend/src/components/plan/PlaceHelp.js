import { isBlank, t } from "@tripcost/domain";
import { StyleSheet } from "react-native";

import { useKnownPlaces } from "../../hooks/useKnownPlaces";
import { asSuggestion } from "../../hooks/usePlaceSearch";
import { space } from "../../theme";
import AppText from "../ui/AppText";
import Button from "../ui/Button";
import { Suggestion } from "./PlaceSuggestions";
import { describePlacing } from "./routeWords";

const MOST_RECENT = 4;

function RecentPlaces({ waypoints, onChoose }) {
  const isUnused = ({ place }) => !waypoints.some((row) => row.place?.label === place.label);
  return useKnownPlaces()
    .filter(isUnused)
    .slice(0, MOST_RECENT)
    .map(({ place }) => (
      <Suggestion
        key={place.label}
        testID="known-place"
        place={asSuggestion(place)}
        onPress={() => onChoose(place)}
      />
    ));
}

/** Under a waypoint's field: what is amiss with it and, while it is in use, other ways to set it. */
export default function PlaceHelp({ list, index, label, onChoose }) {
  const { waypoints, isManual } = list.form.draft;
  const { id, text, place } = waypoints[index];
  const isActive = list.activeId === id;
  const isLeftOpen = !isActive && !place && !isBlank(text) && !isManual;
  const note = isLeftOpen ? t("Tap to choose a place from the list.") : describePlacing(place);
  return (
    <>
      {isActive && isBlank(text) && <RecentPlaces {...{ waypoints, onChoose }} />}
      {note && (
        <AppText variant="small" tone="warning" style={styles.note}>
          {note}
        </AppText>
      )}
      {(isActive || place?.placedAt) && (
        <Button
          variant="link"
          icon="location-dot"
          label={place ? t("Move the pin") : t("Set on the map")}
          accessibilityHint={label}
          onPress={() => list.pin(id)}
          style={styles.pin}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  note: { paddingTop: space.xxs, paddingLeft: space.sm },
  pin: { marginLeft: space.sm },
});
