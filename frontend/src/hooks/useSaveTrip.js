import { useNavigation } from "@react-navigation/native";
import { t } from "@tripcost/domain";
import { useSelector } from "react-redux";

import { discardDraft } from "../store/draftsSlice";
import { saveTripAndOdometer } from "../store/savingTrips";
import { selectTrip } from "../store/tripsSlice";
import { useAction } from "./useAction";

/** Stores the draft as a trip and opens its result. The draft stays until the trip is safe. */
export function useSaveTrip({ draft, reading, check }) {
  const navigation = useNavigation();
  const revision = useSelector((state) => selectTrip(state, draft.editsTripId)?.revision);
  const isOvertaken = revision > draft.baseRevision;
  const saving = useAction(() => async (dispatch) => {
    const tripId = await dispatch(saveTripAndOdometer(draft));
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
    onPress: () => (reading.isComplete ? saving.mutate() : check.reveal()),
  };
}
