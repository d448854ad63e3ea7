import { setSharers, t } from "@tripcost/domain";

import { showSharers } from "../../services/costWords";
import PersonPicker from "../people/PersonPicker";
import Fold from "../ui/Fold";
import Toggle from "../ui/Toggle";

export default function SharersChoice({ form, cost: { row, kindName, problem } }) {
  const { id, sharedBy } = row;
  const { counted } = form.reading;
  const isChosen = (person) => Boolean(sharedBy?.includes(person.id));
  const others = (person) => (sharedBy ?? []).filter((one) => one !== person.id);
  return (
    <Fold
      label={sharedBy ? showSharers(sharedBy, counted) : t("For everyone")}
      isNeeded={Boolean(sharedBy && problem)}
    >
      <PersonPicker
        {...{ form, isChosen }}
        isSeveral
        label={t("Shared by")}
        name={t("Who shares: {name}", { name: kindName })}
        newNameLabel={t("Who shares it")}
        people={counted}
        onPick={(person) =>
          form.edit(
            setSharers,
            id,
            isChosen(person) ? others(person) : [...others(person), person.id],
          )
        }
      >
        <Toggle
          label={t("Everyone")}
          checked={!sharedBy}
          onPress={() => form.edit(setSharers, id, sharedBy ? undefined : [])}
        />
      </PersonPicker>
    </Fold>
  );
}
