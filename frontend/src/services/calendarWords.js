import { writingLocale } from "./locale";

const MONTHS = Array.from({ length: 12 }, (_, month) => new Date(2000, month, 15));

/** How the reader writes dates, as `searchTrips` takes it. English months are understood too. */
export function readersCalendar() {
  const formats = [writingLocale(), "en"].map(
    (locale) => new Intl.DateTimeFormat(locale, { month: "long" }),
  );
  const sample = new Intl.DateTimeFormat(writingLocale()).format(MONTHS[11]);
  return {
    monthNames: MONTHS.map((date) => formats.map((format) => format.format(date))),
    isMonthFirst: sample.indexOf("12") < sample.indexOf("15"),
  };
}
