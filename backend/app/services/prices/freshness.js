import { DAY_MS } from "#domain";

/** Our copy of a file misses every change since its import, so it is offered no longer than this. */
export const COPY_DAYS = 14;

export const daysBefore = (time, days) => time - days * DAY_MS;

/** Whether a price still stands `now`, by the rules of the publisher that it was reported to. */
export const stillStands = ({ standsForDays }, fuel, updatedAt, now) =>
  updatedAt >= daysBefore(now, standsForDays[fuel]);
