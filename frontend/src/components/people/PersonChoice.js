import { t } from "@tripcost/domain";
import { useState } from "react";

import Button from "../ui/Button";
import ChoiceGroup from "../ui/ChoiceGroup";
import ErrorText from "../ui/ErrorText";
import TextField from "../ui/TextField";
import Toggle from "../ui/Toggle";

const FIRST_OFFERED = 8;

/** One of the `people`, as `{ id }`, or someone new, as `{ text }`. */
export default function PersonChoice({ label, people, value, error, isRevealed, onChange }) {
  const [areAllShown, setAreAllShown] = useState(false);
  const isNew = value.text !== undefined;
  const shown = people.filter(
    ({ id }, index) => areAllShown || index < FIRST_OFFERED || id === value.id,
  );
  return (
    <>
      {people.length > 0 && (
        <ChoiceGroup label={label}>
          {shown.map(({ id, label: name }) => (
            <Toggle
              key={id}
              role="radio"
              label={name}
              checked={id === value.id}
              onPress={() => onChange({ id })}
            />
          ))}
          <Toggle
            role="radio"
            label={t("Someone else")}
            checked={isNew}
            onPress={() => isNew || onChange({ text: "" })}
          />
        </ChoiceGroup>
      )}
      {shown.length < people.length && (
        <Button variant="link" label={t("Show everyone")} onPress={() => setAreAllShown(true)} />
      )}
      {isNew ? (
        <TextField
          bare={people.length > 0}
          label={label}
          placeholder={t("Name")}
          autoCapitalize="words"
          value={value.text}
          error={error}
          onChangeText={(text) => onChange({ text })}
        />
      ) : (
        <ErrorText message={isRevealed && error?.message} />
      )}
    </>
  );
}
