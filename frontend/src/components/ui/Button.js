import { ActivityIndicator } from "react-native";

import { radius, size, space, themedStyles, useColors } from "../../theme";
import AppText from "./AppText";
import Icon from "./Icon";
import Tap from "./Tap";
import { memoControl } from "./memoControl";

const INK = {
  primary: "onAction",
  accent: "onAccent",
  secondary: "action",
  danger: "danger",
  chip: "action",
  link: "action",
};

/** `variant` is "primary", "accent", "secondary", "danger", or the smaller "chip" and "link". */
function Button({ label, icon, variant = "primary", busy, style, ...props }) {
  const styles = useStyles();
  const colors = useColors();
  const ink = INK[variant];
  const isSmall = variant === "chip" || variant === "link";
  return (
    <Tap
      aria-label={label}
      aria-busy={busy}
      style={[styles.button, !isSmall && styles.large, styles[variant], style]}
      {...props}
      onPress={() => !busy && props.onPress()}
    >
      {busy ? (
        <ActivityIndicator aria-hidden color={colors[ink]} />
      ) : (
        icon && <Icon name={icon} size={14} tone={ink} />
      )}
      <AppText
        variant={isSmall ? "smallStrong" : "strong"}
        tone={ink}
        style={[styles.label, !isSmall && styles.centred]}
      >
        {label}
      </AppText>
    </Tap>
  );
}

export default memoControl(Button);

const useStyles = themedStyles((colors) => ({
  button: {
    flexDirection: "row",
    alignItems: "center",
    justifyContent: "center",
    gap: space.xs,
    maxWidth: "100%",
    paddingVertical: space.xs,
    borderRadius: radius.field,
  },
  large: { minHeight: size.button, paddingHorizontal: space.md },
  // Without the minimum, a browser lets one long word stick out.
  label: { flexShrink: 1, minWidth: 0 },
  centred: { textAlign: "center" },
  primary: { backgroundColor: colors.action },
  accent: { backgroundColor: colors.accent, boxShadow: `0 6px 12px ${colors.shadow}` },
  secondary: { backgroundColor: colors.card, borderWidth: 1, borderColor: colors.hairline },
  danger: { backgroundColor: colors.dangerTint },
  chip: { backgroundColor: colors.raised, paddingHorizontal: space.sm },
  link: { alignSelf: "flex-start" },
}));
