// The phone's halves of the platform pairs that no feature's own tests cover.
import AsyncStorage from "@react-native-async-storage/async-storage";
import NetInfo from "@react-native-community/netinfo";
import { NavigationContext } from "@react-navigation/native";
import { onlineManager } from "@tanstack/react-query";
import { act, render, renderHook, screen } from "@testing-library/react-native";
import { loadAsync } from "expo-font";
import keychain from "expo-secure-store/build/ExpoSecureStore";
import { hideAsync, preventAutoHideAsync } from "expo-splash-screen";
import { setBackgroundColorAsync } from "expo-system-ui";
import { AppState, Appearance, Keyboard, PixelRatio, Platform, Text } from "react-native";
import { GestureHandlerRootView } from "react-native-gesture-handler";

import DeviceProviders from "../components/layout/DeviceProviders";
import { hideKeyboard } from "../components/layout/keyboard";
import { useGridKey, useRowInput } from "../components/plan/rowHooks";
import { watchConnection } from "../services/api/watchConnection";
import { isReleaseGone } from "../services/offlineApp";
import { apartFromOtherTabs, isDriveLockTaken, takeDriveLock } from "../services/otherTabs";
import { isSecondTap, onAppReturn } from "../services/platform";
import { readToken, removeToken, writeToken } from "../services/storage/linkTokens";
import { keysStartingWith, setText } from "../services/storage/texts";
import { palettes } from "../theme";
import { FONTS } from "../theme/fonts";
import { textWidth } from "../theme/textSizes";
import { press, renderApp } from "./support/renderApp";

jest.mock("expo-font", () => ({ loadAsync: jest.fn(async () => {}) }));
jest.mock("expo-splash-screen", () => ({ hideAsync: jest.fn(), preventAutoHideAsync: jest.fn() }));
jest.mock("expo-system-ui", () => ({ setBackgroundColorAsync: jest.fn() }));

const isAndroid = Platform.OS === "android";

afterEach(() => jest.useRealTimers());

describe("launch", () => {
  test("keeps the splash until History is there, and loads each font that the theme names", async () => {
    expect(preventAutoHideAsync).toHaveBeenCalled();
    expect(hideAsync).not.toHaveBeenCalled();
    await renderApp();
    expect(hideAsync).toHaveBeenCalled();
    expect(Object.keys(loadAsync.mock.lastCall[0])).toEqual(Object.values(FONTS));
  });

  test("goes on when the fonts fail", async () => {
    loadAsync.mockRejectedValueOnce(new Error("No room for the font."));
    await renderApp();
    expect(screen.getByRole("button", { name: "Plan trip" })).toBeOnTheScreen();
  });
});

test("what the system draws follows the chosen theme", async () => {
  const setScheme = jest.spyOn(Appearance, "setColorScheme");
  await renderApp();
  expect(setScheme).toHaveBeenLastCalledWith("unspecified");
  await press("Settings", "tab");
  await press("Dark", "radio");
  expect(setScheme).toHaveBeenLastCalledWith("dark");
  expect(setBackgroundColorAsync).toHaveBeenLastCalledWith(palettes.dark.page);
});

test("the connection is watched without calling another host, and unknown counts as online", () => {
  watchConnection();
  const [{ reachabilityUrl, reachabilityShouldRun }] = NetInfo.configure.mock.lastCall;
  expect(reachabilityUrl).toBe("http://backend.test/health");
  expect(reachabilityShouldRun()).toBe(false);
  const [tell] = NetInfo.addEventListener.mock.lastCall;
  const seen = [false, null, false, true].map((isConnected) => {
    tell({ isConnected });
    return onlineManager.isOnline();
  });
  expect(seen).toEqual([false, true, false, true]);
});

