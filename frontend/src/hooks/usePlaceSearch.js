import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { findKnownPlaces, placeForEnter, repeatsPlace } from "@tripcost/domain";

import { findPlaces } from "../services/api/maps";
import { languageInUse } from "../services/locale";
import { useDebounced } from "./useDebounced";
import { useKnownPlaces } from "./useKnownPlaces";

const TYPING_PAUSE_MS = 150;
const MOST_KNOWN = 3;

/** A place that was used before, as a suggestion. */
export function asSuggestion(place) {
  // The comma between two coordinates does not end a name.
  const [name, ...rest] = place.label.split(/, (?!-?\d+\.\d)/);
  return { ...place, name, detail: rest.join(", ") || place.town, kind: "known" };
}

/**
 * Places for the text: those used before, and then what search finds once typing pauses. A request
 * for older text is cancelled.
 */
export function usePlaceSearch(text, near) {
  const wanted = text.trim();
  const asked = useDebounced(wanted, TYPING_PAUSE_MS);
  const query = useQuery({
    queryKey: ["places", asked, near, languageInUse()],
    queryFn: async ({ signal }) => ({
      text: asked,
      places: await findPlaces(asked, near, signal),
    }),
    enabled: asked !== "" && wanted !== "",
    placeholderData: keepPreviousData,
  });
  // While a word grows, the last answer stays up. An answer for other text does not.
  const answered = query.data?.text;
  const isRelated =
    answered && wanted && (wanted.startsWith(answered) || answered.startsWith(wanted));
  const known = useKnownPlaces();
  const used = wanted ? findKnownPlaces(known, wanted).slice(0, MOST_KNOWN) : [];
  const found = isRelated && !query.error ? query.data.places : [];
  const places = [
    ...used.map(asSuggestion),
    ...found.filter((place) => !used.some((one) => repeatsPlace(place, one))),
  ];
  const isCurrent = answered === wanted && !query.isPlaceholderData;
  const error = wanted ? query.error : null;
  return {
    ...{ places, isCurrent, error },
    forEnter: placeForEnter(places, wanted),
    isSettled: isCurrent || (Boolean(error) && asked === wanted),
    retry: () => query.refetch(),
  };
}
