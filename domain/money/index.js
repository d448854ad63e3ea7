export { isSameAmount, isZeroAmount, padAmount, smallestAmount, sumAmounts } from "./amounts.js";
export { currencyName, currencyOfRegion, minorDigits } from "./currency.js";
export { findCurrencies } from "./currencySearch.js";
export * from "./fields.js";
export { costPer100, explainRides, explainTrip, quoteTrip } from "./quote.js";
export {
  CONSUMPTION_UNITS,
  DISTANCE_UNITS,
  ENERGY_TYPES,
  ENERGY_UNITS,
  consumptionUnitsFor,
  convertConsumption,
  convertPrice,
  distanceInKm,
  fixDistance,
  isSameConsumption,
  unitsOfRegion,
} from "./units.js";
export { energyWorking, otherCarWorking } from "./working.js";
