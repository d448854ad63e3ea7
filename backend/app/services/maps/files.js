import { createHash } from "node:crypto";
import fs from "node:fs";
import path from "node:path";

/** Every file below the folder. None where it does not exist. */
export function filesIn(folder) {
  if (!fs.existsSync(folder)) return [];
  return fs
    .readdirSync(folder, { recursive: true, withFileTypes: true })
    .filter((entry) => entry.isFile())
    .map((entry) => path.join(entry.parentPath, entry.name));
}

/** A file's size in bytes, or undefined where there is no such file. */
export function sizeOf(file) {
  try {
    const stats = fs.statSync(file);
    return stats.isFile() ? stats.size : undefined;
  } catch {
    return undefined;
  }
}

export function withOpen(file, flags, work) {
  const descriptor = fs.openSync(file, flags);
  try {
    return work(descriptor);
  } finally {
    fs.closeSync(descriptor);
  }
}

/** The hash of a file's bytes from `start` on. */
export async function hashOf(file, algorithm, start = 0) {
  const hash = createHash(algorithm);
  for await (const chunk of fs.createReadStream(file, { start, highWaterMark: 2 ** 18 })) {
    hash.update(chunk);
  }
  return hash.digest("hex");
}

/** "740 kB", "12 MB" or "4.6 GB". */
export function formatSize(bytes) {
  const power = Math.min(4, Math.max(1, Math.floor(Math.log10(bytes) / 3)));
  const value = bytes / 1000 ** power;
  return `${Number(value.toFixed(value < 10 ? 1 : 0))} ${"kMGT"[power - 1]}B`;
}
