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
import { storeTexts } from "./stored.js";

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

/** Records of one kind as they are stored: each one's text by its key. */
export const textsOf = (kind, list) =>
  Object.fromEntries(
    list.map((data) => [`${kind}:${data.id}`, JSON.stringify(sealRecord(data, kind))]),
  );

export async function storeRecords(page, kind, list) {
  await page.goto("/health");
  await storeTexts(page, textsOf(kind, list));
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
