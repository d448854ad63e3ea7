import { planRestore, t } from "@tripcost/domain";
import { useMemo, useState } from "react";

import { useAction } from "../../hooks/useAction";
import { showNumber } from "../../services/display";
import { chooseBackup, restoreBackup } from "../../store/backup";
import AppText from "../ui/AppText";
import Button from "../ui/Button";
import Card from "../ui/Card";
import ConfirmDialog from "../ui/ConfirmDialog";
import Notice from "../ui/Notice";
import RestoreQuestions from "./RestoreQuestions";

const counted = () => [
  { label: t("New trips"), kind: "trip", isNew: true },
  { label: t("Trips with later edits"), kind: "trip", isNew: false },
  { label: t("New payments and debts"), kind: "entry", isNew: true },
  { label: t("Payments taken back, restored or told apart"), kind: "entry", isNew: false },
  { label: t("Statements and other links"), kind: "outbox" },
  { label: t("Records of deletions"), kind: "deleted" },
  { label: t("Unsaved trips"), kind: "draft" },
  { label: t("Drives in progress"), kind: "drive" },
  { label: t("Vehicles"), kind: "vehicle" },
  { label: t("People and merges"), kind: "person" },
  { label: t("Settings"), kind: "settings" },
];

function summaryOf(changes) {
  const countOf = ({ kind, isNew }) =>
    changes.filter((change) => change.kind === kind && (isNew ?? change.isNew) === change.isNew)
      .length;
  return counted()
    .filter(countOf)
    .map((row) =>
      row.kind === "settings" ? row.label : `${row.label}: ${showNumber(countOf(row))}`,
    );
}

/** Shows what a backup would add before it adds it. */
export default function RestoreCard() {
  const [answers, setAnswers] = useState({});
  const choosing = useAction(chooseBackup, {
    onMutate() {
      restoring.reset();
      setAnswers({});
    },
  });
  const restoring = useAction(restoreBackup, { onSuccess: () => choosing.reset() });
  const chosen = choosing.data;
  const plan = useMemo(
    () => chosen && planRestore(chosen.own, chosen.records, answers),
    [chosen, answers],
  );
  const hasNews = Boolean(plan) && [plan.changes, plan.questions, plan.leftOut].flat().length > 0;
  return (
    <Card title={t("Restore")}>
      <AppText variant="small" tone="secondary">
        {t("A backup is added to what is here. It asks before it replaces or removes anything.")}
      </AppText>
      {/* Not busy while the picker is open: some browsers never say that it was closed. */}
      <Button variant="secondary" label={t("Choose a backup")} onPress={choosing.mutate} />
      <Notice tone="danger" title={t("Nothing was restored")} message={choosing.error?.message} />
      <Notice
        message={
          chosen && !hasNews && t("Everything in {name} is already here.", { name: chosen.name })
        }
      />
      <Notice tone="success" message={restoring.isSuccess && t("The backup is restored.")} />
      {hasNews && (
        <ConfirmDialog
          title={t("Restore this backup?")}
          message={t("This is what {name} will add.", { name: chosen.name })}
          variant="primary"
          confirmLabel={t("Restore")}
          busy={restoring.isPending}
          error={
            restoring.error && {
              message: t("Only part of it was restored. {reason}", {
                reason: restoring.error.message,
              }),
            }
          }
          onConfirm={() => restoring.mutate({ records: chosen.records, answers })}
          onCancel={choosing.reset}
        >
          {summaryOf(plan.changes).map((line) => (
            <AppText key={line} variant="smallStrong">
              {line}
            </AppText>
          ))}
          <RestoreQuestions
            questions={plan.questions}
            onAnswer={(id, answer) => setAnswers({ ...answers, [id]: answer })}
          />
          <Notice
            tone="warning"
            message={
              plan.leftOut.includes("drive") &&
              t(
                "The backup's drive in progress is left out. Finish the one here, then restore again.",
              )
            }
          />
        </ConfirmDialog>
      )}
    </Card>
  );
}
