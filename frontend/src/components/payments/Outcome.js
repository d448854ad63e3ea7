import { t } from "@tripcost/domain";

import Button from "../ui/Button";
import Notice from "../ui/Notice";

/** What became of the last change of a `useRecording`. `describe(entry)` words a new entry, if wanted. */
export default function Outcome({ recording: { last, error, save }, describe }) {
  const message = last?.isTakeBack
    ? t("It was taken back.")
    : last?.undo && describe?.(last.entries[0]);
  return (
    <>
      <Notice
        tone="danger"
        message={error && t("The payment was not saved. {reason}", { reason: error.message })}
      />
      <Notice tone={last?.isTakeBack ? "info" : "success"} message={message}>
        <Button variant="link" label={t("Undo")} onPress={() => save(last.undo)} />
      </Notice>
    </>
  );
}
