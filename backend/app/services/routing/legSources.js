// A source of legs has:
// - `leg(from, to, wishes)`, the ways between two points;
// - `legThrough(from, to, corners, wishes)`, for a leg that is no estimate;
// - `whyNoLeg(waypoints, [from, to], signal)`, for when there are none;
// - `roadsOf(option, signal)`, the `{ roads, charges }` of an option that does not come with them.

/** The detailed map alone. Throws its 503 where there is none. */
export function detailedLegs(router) {
  if (router.problem) throw router.problem;
  return router;
}

/** The detailed map for each leg that it covers, and the world's main roads for the rest. */
export const estimatedLegs = (router, estimates) => ({
  async leg(from, to, wishes) {
    const detailed = router.problem ? [] : await router.leg(from, to, wishes);
    if (detailed.length > 0) return detailed;
    const estimated = await estimates.leg(from, to, wishes);
    return estimated.map((option) => ({ ...option, isEstimate: true }));
  },
  async whyNoLeg(waypoints, [from, to], signal) {
    return { isolated: (await estimates.nearRoad(waypoints[from], signal)) ? to : from };
  },
  legThrough: (...request) => router.legThrough(...request),
  roadsOf: (option, signal) => router.roadsOf(option, signal),
});
