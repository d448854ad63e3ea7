import { useNavigation } from "@react-navigation/native";
import { readDraft, t } from "@tripcost/domain";
import { useSelector } from "react-redux";

import { fromDay } from "../../services/calendarDay";
import { showDate, showMoney } from "../../services/display";
import { deviceNotation } from "../../services/locale";
import { isDraftSavedIn } from "../../store/savingTrips";
import { selectTrip } from "../../store/tripsSlice";
import Button from "../ui/Button";
import Notice from "../ui/Notice";
import DiscardDraft from "./DiscardDraft";
import { soleScreenOf, stepsOf } from "./steps";

function screenToContinue(draft, { problems }) {
  const steps = stepsOf(draft);
  return (
    soleScreenOf(draft) ?? (steps.find(({ problem }) => problems[problem]) ?? steps.at(-1)).screen
  );
}

function describe({ editsTripId, isCopy }) {
  if (editsTripId) return t("Has changes that are not saved yet.");
  return isCopy ? t("A copy that is not saved yet.") : t("Not saved yet.");
}

/** The notice of a half-entered trip, with the ways to finish or drop it. */
export default function UnfinishedTrip({ draft }) {
  const navigation = useNavigation();
  const trip = useSelector((state) => selectTrip(state, draft.editsTripId));
  if (isDraftSavedIn(trip, draft)) return null;
  const reading = readDraft(draft, deviceNotation());
  const facts = [
    reading.title.value || reading.defaultTitle,
    showDate(fromDay(draft.date)),
    reading.cost && showMoney(reading.cost.total, draft.currency),
  ];
  return (
    <Notice title={facts.filter(Boolean).join(" · ")} message={describe(draft)}>
      <Button
        variant="link"
        label={t("Continue")}
        onPress={() => navigation.navigate(screenToContinue(draft, reading), { draftId: draft.id })}
      />
      <DiscardDraft draft={draft} />
    </Notice>
  );
}
