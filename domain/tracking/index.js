export { packPoints, unpackPoints } from "./chunks.js";
export { Track, isUsableFix, measureTrack } from "./Track.js";
