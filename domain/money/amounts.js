import { InputError, attempt } from "../InputError.js";
import { msg, t } from "../language/index.js";
import { minorDigits } from "./currency.js";
import { exact, stepsToText } from "./decimal.js";

const PADDED = /^(\d{1,20})(?:\.(\d+))?$/;

/** An amount as a BigInt count of the currency's smallest unit. Anything finer is refused. */
export function toMinorUnits(amount, currency, name = msg("The amount")) {
  const digits = minorDigits(currency);
  // Stored amounts have just the currency's decimals, and a ledger reads thousands of them.
  const [, whole, fraction = ""] = PADDED.exec(amount) ?? [];
  if (whole && fraction.length === digits) return BigInt(whole + fraction);
  const units = exact(amount, name).mul(10 ** digits);
  if (units.s < 0n) throw new InputError(t("{name} cannot be negative.", { name: t(name) }));
  if (units.d !== 1n) {
    throw new InputError(
      digits === 0
        ? t("{name} must be a whole number in {currency}.", { name: t(name), currency })
        : t("{name} can have at most {digits} decimals in {currency}.", {
            name: t(name),
            digits,
            currency,
          }),
    );
  }
  return units.n;
}

export const fromMinorUnits = (units, currency) => stepsToText(units, minorDigits(currency));

/** The same for a count that may be below zero, which gets a "-". */
export const signedAmount = (units, currency) =>
  units < 0n ? `-${fromMinorUnits(-units, currency)}` : fromMinorUnits(units, currency);

export const signedUnits = (amount, currency) =>
  amount.startsWith("-")
    ? -toMinorUnits(amount.slice(1), currency)
    : toMinorUnits(amount, currency);

/** The amount with exactly the currency's decimals: 10 euros gives "10.00". */
export function padAmount(amount, currency) {
  return fromMinorUnits(toMinorUnits(amount, currency), currency);
}

export function sumAmounts(amounts, currency) {
  const units = amounts.reduce((sum, amount) => sum + toMinorUnits(amount, currency), 0n);
  return fromMinorUnits(units, currency);
}

/** Whether the text is an amount that the currency can hold. */
export const isAmountOf = (amount, currency) =>
  !attempt(() => toMinorUnits(amount, currency)).error;

export const isZeroAmount = (amount) => exact(amount).n === 0n;

export const isSameAmount = (first, second) => exact(first).equals(exact(second));

export const smallestAmount = (currency) => fromMinorUnits(1n, currency);
