// A charge is `{ country, basis, km, percent }`: what a part of a route is paid for by. `percent` is
// how its price stands to the country's rate, and counts only by distance.

export const BASIS = {
  distance: "distance",
  vignette: "vignette",
  /** A bridge, tunnel, pass or turnpike with a fare of its own, which no rate gives. */
  ownFare: "ownFare",
  /** A road that is probably tolled, for a sum or a length that is not known. */
  unknown: "unknown",
};

/** One charge for all those that differ only in length. */
export function mergeCharges(charges) {
  const merged = new Map();
  for (const { country, basis, percent, km } of charges) {
    const key = country + basis + percent;
    if (!merged.has(key)) merged.set(key, { country, basis, percent, km: 0 });
    merged.get(key).km += km;
  }
  return [...merged.values()];
}

/** How many km of `charges` are in the same country, and on the same basis, as one of them. */
export const kmLike = (charges, { country, basis }) =>
  charges.reduce(
    (km, other) => (other.country === country && other.basis === basis ? km + other.km : km),
    0,
  );
