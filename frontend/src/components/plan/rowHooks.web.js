import { useEffect, useLayoutEffect, useRef, useState } from "react";

/** The ref for a waypoint's input. It takes the focus when asked. */
export function useRowInput({ wantsFocus }) {
  const input = useRef(null);
  useEffect(() => {
    if (wantsFocus) input.current.focus();
  }, [wantsFocus]);
  return input;
}

/**
 * The `drag` code, once the rows can change over to it. That makes their fields anew, so it waits
 * while the focus is in one of the `plainRows`, whose props these are.
 */
export function useDragCode({ data }) {
  const ref = useRef(null);
  const [drag, setDrag] = useState(null);
  const takeOverUnlessIn = (focused) => data && !ref.current?.contains(focused) && setDrag(data);
  // After every render, since a suggestion that is taken goes with no blur.
  useLayoutEffect(() => void takeOverUnlessIn(document.activeElement));
  const onBlur = ({ relatedTarget }) => document.hasFocus() && takeOverUnlessIn(relatedTarget);
  return { drag, plainRows: { ref, onBlur } };
}

/** A browser's grid never has to start afresh. */
export const useGridKey = () => 0;
