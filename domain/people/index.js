export * from "./directory.js";
export * from "./identify.js";
export * from "./identity.js";
export { isLikeName, isSameName, placeholderName } from "./names.js";
