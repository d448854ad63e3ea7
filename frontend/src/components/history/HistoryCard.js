import { memo } from "react";
import { View } from "react-native";

import { useTripDebts } from "../../hooks/useTripDebts";
import { joined, showMissingTolls, showMoney, showTripFacts } from "../../services/display";
import { cardSurface, space, textWidth, themedStyles } from "../../theme";
import RouteDrawing from "../map/RouteDrawing";
import { shapesOf } from "../map/shapes";
import AppText from "../ui/AppText";
import Initials from "../ui/Initials";
import Pill from "../ui/Pill";
import Row from "../ui/Row";
import { paidSummary, showDriver, showWhoOwes } from "./paidSummary";
import TripTap from "./TripTap";

// The top is left clear for the pill.
const DRAWING_INSET = { top: 48, right: 32, bottom: 22, left: 32 };

function HistoryCard({ trip }) {
  const styles = useStyles();
  const { input, result } = trip;
  const owed = useTripDebts(trip);
  const paid = paidSummary(owed.debts);
  return (
    <TripTap trip={trip} style={styles.card}>
      <View style={styles.picture}>
        <RouteDrawing {...shapesOf(input)} inset={DRAWING_INSET} />
        <Pill {...paid} />
      </View>
      <View style={styles.facts}>
        <Row spread style={styles.headline}>
          <AppText variant="heading" numberOfLines={3} style={styles.grow}>
            {result.title}
          </AppText>
          <AppText variant="heading" style={styles.total}>
            {showMoney(result.total, input.currency)}
          </AppText>
        </Row>
        <Row spread>
          <AppText variant="small" tone="secondary" style={styles.grow}>
            {joined(showTripFacts(trip), showMissingTolls(input))}
          </AppText>
          <Initials names={input.participants.map(({ name }) => name)} />
        </Row>
        <AppText variant="small" tone="secondary">
          {joined(showDriver(trip), ...showWhoOwes(owed))}
        </AppText>
      </View>
    </TripTap>
  );
}

export default memo(HistoryCard);

const useStyles = themedStyles((colors) => ({
  card: { ...cardSurface(colors), overflow: "hidden" },
  picture: { height: 128, alignItems: "flex-end", padding: space.sm },
  facts: { gap: space.xxs, paddingVertical: space.sm, paddingHorizontal: space.md },
  headline: { alignItems: "flex-start" },
  grow: { flexGrow: 1, maxWidth: "100%", flexBasis: textWidth(130) },
  total: { maxWidth: "100%" },
}));
