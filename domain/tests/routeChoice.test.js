import assert from "node:assert/strict";
import { describe, it } from "node:test";

import fc from "fast-check";

import {
  arrangeWaypoints,
  chooseRoute,
  decodeLine,
  draftSchema,
  draftToEdit,
  emptyWaypoint,
  encodeLine,
  energyCostOn,
  keepTypedDistance,
  offerRoute,
  optionsFrom,
  readDraft,
  removeWaypoint,
  reverseTrip,
  routeKey,
  setAvoid,
  setPrice,
  setThereAndBack,
  setWaypoint,
  typeDistance,
  setDistanceUnit,
  usualOption,
} from "../index.js";
import { uploadOf } from "./support/Books.js";
import { contextWith, edited, plainDraft, routeOf, saved, stopAt } from "./support/drafts.js";

const [PARIS, DIJON, LYON, NICE] = ["Paris", "Dijon", "Lyon", "Nice"].map(stopAt);
const [FASTEST, SHORTEST] = [routeOf([470]), routeOf([455], { durationMin: 500 })];

const pick = (id, { place }) => [setWaypoint, id, { text: place.label, place }];
const typeInto = (id, text) => [setWaypoint, id, { text, place: null }];
const between = (...rows) => edited(plainDraft(), [typeDistance, ""], [arrangeWaypoints, rows]);
const restarted = (draft) => draftSchema.parse(JSON.parse(JSON.stringify(draft)));

function charged(draft) {
  const { value, error } = readDraft(draft).distance;
  return value?.distance.value ?? error.message;
}

describe("the chosen route", () => {
  const chosen = edited(between(PARIS, LYON), [chooseRoute, SHORTEST]);
  const withEmptyStop = [arrangeWaypoints, [PARIS, emptyWaypoint("stop"), LYON]];

  for (const [name, away, back] of [
    ["a letter in the destination", [typeInto("Lyon", "Lyonx")], [typeInto("Lyon", "Lyon")]],
    ["a letter in an empty stop", [withEmptyStop, typeInto("stop", "x")], [typeInto("stop", "")]],
    ["another destination", [pick("Lyon", NICE)], [pick("Lyon", LYON)]],
    ["There and back", [[setThereAndBack, true]], [[setThereAndBack, false]]],
    ["Avoid tolls", [[setAvoid, "tolls", true]], [[setAvoid, "tolls", false]]],
  ]) {
    it(`goes with ${name}, and is back without it, across a restart`, () => {
      const changed = edited(chosen, ...away);
      assert.equal(changed.route, null);
      const rerouted = edited(changed, [offerRoute, FASTEST, routeKey(changed)]);
      assert.equal(charged(edited(restarted(rerouted), ...back)), "455");
    });
  }

  it("is not replaced by an answer, be it late or for the same places", () => {
    assert.equal(charged(edited(chosen, [offerRoute, FASTEST, routeKey(chosen)])), "455");
    const late = edited(chosen, pick("Lyon", NICE), [offerRoute, FASTEST, routeKey(chosen)]);
    assert.equal(late.route, null);
  });

  it("is saved without the draft's memory of other places", () => {
    const trip = saved(edited(chosen, pick("Lyon", NICE), [chooseRoute, FASTEST]));
    assert.equal(JSON.stringify(trip).includes("455"), false);
  });

  it("starts as the fastest one that is open in the trip's month", () => {
    const pass = { ...FASTEST, closures: [{ road: "", fromMonth: 11, toMonth: 5 }] };
    const on = (date) => usualOption([pass, SHORTEST], { date }).distanceKm;
    assert.deepEqual(["2027-01-06", "2027-05-31", "2027-06-01"].map(on), [455, 455, 470]);
    assert.equal(usualOption([pass], { date: "2027-01-06" }), pass);
  });

  it("stays the shortest for another way home, but not for other places", () => {
    const options = [FASTEST, SHORTEST];
    const shortest = edited(chosen, [chooseRoute, SHORTEST, options]);
    assert.equal(usualOption(options, edited(shortest, [setThereAndBack, true])), SHORTEST);
    assert.equal(usualOption(options, edited(shortest, pick("Lyon", NICE))), FASTEST);
  });

  it("is called an estimate on the link, until a distance is typed", () => {
    const estimated = edited(chosen, [chooseRoute, { ...FASTEST, isEstimate: true }]);
    assert.equal(uploadOf(saved(estimated)).isEstimate, true);
    assert.equal(uploadOf(saved(edited(estimated, [typeDistance, "465"]))).isEstimate, undefined);
  });

  it("is charged in whole units when it is an estimate, but as it was where 2.0 saved it", () => {
    const estimate = (km) => routeOf([km], { isEstimate: true });
    const offered = (km) => edited(chosen, [chooseRoute, optionsFrom([estimate(km)])[0]]);
    assert.deepEqual([851.14, 9.44].map(offered).map(restarted).map(charged), ["851", "9.4"]);
    assert.equal(charged(edited(offered(851.14), [setDistanceUnit, "mi"])), "529");
    assert.equal(charged(draftToEdit(saved(offered(851.14)), contextWith())), "851");
    assert.equal(charged(edited(chosen, [chooseRoute, estimate(851.14)])), "851.1");
  });

  it("is an estimate on the link for as long as an end is approximate", () => {
    const roughly = pick("Lyon", { place: { ...LYON.place, placedAt: "town" } });
    const approximate = saved(edited(chosen, roughly));
    assert.equal(uploadOf(approximate).isEstimate, true);
    const pinned = edited(draftToEdit(approximate, contextWith()), pick("Lyon", LYON));
    assert.equal(uploadOf(saved(pinned)).isEstimate, undefined);
  });

  it("keeps an estimate's guessed links when its line is made smaller", () => {
    const line = Array.from({ length: 2000 }, (_, step) => ({ lat: step / 100, lng: step % 2 }));
    const guessed = [
      [0, 1],
      [700, 900],
      [1998, 1999],
    ];
    const estimate = { ...FASTEST, polyline: encodeLine(line), isEstimate: true, guessed };
    const { route } = saved(edited(chosen, [chooseRoute, estimate])).input;
    const stored = decodeLine(route.polyline);
    assert.ok(stored.length <= 310 && route.isEstimate);
    assert.deepEqual(
      route.guessed.flat().map((index) => stored[index]),
      guessed.flat().map((index) => line[index]),
    );
  });

  it("has a cost once a vehicle and a price are known", () => {
    assert.equal(energyCostOn(FASTEST, chosen), "50.76");
    const unpriced = edited(chosen, [setPrice, { text: "", unit: "L" }]);
    assert.equal(energyCostOn(FASTEST, unpriced), undefined);
  });

  it("says what is missing while there is none", () => {
    const [start, end] = [emptyWaypoint("start"), emptyWaypoint("end")];
    const halfTyped = { ...emptyWaypoint("stop"), text: "Dij" };
    assert.match(charged(between(start, end)), /^Enter a start and a destination/);
    assert.match(charged(between(start, LYON)), /^Enter a start,/);
    assert.match(charged(between(PARIS, end)), /^Enter a destination/);
    assert.match(charged(between(PARIS, end, halfTyped, LYON)), /from the list for “Dij”/);
  });
});

