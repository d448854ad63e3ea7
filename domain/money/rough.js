import { sumAmounts } from "./amounts.js";
import { exact, roundShort } from "./decimal.js";
import { priceTrip } from "./quote.js";

/** Whole units, but for an amount so small that its first decimal matters. */
const roughly = (amount) => roundShort(amount, amount.lt(5) ? 1 : 0);

/**
 * About what a drive costs in `total`, and for `each` of so many `people`. `tolls` is its part of the
 * total: no rate is known, so those in another currency are left out.
 */
export function roughCost({ tolls = [], people, ...trip }) {
  const { currency } = trip;
  const { energy } = priceTrip(trip);
  const own = tolls.filter((toll) => toll.currency === currency).map(({ amount }) => amount);
  const total = exact(sumAmounts([energy, ...own], currency));
  return {
    total: roughly(total),
    each: roughly(total.div(people)),
    tolls: own.length > 0 ? roughly(exact(sumAmounts(own, currency))) : null,
  };
}
