// What the planner says about routes.
import {
  approximateWaypoints,
  distanceOf,
  estimateErrorOf,
  placedWaypoints,
  t,
} from "@tripcost/domain";

import {
  showDistance,
  showDuration,
  showFerryKm,
  showKm,
  showMonthName,
} from "../../services/display";

export function showVia([first, second] = []) {
  if (!first) return null;
  return second ? t("via {first} and {second}", { first, second }) : t("via {first}", { first });
}

/** An option's `title` and `detail`. */
export function describeOption(option, unit) {
  const distance = showDistance(distanceOf(option, unit));
  const [time, via] = [showDuration(option.durationMin), showVia(option.via)];
  if (!option.isEstimate) return { title: `${distance} · ${time}`, detail: via };
  return {
    title: t("About {distance} on main roads", { distance }),
    detail: via ? `${time} · ${via}` : time,
  };
}

/** An option's pills, among the `options` that it is listed with. */
export function tagsOf(option, options, unit) {
  const isBestBy = (field) =>
    options.length > 1 && options.every((other) => option[field] <= other[field]);
  const isClosed = ({ closures }) => closures?.length > 0;
  return [
    option.isEstimate && {
      label: estimateErrorOf(option).rough ? t("Rough estimate") : t("Estimate"),
      tone: "warning",
    },
    isBestBy("durationMin") && { label: t("Fastest"), tone: "success" },
    isBestBy("distanceKm") && { label: t("Shortest"), tone: "success" },
    !isClosed(option) && options.some(isClosed) && { label: t("Open all year"), tone: "success" },
    isClosed(option) && { label: t("Seasonal closure"), tone: "warning" },
    option.hasToll && { label: t("Toll"), tone: "warning" },
    option.ferryKm > 0 && {
      label: t("+ {distance} by ferry", { distance: showFerryKm(option, unit) }),
      tone: "warning",
    },
  ].filter(Boolean);
}

export function describeClosure({ road, fromMonth, toMonth }) {
  const [from, to] = [fromMonth, toMonth].map(showMonthName);
  if (from === to)
    return road
      ? t("{road} closes in {from}.", { road, from })
      : t("A road closes in {from}.", { from });
  return road
    ? t("{road} is closed from {from} to {to}.", { road, from, to })
    : t("A road is closed from {from} to {to}.", { from, to });
}

/** How roughly an address is placed; nothing for a place that is exact. */
export function describePlacing(place) {
  if (!place?.placedAt) return null;
  if (place.placedAt === "postcode") return t("Approximate: placed at its postcode.");
  return place.placedAt === "district"
    ? t("Approximate: placed at its district.")
    : t("Approximate: placed at its town.");
}

/** The measured errors hold only between places that are known exactly. */
function describeAccuracy({ route, waypoints }) {
  const count = approximateWaypoints(waypoints).length;
  if (count > 0) {
    return [
      t(
        "{count, plural, one {One place is only approximate, so the distance may be well off.} other {# places are only approximate, so the distance may be well off.}}",
        { count },
      ),
    ];
  }
  const { percent, mostPercent, rough } = estimateErrorOf(route);
  return [
    rough ? t("The distance is a rough estimate.") : t("The distance is an estimate."),
    t("It is usually within {percent}%, and nine times in ten within {mostPercent}%.", {
      percent,
      mostPercent,
    }),
  ];
}

export function describeEstimate(input) {
  const { route } = input;
  return [
    ...describeAccuracy(input),
    route.guessed?.length > 0 && t("Dotted lines are guesses, not roads."),
    route.isEstimate && !route.hasToll && t("There may be tolls."),
  ]
    .filter(Boolean)
    .join(" ");
}

/** What is still amiss with the chosen route, as sentences. */
export function routeWarnings(route, { waypoints, avoid, manualDistance: { unit } }) {
  const placed = placedWaypoints(waypoints);
  const gaps = (route.offRoad ?? []).map(({ waypoint, distanceM }) =>
    t("The nearest road is {distance} from {place}.", {
      distance: showKm(distanceM / 1000, unit),
      place: placed[waypoint].text,
    }),
  );
  return [
    route.keepsRoads === false &&
      t("The roads that you chose could not be kept all the way. This route is the nearest."),
    avoid?.tolls && route.hasToll && t("No way without a toll was found."),
    avoid?.ferries && route.ferryKm > 0 && t("No way without a ferry was found."),
    ...gaps,
  ].filter(Boolean);
}

/** The backend counts only the rows that have a place, so its numbers are turned into names. */
export function describeRouteError(error, waypoints) {
  const placed = placedWaypoints(waypoints);
  if (error.code === "same_place" && approximateWaypoints(placed).length > 0)
    return t("These addresses are too close to tell apart. Move their pins, or type the distance.");
  if (error.code === "same_place")
    return t("These are all the same place. There is nothing to drive.");
  if (error.code !== "no_route" || !error.leg) return error.message;
  const [from, to] = error.leg.map((index) => placed[index].text);
  return error.waypoint === error.leg[0]
    ? t("The app knows of no way out of {from} towards {to}.", { from, to })
    : t("The app knows of no way to {to} from {from}.", { to, from });
}
