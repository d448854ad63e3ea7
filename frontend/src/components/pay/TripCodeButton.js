import { useSelector } from "react-redux";

import { useTripDebts } from "../../hooks/useTripDebts";
import { paymentsDue } from "../../services/debtWords";
import { selectTripAddress } from "../../store/linkAddresses";
import CodeButton from "./CodeButton";

/** The link is among the codes only in the `state` where it says what the result does. */
export default function TripCodeButton({ trip, state }) {
  const address = useSelector((all) => selectTripAddress(all, trip.id));
  const payments = paymentsDue(trip, useTripDebts(trip));
  return <CodeButton address={state === "current" && address} payments={payments} />;
}
