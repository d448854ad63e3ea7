import assert from "node:assert/strict";
import { describe, test } from "node:test";

import {
  chooseCatalogueVehicle,
  chooseSavedVehicle,
  consumptionInUnit,
  draftSchema,
  draftToEdit,
  draftToRepeat,
  followSavedVehicle,
  newDraft,
  openRecord,
  priceInUnit,
  readDraft,
  readVehicleForm,
  setCustomConsumption,
  setCustomEnergy,
  setPrice,
  setVehicleSource,
  startingFigure,
  vehicleFormOf,
  withCatalogueEntry,
} from "../index.js";
import { SETTINGS, contextWith, edited, plainDraft, saved } from "./support/drafts.js";

const US_UNITS = { ...SETTINGS, fuelUnit: "MPG_US", fuelPriceUnit: "GAL_US" };
const golfAt = (value) => ({
  ...{ id: "golf", name: "Golf", energyType: "petrol", catalogueRef: null, odometer: null },
  consumption: { value, unit: "L100" },
});
const listed = (model, energyType, consumption) => ({
  ...{ ref: model, make: "Kia", model, years: "2022", source: "VCA", cycle: "WLTP" },
  ...{ energyType, consumption },
});
const totalOf = (draft) => readDraft(draft).cost?.total;

describe("a saved car that is corrected or deleted", () => {
  const draft = edited(plainDraft(), [chooseSavedVehicle, golfAt("16")]);

  test("an unsaved trip follows it", () => {
    assert.equal(totalOf(draft), "57.60");
    assert.equal(followSavedVehicle(draft, [golfAt("16")]), draft);
    assert.equal(totalOf(followSavedVehicle(draft, [golfAt("6")])), "21.60");
    assert.match(readDraft(followSavedVehicle(draft, [])).problems.costs.message, /Choose a saved/);
  });

  test("a repeat follows it", () => {
    const repeatWith = (vehicles) => draftToRepeat(saved(draft), contextWith({ vehicles }));
    assert.equal(totalOf(repeatWith([golfAt("6")])), "21.60");
    assert.equal(totalOf(repeatWith([])), undefined);
  });

  test("an edit keeps it as it was, until the car as it is now is chosen", () => {
    const edit = draftSchema.parse(draftToEdit(saved(draft), contextWith()));
    assert.equal(totalOf(followSavedVehicle(edit, [golfAt("6")])), "57.60");
    assert.equal(totalOf(followSavedVehicle(edit, [])), "57.60");

    const updated = edited(edit, [chooseSavedVehicle, golfAt("6")]);
    assert.equal(totalOf(followSavedVehicle(updated, [golfAt("5")])), "18.00");
    assert.equal(totalOf(edited(updated, [chooseSavedVehicle, updated.vehicle.asItWas])), "57.60");
  });
});

describe("units", () => {
  test("a known figure is converted, and comes back whole after a restart", () => {
    const inMpg = consumptionInUnit({ value: "6.25", unit: "L100" }, "MPG_US");
    assert.equal(inMpg.value, "37.6");
    const stored = draftSchema.parse(edited(plainDraft(), [setCustomConsumption, inMpg]));
    const inKmL = consumptionInUnit(stored.vehicle.custom.fuel, "KM_L");
    assert.deepEqual(consumptionInUnit(inKmL, "L100"), { value: "6.25", unit: "L100" });
    assert.equal(priceInUnit({ value: "1.80", unit: "L" }, "GAL_US").value, "6.814");
  });

  test("typed text keeps its digits", () => {
    const typed = consumptionInUnit({ text: "30", unit: "L100" }, "MPG_US");
    assert.deepEqual(typed, { text: "30", unit: "MPG_US" });
  });

  test("those of Settings reach a new trip, with the last trip's figures converted", () => {
    const after = (draft) =>
      newDraft("planned", contextWith({ settings: US_UNITS, pastTrips: [saved(draft)] }));
    const shown = ({ value, unit }) => `${value} ${unit}`;
    const { vehicle, prices } = after(plainDraft());
    assert.deepEqual([vehicle.custom.fuel, prices.petrol].map(shown), [
      "39.2 MPG_US",
      "6.814 GAL_US",
    ]);

    const rio = listed("Rio", "petrol", 5);
    const next = after(
      edited(
        plainDraft(),
        [setVehicleSource, "catalogue"],
        [chooseCatalogueVehicle, rio, startingFigure(rio, SETTINGS)],
      ),
    );
    assert.equal(shown(next.vehicle.catalogue.figure), "41.3 MPG_US");
    assert.deepEqual(next.vehicle.custom.fuel, { text: "", unit: "MPG_US" });
  });
});

test("an old trip keeps the official figure that it was given, and the next starts at the likely one", () => {
  const trip = saved(
    edited(
      plainDraft(),
      [setVehicleSource, "catalogue"],
      [chooseCatalogueVehicle, listed("Rio", "petrol", 5.172), { value: "5.17", unit: "L100" }],
    ),
  );
  const old = openRecord("trip", { version: 2, data: { ...trip, records: [] } });
  const context = contextWith({ pastTrips: [old] });
  assert.equal(draftToEdit(old, context).vehicle.catalogue.figure.value, "5.17");
  assert.equal(newDraft("planned", context).vehicle.catalogue.figure.value, "5.9");
});

test("an unlikely price stops the trip until it is corrected or kept", () => {
  const draft = edited(
    plainDraft(),
    [setCustomEnergy, "electric"],
    [setCustomConsumption, { text: "20", unit: "KWH100" }],
    [setPrice, { text: "7.5", unit: "KWH" }],
  );
  const [meant, kept] = readDraft(draft).problems.costs.choices;
  assert.equal(totalOf(draft), undefined);
  assert.equal(totalOf(edited(draft, [setPrice, { text: meant.text, unit: "KWH" }])), "3.00");
  assert.equal(totalOf(edited(draft, [setPrice, { value: kept.value, unit: "KWH" }])), "300.00");
});

test("a pick in the vehicle form replaces a catalogue name only, and its own energy's figure", () => {
  const options = { settings: SETTINGS, isCatalogueName: (name) => name.startsWith("Kia") };
  const pick = (form, entry) => withCatalogueEntry(form, entry, options);
  const rio = pick(vehicleFormOf(undefined, SETTINGS), listed("Rio", "petrol", 5));
  const ev6 = pick(rio, listed("EV6", "electric", 17));
  const { name, consumption } = readVehicleForm(ev6).fields;
  assert.deepEqual([name, consumption.value, ev6.fuel.value], ["Kia EV6", "18.9", "5.7"]);
  assert.equal(pick(vehicleFormOf(golfAt("6"), SETTINGS), listed("Rio", "petrol", 5)).name, "Golf");
});
