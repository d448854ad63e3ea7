export * from "./file.js";
export { planRestore } from "./restore.js";
export { ledgerTable } from "./table.js";
