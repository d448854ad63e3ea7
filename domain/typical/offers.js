// Which typical figures a draft is offered. `region` is the device's.
import { likelyConsumption } from "../catalogue/figures.js";
import { currencyOfRegion } from "../money/currency.js";
import { roughCost } from "../money/rough.js";
import { chosenEnergyType } from "../trip/vehicle/vehicleChoice.js";
import { officialRate, typicalPrice } from "./tables.js";

const startCountry = ({ waypoints }) => waypoints[0].place?.country;

/** What `find` gives for the first of the `countries` that has it, with that `country`. */
function firstIn(countries, find) {
  const country = countries.find((one) => one && find(one));
  return country ? { ...find(country), country } : null;
}

function priceIn(draft, country, currency, today) {
  const energyType = chosenEnergyType(draft.vehicle);
  const fuelUnit = draft.prices[energyType].unit;
  return typicalPrice({ country, energyType, currency, fuelUnit, today });
}

/** The price where the trip starts, or else at home, if it is known in the trip's currency. */
export const typicalPriceFor = (draft, { region, today }) =>
  firstIn([startCountry(draft), region], (country) =>
    priceIn(draft, country, draft.currency, today),
  );

/** A rate is the driver's own country's before it is the road's. */
export const officialRateFor = (draft, { region, today }) =>
  firstIn([region, startCountry(draft)], (country) =>
    officialRate({ country, currency: draft.currency, today }),
  );

/**
 * About what the chosen route costs so many `people`, or null if no price is known. Where the user has
 * no car it is for the `typicalCar`, and with no price in the currency of a country's `typicalPrice`.
 */
export function roughAnswer(draft, reading, { people, classes, region, today }) {
  const { route } = draft;
  const distance = reading.distance.value?.distance;
  const typicalCar = reading.vehicle.error && classes.find((one) => one.vehicleClass === "family");
  const local =
    reading.price.error &&
    firstIn([startCountry(draft), region], (country) =>
      priceIn(draft, country, currencyOfRegion(country), today),
    );
  const price = reading.price.value ?? local;
  if (!distance || !price) return null;

  const currency = local ? currencyOfRegion(local.country) : draft.currency;
  const consumption = typicalCar
    ? likelyConsumption(typicalCar, reading.energyType === "electric" ? "KWH100" : "L100")
    : reading.vehicle.value.consumption;
  const { tolls = [], unpricedTolls, vignettes } = route;
  const areTollsIn = tolls.length > 0 && tolls.every((toll) => toll.currency === currency);
  return {
    ...roughCost({ currency, distance, consumption, price, tolls, people }),
    ...{ currency, typicalCar, typicalPrice: local },
    lacksTolls: Boolean((route.hasToll && !areTollsIn) || unpricedTolls || vignettes),
  };
}
