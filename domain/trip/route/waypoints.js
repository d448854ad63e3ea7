import { t } from "../../language/index.js";
import { isBlank } from "../fields/text.js";

export const emptyWaypoint = (id) => ({ id, text: "", place: null });

/** "Start", "Stop 2" or "Destination". */
export function waypointRole(index, count) {
  if (index === 0) return t("Start");
  return index === count - 1 ? t("Destination") : t("Stop {index}", { index });
}

export const waypointName = (waypoints, index) =>
  waypoints[index].text.trim() || waypointRole(index, waypoints.length);

/** Both ends, and the stops that have text. An empty stop is passed over. */
export const usedWaypoints = (waypoints) =>
  waypoints.filter(
    ({ text }, index) => index === 0 || index === waypoints.length - 1 || !isBlank(text),
  );

/** The rows that have a place. The router's waypoints and legs are counted along these. */
export const placedWaypoints = (waypoints) => waypoints.filter(({ place }) => place);

/** The rows whose address is placed only at its postcode, district or town. */
export const approximateWaypoints = (waypoints) => waypoints.filter(({ place }) => place?.placedAt);

/** The waypoints as the car reaches them, the way home included. A route's legs lie between these. */
export function visitsOf({ waypoints, wayHome }) {
  const out = usedWaypoints(waypoints);
  const home = { straight: [out[0]], throughStops: out.slice(0, -1).reverse() }[wayHome] ?? [];
  return [
    ...out.map((waypoint) => ({ waypoint, isOnWayHome: false })),
    ...home.map((waypoint) => ({ waypoint, isOnWayHome: true })),
  ];
}

/** Whether a ride's end is a stop between the start and the destination. */
export const isMidway = ({ waypoints }, end) =>
  usedWaypoints(waypoints)
    .slice(1, -1)
    .some(({ id }) => id === end?.stopId);

/** Those whose rides name a waypoint, as `{ name, getsIn, getsOut }`. */
export const ridersAt = ({ participants }, id) =>
  participants
    .map(({ name, rides = [] }) => ({
      name,
      getsIn: rides.some(({ from }) => from?.stopId === id),
      getsOut: rides.some(({ to }) => to?.stopId === id),
    }))
    .filter(({ getsIn, getsOut }) => getsIn || getsOut);

/** Why a trip has no route, and what to do about it. */
export function whatRouteNeeds({ waypoints }) {
  const row = usedWaypoints(waypoints).find(({ place }) => !place);
  if (!row) return t("There is no route for these places yet. You can type the distance.");
  if (!isBlank(row.text)) {
    return t("Choose a place from the list for “{value}”, or type the distance.", {
      value: row.text.trim(),
    });
  }
  if (row !== waypoints[0]) return t("Enter a destination, or type the distance.");
  return isBlank(waypoints.at(-1).text)
    ? t("Enter a start and a destination, or type the distance.")
    : t("Enter a start, or type the distance.");
}

/** What to ask the router for, or null while a row still needs a place. */
export function routeRequest({ waypoints, wayHome, avoid }) {
  if (usedWaypoints(waypoints).some(({ place }) => !place)) return null;
  const placed = placedWaypoints(waypoints);
  return {
    waypoints: placed.map(({ place }) => ({ lat: place.lat, lng: place.lng })),
    ...(wayHome && { wayHome: placed.length > 2 ? wayHome : "straight" }),
    ...(avoid && { avoid }),
  };
}

/** Equal for two drafts exactly when one route serves both. */
export const routeKey = (draft) => JSON.stringify(routeRequest(draft));

/** Puts the placed rows in `order`, as the router counts them, and leaves empty rows where they are. */
export function applyOrder(waypoints, order) {
  const placed = placedWaypoints(waypoints);
  return waypoints.map((row) => (row.place ? placed[order[placed.indexOf(row)]] : row));
}
