// The browser's own API. expo-location's web layer drops a watcher's errors, and mixes up its ids.
import { toFix } from "./toFix";

const PERMISSION_DENIED = 1;

/** The last call's outcome, and what the browser said of the permission then. */
let lastCall = null;

async function browserState() {
  // eslint-disable-next-line compat/compat -- Without it, the last call tells.
  const status = await navigator.permissions?.query({ name: "geolocation" });
  return status?.state ?? "prompt";
}

async function noteOutcome(error) {
  lastCall = { wasRefused: error?.code === PERMISSION_DENIED, state: await browserState() };
}

export async function readPermission() {
  if (!window.isSecureContext) return "insecure";
  if (!navigator.geolocation) return "unavailable";
  const state = await browserState();
  if (lastCall?.state !== state) lastCall = null;

  if (state === "denied") return "blocked";
  // A site that is allowed and still refused is in a browser that the system keeps from location.
  if (state === "granted") return lastCall?.wasRefused ? "servicesOff" : "granted";
  // After a dismissed prompt, and in Safari after any answer, the state is still "prompt".
  if (lastCall) return lastCall.wasRefused ? "denied" : "granted";
  return "notAsked";
}

async function currentPosition(options) {
  const { position, error } = await new Promise((resolve) =>
    navigator.geolocation.getCurrentPosition(
      (found) => resolve({ position: found }),
      (failure) => resolve({ error: failure }),
      options,
    ),
  );
  await noteOutcome(error);
  return position;
}

/** A browser prompts only for a position. Its time limit starts once the prompt is answered. */
export const promptForPermission = () => currentPosition({ maximumAge: Infinity, timeout: 1000 });

/** A browser shows a mark of its own while location is used. */
export async function promptForNotification() {}

/** No page can open the browser's settings. */
export const openLocationSettings = null;

let watchId = null;
let latest = null;

export async function readFix(timeout) {
  // While a drive is watched, a browser has no newer position to give until the car moves.
  const position = await currentPosition({ maximumAge: watchId === null ? 0 : Infinity, timeout });
  return position ? toFix(position) : null;
}

function clearWatch() {
  if (watchId !== null) navigator.geolocation.clearWatch(watchId);
  watchId = null;
}

// A browser may hand a new watcher the position that it already had, with its old time. A position
// is therefore dated when it is first seen, and keeps that date when it is repeated.
function dated(position) {
  const { timestamp } = position;
  if (latest?.timestamp !== timestamp) latest = { timestamp, t: Math.max(timestamp, Date.now()) };
  return { ...toFix(position), t: latest.t };
}

/** Starts the fixes, or starts them again. Resolves to whether they go on in the background. */
export async function startFixes({ onFix, onFailure }) {
  clearWatch();
  watchId = navigator.geolocation.watchPosition(
    (position) => onFix(dated(position)),
    // A watcher outlives every other error.
    (error) => error.code === PERMISSION_DENIED && noteOutcome(error).then(onFailure),
    { enableHighAccuracy: true, maximumAge: 0 },
  );
  return false;
}

export async function stopFixes() {
  clearWatch();
  latest = null;
}
