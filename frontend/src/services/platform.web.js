// What the app asks of the browser that it runs in.

/** A served app has an address for each screen, and finds the API where it came from. */
export const IS_SERVED_BY_BACKEND = true;

/** Calls `listener` when the user comes back to the page. Returns a function that stops it. */
export function onAppReturn(listener) {
  const listening = new AbortController();
  const { signal } = listening;
  document.addEventListener("visibilitychange", () => !document.hidden && listener(), { signal });
  // A browser's site settings cover the page, which stays visible.
  window.addEventListener("focus", () => listener(), { signal });
  return () => listening.abort();
}

/** A browser counts the clicks itself. */
export const isSecondTap = ({ detail }) => detail > 1;

/** Most desktop browsers have no share sheet. */
export const hasShareSheet = () => Boolean(navigator.share);

/** Has the browser ask before the tab is closed. Returns a function that stops it. */
export function askBeforeClosing() {
  const ask = (event) => event.preventDefault();
  window.addEventListener("beforeunload", ask);
  return () => window.removeEventListener("beforeunload", ask);
}

/** Tells screen readers how to pronounce the page, and the browser how to break its words. */
export function announceLanguage(locale) {
  document.documentElement.lang = locale;
}

/**
 * "tab" or "installed" in Safari and in every browser on iOS, and otherwise null. A tab's storage is
 * cleared after seven days without a visit. The installed app's is kept, but starts empty.
 */
export function safariPlace() {
  const { userAgent, standalone } = navigator;
  if (!userAgent.includes("AppleWebKit") || userAgent.includes("Chrome/")) return null;
  return standalone || matchMedia("(display-mode: standalone)").matches ? "installed" : "tab";
}
