// How far estimates lie from real driving distances, by length: half are within `percent`, and
// nine in ten within `mostPercent`. `npm run bench -- estimate` measures them; these are rounded up.
const ERRORS = [
  { underKm: 50, percent: 9, mostPercent: 30, rough: true },
  { underKm: 100, percent: 6, mostPercent: 20, rough: true },
  { underKm: 300, percent: 5, mostPercent: 20, rough: false },
  { underKm: Infinity, percent: 3, mostPercent: 10, rough: false },
];

/** How far off an estimate of `km` usually is: `{ percent, mostPercent, rough }`. */
export function typicalEstimateError(km) {
  const { underKm, ...error } = ERRORS.find((band) => km < band.underKm);
  return error;
}
