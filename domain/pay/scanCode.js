import { utf8ToBytes } from "@noble/hashes/utils.js";
import { correction, generate, mode } from "lean-qr";
import { toSvgPath } from "lean-qr/extras/svg";

const QUIET_MODULES = 4;
// What the largest code holds at level M.
const MOST_BYTES = 2331;

export const fitsScanCode = (text) => utf8ToBytes(text).length <= MOST_BYTES;

/** A QR code as an SVG's `viewBox` and `path`. Plain bytes at level M are what a bank code must be. */
export function drawScanCode(text) {
  const code = generate(mode.bytes(utf8ToBytes(text)), {
    minCorrectionLevel: correction.M,
    maxCorrectionLevel: correction.M,
  });
  const side = code.size + 2 * QUIET_MODULES;
  return { viewBox: [-QUIET_MODULES, -QUIET_MODULES, side, side].join(" "), path: toSvgPath(code) };
}
