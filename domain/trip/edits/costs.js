import { LIMITS } from "../../limits.js";
import { costOf } from "../costs/costKinds.js";
import { isBlankEntry } from "../fields/entries.js";

export function addExtra(draft, id, type, day) {
  if (draft.extras.length >= LIMITS.extras) return;
  draft.extras.push({ id, type, label: "", amount: { text: "" }, included: true, day });
}

/** `unit` is the quantity's. It starts as paid by whoever pays for the fuel. */
export function addReceipt(draft, id, unit, day) {
  if (draft.receipts.length >= LIMITS.receipts) return;
  const paidBy = draft.energyPaidBy;
  draft.receipts.push({ id, amount: { text: "" }, quantity: { text: "", unit }, paidBy, day });
}

/** A cost that is added to a trip which has begun is for `today`. */
export function addCost(draft, id, kind, today) {
  const day = draft.editsTripId && today > draft.date ? today : undefined;
  const unit = { fuel: draft.prices.petrol.unit, charging: "KWH" }[kind];
  if (unit) addReceipt(draft, id, unit, day);
  else addExtra(draft, id, kind, day);
}

// The answer about the tank was for the receipts as they were.
function forgetTank(draft, { quantity }) {
  if (quantity) delete draft.restStayedInTank;
}

export function removeCost(draft, id) {
  const cost = costOf(draft, id);
  if (!isBlankEntry(cost.amount)) forgetTank(draft, cost);
  for (const list of ["receipts", "extras", "otherCars"]) {
    draft[list] &&= draft[list].filter((one) => one !== cost);
  }
}

export function typeAmount(draft, id, text) {
  const cost = costOf(draft, id);
  const { was } = cost.amount;
  cost.amount = { text, ...(was && { was }) };
  if (isBlankEntry(cost.quantity)) forgetTank(draft, cost);
}

export function setReceiptQuantity(draft, id, entry) {
  costOf(draft, id).quantity = entry;
  forgetTank(draft, costOf(draft, id));
}

export function nameExtra(draft, id, label) {
  costOf(draft, id).label = label;
}

export function includeExtra(draft, id, included) {
  costOf(draft, id).included = included;
}

export function setCostDay(draft, id, day) {
  costOf(draft, id).day = day === draft.date ? undefined : day;
}

/** Starts at the rate of another of the trip's costs in that currency. `text` replaces the amount's. */
export function setCostCurrency(draft, id, currency, text) {
  const cost = costOf(draft, id);
  const earlier = [...draft.receipts, ...draft.extras]
    .filter(({ foreign }) => foreign?.currency === currency && !isBlankEntry(foreign.rate))
    .at(-1);
  const rate = { ...(earlier?.foreign.rate ?? { text: "" }) };
  cost.foreign = currency === draft.currency ? undefined : { currency, rate };
  if (text !== undefined) cost.amount = { text };
}

export function typeRate(draft, id, text) {
  costOf(draft, id).foreign.rate = { text };
}

/** Takes the route's `tolls`, each given an `id` and a `label`. They are guesses until typed over. */
export function addTollGuesses(draft, tolls) {
  const typicalAsOf = draft.route.tollsAsOf;
  for (const { id, label, currency, amount } of tolls) {
    addExtra(draft, id, "toll");
    if (!costOf(draft, id)) return;
    nameExtra(draft, id, label.slice(0, LIMITS.extraLabel));
    costOf(draft, id).amount = { value: amount, typicalAsOf };
    setCostCurrency(draft, id, currency);
  }
}

/** `fare` is "toll", "vignette" or "ferry". */
export function sayNoFare(draft, fare) {
  draft.noFares = [...new Set([...(draft.noFares ?? []), fare])];
}
