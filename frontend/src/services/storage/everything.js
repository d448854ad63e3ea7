// All that a backup covers, wherever the device keeps it.
import { isBackedUp, spelledOut, splitKey } from "@tripcost/domain";

import { dayAt } from "../calendarDay";
import { readToken, writeToken } from "./linkTokens";
import { listKeys, readRecord, writeRecord } from "./records";

const TOKEN = "link-token";

/** Each record's data by its key. Rejects if the storage fails to answer for any. */
export async function readEverything() {
  const keys = (await listKeys("")).filter((key) => isBackedUp(key) && splitKey(key)[0] !== TOKEN);
  const records = await Promise.all(keys.map(async (key) => [key, await readRecord(key)]));
  // A phone's secure store cannot be listed, so tokens are found through the links that they control.
  const linkIds = records.flatMap(([key, data]) =>
    splitKey(key)[0] === "outbox" ? splitKey(key)[1] : (data?.link?.id ?? []),
  );
  const tokens = await Promise.all(
    linkIds.map(async (id) => [`${TOKEN}:${id}`, await readToken(id)]),
  );
  return spelledOut(Object.fromEntries([...records, ...tokens].filter(([, data]) => data)), dayAt);
}

export function writeRecordOrToken(key, data) {
  const [kind, id] = splitKey(key);
  return kind === TOKEN ? writeToken(id, data) : writeRecord(key, data);
}
