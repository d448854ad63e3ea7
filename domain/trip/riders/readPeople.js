import { InputError, attempt } from "../../InputError.js";
import { t } from "../../language/index.js";
import { nameKey } from "../../people/names.js";
import { namedByCosts } from "../costs/costKinds.js";
import { isBlank, readText } from "../fields/text.js";
import { rideReader } from "./rides.js";

const doubtfulRide = () =>
  new InputError(
    t("The distance is not what was measured. Check where each person got in and out."),
  );

/**
 * One reading for each row, and the `scale` of their rides. Someone with no name yet counts,
 * unless theirs is a spare row that nothing has been said of.
 */
export function readPeople(draft, distance, device) {
  const keys = draft.participants.map(({ name }) => nameKey(name));
  const named = namedByCosts(draft);
  const reader = distance && rideReader(draft, distance, device);

  const people = draft.participants.map((person, index) => {
    if (person.isSpare && isBlank(person.name) && !person.isDriver && !named.includes(person.id)) {
      return { name: {}, ride: {}, value: null };
    }
    const name = attempt(() => {
      if (keys[index] !== "" && keys.indexOf(keys[index]) < index) {
        throw new InputError(t("Name is already in the list. Add an initial to tell them apart."));
      }
      // A lone row with no name is a list that was never filled in.
      return isBlank(person.name) && keys.length > 1 ? "" : readText(person.name, "personName");
    });
    const ride = reader?.read(person) ?? {};
    const error = name.error ?? ride.error ?? (ride.isDoubtful ? doubtfulRide() : undefined);
    return { name, ride, value: { ...person, name: name.value ?? person.name }, error };
  });
  return { people, scale: reader?.scale };
}
