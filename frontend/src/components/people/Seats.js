import { LIMITS, setSeats, t } from "@tripcost/domain";

import { showSeats } from "../../services/rideWords";
import Stepper from "../ui/Stepper";

/** How many people a line stands for, such as a couple who pay as one. */
export default function Seats({ person: { id, seats = 1 }, who, edit }) {
  return (
    <Stepper
      label={showSeats(seats)}
      count={seats}
      most={LIMITS.seats}
      fewerLabel={t("One seat fewer: {who}", { who })}
      moreLabel={t("One seat more: {who}", { who })}
      onChange={(count) => edit(setSeats, id, count)}
    />
  );
}
