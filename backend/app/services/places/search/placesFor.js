import { haversineKm } from "#domain";

import { isInBox } from "../geography.js";
import { isRoutable } from "../roadCells.js";
import { candidatesFor, tagsAround } from "./candidates.js";

// With its region and country.
const MOST_TOWN_WORDS = 8;
const SAME_AIRPORT_KM = 4;
const MOST_AIRFIELDS = 8;

function townOnMap(regional, { worldId }) {
  for (const index of regional) {
    const twin = index.worldTown(worldId);
    if (twin) return twin;
  }
}

/** A listed airport is at its runway, and a mapped one at its terminal. */
function airportOnMap(regional, airport) {
  const around = regional.filter(({ box }) => isInBox(airport, box));
  if (around.length === 0) return airport;
  const conditions = [
    { columns: ["alias"], words: ["airport"] },
    { columns: ["tag"], words: tagsAround([airport], 0.1) },
  ];
  const mapped = around
    .flatMap((index) =>
      index.places(index.matching(conditions, MOST_AIRFIELDS).map(({ id }) => id)),
    )
    .find(
      (place) => place.category === "aerodrome" && haversineKm(place, airport) < SAME_AIRPORT_KM,
    );
  if (!mapped) return { ...airport, routable: isRoutable(around, airport) };
  const { name, lat, lng, routable } = mapped;
  return { ...airport, name, lat, lng, routable };
}

/** The candidates of every index for a reading, with a place that is in two of them as one. */
export function placesFor({ regional, world }, reading, near) {
  const asksForTown =
    reading.terms.length <= MOST_TOWN_WORDS && !reading.streetType && !reading.onMapOnly;
  const worldwide = asksForTown ? candidatesFor(world, reading, near) : [];
  return [
    ...candidatesFor(regional, reading, near),
    ...worldwide.flatMap((place) => {
      if (place.kind === "poi") return reading.house ? [] : airportOnMap(regional, place);
      // The regional record of a town says more.
      const onMap = townOnMap(regional, place);
      if (!place.standsFor) return onMap ? [] : [place];
      const { names, aliases, importance, standsFor } = place;
      return [{ ...place, ...onMap, names, aliases, importance, standsFor }];
    }),
  ];
}
