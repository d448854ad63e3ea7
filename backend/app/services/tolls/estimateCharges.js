import { BASIS, kmLike, mergeCharges } from "./charges.js";

// Roads are drawn so coarsely that a route which only crosses a motorway may run along it this far.
const LEAST_KM = 3;

/** An estimated leg's charges, from the `tariff` of each of its stretches. */
export function estimateCharges(stretches) {
  const charges = mergeCharges(
    stretches
      .filter(({ tariff, km }) => tariff && km > 0)
      .map(({ tariff, km }) => ({ ...tariff, km })),
  );
  return charges.filter(
    (charge) => charge.basis === BASIS.ownFare || kmLike(charges, charge) >= LEAST_KM,
  );
}
