/* global RELEASE */
// The web build defines that as the release's `{ id, files }`.
import { cacheNames, clientsClaim, setCacheNameDetails } from "workbox-core";
import { createHandlerBoundToURL, precacheAndRoute } from "workbox-precaching";
import { NavigationRoute, registerRoute } from "workbox-routing";

// Link pages and the API match no route here, so they always go to the network.
const APP_SCREEN = /^\/(app(\/[^?]*)?)?(\?|$)/;
const APP_FILE = /^\/assets\//;
const CACHE_PREFIX = "trip-cost-splitting";
const EARLIER_RELEASES_KEPT = 2;

setCacheNameDetails({ prefix: CACHE_PREFIX, suffix: RELEASE.id });
const languageInUse = new URL(location).searchParams.get("language");
precacheAndRoute(RELEASE.files.filter(({ language }) => !language || language === languageInUse));
registerRoute(
  new NavigationRoute(createHandlerBoundToURL("/index.html"), { allowlist: [APP_SCREEN] }),
);

// A page in use goes on running its own release, whose files the server no longer has.
registerRoute(
  ({ url }) => APP_FILE.test(url.pathname),
  async ({ request }) => (await caches.match(request.url)) ?? fetch(request),
);

async function dropOldReleases() {
  const oldestFirst = (await caches.keys()).filter(
    (name) => name.startsWith(CACHE_PREFIX) && name !== cacheNames.precache,
  );
  const dropped = oldestFirst.slice(0, -EARLIER_RELEASES_KEPT);
  await Promise.all(dropped.map((name) => caches.delete(name)));
}

self.addEventListener("install", () => self.skipWaiting());
self.addEventListener("activate", (event) => event.waitUntil(dropOldReleases()));
clientsClaim();
