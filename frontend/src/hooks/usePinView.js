import { useQuery } from "@tanstack/react-query";

import { findPlaces } from "../services/api/maps";
import { useKnownPlaces } from "./useKnownPlaces";

// In degrees of latitude.
const SPANS = { place: 0.03, approximate: 0.15, area: 0.4, country: 6 };
const WORLD = { lat: 40, lng: -20, span: 90 };

/** "Sao Paulo" for America/Sao_Paulo, and nothing for UTC or Etc/GMT+1. */
function timeZoneCity() {
  const { timeZone } = new Intl.DateTimeFormat().resolvedOptions();
  return /^(?!Etc).+\/(.+)$/.exec(timeZone)?.[1].replace(/_/g, " ");
}

const around = ({ lat, lng }, span) => ({ lat, lng, span });

/**
 * Where the map for a pin opens, with no use of location: on its `place`, on one `near` it, on the
 * last one used, or on the city of the device's time zone. Null while that city is looked up.
 */
export function usePinView(place, [near]) {
  const [latest] = useKnownPlaces();
  const other = near ?? latest?.place;
  const city = place || other ? undefined : timeZoneCity();
  const { data: [found] = [], isLoading } = useQuery({
    queryKey: ["city", city],
    queryFn: ({ signal }) => findPlaces(city, [], signal),
    enabled: Boolean(city),
  });
  if (place) return around(place, place.placedAt ? SPANS.approximate : SPANS.place);
  if (other) return around(other, SPANS.area);
  if (isLoading) return null;
  return found ? around(found, SPANS.country) : WORLD;
}
