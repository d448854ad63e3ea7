import { LIMITS } from "../../limits.js";
import { isSameName } from "../../people/names.js";
import { isBlankEntry } from "../entries.js";
import { inputWithIds } from "../personIds.js";
import { isBlank } from "../text.js";

export const emptyPerson = (id) => ({ id, name: "", isDriver: false, pays: true });

export const lineOf = (draft, id) => draft.participants.find((person) => person.id === id);

/** For when a name is whole. Someone who was removed, and is added again, has their costs back. */
export function finishName(draft, id) {
  const name = lineOf(draft, id)?.name ?? "";
  const earlier = draft.removedPeople?.find((person) => isSameName(person.name, name));
  if (!earlier) return;
  draft.removedPeople = draft.removedPeople.filter((person) => person !== earlier);
  Object.assign(
    draft,
    inputWithIds(draft, (one) => (one === earlier.id ? id : one)),
  );
}

export function addPerson(draft, id, name = "") {
  if (draft.participants.length >= LIMITS.participants) return;
  draft.participants.push({ ...emptyPerson(id), name });
  finishName(draft, id);
}

/** A row that the user did not ask for, as after Enter. It is nobody until it is named. */
export function addSpareRow(draft, id) {
  if (draft.participants.length >= LIMITS.participants) return;
  draft.participants.push({ ...emptyPerson(id), isSpare: true });
}

/** Changes the text alone. The row keeps its costs, seats and rides. */
export function renamePerson(draft, id, name) {
  lineOf(draft, id).name = name;
}

/** Says who the row is, for as long as it has that `name`. */
export function choosePerson(draft, id, { id: personId, name }) {
  Object.assign(lineOf(draft, id), { name, chosen: { personId, name } });
  finishName(draft, id);
}

/** Null leaves the trip with no driver, and its costs with the organiser. */
export function setDriver(draft, id) {
  for (const person of draft.participants) person.isDriver = person.id === id;
}

/** Takes another draft's vehicle, and its prices where this one has none. */
export function takeCar(draft, { vehicle, prices, currency }) {
  draft.vehicle = vehicle;
  for (const [energyType, price] of Object.entries(currency === draft.currency ? prices : {})) {
    if (isBlankEntry(draft.prices[energyType])) draft.prices[energyType] = price;
  }
}

/**
 * Costs that the person paid keep their id, so that the draft asks who paid and never guesses.
 * `nextDriverId` is for when they drove.
 */
export function removePerson(draft, id, nextDriverId = null) {
  const { isDriver, name } = lineOf(draft, id);
  if (isDriver) setDriver(draft, nextDriverId);
  if (!isBlank(name)) (draft.removedPeople ??= []).push({ id, name });
  draft.participants = draft.participants.filter((person) => person.id !== id);
}

export function setSplitMode(draft, splitMode) {
  draft.splitMode = splitMode;
}

export function setPays(draft, id, pays) {
  lineOf(draft, id).pays = pays;
}

export function setSeats(draft, id, seats) {
  if (seats === 1) delete lineOf(draft, id).seats;
  else lineOf(draft, id).seats = seats;
}
