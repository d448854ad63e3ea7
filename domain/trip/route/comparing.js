// What another route, or another order of the stops, would mean for a draft.
import { exact, roundShort } from "../../money/decimal.js";
import { readDraft } from "../draft/readDraft.js";
import { applyEdit } from "../edits/index.js";
import { acceptOrder } from "../edits/waypoints.js";
import { distanceOf, isShortestChoice, usualOption } from "./routeOptions.js";
import { placedWaypoints, routeRequest } from "./waypoints.js";

/** What fuel or charging would cost on an option; undefined until a vehicle and price say so. */
export function energyCostOn(option, draft, device) {
  const bare = { ...draft, route: option, isManual: false, extras: [], participants: [] };
  const { cost, energyUsed } = readDraft(bare, device);
  const growsWithDistance = draft.pricing ? draft.pricing === "distance" : !energyUsed.value;
  return growsWithDistance ? cost?.energy : undefined;
}

/** The pairs of waypoints that someone gets in and out at, each in the order that must hold. */
function ridePairs({ waypoints, participants }) {
  const ids = placedWaypoints(waypoints).map(({ id }) => id);
  const pairs = participants.flatMap(({ rides = [] }) => {
    const ends = rides.flatMap(({ from, to }) => [from, to]);
    const stops = (isOnWayHome) =>
      ends
        .filter((end) => ids.includes(end?.stopId) && end.isOnWayHome === isOnWayHome)
        .map(({ stopId }) => ids.indexOf(stopId));
    return [stops(false), stops(true).reverse()].flatMap((visited) =>
      visited.slice(1).map((stop, index) => [visited[index], stop]),
    );
  });
  const distinct = new Map(pairs.map((pair) => [pair.join(), pair]));
  return [...distinct.values()].filter(([before, after]) => before !== after);
}

/** What to ask for a shorter order. Someone who chose the shortest of `options` is measured by that. */
export function orderRequest(draft, options) {
  const prefer = isShortestChoice(draft.route, options) ? "shortest" : "fastest";
  return { ...routeRequest(draft), prefer, keepOrder: ridePairs(draft) };
}

const brokenRides = (draft, device) =>
  readDraft(draft, device).people.filter(({ ride }) => ride.error).length;

/**
 * The route to take in the new `order`, among its `options`, and what that saves on the chosen one,
 * as the two distances are shown. Null if it saves nothing, or would put a ride out of order.
 */
export function orderOffer(draft, { order, options, prefer }, device) {
  const { unit } = draft.manualDistance;
  const shown = (option) => exact(distanceOf(option, unit).value);
  const savingOf = (option) => shown(draft.route).sub(shown(option));
  const usual = (prefersShortest) => usualOption(options, { ...draft, prefersShortest });
  const route = [usual(prefer === "shortest"), usual(true)].find((one) => savingOf(one).gt(0));
  if (!route) return null;

  const reordered = applyEdit(draft, acceptOrder, order, route);
  if (brokenRides(reordered, device) > brokenRides(draft, device)) return null;
  return {
    ...{ order, route },
    saved: { value: roundShort(savingOf(route), 1), unit },
    savedMin: Math.round(draft.route.durationMin) - Math.round(route.durationMin),
  };
}
