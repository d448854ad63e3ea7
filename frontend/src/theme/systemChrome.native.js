import { hideAsync, preventAutoHideAsync } from "expo-splash-screen";
import { setBackgroundColorAsync } from "expo-system-ui";
import { Appearance } from "react-native";

preventAutoHideAsync();

export const hideSplash = hideAsync;

/** Makes what the system draws (keyboard, pickers, maps) follow the app's theme. */
export function applySystemChrome({ preference, colors }) {
  Appearance.setColorScheme(preference === "system" ? "unspecified" : preference);
  setBackgroundColorAsync(colors.page);
}
