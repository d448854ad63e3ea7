export * from "./directory.js";
export * from "./identify.js";
export * from "./identity.js";
export { countOfName, isLikeName, isSameName, placeholderName } from "./names.js";
