// The things on a trip that someone paid for, and what they are called.
import { t } from "../../language/index.js";
import { ENERGY_UNITS } from "../../money/units.js";

/** Stands for the drive itself, however it is priced, where other costs are named by their ids. */
export const ENERGY_COST = "energy";

export const costsOf = ({ receipts, extras, otherCars = [] }) => [
  ...receipts,
  ...extras,
  ...otherCars,
];

export const costOf = (draft, id) => costsOf(draft).find((cost) => cost.id === id);

/** The ids of everyone whom a cost names, as its payer or among those it is for. */
export const namedByCosts = (draft) => [
  draft.energyPaidBy,
  ...costsOf(draft).flatMap(({ paidBy, sharedBy = [] }) => [paidBy, ...sharedBy]),
];

export function kindOfCost({ type, quantity }) {
  if (quantity) return ENERGY_UNITS[quantity.unit].electric ? "charging" : "fuel";
  return type ?? "car";
}

/** Whether a receipt is no cost of the trip, but fuel that the driver has had. */
export function isAdvance({ kind }, { pricing, restStayedInTank }, { energyType, cost }) {
  if (pricing) return pricing !== "amount";
  const fitsVehicle = (kind === "charging") === (energyType === "electric");
  return Boolean(cost?.hasSurplus && restStayedInTank) && fitsVehicle;
}

export const costLabels = () => ({
  fuel: t("Fuel"),
  charging: t("Charge"),
  toll: t("Toll"),
  vignette: t("Vignette"),
  parking: t("Parking"),
  ferry: t("Ferry"),
  other: t("Other"),
  car: t("Another car"),
});

export const energyLabels = () => ({
  petrol: t("Petrol"),
  diesel: t("Diesel"),
  lpg: t("LPG"),
  electric: t("Electric"),
});

export function energyCostName(energyType, pricing) {
  if (pricing === "distance") return t("Distance driven");
  if (pricing === "seat") return t("Seats");
  return energyType === "electric" ? t("Charging") : energyLabels()[energyType];
}

/** Each cost's kind, told apart from others like it: "Toll", "Toll 2". */
export function numberedKinds(costs) {
  const [labels, counts] = [costLabels(), {}];
  return costs.map(kindOfCost).map((kind) => {
    counts[kind] = (counts[kind] ?? 0) + 1;
    return counts[kind] === 1 ? labels[kind] : `${labels[kind]} ${counts[kind]}`;
  });
}
