import { useNavigation } from "@react-navigation/native";
import { useEffect, useReducer, useRef } from "react";
import { Platform } from "react-native";

// Long enough for the drag library to put a new row in place, and for Android to set new text.
const DELAY_MS = 150;

function useAfterDelay(isDue, input, act) {
  useEffect(() => {
    if (!isDue) return undefined;
    const timer = setTimeout(() => input.current && act(input.current), DELAY_MS);
    return () => clearTimeout(timer);
  }, [isDue, input, act]);
}

const focus = (input) => input.focus();
const showStart = (input) => input.setSelection(0, 0);

/** The ref for a waypoint's input. It takes the focus when asked, and shows a place's start. */
export function useRowInput({ wantsFocus, hasPlace }) {
  const input = useRef(null);
  // Focused before it is in place, a new row would be left under a phone's keyboard.
  useAfterDelay(wantsFocus, input, focus);
  useAfterDelay(hasPlace && Platform.OS === "android", input, showStart);
  return input;
}

/** A phone has the `drag` code in its bundle, so its rows wait the moment that it takes to start. */
export const useDragCode = ({ data, isFetched }) => ({ drag: data, isWaiting: !isFetched });

// With gesture-handler 2 on iOS, a grid that has been off screen can come back with its drag stuck.
export function useGridKey() {
  const navigation = useNavigation();
  const [key, renew] = useReducer((count) => count + 1, 0);
  useEffect(
    () => (Platform.OS === "ios" ? navigation.addListener("focus", renew) : undefined),
    [navigation],
  );
  return key;
}
