// What a road tile says about itself. The layout is Valhalla's GraphTileHeader.
import fs from "node:fs";
import { crc32 } from "node:zlib";

import { hashOf, withOpen } from "./files.js";

const HEADER_BYTES = 272;
const CHECKSUM = { offset: 88, bytes: 6 };
const SIZE_OFFSET = 224;

function headerOf(file) {
  const header = Buffer.alloc(HEADER_BYTES);
  withOpen(file, "r", (tile) => fs.readSync(tile, header, 0, HEADER_BYTES, 0));
  return header;
}

export const statedTileSize = (file) => headerOf(file).readUInt32LE(SIZE_OFFSET) || Infinity;

/** A tile's own checksum leaves its header out, so a build records this one. */
export const headerSumOf = (file) => crc32(headerOf(file));

/** The checksum that the tile builder makes of a body's MD5: `fold_md5` in graphtilebuilder.cc. */
function checksumOfMd5(md5) {
  const [low, high] = [md5.slice(0, 16), md5.slice(16)].map((hex) => BigInt(`0x${hex}`));
  const folded = low ^ (high + 0x9e3779b97f4a7c15n + (low << 12n) + (low >> 4n));
  return Number(BigInt.asUintN(CHECKSUM.bytes * 8, folded));
}

/** Reads all of the tile. One that cannot be read is not whole. */
export async function isTileWhole(file, headerSum) {
  try {
    const header = headerOf(file);
    if (headerSum !== undefined && crc32(header) !== headerSum) return false;
    const md5 = await hashOf(file, "md5", HEADER_BYTES);
    return checksumOfMd5(md5) === header.readUIntLE(CHECKSUM.offset, CHECKSUM.bytes);
  } catch {
    return false;
  }
}
