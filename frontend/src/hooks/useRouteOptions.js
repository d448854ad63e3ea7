import { useQuery } from "@tanstack/react-query";
import {
  chooseRoute,
  isSameRoute,
  offerRoute,
  routeKey,
  routeRequest,
  usualOption,
} from "@tripcost/domain";
import { useEffect } from "react";

import { findRoutes } from "../services/api/maps";

const MOST_OPTIONS = 3;

/** Answers are kept by what was asked, so a late one for an older order is never seen. */
export function routesQuery(draft) {
  const request = routeRequest(draft);
  const { along } = draft;
  return {
    queryKey: ["routes", routeKey(draft), along],
    queryFn: ({ signal }) => findRoutes({ ...request, along }, signal),
    enabled: request !== null,
  };
}

/** The routes for the draft's places as they are now. The usual one is chosen until another is. */
export function useRouteOptions({ draft, edit }) {
  const key = routeKey(draft);
  const query = useQuery(routesQuery(draft));
  const found = query.data ?? [];

  const needsRoute = !draft.route;
  // Opening a trip that was saved with a typed distance is not yet a change to it.
  const isUntouched = draft.isManual && !draft.touchedAt;
  const usual = needsRoute && !isUntouched && usualOption(found, draft);
  useEffect(() => {
    if (usual) edit(offerRoute, usual, key);
  }, [usual, key, edit]);

  // A chosen route stays even when the map has changed or cannot be reached.
  const route = draft.route && (found.find((one) => isSameRoute(one, draft.route)) ?? draft.route);
  return {
    options: route && !found.includes(route) ? [route, ...found].slice(0, MOST_OPTIONS) : found,
    chosen: draft.isManual ? null : route,
    isLoading: query.isFetching && needsRoute,
    error: needsRoute && !query.isFetching ? query.error : null,
    retry: () => query.refetch(),
    choose: (option) => edit(chooseRoute, option, found),
  };
}
