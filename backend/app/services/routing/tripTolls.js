import { guessToll } from "#domain/money/tolls.js";

import { BASIS } from "../tolls/charges.js";
import { tollFigures } from "../tolls/tollFiles.js";

/** What a route option says of tolls, from its legs' `charges`. Countries come in driving order. */
export function tollsOf(trip) {
  const { asOf, rates } = tollFigures();
  const legs = trip.map(({ charges = [] }) => charges);
  const all = legs.flat();
  const countriesBy = (...bases) => [
    ...new Set(all.filter(({ basis }) => bases.includes(basis)).map(({ country }) => country)),
  ];

  function tollIn(country) {
    const isPriced = (charge) => charge.country === country && charge.basis === BASIS.distance;
    const tolled = legs.map((charges) =>
      charges
        .filter(isPriced)
        .map(({ km, percent }) => ({ metres: Math.round(km * 1000), percent })),
    );
    const rate = rates[country];
    return { country, currency: rate.currency, amount: guessToll(tolled, rate) };
  }

  return {
    hasToll: all.length > 0 || trip.some(({ hasToll }) => hasToll),
    tolls: countriesBy(BASIS.distance).map(tollIn),
    vignettes: countriesBy(BASIS.vignette),
    unpricedTolls: countriesBy(BASIS.ownFare, BASIS.unknown),
    tollsAsOf: asOf,
  };
}
