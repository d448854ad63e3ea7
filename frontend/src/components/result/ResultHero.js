import { t } from "@tripcost/domain";
import { View } from "react-native";

import { showTripFacts } from "../../services/display";
import { column, radius, size, space, themedStyles } from "../../theme";
import TripMap from "../map/TripMap";
import AppText from "../ui/AppText";
import RoundButton from "../ui/RoundButton";

// The top is left clear for the buttons.
const MAP_INSET = { top: 76, right: 36, bottom: 24, left: 36 };

/** The trip's title under its map. Where `isMapBeside`, the screen shows the map itself. */
export default function ResultHero({ trip, isMapBeside, onBack, onEdit, onDuplicate, onDelete }) {
  const styles = useStyles();
  const { input, result } = trip;
  const hasPlaces = Boolean(input.drive) || input.waypoints.some(({ place }) => place);
  return (
    <View style={styles.hero}>
      <View style={!isMapBeside && (hasPlaces ? styles.map : styles.scenery)}>
        {!isMapBeside && <TripMap input={input} inset={MAP_INSET} />}
        <View style={styles.buttons}>
          <RoundButton
            variant="overMap"
            icon="arrow-left"
            label={t("Back")}
            onPress={onBack}
            style={styles.back}
          />
          <RoundButton variant="overMap" icon="pen" label={t("Edit")} onPress={onEdit} />
          <RoundButton
            variant="overMap"
            icon="clone"
            label={t("Duplicate")}
            onPress={onDuplicate}
          />
          <RoundButton variant="overMap" icon="trash" label={t("Delete")} onPress={onDelete} />
        </View>
      </View>
      <View style={styles.words}>
        <AppText variant="small" tone="onHeaderSoft">
          {showTripFacts(trip)}
        </AppText>
        <AppText variant="display" tone="onHeader" level={1}>
          {result.title}
        </AppText>
      </View>
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  hero: {
    backgroundColor: colors.mapInk,
    borderBottomLeftRadius: radius.card,
    borderBottomRightRadius: radius.card,
  },
  map: { height: 190 },
  scenery: { height: 120 },
  buttons: {
    ...column,
    flexDirection: "row",
    gap: space.xs,
    height: size.target + space.md,
    paddingTop: space.md,
    pointerEvents: "box-none",
  },
  back: { marginRight: "auto" },
  words: { ...column, paddingTop: space.sm, paddingBottom: space.md },
}));
