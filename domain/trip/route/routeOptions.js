import { typicalEstimateError } from "../../geo/estimateError.js";
import { decodeLine, dropUnseenPoints, simplifyPieces } from "../../geo/line.js";
import { fixDistance } from "../../money/units.js";

// Under this many kilometres or miles, a whole one is too coarse even for an estimate.
const LEAST_ROUNDED = 10;

const figuresOf = ({ distanceKm, durationMin, isRounded }) => [distanceKm, durationMin, isRounded];

/** What tells an option from every other for its places, be it stored or just found. */
export const routeId = (route) => [route, ...route.legs].flatMap(figuresOf).join();

export const isSameRoute = (first, second) => routeId(first) === routeId(second);

const roundedIfEstimate = (stretch) =>
  stretch.isEstimate ? { ...stretch, isRounded: true } : stretch;

/** The router's answer as it is offered: each option once, and estimates without their decimals. */
export function optionsFrom(answer) {
  const options = answer.map((option) => ({
    ...roundedIfEstimate(option),
    legs: option.legs.map(roundedIfEstimate),
  }));
  return options.filter((option) => options.find((one) => isSameRoute(one, option)) === option);
}

/** The distance that a route, or a stretch of one, shows and charges. */
export function distanceOf({ distanceKm, isRounded }, unit) {
  const distance = fixDistance(distanceKm, unit);
  return isRounded && distance.value >= LEAST_ROUNDED ? fixDistance(distanceKm, unit, 0) : distance;
}

/** An option's line in about `maxPoints` `points`, with the ranges of those that are `guessed`. */
export function routeLine({ polyline, guessed = [] }, maxPoints) {
  const line = decodeLine(polyline);
  const cuts = [0, ...guessed.flat(), line.length - 1];
  const pieces = cuts.slice(1).map((last, index) => line.slice(cuts[index], last + 1));

  const points = line.slice(0, 1);
  const ends = simplifyPieces(pieces, maxPoints)
    .map(dropUnseenPoints)
    .map((piece) => points.push(...piece.slice(1)) - 1);
  return { points, guessed: guessed.map((_, index) => ends.slice(2 * index, 2 * index + 2)) };
}

function isClosedOn(day, { closures = [] }) {
  const month = Number(day.split("-")[1]);
  return closures.some(({ fromMonth, toMonth }) =>
    fromMonth <= toMonth
      ? month >= fromMonth && month <= toMonth
      : month >= fromMonth || month <= toMonth,
  );
}

const shortestOption = (options) =>
  options.reduce((least, option) => (option.distanceKm < least.distanceKm ? option : least));

/** Whether choosing this option gives up time for distance. */
export const isShortestChoice = (route, options) =>
  options.every(({ distanceKm }) => route.distanceKm <= distanceKm) &&
  options.some(({ durationMin }) => durationMin < route.durationMin);

/**
 * The option that a draft starts with: the one on the roads that it had, or else the fastest, or the
 * shortest, that is open on its day.
 */
export function usualOption(options, { date, prefersShortest }) {
  const kept = options.find(({ keepsRoads }) => keepsRoads !== undefined);
  if (kept) return kept;
  const open = options.filter((option) => !isClosedOn(date, option));
  if (open.length === 0) return options[0];
  return prefersShortest ? shortestOption(open) : open[0];
}

/** How far off an estimated route usually is. Errors arise leg by leg, and the longest weighs most. */
export function estimateErrorOf({ legs }) {
  const lengthsKm = legs.map(({ distanceKm, isEstimate }) => (isEstimate ? distanceKm : 0));
  return typicalEstimateError(Math.max(...lengthsKm));
}

/** Legs that follow each other, as one stretch. */
export function joinLegs(legs) {
  const total = (field) => legs.reduce((sum, leg) => sum + leg[field], 0);
  return {
    ...{ distanceKm: total("distanceKm"), ferryKm: total("ferryKm") },
    durationMin: total("durationMin"),
    isEstimate: legs.some(({ isEstimate }) => isEstimate),
    isRounded: legs.some(({ isRounded }) => isRounded),
  };
}
