import { parentPort, workerData } from "node:worker_threads";

import { IndexWriter } from "../../../db/places/IndexWriter.js";
import { indexRegion } from "./indexRegion.js";
import { indexPostcodes } from "./worldPostcodes.js";
import { indexWorld } from "./worldTowns.js";

const report = (share) => parentPort.postMessage(share);

async function indexPlaces({ file, region }) {
  // Words such as "strasse" are in most of a country's places, too many to gather for each search.
  const index = new IndexWriter(file, { longestPrefix: region ? 7 : 3 });
  await (region ? indexRegion : indexWorld)(index, workerData, report);
  index.finish();
}

await (workerData.isPostcodes ? indexPostcodes(workerData.file) : indexPlaces(workerData));
report(1);
