// The date in a search: "january", "5 jan", "jan 2027", "5/1/27", "2027-01-05".
const SHORTEST_MONTH = 3;
const DAY = /^(\d{1,2})(\.|,|st|nd|rd|th|er|o)?,?$/;
const YEAR = /^(19|20)\d\d$/;
const FILLERS = ["of", "de", "del"];

function readNumeric(word, isMonthFirst) {
  if (!/^\d{1,4}([./-]\d{1,4}){1,2}\.?$/.test(word)) return null;
  const [first, second, third] = word.split(/[./-]/).filter(Boolean).map(Number);
  if (first > 31) return { year: first, month: second, day: third };
  if (second > 31) return { year: second, month: first };
  const isSwapped = second > 12 || (isMonthFirst && first <= 12);
  const [day, month] = isSwapped ? [second, first] : [first, second];
  return { day, month, year: third < 100 ? 2000 + third : third };
}

function readMonth(word, monthNames) {
  const start = word.replace(/[.,]$/, "");
  const months = monthNames.flatMap((names, index) =>
    start.length >= SHORTEST_MONTH && names.some((name) => name.startsWith(start)) ? index + 1 : [],
  );
  return months.length === 1 ? { month: months[0] } : null;
}

/**
 * `{ isOn(day), others }` if some of the `words` name a date. `monthNames` has each month's names,
 * spelled as the words are.
 */
export function findDate(words, { monthNames, isMonthFirst }) {
  const hasMonth = words.some((word) => readMonth(word, monthNames));
  function partOf(word) {
    if (YEAR.test(word)) return { year: Number(word) };
    if (hasMonth && DAY.test(word)) return { day: parseInt(word, 10) };
    if (hasMonth && FILLERS.includes(word)) return {};
    return readNumeric(word, isMonthFirst) ?? readMonth(word, monthNames);
  }
  const others = words.filter((word) => !partOf(word));
  if (others.length === words.length) return null;
  const { year, month, day } = Object.assign({}, ...words.map(partOf));
  const isOn = (date) =>
    date
      .split("-")
      .every((part, index) => [undefined, Number(part)].includes([year, month, day][index]));
  return { isOn, others };
}
