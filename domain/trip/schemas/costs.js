import * as z from "zod/mini";

import { CONSUMPTION_UNITS, DISTANCE_UNITS, ENERGY_UNITS } from "../../money/units.js";
import { amountEntry, convertible, currency, energyType, entry } from "./fields.js";

/** A person's id. Left out, it is whoever drives. */
const payer = z.optional(z.string());

const cost = z.object({
  id: z.string(),
  amount: amountEntry,
  paidBy: payer,
  /** Left out, it is the trip's date. */
  day: z.optional(z.iso.date()),
  foreign: z.optional(z.object({ currency, rate: amountEntry })),
});

export const extra = z.extend(cost, {
  type: z.enum(["toll", "vignette", "parking", "ferry", "other"]),
  label: z.string(),
  included: z.boolean(),
  sharedBy: z.optional(z.array(z.string())),
});

/** The quantity may be empty. Its unit tells fuel from charging. */
const receipt = z.extend(cost, { quantity: entry(ENERGY_UNITS) });

/** It is `paidBy` its driver. */
export const otherCar = z.object({
  id: z.string(),
  paidBy: payer,
  energyType,
  consumption: convertible(CONSUMPTION_UNITS),
  price: convertible(ENERGY_UNITS),
});

export const costFields = {
  currency,
  /** Left out, the drive is priced by its vehicle's fuel or charge. */
  pricing: z.optional(z.enum(["amount", "distance", "seat"])),
  pricePerDistance: z.optional(entry(DISTANCE_UNITS)),
  pricePerSeat: z.optional(amountEntry),
  energyPaidBy: payer,
  receipts: z.array(receipt),
  /** The user has said that receipts with no quantity are only a part of the fuel. */
  receiptsArePart: z.optional(z.boolean()),
  restStayedInTank: z.optional(z.boolean()),
  extras: z.array(extra),
  otherCars: z.optional(z.array(otherCar)),
  /** The fares that the route suggests, and that the user says there were none of. */
  noFares: z.optional(z.array(z.enum(["toll", "vignette", "ferry"]))),
};
