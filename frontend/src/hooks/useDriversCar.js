import { takeCar } from "@tripcost/domain";
import { useState } from "react";
import { useDispatch } from "react-redux";

import { bringDriversCar } from "../store/driversCar";

/** Call `follow` after the driver has changed. `swap` then says what that did to the trip's car. */
export function useDriversCar({ draft, reading, edit }) {
  const dispatch = useDispatch();
  const [swap, setSwap] = useState(null);
  const [keptFor, setKeptFor] = useState(null);
  const driverName = draft.participants.find(({ isDriver }) => isDriver)?.name;

  return {
    swap,
    follow({ mayAsk }) {
      if (!mayAsk && keptFor === driverName) return;
      // A car that was cleared for one driver may be the next one's own.
      if (mayAsk && swap && reading.vehicle.error) edit(takeCar, swap.earlier);
      const next = dispatch(bringDriversCar(draft.id, { mayAsk }));
      if (next || mayAsk) setSwap(next);
    },
    keepEarlier() {
      edit(takeCar, swap.earlier);
      setKeptFor(driverName);
      setSwap(null);
    },
  };
}
