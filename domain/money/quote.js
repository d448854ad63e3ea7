import { InputError } from "../InputError.js";
import { t } from "../language/index.js";
import { findTransfers } from "./transfers.js";
import { fromMinorUnits } from "./amounts.js";
import { exact, roundShort } from "./decimal.js";
import { costEnergy } from "./energy.js";
import { costExtras } from "./extras.js";
import { checkOtherDrivers, costOtherCars } from "./otherCars.js";
import { readRides, shareRoad, stretchesOf } from "./road.js";
import { payingSeats, roundShares, seatsOf, splitBySeats, wholeUnits } from "./split.js";

const sumOf = (costs) => costs.reduce((sum, { units }) => sum + units, 0n);

function checkedPerson(index, { participants }) {
  if (Number.isInteger(index) && participants[index]) return index;
  throw new InputError(t("A cost names someone who is not on the trip."));
}

function costsOf(trip) {
  const energy = costEnergy(trip);
  const otherCars = costOtherCars(trip);
  const extras = [...otherCars, ...costExtras(trip)];
  const text = (units) => fromMinorUnits(units, trip.currency);
  const summary = {
    energy: text(sumOf(energy.outlays)),
    total: text(sumOf(energy.outlays) + sumOf(extras)),
    otherCars: otherCars.map(({ units }) => text(units)),
    pricedEnergy: energy.priced === null ? null : text(energy.priced),
    covered: energy.covered,
    hasSurplus: energy.hasSurplus,
  };
  return { energy, extras, summary, text };
}

/** An extra for some people is split and rounded by itself, so nobody else takes its odd cent. */
function shareAmongSome({ units, sharedBy }, trip) {
  if (sharedBy.length === 0) throw new InputError(t("Choose at least 1 person for this extra."));
  const sharers = new Set(sharedBy.map((index) => checkedPerson(index, trip)));
  const seats = trip.participants.map((person, index) =>
    sharers.has(index) ? seatsOf(person) : 0,
  );
  return roundShares(splitBySeats(units, seats), units);
}

/** What each person laid out, and the transfers that take them from that to their share. */
function settle(trip, { outlays, advances, shares }) {
  // With no driver, an organiser who is not in the list has paid.
  const driver = trip.participants.findIndex(({ isDriver }) => isDriver);
  const usualPayer = driver < 0 ? null : driver;
  const payerOf = ({ paidBy }) => (paidBy == null ? usualPayer : checkedPerson(paidBy, trip));
  const paidBy = (who, costs) => sumOf(costs.filter((cost) => payerOf(cost) === who));
  const advancedTo = payerOf(outlays[0]);

  const balances = [...shares.keys(), null].map((who) => {
    const paid = paidBy(who, outlays);
    const advanced = paidBy(who, advances) - (who === advancedTo ? sumOf(advances) : 0n);
    return { who, paid, advanced, units: paid + advanced - (shares[who] ?? 0n) };
  });
  return {
    paid: balances.slice(0, -1).map(({ paid }) => paid),
    advanced: balances.slice(0, -1).map(({ advanced }) => advanced),
    transfers: findTransfers(balances),
  };
}

/**
 * The trip's cost before it is split: `{ energy, total }`. `pricedEnergy` is the part that the
 * `covered` quantities of the receipts leave, and `hasSurplus` says that they hold far more.
 * `otherCars` has each one's cost, which is only in the total.
 */
export const priceTrip = (trip) => costsOf(trip).summary;

/**
 * `quoteTrip` with its reasons. Each share is its `energyShares` plus its `extraShares`.
 * `tookLeftover` says who got a leftover unit, and `emptyDistance` how far no payer was aboard.
 * `laidOut` is `paid` and any fuel bought for the driver, who `gotInFuel` that much.
 */
export function explainTrip(trip) {
  checkOtherDrivers(trip);
  const { energy, extras, summary, text } = costsOf(trip);
  const seats = payingSeats(trip.participants, trip.splitMode, trip.otherCars);
  const { parts, emptyPart } = shareRoad(readRides(trip), seats);

  const energyUnits = sumOf(energy.outlays);
  const energyParts = energy.fares ?? parts.map((part) => part.mul(energyUnits));
  const commonUnits = sumOf(extras.filter(({ sharedBy }) => !sharedBy));
  const commonParts = splitBySeats(commonUnits, seats);
  const common = roundShares(
    commonParts.map((part, index) => part.add(energyParts[index])),
    energyUnits + commonUnits,
  );
  const forSome = extras.filter(({ sharedBy }) => sharedBy).map((one) => shareAmongSome(one, trip));
  const own = seats.map((_, index) => sumOf(forSome.map((split) => split[index])));
  const shares = common.map(({ units }, index) => units + own[index]);
  // A fare is exact, so there a leftover unit is the extras'.
  const energyShares =
    energy.fares ?? common.map(({ units }, index) => units - wholeUnits(commonParts[index]));
  const outlays = [...energy.outlays, ...extras];
  const { paid, advanced, transfers } = settle(trip, {
    outlays,
    advances: energy.advances,
    shares,
  });

  return {
    ...summary,
    shares: shares.map(text),
    paid: paid.map(text),
    laidOut: advanced.map((units, index) => text(paid[index] + (units > 0n ? units : 0n))),
    gotInFuel: advanced.map((units) => text(units < 0n ? -units : 0n)),
    transfers: transfers.map(({ from, to, units }) => ({ from, to, amount: text(units) })),
    energyShares: energyShares.map(text),
    extraShares: shares.map((units, index) => text(units - energyShares[index])),
    tookLeftover: common.map(({ tookLeftover }) => tookLeftover),
    emptyDistance: emptyPart.n === 0n || energy.fares ? null : distanceOf(emptyPart, trip),
  };
}

const distanceOf = (part, { distance: { value } }) =>
  part.equals(1) ? String(value) : roundShort(part.mul(exact(value)), 1);

/**
 * The energy cost, the total, each person's share and what they `paid`, as decimal text, and the
 * `transfers` that settle it. Throws on invalid input.
 */
export function quoteTrip(trip) {
  const { energy, total, shares, paid, transfers } = explainTrip(trip);
  return { energy, total, shares, paid, transfers };
}

/**
 * Who was `aboard` on each of the `stretches`, and how far each person `rode`, in the trip's unit.
 */
export function explainRides(trip) {
  const rides = readRides(trip);
  const lengthOf = (own) => own.reduce((sum, { from, to }) => sum.add(to.sub(from)), exact(0));
  return {
    rode: rides.map((own) => distanceOf(lengthOf(own), trip)),
    stretches: stretchesOf(rides).map(({ from, to, aboard }) => ({
      from: distanceOf(from, trip),
      to: distanceOf(to, trip),
      length: distanceOf(to.sub(from), trip),
      aboard,
    })),
  };
}

/** What 100 km or 100 mi costs. */
export function costPer100({ currency, consumption, price, unit }) {
  return priceTrip({ currency, consumption, price, distance: { value: "100", unit } }).energy;
}
