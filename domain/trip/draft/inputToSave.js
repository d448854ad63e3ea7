// What a saved trip keeps of its draft: only what counted, with each number as its value.
import { placeholderName } from "../../people/names.js";
import { hasBareReceipt } from "../costs/costProblems.js";
import { handOverCosts } from "../edits/payers.js";
import { asTypicalAs, toEntry } from "../fields/entries.js";
import { readOdometerPair } from "../route/tripDistance.js";
import { usedWaypoints } from "../route/waypoints.js";
import { inputSchema } from "../schemas/index.js";
import { energyFamily, keptVehicleChoice } from "../vehicle/vehicleChoice.js";

const endsOf = ({ rides = [] }) => rides.flatMap(({ from, to }) => [from, to]);

function keptPerson({ value: { chosen, isSpare, isPicked, ...person }, ride }, index, splitMode) {
  const keptEnd = (end, { value }) =>
    end?.distance ? { distance: { value: value.typed, unit: end.distance.unit } } : end;
  return {
    ...person,
    ...(person.name === "" && { name: placeholderName(person, index), isUnnamed: true }),
    // A tick that the split does not use would come back unseen on a later trip.
    pays: splitMode !== "selected" || person.pays,
    rides: person.rides?.map(({ from, to }, index) => ({
      from: keptEnd(from, ride.rides[index].from),
      to: keptEnd(to, ride.rides[index].to),
    })),
  };
}

const keptCost = ({ row, value: { amount, currency, rate, label, quantity } }, listed) => ({
  ...{ ...row, label },
  amount: asTypicalAs(row.amount, { value: amount }),
  quantity: quantity ?? (row.quantity && { text: "", unit: row.quantity.unit }),
  sharedBy: row.sharedBy && listed.filter((id) => row.sharedBy.includes(id)),
  foreign: currency && { currency, rate: { value: rate } },
});

function keptDistance(draft, { distance, counted }, device) {
  const { source, oneWay } = distance.value ?? {};
  const odometer = source === "odometer" && readOdometerPair(draft, device);
  const ridesUseRoute = counted.flatMap(endsOf).some((end) => end?.stopId);
  return {
    waypoints: usedWaypoints(draft.waypoints),
    route: source === "route" || ridesUseRoute ? draft.route : null,
    manualDistance: oneWay ?? { text: "", unit: draft.manualDistance.unit },
    odometer: odometer
      ? { start: odometer.start.value, end: toEntry(odometer.end.value) }
      : undefined,
  };
}

function keptEnergy(draft, { energyType, vehicle, price, energyUsed, agreed, receipts, cost }) {
  const { pricePerDistance, pricePerSeat } = agreed.value;
  return {
    vehicle: vehicle.value ? keptVehicleChoice(vehicle.value) : draft.vehicle,
    prices: price.value ? { [energyType]: price.value } : {},
    energyUsed: energyUsed.value ? { [energyFamily(energyType)]: energyUsed.value } : undefined,
    pricePerDistance,
    pricePerSeat: pricePerSeat && { value: pricePerSeat },
    energyPaidBy: draft.pricing === "amount" ? undefined : draft.energyPaidBy,
    receiptsArePart: (!draft.pricing && hasBareReceipt(receipts)) || undefined,
    restStayedInTank: cost.hasSurplus ? draft.restStayedInTank : undefined,
  };
}

/** `reading` is the draft's, and is complete. */
export function inputToSave(draft, reading, device) {
  const listed = reading.counted.map(({ id }) => id);
  const keptCosts = (rows) => rows.filter(({ value }) => value).map((one) => keptCost(one, listed));
  const otherCars = reading.otherCars.map(({ row, value }) => ({ ...row, ...value }));
  const input = {
    ...draft,
    title: reading.title.value,
    ...keptDistance(draft, reading, device),
    ...keptEnergy(draft, reading),
    receipts: keptCosts(reading.receipts),
    extras: keptCosts(reading.extras),
    otherCars: otherCars.length > 0 ? otherCars : undefined,
    participants: reading.people
      .filter(({ value }) => value)
      .map((person, index) => keptPerson(person, index, draft.splitMode)),
  };
  // What the driver paid needs no name, and so goes with the next driver when the trip is copied.
  handOverCosts(input, reading.counted.find(({ isDriver }) => isDriver)?.id, undefined);
  // As it will be read back: without the draft's own fields, or those left undefined.
  return JSON.parse(JSON.stringify(inputSchema.parse(input)));
}
