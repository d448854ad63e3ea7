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

/** How many km of `charges` are in the same country, and on the same basis, as one of them. */
export const kmLike = (charges, { country, basis }) =>
  charges.reduce(
    (km, other) => (other.country === country && other.basis === basis ? km + other.km : km),
    0,
  );
