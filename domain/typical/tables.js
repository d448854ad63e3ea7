// `today` is a day as "2027-01-06", and a `month` is as "2026-10".
import { minorDigits } from "../money/currency.js";
import { exact, roundShort } from "../money/decimal.js";
import { baseEnergyPer } from "../money/units.js";
import { ELECTRICITY, FUEL, MILEAGE } from "./packed.js";

const rowsOf = (table, country) =>
  table
    .split("\n")
    .filter((line) => line.startsWith(`${country} `))
    .map((line) => line.split(" ").map((cell) => (cell === "-" ? undefined : cell)));

const monthNumber = (date) => Number(date.slice(0, 4)) * 12 + Number(date.slice(5, 7));

function findPrice(country, energyType) {
  if (energyType === "electric") {
    const [[, month, value] = []] = rowsOf(ELECTRICITY, country);
    return { month, currency: "EUR", unit: "KWH", value };
  }
  const [[, month, currency, unit, petrol, diesel, lpg] = []] = rowsOf(FUEL, country);
  return { month, currency, unit, value: { petrol, diesel, lpg }[energyType] };
}

/** As a pump shows it: to a tenth of a cent below 10, and otherwise as an amount. */
function roundAsSold(price, currency) {
  if (price.lt(10)) return roundShort(price, 3);
  return roundShort(price, price.lt(100) ? Math.max(minorDigits(currency), 1) : 0);
}

/**
 * The country's price as `{ value, unit, month, isOld }`, or null if none is known in that `currency`.
 * Fuel comes in `fuelUnit`. Electricity is the price at home, which is less than a public charger's.
 */
export function typicalPrice({ country, energyType, currency, fuelUnit = "L", today }) {
  const found = findPrice(country, energyType);
  if (!found.value || found.currency !== currency) return null;
  const unit = energyType === "electric" ? found.unit : fuelUnit;
  const price = exact(found.value).div(baseEnergyPer(found.unit)).mul(baseEnergyPer(unit));
  const isOld = monthNumber(today) - monthNumber(found.month) > 12;
  return { value: roundAsSold(price, currency), unit, month: found.month, isOld };
}

/**
 * The latest official rate that had begun by `today`, as `{ value, unit, month, isOld }`, or null. It
 * stays in its own unit, km or mi. Rates are set by the year, so one that `isOld` may have been replaced.
 */
export function officialRate({ country, currency, today }) {
  const row = rowsOf(MILEAGE, country)
    .filter(([, firstDay]) => firstDay <= today)
    .at(-1);
  const [, firstDay, lastDay = today, ownCurrency, unit, value] = row ?? [];
  if (!row || ownCurrency !== currency || lastDay < today) return null;
  const isOld = monthNumber(today) - monthNumber(firstDay) >= 12;
  return { value, unit, month: firstDay.slice(0, 7), isOld };
}
