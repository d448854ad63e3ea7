import { isMidway } from "../route/waypoints.js";
import { lineOf } from "./people.js";

/** Undefined is the whole way. */
export function setRides(draft, id, rides) {
  const isWholeWay = !rides || (rides.length === 1 && !rides[0].from && !rides[0].to);
  if (isWholeWay) delete lineOf(draft, id).rides;
  else lineOf(draft, id).rides = rides;
}

/** `side` is "from" or "to". */
export function setRideEnd(draft, id, { index, side, end }) {
  const rides = [...(lineOf(draft, id).rides ?? [])];
  rides[index] = { from: null, to: null, ...rides[index], [side]: end };
  setRides(draft, id, rides);
}

/** Another ride, which begins where the last one ended until that is changed. */
export function addRide(draft, id) {
  const { rides } = lineOf(draft, id);
  const { to } = rides.at(-1);
  rides.push({ from: to.distance ? { distance: { ...to.distance } } : { ...to }, to: null });
}

const everyRide = (draft) => draft.participants.flatMap(({ rides = [] }) => rides);

const boardsMidway = (draft, { from }) => isMidway(draft, from) && !from.isOnWayHome;
const endsWhereItBegan = ({ from, to }) => to?.isOnWayHome && to.stopId === from?.stopId;

function takeBackToStop(draft, ride) {
  if (boardsMidway(draft, ride)) ride.to ??= { stopId: ride.from.stopId, isOnWayHome: true };
}

/**
 * Null, "straight" or "throughStops". Someone who got in at a stop and stays aboard is taken back to
 * it by a way home through the stops, and rides to the trip's end without one.
 */
export function setWayHome(draft, wayHome) {
  draft.wayHome = wayHome;
  for (const ride of everyRide(draft)) {
    if (wayHome === "throughStops") takeBackToStop(draft, ride);
    else if (boardsMidway(draft, ride) && endsWhereItBegan(ride)) ride.to = null;
  }
}

const needsStopsHome = (draft, { from, to }) =>
  isMidway(draft, from) || (isMidway(draft, to) && to.isOnWayHome);

/** Turns There and back on or off. It goes through the stops when anyone gets in at one. */
export function setThereAndBack(draft, isOn) {
  const needsStops = everyRide(draft).some((ride) => needsStopsHome(draft, ride));
  if (isOn) setWayHome(draft, needsStops ? "throughStops" : "straight");
  else setWayHome(draft, null);
}

/** `end` is a stop, or null. A drop-off at the pickup's own stop moves with the pickup. */
export function setRideStop(draft, id, { index, side, end }) {
  const rideNow = () => lineOf(draft, id).rides?.[index];
  if (side === "from" && rideNow() && endsWhereItBegan(rideNow())) rideNow().to = null;
  setRideEnd(draft, id, { index, side, end });
  if (!draft.wayHome || !end || !needsStopsHome(draft, { [side]: end })) return;
  draft.wayHome = "throughStops";
  if (side === "from") takeBackToStop(draft, rideNow());
}

/** Takes the positions that a person's `reading` shows as the true ones, in the trip's distance. */
export function confirmRides(draft, id, reading) {
  const { unit } = draft.manualDistance;
  lineOf(draft, id).rides.forEach((ride, index) => {
    for (const side of ["from", "to"]) {
      const { at, isDoubtful } = reading.rides[index][side].value ?? {};
      if (isDoubtful) ride[side] = { distance: { value: at, unit } };
    }
  });
}
