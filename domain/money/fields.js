// One reader for each field that takes a number. Each returns the value, a quantity with its unit
// and the text as typed, or throws an InputError. The last argument is the device's `{ decimalMark }`.
import { InputError, attempt } from "../InputError.js";
import { t } from "../language/index.js";
import { LIMITS } from "../limits.js";
import { sumAmounts } from "./amounts.js";
import { minorDigits } from "./currency.js";
import { exact } from "./decimal.js";
import {
  checkedEnergyUsed,
  checkedExtra,
  checkedKm,
  checkedKmPrice,
  checkedPer100Km,
  checkedRate,
  checkedSeatPrice,
  checkedUnitPrice,
} from "./quantities.js";
import { readTypedNumber } from "./typedNumber.js";

const MOST_TERMS = 30;

const WORDING = {
  distance: {
    missing: () => t("Distance is missing."),
    either: (small, large) =>
      t("Distance could be {small} or {large}. Which is it?", { small, large }),
  },
  consumption: {
    missing: () => t("Consumption is missing."),
    either: (small, large) =>
      t("Consumption could be {small} or {large}. Which is it?", { small, large }),
  },
  energyUsed: {
    missing: () => t("The quantity is missing."),
    either: (small, large) =>
      t("The quantity could be {small} or {large}. Which is it?", { small, large }),
  },
  price: {
    missing: () => t("Price is missing."),
    either: (small, large) =>
      t("Price could be {small} or {large}. Which is it?", { small, large }),
  },
  odometer: {
    missing: () => t("The reading is missing."),
    either: (small, large) =>
      t("The reading could be {small} or {large}. Which is it?", { small, large }),
  },
  amount: {
    missing: () => t("Amount is missing."),
    either: (small, large) =>
      t("Amount could be {small} or {large}. Which is it?", { small, large }),
  },
  rate: {
    missing: () => t("The rate is missing."),
    either: (small, large) =>
      t("The rate could be {small} or {large}. Which is it?", { small, large }),
  },
};

/** The zero in "1.2550" is only there to tell it from 1255. */
const readValue = (typed, field) => readTypedNumber(typed, field).replace(/(\.\d{3})0$/, "$1");

function readQuantity(typed, unit, { decimalMark } = {}, { check, ...field }) {
  const checkValue = (value) => check({ value, unit }, { decimalMark });
  return { value: readValue(typed, { ...field, decimalMark, check: checkValue }), unit, typed };
}

export const readDistance = (typed, unit, device) =>
  readQuantity(typed, unit, device, { wording: WORDING.distance, check: checkedKm });

export const readConsumption = (typed, unit, device) =>
  readQuantity(typed, unit, device, { wording: WORDING.consumption, check: checkedPer100Km });

/** The litres or kWh that a drive used, or that a receipt is for. */
export const readEnergyUsed = (typed, unit, device) =>
  readQuantity(typed, unit, device, { wording: WORDING.energyUsed, check: checkedEnergyUsed });

export const readPrice = (typed, unit, currency, device) =>
  readQuantity(typed, unit, device, {
    wording: WORDING.price,
    currency,
    check: (price) => checkedUnitPrice(price, currency, device),
  });

/** `unit` is "km" or "mi". */
export const readPricePerDistance = (typed, unit, currency, device) =>
  readQuantity(typed, unit, device, {
    wording: WORDING.price,
    currency,
    check: (price) => checkedKmPrice(price, currency, device),
  });

/** Returns the price as plain decimal text. */
export const readPricePerSeat = (typed, currency, { decimalMark } = {}) =>
  readTypedNumber(typed, {
    wording: WORDING.price,
    currency,
    decimalMark,
    decimals: minorDigits(currency),
    check: (amount) => checkedSeatPrice(amount, currency),
  });

/** Odometers show one decimal at most, so "45,200" is not read as 45.2 unasked. */
export const readOdometer = (typed, unit, device) =>
  readQuantity(typed, unit, device, {
    wording: WORDING.odometer,
    decimals: 1,
    check: ({ value }) => {
      if (exact(value).gt(LIMITS.odometer)) {
        throw new InputError(t("Odometer can be at most {limit}.", { limit: LIMITS.odometer }));
      }
    },
  });

const readOneAmount = (typed, currency, { decimalMark } = {}) =>
  readTypedNumber(typed, {
    wording: WORDING.amount,
    currency,
    decimalMark,
    decimals: minorDigits(currency),
    check: (amount) => checkedExtra(amount, currency),
  });

/** Returns the amount as plain decimal text. It may be typed as a sum, such as "30.5+10.75". */
export function readExtraAmount(typed, currency, device) {
  const terms = typed.split(/[+＋]/, MOST_TERMS + 1);
  if (terms.length === 1) return readOneAmount(typed, currency, device);
  if (terms.length > MOST_TERMS) {
    throw new InputError(t("A sum can have at most {limit} amounts.", { limit: MOST_TERMS }));
  }
  if (terms.some((term) => term.trim() === "")) {
    throw new InputError(t("Type an amount on both sides of each +."));
  }
  const { value, error } = attempt(() => terms.map((one) => readOneAmount(one, currency, device)));
  if (error) {
    // What one amount offers in its own place would replace the whole sum.
    const foreign = error.foreign && { ...error.foreign, text: typed };
    throw new InputError(error.message, { foreign });
  }
  const sum = sumAmounts(value, currency);
  checkedExtra(sum, currency);
  return sum;
}

/** Returns an exchange rate as plain decimal text. */
export const readRate = (typed, { decimalMark } = {}) =>
  readValue(typed, { wording: WORDING.rate, decimalMark, check: checkedRate });
