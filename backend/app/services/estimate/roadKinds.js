/** The pack stores these numbers. A local link is a guess that a minor road joins two places. */
export const KIND = { motorway: 0, major: 1, minor: 2, ferry: 3, local: 4 };

// `detour` is the real length over the drawn one, on the flat. In the steepest country it grows by
// `winding`. These were fitted to real distances; see docs/estimates.md.
const DRIVING = {
  [KIND.motorway]: { kmh: 99, detour: 1.01, winding: 0.03 },
  [KIND.major]: { kmh: 85, detour: 1.02, winding: 0.09 },
  [KIND.minor]: { kmh: 80, detour: 1.025, winding: 0.14 },
  [KIND.ferry]: { kmh: 35, detour: 1, winding: 0 },
  [KIND.local]: { kmh: 61, detour: 1.11, winding: 0.75 },
};

const LEAST_BOARDING_MINUTES = 15;
const MOST_BOARDING_MINUTES = 60;

/** The real length and time of a stretch drawn `drawnKm` long. `hilliness` runs from 0 to 100. */
export function measureStretch(kind, drawnKm, hilliness) {
  const { kmh, detour, winding } = DRIVING[kind];
  const km = drawnKm * (detour + (winding * hilliness) / 100);
  const boardingMinutes =
    kind === KIND.ferry ? Math.min(MOST_BOARDING_MINUTES, LEAST_BOARDING_MINUTES + km) : 0;
  return { km, seconds: (km / kmh) * 3600 + boardingMinutes * 60 };
}
