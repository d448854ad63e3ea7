import * as z from "zod/mini";

import { CONSUMPTION_UNITS, ENERGY_UNITS } from "../../money/units.js";
import { convertible, energyType, quantity } from "./fields.js";

const catalogueEntry = z.object({
  ref: z.string(),
  make: z.string(),
  model: z.string(),
  years: z.string(),
  energyType,
  consumption: z.number(),
  source: z.string(),
  cycle: z.string(),
});

export const vehicleSnapshot = z.object({
  id: z.string(),
  name: z.string(),
  energyType,
  consumption: quantity(CONSUMPTION_UNITS),
});

const figure = convertible(CONSUMPTION_UNITS);

/** The vehicle and its price. A saved trip keeps only the choice and the price that it uses. */
export const vehicleFields = {
  vehicle: z.object({
    source: z.enum(["saved", "catalogue", "custom"]),
    saved: z.nullish(vehicleSnapshot),
    /** In an edit, the saved vehicle that the trip was saved with. */
    asItWas: z.nullish(vehicleSnapshot),
    /** `isTestFigure` marks a figure that the user did not choose, and that is not handed on. */
    catalogue: z.nullish(
      z.object({ entry: catalogueEntry, figure, isTestFigure: z.optional(z.boolean()) }),
    ),
    custom: z.optional(
      z.object({ energyType, fuel: z.optional(figure), electric: z.optional(figure) }),
    ),
  }),
  prices: z.partialRecord(energyType, convertible(ENERGY_UNITS)),
};
