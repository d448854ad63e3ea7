import { removePerson, renamePerson, t } from "@tripcost/domain";
import { useState } from "react";

import Button from "../ui/Button";
import ConfirmDialog from "../ui/ConfirmDialog";
import RiderNameForm from "./RiderNameForm";

/** Puts right someone who was added by mistake. The driver stays, since the costs are theirs. */
export default function ChangeRider({ form: { draft, edit }, person, onClose }) {
  const { id, name, isDriver } = person;
  const [isAsking, setIsAsking] = useState(false);
  return (
    <>
      <RiderNameForm
        {...{ draft, person, onClose }}
        submitLabel={t("Rename")}
        onName={(next) => next === name || edit(renamePerson, id, next)}
      />
      {!isDriver && (
        <Button
          variant="link"
          icon="xmark"
          label={t("Remove {who}", { who: name })}
          onPress={() => setIsAsking(true)}
        />
      )}
      {isAsking && (
        <ConfirmDialog
          title={t("Remove {name} from this drive?", { name })}
          message={t("They then pay nothing, and their pickups and drop-offs are erased.")}
          confirmLabel={t("Remove")}
          onConfirm={() => edit(removePerson, id)}
          onCancel={() => setIsAsking(false)}
        />
      )}
    </>
  );
}
