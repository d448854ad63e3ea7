// Reads the fields of Costs. A row's `value` is null when it is empty and passed over.
import { InputError, attempt } from "../InputError.js";
import { t } from "../language/index.js";
import { extraCost } from "../money/extras.js";
import { readEnergyUsed, readExtraAmount, readRate, readReceiptAmount } from "../money/fields.js";
import { readEnergyUsedEntry } from "./doubts.js";
import { isBlankEntry, readAmountEntry, readQuantityEntry } from "./entries.js";
import { readPriceEntry } from "./prices.js";
import { isBlank, readText } from "./text.js";
import { chosenEnergyType, energyFamily, readVehicleChoice } from "./vehicleChoice.js";

export const firstError = (readings) => readings.find(({ error }) => error)?.error;

const isUntouched = (amount) => isBlankEntry(amount) && !amount.was;

const readQuantity = (entry, device) =>
  isBlankEntry(entry)
    ? null
    : readQuantityEntry(entry, (text, unit) => readEnergyUsed(text, unit, device));

function readExtra(extra, currency, device) {
  const label = attempt(() => readText(extra.label, "extraLabel"));
  if (isUntouched(extra.amount) && isBlank(extra.label)) {
    return { label, amount: {}, rate: {}, value: null };
  }
  const { foreign } = extra;
  const amount = attempt(() => {
    const ownCurrency = foreign?.currency ?? currency;
    const value = readAmountEntry(extra.amount, (text) =>
      readExtraAmount(text, ownCurrency, device),
    );
    // A known amount may be finer than a currency that was chosen for it later.
    extraCost({ amount: value }, ownCurrency);
    return value;
  });
  const rate = attempt(
    () => foreign && readAmountEntry(foreign.rate, (text) => readRate(text, device)),
  );
  const figures = { amount: amount.value, currency: foreign?.currency, rate: rate.value };
  const cost = firstError([amount, rate]) ? {} : attempt(() => extraCost(figures, currency));
  const error = firstError([amount, rate, cost, label]);
  const value = error ? null : { ...extra, ...figures, label: label.value, cost: cost.value };
  return { label, amount, rate: cost.error ? cost : rate, value, error };
}

function readReceipt(receipt, currency, device) {
  if (receipt.quantity && isUntouched(receipt.amount) && isBlankEntry(receipt.quantity)) {
    return { amount: {}, quantity: {}, value: null };
  }
  const amount = attempt(() =>
    readAmountEntry(receipt.amount, (text) => readReceiptAmount(text, currency, device)),
  );
  const quantity = attempt(() => readQuantity(receipt.quantity, device));
  const error = firstError([amount, quantity]);
  const value = error ? null : { ...receipt, amount: amount.value, quantity: quantity.value };
  return { amount, quantity, value, error, lacksQuantity: quantity.value === null };
}

/** `isEnergyPriced` is false when the receipts are the whole energy cost, which needs no vehicle. */
export function readCosts(draft, device, distance) {
  const { currency } = draft;
  const energyType = chosenEnergyType(draft.vehicle);
  const receipts = draft.receipts.map((receipt) => readReceipt(receipt, currency, device));
  const price = attempt(() => {
    const entry = draft.prices[energyType] ?? { text: "" };
    return readPriceEntry(entry, { currency, energyType }, device);
  });
  return {
    energyType,
    isEnergyPriced: !receipts.some(({ lacksQuantity }) => lacksQuantity),
    vehicle: attempt(() => readVehicleChoice(draft.vehicle, device)),
    price,
    energyUsed: attempt(() =>
      readEnergyUsedEntry(draft.energyUsed?.[energyFamily(energyType)], distance, device),
    ),
    receipts,
    extras: draft.extras.map((extra) => readExtra(extra, currency, device)),
  };
}

/** What is wrong with who paid for a cost, or with whom it is for, given the `listed` people's ids. */
export function peopleProblem({ paidBy, sharedBy }, listed) {
  if (paidBy && !listed.includes(paidBy)) {
    return new InputError(t("The person who paid for this has left the trip. Choose who paid."));
  }
  if (sharedBy && !sharedBy.some((id) => listed.includes(id))) {
    return new InputError(t("Choose at least 1 person for this extra."));
  }
  return undefined;
}