describe("a typed distance", () => {
  const typed = edited(between(PARIS, LYON), [typeDistance, "470"]);
  const rerouted = (draft) => edited(draft, [offerRoute, routeOf([8]), routeKey(draft)]);

  it("does not survive a change of places, also on a saved trip", () => {
    const reopened = draftToEdit(saved(typed), contextWith());
    for (const change of [pick("Lyon", NICE), [arrangeWaypoints, [PARIS, DIJON, LYON]]]) {
      assert.equal(charged(rerouted(edited(typed, change))), "8");
      assert.equal(charged(rerouted(edited(reopened, change))), "8");
    }
  });

  it("is back with its places, or when the user says that it still holds", () => {
    const elsewhere = restarted(rerouted(edited(typed, pick("Lyon", NICE))));
    assert.equal(charged(edited(elsewhere, pick("Lyon", LYON))), "470");
    assert.equal(charged(edited(elsewhere, [keepTypedDistance])), "470");
  });

  it("stays through what does not change the places", () => {
    const emptyStop = [arrangeWaypoints, [PARIS, emptyWaypoint("stop"), LYON]];
    assert.equal(charged(rerouted(edited(typed, emptyStop))), "470");
    assert.equal(charged(edited(typed, [reverseTrip, readDraft(typed)])), "470");
    assert.equal(charged(edited(typed, [setThereAndBack, true])), "940");
  });

  it("stays while the ends are first named, and then belongs to them", () => {
    const unnamed = between(emptyWaypoint("start"), emptyWaypoint("end"));
    const first = [[typeDistance, "470"], typeInto("end", "L"), typeInto("end", "Ly")];
    const named = edited(unnamed, ...first, pick("end", LYON), pick("start", PARIS));
    assert.equal(charged(rerouted(named)), "470");
    assert.equal(charged(rerouted(edited(named, pick("end", NICE)))), "8");
  });

  it("typed first, also goes when an end that has only text is replaced or cleared", () => {
    const unnamed = between(emptyWaypoint("start"), emptyWaypoint("end"));
    const keys = ["L", "Lu", "L", "Ly", "Lyon"].map((text) => typeInto("end", text));
    const named = edited(unnamed, [typeDistance, "470"], typeInto("start", "Paris"), ...keys);
    assert.equal(charged(named), "470");
    for (const text of ["Nice", "L", ""]) {
      const changed = restarted(edited(named, typeInto("end", text)));
      assert.equal(changed.isManual, false);
      assert.equal(charged(edited(changed, typeInto("end", "Lyon"))), "470");
    }
  });

  it("goes with a place that was only typed, as it is with no connection", () => {
    const offline = edited(typed, typeInto("Lyon", "Dijon"), [typeDistance, "315"]);
    assert.equal(edited(offline, typeInto("Lyon", "Nice")).isManual, false);
  });

  it("keeps its digits in another unit only when it was just typed", () => {
    assert.equal(charged(edited(typed, [setDistanceUnit, "mi"])), "470");
    const inMiles = edited(draftToEdit(saved(typed), contextWith()), [setDistanceUnit, "mi"]);
    assert.deepEqual(inMiles.manualDistance, { value: "292", unit: "mi" });
  });

  it("takes its title from typed ends, which stay off the link", () => {
    const ends = [typeInto("Paris", "12 Elm Street, Leeds"), typeInto("Lyon", "Mill Lane")];
    const trip = saved(edited(typed, ...ends, [typeDistance, "40"]));
    assert.equal(trip.result.title, "Leeds to Mill Lane");
    assert.equal(uploadOf(trip).title, "40 km trip");
  });

  it("does not come back once a route was chosen in its place", () => {
    const routed = edited(typed, [chooseRoute, SHORTEST], pick("Lyon", NICE), pick("Lyon", LYON));
    assert.equal(charged(routed), "455");
  });
});

