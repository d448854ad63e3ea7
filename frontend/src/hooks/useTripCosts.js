import { useNavigation } from "@react-navigation/native";
import { addCost, readDraft, t } from "@tripcost/domain";
import { useState } from "react";
import { useStore } from "react-redux";

import { toDay } from "../services/calendarDay";
import { newRowId } from "../services/ids";
import {
  discardDraft,
  editDraft,
  openEdit,
  selectDraft,
  selectEditsOf,
} from "../store/draftsSlice";
import { isDraftSavedIn, saveTrip } from "../store/savingTrips";
import { useAction } from "./useAction";

/**
 * Changes a saved trip's costs from its result. `edit` saves at once, unless the edit leaves something
 * to type. An edit that was left would be saved unseen, so then there is first a `question`.
 */
export function useTripCosts(trip) {
  const navigation = useNavigation();
  const { dispatch, getState } = useStore();
  const [waiting, setWaiting] = useState(null);
  const leftEdits = () => selectEditsOf(getState(), trip.id);

  const changing = useAction(({ edit, costId, maySave }) => async () => {
    for (const { id } of leftEdits()) await dispatch(discardDraft(id));
    setWaiting(null);
    const draftId = dispatch(openEdit(trip));
    if (edit) await dispatch(editDraft(draftId, ...edit));
    const draft = selectDraft(getState(), draftId);
    if (!maySave || !readDraft(draft).isComplete) {
      navigation.navigate("TripCosts", { draftId, costId });
      return;
    }
    await dispatch(saveTrip(draft));
    await dispatch(discardDraft(draftId));
  });

  function ask(change) {
    if (leftEdits().some((draft) => !isDraftSavedIn(trip, draft))) setWaiting(change);
    else if (!changing.isPending) changing.mutate(change);
  }

  return {
    open: (costId) => ask({ costId }),
    add: (kind) => ask({ edit: [addCost, newRowId(), kind, toDay(new Date())] }),
    edit: (...edit) => ask({ edit, maySave: true }),
    isSaving: changing.isPending,
    error: changing.error,
    question: waiting && {
      title: t("Discard the changes that are not saved?"),
      message: t("To keep them, continue that edit and change the costs there."),
      confirmLabel: t("Discard"),
      error: changing.error,
      onConfirm: () => changing.mutate(waiting),
      onCancel: () => setWaiting(null),
    },
  };
}
