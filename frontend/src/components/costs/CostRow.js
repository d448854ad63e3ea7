import { View } from "react-native";

import { space, themedStyles } from "../../theme";
import Icon from "../ui/Icon";
import MoneyRow from "../ui/MoneyRow";
import Tap from "../ui/Tap";
import { memoControl } from "../ui/memoControl";

/** A cost as one row, in the words of `describeCost`. `children` are what it has opened to. */
function CostRow({ isOpen, onPress, children, ...words }) {
  const styles = useStyles();
  const icon = { true: "chevron-up", false: "chevron-down" }[isOpen] ?? "chevron-right";
  return (
    <View testID="cost" style={styles.cost}>
      <Tap
        aria-label={`${words.name}: ${words.detail}, ${words.amount}`}
        aria-expanded={isOpen}
        onPress={onPress}
        style={styles.line}
      >
        <MoneyRow {...words} style={styles.words} />
        <Icon name={icon} size={12} />
      </Tap>
      {isOpen && <View style={styles.fields}>{children}</View>}
    </View>
  );
}

export default memoControl(CostRow);

const useStyles = themedStyles((colors) => ({
  cost: { borderTopWidth: 1, borderColor: colors.hairline },
  line: { flexDirection: "row", alignItems: "center", gap: space.xs, paddingVertical: space.xs },
  words: { flex: 1, paddingTop: 0, borderTopWidth: 0 },
  fields: { gap: space.xs, paddingBottom: space.xs },
}));
