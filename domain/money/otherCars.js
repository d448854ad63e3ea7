import { InputError } from "../InputError.js";
import { t } from "../language/index.js";
import { costEnergy } from "./energy.js";

/** Another car as a trip of its own. With no figures of its own it takes the price per distance. */
export function tripOfCar({ currency, distance, pricePerDistance }, { consumption, price }) {
  const takesRate = pricePerDistance != null && consumption == null && price == null;
  return { currency, distance, ...(takesRate ? { pricePerDistance } : { consumption, price }) };
}

/** Each other car's cost as `{ units, paidBy }`, which is how an extra comes. */
export const costOtherCars = ({ otherCars, ...trip }) =>
  (otherCars ?? []).map((car) => ({
    units: costEnergy(tripOfCar(trip, car)).priced,
    paidBy: car.driver,
  }));

export function checkOtherDrivers({ otherCars, participants }) {
  const taken = new Set();
  for (const { driver } of otherCars ?? []) {
    const person = Number.isInteger(driver) && participants?.[driver];
    if (!person || person.isDriver || taken.has(driver)) {
      throw new InputError(t("Each car needs a driver of its own."));
    }
    taken.add(driver);
  }
}
