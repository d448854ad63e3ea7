import { useFocusEffect } from "@react-navigation/native";
import { useCallback } from "react";
import { AppState } from "react-native";
import { useDispatch } from "react-redux";

import { lookForClaims } from "../store/sync/liveClaims";

const EVERY_MS = 10_000;

/** Learns of a link's claims while the screen is in view. A look that fails just waits for the next. */
export function useLiveClaims(linkId) {
  const dispatch = useDispatch();
  useFocusEffect(
    useCallback(() => {
      if (!linkId) return undefined;
      const timer = setInterval(() => {
        if (AppState.currentState !== "background") dispatch(lookForClaims(linkId)).catch(() => {});
      }, EVERY_MS);
      return () => clearInterval(timer);
    }, [dispatch, linkId]),
  );
}
