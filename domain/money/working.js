import { fareSeats, isAgreed } from "./agreed.js";
import { padAmount } from "./amounts.js";
import { exact, roundShort } from "./decimal.js";
import { tripOfCar } from "./otherCars.js";
import { CONSUMPTION_UNITS, DISTANCE_UNITS, ENERGY_UNITS, baseEnergyPer } from "./units.js";

const KM_PER_MILE = { value: DISTANCE_UNITS.mi.size, label: "km/mi" };

function energyConversion(fromUnit, toUnit) {
  if (fromUnit === toUnit) return [];
  return [
    { operator: "×", unit: fromUnit },
    { operator: "÷", unit: toUnit },
  ]
    .filter(({ unit }) => unit !== "L")
    .map(({ operator, unit }) => ({
      operator,
      value: ENERGY_UNITS[unit].size,
      label: `L/${ENERGY_UNITS[unit].label}`,
    }));
}

function distanceTerms({ value, unit }, toUnit) {
  const conversion = { ...KM_PER_MILE, operator: unit === "mi" ? "×" : "÷" };
  return [{ value, label: unit }, ...(unit === toUnit ? [] : [conversion])];
}

function agreedTerms(trip) {
  const { distance, pricePerDistance, pricePerSeat, currency } = trip;
  if (pricePerSeat != null) {
    const seats = fareSeats(trip).reduce((sum, count) => sum + count, 0);
    return [{ value: String(seats) }, { operator: "×", value: pricePerSeat, label: currency }];
  }
  const { value, unit } = pricePerDistance;
  return [...distanceTerms(distance, unit), { operator: "×", value, label: `${currency}/${unit}` }];
}

function estimateTerms(distance, consumption, energyUnit) {
  const unit = CONSUMPTION_UNITS[consumption.unit];
  return [
    ...distanceTerms(distance, unit.distance),
    { operator: unit.per100 ? "×" : "÷", value: consumption.value, label: unit.label },
    ...(unit.per100 ? [{ operator: "÷", value: "100" }] : []),
    ...energyConversion(unit.energy, energyUnit),
  ];
}

const quantityTerm = ({ value, unit }) => ({ value, label: ENERGY_UNITS[unit].label });

function neededTerms({ distance, consumption, energyUsed }, unit) {
  if (!energyUsed) return estimateTerms(distance, consumption, unit);
  return [quantityTerm(energyUsed), ...energyConversion(energyUsed.unit, unit)];
}

/** Quantities in different units are given in litres, which they convert to exactly. */
function inOneUnit(quantities) {
  if (quantities.every(({ unit }) => unit === quantities[0].unit)) return quantities;
  return quantities.map(({ value, unit }) => ({
    value: roundShort(exact(value).mul(baseEnergyPer(unit)), 20),
    unit: "L",
  }));
}

const OPERATIONS = { "×": "mul", "÷": "div", "−": "sub" };
const keyIn = ([first, ...others]) =>
  others.reduce(
    (result, { operator, value }) => result[OPERATIONS[operator]](exact(value)),
    exact(first.value),
  );

function uncoveredTerms(trip, covered) {
  const { unit } = covered[0];
  const terms = [
    ...neededTerms(trip, unit),
    ...covered.map((quantity) => ({ operator: "−", ...quantityTerm(quantity) })),
  ];
  if (keyIn(terms).lte(0)) return [];
  return [
    { ...terms[0], opens: true },
    ...terms.slice(1, -1),
    { ...terms.at(-1), closes: true },
    ...energyConversion(unit, trip.price.unit),
  ];
}

/**
 * The energy cost as terms `{ operator, value, label }` that give the same figure when keyed into a
 * calculator as written. The quantities that receipts have `covered` are taken off first, in
 * brackets that one term `opens` and another `closes`. With nothing left to price, there are no terms.
 */
export function energyWorking({ covered = [], ...trip }) {
  if (isAgreed(trip)) return agreedTerms(trip);
  const { price, currency } = trip;
  const { electric, label } = ENERGY_UNITS[price.unit];
  const sameEnergy = covered.filter(({ unit }) => ENERGY_UNITS[unit]?.electric === electric);
  const amount =
    sameEnergy.length > 0
      ? uncoveredTerms(trip, inOneUnit(sameEnergy))
      : neededTerms(trip, price.unit);
  if (amount.length === 0) return [];
  return [
    ...amount,
    { operator: "×", value: price.value, label: `${currency}/${label}` },
    ...covered
      .filter((one) => one.amount)
      .map((one) => ({ operator: "−", value: padAmount(one.amount, currency), label: currency })),
  ];
}

/** The same for one of the trip's `otherCars`. */
export const otherCarWorking = (trip, car) => energyWorking(tripOfCar(trip, car));
