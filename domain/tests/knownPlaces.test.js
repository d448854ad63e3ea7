import assert from "node:assert/strict";
import { test } from "node:test";

import { setWaypoint } from "../trip/edits/waypoints.js";
import { findKnownPlaces, knownPlacesOf, placeForEnter } from "../trip/route/knownPlaces.js";

const HOME = { label: "Home", town: "Leeds", lat: 53.8, lng: -1.5, country: "GB" };
const inputWith = (...places) => ({ waypoints: places.map((place) => ({ id: "row", place })) });

test("a waypoint keeps its place's country, and nothing that only search needs", () => {
  const draft = inputWith(null);
  setWaypoint(draft, "row", { text: "Home", place: { ...HOME, kind: "town", isGuess: true } });
  assert.deepEqual(draft.waypoints[0].place, HOME);
});

test("a label is offered once: the latest, unless only an earlier one was pinned", () => {
  const offered = (...places) => findKnownPlaces(knownPlacesOf([inputWith(...places)]), " hO");
  assert.deepEqual(offered(null, HOME, { ...HOME, lat: 50 }), [HOME]);
  assert.deepEqual(offered({ ...HOME, placedAt: "town" }, HOME), [HOME]);
});

test("Enter takes a whole name before a known place's start, and never a guess", () => {
  const known = (name) => ({ name, kind: "known" });
  assert.equal(placeForEnter([known("Bathgate"), { name: "Bath" }], "bath"), 1);
  assert.equal(placeForEnter([known("Paris"), { name: "Paris" }], "Paris"), 0);
  assert.equal(placeForEnter([known("Home"), { name: "Ho" }], "ho"), 0);
  assert.equal(
    placeForEnter([{ name: "Newcastle upon Tyne" }, { name: "Newcastle" }], "Newcastle"),
    0,
  );
  assert.equal(placeForEnter([{ name: "Rome", isGuess: true }], "Home"), -1);
});
