import { useNavigation } from "@react-navigation/native";
import { addExtra, t } from "@tripcost/domain";
import { useState } from "react";
import { useStore } from "react-redux";

import { newRowId } from "../services/ids";
import { discardDraft, editDraft, openEdit, selectEditsOf } from "../store/draftsSlice";
import { holdsDraft } from "../store/savingTrips";
import { useAction } from "./useAction";

/**
 * `open(type)` goes to the screen that adds an extra to a saved trip. An edit that was left would be
 * saved there unseen, so then there is first a `question` for a ConfirmDialog.
 */
export function useAddExtra(trip) {
  const navigation = useNavigation();
  const { dispatch, getState } = useStore();
  const [waiting, setWaiting] = useState(null);
  const leftEdits = () => selectEditsOf(getState(), trip.id);

  const opening = useAction((type) => async () => {
    for (const { id } of leftEdits()) await dispatch(discardDraft(id));
    const [draftId, extraId] = [dispatch(openEdit(trip)), type && newRowId()];
    if (type) dispatch(editDraft(draftId, addExtra, extraId, type));
    setWaiting(null);
    navigation.navigate("AddExtra", { draftId, extraId });
  });

  return {
    open(type) {
      if (leftEdits().some((draft) => !holdsDraft(trip, draft))) setWaiting({ type });
      else opening.mutate(type);
    },
    question: waiting && {
      title: t("Discard the changes that are not saved?"),
      message: t("To keep them, continue that edit and add the extra there."),
      confirmLabel: t("Discard"),
      error: opening.error,
      onConfirm: () => opening.mutate(waiting.type),
      onCancel: () => setWaiting(null),
    },
  };
}
