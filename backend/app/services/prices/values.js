import { tzOffset } from "@date-fns/tz";

import { DAY_MS, InputError } from "#domain";

const DECIMAL = /^[-+]?\d+(\.\d+)?$/;
const GROUPED_DIGITS = /^\d{1,3}([\s.,]\d{3})+$/;
const TIME = String.raw`[ T](?<hour>\d{1,2}):(?<minute>[0-5]\d)(:(?<second>[0-5]\d))?`;
const DAY_FIRST = new RegExp(String.raw`^(?<day>\d\d?)/(?<month>\d\d?)/(?<year>\d{4})${TIME}$`);
const YEAR_FIRST = new RegExp(String.raw`^(?<year>\d{4})-(?<month>\d\d)-(?<day>\d\d)${TIME}$`);
const FEW_STRAY_BYTES = 3;
const MINUTE_MS = 60 * 1000;

const countOf = (pattern, text) => text.match(pattern)?.length ?? 0;

/** A stray byte spoils its own character. More of them than good accents mean another encoding. */
export function decodeText(bytes, encoding = "utf-8") {
  const text = new TextDecoder(encoding).decode(bytes);
  const strays = countOf(/[\0\ufffd]/g, text);
  if (strays > Math.max(FEW_STRAY_BYTES, countOf(/[\u0080-\ufefe]/g, text))) {
    throw new InputError(`It is not ${encoding.toUpperCase()} text.`);
  }
  return text;
}

/** An id as the publisher gave it, also after a spreadsheet or a script made a number of it. */
export function readId(value = "") {
  if (GROUPED_DIGITS.test(value)) return value.replace(/\D/g, "");
  return value.replace(/^0*(\d+)([.,]0*)?$/, "$1");
}

/** Plain decimal text from a number with either decimal mark, or undefined. */
export function readDecimal(value) {
  const text = String(value).trim().replace(",", ".");
  return DECIMAL.test(text) ? text : undefined;
}

/** Joins the parts of a name into one line, leaving out the empty ones. */
export function joinParts(parts) {
  return parts
    .map((part) =>
      String(part ?? "")
        .replace(/[\s\p{Cc}\p{Cs}]+/gu, " ")
        .trim(),
    )
    .filter(Boolean)
    .join(", ");
}

function startOfHour(timeZone, { year, month, day, hour }) {
  const onTheClock = new Date(Date.UTC(year, month - 1, day, hour));
  if (onTheClock.getUTCMonth() !== month - 1 || onTheClock.getUTCDate() !== Number(day)) return NaN;
  // Starting from the day before takes the first of the two hours when the clocks go back.
  const offsetAt = (time) => tzOffset(timeZone, new Date(time)) * MINUTE_MS;
  return onTheClock - offsetAt(onTheClock - offsetAt(onTheClock - DAY_MS));
}

/** A function from a zone's local date and time, as text, to milliseconds since 1970 or NaN. */
export function localTimeReader(timeZone) {
  // Asking for a zone's offset is slow, and a file's times fall in few hours.
  const hours = new Map();
  return (value) => {
    const text = String(value).trim();
    const parts = (DAY_FIRST.exec(text) ?? YEAR_FIRST.exec(text))?.groups;
    if (!parts) return NaN;
    const key = text.slice(0, text.indexOf(":"));
    if (!hours.has(key)) hours.set(key, startOfHour(timeZone, parts));
    return hours.get(key) + parts.minute * MINUTE_MS + (parts.second ?? 0) * 1000;
  };
}
