import { removePerson, t } from "@tripcost/domain";
import { useState } from "react";

import AppText from "../ui/AppText";
import ChoiceGroup from "../ui/ChoiceGroup";
import ConfirmDialog from "../ui/ConfirmDialog";
import Toggle from "../ui/Toggle";

/** Asks before the driver is removed, or someone whom payments name, as `paidAs`. */
export default function RemovePerson({ form: { reading, edit }, car, person, paidAs, onClose }) {
  const others = reading.counted.filter(({ id }) => id !== person.id);
  const [driverId, setDriverId] = useState(others[0]?.id ?? null);
  const staying =
    paidAs &&
    t("Payments by or to {name} stay on the trip, and show as due back until they are settled.", {
      name: paidAs,
    });

  function remove() {
    onClose();
    edit(removePerson, person.id, driverId);
    if (person.isDriver) car.follow({ mayAsk: true });
  }

  const choice = (id, label) => (
    <Toggle
      key={id}
      role="radio"
      label={label}
      checked={id === driverId}
      onPress={() => setDriverId(id)}
    />
  );
  return (
    <ConfirmDialog
      title={person.isDriver ? t("Who drives?") : t("Remove someone who has paid?")}
      message={
        person.isDriver
          ? t("The new driver will count as having paid what this one paid.")
          : staying
      }
      confirmLabel={t("Remove")}
      onConfirm={remove}
      onCancel={onClose}
    >
      {person.isDriver && (
        <>
          {staying && <AppText tone="secondary">{staying}</AppText>}
          <ChoiceGroup label={t("Driver")}>
            {others.map(({ id, name }) => choice(id, name || t("Someone with no name")))}
            {choice(null, t("Nobody in the list"))}
          </ChoiceGroup>
        </>
      )}
    </ConfirmDialog>
  );
}
