import { t } from "@tripcost/domain";

// `problem` names the entry of a reading's `problems` that stops the step going on.
const routeStep = () => ({
  screen: "PlanTrip",
  label: t("Route"),
  next: t("Next: costs"),
  problem: "distance",
});
const costsStep = () => ({
  screen: "Costs",
  label: t("Costs"),
  next: t("Next: people"),
  problem: "costs",
});
const peopleStep = () => ({ screen: "Participants", label: t("People"), problem: "people" });

/** The screens that a draft goes through. */
export const stepsOf = ({ kind }) =>
  kind === "tracked" ? [costsStep(), peopleStep()] : [routeStep(), costsStep(), peopleStep()];

/** The one screen of a draft that does not go through the steps, or not yet. */
export function soleScreenOf({ usual, kind, drive }) {
  if (usual) return "UsualTrip";
  return kind === "tracked" && !drive ? "TrackDrive" : null;
}
