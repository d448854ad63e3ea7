import { useIsFocused } from "@react-navigation/native";
import { useEffect, useRef } from "react";
import { ScrollView, View } from "react-native";

// Browsers bring the field in use into view by themselves.
export function FormScrollView({ bottomOffset, ...props }) {
  return <ScrollView {...props} />;
}

export function AboveKeyboard({ offset, ...props }) {
  return <View {...props} />;
}

/** In a browser this would take the focus away, and Tab would lose its place. */
export function hideKeyboard() {}

/** Props for a screen: the keyboard starts at the top of one that opens, and skips those behind. */
export function useKeyboardHome() {
  const ref = useRef(null);
  const isFocused = useIsFocused();
  useEffect(() => {
    const hasFocusedField = ref.current.contains(document.activeElement);
    if (isFocused && !hasFocusedField) ref.current.focus({ preventScroll: true });
  }, [isFocused]);
  return { ref, tabIndex: -1, inert: !isFocused };
}
