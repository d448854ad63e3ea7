import { useMutation } from "@tanstack/react-query";
import { haversineKm } from "@tripcost/domain";

import { findPlaces } from "../services/api/maps";

// With no connection, a pin that has moved no farther is taken to be in the same town.
const SAME_TOWN_KM = 5;
const DECIMALS = 5;

async function placeAt(centre, name, earlier) {
  // A map that has been panned round the world gives longitudes beyond 180°.
  const east = ((((centre.lng + 180) % 360) + 360) % 360) - 180;
  const [lat, lng] = [centre.lat, east].map((degrees) => degrees.toFixed(DECIMALS));
  const point = { lat: Number(lat), lng: Number(lng) };
  const coordinates = `${lat}, ${lng}`;
  const [found] = await findPlaces(coordinates, []).catch(() => []);
  const nearby = earlier && haversineKm(earlier, point) < SAME_TOWN_KM ? earlier : null;
  return {
    ...point,
    label: name.trim() || (found?.label ?? coordinates),
    town: (found ?? nearby)?.town ?? null,
    country: (found ?? nearby)?.country,
  };
}

/** `mutate(name)` makes a place of the middle of the `map`. `earlier` is the one that it replaces. */
export const usePinning = (map, earlier) =>
  useMutation({ mutationFn: async (name) => placeAt(await map.current.centre(), name, earlier) });
