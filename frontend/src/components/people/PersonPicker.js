import {
  LIMITS,
  addKnownPerson,
  addPickedRow,
  attempt,
  isBlank,
  readText,
  t,
  typePickedName,
} from "@tripcost/domain";
import { useState } from "react";

import { useOfferedPeople } from "../../hooks/useOfferedPeople";
import { showPerson } from "../../services/costWords";
import { newRowId } from "../../services/ids";
import ChoiceGroup from "../ui/ChoiceGroup";
import TextField from "../ui/TextField";
import Toggle from "../ui/Toggle";

/**
 * Picks among the trip's `people`, those whom the device knows, and someone new. Either of the last two
 * joins the trip at once. `children` are choices to put first, and `isSeveral` makes them checkboxes.
 */
export default function PersonPicker({ form, people, isChosen, onPick, children, ...group }) {
  const { draft, reading, edit } = form;
  const { isSeveral, newNameLabel, spokenAs = String, ...labels } = group;
  const offered = useOfferedPeople(draft);
  const [newId, setNewId] = useState(null);
  const newRow = draft.participants.find((person) => person.id === newId && isChosen(person));
  const isAwaitingName = Boolean(newRow) && isBlank(newRow.name);
  const role = isSeveral ? "checkbox" : "radio";

  function join(addRow, ...known) {
    const id = newRowId();
    edit(addRow, id, ...known);
    onPick({ id });
    return id;
  }

  return (
    <>
      <ChoiceGroup {...labels} role={isSeveral ? "group" : "radiogroup"}>
        {children}
        {people
          .filter((person) => person.id !== newId || !isAwaitingName)
          .map((person) => (
            <Toggle
              key={person.id}
              role={role}
              label={showPerson(person, reading.counted)}
              aria-label={spokenAs(showPerson(person, reading.counted))}
              checked={isChosen(person)}
              onPress={() => onPick(person)}
            />
          ))}
        {offered.map(({ id, name, label }) => (
          <Toggle
            key={id}
            role={role}
            label={t("Add {name}", { name: label })}
            checked={false}
            onPress={() => join(addKnownPerson, { id, name })}
          />
        ))}
        {draft.participants.length < LIMITS.participants && (
          <Toggle
            role={role}
            label={t("Someone else")}
            checked={isAwaitingName}
            onPress={() => (isAwaitingName ? onPick(newRow) : setNewId(join(addPickedRow)))}
          />
        )}
      </ChoiceGroup>
      {newRow && <NewName key={newId} {...{ form, label: newNameLabel, id: newId }} />}
    </>
  );
}

function NewName({ form: { draft, edit, finishTyping }, id, label }) {
  const { name } = draft.participants.find((row) => row.id === id);
  return (
    <TextField
      autoFocus
      label={label}
      autoCapitalize="words"
      value={name}
      error={!isBlank(name) && attempt(() => readText(name, "personName")).error}
      onChangeText={(text) => edit(typePickedName, id, text)}
      onBlur={finishTyping}
    />
  );
}
