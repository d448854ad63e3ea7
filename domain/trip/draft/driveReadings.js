import { attempt } from "../../InputError.js";
import { distanceInKm } from "../../money/units.js";
import { readText } from "../fields/text.js";
import { readPeople } from "../riders/readPeople.js";
import { readDraft } from "./readDraft.js";

/** The draft's reading if the drive were finished here. */
export const readDriveSoFar = (draft, distanceKm, device) =>
  readDraft({ ...draft, isManual: false, odometer: undefined, drive: { distanceKm } }, device);

/** The name for someone new, or for the person with that `id`, as `{ value }` or `{ error }`. */
export function readRiderName(draft, name, id) {
  const participants = [...draft.participants.filter((person) => person.id !== id), { name }];
  const typed = attempt(() => readText(name, "personName"));
  return typed.error ? typed : readPeople({ ...draft, participants }).people.at(-1).name;
}

/**
 * What a saved vehicle's odometer becomes after a trip in it, or null to leave it. It only goes
 * back when the reading that it came from is corrected.
 */
export function odometerAfter({ id, odometer }, input, earlierInput) {
  const endOf = (trip) =>
    trip?.vehicle.source === "saved" && trip.vehicle.saved.id === id && trip.odometer?.end;
  const [end, earlierEnd] = [input, earlierInput].map(endOf);
  const isEarlierEnd = (reading) =>
    earlierEnd && distanceInKm(reading) === distanceInKm(earlierEnd);
  if (!end || isEarlierEnd(end)) return null;
  return !odometer || isEarlierEnd(odometer) || distanceInKm(end) > distanceInKm(odometer)
    ? end
    : null;
}
