// A backup is the device's records, as they are stored, in one JSON file.
import { InputError } from "../InputError.js";
import { t } from "../language/index.js";
import { LIMITS } from "../limits.js";
import { peopleOf } from "../people/directory.js";
import { mergeEntries } from "../ledger/entries.js";
import {
  FORMAT_VERSION,
  openRecord,
  sealRecord,
  splitKey,
  takeOutOfTrips,
  withoutFormat2,
} from "../stored/index.js";

const FILE_KIND = "Trip Cost Splitting backup";

const KINDS = [
  ...["trip", "entry", "person", "deleted", "vehicle", "settings"],
  ...["link-token", "outbox", "draft", "drive", "track"],
];

/** Pro belongs to the store account. An upload that is waiting would be stale by the time of a restore. */
export const isBackedUp = (key, data) =>
  KINDS.includes(splitKey(key)[0]) && data?.kind !== "publish";

export const recordsOfKind = (records, kind) =>
  Object.keys(records)
    .filter((key) => key.startsWith(`${kind}:`))
    .map((key) => records[key]);

/** The records with one for each payment and person, also where only a trip had told of them. */
export function spelledOut(records, dayOf) {
  const byId = (list) => Object.fromEntries(list.map((one) => [one.id, one]));
  const stored = byId(recordsOfKind(records, "person"));
  const trips = recordsOfKind(records, "trip");
  const { entries, people } = takeOutOfTrips(trips, { people: stored, dayOf });
  const all = { ...records };
  for (const trip of trips) all[`trip:${trip.id}`] = withoutFormat2(trip);
  for (const entry of entries) {
    all[`entry:${entry.id}`] = mergeEntries(records[`entry:${entry.id}`] ?? entry, entry);
  }
  const latestFirst = [...trips].sort((a, b) => (a.createdAt < b.createdAt ? 1 : -1));
  for (const { names, ...person } of Object.values(
    peopleOf(latestFirst, { ...byId(people), ...stored }),
  )) {
    all[`person:${person.id}`] = person;
  }
  return all;
}

/** `records` has each record's data by its key. */
export function writeBackup(records, now) {
  const sealed = Object.entries(records).map(([key, data]) => [key, sealRecord(data)]);
  return JSON.stringify({
    kind: FILE_KIND,
    notice: t(
      "This file is private. It holds your trips, with their names and places, and the keys that can change or delete their links. Do not pass it on.",
    ),
    version: FORMAT_VERSION,
    createdAt: now.toISOString(),
    records: Object.fromEntries(sealed),
  }).replaceAll("\ufffd", "\\ufffd");
}

/** Refuses a file by its size alone, so that it need not be read. */
export function checkBackupSize({ name, size }) {
  if (size <= LIMITS.backupMegabytes * 1e6) return;
  throw new InputError(
    t("{name} is larger than a backup can be, which is {limit} MB.", {
      name,
      limit: LIMITS.backupMegabytes,
    }),
  );
}

function parseFile(name, text) {
  // Parsing many megabytes of some other JSON could end the app. A file that was saved again as
  // UTF-16 has a zero byte beside each letter.
  if (!text.includes(FILE_KIND) && !text.slice(0, 400).replaceAll("\0", "").includes(FILE_KIND)) {
    return null;
  }
  try {
    return JSON.parse(text);
  } catch {
    throw new InputError(t("{name} is damaged, cut short, or no longer saved as UTF-8.", { name }));
  }
}

function openEntry(key, record) {
  const [kind, id] = splitKey(key);
  const data = openRecord(kind, record);
  // eslint-disable-next-line lingui/no-unlocalized-strings -- Never shown.
  if (data.id !== undefined && data.id !== id) throw new Error("The key is another record's.");
  // eslint-disable-next-line lingui/no-unlocalized-strings -- Never shown.
  if (kind === "link-token" && !/^[\w-]+$/.test(id)) throw new Error("The key is not a link's.");
  return [key, data];
}

/** Each record's data by its key, brought up to date. Refuses the whole file if any part is wrong. */
export function readBackup(name, text) {
  const file = parseFile(name, text);
  if (file?.kind !== FILE_KIND)
    throw new InputError(t("{name} is not a backup from this app.", { name }));
  if (file.version > FORMAT_VERSION) {
    throw new InputError(
      t("{name} is from a later release. Update the app, then restore it.", { name }),
    );
  }
  if (file.records?.constructor !== Object) {
    throw new InputError(t("{name} is damaged: it holds no records.", { name }));
  }
  // What a decoder puts for a byte that is not UTF-8. A backup writes the character itself escaped.
  if (text.includes("\ufffd")) {
    throw new InputError(
      t(
        "{name} is no longer saved as UTF-8, so its names would be broken. Use the original file.",
        {
          name,
        },
      ),
    );
  }
  const entries = Object.entries(file.records).map(([key, record]) => {
    try {
      return openEntry(key, record);
    } catch {
      throw new InputError(
        t("{name} is damaged: its record {key} cannot be read.", { name, key: key.slice(0, 50) }),
      );
    }
  });
  return Object.fromEntries(entries.filter(([key, data]) => isBackedUp(key, data)));
}
