import { fromMinorUnits } from "./amounts.js";
import { minorDigits } from "./currency.js";
import { countSteps, exact } from "./decimal.js";

/**
 * The guess at one country's tolls. Each of the `legs` lists its tolled parts as whole `metres`, at
 * a whole `percent` of the rate. A leg is rounded by itself, as a fare is, to ten of the currency's
 * smallest unit. So a trip costs what its legs do.
 */
export function guessToll(legs, { perKm, currency }) {
  let units = 0n;
  for (const parts of legs) {
    const weight = parts.reduce((sum, { metres, percent }) => sum + BigInt(metres * percent), 0n);
    const fare = exact(perKm)
      .mul(weight)
      .div(1000 * 100);
    units += countSteps(fare.div(10), minorDigits(currency)) * 10n;
  }
  return fromMinorUnits(units, currency);
}
