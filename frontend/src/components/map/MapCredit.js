import { t } from "@tripcost/domain";
import { StyleSheet } from "react-native";

import AppText from "../ui/AppText";

export default function MapCredit() {
  return (
    <AppText variant="note" tone="muted" style={styles.credit}>
      {t(
        "Roads © OpenStreetMap contributors (ODbL). Towns from GeoNames (CC BY 4.0). World map from Natural Earth.",
      )}
    </AppText>
  );
}

const styles = StyleSheet.create({
  credit: { textAlign: "center" },
});
