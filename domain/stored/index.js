import { RECORD_KINDS } from "./kinds.js";

export { takeOutOfTrips, withoutFormat2 } from "./format2Payments.js";

export const FORMAT_VERSION = 3;

/** A key's kind and id. */
export const splitKey = (key) => key.split(/:(.*)/s, 2);

/** What the key of an unreadable record's copy starts with. */
export const SET_ASIDE = "set-aside:";

export const isRecordKey = (key) =>
  key.startsWith(SET_ASIDE) || Object.hasOwn(RECORD_KINDS, splitKey(key)[0]);

/** Data as it is stored. Given its `kind`, it is made as small as that kind allows. */
export const sealRecord = (data, kind) => ({
  version: FORMAT_VERSION,
  data: RECORD_KINDS[kind]?.shrink?.(data) ?? data,
});

/**
 * The data of a stored record of that kind, brought up to date. Nothing is written, so a migration
 * that is cut short loses nothing. Throws if the record is damaged, or from a later release. With
 * `isHurried` only its `outline` is checked, where its kind has one.
 */
export function openRecord(kind, { version, data }, { isHurried } = {}) {
  if (!Number.isInteger(version) || version < 1 || version > FORMAT_VERSION) {
    throw new Error(`Format ${version} is not known to this release.`);
  }
  const { schema, outline, migrations = [], grow = (same) => same } = RECORD_KINDS[kind];
  const steps = [...migrations.slice(version - 1), grow];
  const current = steps.reduce((older, next) => next(older), data);
  if (!isHurried || !outline) return schema.parse(current);
  outline.parse(current);
  return current;
}
