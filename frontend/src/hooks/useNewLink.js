import { useEffect, useEffectEvent, useRef } from "react";

import { takePayeesToAsk } from "../store/payQuestion";
import { useAction } from "./useAction";

/**
 * Copies the link of `make(mutation, variables)` the moment that it has a `readyId`. Any later, it
 * could replace something that the user has copied since. The `question` asks how to pay its `payees`.
 */
export function useNewLink({ readyId, payees, copyLink }) {
  const unasked = useAction(takePayeesToAsk);
  const isAwaited = useRef(false);
  const welcome = useEffectEvent(() => {
    if (!isAwaited.current) return;
    isAwaited.current = false;
    copyLink();
    unasked.mutate(payees);
  });
  useEffect(() => void (readyId && welcome()), [readyId]);

  function make(mutation, variables) {
    isAwaited.current = true;
    // A retry in the background may succeed at any time, and must not touch the clipboard.
    mutation.mutate(variables, { onError: () => (isAwaited.current = false) });
  }

  function onClose(isAnswered) {
    unasked.reset();
    if (isAnswered && readyId) copyLink();
  }
  return { make, question: { payees: unasked.data, onClose } };
}
