import { LANGUAGES, t } from "@tripcost/domain";
import { useState } from "react";
import { View } from "react-native";
import { useSelector } from "react-redux";

import { selectLanguageChoice } from "../../store/languageSlice";
import Card from "../ui/Card";
import Disclosure from "../ui/Disclosure";
import OptionRow from "../ui/OptionRow";

export default function LanguageCard({ onChange }) {
  const choice = useSelector(selectLanguageChoice);
  const [isOpen, setIsOpen] = useState(false);
  const nameOf = (language) => LANGUAGES[language] ?? t("Same as the device");
  return (
    <Card title={t("Language")}>
      <Disclosure
        label={nameOf(choice)}
        aria-label={`${t("Language")}: ${nameOf(choice)}`}
        isOpen={isOpen}
        onToggle={() => setIsOpen(!isOpen)}
      />
      {isOpen && (
        <View role="radiogroup" aria-label={t("Language")}>
          {[undefined, ...Object.keys(LANGUAGES)].map((language) => (
            <OptionRow
              key={language ?? "device"}
              lang={language}
              accessibilityLanguage={language}
              title={nameOf(language)}
              checked={language === choice}
              onPress={() => onChange({ language })}
            />
          ))}
        </View>
      )}
    </Card>
  );
}
