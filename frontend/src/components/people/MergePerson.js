import { ORGANISER_ID, t } from "@tripcost/domain";
import { useState } from "react";
import { useSelector } from "react-redux";

import { useAction } from "../../hooks/useAction";
import { mergePerson, unmergePerson } from "../../store/peopleActions";
import { selectPeopleById } from "../../store/peopleSlice";
import Button from "../ui/Button";
import ConfirmDialog from "../ui/ConfirmDialog";
import Disclosure from "../ui/Disclosure";
import ErrorText from "../ui/ErrorText";
import LongList from "../ui/LongList";
import Notice from "../ui/Notice";
import OptionRow from "../ui/OptionRow";

/** Makes one of the `others` the same person as this one, and takes that back. */
export default function MergePerson({ person, others }) {
  const [isOpen, setIsOpen] = useState(false);
  const [chosen, setChosen] = useState(null);
  const merged = Object.values(useSelector(selectPeopleById)).filter(
    ({ id, mergedInto }) => mergedInto === person.id && id !== ORGANISER_ID,
  );
  const unmerging = useAction(unmergePerson);
  const merging = useAction(mergePerson, { onSuccess: close });

  function close() {
    setIsOpen(false);
    setChosen(null);
    merging.reset();
  }

  return (
    <>
      {merged.map(({ id, name }) => (
        <Notice
          key={id}
          message={t("Trips with {name} count as trips with {other}.", {
            name,
            other: person.name,
          })}
        >
          <Button
            variant="link"
            label={t("Keep {name} apart again", { name })}
            onPress={() => unmerging.mutate(id)}
          />
        </Notice>
      ))}
      <ErrorText message={unmerging.error?.message} />
      {others.length > 0 && (
        <Disclosure
          label={t("Merge with another name")}
          isOpen={isOpen}
          onToggle={() => setIsOpen(!isOpen)}
        />
      )}
      {isOpen && (
        <LongList items={others}>
          {(other) => (
            <OptionRow key={other.id} title={other.label} onPress={() => setChosen(other)} />
          )}
        </LongList>
      )}
      {chosen && (
        <ConfirmDialog
          title={t("Is {name} the same person as {other}?", {
            name: chosen.label,
            other: person.label,
          })}
          message={t("Their balances are added together under {name}. No trip's amounts change.", {
            name: person.name,
          })}
          variant="primary"
          confirmLabel={t("Merge")}
          busy={merging.isPending}
          error={merging.error}
          onConfirm={() => merging.mutate({ person: chosen, into: person })}
          onCancel={close}
        />
      )}
    </>
  );
}
