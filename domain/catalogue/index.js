export * from "./figures.js";
export { roadGap } from "./roadUse.js";
