// The first screen has the connection to itself before the rest of the app is fetched.
const HEAD_START_MS = 1000;

/** Reloads into a new release only while nobody has touched the page, so nothing is ever lost. */
function followReleases(workers) {
  let isTouched = false;
  // A screen reader or dictation may click and type with no pointer and no key.
  for (const type of ["pointerdown", "keydown", "click", "input"]) {
    addEventListener(type, () => (isTouched = true), { capture: true, once: true });
  }
  // The first worker brings the release that is running already.
  let hasWorker = Boolean(workers.controller);
  workers.addEventListener("controllerchange", () => {
    if (hasWorker && !isTouched) location.reload();
    hasWorker = true;
  });
}

// The worker's address names the one language pack that it keeps, so it waits for that to be known.
let workerUrl;

// This fails with no connection, and in some private windows. The app works on as it is.
const fetchRelease = () =>
  workerUrl &&
  navigator.serviceWorker
    .register(workerUrl)
    .then((registration) => registration.update())
    .catch(() => {});

const canKeep = () => navigator.serviceWorker && !__DEV__;

/** Keeps the app's files in the browser. Browsers allow that over HTTPS and on localhost only. */
export function keepAppOffline() {
  if (!canKeep()) return;
  followReleases(navigator.serviceWorker);
  // An installed app can stay open for weeks.
  document.addEventListener("visibilitychange", () => document.hidden || fetchRelease());
}

/** Has this release, and each later one, kept with the pack of `language`. English needs none. */
export function keepLanguageOffline(language) {
  const url = language === "en" ? "/sw.js" : `/sw.js?language=${language}`;
  if (!canKeep() || url === workerUrl) return;
  workerUrl = url;
  setTimeout(fetchRelease, HEAD_START_MS);
}

/** Asks the browser never to clear our storage, once `isUsed(state)`. Firefox asks the user. */
export function keepStorageOnceUsed(store, isUsed) {
  const stop = store.subscribe(() => {
    if (!isUsed(store.getState())) return;
    stop();
    // eslint-disable-next-line compat/compat -- A browser without it is not asked.
    navigator.storage?.persist();
  });
  return stop;
}

/** Whether the server has moved on to another release, and so no longer has this page's files. */
export async function isReleaseGone() {
  const { src } = document.getElementById("loader");
  return (await fetch(src, { method: "HEAD", cache: "no-store" })).status === 404;
}

export const reloadApp = () => location.reload();
