import { listKeys, readRecord, readRecords, removeRecord, writeRecord } from "./records";

/** Records of one kind, each under `kind:id`. */
export function collection(kind) {
  const prefix = `${kind}:`;
  return {
    keyOf: (id) => prefix + id,
    keys: () => listKeys(prefix),
    read: (id) => readRecord(prefix + id),
    readMany: readRecords,
    readAll: async (options) => readRecords(await listKeys(prefix), options),
    write: (record) => writeRecord(prefix + record.id, record),
    remove: (id) => removeRecord(prefix + id),
  };
}

export const storedTrips = collection("trip");
export const storedDrafts = collection("draft");
export const storedVehicles = collection("vehicle");
export const storedPeople = collection("person");
export const storedEntries = collection("entry");
export const storedDeletions = collection("deleted");
