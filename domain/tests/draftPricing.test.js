import assert from "node:assert/strict";
import { test } from "node:test";

import * as domain from "../index.js";
import { roughAnswer, typicalPriceFor } from "../typical/index.js";
import {
  SETTINGS,
  contextWith,
  edited,
  plainDraft,
  routeOf,
  saved,
  sharesOf,
  stopAt,
} from "./support/drafts.js";

const { readDraft, setAgreedPrice, setPricing } = domain;
const NO_VEHICLE = [
  [domain.setCustomConsumption, { text: "", unit: "L100" }],
  [domain.setPrice, { text: "", unit: "L" }],
];
const PER_KM = [
  [setPricing, "distance"],
  [setAgreedPrice, { text: "0,30", unit: "km" }],
];
const PER_SEAT = [
  [setPricing, "seat"],
  [setAgreedPrice, { text: "10" }],
];
const BENS_CAR = [
  [domain.addOtherCar, "car", { value: "9", unit: "L100" }],
  [domain.setPayer, "car", "Ben"],
];

const stored = (draft) =>
  domain.openRecord("trip", JSON.parse(JSON.stringify(domain.sealRecord(saved(draft), "trip"))));
const drive = (...edits) => edited(plainDraft(), ...edits);

test("an agreed price needs no vehicle, and a usual trip remembers it", () => {
  for (const [edits, shares] of [
    [PER_KM, ["20.00", "20.00", "20.00"]],
    [
      [...PER_SEAT, [domain.typeDistance, ""]],
      ["0.00", "10.00", "10.00"],
    ],
  ]) {
    const trip = stored(drive(...NO_VEHICLE, ...edits));
    assert.deepEqual(sharesOf(trip), shares);
    assert.deepEqual(sharesOf(saved(domain.draftToLog(trip, contextWith()))), shares);
  }
});

test("an agreed price is the driver's, and is asked for again in another currency", () => {
  const draft = drive([domain.setPayer, domain.ENERGY_COST, "Ben"], ...PER_KM);
  assert.deepEqual(readDraft(draft).quote.paid, ["60.00", "0.00", "0.00"]);
  const inCrowns = edited(draft, [domain.changeCurrency, "SEK", readDraft(draft)]);
  assert.match(readDraft(inCrowns).problems.costs.message, /Price is missing/);
  assert.equal(readDraft(edited(draft, [setPricing, undefined])).cost.total, "21.60");
});

test("another car is its driver's cost, and stays away on a day when they do", () => {
  const trip = stored(drive(...BENS_CAR));
  assert.deepEqual(readDraft(trip.input).quote.paid, ["21.60", "32.40", "0.00"]);
  assert.equal(saved(drive(...BENS_CAR, ...PER_KM)).result.total, "120.00");

  const day = stored(edited(domain.draftToLog(trip, contextWith()), [domain.leaveOut, ["Ben"]]));
  assert.equal(day.result.total, "21.60");
  const [usual] = domain.usualTrips([day, trip]);
  assert.equal(saved(domain.draftToLog(usual, contextWith())).result.total, "54.00");
});

test("another car whose driver leaves, or takes the first car, asks for one", () => {
  for (const edit of [domain.removePerson, domain.setDriver]) {
    const { problems } = readDraft(drive(...BENS_CAR, [edit, "Ben"]));
    assert.equal(problems.costs.message, "Another car: choose a driver of its own.");
  }
});

test("each fuel starts at its own default or last price, and never at a typical one", () => {
  const using = (energyType, price) =>
    saved(drive([domain.setCustomEnergy, energyType], [domain.setPrice, price]));
  const pastTrips = [
    using("lpg", { value: "0.9", unit: "L", typicalAsOf: "2026-10" }),
    using("petrol", { value: "1.8", unit: "L" }),
    using("diesel", { value: "1.6", unit: "L" }),
  ];
  assert.equal(pastTrips[0].input.prices.lpg.typicalAsOf, "2026-10");
  const settings = { ...SETTINGS, defaultPrices: { petrol: { value: "2", unit: "L" } } };
  const { prices } = domain.newDraft("planned", contextWith({ pastTrips, settings }));
  assert.deepEqual(
    [prices.petrol.value, prices.diesel.value, prices.lpg.value],
    ["2", "1.6", undefined],
  );
});

test("the rough answer has the user's own figures before typical ones, and adds the tolls", () => {
  const [start, end] = ["Paris", "Nice"].map(stopAt);
  const tolls = [{ country: "FR", currency: "EUR", amount: "70.00" }];
  const draft = drive(
    [domain.arrangeWaypoints, [{ ...start, place: { ...start.place, country: "FR" } }, end]],
    [domain.chooseRoute, routeOf([1000], { hasToll: true, tolls })],
  );
  const here = { region: "US", today: "2027-01-06" };
  const family = {
    vehicleClass: "family",
    energyType: "petrol",
    consumption: 10,
    cycle: "EPA",
    years: "2020",
  };
  const answerFor = (one) =>
    roughAnswer(one, readDraft(one), { ...here, people: 4, classes: [family] });
  const { total, each, lacksTolls } = answerFor(draft);
  assert.deepEqual([total, each, lacksTolls], ["178", "45", false]);

  const price = typicalPriceFor(draft, here);
  const typical = answerFor(edited({ ...draft, currency: "USD" }, ...NO_VEHICLE));
  assert.deepEqual([price.country, typical.currency], ["FR", "EUR"]);
  assert.equal(Number(typical.total), Math.round(100 * price.value + 70));
  assert.equal(answerFor({ ...draft, currency: "USD" }).lacksTolls, true);
});
