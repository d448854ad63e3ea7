import { isNoShow, removeNoShows, t } from "@tripcost/domain";

import Button from "../ui/Button";
import ConfirmDialog from "../ui/ConfirmDialog";

/** Asks at Finish about the `awaited`, who were to join and were never picked up. */
export default function FinishWithoutPickup({ form: { edit }, awaited, onFinish, onCancel }) {
  const keep = { label: t("Finish anyway"), onPress: onFinish };
  const remove = awaited.some(isNoShow) && {
    label: t("Remove and finish"),
    onPress() {
      edit(removeNoShows);
      onFinish();
    },
  };
  const main = remove || keep;
  return (
    <ConfirmDialog
      title={t("Finish without a pickup?")}
      message={t(
        "Never picked up: {names}. Anyone who stays on the list can still owe a share, such as of tolls. A missed pickup can be typed under People.",
        { names: awaited.map(({ name }) => name).join(", ") },
      )}
      variant="primary"
      confirmLabel={main.label}
      onConfirm={main.onPress}
      onCancel={onCancel}
    >
      {remove && <Button variant="link" {...keep} />}
    </ConfirmDialog>
  );
}
