import { takeCar } from "@tripcost/domain";
import { useState } from "react";
import { useDispatch } from "react-redux";

import { bringDriversCar } from "../store/driversCar";

/** Call `follow` after the driver has changed. `carChange` then says what that did to the trip's car. */
export function useDriversCar({ draft, reading, edit }) {
  const dispatch = useDispatch();
  const [carChange, setCarChange] = useState(null);
  const [keptFor, setKeptFor] = useState(null);
  const driverName = draft.participants.find(({ isDriver }) => isDriver)?.name;

  return {
    carChange,
    follow({ mayAsk }) {
      if (!mayAsk && keptFor === driverName) return;
      // A car that was cleared for one driver may be the next one's own.
      if (mayAsk && carChange && reading.vehicle.error) edit(takeCar, carChange.earlier);
      const next = dispatch(bringDriversCar(draft.id, { mayAsk }));
      if (next || mayAsk) setCarChange(next);
    },
    keepEarlier() {
      edit(takeCar, carChange.earlier);
      setKeptFor(driverName);
      setCarChange(null);
    },
  };
}
