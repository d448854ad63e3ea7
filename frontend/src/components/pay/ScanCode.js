import { drawScanCode } from "@tripcost/domain";
import { useMemo } from "react";
import { View } from "react-native";

import { radius, themedStyles, useColors } from "../../theme";
import { Path, Svg } from "../map/svg";

/** A QR code. It is dark on light in both themes, as scanners expect. */
export default function ScanCode({ text, label }) {
  const styles = useStyles();
  const colors = useColors();
  const { viewBox, path } = useMemo(() => drawScanCode(text), [text]);
  return (
    <View accessible role="img" aria-label={label} style={styles.paper}>
      <Svg viewBox={viewBox} width="100%" height="100%">
        <Path testID="code" d={path} fill={colors.mapInk} />
      </Svg>
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  paper: {
    width: "100%",
    maxWidth: 320,
    aspectRatio: 1,
    alignSelf: "center",
    borderRadius: radius.small,
    backgroundColor: colors.onHeader,
  },
}));
