// The rules, by subject. Each folder's index.js lists what it offers.
export { InputError, attempt } from "./InputError.js";
export { groupBy } from "./groupBy.js";
export { DAY_MS, LIMITS } from "./limits.js";

// The model. Each of these five imports only those above it.
export * from "./money/index.js"; // amounts, units, the split and its transfers
export * from "./people/index.js"; // who is who
export * from "./trip/index.js"; // drafts, their named edits, and saved trips
export * from "./ledger/index.js"; // payments, debts and balances
export * from "./stored/index.js"; // each kind of record, and its migrations

export * from "./backup/index.js"; // the backup file, restoring it, and the CSV's table
export * from "./catalogue/index.js"; // a catalogue car's figures
export * from "./geo/index.js"; // points, lines and distances
export * from "./language/index.js"; // translated texts
export * from "./pay/index.js"; // bank details and payment apps
export * from "./share/index.js"; // what a link holds
export * from "./tracking/index.js"; // GPS fixes as a distance
