import { LIMITS } from "../../limits.js";
import { costOf } from "../costs/costKinds.js";
import { isEmptyCost } from "../costs/readCosts.js";
import { chosenEnergyType, energyFamily } from "../vehicle/vehicleChoice.js";
import { addReceipt } from "./costs.js";

/** The car is the driver's, whoever was named for its fuel. On a saved trip they are named for it. */
function giveDriveToDriver(draft) {
  const driver = draft.participants.find(({ isDriver }) => isDriver);
  draft.energyPaidBy = draft.editsTripId ? driver?.id : undefined;
}

/** "distance" or "seat", or undefined for the vehicle's fuel or charge. */
export function setPricing(draft, pricing) {
  draft.pricing = pricing;
  draft.receipts = draft.receipts.filter((receipt) => !isEmptyCost(receipt));
  if (!pricing) return;
  draft.pricePerDistance ??= { text: "", unit: draft.manualDistance.unit };
  draft.pricePerSeat ??= { text: "" };
  giveDriveToDriver(draft);
}

/** Prices the trip by what was paid. `id` is for its first receipt. */
export function priceByAmount(draft, id) {
  draft.pricing = "amount";
  const { unit } = draft.prices[chosenEnergyType(draft.vehicle)];
  if (draft.receipts.length === 0) addReceipt(draft, id, unit);
}

export function setAgreedPrice(draft, entry) {
  draft[draft.pricing === "seat" ? "pricePerSeat" : "pricePerDistance"] = entry;
}

/** Whether receipts with no quantity are all of the fuel, or count towards its estimate. */
export function setReceiptsAreAll(draft, areAll) {
  draft.pricing = areAll ? "amount" : undefined;
  draft.receiptsArePart = !areAll;
}

export function setRestStayedInTank(draft, hasStayed) {
  draft.restStayedInTank = hasStayed;
  if (hasStayed) giveDriveToDriver(draft);
}

/** It starts as the trip's own car, whose `consumption` is given, with no driver. */
export function addOtherCar(draft, id, consumption) {
  draft.otherCars ??= [];
  if (draft.otherCars.length >= LIMITS.otherCars) return;
  draft.otherCars.push({ id });
  setCarEnergy(draft, id, chosenEnergyType(draft.vehicle));
  if (consumption) setCarFigure(draft, id, "consumption", consumption);
}

/** No price is carried to another energy, and no consumption between fuel and electricity. */
export function setCarEnergy(draft, id, energyType) {
  const car = costOf(draft, id);
  if (car.energyType === energyType) return;
  const family = energyFamily(energyType);
  if (!car.consumption || energyFamily(car.energyType) !== family) {
    car.consumption = { text: "", unit: draft.vehicle.custom[family].unit };
  }
  Object.assign(car, { energyType, price: { ...draft.prices[energyType] } });
}

/** `figure` is "consumption" or "price". */
export function setCarFigure(draft, id, figure, entry) {
  costOf(draft, id)[figure] = entry;
}
