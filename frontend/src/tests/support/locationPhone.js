// A phone's location system, in place of the native halves of expo-location and expo-task-manager.
// Their JavaScript runs as it is. The answers follow their Swift and Kotlin source.
import { AppState, PermissionsAndroid, Platform } from "react-native";

const isIos = Platform.OS === "ios";
const METRES_PER_DEGREE = 111_195.08;

const FRESH = {
  /** "unasked", "precise", "approximate", "denied" (Android can ask again), "blocked" or "lapsed". */
  permission: "unasked",
  /** What the permission becomes when the prompt is answered. */
  answer: "precise",
  hasServices: true,
  hasBackground: true,
  hasFix: true,
  task: null,
  /** Android's foreground service, without which only an app on screen gets fixes. */
  hasService: false,
  isLocked: false,
  watchId: null,
};

export const phone = { ...FRESH };

const isGranted = () => ["precise", "approximate"].includes(phone.permission);

function permissionResponse() {
  const isRough = phone.permission === "approximate";
  let status = isGranted() ? "granted" : "denied";
  if (phone.permission === "unasked" || (isIos && phone.permission === "lapsed")) {
    status = "undetermined";
  }
  if (isIos && !phone.hasServices) status = "denied";
  const androidAccuracy = isRough ? "coarse" : "fine";
  return {
    status,
    granted: status === "granted",
    expires: "never",
    canAskAgain: isIos ? status !== "denied" : phone.permission !== "blocked",
    ...(isIos
      ? { ios: { accuracy: isRough ? "reduced" : "full" } }
      : { android: { accuracy: isGranted() ? androidAccuracy : "none" } }),
  };
}

function requirePermission() {
  if (!isGranted()) throw new Error("Not authorized to use location services");
}

/** A location `metres` north of Madrid's centre. */
export const locationAt = (metres, { timestamp = Date.now(), accuracy = 5 } = {}) => ({
  coords: { latitude: 40.41678 + metres / METRES_PER_DEGREE, longitude: -3.70379, accuracy },
  timestamp,
});

function eventSource(methods) {
  const listeners = new Map();
  return {
    __expo_module_name__: "StandIn",
    addListener(name, listener) {
      listeners.set(name, listener);
      return { remove: () => listeners.delete(name) };
    },
    emit: (name, event) => listeners.get(name)?.(event),
    ...methods,
  };
}

export const nativeLocation = eventSource({
  hasServicesEnabledAsync: jest.fn(async () => phone.hasServices),
  getForegroundPermissionsAsync: jest.fn(async () => permissionResponse()),
  requestForegroundPermissionsAsync: jest.fn(async () => {
    const canPrompt = isIos
      ? permissionResponse().status === "undetermined"
      : phone.permission !== "blocked";
    if (canPrompt) phone.permission = phone.answer;
    return permissionResponse();
  }),
  getCurrentPositionAsync: jest.fn(async () => {
    requirePermission();
    if (!phone.hasFix) throw new Error("Current location is unavailable");
    return locationAt(0);
  }),
  startLocationUpdatesAsync: jest.fn(async (name, options) => {
    requirePermission();
    if (!phone.hasBackground || !(isIos || options.foregroundService)) throw new Error("Refused");
    if (!isIos && phone.isLocked) throw new Error("Cannot start from the background");
    phone.task = name;
    phone.hasService = true;
  }),
  hasStartedLocationUpdatesAsync: jest.fn(async (name) => phone.task === name),
  stopLocationUpdatesAsync: jest.fn(async (name) => {
    if (phone.task !== name) throw new Error("Task not found");
    phone.task = null;
  }),
  watchPositionImplAsync: jest.fn(async (watchId) => {
    requirePermission();
    phone.watchId = watchId;
  }),
  removeWatchAsync: jest.fn(async (watchId) => {
    if (phone.watchId === watchId) phone.watchId = null;
  }),
});

const nativeTasks = eventSource({ EVENT_NAME: "task", notifyTaskFinishedAsync: async () => {} });

jest.doMock("expo-location/build/ExpoLocation", () => nativeLocation);
jest.doMock("expo-task-manager/build/ExpoTaskManager", () => nativeTasks);
jest.doMock("expo/src/environment/ExpoGo", () => ({
  ...jest.requireActual("expo/src/environment/ExpoGo"),
  isRunningInExpoGo: () => false,
}));

export const isLocationOn = () => phone.task !== null || phone.watchId !== null;

/** The names of the native location methods that have been called. */
export const nativeCalls = () =>
  Object.keys(nativeLocation).filter((name) => nativeLocation[name].mock?.calls.length > 0);

export const runTask = (body) =>
  nativeTasks.emit("task", { ...body, executionInfo: { eventId: "1", taskName: phone.task } });

/** Hands a location to whichever kind of watcher is running. */
export async function deliver(location) {
  const { task, watchId } = phone;
  if (!isIos && phone.isLocked && !phone.hasService) return;
  if (task) await runTask({ data: { locations: [location] }, error: null });
  else if (watchId) nativeLocation.emit("Expo.locationChanged", { watchId, location });
}

/** The task stays. So does the bound service's `isPromoted`, so no return starts the service again. */
export function swipeAway() {
  phone.hasService = false;
}

const appStateListeners = new Set();

export function returnToApp() {
  for (const listener of [...appStateListeners]) listener("active");
}

beforeEach(() => {
  Object.assign(phone, FRESH);
  for (const method of Object.values(nativeLocation)) method.mockClear?.();
  jest.spyOn(PermissionsAndroid, "request").mockReset().mockResolvedValue("granted");
  AppState.addEventListener.mockImplementation((event, listener) => {
    if (event === "change") appStateListeners.add(listener);
    return { remove: () => appStateListeners.delete(listener) };
  });
});
