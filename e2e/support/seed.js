// Trips made by the app's own rules, put straight into a browser's storage.
import {
  addExtra,
  arrangeWaypoints,
  chooseRoute,
  decodeLine,
  sealRecord,
  tripFromDraft,
  typeAmount,
} from "#domain";

import { contextWith, edited, plainDraft } from "../../domain/tests/support/drafts.js";
import { visibleById } from "./app.js";

function routeEdits(route) {
  const line = decodeLine(route.polyline);
  const waypoints = [line[0], line.at(-1)].map((point, end) => {
    const town = ["Gothenburg", "Utby"][end];
    return { id: town, text: town, place: { ...point, label: town, town } };
  });
  return [
    [arrangeWaypoints, waypoints],
    [chooseRoute, route],
  ];
}

/**
 * A trip of 200 km, or along a `route` from /routes, entered `index` hours after the first. `edits`
 * are `[namedEdit, ...arguments]`, in which each person's id is their name.
 */
export function seededTrip({ index = 0, route, names, settings, edits = [] } = {}) {
  const now = new Date(Date.UTC(2025, 0, 1, index));
  const usual = contextWith({ today: now.toISOString().slice(0, 10) });
  const newId = () => String(index).padStart(8, "0") + usual.newId().slice(8);
  const context = { ...usual, newId, settings: { ...usual.settings, ...settings } };
  const draft = edited(plainDraft(names, context), ...(route ? routeEdits(route) : []), ...edits);
  return tripFromDraft(draft, { now });
}

/** Stores as many records of a kind as the browser has room for, and returns how many that was. */
export async function storeRecords(page, kind, list) {
  await page.goto("/health");
  const records = list.map((data) => [
    `${kind}:${data.id}`,
    JSON.stringify(sealRecord(data, kind)),
  ]);
  return page.evaluate((pairs) => {
    const firstRefused = pairs.findIndex(([key, text]) => {
      try {
        return localStorage.setItem(key, text);
      } catch {
        return true;
      }
    });
    return firstRefused < 0 ? pairs.length : firstRefused;
  }, records);
}

export const storeTrips = (page, trips) => storeRecords(page, "trip", trips);

/** Stores a seeded trip, and opens its result. */
export async function openSeededTrip(page, options) {
  const trip = seededTrip(options);
  await storeTrips(page, [trip]);
  await page.goto(`/app/trip/${trip.id}`);
  return trip;
}

/** Opens from History the trip that `makeTrip` types: 31.60 among Ana, Ben and Cleo. */
export async function openUsualTrip(page) {
  const toll = [
    [addExtra, "toll", "toll"],
    [typeAmount, "toll", "10"],
  ];
  await storeTrips(page, [seededTrip({ edits: toll })]);
  await page.goto("/");
  await page.getByTestId("trip").click();
  await visibleById(page, "total").waitFor();
}
