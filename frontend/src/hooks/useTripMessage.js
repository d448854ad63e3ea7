import { t } from "@tripcost/domain";
import { useSelector } from "react-redux";

import { tripMessage } from "../services/debtWords";
import { selectTripAddress } from "../store/linkAddresses";
import { useTextSharing } from "./useTextSharing";
import { useTripDebts } from "./useTripDebts";

/** Passes on who pays whom. The link goes along only in the `state` where it says the same. */
export function useTripMessage(trip, state) {
  const owed = useTripDebts(trip);
  const address = useSelector((all) => selectTripAddress(all, trip.id));
  const { copy, send, ...outcome } = useTextSharing();
  const text = () => tripMessage(trip, { ...owed, url: state === "current" && address });
  return {
    ...outcome,
    address,
    copy: () => copy(text(), t("The message is copied.")),
    copyLink: () => copy(address, t("The link is copied.")),
    send: () => send(trip.result.title, text()),
  };
}
