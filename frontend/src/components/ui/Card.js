import { View } from "react-native";

import { cardSurface, size, space, themedStyles } from "../../theme";
import AppText from "./AppText";
import Row from "./Row";

/** `aside` stands at the right of the title. A card that `isList` leaves no gaps between its rows. */
export default function Card({ title, aside, isList, style, children }) {
  const styles = useStyles();
  return (
    <View style={[styles.card, isList && styles.list, style]}>
      {title && (
        <Row spread style={isList && styles.listTitle}>
          <AppText variant="heading" level={2} style={styles.title}>
            {title}
          </AppText>
          {aside}
        </Row>
      )}
      {children}
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  card: { ...cardSurface(colors), padding: space.lg, gap: space.sm },
  list: { paddingVertical: space.xs, gap: 0 },
  listTitle: { minHeight: size.target, alignContent: "center" },
  title: { flexShrink: 1, minWidth: 0 },
}));
