import { readFileSync, readdirSync, writeFileSync } from "node:fs";
import path from "node:path";
import { brotliCompressSync, constants, gunzipSync } from "node:zlib";

import { parse } from "csv-parse/sync";

import {
  AIRPORTS_FILE,
  NAMES_FILE,
  POSTCODES_FILE,
} from "../backend/app/services/towns/packedFiles.js";
import { CommandError, main } from "./lib/commands.js";
import { airportsOf } from "./places/airports.js";
import { Gazetteer } from "./places/Gazetteer.js";
import { countyNames, regionNames, townNames } from "./places/names.js";
import { postalPlacesOf, postcodeRows } from "./places/postcodes.js";

const USAGE = `Packs airports, postcodes and translated names, joined to the packed towns:
  node scripts/packPlaces.js FOLDER REGIONS_JSON

FOLDER        airports.csv from OurAirports; airport-names.csv and town-names.csv, the name columns
              of Natural Earth's airports and populated places; postcodes/XX.csv.gz from GeoNames
REGIONS_JSON  data/iso3166-2.json of the npm package iso3166-2-db`;

const CREDITS = {
  names: "From Natural Earth, public domain; GeoNames, CC BY 4.0; and iso3166-2-db, MIT.",
  airports: "From OurAirports (ourairports.com) and Natural Earth, public domain.",
  postcodes: "# Postcodes from GeoNames (geonames.org), CC BY 4.0. Selected and joined to towns.",
};

function pack(file, text) {
  const params = { [constants.BROTLI_PARAM_LGWIN]: 24, [constants.BROTLI_PARAM_QUALITY]: 9 };
  const bytes = brotliCompressSync(text, { params });
  writeFileSync(file, bytes);
  console.log(`Packed ${path.basename(file.pathname)} in ${(bytes.length / 1e6).toFixed(2)} MB.`);
}

await main(async () => {
  const [folder, regionsFile] = process.argv.slice(2);
  if (!regionsFile) throw new CommandError(USAGE);
  const read = (...names) => readFileSync(path.join(folder, ...names));
  const rowsOf = (bytes) => parse(bytes, { columns: true });
  const gazetteer = new Gazetteer();

  const countries = readdirSync(path.join(folder, "postcodes"))
    .sort()
    .map((name) => postalPlacesOf(gazetteer, rowsOf(gunzipSync(read("postcodes", name)))));
  pack(POSTCODES_FILE, [CREDITS.postcodes, ...countries.flatMap(postcodeRows), ""].join("\n"));

  const names = {
    towns: townNames(gazetteer, rowsOf(read("town-names.csv")), countries.flat()),
    regions: regionNames(gazetteer, JSON.parse(readFileSync(regionsFile, "utf8"))),
    counties: countyNames(countries.flat()),
  };
  pack(NAMES_FILE, JSON.stringify({ credit: CREDITS.names, ...names }));

  const [rows, nameRows] = ["airports.csv", "airport-names.csv"].map((name) => rowsOf(read(name)));
  const airports = airportsOf(gazetteer, rows, nameRows);
  pack(AIRPORTS_FILE, JSON.stringify({ credit: CREDITS.airports, airports }));
});
