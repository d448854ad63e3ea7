import { BASIS, kmLike } from "./charges.js";

// Roads are drawn so coarsely that a route which only crosses a motorway may run along it this far.
const LEAST_KM = 3;

/** An estimated leg's charges, from the `tariff` of each of its stretches. */
export function estimateCharges(stretches) {
  const kmByTariff = new Map();
  for (const { tariff, km } of stretches) {
    if (tariff && km > 0) kmByTariff.set(tariff, (kmByTariff.get(tariff) ?? 0) + km);
  }
  const charges = [];
  kmByTariff.forEach((km, { country, basis, percent }) =>
    charges.push({ country, basis, percent, km }),
  );
  return charges.filter(
    (charge) => charge.basis === BASIS.ownFare || kmLike(charges, charge) >= LEAST_KM,
  );
}
