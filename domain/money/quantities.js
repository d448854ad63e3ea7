// The range of each quantity. Every function takes plain decimal text with its unit, and returns
// the exact value in km, litres or kWh.
import { InputError } from "../InputError.js";
import { msg, t } from "../language/index.js";
import { LIMITS } from "../limits.js";
import { toMinorUnits } from "./amounts.js";
import { minorDigits, priceCap } from "./currency.js";
import { exact, roundShort } from "./decimal.js";
import { choiceOf, withMark } from "./numberText.js";
import { CONSUMPTION_UNITS, ENERGY_UNITS, baseEnergyPer, flipConsumption, kmPer } from "./units.js";

const CONSUMPTION_RANGE = [exact("0.5"), exact("60")];
const HIGHEST_RATE = 10_000_000;

const PRICE_CAP_RULES = {
  L: (cap, currency) => t("Price can be at most {cap} {currency} per litre.", { cap, currency }),
  GAL_US: (cap, currency) =>
    t("Price can be at most {cap} {currency} per US gallon.", { cap, currency }),
  GAL_UK: (cap, currency) =>
    t("Price can be at most {cap} {currency} per UK gallon.", { cap, currency }),
  KWH: (cap, currency) => t("Price can be at most {cap} {currency} per kWh.", { cap, currency }),
  km: (cap, currency) => t("Price can be at most {cap} {currency} per km.", { cap, currency }),
  mi: (cap, currency) => t("Price can be at most {cap} {currency} per mile.", { cap, currency }),
};

// Bounds are rounded inwards, so that the figure a message names is itself accepted.
const highest = (bound, places) => roundShort(bound.floor(places), places);
const lowest = (bound, places) => roundShort(bound.ceil(places), places);

function positive(decimal, name) {
  const value = exact(decimal, name);
  if (value.lte(0)) throw new InputError(t("The number must be more than 0."));
  return value;
}

export function checkedKm(distance) {
  const km = positive(distance?.value, msg("Distance")).mul(kmPer(distance.unit));
  if (km.gt(LIMITS.distanceKm)) {
    const limit = highest(exact(LIMITS.distanceKm).div(kmPer(distance.unit)), 0);
    throw new InputError(
      t("Distance can be at most {limit} {unit}.", { limit, unit: distance.unit }),
    );
  }
  return km;
}

export function checkedPer100Km(consumption, { decimalMark } = {}) {
  const per100km = flipConsumption(
    positive(consumption?.value, msg("Consumption")),
    consumption.unit,
  );
  if (per100km.lt(CONSUMPTION_RANGE[0]) || per100km.gt(CONSUMPTION_RANGE[1])) {
    const [low, high] = CONSUMPTION_RANGE.map((end) => flipConsumption(end, consumption.unit)).sort(
      (first, second) => first.compare(second),
    );
    const { label } = CONSUMPTION_UNITS[consumption.unit];
    const [from, to] = [lowest(low, 1), highest(high, 1)].map((end) => withMark(end, decimalMark));
    throw new InputError(
      t("Consumption must be between {from} and {to} {label}.", { from, to, label }),
    );
  }
  return per100km;
}

/** A price to take with one tap. It needs no added zero where "1.429" cannot be 1429. */
export function priceChoice({ value, unit }, currency, decimalMark, sizeOf = baseEnergyPer) {
  const couldBeGrouped = exact(value)
    .mul(1000)
    .lte(sizeOf(unit).mul(priceCap(currency)));
  return couldBeGrouped
    ? choiceOf(value, decimalMark)
    : { value, text: withMark(value, decimalMark) };
}

/** A price for a unit whose size is `sizeOf(unit)`. */
function checkedPrice(sizeOf, price, currency, { decimalMark } = {}) {
  const typed = positive(price?.value, msg("Price"));
  const cap = sizeOf(price.unit).mul(priceCap(currency));
  if (typed.gt(cap)) {
    const rule = PRICE_CAP_RULES[price.unit](withMark(highest(cap, 2), decimalMark), currency);
    // Pumps and tariffs are often shown in pence or cents. For fuel, 18 is more likely a lost point.
    const inWholeUnits = typed.div(100);
    const isFuel = ENERGY_UNITS[price.unit]?.electric === false;
    const isLikely = !isFuel || inWholeUnits.gte(cap.div(20));
    const looksLikeCents = minorDigits(currency) > 0 && isLikely && inWholeUnits.lte(cap);
    if (!looksLikeCents) throw new InputError(rule);
    const value = roundShort(inWholeUnits, 6);
    const hint = t("Did you mean {value}?", { value: withMark(value, decimalMark) });
    throw new InputError(`${rule} ${hint}`, {
      choices: [priceChoice({ value, unit: price.unit }, currency, decimalMark, sizeOf)],
    });
  }
  return typed.div(sizeOf(price.unit));
}

export const checkedUnitPrice = (price, currency, device) =>
  checkedPrice(baseEnergyPer, price, currency, device);

/** A kilometre has a litre's cap, which is far above any rate that people agree. */
export const checkedKmPrice = (price, currency, device) =>
  checkedPrice(kmPer, price, currency, device);

export function checkedEnergyUsed(energyUsed) {
  const amount = positive(energyUsed?.value, msg("Energy used")).mul(
    baseEnergyPer(energyUsed.unit),
  );
  if (amount.gt(LIMITS.energyUsed)) {
    const limit = highest(exact(LIMITS.energyUsed).div(baseEnergyPer(energyUsed.unit)), 0);
    const { label } = ENERGY_UNITS[energyUsed.unit];
    throw new InputError(t("The quantity can be at most {limit} {label}.", { limit, label }));
  }
  return amount;
}

/** Returns the amount in the currency's smallest unit. */
export function checkedExtra(amount, currency) {
  const units = toMinorUnits(amount, currency, msg("Amount"));
  if (exact(amount).gt(LIMITS.extraAmount)) {
    throw new InputError(
      t("Amount can be at most {limit} {currency}.", { limit: LIMITS.extraAmount, currency }),
    );
  }
  return units;
}

/** Returns the price in the currency's smallest unit. */
export function checkedSeatPrice(amount, currency) {
  positive(amount, msg("Price"));
  return checkedExtra(amount, currency);
}

/** How much of the trip's currency one unit of another is worth. */
export function checkedRate(rate) {
  const value = positive(rate, msg("The rate"));
  if (value.gt(HIGHEST_RATE))
    throw new InputError(t("The rate can be at most {limit}.", { limit: HIGHEST_RATE }));
  return value;
}
