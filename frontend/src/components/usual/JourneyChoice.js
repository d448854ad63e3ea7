import { t, usualTrips } from "@tripcost/domain";
import { useState } from "react";
import { useSelector } from "react-redux";

import { joined, showMoney, showShortDay } from "../../services/display";
import { selectTrips } from "../../store/tripsSlice";
import ChoiceGroup from "../ui/ChoiceGroup";
import Toggle from "../ui/Toggle";

/** The recent journeys, where there is more than one. */
export default function JourneyChoice({ tripId, onChoose }) {
  const trips = useSelector(selectTrips);
  const [journeys] = useState(() => usualTrips(trips));
  if (journeys.length < 2) return null;

  function labelOf({ input, result: { title, total } }) {
    const isUnique = journeys.filter(({ result }) => result.title === title).length === 1;
    return isUnique
      ? title
      : joined(title, showShortDay(input.date), showMoney(total, input.currency));
  }
  return (
    <ChoiceGroup label={t("Trip")}>
      {journeys.map((trip) => (
        <Toggle
          key={trip.id}
          role="radio"
          label={labelOf(trip)}
          checked={trip.id === tripId}
          onPress={() => trip.id === tripId || onChoose(trip)}
        />
      ))}
    </ChoiceGroup>
  );
}
