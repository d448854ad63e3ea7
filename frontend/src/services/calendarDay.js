// A trip's date is a calendar day, "2027-01-06", so that it stays the same in every time zone.

export function toDay(date) {
  const pad = (number) => String(number).padStart(2, "0");
  return `${date.getFullYear()}-${pad(date.getMonth() + 1)}-${pad(date.getDate())}`;
}

export function fromDay(day) {
  const [year, month, date] = day.split("-").map(Number);
  return new Date(year, month - 1, date, 12);
}

export const dayAt = (milliseconds) => toDay(new Date(milliseconds));
