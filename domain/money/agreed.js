// A drive that is priced the way people agree: by the distance or by the seat, and not by its fuel.
import { InputError } from "../InputError.js";
import { t } from "../language/index.js";
import { minorDigits } from "./currency.js";
import { countSteps } from "./decimal.js";
import { checkedKm, checkedKmPrice, checkedSeatPrice } from "./quantities.js";
import { drivesAnyCar, seatsByRule } from "./split.js";

export const isAgreed = (trip) => trip.pricePerDistance != null || trip.pricePerSeat != null;

/** How many seats each person owes the price of. A driver's line owes none. */
export const fareSeats = ({ participants = [], splitMode = "equal", otherCars }) =>
  seatsByRule(participants, splitMode, otherCars).map((seats, index) =>
    drivesAnyCar(participants, index, otherCars) ? 0 : seats,
  );

/** The drive's cost in the currency's smallest unit, and by the seat each person's `fares`. */
export function costAgreed(trip) {
  const { distance, pricePerDistance, pricePerSeat, currency } = trip;
  if (pricePerSeat == null) {
    const cost = checkedKm(distance).mul(checkedKmPrice(pricePerDistance, currency));
    return { units: countSteps(cost, minorDigits(currency)) };
  }
  if (pricePerDistance != null) {
    throw new InputError(t("A trip is priced by the distance or by the seat, not both."));
  }
  if (distance) checkedKm(distance);
  const price = checkedSeatPrice(pricePerSeat, currency);
  const fares = fareSeats(trip).map((seats) => price * BigInt(seats));
  return { units: fares.reduce((sum, fare) => sum + fare, 0n), fares };
}
