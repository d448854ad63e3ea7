import { draftToRepeat, identifyRows, newDraft, takeCar, whoIs } from "@tripcost/domain";

import { editDraft, selectDraft, selectDraftContext } from "./draftsSlice";
import { selectKnownPeople } from "./ledger";
import { selectPeopleById } from "./peopleSlice";

const chosenPart = ({ vehicle }) => JSON.stringify([vehicle.source, vehicle[vehicle.source]]);

/**
 * Where a new trip still has the car that came with another person, gives it the driver's own, or with
 * `mayAsk` none if theirs is not known. Returns the `earlier` car and its `owner`, if it changed.
 */
export const bringDriversCar =
  (draftId, { mayAsk }) =>
  (dispatch, getState) => {
    const state = getState();
    const draft = selectDraft(state, draftId);
    const line = draft?.participants.find(({ isDriver }) => isDriver);
    if (!line || draft.editsTripId) return null;

    const context = selectDraftContext(state);
    const startingFrom = (trips) => newDraft("planned", { ...context, pastTrips: trips });
    const hasTheCar = ({ lastDriven }) =>
      [startingFrom([lastDriven]), draftToRepeat(lastDriven, context)]
        .map(chosenPart)
        .includes(chosenPart(draft));
    const drivers = selectKnownPeople(state).filter(({ lastDriven }) => lastDriven);
    const people = selectPeopleById(state);
    const row = identifyRows(draft, people)[draft.participants.indexOf(line)];
    const driver = drivers.find(({ id }) => id === whoIs(row.id, people));
    const owner = (driver ? !hasTheCar(driver) : mayAsk) && drivers.find(hasTheCar);
    if (!owner) return null;

    const car = driver
      ? startingFrom([driver.lastDriven])
      : newDraft("planned", { ...context, pastTrips: [], vehicles: [] });
    dispatch(editDraft(draftId, takeCar, car));
    return { earlier: draft, owner: owner.name, driver: line.name, isKnown: Boolean(driver) };
  };
