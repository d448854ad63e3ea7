// What stops a trip's costs from being saved, other than a field that cannot be read.
import { InputError } from "../../InputError.js";
import { t } from "../../language/index.js";

/** What is wrong with who paid for a cost, or with whom it is for. `counted` are the trip's people. */
export function peopleProblem({ row: { paidBy, sharedBy }, name }, counted) {
  const isListed = (id) => counted.some((person) => person.id === id);
  if (paidBy && !isListed(paidBy)) {
    return new InputError(
      t("{name}: the person who paid has left the trip. Choose who paid.", { name }),
    );
  }
  if (sharedBy && !sharedBy.some(isListed)) {
    return new InputError(t("{name}: choose at least 1 person who shares it.", { name }));
  }
  return undefined;
}

export function driverProblem({ row, name }, cars, counted) {
  const isFree =
    counted.some(({ id, isDriver }) => id === row.paidBy && !isDriver) &&
    cars.find(({ paidBy }) => paidBy === row.paidBy) === row;
  return isFree ? undefined : new InputError(t("{name}: choose a driver of its own.", { name }));
}

/** A row's error as it is told away from its field. */
export function namedError(rows) {
  const { name, error } = rows.find((row) => row.error) ?? {};
  return error && new InputError(`${name}: ${error.message}`);
}

export const hasBareReceipt = (receipts) => receipts.some(({ value }) => value && !value.quantity);

/** What the user has yet to say about the receipts. */
export function openQuestion(draft, { receipts, extras }, cost) {
  if (draft.pricing === "amount" && ![...receipts, ...extras].some(({ value }) => value)) {
    return new InputError(t("Type the amount that was paid."));
  }
  if (!draft.pricing && !draft.receiptsArePart && hasBareReceipt(receipts)) {
    return new InputError(t("Say whether the receipts are all of the fuel or charging."));
  }
  if (cost?.hasSurplus && draft.restStayedInTank === undefined) {
    return new InputError(
      t(
        "The receipts hold much more than this trip needs. Say whether the rest stayed in the tank.",
      ),
    );
  }
  return undefined;
}
