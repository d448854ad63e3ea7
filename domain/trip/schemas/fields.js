import * as z from "zod/mini";

import { isCurrency } from "../../money/currency.js";
import { ENERGY_TYPES } from "../../money/units.js";

export const decimal = z.string().check(z.regex(/^\d{1,20}(\.\d{1,20})?$/));
export const signedDecimal = z.string().check(z.regex(/^-?\d{1,20}(\.\d{1,20})?$/));
export const currency = z.string().check(z.refine(isCurrency));
export const energyType = z.enum(ENERGY_TYPES);
export const unitOf = (table) => z.enum(Object.keys(table));

export const quantity = (units) => z.object({ value: decimal, unit: unitOf(units) });

// A number field. entries.js says what its parts mean.
const number = z.object({
  text: z.optional(z.string()),
  value: z.optional(decimal),
  was: z.optional(z.object({ value: decimal, currency })),
  typicalAsOf: z.optional(z.string()),
});
const isTypedOrKnown = ({ text, value }) => (text === undefined) !== (value === undefined);

export const amountEntry = number.check(z.refine(isTypedOrKnown));

export const entry = (units) =>
  z.extend(number, { unit: unitOf(units) }).check(z.refine(isTypedOrKnown));

/** `from` is the figure that a change of unit converted. */
export const convertible = (units) =>
  z.safeExtend(entry(units), { from: z.optional(quantity(units)) });
