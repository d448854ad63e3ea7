// Random sequences of named edits, with restarts, saves, edits and repeats between them.
import assert from "node:assert/strict";
import { test } from "node:test";

import fc from "fast-check";

import * as domain from "../index.js";
import { uploadOf } from "./support/Books.js";
import { NOW, contextWith, edited, routeOf, stopAt } from "./support/drafts.js";

const { readDraft, tripFromDraft } = domain;
const TOWNS = ["Aalen", "Bonn", "Celle", "Daun"].map(stopAt);
const NAMES = ["Ana", "Ben", "Cleo", "Dan", ""];

const pick = (list, choice) => list[choice % list.length];
const throughStorage = (kind, data) =>
  domain.openRecord(kind, JSON.parse(JSON.stringify(domain.sealRecord(data))));

/** Someone entering trips. `meant` is the figures that they gave and that still hold, kept apart. */
class Organiser {
  device = { decimalMark: "." };
  trips = [];
  rowCount = 0;
  savedCount = 0;
  pricesPaid = new Map();
  meant = { prices: {}, extras: {} };
  draft = domain.newDraft("planned", contextWith());

  get reading() {
    return readDraft(this.draft, this.device);
  }

  edit = (...edit) => (this.draft = edited(this.draft, edit));
  newRowId = () => `r${(this.rowCount += 1)}`;
  person = (choice) => pick(this.draft.participants, choice);
  spell = (decimal) => decimal.replace(".", this.device.decimalMark);

  onExtra(choice, act) {
    const extra = pick(this.draft.extras, choice);
    if (extra) act(extra.id);
  }

  /** Puts right whatever stops the trip from being saved, as the screens would ask. */
  answerQuestions(choice) {
    const { steps } = this;
    if (this.reading.distance.error) steps.typeDistance(choice);
    if (this.reading.vehicle.error) steps.typeConsumption(choice);
    if (this.reading.price.error) steps.typePrice(choice);
    this.reading.extras.forEach(({ error }, index) => error && steps.typeAmount(index));
    this.reading.people.forEach(({ name, ride }, index) => {
      const { id } = this.person(index);
      if (name.error) this.edit(domain.renamePerson, id, `Rider ${this.newRowId()}`);
      if (ride.error || ride.isDoubtful) this.edit(domain.setRides, id, undefined);
    });
  }

  save() {
    const { isComplete, quote, counted, distance, energyType } = this.reading;
    if (!isComplete) return null;
    const previous = this.trips.find(({ id }) => id === this.draft.editsTripId);
    const trip = throughStorage(
      "trip",
      tripFromDraft(this.draft, { previous, now: NOW, device: this.device }),
    );
    const { input, result } = trip;

    // It is what the screens showed.
    assert.deepEqual([result.total, result.distance], [quote.total, distance.value.distance]);
    assert.deepEqual(
      input.participants.map(({ id, name, isUnnamed }) => [
        isUnnamed ? "" : name,
        result.shares[id],
      ]),
      counted.map(({ name }, index) => [name, quote.shares[index]]),
    );
    // The result and Edit show it again, on any device.
    for (const again of [input, domain.draftToEdit(trip, contextWith())]) {
      assert.deepEqual(readDraft(again, { decimalMark: "," }).quote, quote);
    }
    domain.shareUploadSchema.parse(uploadOf(trip));

    // And that is what was meant.
    const { typedKm, routeKm, consumption, prices, extras } = this.meant;
    const km = typedKm ? typedKm * (input.wayHome ? 2 : 1) : routeKm;
    const { total } = domain.quoteTrip({
      currency: input.currency,
      distance: { value: String(km), unit: "km" },
      consumption: { value: consumption, unit: "L100" },
      price: { value: prices[energyType], unit: "L" },
      extras: Object.values(extras),
      splitMode: "equal",
      participants: [{}],
    });
    assert.equal(result.total, total);

    this.savedCount += 1;
    this.trips = [trip, ...this.trips.filter((other) => other !== previous)];
    this.pricesPaid.set(trip, { [energyType]: prices[energyType] });
    const alike = this.trips.filter((other) => other.input.currency === input.currency).reverse();
    this.meant.prices = Object.assign({}, ...alike.map((other) => this.pricesPaid.get(other)));
    return trip;
  }

