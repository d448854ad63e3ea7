import { attempt, readText, t } from "@tripcost/domain";
import { useState } from "react";

import { useAction } from "../../hooks/useAction";
import { FormCheckContext, useFormCheck } from "../../hooks/useFormCheck";
import { showDay } from "../../services/display";
import { splitPerson } from "../../store/peopleActions";
import AppText from "../ui/AppText";
import Button from "../ui/Button";
import Disclosure from "../ui/Disclosure";
import ErrorText from "../ui/ErrorText";
import LongList from "../ui/LongList";
import Notice from "../ui/Notice";
import TextField from "../ui/TextField";
import Toggle from "../ui/Toggle";

function SplitForm({ person, splitting }) {
  const check = useFormCheck();
  const [text, setText] = useState("");
  const [tripIds, setTripIds] = useState([]);
  const { value: name, error } = attempt(() => readText(text, "personName"));
  const isSome = tripIds.length > 0 && tripIds.length < person.trips.length;
  const toggle = (id) =>
    setTripIds(tripIds.includes(id) ? tripIds.filter((one) => one !== id) : [...tripIds, id]);
  return (
    <FormCheckContext value={check}>
      <TextField
        label={t("The other person's name")}
        autoCapitalize="words"
        value={text}
        error={error}
        onChangeText={setText}
      />
      <AppText variant="small" tone="secondary">
        {t("Tick the trips that the other person was on. No trip's amounts change.")}
      </AppText>
      <LongList items={person.trips}>
        {({ id, input, result }) => (
          <Toggle
            key={id}
            label={`${showDay(input.date)} · ${result.title}`}
            checked={tripIds.includes(id)}
            onPress={() => toggle(id)}
          />
        )}
      </LongList>
      <ErrorText
        message={
          splitting.error?.message ??
          (check.isRevealed && !isSome && t("Tick some of the trips, but not all."))
        }
      />
      <Button
        variant="secondary"
        label={t("Split off")}
        busy={splitting.isPending}
        onPress={() =>
          name && isSome ? splitting.mutate({ person, name, tripIds }) : check.reveal()
        }
      />
    </FormCheckContext>
  );
}

/** For two people who have gone by one name. */
export default function SplitPerson({ person }) {
  const [isOpen, setIsOpen] = useState(false);
  const splitting = useAction(splitPerson, { onSuccess: () => setIsOpen(false) });
  return (
    <>
      <Notice
        tone="success"
        message={
          splitting.isSuccess &&
          t("{name} is now a person of their own.", { name: splitting.variables.name })
        }
      />
      {person.trips.length > 1 && (
        <Disclosure
          label={t("Split off a namesake")}
          isOpen={isOpen}
          onToggle={() => setIsOpen(!isOpen)}
        />
      )}
      {isOpen && <SplitForm {...{ person, splitting }} />}
    </>
  );
}
