// Both files are made by scripts/world/tolls/build.js. NOTICE.md gives the credit.
import { readFileSync } from "node:fs";
import { fileURLToPath } from "node:url";

import { cellOf } from "../places/geography.js";

/** What each of the world's main roads is charged by. It fits one build of worldRoads.pack. */
export const TOLL_ROADS_FILE = fileURLToPath(new URL("tollRoads.pack", import.meta.url));

export const TOLL_FIGURES_FILE = fileURLToPath(new URL("tollFigures.json", import.meta.url));

let figures;

/**
 * `{ asOf, rates, vignettes }`. A country's rate is `{ currency, perKm }`. France's also has
 * `percents`: how the price in each `areaOf` stands to it.
 */
export const tollFigures = () => (figures ??= JSON.parse(readFileSync(TOLL_FIGURES_FILE, "utf8")));

/** The number of the square of half a degree that holds a point. */
export const areaOf = (point) => cellOf(point, 0.5);

export const percentAt = (rate, point) => rate.percents?.[areaOf(point)] ?? 100;
