import { InputError } from "../InputError.js";
import { t } from "../language/index.js";
import { exact, roundShort } from "./decimal.js";

export const ENERGY_TYPES = ["petrol", "diesel", "lpg", "electric"];

export const DISTANCE_UNITS = {
  km: { label: "km", size: "1" },
  mi: { label: "mi", size: "1.609344" },
};

/** Amounts of energy. `size` is in litres or kWh. */
export const ENERGY_UNITS = {
  L: { label: "L", size: "1", electric: false },
  GAL_US: { label: "US gal", size: "3.785411784", electric: false },
  GAL_UK: { label: "UK gal", size: "4.54609", electric: false },
  KWH: { label: "kWh", size: "1", electric: true },
};

/** `per100` units count energy per 100 km; the others count distance per unit of energy. */
export const CONSUMPTION_UNITS = {
  L100: { label: "L/100km", distance: "km", energy: "L", per100: true },
  MPG_US: { label: "US mpg", distance: "mi", energy: "GAL_US", per100: false },
  MPG_UK: { label: "UK mpg", distance: "mi", energy: "GAL_UK", per100: false },
  KM_L: { label: "km/L", distance: "km", energy: "L", per100: false },
  KWH100: { label: "kWh/100km", distance: "km", energy: "KWH", per100: true },
  MI_KWH: { label: "mi/kWh", distance: "mi", energy: "KWH", per100: false },
};

function lookUpUnit(table, unit) {
  if (!Object.keys(table).includes(unit))
    throw new InputError(t("{unit} is not a known unit.", { unit }));
  return table[unit];
}

export const kmPer = (unit) => exact(lookUpUnit(DISTANCE_UNITS, unit).size);

export const baseEnergyPer = (unit) => exact(lookUpUnit(ENERGY_UNITS, unit).size);

export const isElectricConsumption = (unit) => lookUpUnit(CONSUMPTION_UNITS, unit).energy === "KWH";

export function consumptionUnitsFor(energyType) {
  return Object.keys(CONSUMPTION_UNITS).filter(
    (unit) => isElectricConsumption(unit) === (energyType === "electric"),
  );
}

/** Between a positive figure in `unit` and litres or kWh per 100 km. The same step goes both ways. */
export function flipConsumption(value, unit) {
  const { per100, distance, energy } = lookUpUnit(CONSUMPTION_UNITS, unit);
  return per100 ? value : baseEnergyPer(energy).mul(100).div(kmPer(distance).mul(value));
}

/** The same consumption in another unit, to one decimal as cars show it. A small figure gets two. */
export function convertConsumption({ value, unit }, toUnit) {
  if (unit === toUnit) return { value, unit };
  const figure = flipConsumption(flipConsumption(exact(value), unit), toUnit);
  const isSmall = figure.lt(CONSUMPTION_UNITS[toUnit].per100 ? 2 : 10);
  return { value: roundShort(figure, isSmall ? 2 : 1), unit: toUnit };
}

export const isSameConsumption = (first, second) =>
  first.unit === second.unit && exact(first.value).equals(exact(second.value));

/** The same price for another amount of fuel, to the three decimals that pumps show. */
export function convertPrice({ value, unit }, toUnit) {
  if (unit === toUnit) return { value: String(value), unit };
  const price = exact(value).div(baseEnergyPer(unit)).mul(baseEnergyPer(toUnit));
  return { value: roundShort(price, 3), unit: toUnit };
}

/** A measured distance fixed at 0.1 of the user's unit, so that what is shown is what is charged. */
export function fixDistance(kilometres, unit, decimals = 1) {
  return { value: roundShort(exact(kilometres.toFixed(6)).div(kmPer(unit)), decimals), unit };
}

export const distanceInKm = ({ value, unit }) => exact(value).mul(kmPer(unit)).valueOf();

export function doubleDistance({ value, unit }) {
  return { value: roundShort(exact(value).mul(2), 20), unit };
}

const METRIC = { distance: "km", fuel: "L100", electric: "KWH100", fuelPrice: "L" };
const COUNTING_KM_A_LITRE = "BD BR CL DK ID IN JP KR LK MX NP PH PK TH TW".split(" ");
const REGION_UNITS = {
  ...Object.fromEntries(COUNTING_KM_A_LITRE.map((region) => [region, { ...METRIC, fuel: "KM_L" }])),
  US: { distance: "mi", fuel: "MPG_US", electric: "MI_KWH", fuelPrice: "GAL_US" },
  GB: { distance: "mi", fuel: "MPG_UK", electric: "MI_KWH", fuelPrice: "L" },
};

export const unitsOfRegion = (regionCode) => REGION_UNITS[regionCode] ?? METRIC;
