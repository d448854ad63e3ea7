import { totalOf } from "../routing/legTotals.js";
import { estimateCharges } from "../tolls/estimateCharges.js";
import { KIND } from "./roadKinds.js";

/** One way to drive a leg, as the planner takes it, from its stretches in driving order. */
export function toLegOption(stretches) {
  const kmOf = (test) => totalOf(stretches.filter(test), "km");
  const points = [];
  const guessed = [];
  const roads = [];
  for (const { kind, name, km, points: shape } of stretches) {
    const first = Math.max(0, points.length - 1);
    for (const { lat, lng } of shape.slice(points.length > 0 ? 1 : 0)) points.push([lat, lng]);

    if (kind === KIND.local) {
      if (guessed.at(-1)?.[1] !== first) guessed.push([first]);
      guessed.at(-1)[1] = points.length - 1;
    } else if (name) {
      if (roads.at(-1)?.name !== name) roads.push({ name, km: 0 });
      roads.at(-1).km += km;
    }
  }
  const charges = estimateCharges(stretches);
  return {
    distanceKm: kmOf(({ kind }) => kind !== KIND.ferry),
    ferryKm: kmOf(({ kind }) => kind === KIND.ferry),
    guessedKm: kmOf(({ kind }) => kind === KIND.local),
    seconds: totalOf(stretches, "seconds"),
    hasToll: charges.length > 0,
    charges,
    points,
    guessed,
    roads,
  };
}
