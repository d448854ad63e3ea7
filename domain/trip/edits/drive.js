import { LIMITS } from "../../limits.js";
import { toEntry } from "../fields/entries.js";
import { trackPosition } from "../route/tripDistance.js";
import { chosenEnergyType, energyFamily } from "../vehicle/vehicleChoice.js";
import { addPerson, lineOf, removePerson } from "./people.js";

const endsOf = ({ rides = [] }) => rides.flatMap(({ from, to }) => [from, to]);

const hasTypedEnd = (person) => endsOf(person).some((end) => end?.distance);

/** "fromStart", "awaited", "pickedUp" or "droppedOff". */
export function rideStage({ rides }) {
  if (!rides) return "fromStart";
  if (rides.length === 0) return "awaited";
  return rides.at(-1).to ? "droppedOff" : "pickedUp";
}

export function mayPickUp(person) {
  const isOut = ["awaited", "droppedOff"].includes(rideStage(person));
  return isOut && person.rides.length < LIMITS.rides;
}

export function pickUp(draft, id, km) {
  const person = lineOf(draft, id);
  if (!mayPickUp(person)) return;
  // A killed app can lose the last metres of a drive, but not the drop-off that was made in them.
  const earliestKm = Number(person.rides.at(-1)?.to.measuredKm ?? 0);
  person.rides.push({ from: { measuredKm: trackPosition(Math.max(km, earliestKm)) }, to: null });
}

/** Someone new, who gets in at `km`. */
export function addRider(draft, id, km, name) {
  addPerson(draft, id, name);
  lineOf(draft, id).rides = [];
  pickUp(draft, id, km);
}

/** Someone who was to join and has not. A driver has come, whatever was tapped. */
export const isNoShow = (person) => rideStage(person) === "awaited" && !person.isDriver;

export function removeNoShows(draft) {
  for (const { id } of draft.participants.filter(isNoShow)) removePerson(draft, id);
}

export function dropOff(draft, id, km) {
  const person = lineOf(draft, id);
  person.rides ??= [{ from: null, to: null }];
  const ride = person.rides.at(-1);
  ride.to = { measuredKm: trackPosition(Math.max(km, Number(ride.from?.measuredKm ?? 0))) };
}

/** Puts a person's rides back by one pickup or drop-off, or swaps aboard and awaited before any. */
export function undoRideStep(draft, id) {
  const person = lineOf(draft, id);
  const stage = rideStage(person);
  if (stage === "fromStart") person.rides = [];
  else if (stage === "pickedUp") person.rides.pop();
  else if (stage === "droppedOff" && person.rides.at(-1).from) person.rides.at(-1).to = null;
  else delete person.rides;
}

const ridesById = ({ id, rides }) => [id, rides?.map((ride) => ({ ...ride })) ?? null];

/** Hands over what GPS measured, or takes it away with null. `isManual` types over it. */
export function setDrive(draft, drive, isManual = false) {
  const tapped = draft.participants
    .flatMap(endsOf)
    .flatMap((end) => (end?.measuredKm ? Number(end.measuredKm) : []));
  draft.drive = drive && { ...drive, doorsKm: [...new Set([...(drive.doorsKm ?? []), ...tapped])] };
  draft.isManual = isManual;
  const untyped = draft.participants.filter((person) => !hasTypedEnd(person));
  if (drive) draft.ridesAtFinish = Object.fromEntries(untyped.map(ridesById));
  else delete draft.ridesAtFinish;
}

/** Takes back a Finish. Figures that were typed for the drive up to there no longer hold. */
export function reopenDrive(draft) {
  for (const person of draft.participants.filter(hasTypedEnd)) {
    // Someone who was added after Finish has yet to be picked up.
    const { [person.id]: tapped = [] } = draft.ridesAtFinish ?? {};
    if (tapped) person.rides = tapped;
    else delete person.rides;
  }
  setDrive(draft, null);
  const cleared = ({ unit }) => ({ text: "", unit });
  draft.manualDistance = cleared(draft.manualDistance);
  draft.odometer.end = cleared(draft.odometer.end);
  for (const [family, used] of Object.entries(draft.energyUsed))
    draft.energyUsed[family] = cleared(used);
}

export function setDistanceIsTyped(draft, isManual) {
  draft.isManual = isManual;
}

/** Turns a drive that never started into a trip with a typed distance, and pickups to be typed. */
export function planInstead(draft) {
  Object.assign(draft, { kind: "planned", isManual: true });
  const { unit } = draft.manualDistance;
  for (const { rides } of draft.participants) {
    if (rides?.length === 0) rides.push({ from: { distance: { text: "", unit } }, to: null });
  }
}

/** `end` is "start" or "end". */
export function typeOdometer(draft, end, text) {
  draft.odometer[end] = { text, unit: draft.odometer[end].unit };
}

/** Starts from a saved vehicle's reading. The trip is read off that dial, so it takes its unit. */
export function startOdometerAt(draft, reading) {
  draft.odometer.start = toEntry(reading);
  if (reading.unit === draft.manualDistance.unit) return;
  draft.odometer.end.unit = reading.unit;
  draft.manualDistance = { text: "", unit: reading.unit };
}

export function typeEnergyUsed(draft, text) {
  const family = energyFamily(chosenEnergyType(draft.vehicle));
  draft.energyUsed[family] = { text, unit: draft.energyUsed[family].unit };
}
