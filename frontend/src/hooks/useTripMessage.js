import { t } from "@tripcost/domain";

import { tripMessage } from "../services/debtWords";
import { useTextSharing } from "./useTextSharing";
import { useTripDebts } from "./useTripDebts";

/** Passes on who pays whom. The link goes along only in the `state` where it says the same. */
export function useTripMessage(trip, state) {
  const owed = useTripDebts(trip);
  const { copy, send, ...outcome } = useTextSharing();
  const text = () => tripMessage(trip, { ...owed, url: state === "current" && trip.link.url });
  return {
    ...outcome,
    copy: () => copy(text(), t("The message is copied.")),
    copyLink: () => copy(trip.link.url, t("The link is copied.")),
    send: () => send(trip.result.title, text()),
  };
}
