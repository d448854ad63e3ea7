// A browser has room for five million characters, so a stored trip leaves out what nearly every trip
// says. These values are part of the stored format, and never change.

const isSame = (first, second) => JSON.stringify(first) === JSON.stringify(second);

function eachRoutePart(route, change) {
  const { distanceKm, durationMin, ferryKm = 0 } = route;
  return change(route, {
    ferryKm: 0,
    hasToll: false,
    legs: [{ distanceKm, durationMin, ferryKm }],
  });
}

/** The trip with `change(part, usualValues)` in place of each part. */
function eachPart({ input, ...trip }, change) {
  const journey = {
    ...input,
    waypoints: input.waypoints.map((one) => change(one, { text: one.place?.label ?? "" })),
    route: input.route && eachRoutePart(input.route, change),
    participants: input.participants.map((one) => change(one, { isDriver: false, pays: true })),
  };
  return {
    ...change(trip, { revision: 1, link: null }),
    input: change(journey, {
      ...{ kind: "planned", title: "", wayHome: null, isManual: false, drive: null },
      ...{ receipts: [], extras: [], splitMode: "equal" },
    }),
  };
}

export const withoutUsualValues = (trip) =>
  eachPart(trip, (part, usual) =>
    Object.fromEntries(Object.entries(part).filter(([key, value]) => !isSame(value, usual[key]))),
  );

export const withUsualValues = (trip) => eachPart(trip, (part, usual) => ({ ...usual, ...part }));
