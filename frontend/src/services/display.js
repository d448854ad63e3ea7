// How figures are written. Nothing here computes an amount.
import {
  CONSUMPTION_UNITS,
  distanceOf,
  energyLabels,
  fixDistance,
  isEstimated,
  lacksTolls,
  minorDigits,
  t,
} from "@tripcost/domain";

import { fromDay, toDay } from "./calendarDay";
import { deviceLocale, writingLocale } from "./locale";

export const distanceLabels = () => ({ km: t("Kilometres"), mi: t("Miles") });

export const priceUnitLabels = () => ({ L: t("Per litre"), GAL_US: t("Per US gallon") });

export const splitLabels = () => ({
  equal: t("Everyone"),
  passengers: t("Passengers"),
  selected: t("Selected"),
});

export const joined = (...parts) => parts.filter(Boolean).join(" · ");

// Making a formatter costs far more than using one.
const formatters = new Map();
function formatter(Format, options) {
  const key = writingLocale() + JSON.stringify(options);
  if (!formatters.has(key)) formatters.set(key, new Format(writingLocale(), options));
  return formatters.get(key);
}

const decimalsIn = (decimal) => String(decimal).split(".")[1]?.length ?? 0;
const exactly = (places) => ({ minimumFractionDigits: places, maximumFractionDigits: places });

/** Decimal text in the reader's notation, with every decimal kept. */
export function showNumber(decimal) {
  return formatter(Intl.NumberFormat, exactly(decimalsIn(decimal))).format(decimal);
}

/** An amount or a unit price, with its currency's sign. */
export function showMoney(amount, currency) {
  const places = Math.max(minorDigits(currency), decimalsIn(amount));
  const options = { style: "currency", currency, ...exactly(places) };
  return formatter(Intl.NumberFormat, options).format(amount);
}

/** A rough amount, which has cents only where it is not whole. */
export function showRoughMoney(amount, currency) {
  if (decimalsIn(amount) > 0) return showMoney(amount, currency);
  return formatter(Intl.NumberFormat, { style: "currency", currency, ...exactly(0) }).format(
    amount,
  );
}

/** An amount that may be below zero, with a true minus sign. */
export const showSignedMoney = (amount, currency) =>
  (amount.startsWith("-") ? "−" : "") + showMoney(amount.replace("-", ""), currency);

/** Decimal text as it would be typed on this device, for filling in a field. */
export const showTyped = (decimal) =>
  decimal.replace(".", deviceLocale().decimalSeparator === "," ? "," : ".");

/** The text of a number field's entry. */
export const showEntry = ({ text, value }) => text ?? showTyped(value);

export const showDistance = ({ value, unit }) => `${showNumber(value)} ${unit}`;

export const showKm = (kilometres, unit) => showDistance(fixDistance(kilometres, unit));

/** A distance that says so when it is an estimate. */
export const showLength = (distance, isEstimate) =>
  isEstimate
    ? t("{distance} (estimate)", { distance: showDistance(distance) })
    : showDistance(distance);

export const showConsumption = ({ value, unit }) =>
  `${showNumber(value)} ${CONSUMPTION_UNITS[unit].label}`;

export function showDuration(minutes) {
  const whole = Math.round(minutes);
  const hours = Math.floor(whole / 60);
  if (hours === 0) return t("{minutes} min", { minutes: whole });
  return whole % 60 === 0
    ? t("{hours} h", { hours })
    : t("{hours} h {minutes} min", { hours, minutes: whole % 60 });
}

export function showDate(date) {
  const options = { day: "numeric", month: "short", year: "numeric" };
  return formatter(Intl.DateTimeFormat, options).format(date);
}

export const showDay = (day) => showDate(fromDay(day));

export const showShortDay = (day) =>
  formatter(Intl.DateTimeFormat, { day: "numeric", month: "short" }).format(fromDay(day));

export const showMonth = (date) =>
  formatter(Intl.DateTimeFormat, { month: "long", year: "numeric" }).format(date);

/** `month` is as "2026-10". */
export const showMonthOf = (month) => showMonth(fromDay(`${month}-15`));

export const showWeekday = (date) =>
  formatter(Intl.DateTimeFormat, { weekday: "short" }).format(date);

export const showMonthName = (month) =>
  formatter(Intl.DateTimeFormat, { month: "long" }).format(new Date(2000, month - 1, 15));

/** The given units of a table, as the options of a Segmented. */
export const unitLabels = (table, units) =>
  Object.fromEntries(units.map((unit) => [unit, table[unit].label]));

export const showVehicleFacts = ({ energyType, consumption }) =>
  `${energyLabels()[energyType]} · ${showConsumption(consumption)}`;

export function showTripDay({ date, kind }) {
  const untracked = date < toDay(new Date()) ? t("Driven") : t("Planned");
  return `${showDate(fromDay(date))} · ${kind === "tracked" ? t("Tracked") : untracked}`;
}

export const showTripFacts = ({ input, result: { distance } }) =>
  joined(showTripDay(input), distance && showLength(distance, isEstimated(input)));

export const showMissingTolls = (input) => lacksTolls(input) && t("tolls not included");

export const showFerryKm = ({ ferryKm, isRounded }, unit) =>
  showDistance(distanceOf({ distanceKm: ferryKm, isRounded }, unit));

/** A route or one of its legs. */
export function showStretch(stretch, unit) {
  const { ferryKm, durationMin, isEstimate } = stretch;
  const ferry =
    ferryKm > 0 ? ` ${t("+ {distance} by ferry", { distance: showFerryKm(stretch, unit) })}` : "";
  return `${showLength(distanceOf(stretch, unit), isEstimate)}${ferry} · ${showDuration(durationMin)}`;
}
