import { useNavigation } from "@react-navigation/native";
import { t } from "@tripcost/domain";
import { useSelector } from "react-redux";

import { discardDraft } from "../store/draftsSlice";
import { saveTripAndOdometer } from "../store/savingTrips";
import { selectTrip } from "../store/tripsSlice";
import { useAction } from "./useAction";

/** Stores the draft as a trip and opens its result. The draft stays until the trip is safe. */
export function useSaveTrip({ draft, check, finishTyping }) {
  const navigation = useNavigation();
  const revision = useSelector((state) => selectTrip(state, draft.editsTripId)?.revision);
  const isOvertaken = revision > draft.baseRevision;
  const saving = useAction((finished) => async (dispatch) => {
    const tripId = await dispatch(saveTripAndOdometer(finished));
    const result = { name: "TripResult", params: { tripId } };
    // The same Tabs, so that History keeps its search and its place.
    navigation.reset({ index: 1, routes: [navigation.getState().routes[0], result] });
    await dispatch(discardDraft(draft.id));
  });
  return {
    label: isOvertaken && saving.isIdle ? t("Replace trip") : t("Save trip"),
    warning:
      isOvertaken &&
      saving.isIdle &&
      t("This trip was changed elsewhere after this edit began. Saving replaces those changes."),
    busy: saving.isPending,
    error: saving.error,
    onPress() {
      const finished = finishTyping();
      if (finished.reading.isComplete) saving.mutate(finished.draft);
      else check.reveal();
    },
  };
}
