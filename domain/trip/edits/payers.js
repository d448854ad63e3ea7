import { ENERGY_COST, costOf, costsOf } from "../costs/costKinds.js";

/** Naming nobody leaves the cost with whoever drives. */
export function setPayer(draft, costId, personId) {
  if (costId === ENERGY_COST) draft.energyPaidBy = personId;
  else costOf(draft, costId).paidBy = personId;
}

/** Undefined is everyone who shares the trip's cost. */
export function setSharers(draft, id, personIds) {
  costOf(draft, id).sharedBy = personIds;
}

/** Gives all that one person paid for to another. Another car stays with its own driver. */
export function handOverCosts(draft, fromId, toId) {
  if (draft.energyPaidBy === fromId) draft.energyPaidBy = toId;
  for (const cost of costsOf({ ...draft, otherCars: [] })) {
    if (cost.paidBy === fromId) cost.paidBy = toId;
  }
}
