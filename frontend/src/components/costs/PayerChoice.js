import { setPayer, t } from "@tripcost/domain";

import PersonPicker from "../people/PersonPicker";
import Toggle from "../ui/Toggle";

export default function PayerChoice({ form, cost: { row, kindName } }) {
  const { counted } = form.reading;
  // An unnamed driver's row stands for whoever turns out to drive.
  const pick = ({ id, isDriver, name }) =>
    form.edit(setPayer, row.id, isDriver && !name && !form.draft.editsTripId ? undefined : id);
  return (
    <PersonPicker
      form={form}
      label={t("Paid by")}
      name={t("Who paid: {name}", { name: kindName })}
      newNameLabel={t("Who paid")}
      people={counted}
      isChosen={({ id, isDriver }) => (row.paidBy ? row.paidBy === id : isDriver)}
      onPick={pick}
    >
      {!counted.some(({ isDriver }) => isDriver) && (
        <Toggle
          role="radio"
          label={t("The organiser")}
          checked={!row.paidBy}
          onPress={() => pick({})}
        />
      )}
    </PersonPicker>
  );
}