it("whatever is done to the places, the charged distance was chosen or typed for them", () => {
  const towns = (draft) => draft.waypoints.map(({ text }) => text).filter(Boolean);
  const rowAt = ({ waypoints }, number) => waypoints[number % waypoints.length];
  const steps = [
    (draft, number) => pick(rowAt(draft, number).id, [PARIS, LYON, NICE][number % 3]),
    (draft, number) => typeInto(rowAt(draft, number).id, `${rowAt(draft, number).text}x`),
    (draft, number) =>
      typeInto(rowAt(draft, number).id, rowAt(draft, number).text.replace(/x$/, "")),
    ({ waypoints }, _, turn) => [
      arrangeWaypoints,
      waypoints.toSpliced(1, 0, emptyWaypoint(`${turn}`)),
    ],
    ({ waypoints }) => [removeWaypoint, waypoints.length > 2 && waypoints[1].id],
    (draft) => [reverseTrip, readDraft(draft)],
    (draft) => [setThereAndBack, !draft.wayHome],
    (draft) => [setAvoid, "tolls", !draft.avoid],
    // Each route and each typed distance has its turn as its length, and so tells what it was for.
    (draft, _, turn) => (routeKey(draft) === "null" ? [() => {}] : [chooseRoute, routeOf([turn])]),
    (draft, _, turn) => [typeDistance, String(turn)],
  ];
  const turns = fc.array(fc.tuple(fc.nat(steps.length - 1), fc.nat(11)), {
    minLength: 30,
    maxLength: 40,
  });
  const property = fc.property(turns, (sequence) => {
    const history = [edited(between(PARIS, LYON), pick("Paris", PARIS), pick("Lyon", LYON))];
    for (const [step, number] of sequence) {
      const before = history.at(-1);
      const draft = restarted(edited(before, steps[step](before, number, history.length)));
      history.push(draft);
      if (draft.route) assert.equal(routeKey(history[draft.route.distanceKm]), routeKey(draft));
      const typedFor = draft.isManual && history[draft.manualDistance.text];
      if (!typedFor || !typedFor.waypoints[0].text || !typedFor.waypoints.at(-1).text) continue;
      assert.ok(
        [towns(draft).join(), towns(draft).reverse().join()].includes(towns(typedFor).join()),
      );
    }
  });
  fc.assert(property, { seed: 11, numRuns: 100 });
});
