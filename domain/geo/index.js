export { showCaveats } from "./caveats.js";
export { KM_PER_DEGREE, boxAround, haversineKm, kmPerDegreeEast } from "./distance.js";
export { typicalEstimateError } from "./estimateError.js";
export { fitToFrame, toSvgPath } from "./frame.js";
export { decodeLine, encodeLine, simplifyLine, simplifyPieces } from "./line.js";
export { MAX_WAYPOINTS, pointSchema } from "./schemas.js";
