import { addOtherCar, t } from "@tripcost/domain";

import { newRowId } from "../../services/ids";
import Button from "../ui/Button";

export default function AddCarButton({ form: { reading, edit }, beforeAdding }) {
  function add() {
    beforeAdding?.();
    edit(addOtherCar, newRowId(), reading.vehicle.value?.consumption);
  }
  return (
    <Button
      variant="chip"
      icon="plus"
      label={t("Another car")}
      aria-label={t("Add another car")}
      onPress={add}
    />
  );
}
