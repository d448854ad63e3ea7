import { StyleSheet } from "react-native";

import { space } from "../../theme";
import AppText from "./AppText";
import CheckMark from "./CheckMark";
import Tap from "./Tap";
import { memoControl } from "./memoControl";

/** A checkbox with its label, or a radio button when `role` says so. */
function Toggle({ label, checked, role = "checkbox", ...props }) {
  return (
    <Tap role={role} aria-checked={checked} aria-label={label} style={styles.toggle} {...props}>
      <CheckMark checked={checked} round={role === "radio"} />
      <AppText variant="small" style={styles.label}>
        {label}
      </AppText>
    </Tap>
  );
}

export default memoControl(Toggle);

const styles = StyleSheet.create({
  toggle: {
    flexDirection: "row",
    alignItems: "center",
    gap: space.xs,
    maxWidth: "100%",
    paddingRight: space.xxs,
  },
  label: { flexShrink: 1 },
});
