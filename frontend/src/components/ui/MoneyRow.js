import { View } from "react-native";

import { space, textWidth, themedStyles } from "../../theme";
import AppText from "./AppText";
import Row from "./Row";

/**
 * A name at the left and an amount at the right, under a hairline. `children` go beneath. A row that
 * `isListed` brings its own room, for a card that `isList`.
 */
export default function MoneyRow({
  name,
  detail,
  amount,
  isStruck,
  isListed,
  testID,
  style,
  children,
}) {
  const styles = useStyles();
  return (
    <View testID={testID} style={[styles.row, isListed && styles.listed, style]}>
      <Row accessible spread style={styles.line}>
        <View style={styles.words}>
          <AppText variant="strong" style={styles.name}>
            {name}
          </AppText>
          {Boolean(detail) && (
            <AppText variant="small" tone="secondary">
              {detail}
            </AppText>
          )}
        </View>
        <AppText
          variant="strong"
          testID="amount"
          style={[styles.amount, isStruck && styles.struck]}
        >
          {amount}
        </AppText>
      </Row>
      {children}
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  row: { paddingTop: space.sm, borderTopWidth: 1, borderColor: colors.hairline },
  listed: { paddingTop: space.xs, paddingBottom: space.xs },
  line: { alignItems: "flex-start" },
  words: { flexGrow: 1, maxWidth: "100%", flexBasis: textWidth(120) },
  name: { textAlign: "left" },
  struck: { textDecorationLine: "line-through" },
  amount: { marginLeft: "auto", maxWidth: "100%" },
}));
