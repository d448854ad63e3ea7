import { LIMITS, addRider, t } from "@tripcost/domain";
import { useState } from "react";
import { useDispatch } from "react-redux";

import { newRowId } from "../../services/ids";
import { changeRide } from "../../store/driveActions";
import Button from "../ui/Button";
import RiderNameForm from "./RiderNameForm";

/** Someone who was not on the list at the start, and gets in here. */
export default function AddRider({ draft }) {
  const dispatch = useDispatch();
  const [isOpen, setIsOpen] = useState(false);
  if (draft.participants.length >= LIMITS.participants) return null;

  return isOpen ? (
    <RiderNameForm
      draft={draft}
      submitLabel={t("Gets in here")}
      onName={(name) => dispatch(changeRide(draft.id, newRowId(), addRider, name))}
      onClose={() => setIsOpen(false)}
    />
  ) : (
    <Button
      variant="link"
      icon="user-plus"
      label={t("Add someone")}
      onPress={() => setIsOpen(true)}
    />
  );
}
