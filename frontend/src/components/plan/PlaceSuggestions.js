import { showCaveats, t } from "@tripcost/domain";
import { StyleSheet, View } from "react-native";

import { useAnnouncement } from "../../hooks/useAnnouncement";

import { space } from "../../theme";
import AppText from "../ui/AppText";
import Notice from "../ui/Notice";
import OptionRow from "../ui/OptionRow";
import Waiting from "../ui/Waiting";
import PlanningProblem from "./PlanningProblem";
import { describePlacing } from "./routeWords";

// A link or a code that names no place. Its message says what to paste instead.
const UNREADABLE = 422;

const ICONS = {
  known: "clock-rotate-left",
  town: "city",
  street: "road",
  address: "house",
  coordinates: "location-crosshairs",
};

// Only a browser's arrow keys move the highlight.
const bringIntoView = (row) => void row?.scrollIntoView({ block: "nearest" });

const PlaceNote = ({ note }) =>
  Boolean(note) && (
    <AppText variant="small" tone="secondary">
      {note}
    </AppText>
  );

export function Suggestion({ place, isFirst, ...row }) {
  const notes = [
    isFirst && place.isGuess && t("Only a guess. Tap it if it is right."),
    describePlacing(place),
    showCaveats(place.caveats),
  ];
  return (
    <OptionRow
      icon={ICONS[place.kind] ?? "location-dot"}
      title={place.name}
      detail={place.detail}
      {...row}
    >
      <PlaceNote note={notes.filter(Boolean).join(" ")} />
    </OptionRow>
  );
}

function SearchProblem({ search: { error, retry }, onTypeDistance }) {
  if (error.status === UNREADABLE) return <Notice tone="warning" message={error.message} />;
  return <PlanningProblem error={error} onRetry={retry} onTypeDistance={onTypeDistance} />;
}

function Suggestions({ search: { places, isCurrent, error }, highlighted, onChoose }) {
  useAnnouncement(
    isCurrent &&
      places.length > 0 &&
      t("{count, plural, one {# suggestion} other {# suggestions}}", { count: places.length }),
  );
  if (places.length === 0) {
    if (error) return null;
    if (!isCurrent) return <Waiting label={t("Searching…")} />;
    return <Notice message={t("No place matches. Try the town's name, or paste coordinates.")} />;
  }
  if (places[0].waypoint !== undefined) {
    return (
      <OptionRow
        lit
        testID="suggestion"
        icon="route"
        title={t("Use these {count} places", { count: places.length })}
        detail={places.map(({ label }, index) => `${index + 1}. ${label}`).join("\n")}
        onPress={() => onChoose(places[0])}
      >
        <PlaceNote note={showCaveats(places.flatMap(({ caveats }) => caveats ?? []))} />
      </OptionRow>
    );
  }
  return places.map((place, index) => (
    <Suggestion
      key={`${place.label} ${place.lat} ${place.lng}`}
      testID="suggestion"
      place={place}
      isFirst={index === 0}
      lit={index === highlighted}
      ref={index === highlighted && index > 0 ? bringIntoView : undefined}
      onPress={() => onChoose(place)}
    />
  ));
}

export default function PlaceSuggestions(props) {
  return (
    <View style={styles.list}>
      <Suggestions {...props} />
      {props.search.error && <SearchProblem {...props} />}
    </View>
  );
}

const styles = StyleSheet.create({
  list: { paddingTop: space.xs, paddingRight: space.xs },
});
