import assert from "node:assert/strict";
import fs from "node:fs";
import path from "node:path";
import { describe, it } from "node:test";
import { gzipSync, inflateSync } from "node:zlib";

import { Blob, BlobHeader } from "osm-pbf-parser-node/proto/fileformat.js";
import { HeaderBlock } from "osm-pbf-parser-node/proto/osmformat.js";

import { decode, encode, packBlock, readBlocks } from "../app/services/maps/pbfBlocks.js";
import { SAMPLE_REGION } from "../app/services/maps/regions.js";
import { extractBlocks, road, writeExtract, writeTemporary } from "./support/extracts.js";
import {
  NODES,
  backendFor,
  buildsIn,
  inMaps,
  namesIn,
  northBlocks,
  northBytes,
  northFile,
  outputOf,
  southDataDir,
} from "./support/mapCommands.js";
import { temporaryFolder } from "./support/maps.js";
import { assertNear } from "./support/routing.js";

const [header, nodes, ways] = northBlocks;

/** North, with each block's data in the blob's `field` in place of `zlib_data`. */
const northAs = (field) =>
  northBlocks.flatMap((block) => {
    const start = 4 + block.readUInt32BE();
    const { type } = decode(BlobHeader, block.subarray(4, start));
    const data = inflateSync(decode(Blob, block.subarray(start)).zlib_data);
    const blob = encode(Blob, { raw_size: data.length, [field]: data });
    const blobHeader = encode(BlobHeader, { type, datasize: blob.length });
    return [Buffer.from([0, 0, 0, blobHeader.length]), blobHeader, blob];
  });

const northWith = (features) => [
  packBlock("OSMHeader", encode(HeaderBlock, features)),
  nodes,
  ways,
];

const flipped = northBytes.map((byte, index, { length }) => (index === length - 10 ? ~byte : byte));
const xml = '<?xml version="1.0"?>\n<osm version="0.6"></osm>';

const sampleBlocks = [];
for await (const { packed } of readBlocks(SAMPLE_REGION.file)) sampleBlocks.push(packed);
// Such ways are the outlines of relations, which would come next.
const outlines = Array.from({ length: 30 }, (_, at) => ({ id: 10 + at, nodes: [3, 4], tags: {} }));
const withoutRelations = extractBlocks(NODES, [road(3, [3, 4]), ...outlines]);

const REFUSED = [
  ["a truncated file", [northBytes.subarray(0, -20)], /is cut short/],
  ["a file that ends before its roads", [header, nodes], /has no roads/],
  ["a cut between two blocks of roads", sampleBlocks.slice(0, -1), /is cut short.*--force/],
  ["a cut before its relations", withoutRelations, /is cut short.*--force/],
  ["roads without nodes", [header, ways], /has roads without their nodes/],
  ["a damaged file", [flipped], /is damaged/],
  ["a web page", ["<!doctype html><h1>Not found</h1>"], /is not an OpenStreetMap extract/],
  ["an empty file", [], /is not an OpenStreetMap extract/],
  ["XML", [xml], /is OpenStreetMap XML.*osmium cat/],
  ["an archive", [gzipSync(xml)], /is a compressed archive/],
  ["lz4 blocks", northAs("lz4_data"), /is compressed with lz4.*osmium cat/],
  ["zstd blocks", northAs("zstd_data"), /is compressed with zstd/],
  [
    "locations on ways",
    northWith({ optional_features: ["LocationsOnWays"] }),
    /keeps its locations on its ways/,
  ],
  ["a history", northWith({ required_features: ["HistoricalInformation"] }), /editing history/],
  ["nodes after ways", [header, ways, nodes], /is not sorted.*osmium sort/],
  ["ways out of order", extractBlocks(NODES, [road(8, [1, 2]), road(7, [2, 3])]), /is not sorted/],
];

describe("an extract", { concurrency: 2 }, () => {
  async function refusalOf(source) {
    const dataDir = await southDataDir();
    const output = await outputOf(dataDir, ["map:add", northFile(), source], { code: 1 });
    assert.ok(output.includes(source) && output.endsWith("The map is as it was.\n"), output);
    const left = [namesIn(dataDir), buildsIn(dataDir), fs.readdirSync(inMaps(dataDir, "regions"))];
    assert.deepEqual(
      left.map(({ length }) => length),
      [1, 1, 1],
    );
    return output;
  }

  for (const [name, parts, message] of REFUSED) {
    it(`is refused for ${name}`, async () => {
      const bytes = Buffer.concat(parts.map((part) => Buffer.from(part)));
      assert.match(await refusalOf(writeTemporary("bad.osm.pbf", bytes)), message);
    });
  }

  it("is refused where there is no such file", async () => {
    const absent = path.join(temporaryFolder(), "absent.osm.pbf");
    assert.match(await refusalOf(absent), /There is no file/);
  });

  it("is refused where no road is for cars", async () => {
    const dataDir = await southDataDir();
    const paths = [road(1, [1, 2], { highway: "footway" })];
    const args = ["map:add", writeExtract("south.osm.pbf", NODES, paths)];
    assert.match(await outputOf(dataDir, args, { code: 1 }), /no roads|No road is open to cars/);
  });

  it("that only looks cut short is taken with --force, and stays at the next change", async () => {
    const dataDir = await southDataDir();
    const filtered = writeTemporary("north.osm.pbf", Buffer.concat(withoutRelations));
    await outputOf(dataDir, ["map:add", "--force", filtered]);
    assert.match(await outputOf(dataDir, ["map:remove", "south"]), /now has: North\./);
  });

  it("is read when it is not compressed", async (test) => {
    const dataDir = await southDataDir();
    const file = writeTemporary("north.osm.pbf", Buffer.concat(northAs("raw")));
    await outputOf(dataDir, ["map:add", file]);
    const backend = await backendFor(test, dataDir);
    assertNear((await backend.routes([NODES[1], NODES[4]]))[0].distanceKm, 3.34, 0.02);
    assert.match((await backend.server.inject("/places?q=potters+row")).body, /Potters Row/);
  });
});
