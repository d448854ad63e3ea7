import { once } from "node:events";
import { constants, existsSync, mkdirSync, statSync } from "node:fs";
import { copyFile } from "node:fs/promises";
import { totalmem } from "node:os";
import path from "node:path";
import { Worker } from "node:worker_threads";

import PQueue from "p-queue";

import { indexFolder, postcodeFile, regionFile, worldFiles } from "../../db/places/indexFiles.js";

// The tile builder runs at the same time, and wants cores too.
const THREADS = 3;
// Half the world's towns take as long as an extract of this size.
const WORLD_BYTES = 8e6;

const partsOf = (directory, regions) => [
  ...worldFiles(directory).map((file, half) => ({ file, half })),
  { file: postcodeFile(directory), isPostcodes: true },
  ...regions.map((region) => ({ file: regionFile(directory, region), region })),
];

/** Whether a map's folder has this release's index of all its regions. */
export const hasCurrentIndex = (directory, regions) =>
  partsOf(directory, regions).every(({ file }) => existsSync(file));

/** A thread keeps the caller responsive, and gives all of its memory back. */
async function runInThread(workerData, signal, onProgress) {
  signal.throwIfAborted();
  const worker = new Worker(new URL("build/worker.js", import.meta.url), {
    workerData,
    execArgv: [],
    // The heap follows the region, so its limit follows the machine: half of its memory.
    resourceLimits: { maxYoungGenerationSizeMb: 96, maxOldGenerationSizeMb: totalmem() / 2 ** 21 },
  });
  worker.on("message", onProgress);
  await once(worker, "exit", { signal }).finally(() => worker.terminate());
}

/**
 * Writes the search index into `directory`: files for the world's towns and postcodes, and one for each of
 * the `regions` (`{ id, name, file }`). A file that `previousDirectory` has is copied, not built.
 * Working files go into `scratch`.
 */
export async function buildPlaceIndex(options) {
  const { directory, regions, previousDirectory, scratch = directory, onProgress } = options;
  mkdirSync(indexFolder(directory), { recursive: true });
  const earlierFiles = previousDirectory
    ? partsOf(previousDirectory, regions).map(({ file }) => file)
    : [];
  const jobs = [];
  for (const [at, part] of partsOf(directory, regions).entries()) {
    const { file, region } = part;
    if (earlierFiles[at] && existsSync(earlierFiles[at])) {
      await copyFile(earlierFiles[at], file, constants.COPYFILE_FICLONE);
    } else {
      const bytes = region ? statSync(region.file).size + 1 : WORLD_BYTES;
      jobs.push({
        ...part,
        scratchPrefix: path.join(scratch, `search-${at}`),
        bytes,
        done: 0,
      });
    }
  }

  const sumOf = (measure) => jobs.reduce((sum, job) => sum + measure(job), 0);
  const failure = new AbortController();
  const queue = new PQueue({ concurrency: THREADS });
  for (const job of jobs.toSorted((first, second) => second.bytes - first.bytes)) {
    const advance = (share) => {
      job.done = share;
      onProgress?.(sumOf(({ bytes, done }) => bytes * done) / sumOf(({ bytes }) => bytes));
    };
    queue.add(() =>
      runInThread(job, failure.signal, advance).catch((error) => failure.abort(error)),
    );
  }
  await queue.onIdle();
  failure.signal.throwIfAborted();
}
