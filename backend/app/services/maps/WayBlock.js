import Pbf from "pbf";

import { BLOCK, ExtractError, GROUP } from "./pbfBlocks.js";

// Field numbers from the format's osmformat.proto.
const WAY = { id: 1, keys: 2, nodes: 8 };
const STRING = 1;

// Ferries and car trains are tagged `route`.
const ROAD_KEYS = ["highway", "route"].map((key) => Buffer.from(key));
// A car train burns no fuel either, but the engine's answers mark only ferries.
const CAR_TRAIN = Buffer.from("shuttle_train");
const FERRY = Buffer.from("ferry");

/** The fields of a message that hold bytes, each as `{ field, bytes }`, and the rest as `whole`. */
function fieldsOf(message) {
  const pbf = new Pbf(message);
  const fields = [];
  while (pbf.pos < pbf.length) {
    const start = pbf.pos;
    const key = pbf.readVarint();
    if ((key & 7) === Pbf.Bytes) {
      fields.push({ field: key >> 3, bytes: pbf.readBytes() });
    } else {
      pbf.skip(key);
      fields.push({ whole: message.subarray(start, pbf.pos) });
    }
  }
  return fields;
}

function messageOf(fields) {
  const pbf = new Pbf();
  for (const { field, bytes } of fields.filter(({ bytes }) => bytes)) {
    pbf.writeBytesField(field, bytes);
  }
  return Buffer.concat([pbf.finish(), ...fields.flatMap(({ whole }) => whole ?? [])]);
}

/** The ids of the nodes along one of a block's `ways`. */
export function nodesOf({ bytes }) {
  const readField = (field, steps, pbf) => field === WAY.nodes && pbf.readPackedSVarint(steps);
  let id = 0;
  return new Pbf(bytes).readFields(readField, []).map((step) => (id += step));
}

/**
 * The ways in one data block of an extract. It reads only their ids and keys, and passes the rest
 * on as bytes, which is many times quicker than decoding the block.
 */
export class WayBlock {
  #fields;
  #strings = [];
  hasNodes = false;
  hasRelations = false;
  /** Each is `{ id, isRoad, isTagged }`. */
  ways = [];

  constructor(data) {
    try {
      this.#read(data);
    } catch (cause) {
      throw new ExtractError("is damaged. Download it again.", { cause });
    }
  }

  get hasCarTrains() {
    return this.#strings.some(({ bytes }) => CAR_TRAIN.equals(bytes));
  }

  /** The block without the `dropped` ways, and with car trains as ferries. */
  rewrite(dropped) {
    const strings = this.#strings.map(({ bytes }) => ({
      field: STRING,
      bytes: CAR_TRAIN.equals(bytes) ? FERRY : bytes,
    }));
    return messageOf(
      this.#fields.map((entry) => {
        const { field, members } = entry;
        if (field === BLOCK.strings) return { field, bytes: messageOf(strings) };
        if (!members) return entry;
        return { field, bytes: messageOf(members.filter((member) => !dropped.has(member))) };
      }),
    );
  }

  #read(data) {
    this.#fields = fieldsOf(data);
    for (const group of this.#fields.filter(({ field }) => field === BLOCK.group)) {
      group.members = fieldsOf(group.bytes);
      for (const member of group.members) {
        if (member.field === GROUP.way) this.ways.push(member);
        else if (member.field === GROUP.relation) this.hasRelations = true;
        else this.hasNodes ||= member.field === GROUP.node || member.field === GROUP.denseNodes;
      }
    }
    if (this.ways.length === 0) return;

    this.#strings = fieldsOf(this.#fields.find(({ field }) => field === BLOCK.strings).bytes);
    const isRoadKey = this.#strings.map(({ bytes }) => ROAD_KEYS.some((key) => key.equals(bytes)));
    const readField = (field, way, pbf) => {
      if (field === WAY.id) way.id = pbf.readVarint(true);
      if (field !== WAY.keys) return;
      const keys = pbf.readPackedVarint();
      way.isTagged ||= keys.length > 0;
      way.isRoad ||= keys.some((key) => isRoadKey[key]);
    };
    for (const way of this.ways) new Pbf(way.bytes).readFields(readField, way);
  }
}
