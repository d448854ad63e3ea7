import { useId } from "react";
import { Pressable, StyleSheet } from "react-native";

import { isSecondTap } from "../../services/platform";
import { size } from "../../theme";

let last = null;

/** Whether a press is the second half of a double tap, on what the first half revealed or ticked. */
function isStrayTap(control, role, event = {}) {
  const wouldDoMore = last && (last.control !== control || role === "checkbox");
  if (wouldDoMore && isSecondTap(event, last)) return true;
  last = { control, timestamp: event.timestamp, pageX: event.pageX, pageY: event.pageY };
  return false;
}

/** The base of every control: a thumb-sized target that shows when it is pressed. */
export default function Tap({ role = "button", style, disabled, onPress, ...props }) {
  // A button whose label has changed, as from Pause to Resume, is another control.
  const control = useId() + props["aria-label"];

  // react-native-web presses only buttons with the space bar.
  function pressOnSpace(event) {
    if (event.key !== " " || role === "button" || disabled) return;
    event.preventDefault();
    onPress();
  }

  return (
    <Pressable
      role={role}
      disabled={disabled}
      onPress={(event) => isStrayTap(control, role, event?.nativeEvent) || onPress()}
      onKeyDown={pressOnSpace}
      style={({ pressed }) => [
        styles.target,
        style,
        pressed && styles.pressed,
        disabled && styles.disabled,
      ]}
      {...props}
    />
  );
}

const styles = StyleSheet.create({
  target: { minHeight: size.target, minWidth: size.target },
  pressed: { opacity: 0.7 },
  disabled: { opacity: 0.45 },
});