  steps = {
    typeDistance: (choice) => {
      this.meant.typedKm = choice + 20;
      this.edit(domain.typeDistance, String(choice + 20));
    },
    chooseRoute: (choice) => {
      const stops = [...TOWNS.slice(choice % 3), ...TOWNS.slice(0, choice % 3)].slice(choice % 2);
      const before = domain.routeKey(this.draft);
      this.edit(domain.arrangeWaypoints, stops);
      const legs = domain
        .visitsOf(this.draft)
        .slice(1)
        .map(() => (choice % 40) + 5);
      if (domain.routeKey(this.draft) !== before || choice % 5 > 0 || !this.meant.typedKm) {
        this.edit(domain.chooseRoute, routeOf(legs));
        Object.assign(this.meant, { typedKm: null, routeKm: legs.length * legs[0] });
      }
    },
    changeDestination: (choice) => {
      const { id, place } = this.draft.waypoints.at(-1);
      const next = stopAt(`Town ${this.newRowId()}`, this.rowCount / 10 + choice / 1000);
      this.edit(domain.setWaypoint, id, next);
      Object.assign(this.meant, { routeKm: null, ...(place && { typedKm: null }) });
    },
    toggleWayHome: () => {
      this.edit(domain.setThereAndBack, !this.draft.wayHome);
      this.meant.routeKm = this.draft.route?.distanceKm;
    },
    typeConsumption: (choice) => {
      this.meant.consumption = `${4 + (choice % 9)}.5`;
      this.edit(domain.setCustomConsumption, {
        text: this.spell(this.meant.consumption),
        unit: "L100",
      });
    },
    changeFuel: (choice) => this.edit(domain.setCustomEnergy, pick(["petrol", "diesel"], choice)),
    typePrice: (choice) => {
      const price = `1.${500 + (choice % 400)}`;
      this.meant.prices[this.reading.energyType] = price;
      this.edit(domain.setPrice, { text: this.spell(price), unit: "L" });
    },
    changeCurrency: () => {
      const unused = ["GBP", "CHF", "USD", "CAD", "AUD", "NZD"];
      const currency = unused[unused.indexOf(this.draft.currency) + 1];
      if (!currency) return;
      this.edit(domain.changeCurrency, currency, this.reading);
      this.meant.prices = {};
      for (const extra of Object.values(this.meant.extras)) extra.amount = undefined;
    },
    addExtra: (choice) =>
      this.edit(domain.addExtra, this.newRowId(), pick(["toll", "parking", "other"], choice)),
    typeAmount: (choice) =>
      this.onExtra(choice, (id) => {
        const { included } = this.draft.extras.find((extra) => extra.id === id);
        this.meant.extras[id] = { amount: `${choice % 50}.25`, included };
        this.edit(domain.typeAmount, id, this.spell(this.meant.extras[id].amount));
      }),
    exclude: (choice) =>
      this.onExtra(choice, (id) => {
        if (this.meant.extras[id]) this.meant.extras[id].included = false;
        this.edit(domain.includeExtra, id, false);
      }),
    removeExtra: (choice) =>
      this.onExtra(choice, (id) => {
        delete this.meant.extras[id];
        this.edit(domain.removeCost, id);
      }),
    setPayer: (choice) =>
      this.onExtra(choice, (id) => this.edit(domain.setPayer, id, this.person(choice >> 2).id)),
    setSharers: (choice) =>
      this.onExtra(choice, (id) =>
        this.edit(domain.setSharers, id, [this.person(0).id, this.person(choice >> 2).id]),
      ),
    addPerson: (choice) => this.edit(domain.addPerson, this.newRowId(), pick(NAMES, choice)),
    rename: (choice) =>
      this.edit(domain.renamePerson, this.person(choice).id, pick(NAMES, choice >> 2)),
    removePerson: (choice) =>
      this.draft.participants.length > 1 && this.edit(domain.removePerson, this.person(choice).id),
    setDriver: (choice) => this.edit(domain.setDriver, this.person(choice).id),
    setSplit: (choice) =>
      this.edit(domain.setSplitMode, pick(["equal", "passengers", "selected"], choice)),
    setPays: (choice) => this.edit(domain.setPays, this.person(choice).id, choice % 3 > 0),
    setSeats: (choice) => this.edit(domain.setSeats, this.person(choice).id, 1 + (choice % 3)),
    getInLater: (choice) => {
      const distance = { text: String(choice % 19), unit: "km" };
      const end =
        choice % 2 ? { distance } : { stopId: this.draft.waypoints[1].id, isOnWayHome: false };
      this.edit(domain.setRideEnd, this.person(choice).id, { index: 0, side: "from", end });
    },
    restart: () => {
      this.draft = throughStorage("draft", this.draft);
    },
    saveAndGoOn: (choice) => {
      this.answerQuestions(choice);
      const trip = this.save();
      if (!trip) return;
      this.device = { decimalMark: pick([".", ","], choice >> 2) };
      const usual = contextWith({ pastTrips: this.trips });
      const context = { ...usual, settings: { ...usual.settings, currency: trip.input.currency } };
      if (choice % 3 > 0) {
        this.draft = pick([domain.draftToEdit, domain.draftToRepeat], choice >> 3)(trip, context);
        return;
      }
      this.draft = domain.newDraft("planned", context);
      Object.assign(this.meant, { typedKm: null, routeKm: null, extras: {} });
    },
  };
}

test("what is saved is what the screens last showed, and what the user meant", () => {
  const names = Object.keys(new Organiser().steps);
  const step = fc.tuple(
    fc.constantFrom(...names, "saveAndGoOn", "saveAndGoOn"),
    fc.noBias(fc.nat(999)),
  );
  let savedCount = 0;
  fc.assert(
    fc.property(fc.array(step, { minLength: 10, maxLength: 60, size: "max" }), (steps) => {
      const organiser = new Organiser();
      for (const [name, choice] of [...steps, ["saveAndGoOn", 1]]) organiser.steps[name](choice);
      savedCount += organiser.savedCount;
    }),
    { seed: 20270110, numRuns: 150 },
  );
  assert.ok(savedCount > 400, `Only ${savedCount} trips were saved.`);
});
