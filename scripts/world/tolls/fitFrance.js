import { groupBy } from "#domain";

import { estimateLeg } from "../../../backend/app/services/estimate/estimateLeg.js";
import { RoadNetwork } from "../../../backend/app/services/estimate/RoadNetwork.js";
import { totalOf } from "../../../backend/app/services/routing/legTotals.js";
import { BASIS } from "../../../backend/app/services/tolls/charges.js";
import { areaOf } from "../../../backend/app/services/tolls/tollFiles.js";
import { staysOnTollRoad } from "./frenchFares.js";
import { toTollRoads } from "./toTollRoads.js";

const ROUNDS = 200;
// How hard an area with few fares is pulled towards the country's rate.
const PULL = 1;
// Beyond this error a fare counts for less and less, since it may be for another way.
const USUAL_ERROR = 0.08;

/** Each fare with its tolled km in each area, as `parts`. */
function measure(pack, marks, fares) {
  // Charges are summed by country, so each area passes for one.
  const byArea = marks.map((mark) =>
    mark?.country === "FR" && mark.basis === BASIS.distance
      ? { country: areaOf(mark.point), basis: BASIS.ownFare }
      : undefined,
  );
  const network = new RoadNetwork(pack, toTollRoads(byArea));
  return fares.flatMap(({ ends, euros }) => {
    const [route] = estimateLeg(network, ...ends);
    if (!route || !staysOnTollRoad(route)) return [];
    return { euros, parts: route.charges.map(({ country, km }) => ({ area: country, km })) };
  });
}

/** France's rate, as the median of the `fares`, and the percent of it that fits each area best. */
export function fitFrance(pack, marks, fares) {
  const trips = measure(pack, marks, fares);
  const rates = trips.map(({ euros, parts }) => euros / totalOf(parts, "km"));
  const perKm = rates.sort((first, second) => first - second)[rates.length >> 1].toFixed(3);

  // A part's `share` is how much of its fare it explains at the country's rate.
  const shares = trips.flatMap(({ euros, parts }) => {
    const trip = { error: (totalOf(parts, "km") * perKm) / euros - 1 };
    return parts.map(({ area, km }) => ({ area, trip, share: (km * perKm) / euros }));
  });
  const areas = [...groupBy(shares, ({ area }) => area)].map(([area, parts]) => ({
    area,
    parts,
    level: 1,
  }));
  for (let round = 0; round < ROUNDS; round++) {
    for (const area of areas) {
      let [slope, curve] = [PULL * (area.level - 1), PULL];
      for (const { trip, share } of area.parts) {
        const weight = 1 / (1 + (trip.error / USUAL_ERROR) ** 2) / USUAL_ERROR;
        slope += weight * share * trip.error;
        curve += weight * share * share;
      }
      area.level -= slope / curve;
      for (const { trip, share } of area.parts) trip.error -= (share * slope) / curve;
    }
  }
  const percents = areas.map(({ area, level }) => [area, Math.round(level * 100)]);
  return { currency: "EUR", perKm, percents: Object.fromEntries(percents) };
}
