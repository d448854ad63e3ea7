export * from "./payees.js";
export { readWays } from "./readWays.js";
export * from "./scanCode.js";
