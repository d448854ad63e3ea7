import assert from "node:assert/strict";
import { test } from "node:test";

import { arrangeWaypoints, chooseRoute, openRecord, sealRecord } from "../index.js";
import { routeOf, saved, stopAt, usualDraft } from "./support/drafts.js";

const stored = (trip) => JSON.parse(JSON.stringify(sealRecord(trip, "trip")));

function routedTrip(route) {
  const places = [{ ...stopAt("Paris"), text: "Paris" }, stopAt("Lyon", 1)];
  return saved(usualDraft([arrangeWaypoints, places], [chooseRoute, route]));
}

test("a stored trip leaves out its usual values, and opens as it was", () => {
  for (const trip of [saved(usualDraft()), routedTrip(routeOf([200]))]) {
    assert.doesNotMatch(JSON.stringify(stored(trip)), /splitMode|revision|"pays"/);
    assert.deepEqual(openRecord("trip", stored(trip)), trip);
  }
});

test("every value that is not the usual one is kept", () => {
  const trip = routedTrip(routeOf([120, 80], { hasToll: true, ferryKm: 3 }));
  trip.revision = 4;
  trip.input = { ...trip.input, title: "Away", wayHome: "straight", splitMode: "selected" };
  trip.input.participants[1].pays = false;
  assert.deepEqual(openRecord("trip", stored(trip)), trip);
});
