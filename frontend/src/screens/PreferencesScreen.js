import { t } from "@tripcost/domain";
import { useSelector } from "react-redux";

import DataCard from "../components/backup/DataCard";
import ProStatus from "../components/billing/ProStatus";
import Header from "../components/layout/Header";
import Screen from "../components/layout/Screen";
import LocationStatus from "../components/location/LocationStatus";
import AboutCard from "../components/settings/AboutCard";
import LanguageCard from "../components/settings/LanguageCard";
import MoneyCard from "../components/settings/MoneyCard";
import SettingProblem from "../components/settings/SettingProblem";
import UnitsCard from "../components/settings/UnitsCard";
import Card from "../components/ui/Card";
import Segmented from "../components/ui/Segmented";
import { useAction } from "../hooks/useAction";
import { chooseLanguage } from "../store/languageSlice";
import { changeSettings, selectSettings } from "../store/settingsSlice";

const themes = () => ({ system: t("System"), light: t("Light"), dark: t("Dark") });

const saveSetting = (changes) =>
  "language" in changes ? chooseLanguage(changes.language) : changeSettings(changes);

export default function PreferencesScreen() {
  const settings = useSelector(selectSettings);
  const saving = useAction(saveSetting);
  const change = saving.mutate;
  return (
    <Screen
      header={<Header eyebrow={t("For your next trips")} title={t("Settings")} />}
      footer={saving.error && <SettingProblem saving={saving} />}
    >
      <MoneyCard settings={settings} onChange={change} />
      <UnitsCard settings={settings} onChange={change} />
      <LanguageCard onChange={change} />
      <Card title={t("Theme")}>
        <Segmented
          bare
          label={t("Theme")}
          options={themes()}
          value={settings.theme}
          onChange={(theme) => change({ theme })}
        />
      </Card>
      <DataCard />
      <ProStatus />
      <LocationStatus />
      <AboutCard />
    </Screen>
  );
}
