import { createContext, useCallback, useRef } from "react";

const ROOM_ABOVE = 200;

/** `(view) => void`, which scrolls the screen to one of its views. */
export const ScrollToContext = createContext(() => {});

/** The context's value for a scroller, and the `pageRef` for the one view inside it. */
export function useScrollTo(scrollRef) {
  const pageRef = useRef(null);
  const scrollTo = useCallback(
    (view) =>
      view.measureLayout(pageRef.current, (_, y) =>
        scrollRef.current.scrollTo({ y: Math.max(0, y - ROOM_ABOVE), animated: false }),
      ),
    [scrollRef],
  );
  return { pageRef, scrollTo };
}
