import { readFileSync, writeFileSync } from "node:fs";

import { parse } from "csv-parse/sync";
import { format, resolveConfig } from "prettier";

const USAGE = `Packs the typical prices and the official mileage rates for the app:
  node scripts/packTypical.js FUEL_CSV ELECTRICITY_CSV MILEAGE_CSV

FUEL_CSV         country, currency, unit, petrol, diesel, lpg, date; from OpenVan.camp's fuel prices
ELECTRICITY_CSV  Eurostat's nrg_pc_204 in euros: a country's name, then a column for each half-year
MILEAGE_CSV      country, from, currency, unit, rate`;
const PACKED = new URL("../domain/typical/packed.js", import.meta.url);

// The Micronesian row is stale and in the wrong currency. Cuba's and Bolivian diesel's are subsidised
// prices, far under the source's later ones. Colombia's LPG is a litre's price, given for a gallon.
const DOUBTFUL = ["FM petrol", "FM diesel", "CU petrol", "CU diesel", "BO diesel", "CO lpg"];
// Rates that are known to have ended, with no later one at hand.
const LAST_DAYS = { "AU 2024-07-01": "2026-06-30" };

const REGION_NAMES = new Intl.DisplayNames("en", { type: "region" });
const HALF_YEAR_ENDS = { June: "06", December: "12" };

const rowsOf = (file, options) => parse(readFileSync(file), { bom: true, ...options });

function fuelRows(table) {
  return table.flatMap(({ country, currency, unit, date, ...prices }) => {
    const kept = ["petrol", "diesel", "lpg"].map(
      (fuel) => (!DOUBTFUL.includes(`${country} ${fuel}`) && prices[fuel]) || "-",
    );
    const isEmpty = kept.every((price) => price === "-");
    return isEmpty ? [] : [[country, date.slice(0, 7), currency, unit, ...kept]];
  });
}

/** Eurostat gives euros alone, and no rate is at hand, so this is for the countries that pay in them. */
function electricityRows([header, ...table], fuels) {
  const inEuros = fuels.filter(({ currency }) => currency === "EUR").map(({ country }) => country);
  const [year, half] = header.at(-1).split(" ");
  return table.flatMap(([name, ...prices]) => {
    const country = inEuros.find((code) => REGION_NAMES.of(code) === name);
    const price = prices.at(-1);
    return country && price ? [[country, `${year}-${HALF_YEAR_ENDS[half]}`, price]] : [];
  });
}

const mileageRows = (table) =>
  table.map(({ country, from, currency, unit, rate }) => {
    return [country, from, LAST_DAYS[`${country} ${from}`] ?? "-", currency, unit, rate];
  });

const tableText = (rows) =>
  `\`\n${rows
    .map((row) => row.join(" "))
    .sort()
    .join("\n")}\``;

async function pack(fuelFile, electricityFile, mileageFile) {
  const fuels = rowsOf(fuelFile, { columns: true });
  const text = `// Written by scripts/packTypical.js. A "-" is a figure that is not known.
/* eslint-disable lingui/no-unlocalized-strings */

/** Country, month, currency, unit, petrol, diesel, LPG. From OpenVan.camp, CC BY 4.0; selected. */
export const FUEL = ${tableText(fuelRows(fuels))};

/** Country, month, euros a kWh for households with tax. From Eurostat, nrg_pc_204; selected. */
export const ELECTRICITY = ${tableText(electricityRows(rowsOf(electricityFile), fuels))};

/** Country, first day, last day, currency, unit, rate. Each government's, mostly read at second hand. */
export const MILEAGE = ${tableText(mileageRows(rowsOf(mileageFile, { columns: true })))};
`;
  writeFileSync(PACKED, await format(text, { ...(await resolveConfig(PACKED)), parser: "babel" }));
}

const sources = process.argv.slice(2);
if (sources.length === 3) {
  await pack(...sources);
} else {
  console.error(USAGE);
  process.exitCode = 2;
}
