// What a saved trip keeps of its draft: only what counted, with each number as its value.
import { t } from "../language/index.js";
import { toEntry } from "./entries.js";
import { valuesOf } from "./readDraft.js";
import { inputSchema } from "./schemas/index.js";
import { readOdometerPair } from "./tripDistance.js";
import { energyFamily, keptVehicleChoice } from "./vehicleChoice.js";
import { usedWaypoints } from "./waypoints.js";

const endsOf = ({ rides = [] }) => rides.flatMap(({ from, to }) => [from, to]);

const placeholderName = ({ isDriver }, index) =>
  isDriver ? t("Driver") : t("Person {number}", { number: index + 1 });

function keptPerson({ value: { chosen, isSpare, ...person }, ride }, index, splitMode) {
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

const keptExtra = ({ amount, currency, rate, sharedBy, ...extra }, listed) => ({
  ...extra,
  amount: { value: amount },
  sharedBy: sharedBy?.filter((id) => listed.includes(id)),
  foreign: currency && { currency, rate: { value: rate } },
});

function keptDistance(draft, { distance, counted }, device) {
  const { source, oneWay } = distance.value;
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

function keptEnergy(draft, { energyType, vehicle, price, energyUsed, isEnergyPriced, cost }) {
  return {
    vehicle: vehicle.value ? keptVehicleChoice(vehicle.value) : draft.vehicle,
    prices: price.value ? { [energyType]: price.value } : {},
    energyUsed: energyUsed.value ? { [energyFamily(energyType)]: energyUsed.value } : undefined,
    energyPaidBy: isEnergyPriced ? draft.energyPaidBy : undefined,
    restStayedInTank: cost.hasSurplus ? draft.restStayedInTank : undefined,
  };
}

/** `reading` is the draft's, and is complete. */
export function keptInput(draft, reading, device) {
  const listed = reading.counted.map(({ id }) => id);
  const input = {
    ...draft,
    title: reading.title.value,
    ...keptDistance(draft, reading, device),
    ...keptEnergy(draft, reading),
    receipts: valuesOf(reading.receipts).map((one) => ({ ...one, amount: { value: one.amount } })),
    extras: valuesOf(reading.extras).map((extra) => keptExtra(extra, listed)),
    participants: reading.people
      .filter(({ value }) => value)
      .map((person, index) => keptPerson(person, index, draft.splitMode)),
  };
  // What the driver paid needs no name, and so goes with the next driver when the trip is copied.
  const driverId = reading.counted.find(({ isDriver }) => isDriver)?.id;
  if (input.energyPaidBy === driverId) delete input.energyPaidBy;
  for (const cost of [...input.receipts, ...input.extras])
    if (cost.paidBy === driverId) delete cost.paidBy;
  // As it will be read back: without the draft's own fields, or those left undefined.
  return JSON.parse(JSON.stringify(inputSchema.parse(input)));
}
