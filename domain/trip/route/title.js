import { t } from "../../language/index.js";
import { LIMITS } from "../../limits.js";
import { tidyText } from "../../text.js";
import { isEstimated } from "./tripDistance.js";

const knownTown = ({ place }) => place?.town;

/** A row with no place has only its text. The part of that without a house number may be a town. */
const likelyTown = (row) =>
  row.place
    ? knownTown(row)
    : row.text
        .split(",")
        .map(tidyText)
        .find((part) => /^\D+$/.test(part));

function routeTitle({ waypoints, wayHome }, townOf) {
  const towns = waypoints.map(townOf);
  const [from, to] = [towns[0], towns[towns.length - 1]];
  if (!from || !to) return null;
  if (from !== to)
    return wayHome ? t("{from} to {to} and back", { from, to }) : t("{from} to {to}", { from, to });
  const elsewhere = towns.find((town) => town && town !== from);
  return elsewhere
    ? t("{from} via {elsewhere}", { from, elsewhere })
    : t("Around {from}", { from });
}

function distanceTitle(draft, distance) {
  if (!distance) return t("Trip");
  const { value, unit } = distance;
  return isEstimated(draft)
    ? t("Trip of about {value} {unit}", { value, unit })
    : t("{value} {unit} trip", { value, unit });
}

export function defaultTitle(draft, distance, townOf = likelyTown) {
  if (draft.kind === "tracked") return t("Tracked drive");
  return (routeTitle(draft, townOf) ?? distanceTitle(draft, distance)).slice(0, LIMITS.title);
}

/** A trip's title for a link. Text that search never took for a town could be a street, and stays out. */
export function publicTitle({ input, result }) {
  const isFromTypedText = !input.title && input.waypoints.some(({ place }) => !place);
  return isFromTypedText ? defaultTitle(input, result.distance, knownTown) : result.title;
}
