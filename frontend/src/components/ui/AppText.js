import { memo } from "react";
import { StyleSheet, Text } from "react-native";

import { MOST_GROWTH, themedStyles, type } from "../../theme";

/** `variant` names a text style and `tone` a colour. `level` makes it a heading. */
function AppText({ variant = "body", tone = "text", level, style, ...props }) {
  const tones = useTones();
  return (
    <Text
      {...(level && { role: "heading", "aria-level": level })}
      maxFontSizeMultiplier={MOST_GROWTH[variant]}
      style={[variants[variant], tones[tone], style]}
      {...props}
    />
  );
}

export default memo(AppText);

// A browser turns a sheet into classes once, and a plain style into CSS on every render.
const variants = StyleSheet.create(type);

const useTones = themedStyles((colors) =>
  Object.fromEntries(Object.entries(colors).map(([tone, color]) => [tone, { color }])),
);
