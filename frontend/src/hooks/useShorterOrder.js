import { useMutation, useQueryClient } from "@tanstack/react-query";
import {
  applyEdit,
  applyOrder,
  arrangeWaypoints,
  orderOffer,
  orderRequest,
} from "@tripcost/domain";
import { useMemo } from "react";

import { findShorterOrder } from "../services/api/maps";
import { deviceNotation } from "../services/locale";
import { routesQuery } from "./useRouteOptions";

/**
 * `ask()` looks for a shorter order. Its routes are fetched too, so that the `offer` holds the very
 * route that accepting takes, and its saving on the one chosen now.
 */
export function useShorterOrder(draft, options) {
  const queries = useQueryClient();
  const { data, error, isPending, isSuccess, mutate, reset } = useMutation({
    async mutationFn() {
      const request = orderRequest(draft, options);
      const { order, savedKm } = await findShorterOrder(request);
      if (savedKm === 0) return null;
      const reordered = applyEdit(draft, arrangeWaypoints, applyOrder(draft.waypoints, order));
      const found = await queries.fetchQuery(routesQuery(reordered));
      return { order, options: found, prefer: request.prefer };
    },
  });
  const offer = useMemo(() => data && orderOffer(draft, data, deviceNotation()), [data, draft]);
  return { offer, error, isPending, isAnswered: isSuccess, ask: mutate, dismiss: reset };
}
