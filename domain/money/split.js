import Fraction from "fraction.js";

import { InputError } from "../InputError.js";
import { msg, t } from "../language/index.js";
import { LIMITS } from "../limits.js";

const SPLIT_RULES = {
  equal: { pays: () => true },
  passengers: {
    pays: (person, drives) => !drives,
    withoutPayers: msg("Splitting among passengers needs at least 1 passenger."),
  },
  selected: {
    pays: (person) => person.pays,
    withoutPayers: msg("Choose at least 1 person who pays."),
  },
};

export const SPLIT_MODES = Object.keys(SPLIT_RULES);

export function seatsOf({ seats }) {
  const count = seats ?? 1;
  if (Number.isInteger(count) && count >= 1 && count <= LIMITS.seats) return count;
  throw new InputError(t("A line can stand for 1 to {limit} people.", { limit: LIMITS.seats }));
}

export const drivesAnyCar = (participants, index, otherCars) =>
  participants[index]?.isDriver || (otherCars ?? []).some(({ driver }) => driver === index);

/** How many seats each person pays for: none for someone who does not share the cost. */
export function seatsByRule(participants, splitMode, otherCars) {
  if (!SPLIT_MODES.includes(splitMode))
    throw new InputError(t("{splitMode} is not a split mode.", { splitMode }));
  const { pays } = SPLIT_RULES[splitMode];
  return participants.map((person, index) => {
    const seats = seatsOf(person);
    return pays(person, drivesAnyCar(participants, index, otherCars)) ? seats : 0;
  });
}

/** `seatsByRule` for a trip that can be split. */
export function payingSeats(participants, splitMode, otherCars) {
  if (!participants?.length) throw new InputError(t("A trip needs at least 1 person."));
  if (participants.length > LIMITS.participants) {
    throw new InputError(
      t("A trip can have at most {limit} people.", { limit: LIMITS.participants }),
    );
  }
  const seats = seatsByRule(participants, splitMode, otherCars);
  if (!seats.some(Boolean)) throw new InputError(t(SPLIT_RULES[splitMode].withoutPayers));
  return seats;
}

/** Each person's exact part of an amount. */
export function splitBySeats(units, seats) {
  const allSeats = BigInt(seats.reduce((sum, count) => sum + count));
  return seats.map((count) => new Fraction(units * BigInt(count), allSeats));
}

export const wholeUnits = (share) => share.n / share.d;

/** Rounds exact shares down, then hands the leftover units to the first payers who owe anything. */
export function roundShares(exactShares, totalUnits) {
  const floors = exactShares.map(wholeUnits);
  let leftover = floors.reduce((left, units) => left - units, totalUnits);
  return floors.map((units, index) => {
    const tookLeftover = leftover > 0n && exactShares[index].n > 0n;
    if (tookLeftover) leftover -= 1n;
    return { units: tookLeftover ? units + 1n : units, tookLeftover };
  });
}
