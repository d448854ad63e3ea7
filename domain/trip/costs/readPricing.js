// Reads the fields that price the drive itself, and the other cars.
import { attempt, firstError } from "../../InputError.js";
import { readPricePerDistance, readPricePerSeat } from "../../money/fields.js";
import { readConsumptionEntry, readEnergyUsedEntry } from "../fields/doubts.js";
import { readAmountEntry, readQuantityEntry } from "../fields/entries.js";
import { chosenEnergyType, energyFamily, readVehicleChoice } from "../vehicle/vehicleChoice.js";
import { numberedKinds } from "./costKinds.js";
import { readPriceEntry } from "./prices.js";

/** As `quoteTrip` takes it. */
function readAgreedPrice({ pricing, pricePerDistance, pricePerSeat, currency }, device) {
  if (pricing === "distance") {
    const read = (text, unit) => readPricePerDistance(text, unit, currency, device);
    return { pricePerDistance: readQuantityEntry(pricePerDistance, read) };
  }
  const read = (text) => readPricePerSeat(text, currency, device);
  return pricing === "seat" ? { pricePerSeat: readAmountEntry(pricePerSeat, read) } : {};
}

function readOtherCars({ otherCars = [], pricing, currency }, device) {
  const names = numberedKinds(otherCars);
  return otherCars.map((row, index) => {
    const named = { row, name: names[index], kindName: names[index] };
    if (pricing === "distance") return { ...named, value: {} };
    const market = { currency, energyType: row.energyType };
    const consumption = attempt(() => readConsumptionEntry(row.consumption, device));
    const price = attempt(() => readPriceEntry(row.price, market, device));
    const error = firstError([consumption, price]);
    const value = error ? null : { consumption: consumption.value, price: price.value };
    return { ...named, consumption, price, error, value };
  });
}

/** `pricingError` is the first among the fields that the draft's way of pricing uses. */
export function readPricing(draft, device, distance) {
  const energyType = chosenEnergyType(draft.vehicle);
  const vehicle = attempt(() => readVehicleChoice(draft.vehicle, device));
  const price = attempt(() => {
    const entry = draft.prices[energyType] ?? { text: "" };
    return readPriceEntry(entry, { currency: draft.currency, energyType }, device);
  });
  const energyUsed = attempt(() =>
    readEnergyUsedEntry(draft.energyUsed?.[energyFamily(energyType)], distance, device),
  );
  const agreed = attempt(() => readAgreedPrice(draft, device));
  return {
    ...{ energyType, vehicle, price, energyUsed, agreed },
    otherCars: readOtherCars(draft, device),
    pricingError: firstError(draft.pricing ? [agreed] : [vehicle, price, energyUsed]),
  };
}
