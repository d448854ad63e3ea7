// A region is `{ id, name, file, sample }`. The id holds a hash of the extract, so regions with
// the same id have the same content. One that is being added also has what it was `given` as,
// and `mayBeCut` unless the operator vouches for it.
import { existsSync } from "node:fs";
import path from "node:path";
import { unescape } from "node:querystring";
import { fileURLToPath } from "node:url";

import { z } from "zod";

const LONGEST_NAME = 60;
const EXTENSION = ".osm.pbf";

export const SAMPLE_REGION = {
  id: "gothenburg-sample",
  name: "Gothenburg",
  file: fileURLToPath(new URL(`sample/gothenburg${EXTENSION}`, import.meta.url)),
  sample: true,
};

/** The name of a file or folder, which leads nowhere else. */
export const plainName = z.string().regex(/^[^./\\][^/\\]*$/);

/** A map's regions as they are stored, oldest first. */
export const regionRecordsSchema = z
  .array(
    z.union([
      z.object({ sample: z.literal(true) }),
      z.object({ name: z.string(), file: plainName }),
    ]),
  )
  .min(1);

export const isUrl = (source) => /^https?:\/\//i.test(source);

/** The lower-case words of a name, joined by hyphens. */
export const slugOf = (name) =>
  name
    .toLowerCase()
    .slice(0, LONGEST_NAME)
    .match(/[\p{L}\p{M}\p{N}]+/gu)
    ?.join("-") ?? "region";

/** "great-britain-latest.osm.pbf" and "great-britain-250101 (1).osm.pbf" are "Great Britain". */
export function regionName(source) {
  const fileName = path.basename(isUrl(source) ? unescape(new URL(source).pathname) : source);
  const edition = /\.osm|\.pbf|\(\d+\)|[-_](latest|[\da-f]{16}|\d{6,8}|\d{4}-\d\d-\d\d)\b/gi;
  return slugOf(fileName.replace(edition, ""))
    .split("-")
    .map((word) => word.replace(/^./u, (first) => first.toUpperCase()))
    .join(" ");
}

/** The name under which the store keeps an extract. */
export const keptName = (name, sha256) => `${slugOf(name)}-${sha256.slice(0, 16)}${EXTENSION}`;

/** The region whose extract the store keeps as `file`. */
export const regionAt = (file, details) => ({
  id: path.basename(file, EXTENSION),
  name: regionName(file),
  file,
  ...details,
});

/** Names the regions whose extracts are gone, and the remedy. Undefined when there are none. */
export function describeMissingExtracts(regions) {
  const missing = regions.filter(({ file }) => !existsSync(file));
  if (missing.length === 0) return undefined;
  return [
    `The map cannot be built again, because extracts are missing from ${path.dirname(missing[0].file)}:`,
    ...missing.map(({ name }) => `  ${name}`),
    "Give them all to map:add again, or take them off with map:remove.",
  ].join("\n");
}
