import { t } from "@tripcost/domain";

import { useAction } from "../../hooks/useAction";
import { giveUpDraft } from "../../store/draftsSlice";
import ConfirmButton from "../ui/ConfirmButton";

const newTrip = () => ({
  label: t("Discard this trip"),
  title: t("Discard this trip?"),
  message: t("What you entered will be lost."),
});
const changes = () => ({
  label: t("Discard changes"),
  title: t("Discard changes?"),
  message: t("The trip stays as it was saved."),
});

export default function DiscardDraft({ draft, style }) {
  const { label, ...question } = draft.editsTripId ? changes() : newTrip();
  return (
    <ConfirmButton
      label={label}
      question={{ ...question, confirmLabel: t("Discard") }}
      action={useAction(() => giveUpDraft(draft.id))}
      style={style}
    />
  );
}
