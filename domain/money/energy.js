// What a trip's fuel or charge costs. Amounts are in the currency's smallest unit.
import { InputError } from "../InputError.js";
import { t } from "../language/index.js";
import { LIMITS } from "../limits.js";
import { costAgreed, isAgreed } from "./agreed.js";
import { minorDigits } from "./currency.js";
import { ZERO, countSteps, exact } from "./decimal.js";
import {
  checkedEnergyUsed,
  checkedExtra,
  checkedKm,
  checkedPer100Km,
  checkedUnitPrice,
} from "./quantities.js";
import { ENERGY_UNITS, isElectricConsumption } from "./units.js";

// Receipts for more than this share of what the trip needs may have left some in the tank.
const SURPLUS = exact("1.2");

function readReceipts({ receipts = [], currency }) {
  if (receipts.length > LIMITS.receipts) {
    throw new InputError(
      t("A trip can have at most {limit} receipts.", { limit: LIMITS.receipts }),
    );
  }
  return receipts.map(({ amount, quantity, partOf, paidBy }) => ({
    ...{ amount, quantity, partOf, paidBy },
    units: checkedExtra(amount, currency),
    held: quantity && checkedEnergyUsed(quantity),
    electric: quantity ? ENERGY_UNITS[quantity.unit].electric : partOf === "electric",
  }));
}

function neededEnergy({ distance, consumption, price, energyUsed }) {
  const estimate = checkedKm(distance).mul(checkedPer100Km(consumption)).div(100);
  const needed = energyUsed ? checkedEnergyUsed(energyUsed) : estimate;
  const electric = isElectricConsumption(consumption.unit);
  if ([price, energyUsed ?? price].some(({ unit }) => ENERGY_UNITS[unit].electric !== electric)) {
    throw new InputError(t("Fuel and electricity units cannot be mixed."));
  }
  return { needed, electric };
}

/** An agreed price already pays for the fuel, so a receipt is money that its earner has had. */
function costAtAgreedPrice(trip, receipts) {
  const { units, fares } = costAgreed(trip);
  const isForOtherCar = ({ paidBy }) => trip.otherCars?.some(({ driver }) => driver === paidBy);
  return {
    outlays: [{ units, paidBy: trip.energyPaidBy }],
    advances: receipts.filter((receipt) => !isForOtherCar(receipt)),
    priced: units,
    covered: [],
    hasSurplus: false,
    fares,
  };
}

/**
 * `outlays` are the energy's costs as `{ units, paidBy }`, and `priced` the one that no receipt
 * covers. A receipt with no quantity that is `partOf` the "fuel" or the "electric" covers what its
 * amount buys. With `restStayedInTank`, a surplus is no cost but `advances` to the `tankOwner`.
 */
export function costEnergy(trip) {
  const receipts = readReceipts(trip);
  if (isAgreed(trip)) return costAtAgreedPrice(trip, receipts);
  if (receipts.some(({ quantity, partOf }) => !quantity && !partOf)) {
    if (trip.distance) checkedKm(trip.distance);
    return { outlays: receipts, advances: [], priced: null, covered: [], hasSurplus: false };
  }

  const unitPrice = checkedUnitPrice(trip.price, trip.currency);
  const { needed, electric } = neededEnergy(trip);
  // A plug-in hybrid's other energy counts in full, and says nothing of how much of this one it saved.
  const covering = receipts.filter((receipt) => receipt.electric === electric);
  const held = covering
    .map((receipt) => receipt.held ?? exact(receipt.amount).div(unitPrice))
    .reduce((sum, quantity) => sum.add(quantity), ZERO);
  const hasSurplus = held.gt(needed.mul(SURPLUS));
  const advances = hasSurplus && trip.restStayedInTank ? covering : [];
  const isFromTank = advances.length > 0;

  const uncovered = isFromTank ? needed : needed.sub(held);
  const priced = uncovered.gt(0)
    ? countSteps(uncovered.mul(unitPrice), minorDigits(trip.currency))
    : null;
  return {
    outlays: [
      { units: priced ?? 0n, paidBy: isFromTank ? trip.tankOwner : trip.energyPaidBy },
      ...receipts.filter((receipt) => !advances.includes(receipt)),
    ],
    advances,
    priced,
    covered: isFromTank ? [] : covering.map(({ quantity, amount }) => quantity ?? { amount }),
    hasSurplus,
  };
}
