import assert from "node:assert/strict";
import { describe, test } from "node:test";

import {
  addExtra,
  addSpareRow,
  applyOrder,
  arrangeWaypoints,
  chooseRoute,
  chooseSavedVehicle,
  draftSchema,
  draftToEdit,
  draftToRepeat,
  isSavedIn,
  nameExtra,
  newDraft,
  openRecord,
  readDraft,
  renamePerson,
  routeRequest,
  setDistanceUnit,
  setPays,
  setRides,
  setSeats,
  setSplitMode,
  setWayHome,
  tripSchema,
  typeDistance,
  typeEnergyUsed,
  typeOdometer,
} from "../index.js";
import {
  SETTINGS,
  contextWith,
  edited,
  plainDraft,
  routeOf,
  saved,
  sharesOf,
  stopAt,
  tracked,
  usualDraft,
} from "./support/drafts.js";

const after = (trip, more) => contextWith({ pastTrips: [trip], ...more });

describe("a draft", () => {
  test("opened for editing and saved unchanged gives the same trip", () => {
    const measured = [
      [typeOdometer, "start", "45,200"],
      [typeOdometer, "end", "45 310"],
      [typeEnergyUsed, "7,35"],
    ];
    for (const first of [usualDraft([setWayHome, "straight"]), tracked(usualDraft(...measured))]) {
      const trip = tripSchema.parse(saved(first));
      const settings = { ...SETTINGS, currency: "USD", distanceUnit: "mi" };
      const draft = draftSchema.parse(draftToEdit(trip, contextWith({ settings })));
      assert.notEqual(draft.id, trip.id);
      assert.ok(isSavedIn(trip, draft, { decimalMark: "," }));
      const { earlierInputs, ...again } = saved(draft, trip);
      assert.deepEqual([again, earlierInputs.length], [{ ...trip, revision: 2 }, 1]);
    }
  });

  test("passes over spare rows, but not a lone empty one or a name without an amount", () => {
    const padded = usualDraft(
      [addSpareRow, "blank"],
      [renamePerson, "blank", " \u200b"],
      [addExtra, "empty", "other"],
    );
    assert.deepEqual(saved(padded).result, saved(usualDraft()).result);
    assert.equal(
      readDraft(edited(plainDraft(["Ana"]), [renamePerson, "Ana", ""])).isComplete,
      false,
    );
    assert.equal(readDraft(edited(padded, [nameExtra, "empty", "Snacks"])).cost, null);
  });

  test("charges a routed distance at a tenth of the user's unit", () => {
    const distanceIn = (unit) =>
      saved(usualDraft([chooseRoute, routeOf([14.455])], [setDistanceUnit, unit])).result.distance;
    assert.deepEqual([distanceIn("km").value, distanceIn("mi").value], ["14.5", "9"]);
  });

  test("takes the odometer over GPS, warns past 20%, and refuses a falling reading", () => {
    const distance = (end) =>
      readDraft(tracked(usualDraft([typeOdometer, "start", "1000"], [typeOdometer, "end", end])))
        .distance;
    assert.deepEqual(distance("1120").value, {
      distance: { value: "120", unit: "km" },
      source: "odometer",
      differsFromMeasured: false,
    });
    assert.equal(distance("1121").value.differsFromMeasured, true);
    assert.match(distance("1000").error.message, /more than the start/);
    assert.match(distance("").error.message, /missing/);
  });

  test("is titled by towns alone", () => {
    const title = (towns, ...edits) =>
      saved(usualDraft([arrangeWaypoints, towns.map(stopAt)], ...edits, [typeDistance, "200"]))
        .result.title;
    assert.equal(title(["Vaduz", "Schaan"]), "Vaduz to Schaan");
    assert.equal(title(["Vaduz", "Schaan"], [setWayHome, "straight"]), "Vaduz to Schaan and back");
    assert.equal(title(["Vaduz", "Schaan", "Vaduz"]), "Vaduz via Schaan");
    assert.equal(saved(usualDraft()).result.title, "200 km trip");
  });

  test("routes around an empty stop, and waits for one that is half typed", () => {
    const empty = { id: "empty", text: "", place: null };
    const waypoints = [stopAt("A"), stopAt("B"), empty, stopAt("C"), stopAt("D")];
    assert.equal(routeRequest({ waypoints }).waypoints.length, 4);
    assert.deepEqual(
      applyOrder(waypoints, [0, 2, 1, 3]).map(({ id }) => id),
      ["A", "C", "empty", "B", "D"],
    );
    assert.equal(routeRequest({ waypoints: waypoints.with(2, { ...empty, text: "Vad" }) }), null);
  });
});

