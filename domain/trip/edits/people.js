import { LIMITS } from "../../limits.js";
import { isSameName } from "../../people/names.js";
import { namedByCosts } from "../costs/costKinds.js";
import { isBlankEntry } from "../fields/entries.js";
import { isBlank } from "../fields/text.js";
import { inputWithIds } from "../riders/personIds.js";
import { handOverCosts } from "./payers.js";

export const emptyPerson = (id) => ({ id, name: "", isDriver: false, pays: true });

export const lineOf = (draft, id) => draft.participants.find((person) => person.id === id);

function giveCosts(draft, fromId, toId) {
  Object.assign(
    draft,
    inputWithIds(draft, (id) => (id === fromId ? toId : id)),
  );
}

const dropRow = (draft, id) => {
  draft.participants = draft.participants.filter((person) => person.id !== id);
};

/** Someone who was removed, and is added again, has their costs back. */
function finishName(draft, id) {
  const { name } = lineOf(draft, id);
  const earlier = draft.removedPeople?.find((person) => isSameName(person.name, name));
  if (!earlier) return;
  draft.removedPeople = draft.removedPeople.filter((person) => person !== earlier);
  giveCosts(draft, earlier.id, id);
}

/** A name that was typed beside a cost is the row that already has it, if there is one. */
function finishPicked(draft, id) {
  const { name } = lineOf(draft, id);
  if (isBlank(name)) {
    if (!namedByCosts(draft).includes(id)) dropRow(draft, id);
    return;
  }
  delete lineOf(draft, id).isPicked;
  const listed = draft.participants.find((one) => one.id !== id && isSameName(one.name, name));
  if (!listed) return;
  dropRow(draft, id);
  giveCosts(draft, id, listed.id);
}

/** For when no name is half typed: its field is left, or the user goes on. */
export function finishNames(draft) {
  for (const { id } of draft.participants.filter((one) => one.isPicked)) finishPicked(draft, id);
  for (const { id } of draft.participants) finishName(draft, id);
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

/** A row for someone new who is named where a payer, a sharer or a driver is asked for. */
export function addPickedRow(draft, id) {
  addSpareRow(draft, id);
  lineOf(draft, id).isPicked = true;
}

export function typePickedName(draft, id, name) {
  Object.assign(lineOf(draft, id), { name, isPicked: true });
}

/** Adds someone whom the device knows. */
export function addKnownPerson(draft, id, person) {
  addPerson(draft, id);
  choosePerson(draft, id, person);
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
 * If they drove, the user has been asked, and `nextDriverId` takes their costs over.
 */
export function removePerson(draft, id, nextDriverId = null) {
  const { isDriver, name } = lineOf(draft, id);
  if (isDriver) {
    setDriver(draft, nextDriverId);
    handOverCosts(draft, id, nextDriverId ?? undefined);
  }
  if (!isBlank(name)) (draft.removedPeople ??= []).push({ id, name });
  dropRow(draft, id);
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