test("a link's token is in the keychain alone, and a locked keychain is not a missing token", async () => {
  await writeToken("a-link", "secret");
  expect(await AsyncStorage.getAllKeys()).toEqual([]);
  keychain.getValueWithKeyAsync.mockRejectedValueOnce(new Error("User interaction is not allowed"));
  await expect(readToken("a-link")).rejects.toThrow("not allowed");
  expect(await readToken("a-link")).toBe("secret");
  await removeToken("a-link");
  expect(await readToken("a-link")).toBeNull();
});

test("kinds that are listed together share one read, and a later list is fresh", async () => {
  await setText("trip:1", "{}");
  AsyncStorage.getAllKeys.mockClear().mockRejectedValueOnce(new Error("The database is locked"));
  await expect(keysStartingWith("trip:")).rejects.toThrow("locked");
  expect(await Promise.all(["trip:", "draft:"].map(keysStartingWith))).toEqual([["trip:1"], []]);
  expect(AsyncStorage.getAllKeys).toHaveBeenCalledTimes(2);
  await setText("draft:1", "{}");
  expect(await keysStartingWith("draft:")).toEqual(["draft:1"]);
});

test("coming back is heard from the background, and on Android from the quick settings", () => {
  const listener = jest.fn();
  AppState.addEventListener.mockClear();
  const stop = onAppReturn(listener);
  const { calls, results } = AppState.addEventListener.mock;
  const on = Object.fromEntries(calls);
  ["inactive", "background", "active"].forEach(on.change);
  on.focus?.();
  expect(listener).toHaveBeenCalledTimes(isAndroid ? 2 : 1);
  stop();
  for (const { value } of results) expect(value.remove).toHaveBeenCalled();
});

test("a second tap is one that comes soon and near", () => {
  const first = { timestamp: 1000, pageX: 100, pageY: 100 };
  expect(isSecondTap({ timestamp: 1200, pageX: 104, pageY: 97 }, first)).toBe(true);
  expect(isSecondTap({ ...first, timestamp: 1600 }, first)).toBe(false);
  expect(isSecondTap({ timestamp: 1200, pageX: 100, pageY: 150 }, first)).toBe(false);
});

test("a new row takes the focus once it is in place, and on Android shows its text's start", () => {
  jest.useFakeTimers();
  const input = { focus: jest.fn(), setSelection: jest.fn() };
  const { result } = renderHook(() => useRowInput({ wantsFocus: true, hasPlace: true }));
  result.current.current = input;
  expect(input.focus).not.toHaveBeenCalled();
  jest.runOnlyPendingTimers();
  expect(input.focus).toHaveBeenCalledTimes(1);
  expect(input.setSelection.mock.calls).toEqual(isAndroid ? [[0, 0]] : []);
});

test("the stops' grid starts afresh on iOS when its screen comes back", () => {
  const navigation = { addListener: jest.fn() };
  const wrapper = (props) => <NavigationContext value={navigation} {...props} />;
  const { result } = renderHook(useGridKey, { wrapper });
  act(() => Object.fromEntries(navigation.addListener.mock.calls).focus?.());
  expect(result.current).toBe(isAndroid ? 0 : 1);
});

test("every screen is inside the root of the gestures, and the keyboard can be put away", () => {
  render(<Text>A screen</Text>, { wrapper: DeviceProviders });
  const root = screen.UNSAFE_getByType(GestureHandlerRootView);
  expect(root.findByType(Text).props.children).toBe("A screen");
  const dismiss = jest.spyOn(Keyboard, "dismiss");
  hideKeyboard();
  expect(dismiss).toHaveBeenCalled();
});

test("a width for text grows with the user's text size", () => {
  jest.spyOn(PixelRatio, "getFontScale").mockReturnValueOnce(1.5);
  expect(textWidth(120)).toBe(180);
});

test("a phone never waits for another tab or a newer release", async () => {
  await takeDriveLock();
  expect(await isDriveLockTaken()).toBe(false);
  expect(await apartFromOtherTabs(async () => "done")).toBe("done");
  expect(await isReleaseGone()).toBe(false);
});
