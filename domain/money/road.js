// Who was aboard where, and what part of the road that makes theirs.
import Fraction from "fraction.js";

import { InputError } from "../InputError.js";
import { msg, t } from "../language/index.js";
import { LIMITS } from "../limits.js";
import { ZERO, exact } from "./decimal.js";
import { checkedKm } from "./quantities.js";

const WHOLE = new Fraction(1);

const ridesOf = ({ rides, pickupKm, dropoffKm }) =>
  rides ?? [{ fromKm: pickupKm, toKm: dropoffKm }];

/** A ride's ends as fractions of the road. */
function readRide({ fromKm, toKm }, lengthKm) {
  const from = fromKm == null ? ZERO : exact(fromKm, msg("A pickup"));
  const to = toKm == null ? lengthKm : exact(toKm, msg("A drop-off"));
  if (from.lt(0) || from.gt(lengthKm) || to.gt(lengthKm)) {
    throw new InputError(t("Pickups and drop-offs must lie within the trip."));
  }
  if (to.lt(from)) throw new InputError(t("A drop-off cannot come before its pickup."));
  if (lengthKm.n > 0n) return { from: from.div(lengthKm), to: to.div(lengthKm) };
  // With no distance measured, all that is known is who got both in and out at the start.
  return { from: ZERO, to: fromKm != null && toKm != null ? ZERO : WHOLE };
}

/** Each person's rides in order, as `{ from, to }` in fractions of the road. */
export function readRides({ participants, distance, trackedKm }) {
  const isWholeWay = ({ fromKm, toKm }) => fromKm == null && toKm == null;
  if (!distance && participants.flatMap(ridesOf).every(isWholeWay)) {
    return participants.map(() => [{ from: ZERO, to: WHOLE }]);
  }
  const lengthKm =
    trackedKm == null ? checkedKm(distance) : exact(trackedKm, msg("Tracked distance"));
  if (lengthKm.lt(0)) throw new InputError(t("Tracked distance cannot be negative."));
  return participants.map((person) => {
    if (ridesOf(person).length > LIMITS.rides) {
      throw new InputError(
        t("A person can ride at most {limit} stretches.", { limit: LIMITS.rides }),
      );
    }
    const rides = ridesOf(person)
      .map((ride) => readRide(ride, lengthKm))
      .filter(({ from, to }) => from.lt(to))
      .sort((first, second) => first.from.compare(second.from));
    if (rides.some(({ from }, index) => index > 0 && from.lt(rides[index - 1].to))) {
      throw new InputError(t("One person's stretches cannot overlap."));
    }
    return rides;
  });
}

/**
 * Each person's part of the road, as fractions that sum to 1. A stretch is shared by the paying
 * `seats` aboard; `emptyPart` had none aboard and is shared by all of them.
 */
export function shareRoad(rides, seats) {
  const events = rides
    .flatMap((own, rider) =>
      (seats[rider] > 0 ? own : []).flatMap(({ from, to }) => [
        { at: from, rider, change: seats[rider] },
        { at: to, rider, change: -seats[rider] },
      ]),
    )
    .sort((first, second) => first.at.compare(second.at));

  // A seat's part is the growth of `perSeat` between getting in and getting out.
  const parts = rides.map(() => ZERO);
  let perSeat = ZERO;
  let emptyPart = ZERO;
  let position = ZERO;
  let aboard = 0;
  for (const { at, rider, change } of events) {
    if (aboard === 0) emptyPart = emptyPart.add(at.sub(position));
    else perSeat = perSeat.add(at.sub(position).div(aboard));
    parts[rider] = parts[rider].sub(perSeat.mul(change));
    aboard += change;
    position = at;
  }
  emptyPart = emptyPart.add(WHOLE.sub(position));

  const emptyPerSeat = emptyPart.div(seats.reduce((sum, count) => sum + count));
  return { parts: parts.map((part, rider) => part.add(emptyPerSeat.mul(seats[rider]))), emptyPart };
}

/** The road cut wherever someone gets in or out: `{ from, to, aboard }`, with people as indexes. */
export function stretchesOf(rides) {
  const cuts = [ZERO, WHOLE, ...rides.flat().flatMap(({ from, to }) => [from, to])]
    .sort((first, second) => first.compare(second))
    .filter((cut, index, all) => index === 0 || !cut.equals(all[index - 1]));
  return cuts.slice(1).map((to, index) => {
    const from = cuts[index];
    const isAboard = (rider) => rides[rider].some((ride) => ride.from.lte(from) && ride.to.gte(to));
    return { from, to, aboard: [...rides.keys()].filter(isAboard) };
  });
}
