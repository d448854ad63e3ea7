// Figures to offer where the user has none. domain/index.js leaves this out, so that the tables are
// not in the first download.
export * from "./offers.js";
export * from "./tables.js";
