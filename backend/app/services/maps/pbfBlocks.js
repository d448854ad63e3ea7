import { open } from "node:fs/promises";
import { deflateSync, inflateSync } from "node:zlib";

import { parse } from "osm-pbf-parser-node";
import { Blob, BlobHeader } from "osm-pbf-parser-node/proto/fileformat.js";
import Pbf from "pbf";

// The format's own limits: https://wiki.openstreetmap.org/wiki/PBF_Format
const MOST_HEADER_BYTES = 64 * 2 ** 10;
const MOST_BLOCK_BYTES = 32 * 2 ** 20;

const CONVERT = "Convert it with: osmium cat FILE -o region.osm.pbf";
const OTHER_FORMATS = [
  [/<osm[\s>]/, `is OpenStreetMap XML, and only .osm.pbf is read. ${CONVERT}`],
  [/^.{3}o5m2/s, `is in the o5m format, and only .osm.pbf is read. ${CONVERT}`],
  [/^(BZh|PK|.\x8b)/s, "is a compressed archive. Give the .osm.pbf file itself."],
];

/** A file that cannot be a region. Its message continues a sentence that starts with the file. */
export class ExtractError extends Error {}

export const damaged = (cause) => new ExtractError("is damaged. Download it again.", { cause });

export const decode = (type, bytes) => type.read(new Pbf(bytes));

/** A data block's nodes, ways and relations. One with no tags has no `tags`. */
export const elementsIn = (data) => parse(data, { withTags: true, withInfo: false });

export function encode(type, message) {
  const pbf = new Pbf();
  type.write(message, pbf);
  return pbf.finish();
}

/** One block as it stands in an `.osm.pbf` file. `type` is "OSMHeader" or "OSMData". */
export function packBlock(type, data, { level } = {}) {
  const blob = encode(Blob, { raw_size: data.length, zlib_data: deflateSync(data, { level }) });
  const header = encode(BlobHeader, { type, datasize: blob.length });
  const length = Buffer.alloc(4);
  length.writeUInt32BE(header.length);
  return Buffer.concat([length, header, blob]);
}

function unpack(blob) {
  if (blob.raw) return Buffer.from(blob.raw.buffer, blob.raw.byteOffset, blob.raw.length);
  if (blob.zlib_data) {
    const chunkSize = Math.min(Math.max(blob.raw_size + 1, 2 ** 14), MOST_BLOCK_BYTES);
    return inflateSync(blob.zlib_data, { chunkSize, maxOutputLength: MOST_BLOCK_BYTES });
  }
  const [, method] = /(lz4|lzma|bzip2|zstd)_data/.exec(blob.data);
  throw new ExtractError(`is compressed with ${method}, and only zlib is read. ${CONVERT}`);
}

async function explainOtherFormat(handle) {
  const { buffer } = await handle.read(Buffer.alloc(512), 0, 512, 0);
  const [, explanation = "is not an OpenStreetMap extract in the .osm.pbf format."] =
    OTHER_FORMATS.find(([pattern]) => pattern.test(buffer.toString("latin1"))) ?? [];
  return new ExtractError(explanation);
}

async function readBlock(take) {
  const length = await take(4, 4);
  const header = await take(length.readUInt32BE(), MOST_HEADER_BYTES);
  const { type, datasize } = decode(BlobHeader, header);
  const blob = await take(datasize, MOST_BLOCK_BYTES);
  return { type, data: unpack(decode(Blob, blob)), packed: Buffer.concat([length, header, blob]) };
}

/**
 * Yields each block of an `.osm.pbf` file as `{ type, data, packed, shareRead }`, after checking
 * its length and checksum. `data` is unpacked, and `packed` is the block as it stands in the file.
 */
export async function* readBlocks(file) {
  const handle = await open(file);
  try {
    const { size } = await handle.stat();
    let position = 0;
    const take = async (length, limit) => {
      if (length < 0 || length > limit) throw new RangeError("The block is too large.");
      if (position + length > size) throw new ExtractError("is cut short. Download it again.");
      const { buffer } = await handle.read(Buffer.allocUnsafe(length), 0, length, position);
      position += length;
      return buffer;
    };

    const { buffer: start } = await handle.read(Buffer.alloc(32), 0, 32, 0);
    if (!start.includes("OSMHeader")) throw await explainOtherFormat(handle);
    while (position < size) {
      const block = await readBlock(take).catch((cause) => {
        if (cause instanceof ExtractError || cause.syscall) throw cause;
        throw damaged(cause);
      });
      yield { ...block, shareRead: position / size };
    }
  } finally {
    await handle.close();
  }
}
