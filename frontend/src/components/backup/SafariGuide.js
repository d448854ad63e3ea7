import { t } from "@tripcost/domain";
import { StyleSheet, View } from "react-native";

import { safariPlace } from "../../services/platform";
import { space } from "../../theme";
import AppText from "../ui/AppText";
import Card from "../ui/Card";

const steps = () => [
  t("In the browser, save a backup on this screen."),
  t("Install the app: in the Share menu, choose Add to Home Screen, or Add to Dock on a Mac."),
  t("Open the installed app, which starts empty, and restore the backup there."),
];

/** How to move from a Safari tab, whose storage does not last, to the installed app. */
export default function SafariGuide() {
  if (!safariPlace()) return null;
  return (
    <Card title={t("Keep your trips")}>
      <AppText variant="small" tone="secondary">
        {t(
          "Safari, like every browser on an iPhone, erases a site's data after seven days without a visit. The installed app keeps it.",
        )}
      </AppText>
      {steps().map((step, index) => (
        <View key={step} style={styles.step}>
          <AppText variant="smallStrong" style={styles.number}>
            {index + 1}
          </AppText>
          <AppText variant="small" style={styles.words}>
            {step}
          </AppText>
        </View>
      ))}
    </Card>
  );
}

const styles = StyleSheet.create({
  step: { flexDirection: "row", gap: space.xs },
  number: { minWidth: space.sm },
  words: { flex: 1 },
});
