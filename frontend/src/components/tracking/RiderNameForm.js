import { readRiderName, t } from "@tripcost/domain";
import { useState } from "react";

import Button from "../ui/Button";
import ErrorText from "../ui/ErrorText";
import Row from "../ui/Row";
import TextField from "../ui/TextField";

/** Takes a name during a drive: the new name of `person`, or without one of someone new. */
export default function RiderNameForm({ draft, person, submitLabel, onName, onClose }) {
  const [name, setName] = useState(person?.name ?? "");
  const [problem, setProblem] = useState(null);

  function type(text) {
    setName(text);
    setProblem(null);
  }

  function submit() {
    const { value, error } = readRiderName(draft, name, person?.id);
    if (error) return setProblem(error.message);
    onName(value);
    return onClose();
  }

  return (
    <>
      <TextField
        autoFocus
        label={t("Name")}
        autoCapitalize="words"
        enterKeyHint="done"
        value={name}
        onChangeText={type}
        onSubmitEditing={submit}
      />
      <ErrorText message={problem} />
      <Row spread>
        <Button variant="secondary" label={submitLabel} onPress={submit} />
        <Button
          variant="link"
          label={t("Cancel")}
          style={{ alignSelf: "center" }}
          onPress={onClose}
        />
      </Row>
    </>
  );
}
