import { StyleSheet, View } from "react-native";

import { themedStyles } from "../../theme";
import Pin, { PIN_SIZE } from "./Pin";

const STEM = 18;

/** A pin whose foot stands on the middle of its parent, and lets touches through. */
export default function CentrePin({ label }) {
  const styles = useStyles();
  return (
    <View style={[StyleSheet.absoluteFill, styles.middle]}>
      <Pin label={label} />
      <View style={styles.stem} />
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  middle: { alignItems: "center", justifyContent: "center", pointerEvents: "none" },
  stem: { width: 2, height: STEM, marginBottom: PIN_SIZE + STEM, backgroundColor: colors.text },
}));
