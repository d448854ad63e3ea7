import jsQR from "jsqr";

import { windingAround } from "../../../backend/tests/support/tiles.js";

const PIXELS_PER_MODULE = 3;

/** Reads a drawn QR code with another library than the one that made it. */
export function scan({ viewBox, path }) {
  const [start, , side] = viewBox.split(" ").map(Number);
  const rings = path
    .match(/M[^M]+/g)
    .map((ring) =>
      [...ring.matchAll(/(\d+) (\d+)/g)].map(([, x, y]) => ({ x: Number(x), y: Number(y) })),
    );
  const centres = Array.from({ length: side }, (_, step) => start + step + 0.5);
  const isDark = centres.map((y) => centres.map((x) => windingAround({ x, y }, rings) !== 0));
  const width = side * PIXELS_PER_MODULE;
  const pixels = Uint8ClampedArray.from({ length: width * width * 4 }, (_, byte) => {
    const [x, y] = [(byte >> 2) % width, (byte >> 2) / width];
    return isDark[Math.floor(y / PIXELS_PER_MODULE)][Math.floor(x / PIXELS_PER_MODULE)] ? 0 : 255;
  });
  // The first two bits of the format, beside the top left corner.
  const format = isDark[8 - start].slice(-start, 2 - start);
  return { ...jsQR(pixels, width, width), level: "HQML"[format[0] * 2 + format[1]] };
}
