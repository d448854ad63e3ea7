// A consumption can be inside its range and still be a slip, such as litres typed into an mpg field.
import { t } from "../language/index.js";
import { exact } from "./decimal.js";
import { choiceOf, withMark } from "./numberText.js";
import {
  CONSUMPTION_UNITS,
  DISTANCE_UNITS,
  ENERGY_UNITS,
  baseEnergyPer,
  convertConsumption,
  flipConsumption,
  isElectricConsumption,
  kmPer,
} from "./units.js";

// Litres or kWh per 100 km, from a small motorcycle to a motorhome. Outside that the app asks.
const REAL = { L100: [2, 25], KWH100: [8, 50] };

const per100Unit = (isElectric) => (isElectric ? "KWH100" : "L100");
const isReal = (per100km, unit) => per100km.gte(REAL[unit][0]) && per100km.lte(REAL[unit][1]);

const show = (units, { value, unit }, decimalMark) =>
  `${withMark(value, decimalMark)} ${units[unit].label}`;

/** A question about a consumption that is far from any car's, or null. It is as `priceDoubt`'s. */
export function consumptionDoubt(consumption, { decimalMark } = {}) {
  const { value, unit } = consumption;
  const base = per100Unit(isElectricConsumption(unit));
  if (isReal(flipConsumption(exact(value), unit), base)) return null;

  const shown = show(CONSUMPTION_UNITS, consumption, decimalMark);
  const finding = t("{shown} is far from what cars use.", { shown });
  if (!isReal(exact(value), base)) {
    return { message: `${finding} ${t("Are the number and its unit right?")}`, suggestion: null };
  }
  const meant = { value, unit: base };
  const converted = convertConsumption(meant, unit);
  const question = t("Did you mean {meant}, which is {converted}?", {
    meant: show(CONSUMPTION_UNITS, meant, decimalMark),
    converted: show(CONSUMPTION_UNITS, converted, decimalMark),
  });
  return { message: `${finding} ${question}`, suggestion: choiceOf(converted.value, decimalMark) };
}

/** The same for the litres or kWh that a drive of this `distance` used. */
export function energyUsedDoubt(used, distance, { decimalMark } = {}) {
  const km = exact(distance.value).mul(kmPer(distance.unit));
  const per100km = exact(used.value).mul(baseEnergyPer(used.unit)).mul(100).div(km);
  const base = per100Unit(ENERGY_UNITS[used.unit].electric);
  if (isReal(per100km, base)) return null;

  const shown = t("{quantity} over {distance}", {
    quantity: show(ENERGY_UNITS, used, decimalMark),
    distance: show(DISTANCE_UNITS, distance, decimalMark),
  });
  const finding = t("{shown} is far from what cars use.", { shown });
  return { message: `${finding} ${t("Is it right?")}`, suggestion: null };
}
