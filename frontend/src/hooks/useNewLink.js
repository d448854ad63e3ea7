import { useEffect, useEffectEvent } from "react";

import { takePayeesToAsk } from "../store/payQuestion";
import { useAction } from "./useAction";

/**
 * Copies a link that `isBeingMade` the moment that it has a `readyId`. Any later, it could replace
 * something that the user has copied since. Gives the props of the question how to pay its `payees`.
 */
export function useNewLink({ readyId, isBeingMade, payees, copyLink }) {
  const unasked = useAction(takePayeesToAsk);
  const welcome = useEffectEvent(() => {
    if (!isBeingMade) return;
    copyLink();
    unasked.mutate(payees);
  });
  useEffect(() => void (readyId && welcome()), [readyId]);

  function onClose(isAnswered) {
    unasked.reset();
    if (isAnswered && readyId) copyLink();
  }
  return { payees: unasked.data, onClose };
}
