// What the app asks of the phone that it runs on.

// Hermes has no plural rules of its own.
import "intl-pluralrules";

import { AppState, Platform } from "react-native";

/** An installed app has no addresses for its screens, and must be told where the API is. */
export const IS_SERVED_BY_BACKEND = false;

const DOUBLE_TAP_MS = 350;
const DOUBLE_TAP_POINTS = 24;

/** Calls `listener` when the user comes back to the app. Returns a function that stops it. */
export function onAppReturn(listener) {
  const subscriptions = [
    AppState.addEventListener("change", (state) => state === "active" && listener()),
    // Android's quick settings cover the app, which stays active.
    Platform.OS === "android" && AppState.addEventListener("focus", () => listener()),
  ];
  return () => subscriptions.forEach((subscription) => subscription && subscription.remove());
}

/** Whether a press comes so soon after the `last`, and so near it, that the two are a double tap. */
export function isSecondTap({ timestamp, pageX, pageY }, last) {
  const apart = Math.hypot(pageX - last.pageX, pageY - last.pageY);
  return timestamp - last.timestamp < DOUBLE_TAP_MS && apart < DOUBLE_TAP_POINTS;
}

export const hasShareSheet = () => true;

/** A phone closes an app without asking it. */
export function askBeforeClosing() {}

/** A phone has no page whose language could be declared. */
export function announceLanguage() {}

/** A phone never clears an app's storage by itself. */
export const safariPlace = () => null;
