// The three ways that a draft begins. `context` is
// `{ settings, vehicles, pastTrips, today, newId, newRowId }`, with the latest trip first.
import { produce } from "immer";

import { startingPrices } from "../costs/prices.js";
import { handOverCosts } from "../edits/payers.js";
import { emptyPerson } from "../edits/people.js";
import { emptyWaypoint } from "../route/waypoints.js";
import {
  followSavedVehicle,
  startingVehicle,
  usualSavedVehicle,
} from "../vehicle/savedVehicles.js";
import { restoreVehicleChoice } from "../vehicle/vehicleChoice.js";

const asRow = ({ isUnnamed, ...person }) => (isUnnamed ? { ...person, name: "" } : person);

const withoutRides = ({ rides, ...person }) => person;

function emptyMeasurements(distanceUnit, settings) {
  return {
    odometer: { start: { text: "", unit: distanceUnit }, end: { text: "", unit: distanceUnit } },
    energyUsed: {
      fuel: { text: "", unit: settings.fuelPriceUnit },
      electric: { text: "", unit: "KWH" },
    },
  };
}

export function newDraft(kind, context) {
  const { settings, pastTrips, today, newId, newRowId } = context;
  const last = pastTrips[0]?.input;
  return {
    id: newId(),
    editsTripId: null,
    isCopy: false,
    touchedAt: null,
    kind,
    title: "",
    date: today,
    waypoints: [emptyWaypoint(newRowId()), emptyWaypoint(newRowId())],
    wayHome: null,
    route: null,
    isManual: false,
    manualDistance: { text: "", unit: settings.distanceUnit },
    drive: null,
    ...emptyMeasurements(settings.distanceUnit, settings),
    vehicle: startingVehicle(context),
    prices: startingPrices(settings, settings.currency, pastTrips),
    currency: settings.currency,
    receipts: [],
    extras: [],
    splitMode: last?.splitMode ?? "equal",
    participants: last
      ? last.participants.map(withoutRides).map(asRow)
      : [{ ...emptyPerson(newRowId()), isDriver: true }],
  };
}

/** The trip's input, with the choices that it did not keep ready to be tried. */
function reopened(input, context) {
  const { settings } = context;
  const empty = emptyMeasurements(input.manualDistance.unit, settings);
  const vehicle = restoreVehicleChoice(input.vehicle, settings);
  return {
    ...input,
    id: context.newId(),
    touchedAt: null,
    participants: input.participants.map(asRow),
    odometer: input.odometer ?? empty.odometer,
    energyUsed: { ...empty.energyUsed, ...input.energyUsed },
    vehicle: {
      ...vehicle,
      saved: vehicle.saved ?? usualSavedVehicle(context),
      asItWas: vehicle.saved,
    },
    prices: { ...startingPrices(settings, input.currency, context.pastTrips), ...input.prices },
  };
}

/** Each cost names its payer, so that it stays theirs if someone else turns out to have driven. */
export const draftToEdit = ({ id, revision, input }, context) =>
  produce(reopened(input, context), (draft) => {
    Object.assign(draft, { editsTripId: id, baseRevision: revision, isCopy: false });
    handOverCosts(draft, undefined, input.participants.find(({ isDriver }) => isDriver)?.id);
  });

const withoutDay = ({ day, ...cost }) => cost;

/** The same journey as a new planned trip, for today. What was measured that day stays behind. */
export function draftToRepeat(trip, context) {
  const { restStayedInTank, receiptsArePart, leftForGood, ...copy } = reopened(trip.input, context);
  const { asItWas, ...vehicle } = copy.vehicle;
  const isTracked = copy.kind === "tracked";
  const receipts = copy.pricing === "amount" ? copy.receipts.map(withoutDay) : [];
  return {
    ...copy,
    ...{ editsTripId: null, isCopy: true, kind: "planned", date: context.today, drive: null },
    ...emptyMeasurements(copy.manualDistance.unit, context.settings),
    journeyId: copy.journeyId ?? trip.id,
    vehicle: followSavedVehicle({ vehicle }, context.vehicles).vehicle,
    receipts,
    receiptsLeftBehind: copy.receipts.length - receipts.length,
    extras: copy.extras.map(withoutDay),
    participants: isTracked ? copy.participants.map(withoutRides) : copy.participants,
    ...(isTracked && { isManual: true, manualDistance: trip.result.distance }),
  };
}
