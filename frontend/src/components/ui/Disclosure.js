import { StyleSheet } from "react-native";

import { space } from "../../theme";
import AppText from "./AppText";
import Icon from "./Icon";
import Tap from "./Tap";
import { memoControl } from "./memoControl";

/** A usual answer in words, which opens to be changed. Its owner shows what it opens. */
function Disclosure({ label, isOpen, onToggle, style, ...props }) {
  return (
    <Tap
      aria-label={label}
      aria-expanded={isOpen}
      onPress={onToggle}
      style={[styles.row, style]}
      {...props}
    >
      {Boolean(label) && (
        <AppText variant="smallStrong" tone="action" style={styles.label}>
          {label}
        </AppText>
      )}
      <Icon name={isOpen ? "chevron-up" : "chevron-down"} size={12} tone="action" />
    </Tap>
  );
}

export default memoControl(Disclosure, "onToggle");

const styles = StyleSheet.create({
  row: { flexDirection: "row", alignItems: "center", gap: space.xs, maxWidth: "100%" },
  label: { flexShrink: 1, minWidth: 0 },
});
