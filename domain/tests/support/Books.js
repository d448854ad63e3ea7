// A device's trips, entries and people in memory, changed by the app's own rules.
import * as domain from "../../index.js";
import { NOW, contextWith, edited, plainDraft } from "./drafts.js";

export class Books {
  /** The latest first. */
  trips = [];
  entries = [];
  records = {};
  deleted = {};
  #count = 0;

  get people() {
    return domain.peopleOf(this.trips, this.records);
  }

  get ledger() {
    return domain.ledgerOf({ ...this, people: this.people });
  }

  get balances() {
    return domain.balancesOf(this.ledger);
  }

  #shown = ({ from, to }, amount) =>
    `${[from, to].map((id) => this.people[id]?.name ?? id).join(">")} ${amount}`;

  /** Each balance that is not settled, as "Ben>Ana 10.53". */
  get owed() {
    return this.balances
      .filter(({ isSettled }) => !isSettled)
      .map((balance) => this.#shown(balance, balance.amount));
  }

  trip = (id) => this.trips.find((trip) => trip.id === id);
  debts = (id) => domain.tripDebts(this.ledger, this.trip(id));

  /** The same for what is open on one trip. */
  openOn = (id) =>
    this.debts(id)
      .filter(domain.isOpen)
      .map((debt) => this.#shown(debt, debt.open));

  stamp = () => ({ id: `e${String((this.#count += 1)).padStart(4, "0")}`, day: "2027-02-01" });

  /** Returns the trip's id. */
  save(draft) {
    const previous = this.trip(draft.editsTripId);
    const trip = domain.tripFromDraft(draft, { previous, people: this.people, now: NOW });
    for (const { id, name } of previous?.input.participants ?? []) {
      this.records[id] = { ...this.records[id], id, name };
    }
    this.trips = previous
      ? this.trips.with(this.trips.indexOf(previous), trip)
      : [trip, ...this.trips];
    return trip.id;
  }

  /** A day later than the last, costing 10.80 for each 100 km, and driven by the first name. */
  drive(names, km, ...edits) {
    const day = new Date(Date.UTC(2026, 0, (this.#count += 1))).toISOString().slice(0, 10);
    const journey = [
      [domain.typeDistance, String(km)],
      [domain.setDate, day],
    ];
    return this.save(edited(plainDraft(names), ...journey, ...edits));
  }

  edit = (id, ...edits) =>
    this.save(edited(domain.draftToEdit(this.trip(id), contextWith()), ...edits));

  remove(id, options) {
    this.edit(id);
    this.deleted[id] = domain.stubOfTrip(this.trip(id), options);
    this.trips = this.trips.filter((trip) => trip.id !== id);
  }

  /** Stores new or changed entries, and returns the first. */
  record(...entries) {
    const byId = new Map(this.entries.map((entry) => [entry.id, entry]));
    for (const entry of entries)
      byId.set(entry.id, domain.mergeEntries(byId.get(entry.id) ?? entry, entry));
    this.entries = [...byId.values()];
    return entries[0];
  }

  /** The report of a payment of the trip's open debt from `from`, which is not recorded yet. */
  report(id, from, facts) {
    const debt = this.debts(id).find((one) => one.from === from && domain.isOpen(one));
    return domain.entryForDebt(this.ledger, this.trip(id), debt, { ...this.stamp(), ...facts });
  }

  tick = (...what) => this.record(this.report(...what));

  settle = (facts, balance = this.balances[0]) =>
    this.record(domain.entryForBalance(balance, { ...this.stamp(), ...facts }));

  takeBack = (entry) => this.record(...domain.withTakenBack([entry], true));
}

/** The books of a device that has these trips, in any format, and these `records` of people. */
export function booksOf(trips, records = {}) {
  const dayOf = (time) => new Date(time).toISOString().slice(0, 10);
  const { entries, people } = domain.takeOutOfTrips(trips, { people: records, dayOf });
  const former = Object.fromEntries(people.map((person) => [person.id, person]));
  return Object.assign(new Books(), { trips, entries, records: { ...former, ...records } });
}

export const uploadOf = (trip) => domain.uploadOf(trip, booksOf([trip]).ledger).upload;
