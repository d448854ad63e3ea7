export * from "./exchange.js";
export { MAX_PUBLIC_POINTS, publicPolylines } from "./publicLine.js";
export * from "./schemas.js";
export { shareIdForToken } from "./shareId.js";
export * from "./sums.js";
export * from "./upload.js";
