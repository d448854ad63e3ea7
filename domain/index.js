export { InputError, attempt } from "./InputError.js";
export { LIMITS } from "./limits.js";

export * from "./catalogue/figures.js";
export { roadGap } from "./catalogue/roadUse.js";

export { showCaveats } from "./geo/caveats.js";
export { KM_PER_DEGREE, boxAround, haversineKm, kmPerDegreeEast } from "./geo/distance.js";
export { typicalEstimateError } from "./geo/estimateError.js";
export { fitToFrame, toSvgPath } from "./geo/frame.js";
export { decodeLine, encodeLine, simplifyLine, simplifyPieces } from "./geo/line.js";
export { MAX_WAYPOINTS, pointSchema } from "./geo/schemas.js";

export {
  isSameAmount,
  isZeroAmount,
  padAmount,
  smallestAmount,
  sumAmounts,
} from "./money/amounts.js";
export { currencyName, currencyOfRegion, minorDigits } from "./money/currency.js";
export { findCurrencies } from "./money/currencySearch.js";
export * from "./money/fields.js";
export { costPer100, explainRides, explainTrip, quoteTrip } from "./money/quote.js";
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
} from "./money/units.js";
export { energyWorking, otherCarWorking } from "./money/working.js";

export * from "./backup/file.js";
export { planRestore } from "./backup/restore.js";
export { ledgerTable } from "./backup/table.js";
export * from "./language/index.js";
export * from "./ledger/index.js";
export * from "./pay/index.js";
export * from "./people/index.js";
export * from "./share/index.js";
export * from "./stored/index.js";
export { packPoints, unpackPoints } from "./tracking/chunks.js";
export { Track, isUsableFix, measureTrack } from "./tracking/Track.js";
export * from "./trip/index.js";
