import { isBlankEntry } from "../fields/entries.js";

/**
 * No figure carries over into another currency: each is asked for again. `reading` is the draft's,
 * and gives what each was. A cost in a currency of its own keeps its amount and loses its rate.
 */
export function changeCurrency(draft, currency, reading) {
  const earlier = draft.currency;
  if (currency === earlier) return;

  function askAgain(entry, value = entry.value, error) {
    const { unit, was } = entry;
    if (isBlankEntry(entry)) return was?.currency === currency ? { value: was.value, unit } : entry;
    // Text that could not be read, such as "£45", was never a figure in the earlier currency.
    if (error) return entry;
    return { text: "", unit, was: value && { value, currency: earlier } };
  }
  const priceAgain = (entry, price) => askAgain(entry, price?.value?.value, price?.error);
  const readingOf = ({ id }) => reading.everyCost.find(({ row }) => row.id === id);

  draft.currency = currency;
  for (const [type, entry] of Object.entries(draft.prices)) {
    draft.prices[type] = priceAgain(entry, type === reading.energyType ? reading.price : undefined);
  }
  for (const car of draft.otherCars ?? []) car.price = priceAgain(car.price, readingOf(car)?.price);
  const { value: agreed, error } = reading.agreed;
  const errorIn = (pricing) => draft.pricing === pricing && error;
  draft.pricePerSeat &&= askAgain(draft.pricePerSeat, agreed?.pricePerSeat, errorIn("seat"));
  draft.pricePerDistance &&= priceAgain(draft.pricePerDistance, {
    value: agreed?.pricePerDistance,
    error: errorIn("distance"),
  });

  for (const cost of [...draft.receipts, ...draft.extras]) {
    const amount = readingOf(cost)?.amount ?? {};
    if (!cost.foreign) cost.amount = askAgain(cost.amount, amount.value, amount.error);
    else if (cost.foreign.currency === currency) delete cost.foreign;
    else cost.foreign.rate = { text: "" };
  }
}
