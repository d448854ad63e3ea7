// How a draft becomes a stored trip.
import { isSavedIn, odometerAfter, tripFromDraft } from "@tripcost/domain";

import { newId } from "../services/ids";
import { deviceNotation } from "../services/locale";
import { logError } from "../services/log";
import { storedTrips } from "../services/storage/collections";
import { withStorageLock } from "../services/storage/records";
import { writeTrip } from "./changingTrips";
import { selectPeopleById } from "./peopleSlice";
import { selectTrip } from "./tripsSlice";
import { saveVehicle, selectVehicle } from "./vehiclesSlice";

/** Whether there is a trip, and the draft has nothing to add to it. */
export const isDraftSavedIn = (trip, draft) =>
  Boolean(trip) && isSavedIn(trip, draft, deviceNotation());

/** Resolves to the trip's id. A draft replaces no trip but the one that it says it edits. */
export const saveTrip = (draft) => (dispatch, getState) =>
  withStorageLock(async () => {
    const stored = await storedTrips.read(draft.editsTripId ?? draft.id);
    if (isDraftSavedIn(stored, draft)) return stored.id;
    const previous = draft.editsTripId ? stored : null;
    const id = stored ? newId() : draft.id;
    const trip = tripFromDraft(
      { ...draft, id },
      { previous, people: selectPeopleById(getState()), now: new Date(), device: deviceNotation() },
    );
    await dispatch(writeTrip(trip, previous));
    return trip.id;
  });

/** Saves the trip, and moves its saved car's odometer on to the end reading. */
export const saveTripAndOdometer = (draft) => async (dispatch, getState) => {
  const earlier = selectTrip(getState(), draft.editsTripId);
  const tripId = await dispatch(saveTrip(draft));
  const { input } = selectTrip(getState(), tripId) ?? {};
  const vehicle = selectVehicle(getState(), input?.vehicle.saved?.id);
  const odometer = vehicle && odometerAfter(vehicle, input, earlier?.input);
  if (odometer) {
    // The trip is safe by now, and must not be reported as unsaved.
    await dispatch(saveVehicle({ odometer }, vehicle.id)).catch((error) =>
      logError("An odometer reading could not be stored", error),
    );
  }
  return tripId;
};

/** Saves the draft as a trip for each of the `days`, and tells `onSaved` of each as it is stored. */
export const logTrips =
  ({ draft, days, onSaved }) =>
  async (dispatch) => {
    for (const date of [...days].sort()) {
      await dispatch(saveTrip({ ...draft, id: newId(), date }));
      await onSaved(date);
    }
  };
