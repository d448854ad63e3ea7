import { t } from "@tripcost/domain";
import { useSelector } from "react-redux";

import RestoreCard from "../components/backup/RestoreCard";
import SafariGuide from "../components/backup/SafariGuide";
import Header from "../components/layout/Header";
import Screen from "../components/layout/Screen";
import AppText from "../components/ui/AppText";
import Button from "../components/ui/Button";
import Card from "../components/ui/Card";
import Notice from "../components/ui/Notice";
import { useAction } from "../hooks/useAction";
import { saveBackup, saveCsv } from "../store/backup";
import { selectAreTripsLoaded } from "../store/tripsSlice";

export default function BackupScreen({ navigation }) {
  const backingUp = useAction(saveBackup);
  const exporting = useAction(saveCsv);
  const areTripsLoaded = useSelector(selectAreTripsLoaded);
  return (
    <Screen header={<Header title={t("Backup and export")} onBack={navigation.goBack} />}>
      <SafariGuide />
      <Card title={t("Backup")}>
        <AppText variant="small" tone="secondary">
          {t(
            "One file holds everything but Pro, and opens on any phone or browser. Keep it private: it has your trips' names and places, and the keys to their links.",
          )}
        </AppText>
        <Button label={t("Save a backup")} busy={backingUp.isPending} onPress={backingUp.mutate} />
        <Notice tone="success" message={backingUp.data && t("The backup is made.")} />
        <Notice
          tone="danger"
          title={t("The backup was not made")}
          message={backingUp.error?.message}
        />
      </Card>
      <RestoreCard />
      <Card title={t("Spreadsheet")}>
        <AppText variant="small" tone="secondary">
          {t("A row for each trip and payment, and a column for what each person is owed.")}
        </AppText>
        <Button
          variant="secondary"
          label={t("Export as CSV")}
          busy={exporting.isPending || !areTripsLoaded}
          onPress={exporting.mutate}
        />
        <Notice
          tone="danger"
          title={t("The file was not made")}
          message={exporting.error?.message}
        />
      </Card>
    </Screen>
  );
}
