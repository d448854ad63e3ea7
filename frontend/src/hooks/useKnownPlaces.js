import { createSelector } from "@reduxjs/toolkit";
import { useQuery } from "@tanstack/react-query";
import { knownPlacesOf, placedWaypoints } from "@tripcost/domain";
import { useSelector } from "react-redux";

import { findPlaces } from "../services/api/maps";
import { selectUnfinished } from "../store/draftsSlice";
import { selectTripsByEntry } from "../store/tripsSlice";

// A long history is read once, and not on each keystroke in a draft.
const selectSavedRows = createSelector(selectTripsByEntry, (trips) =>
  knownPlacesOf(trips.map(({ input }) => input)),
);

const selectKnownPlaces = createSelector([selectUnfinished, selectSavedRows], (drafts, saved) =>
  knownPlacesOf([...drafts, { waypoints: saved }]),
);

/** The places of drafts and saved trips, the latest first. */
export const useKnownPlaces = () => useSelector(selectKnownPlaces);

const TIME_ZONE = new Intl.DateTimeFormat().resolvedOptions().timeZone;

// A tenth of a degree says which area is meant, and not which house.
const roughly = ({ lat, lng }) => ({
  lat: Math.round(lat * 10) / 10,
  lng: Math.round(lng * 10) / 10,
});

/** "Sao Paulo" for America/Sao_Paulo, and nothing for UTC or Etc/GMT+1. */
function timeZoneCity() {
  const [, city] = /^(?!Etc).+\/(.+)$/.exec(TIME_ZONE) ?? [];
  return city?.replace(/_/g, " ");
}

/**
 * Points near which a place is probably meant, with no use of location: the trip's own places, or
 * else the area of the last one used, or else the city of the device's time zone.
 */
export function useWhereabouts(waypoints) {
  const [latest] = useKnownPlaces();
  const city = latest ? undefined : timeZoneCity();
  const { data: cities = [] } = useQuery({
    queryKey: ["city", city],
    queryFn: ({ signal }) => findPlaces(city, { lang: "en" }, signal),
    enabled: Boolean(city),
    staleTime: Infinity,
  });
  const placed = placedWaypoints(waypoints).map(({ place: { lat, lng } }) => ({ lat, lng }));
  if (placed.length > 0) return placed;
  return (latest ? [latest.place] : cities.slice(0, 1)).map(roughly);
}
