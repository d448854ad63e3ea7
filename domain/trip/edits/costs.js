import { LIMITS } from "../../limits.js";
import { isBlankEntry } from "../entries.js";
import { addPerson } from "./people.js";

/** Stands for the fuel or charge that is priced, where other costs are named by their ids. */
export const ENERGY_COST = "energy";

const costOf = (draft, id) => [...draft.receipts, ...draft.extras].find((cost) => cost.id === id);

function setOrDelete(object, field, value) {
  if (value === undefined) delete object[field];
  else object[field] = value;
}

/** Naming nobody leaves the cost with whoever drives. */
export function setPayer(draft, costId, personId) {
  if (costId === ENERGY_COST) setOrDelete(draft, "energyPaidBy", personId);
  else setOrDelete(costOf(draft, costId), "paidBy", personId);
}

/** For a payer who is not in the list yet. */
export function addPayer(draft, costId, { id, name }) {
  addPerson(draft, id, name);
  setPayer(draft, costId, id);
}

export function typeAmount(draft, costId, text) {
  const { was } = costOf(draft, costId).amount;
  costOf(draft, costId).amount = { text, ...(was && { was }) };
}

export function addExtra(draft, id, type) {
  if (draft.extras.length >= LIMITS.extras) return;
  draft.extras.push({ id, type, label: "", amount: { text: "" }, included: true });
}

export function removeExtra(draft, id) {
  draft.extras = draft.extras.filter((extra) => extra.id !== id);
}

export function nameExtra(draft, id, label) {
  costOf(draft, id).label = label;
}

export function includeExtra(draft, id, included) {
  costOf(draft, id).included = included;
}

/** Undefined is everyone who shares the trip's cost. */
export function setSharers(draft, id, personIds) {
  setOrDelete(costOf(draft, id), "sharedBy", personIds);
}

/** Starts at the rate of the trip's last extra in that currency. `text` replaces the amount's. */
export function setExtraCurrency(draft, id, currency, text) {
  const extra = costOf(draft, id);
  const earlier = draft.extras
    .filter(({ foreign }) => foreign?.currency === currency && !isBlankEntry(foreign.rate))
    .at(-1);
  const rate = { ...(earlier?.foreign.rate ?? { text: "" }) };
  setOrDelete(extra, "foreign", currency === draft.currency ? undefined : { currency, rate });
  if (text !== undefined) extra.amount = { text };
}

export function typeRate(draft, id, text) {
  costOf(draft, id).foreign.rate = { text };
}

/** `unit` is the quantity's, or null for someone who knows only the amount. */
export function addReceipt(draft, id, unit) {
  if (draft.receipts.length >= LIMITS.receipts) return;
  draft.receipts.push({ id, amount: { text: "" }, quantity: unit && { text: "", unit } });
}

// The answer about the tank was for the quantities as they were.
export function setReceiptQuantity(draft, id, entry) {
  costOf(draft, id).quantity = entry;
  delete draft.restStayedInTank;
}

export function removeReceipt(draft, id) {
  draft.receipts = draft.receipts.filter((receipt) => receipt.id !== id);
  delete draft.restStayedInTank;
}

export function setRestStayedInTank(draft, hasStayed) {
  draft.restStayedInTank = hasStayed;
}

/** `fare` is "toll" or "ferry". */
export function sayNoFare(draft, fare) {
  draft.noFares = [...new Set([...(draft.noFares ?? []), fare])];
}

/**
 * No figure carries over into another currency: each is asked for again. `reading` is the draft's,
 * and gives what each was. An extra in a currency of its own keeps its amount and loses its rate.
 */
export function changeCurrency(draft, currency, reading) {
  const earlier = draft.currency;
  if (currency === earlier) return;
  function askAgain(entry, value) {
    if (entry.was?.currency === currency && isBlankEntry(entry)) return { value: entry.was.value };
    const was = value ? { value, currency: earlier } : entry.was;
    return { text: "", ...(was && { was: { ...was } }) };
  }

  draft.currency = currency;
  for (const [energyType, entry] of Object.entries(draft.prices)) {
    const value = energyType === reading.energyType ? reading.price.value?.value : entry.value;
    draft.prices[energyType] = { ...askAgain(entry, value), unit: entry.unit };
  }
  draft.receipts.forEach((receipt, index) => {
    receipt.amount = askAgain(receipt.amount, reading.receipts[index].amount.value);
  });
  draft.extras.forEach((extra, index) => {
    if (!extra.foreign) extra.amount = askAgain(extra.amount, reading.extras[index].amount.value);
    else if (extra.foreign.currency === currency) delete extra.foreign;
    else extra.foreign.rate = { text: "" };
  });
}
