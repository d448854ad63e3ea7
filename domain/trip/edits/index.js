// A named edit is `(draft, ...arguments)` and changes the draft in place. Screens change a draft in
// no other way, and always through `applyEdit`.
import { produce } from "immer";

import { followTolls } from "../costs/fares.js";
import { followPlaces } from "../route/followPlaces.js";

export * from "./costs.js";
export * from "./currency.js";
export * from "./drive.js";
export * from "./payers.js";
export * from "./people.js";
export * from "./pricing.js";
export * from "./rides.js";
export * from "./route.js";
export * from "./vehicle.js";
export * from "./waypoints.js";

/** The draft after the edit, without whatever the edit has outdated. */
export const applyEdit = (draft, edit, ...args) =>
  produce(draft, (next) => {
    edit(next, ...args);
    followPlaces(next, draft);
    followTolls(next, draft);
  });

export function setTitle(draft, title) {
  draft.title = title;
}

export function setDate(draft, day) {
  draft.date = day;
}
