import { groupsOf } from "../../domain/groupBy.js";
import { fold } from "../../domain/text.js";

/** Years stay in one entry while their highest figure is within this of their lowest. */
const SAME_FIGURE = 1.15;

/** The longest step between two years of one entry. The WLTP tables are three years apart. */
const LONGEST_STEP = { EPA: 2, NEDC: 2, WLTP: 3 };

const compareText = (first, second) => Number(first > second) - Number(first < second);

/**
 * The middle reading, so that the figure is always a real row's. Of two it is the lower, because a
 * range's thirsty engines are its rare ones.
 */
export const median = (readings) =>
  readings.toSorted((a, b) => a.consumption - b.consumption)[Math.floor((readings.length - 1) / 2)];

/** Each year's median reading, oldest first. */
function yearlyReadings(readings) {
  const dated = readings.flatMap((reading) => reading.years.map((year) => ({ ...reading, year })));
  return groupsOf(dated, (reading) => reading.year)
    .map(median)
    .sort((a, b) => a.year - b.year);
}

const spreadOf = (readings) => {
  const figures = readings.map(({ consumption }) => consumption);
  return Math.max(...figures) / Math.min(...figures);
};

function spreadIfJoined(earlier, later) {
  const step = later[0].year - earlier.at(-1).year;
  return step <= LONGEST_STEP[later[0].cycle] ? spreadOf([...earlier, ...later]) : Infinity;
}

/** Joins the most alike neighbouring years first, so that the breaks fall where the car changed. */
function periodsOf(yearly) {
  const periods = yearly.map((reading) => [reading]);
  for (;;) {
    const spreads = periods.slice(1).map((later, place) => spreadIfJoined(periods[place], later));
    const least = Math.min(...spreads);
    if (least > SAME_FIGURE) return periods;
    const place = spreads.indexOf(least);
    periods.splice(place, 2, [...periods[place], ...periods[place + 1]]);
  }
}

const slug = (text) =>
  fold(text)
    .replaceAll("+", " plus ")
    .match(/[a-z0-9]+/g)
    .join("-");

function toEntry(period) {
  const { make, model, energyType, consumption, source, cycle } = median(period);
  const [first, last] = [period[0].year, period.at(-1).year];
  return {
    ref: slug([make, model, energyType, cycle, first].join(" ")),
    make,
    model,
    years: first === last ? `${first}` : `${first}–${last}`,
    energyType,
    // Three decimals bring every whole mpg figure back as it was.
    consumption: Number(consumption.toFixed(3)),
    source,
    cycle,
  };
}

/** Both European tables use WLTP, so ADEME's only adds the cars that the VCA's lacks for its years. */
function withoutRepeats(readings) {
  const listed = new Set(
    readings.filter((row) => row.source === "VCA").flatMap((row) => row.years),
  );
  return readings.filter(
    (row) => row.source !== "ADEME" || !row.years.some((year) => listed.has(year)),
  );
}

/** The catalogue's entries for named readings. Sources and test cycles are never mixed. */
export function toEntries(readings) {
  return groupsOf(readings, (row) => [row.make, row.model, row.energyType, row.cycle].join("|"))
    .flatMap((car) => groupsOf(withoutRepeats(car), (row) => row.source))
    .flatMap((car) => periodsOf(yearlyReadings(car)).map(toEntry))
    .sort((a, b) => compareText(a.ref, b.ref));
}
