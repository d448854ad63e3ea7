// Reads a trip's receipts and extras. A row's `value` is null when it is empty and passed over.
import { attempt, firstError } from "../../InputError.js";
import { extraCost } from "../../money/extras.js";
import { readEnergyUsed, readExtraAmount, readRate } from "../../money/fields.js";
import { isBlankEntry, readAmountEntry, readQuantityEntry } from "../fields/entries.js";
import { isBlank, readText } from "../fields/text.js";
import { kindOfCost, numberedKinds } from "./costKinds.js";

export const isEmptyCost = ({ amount, label = "", quantity }) =>
  isBlankEntry(amount) && !amount.was && isBlank(label) && isBlankEntry(quantity);

const readQuantity = (entry, device) =>
  isBlankEntry(entry)
    ? null
    : readQuantityEntry(entry, (text, unit) => readEnergyUsed(text, unit, device));

function readCost(row, currency, device) {
  if (isEmptyCost(row)) return { label: {}, amount: {}, rate: {}, quantity: {}, value: null };
  const { foreign } = row;
  const label = attempt(() => readText(row.label ?? "", "extraLabel"));
  const quantity = attempt(() => readQuantity(row.quantity, device));
  const amount = attempt(() => {
    const ownCurrency = foreign?.currency ?? currency;
    const value = readAmountEntry(row.amount, (text) => readExtraAmount(text, ownCurrency, device));
    // A known amount may be finer than a currency that was chosen for it later.
    extraCost({ amount: value }, ownCurrency);
    return value;
  });
  const rate = attempt(
    () => foreign && readAmountEntry(foreign.rate, (text) => readRate(text, device)),
  );
  const figures = { amount: amount.value, currency: foreign?.currency, rate: rate.value };
  const cost = firstError([amount, rate]) ? {} : attempt(() => extraCost(figures, currency));
  const error = firstError([amount, rate, cost, label, quantity]);
  const value = !error && {
    ...{ ...row, ...figures, kind: kindOfCost(row), typicalAsOf: row.amount.typicalAsOf },
    ...{ label: label.value, quantity: quantity.value, cost: cost.value },
  };
  return { label, amount, quantity, rate: cost.error ? cost : rate, value: value || null, error };
}

/** Each of the `rows` has its `kindName`, and a `name` that is its own where it was given one. */
export function readCostRows(rows, currency, device) {
  const kindNames = numberedKinds(rows);
  return rows.map((row, index) => {
    const reading = readCost(row, currency, device);
    const kindName = kindNames[index];
    return { ...reading, row, kindName, name: reading.label.value || kindName };
  });
}

/** A reading's receipts and extras together, in the order of their days. */
export function costsByDay({ date }, { receipts, extras }) {
  const dayOf = ({ row }) => row.day ?? date;
  return [...receipts, ...extras].sort((first, second) =>
    dayOf(first).localeCompare(dayOf(second)),
  );
}
