// How a trip's costs are put into words. A `cost` is one of a reading's `everyCost`.
import {
  ENERGY_COST,
  ENERGY_UNITS,
  isAdvance,
  isGuess,
  placeholderName,
  t,
} from "@tripcost/domain";

import {
  joined,
  showMissingTolls,
  showMoney,
  showMonthOf,
  showNumber,
  showShortDay,
} from "./display";

export const showPerson = (person, people) =>
  person.name.trim() || placeholderName(person, people.indexOf(person));

/** "Paid by Ana". With no `paidBy` it is the driver, who may have no name yet. */
export function showPayer(paidBy, people) {
  const payer = people.find(({ id, isDriver }) => (paidBy ? id === paidBy : isDriver));
  if (!payer) return paidBy ? t("Choose who paid") : t("Paid by the organiser");
  if (payer.isDriver && !payer.name) return t("Paid by the driver");
  return t("Paid by {name}", { name: showPerson(payer, people) });
}

export function showSharers(sharedBy, people) {
  const names = people
    .filter(({ id }) => sharedBy.includes(id))
    .map((one) => showPerson(one, people));
  return names.length > 0 ? t("For {names}", { names: names.join(", ") }) : t("For nobody yet");
}

/** The placeholder of a field that a change of currency has cleared. */
export const showWas = ({ was }) =>
  was && t("Was {amount}", { amount: showMoney(was.value, was.currency) });

export const showGuess = ({ typicalAsOf }) =>
  typicalAsOf && t("A guess, {month}", { month: showMonthOf(typicalAsOf) });

export const showTypicalPrice = ({ typicalAsOf } = {}) =>
  typicalAsOf && t("Typical price, {month}", { month: showMonthOf(typicalAsOf) });

const showQuantity = ({ value, unit }) => `${showNumber(value)} ${ENERGY_UNITS[unit].label}`;

function describePaid({ row, value }, input, reading) {
  const { counted } = reading;
  const isForDriver = row.quantity && value && isAdvance(value, input, reading);
  return {
    amount: value?.cost,
    isStruck: isForDriver || row.included === false,
    detail: joined(
      showPayer(row.paidBy, counted),
      showShortDay(row.day ?? input.date),
      value?.quantity && showQuantity(value.quantity),
      value?.currency && `${showMoney(value.amount, value.currency)} × ${showNumber(value.rate)}`,
      row.sharedBy && showSharers(row.sharedBy, counted),
      showGuess(row.amount),
      isForDriver && t("For the driver's tank"),
      row.included === false && t("Not included"),
    ),
  };
}

function describePriced(one, input, { counted, cost, price, otherCars }) {
  const isEnergy = one.row.id === ENERGY_COST;
  const ownPrice = isEnergy ? !input.pricing && price.value : one.value?.price;
  return {
    amount: isEnergy ? cost?.pricedEnergy : cost?.otherCars[otherCars.indexOf(one)],
    detail: joined(
      one.row.paidBy ? showPayer(one.row.paidBy, counted) : !isEnergy && t("Choose who drives"),
      ownPrice && showTypicalPrice(ownPrice),
    ),
  };
}

/** What a cost's row shows: `{ name, detail, amount, isStruck }`. */
export function describeCost(cost, input, reading) {
  const describe = cost.row.amount ? describePaid : describePriced;
  const { amount, ...words } = describe(cost, input, reading);
  return { ...words, name: cost.name, amount: amount ? showMoney(amount, input.currency) : "–" };
}

/** What must be said beside a saved trip's total, wherever that goes. */
export function notesOnTotal(input) {
  const { pricing, pricePerDistance, pricePerSeat, otherCars, prices, extras, currency } = input;
  const guess = extras.find((extra) => extra.included && isGuess(extra));
  const money = ({ value }) => showMoney(value, currency);
  return [
    pricePerDistance &&
      t("{amount} per {unit}", { amount: money(pricePerDistance), unit: pricePerDistance.unit }),
    pricePerSeat && t("{amount} per seat", { amount: money(pricePerSeat) }),
    otherCars && t("{count} cars", { count: otherCars.length + 1 }),
    !pricing && showTypicalPrice(Object.values(prices)[0]),
    guess && t("Tolls are a guess, {month}", { month: showMonthOf(guess.amount.typicalAsOf) }),
    showMissingTolls(input),
  ].filter(Boolean);
}
