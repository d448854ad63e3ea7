import { memo } from "react";

import { useTripDebts } from "../../hooks/useTripDebts";
import { joined, showMissingTolls, showMoney, showTripDay } from "../../services/display";
import { cardSurface, radius, space, textWidth, themedStyles } from "../../theme";
import AppText from "../ui/AppText";
import Row from "../ui/Row";
import { paidSummary, showDriver, showWhoOwes } from "./paidSummary";
import TripTap from "./TripTap";

/** An earlier trip in three lines: what it was, who drove, and who still owes. */
function TripRow({ trip }) {
  const styles = useStyles();
  const { input, result } = trip;
  const owed = useTripDebts(trip);
  const paid = paidSummary(owed.debts);
  return (
    <TripTap trip={trip} style={styles.row}>
      <Row spread style={styles.headline}>
        <AppText variant="strong" numberOfLines={2} style={styles.title}>
          {result.title}
        </AppText>
        <AppText variant="strong" style={styles.total}>
          {showMoney(result.total, input.currency)}
        </AppText>
      </Row>
      <AppText variant="small" tone="secondary">
        {joined(showTripDay(input), showDriver(trip), showMissingTolls(input))}
      </AppText>
      <AppText variant="small" tone={owed.debts ? paid.tone : "secondary"}>
        {[paid.label, ...showWhoOwes(owed)].join(" · ")}
      </AppText>
    </TripTap>
  );
}

export default memo(TripRow);

const useStyles = themedStyles((colors) => ({
  row: {
    ...cardSurface(colors),
    boxShadow: "none",
    borderRadius: radius.field,
    paddingVertical: space.xs,
    paddingHorizontal: space.md,
  },
  headline: { alignItems: "flex-start", rowGap: 0 },
  title: { flexGrow: 1, maxWidth: "100%", flexBasis: textWidth(130) },
  total: { maxWidth: "100%" },
}));
