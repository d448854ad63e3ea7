import { readFileSync, writeFileSync } from "node:fs";
import { fileURLToPath } from "node:url";
import { brotliCompressSync, brotliDecompressSync } from "node:zlib";

import Pbf from "pbf";

// The file is a JSON header, then tables of whole-number columns. Each value is stored as its step
// from the one before, which is small because rows are ordered by place. Each column is compressed
// alone: the memory for unpacking the whole file at once would stay with the process.

export const WORLD_ROADS_FILE = fileURLToPath(new URL("worldRoads.pack", import.meta.url));

const COLUMN_TYPES = [Int8Array, Int16Array, Int32Array];

function narrowestType(values) {
  const widest = values.reduce((most, value) => Math.max(most, Math.abs(value)), 0);
  return COLUMN_TYPES.findIndex(({ BYTES_PER_ELEMENT: bytes }) => widest < 2 ** (bytes * 8 - 1));
}

/** `tables` is `{ table: { column: numbers } }`, and `names` a list of what some numbers stand for. */
export function writePack(file, { names, ...tables }) {
  const columns = Object.entries(tables).flatMap(([table, columnsByName]) =>
    Object.entries(columnsByName).map(([column, values]) => {
      const steps = new Pbf();
      values.forEach((value, row) => steps.writeSVarint(value - (values[row - 1] ?? 0)));
      const unpacked = steps.finish();
      const type = narrowestType(values);
      return { unpacked, table, column, type, rows: values.length, size: unpacked.length };
    }),
  );
  const bytes = new Pbf();
  bytes.writeString(
    JSON.stringify({ names, layout: columns.map(({ unpacked, ...rest }) => rest) }),
  );
  for (const { unpacked } of columns) bytes.writeBytes(brotliCompressSync(unpacked));
  writeFileSync(file, bytes.finish());
}

export function readPack(file) {
  const bytes = new Pbf(readFileSync(file));
  const { names, layout } = JSON.parse(bytes.readString());
  const pack = { names };
  for (const { table, column, type, rows, size } of layout) {
    // One chunk with room to spare, so that nothing is copied.
    const steps = new Pbf(brotliDecompressSync(bytes.readBytes(), { chunkSize: size + 64 }));
    const values = new COLUMN_TYPES[type](rows);
    for (let row = 0, value = 0; row < rows; row++) values[row] = value += steps.readSVarint();
    (pack[table] ??= {})[column] = values;
  }
  return pack;
}
