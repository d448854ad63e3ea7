// Usage: node scripts/world/tolls/build.js tolls-YYYY-MM.csv FRENCH_FARES_FOLDER
import { readFileSync, writeFileSync } from "node:fs";

import { parse } from "csv-parse/sync";

import {
  WORLD_ROADS_FILE,
  readPack,
  writePack,
} from "../../../backend/app/services/estimate/packFile.js";
import { RoadNetwork } from "../../../backend/app/services/estimate/RoadNetwork.js";
import { BASIS } from "../../../backend/app/services/tolls/charges.js";
import {
  TOLL_FIGURES_FILE,
  TOLL_ROADS_FILE,
  percentAt,
} from "../../../backend/app/services/tolls/tollFiles.js";
import { CommandError, main } from "../../lib/commands.js";
import { fitFrance } from "./fitFrance.js";
import { readFrenchFares } from "./frenchFares.js";
import { markRoads } from "./markRoads.js";
import { toTollRoads } from "./toTollRoads.js";

const CREDIT = "From OpenVan.camp (CC BY 4.0), selected. France is fitted to OpenTollData (ODbL).";

/** The file has the columns country, system, currency and per_km. */
function readRates(file) {
  const rows = parse(readFileSync(file), { columns: true });
  const rates = rows
    .filter(({ per_km: perKm }) => perKm)
    .map(({ country, currency, per_km: perKm }) => [country, { currency, perKm }]);
  return {
    rates: Object.fromEntries(rates),
    vignettes: rows.filter(({ system }) => system === "vignette").map(({ country }) => country),
  };
}

await main(async () => {
  const [ratesFile, faresFolder] = process.argv.slice(2);
  const asOf = /(\d{4}-\d\d)\.csv$/.exec(ratesFile)?.[1];
  if (!asOf || !faresFolder) {
    throw new CommandError(
      "Give tolls-YYYY-MM.csv, and the folder of the French gates and prices.",
    );
  }
  const { rates, vignettes } = readRates(ratesFile);
  const pack = readPack(WORLD_ROADS_FILE);
  const marks = markRoads(new RoadNetwork(pack), { rates, vignettes });
  const fares = readFrenchFares(faresFolder).filter(({ isHeldOut }) => !isHeldOut);
  rates.FR = fitFrance(pack, marks, fares);

  const toTariff = ({ point, ...tariff }) =>
    tariff.basis === BASIS.distance
      ? { ...tariff, percent: percentAt(rates[tariff.country], point) }
      : tariff;
  writePack(TOLL_ROADS_FILE, toTollRoads(marks.map((mark) => mark && toTariff(mark))));
  writeFileSync(
    TOLL_FIGURES_FILE,
    JSON.stringify({ credit: CREDIT, asOf, rates, vignettes }) + "\n",
  );
  console.log(`Marked ${marks.filter(Boolean).length} edges. France: ${rates.FR.perKm} a km.`);
});