describe("a new trip", () => {
  const pricesIn = (context) => {
    const { petrol, diesel, lpg } = newDraft("planned", context).prices;
    return [petrol.value, diesel.value, lpg.value];
  };

  test("starts with the last price only for the same energy and currency", () => {
    const trip = saved(usualDraft());
    assert.deepEqual(pricesIn(after(trip)), ["1.80", undefined, undefined]);
    const settings = { ...SETTINGS, currency: "SEK" };
    assert.equal(pricesIn(after(trip, { settings }))[0], undefined);
  });

  test("starts petrol and diesel, but not LPG, at the one default price that 2.0 had", () => {
    const prices = { defaultFuelPrice: { value: "1.85", unit: "L" }, defaultKwhPrice: null };
    const settings = openRecord("settings", {
      version: 2,
      data: { ...SETTINGS, ...prices, theme: "dark" },
    });
    assert.deepEqual(pricesIn(contextWith({ settings })), ["1.85", "1.85", undefined]);
  });

  test("starts with the saved vehicle used last, as it is now", () => {
    const vehicle = (id, value) => ({
      ...{ id, name: id, energyType: "petrol" },
      consumption: { value, unit: "L100" },
    });
    const trip = saved(usualDraft([chooseSavedVehicle, vehicle("first", "6")]));
    const vehicles = [vehicle("first", "9"), vehicle("second", "5")];
    assert.deepEqual(newDraft("planned", after(trip, { vehicles })).vehicle.saved, vehicles[0]);
  });

  test("inherits no tick that the last trip's split did not use", () => {
    const trip = saved(usualDraft([setPays, "Ben", false]));
    assert.ok(newDraft("planned", after(trip)).participants.every(({ pays }) => pays));
  });

  test("keeps a row's settings whatever is typed over its name", () => {
    const trip = saved(
      usualDraft([setSplitMode, "selected"], [setPays, "Ben", false], [setSeats, "Ben", 2]),
    );
    for (const draft of [newDraft("planned", after(trip)), draftToRepeat(trip, contextWith())]) {
      const named = (name) => edited(draft, [renamePerson, "Ben", name]).participants[1];
      for (const name of ["ben ", "Benn", "Zoe"]) {
        assert.deepEqual([named(name).pays, named(name).seats], [false, 2]);
      }
    }
  });

  test("keeps seats that were set on this trip when the name is added to", () => {
    const draft = newDraft("planned", after(saved(usualDraft())));
    const couple = edited(draft, [setSeats, "Ben", 2], [renamePerson, "Ben", "Ben & Eva"]);
    assert.equal(couple.participants[1].seats, 2);
  });

  test("repeats a tracked drive as a planned one, with everyone aboard throughout", () => {
    const rides = [{ from: { measuredKm: "50.020" }, to: null }];
    const trip = saved(tracked(usualDraft([setRides, "Cleo", rides])));
    const repeat = saved(draftToRepeat(trip, contextWith()));
    assert.deepEqual(sharesOf(trip), ["7.84", "7.83", "5.13"]);
    assert.deepEqual(sharesOf(repeat), ["6.94", "6.93", "6.93"]);
    assert.notEqual(repeat.id, trip.id);
  });
});
