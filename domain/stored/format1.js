// Trips and drafts of format 1, where the driver had paid for everything and a paid mark was one value.
import { attempt } from "../InputError.js";
import { isZeroAmount, padAmount } from "../money/amounts.js";
import { exact, roundShort } from "../money/decimal.js";
import { readOdometer } from "../money/fields.js";
import { toEntry } from "../trip/fields/entries.js";
import { energyFamily, keptVehicleChoice } from "../trip/vehicle/vehicleChoice.js";

const DIGEST = "format 1";

// A ride of no length at the start stood for someone who was never picked up.
function ridesOf({ pickupKm, dropoffKm, typedRide = {} }, unit) {
  const isAwaited = pickupKm === "0.000" && dropoffKm === "0.000";
  function endOf(measuredKm, text) {
    if (text !== undefined) return text.trim() ? { distance: { text, unit } } : null;
    return measuredKm === null || isAwaited ? null : { measuredKm };
  }
  const ride = { from: endOf(pickupKm, typedRide.pickup), to: endOf(dropoffKm, typedRide.dropoff) };
  if (ride.from || ride.to) return { rides: [ride] };
  return isAwaited && Object.keys(typedRide).length === 0 ? { rides: [] } : {};
}

const journeyOf = (old, unit) => ({
  ...old,
  wayHome: old.roundTrip ? "straight" : null,
  waypoints: old.waypoints.map((waypoint, index) => ({ id: `w${index}`, ...waypoint })),
  receipts: [],
  extras: old.extras.map(({ text, amount, ...extra }) => ({
    ...extra,
    amount: amount === undefined ? { text } : { value: amount },
  })),
  participants: old.participants.map((person) => ({ ...person, ...ridesOf(person, unit) })),
});

export function draftFromFormat1(draft) {
  const { unit } = draft.manualDistance;
  const { entry, ...figure } = draft.vehicle.catalogue ?? {};
  return {
    ...journeyOf(draft, unit),
    editsTripId: draft.isEdit ? draft.id : null,
    isCopy: false,
    odometer: {
      start: { text: draft.odometer.start, unit },
      end: { text: draft.odometer.end, unit },
    },
    vehicle: { ...draft.vehicle, catalogue: entry ? { entry, figure } : null },
  };
}

/** The readings were kept as text, and read with no regard to the device's decimal mark. */
function odometerOf({ odometer, distance: { value: driven, unit } }) {
  const [start = "0"] = [".", ","].flatMap(
    (decimalMark) =>
      attempt(() => readOdometer(odometer.start, unit, { decimalMark })).value?.value ?? [],
  );
  const end = roundShort(exact(start).add(exact(driven)), 20);
  return { start: { value: start, unit }, end: { value: end, unit } };
}

function inputOf(trip) {
  const { distance, vehicle, energyUsed } = trip;
  const isManual = trip.distanceSource === "manual";
  const oneWay = roundShort(exact(distance.value).div(trip.roundTrip ? 2 : 1), 20);
  const journey = journeyOf(trip, distance.unit);
  return {
    ...journey,
    title: trip.hasOwnTitle ? trip.title : "",
    isManual,
    manualDistance: { ...(isManual ? { value: oneWay } : { text: "" }), unit: distance.unit },
    odometer: trip.odometer ? odometerOf(trip) : undefined,
    energyUsed: energyUsed
      ? { [energyFamily(vehicle.energyType)]: toEntry(energyUsed) }
      : undefined,
    vehicle: keptVehicleChoice({ ...vehicle, consumption: toEntry(vehicle.consumption) }),
    prices: { [vehicle.energyType]: toEntry(trip.price) },
    participants: journey.participants.map((person) => ({
      ...person,
      pays: trip.splitMode !== "selected" || person.pays,
    })),
  };
}

/** The server gives its copy of a payment the same id, so that the two are taken back as one. */
function recordsOf({ marks, currency }, driverId) {
  return Object.entries(marks)
    .filter(([from]) => from !== driverId)
    .flatMap(([from, { amount, before, at }]) => {
      const steps =
        amount && before && exact(before).lt(exact(amount)) ? [before, amount] : [amount];
      return steps
        .filter((step) => step && !isZeroAmount(step))
        .map((step) => padAmount(step, currency))
        .map((total) => ({
          ...{ id: `v1:${from}:${total}`, from, to: driverId, currency, total },
          ...{ by: "organiser", at: Math.max(0, Math.round(at)), isTakenBack: false },
        }));
    });
}

export function tripFromFormat1(trip) {
  const { participants, quote, share } = trip;
  const driverId = participants.find(({ isDriver }) => isDriver)?.id ?? null;
  const shares = participants.map(({ id }, index) => [id, quote.shares[index]]);
  return {
    id: trip.id,
    createdAt: trip.createdAt,
    revision: trip.revision,
    input: inputOf(trip),
    result: {
      title: trip.title,
      distance: trip.distance,
      total: quote.total,
      shares: Object.fromEntries(shares),
      transfers: shares
        .filter(([from, amount]) => from !== driverId && !isZeroAmount(amount))
        .map(([from, amount]) => ({ from, to: driverId, amount })),
      digest: DIGEST,
    },
    records: recordsOf(trip, driverId),
    formerPeople: [],
    link: share && {
      id: share.id,
      url: share.link,
      expiresAt: share.expiresAt,
      digest: share.revision === trip.revision ? DIGEST : null,
      stage: share.isGone ? "gone" : "open",
      ...(driverId && { payeeId: driverId }),
    },
  };
}
