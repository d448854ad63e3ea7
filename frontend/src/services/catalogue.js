import { vehicleNameOf } from "@tripcost/domain";
import { guessClass } from "@tripcost/domain/catalogue/classes.js";
import { createCatalogueSearch } from "@tripcost/domain/catalogue/search.js";

import entries from "../../assets/catalogue.json";
import classEntries from "../../assets/vehicleClasses.json";
import { deviceRegion } from "./locale";

export { withoutPlugIn } from "@tripcost/domain/catalogue/plugIns.js";
export { listClasses } from "./typical";

let search;

/** The index is built by the first search. */
export function searchCatalogue(text, limit) {
  search ??= createCatalogueSearch(entries);
  return search(text, { limit, region: deviceRegion() });
}

export const classOf = (text) => guessClass(text, { region: deviceRegion() });

export const isCatalogueName = (name) =>
  entries.concat(classEntries).some((entry) => vehicleNameOf(entry) === name);
